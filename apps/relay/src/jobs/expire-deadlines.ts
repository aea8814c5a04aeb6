import { applyDeadline } from '@uptime/core/monitors/heartbeat';

import { claimDevices } from '../database/devices';
import { findOverdueDeviceIds, lockOverdueMonitors, saveInboundMonitors } from '../database/inbound-monitors';
import { listOutages, recordScan } from '../database/outages';
import { buildTransition, updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';

const BATCH_SIZE = 1000;

/** Marks one batch of overdue monitors down, or postpones them after an outage. Returns their count. */
export async function expireDeadlines({ database, clock }: RelayContext): Promise<number> {
  const now = clock.now();
  await recordScan(database, now);
  const overdueDeviceIds = await findOverdueDeviceIds(database, now, BATCH_SIZE);
  if (overdueDeviceIds.length === 0) return 0;

  return database.transaction().execute(async (transaction) => {
    const deviceIds = await claimDevices(transaction, overdueDeviceIds);
    const overdueMonitors = await lockOverdueMonitors(transaction, deviceIds, now, BATCH_SIZE);
    const outages = await listOutages(transaction);
    const monitors = overdueMonitors.map((monitor) => applyDeadline(monitor, outages, now));
    await saveInboundMonitors(transaction, monitors);
    await updateIncidents(transaction, monitors.map(buildTransition), now);
    return monitors.length;
  });
}
