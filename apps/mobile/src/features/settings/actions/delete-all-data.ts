import {
  buildTableDeletion,
  deleteOrphanedHistory,
  HISTORY_TABLES,
} from '../../../database/queries/replace-rows';
import { TABLES } from '../../../database/setup/schema';
import { keychainKeysTable } from '../../../database/tables/secrets';
import { settingsTable } from '../../../database/tables/settings';
import { deleteRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { syncGeofences } from '../../../engine/geofences/sync-geofences';
import {
  isRelayDeletionPending,
  queueRelayDeletion,
  retryRelayDeletion,
} from '../../../engine/relay/device-deletion';
import { runWithRelayLock } from '../../../engine/relay/relay-session';
import { getDeviceUuid, replaceDeviceUuid } from '../../../engine/secrets/device-uuid';
import { deleteUnreferencedSecrets } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';
import { IS_ONBOARDED_SETTING } from '../../onboarding/actions/complete-onboarding';
import { CRASH_REPORTS_SETTING } from './crash-reports';

// The subscription continues, and a deletion must not undo an opt-out. The onboarding flag is deleted last.
const KEPT_SETTING_KEYS = [PLAN_SETTING.key, CRASH_REPORTS_SETTING.key, IS_ONBOARDED_SETTING.key];

function deleteRowsExceptHistory(services: Services): Promise<void> {
  return commitChanges(services, async () => {
    // A keychain key stays listed until its entry is deleted.
    const tables = TABLES.filter((table) => !HISTORY_TABLES.includes(table) && table !== keychainKeysTable);
    const changes = await Promise.all(tables.map((table) => buildTableDeletion(services.database, table)));
    return changes
      .flat()
      .filter(({ tableName, id }) => tableName !== settingsTable.name || !KEPT_SETTING_KEYS.includes(id));
  });
}

async function deleteIdentityAndRows(services: Services): Promise<void> {
  if (services.config.relayUrl !== null) await queueRelayDeletion(services, await getDeviceUuid(services));
  await replaceDeviceUuid(services);
  await deleteRowsExceptHistory(services);
  await deleteUnreferencedSecrets(services);
}

/** Deletes row by row, because resetting the database would break every live query. */
export async function deleteAllData(services: Services): Promise<{ isRelayDeletionPending: boolean }> {
  const { database, notifications, liveActivities, files } = services;
  await runWithRelayLock(services, () => deleteIdentityAndRows(services));
  await awaitAndReportErrors(services, [
    retryRelayDeletion(services),

    syncGeofences(services),
    liveActivities.dismissRelayActivity(),
    files.deleteCachedFiles(),
  ]);
  await notifications.dismissAllAlerts();
  await deleteOrphanedHistory(database);
  await commitChanges(services, () => [deleteRow(settingsTable, IS_ONBOARDED_SETTING.key)]);
  return { isRelayDeletionPending: await isRelayDeletionPending(services) };
}
