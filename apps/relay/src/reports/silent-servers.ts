import { applyCheckReports } from '../checks/apply-check-reports';
import { SERVER_GAP_REPORT } from '../checks/check-update';
import { serializeCheckKey } from '../database/checks';
import type { Database, InboundMonitorRow } from '../database/schema';
import { loadServerReports, lockServerChecks } from '../database/server-reports';

/** Returns those of `monitors` to which a server has reported. */
export async function findReportMonitors(
  transaction: Database,
  monitors: readonly InboundMonitorRow[],
): Promise<Set<InboundMonitorRow>> {
  const reports = await loadServerReports(transaction, monitors);
  const keys = new Set(
    reports.map(({ deviceId, reportMonitorId: id }) => serializeCheckKey({ deviceId, id })),
  );
  return new Set(monitors.filter((monitor) => keys.has(serializeCheckKey(monitor))));
}

/** Turns the checks of each server whose heartbeat is overdue unknown. `transaction` must hold each device's lock. */
export async function markServersSilent(
  transaction: Database,
  overdueMonitors: readonly InboundMonitorRow[],
  now: number,
): Promise<void> {
  const rows = await lockServerChecks(transaction, overdueMonitors);
  await applyCheckReports(
    transaction,
    rows.map((row) => ({ row, reports: [SERVER_GAP_REPORT] })),
    now,
  );
}
