import type { Services } from '../../services/services';
import { clearRecoveredFailures, getAppFailure, isStorageWritable, probeAppFailures } from '../app-failures';
import { runAllChecks, runDueChecks } from '../checks/run-due-checks';
import { awaitIndependently } from '../concurrency';
import { pruneHistory } from '../history/prune-history';
import { syncIntegrations } from '../integrations/sync-integrations';
import { retryRelayDeletion } from '../privacy/retry-relay-deletion';
import { syncAlerts } from '../relay/sync-alerts';
import { uploadPendingChanges } from '../relay/upload-pending-changes';
import { deleteUnreferencedSecrets } from '../secrets/secrets';
import { migrateMonitorUrls, migrateUrlSecrets } from '../secrets/url-migration';
import { updateWidgets } from '../widgets/update-widgets';
import { publishChanges } from './publish-changes';
import { reconcileClock } from './reconcile-clock';

async function syncWithRelay(services: Services): Promise<void> {
  await uploadPendingChanges(services);
  await syncAlerts(services);
}

/** The foreground scheduler, pull to refresh and the OS background task all run this. It never rejects. */
export async function runMonitoringCycle(services: Services, signal?: AbortSignal): Promise<void> {
  await awaitIndependently(services, [
    probeAppFailures(services),
    reconcileClock(services),
    migrateMonitorUrls(services),
  ]);
  // An alert that cannot be recorded as sent would be sent again by every cycle. Pruning frees database pages.
  if (!isStorageWritable(services))
    return awaitIndependently(services, [updateWidgets(services), pruneHistory(services)]);

  const mayHaveLostResults = getAppFailure(services) === 'storage';
  // These steps run concurrently, because a background window is too short for their sum.
  await awaitIndependently(services, [
    mayHaveLostResults ? runAllChecks(services, signal) : runDueChecks(services, signal),
    syncIntegrations(services, signal),
    syncWithRelay(services),
    retryRelayDeletion(services),
  ]);
  if (!signal?.aborted) await awaitIndependently(services, [clearRecoveredFailures(services)]);
  await awaitIndependently(services, [publishChanges(services), uploadPendingChanges(services)]);
  if (signal?.aborted) return;
  await awaitIndependently(services, [
    pruneHistory(services),
    migrateUrlSecrets(services),
    deleteUnreferencedSecrets(services),
  ]);
}
