import type { AppDatabase } from '../../database/open-database';
import {
  buildTableDeletion,
  deleteOrphanedHistory,
  HISTORY_TABLES,
} from '../../database/queries/replace-rows';
import { TABLES } from '../../database/schema';
import { keychainKeysTable } from '../../database/tables/secrets';
import { settingsTable } from '../../database/tables/settings';
import { applyChanges, deleteRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { publishChanges } from '../cycle/publish-changes';
import { IS_ONBOARDED_SETTING } from '../onboarding/complete-onboarding';
import { PLAN_SETTING } from '../plan/plan';
import { syncGeofences } from '../profiles/sync-geofences';
import { runWithRelayLock } from '../relay/relay-session';
import { getDeviceUuid, replaceDeviceUuid } from '../secrets/device-uuid';
import { deleteUnreferencedSecrets } from '../secrets/secrets';
import { CRASH_REPORTS_SETTING } from './crash-reports';
import { isRelayDeletionPending, queueRelayDeletion, retryRelayDeletion } from './retry-relay-deletion';

// The subscription continues, and a deletion must not undo an opt-out. The onboarding flag is deleted last.
const KEPT_SETTING_KEYS = [PLAN_SETTING.key, CRASH_REPORTS_SETTING.key, IS_ONBOARDED_SETTING.key];

function deleteRowsExceptHistory(database: AppDatabase): Promise<void> {
  return runTransaction(database, async () => {
    // A keychain key stays listed until its entry is deleted.
    const tables = TABLES.filter((table) => !HISTORY_TABLES.includes(table) && table !== keychainKeysTable);
    const changes = await Promise.all(tables.map((table) => buildTableDeletion(database, table)));
    return changes
      .flat()
      .filter(({ tableName, id }) => tableName !== settingsTable.name || !KEPT_SETTING_KEYS.includes(id));
  });
}

async function deleteIdentityAndRows(services: Services): Promise<void> {
  if (services.config.relayUrl !== null) await queueRelayDeletion(services, await getDeviceUuid(services));
  await replaceDeviceUuid(services);
  await deleteRowsExceptHistory(services.database);
  await deleteUnreferencedSecrets(services);
}

/** Deletes row by row, because resetting the database would break every live query. */
export async function deleteAllData(services: Services): Promise<{ isRelayDeletionPending: boolean }> {
  const { database, notifications, liveActivities, files } = services;
  await runWithRelayLock(services, () => deleteIdentityAndRows(services));
  await awaitIndependently(services, [
    retryRelayDeletion(services),
    publishChanges(services),
    syncGeofences(services),
    liveActivities.dismissRelayActivity(),
    files.deleteCachedFiles(),
  ]);
  await notifications.dismissAllAlerts();
  await deleteOrphanedHistory(database);
  await applyChanges(database, [deleteRow(settingsTable, IS_ONBOARDED_SETTING.key)]);
  return { isRelayDeletionPending: await isRelayDeletionPending(services) };
}
