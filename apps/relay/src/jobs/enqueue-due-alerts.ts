import { claimDevices } from '../database/devices';
import { findDueDeviceIds, findDueMonitors } from '../database/due-incidents';
import { MAX_BATCH_ROW_COUNT, splitDevices } from '../incidents/load-snapshots';
import { replanIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';

const MAX_DEVICE_COUNT = 1000;

/**
 * Evaluates the incidents whose alert or deferred transition is due, and returns their count. Of a device that exceeds
 * one batch, a step handles one integration, so that it takes turns with the other devices.
 */
export async function enqueueDueAlerts({ database, clock }: RelayContext): Promise<number> {
  const dueDeviceIds = await findDueDeviceIds(database, clock.now(), MAX_DEVICE_COUNT);
  let evaluatedCount = 0;
  for (const { deviceIds, rowCount } of await splitDevices(database, dueDeviceIds)) {
    evaluatedCount += await database.transaction().execute(async (transaction) => {
      const now = clock.now();
      const claimedIds = await claimDevices(transaction, deviceIds);
      const keys = await findDueMonitors(transaction, claimedIds, now, {
        isPartial: rowCount >= MAX_BATCH_ROW_COUNT,
      });
      await replanIncidents(transaction, keys, now);
      return keys.length;
    });
  }
  return evaluatedCount;
}
