import { claimDevices } from '../database/devices';
import { findDueMonitors } from '../database/incidents';
import { type DeviceTransition, updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';

const BATCH_SIZE = 1000;

/** Handles one batch of escalation steps and of ended mutes and maintenance windows. Returns their count. */
export async function enqueueDueAlerts({ database, clock }: RelayContext): Promise<number> {
  const dueMonitors = await findDueMonitors(database, clock.now(), BATCH_SIZE);
  if (dueMonitors.length === 0) return 0;

  const dueDeviceIds = dueMonitors.map(({ deviceId }) => deviceId);
  return database.transaction().execute(async (transaction) => {
    const deviceIds = new Set(await claimDevices(transaction, dueDeviceIds));
    const transitions = dueMonitors
      .filter(({ deviceId }) => deviceIds.has(deviceId))
      .map((key): DeviceTransition => ({ ...key, transition: 'none', detail: '' }));
    await updateIncidents(transaction, transitions, clock.now());
    return transitions.length;
  });
}
