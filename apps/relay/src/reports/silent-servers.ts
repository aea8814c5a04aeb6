import { applyCheckReports } from '../checks/apply-check-reports';
import { SERVER_GAP_REPORT } from '../checks/check-update';
import type { Database, InboundMonitorRow } from '../database/schema';
import { lockServerChecks } from '../database/server-reports';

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
