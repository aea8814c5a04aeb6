import { applyDeadline } from '@uptime/core/monitors/heartbeat';
import { SECOND_MS } from '@uptime/core/time';

import { claimOverdueMonitors, hasOverdueMonitor, saveInboundMonitors } from '../database/inbound-monitors';
import { listOutages, recordScan } from '../database/outages';
import { updateIncidents } from '../incidents/update-incidents';
import { enqueueOutageNotices } from '../monitors/outage-notices';
import { buildInboundTransition } from '../monitors/store-pings';
import { findReportMonitors, markServersSilent } from '../reports/silent-servers';
import type { RelayContext } from '../runtime/context';

const BATCH_SIZE = 1000;

/** Marks one batch of overdue monitors down, or unknown after an outage of the relay. Returns their count. */
export async function expireDeadlines({ database, clock }: RelayContext): Promise<number> {
  const now = clock.now();
  await recordScan(database, now);
  // Most scans find nothing, and a transaction takes three statements.
  if (!(await hasOverdueMonitor(database, now))) return 0;

  return database.transaction().execute(async (transaction) => {
    const overdueMonitors = await claimOverdueMonitors(transaction, now, BATCH_SIZE);
    if (overdueMonitors.length === 0) return 0;

    // An unknown monitor also needs the outage that made it unknown.
    const dueTimes = overdueMonitors.map(({ status, statusChangedAt, deadlineAt, graceSec }) =>
      status === 'unknown' ? statusChangedAt : (deadlineAt ?? now) - graceSec * SECOND_MS,
    );
    const outages = await listOutages(transaction, Math.min(...dueTimes), now);
    const reportMonitors = await findReportMonitors(transaction, overdueMonitors);
    const monitors = overdueMonitors.map((monitor) =>
      applyDeadline(monitor, outages, now, reportMonitors.has(monitor) ? 'report' : 'ping'),
    );
    const downMonitors = monitors.filter(({ status }) => status === 'down');
    const newlyUnknownMonitors = monitors.filter(
      ({ status }, index) => status === 'unknown' && overdueMonitors[index]?.status !== 'unknown',
    );
    await saveInboundMonitors(transaction, monitors);
    await markServersSilent(transaction, monitors, now);
    await updateIncidents(transaction, downMonitors.map(buildInboundTransition), now);
    await enqueueOutageNotices(transaction, newlyUnknownMonitors, now);
    return monitors.length;
  });
}
