import { yieldToEventLoop } from '@uptime/core/event-loop';
import { z } from 'zod';

import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { checkIntegrationAncestors, runAllChecks, runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import {
  awaitAndReportErrors,
  clearRecoveredFailures,
  getAppFailure,
  isStorageWritable,
  probeAppFailures,
} from '../delivery/app-failures';
import { dismissOutdatedProfileWarning, retryProfileWarning } from '../geofences/geofence-events';
import { activateUnmonitoredProfiles } from '../geofences/sync-geofences';
import { continueHistoryRebuild } from '../history/rebuild-history';
import { pruneHistory } from '../history/retention';
import { activateCompletedPurchase } from '../plan/verify-plan';
import { syncIntegrations } from '../polling/sync-integrations';
import { retryRelayDeletion } from '../relay/device-deletion';
import { downloadCheckHistory } from '../relay/download-check-history';
import { syncWithRelay, uploadPendingChanges } from '../relay/relay-sync';
import { deleteUnreferencedSecrets } from '../secrets/secrets';
import { migrateMonitorUrls, migrateUrlSecrets } from '../secrets/url-migration';
import { updateWidgets } from '../widgets/update-widgets';
import { reconcileClock } from './reconcile-clock';

// One day at the OS's minimum interval of 15 minutes.
const MAX_RECORDED_RUN_COUNT = 96;

/** The foreground scheduler, pull to refresh and the OS background task all run this. It never rejects. */
export async function runMonitoringCycle(services: Services, signal?: AbortSignal): Promise<void> {
  await awaitAndReportErrors(services, [
    probeAppFailures(services),
    reconcileClock(services),
    migrateMonitorUrls(services),
    activateUnmonitoredProfiles(services),
  ]);
  // An alert that cannot be recorded as sent would be sent again by every cycle. Pruning frees database pages.
  if (!isStorageWritable(services))
    return awaitAndReportErrors(services, [updateWidgets(services), pruneHistory(services)]);

  const mayHaveLostResults = getAppFailure(services) === 'storage';
  // These steps run concurrently, because a background window is too short for their sum.
  await awaitAndReportErrors(services, [
    mayHaveLostResults ? runAllChecks(services, signal) : runDueChecks(services, signal),
    checkIntegrationAncestors(services, signal),
    syncIntegrations(services, signal),
    uploadPendingChanges(services).then(() => syncWithRelay(services)),
    retryRelayDeletion(services),
    retryProfileWarning(services),
    dismissOutdatedProfileWarning(services),
  ]);
  if (!signal?.aborted) await awaitAndReportErrors(services, [clearRecoveredFailures(services)]);
  await awaitAndReportErrors(services, [publishChanges(services), uploadPendingChanges(services)]);
  if (signal?.aborted) return;
  // After the statuses are published, because weeks of history take a while.
  await awaitAndReportErrors(services, [downloadCheckHistory(services, signal)]);
  await yieldToEventLoop();
  await awaitAndReportErrors(services, [
    continueHistoryRebuild(services),
    pruneHistory(services),
    migrateUrlSecrets(services),
    deleteUnreferencedSecrets(services),
  ]);
}

/** The start times of the latest background runs, oldest first. */
export const BACKGROUND_RUN_TIMES_SETTING = defineSetting('backgroundRunTimes', z.array(z.number()), []);

function recordBackgroundRun({ database, clock }: Services): Promise<void> {
  return runTransaction(database, async () => {
    const runTimes = await querySetting(database, BACKGROUND_RUN_TIMES_SETTING).fetch();
    return [
      putSetting(BACKGROUND_RUN_TIMES_SETTING, [...runTimes, clock.now()].slice(-MAX_RECORDED_RUN_COUNT)),
    ];
  });
}

export function runBackgroundCycle(services: Services, signal: AbortSignal): Promise<void> {
  return awaitAndReportErrors(services, [
    recordBackgroundRun(services),
    runMonitoringCycle(services, signal),
    activateCompletedPurchase(services),
  ]);
}
