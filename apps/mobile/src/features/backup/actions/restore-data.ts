import { yieldToEventLoop } from '@uptime/core/event-loop';
import type { ExportContent } from '@uptime/core/export/export-format';
import { collectIds } from '@uptime/core/export/export-references';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';

import { fetchConfiguration } from '../../../database/queries/export-rows';
import { buildTableDeletion, buildTableReplacement } from '../../../database/queries/replace-rows';
import { contactsTable } from '../../../database/tables/contacts';
import { groupsTable } from '../../../database/tables/groups';
import {
  incidentsTable,
  queryIncidentsById,
  queryUnresolvedIncidents,
} from '../../../database/tables/incidents';
import { integrationsTable } from '../../../database/tables/integrations';
import { maintenanceWindowsTable } from '../../../database/tables/maintenance-windows';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { nfcTagsTable } from '../../../database/tables/nfc-tags';
import { profilesTable } from '../../../database/tables/profiles';
import { savedCommandsTable } from '../../../database/tables/saved-commands';
import { secretReferencesTable } from '../../../database/tables/secrets';
import { serversTable } from '../../../database/tables/servers';
import { putSetting } from '../../../database/tables/settings';
import { type Change, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { RELAY_SYNCED_AT_SETTING } from '../../../engine/context/status-context';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { syncGeofences } from '../../../engine/geofences/sync-geofences';
import { CALENDAR_SETTING } from '../../../engine/history/calendar';
import { getSyncStateSetting, INITIAL_SYNC_STATE } from '../../../engine/integrations/sync-state';
import { LAPSE_NOTICE_SETTING } from '../../../engine/plan/item-locks';
import {
  buildPendingTransferEntry,
  sendPendingTransfer,
  type TransferOutcome,
} from '../../../engine/relay/device-transfer';
import { runWithRelayLock } from '../../../engine/relay/relay-session';
import { runExclusive } from '../../../engine/runtime/concurrency';
import { ignoreProgress, type ReportProgress } from '../../../engine/runtime/progress';
import { buildRestoredStateChanges } from '../../../engine/servers/server-states';
import type { Services } from '../../../services/services';
import { IS_ONBOARDED_SETTING } from '../../onboarding/actions/complete-onboarding';
import { DASHBOARD_LAYOUT_SETTING } from '../../settings/actions/dashboard-layout';
import { mergeStoredMonitoring, prepareRestore } from './prepare-restore';
import type { RestoreSource } from './read-restore-file';
import { buildCleanupRequest, cleanUpHistory, copyHistory } from './restore-history';

const LOCK_KEY = 'restoreData';

/** Daily totals keep the zones in which they were summed: this phone's, if it continues any of its own monitors. */
function buildCalendarChanges(
  { calendar, monitors }: ExportContent,
  storedMonitors: readonly Monitor[],
): Change[] {
  const storedIds = collectIds(storedMonitors);
  const hasStoredTotals = monitors.some(({ id }) => storedIds.has(id));
  return hasStoredTotals || calendar.length === 0 ? [] : [putSetting(CALENDAR_SETTING, calendar)];
}

async function buildRowChanges(services: Services, content: ExportContent): Promise<Change[]> {
  const { database, clock } = services;
  const stored = {
    monitors: await queryMonitors(database).fetch(),
    incidents: [
      ...(await queryUnresolvedIncidents(database).fetch()),
      ...(await queryIncidentsById(database, [...collectIds(content.unresolvedIncidents)]).fetch()),
    ],
  };
  const { monitors, incidents } = mergeStoredMonitoring(content, stored, clock.now());
  return [
    ...(await buildTableReplacement(database, groupsTable, content.groups)),
    ...(await buildTableReplacement(database, monitorsTable, monitors)),
    ...(await buildTableReplacement(database, integrationsTable, content.integrations)),
    ...(await buildTableReplacement(database, serversTable, content.servers)),
    ...(await buildRestoredStateChanges(database, content.servers)),
    ...(await buildTableReplacement(database, profilesTable, content.profiles)),
    ...(await buildTableReplacement(database, nfcTagsTable, content.nfcTags)),
    ...(await buildTableReplacement(database, maintenanceWindowsTable, content.maintenanceWindows)),
    ...(await buildTableReplacement(database, contactsTable, content.contacts)),
    ...(await buildTableReplacement(database, savedCommandsTable, content.savedCommands)),
    // No stored secret survives, so none can be sent to a host from the file.
    ...(await buildTableDeletion(database, secretReferencesTable)),
    ...incidents.map((incident) => putRow(incidentsTable, incident)),
    await buildCleanupRequest(services, collectIds(stored.monitors)),
    ...buildCalendarChanges(content, stored.monitors),
    ...(content.dashboardLayout ? [putSetting(DASHBOARD_LAYOUT_SETTING, content.dashboardLayout)] : []),
    // The time of this phone's last listing must not be attributed to the file's older statuses.
    ...content.integrations.map(({ id }) => putSetting(getSyncStateSetting(id), INITIAL_SYNC_STATE)),
    putSetting(RELAY_SYNCED_AT_SETTING, null),
    // An earlier choice of active items does not cover the file's.
    putSetting(LAPSE_NOTICE_SETTING, 'sent'),
    putSetting(IS_ONBOARDED_SETTING, true),
  ];
}

/** Replaces the configuration, its secrets and the pending transfer in one transaction. */
async function commitConfiguration(services: Services, source: RestoreSource): Promise<TransferOutcome> {
  const { database } = services;
  await yieldToEventLoop();
  const content = prepareRestore(source, await fetchConfiguration(database), await getPlan(services));
  await yieldToEventLoop();
  const entries = [
    ...source.secretEntries,
    buildPendingTransferEntry(source.backupSecrets?.deviceUuid ?? null),
  ];
  // Without the lock, an exchange could upload the file's ping tokens before the transfer.
  return runWithRelayLock(services, async () => {
    await commitChanges(services, () => buildRowChanges(services, content), entries);
    return sendPendingTransfer(services);
  });
}

/**
 * The history of new monitors is written before the commit, and is deleted again if none follows. That of monitors
 * which the phone already has could not be told from their own, so it is written after the commit.
 */
async function writeSource(
  services: Services,
  source: RestoreSource,
  reportProgress: ReportProgress,
): Promise<TransferOutcome> {
  const { database, crashReporter } = services;
  const storedIds = collectIds(await queryMonitors(database).fetch());
  const newIds = collectIds(source.content.monitors.filter(({ id }) => !storedIds.has(id)));
  const existingIds = collectIds(source.content.monitors.filter(({ id }) => storedIds.has(id)));

  await commitChanges(services, async () => [await buildCleanupRequest(services, newIds)]);
  await copyHistory(services, source, newIds, (fraction) => reportProgress('restore_history', fraction));
  // The last point at which the restore can be cancelled.
  reportProgress('restore_history', 1);
  reportProgress('save_setup', 0);
  const outcome = await commitConfiguration(services, source);
  await awaitAndReportErrors(services, [syncGeofences(services)]);
  try {
    await copyHistory(services, source, existingIds, (fraction) => reportProgress('merge_history', fraction));
  } catch (error) {
    if (!(error instanceof UserFacingError)) crashReporter.reportError(error);
    const causeText = error instanceof UserFacingError ? ` ${error.message}` : '';
    throw new UserFacingError(
      `Your setup is restored, but not all of its history.${causeText} Restore the file again.`,
    );
  }
  return outcome;
}

/** Replaces the phone's configuration with that of `source`, and adds the history that the phone lacks. */
export function restoreData(
  services: Services,
  source: RestoreSource,
  reportProgress = ignoreProgress,
): Promise<TransferOutcome> {
  return runExclusive(services, LOCK_KEY, async () => {
    try {
      return await writeSource(services, source, reportProgress);
    } finally {
      await awaitAndReportErrors(services, [cleanUpHistory(services, reportProgress)]);
    }
  });
}

/** Does nothing unless the process ended during a restore. */
export function cleanUpInterruptedRestore(services: Services): Promise<void> {
  return runExclusive(services, LOCK_KEY, () => cleanUpHistory(services, ignoreProgress));
}
