import { applyUndeliveredPushes, findUndeliveredDeviceIds } from '../database/contacts';
import { claimDevices } from '../database/devices';
import type { RelayContext } from '../runtime/context';
import { enqueueDueAlerts } from './enqueue-due-alerts';

const MAX_DEVICE_COUNT = 250;

/** Ends the contacts' delay for each incident whose push was not delivered, and returns the count of devices. */
export async function escalateUndeliveredPushes(context: RelayContext): Promise<number> {
  const { database, clock } = context;
  const deviceIds = await findUndeliveredDeviceIds(database, MAX_DEVICE_COUNT);
  if (deviceIds.length === 0) return 0;
  const claimedCount = await database.transaction().execute(async (transaction) => {
    const claimedIds = await claimDevices(transaction, deviceIds);
    await applyUndeliveredPushes(transaction, claimedIds, clock.now());
    return claimedIds.length;
  });
  await enqueueDueAlerts(context);
  return claimedCount;
}
