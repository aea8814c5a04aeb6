import type { ServerStatus } from '@uptime/core/relay/server-reports';
import { type RawBuilder, sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { CheckRow } from './check-schema';
import type { Database, InboundMonitorRow, ServerReportRow } from './schema';

/** The heartbeat monitor that a server reports to. */
type ReportMonitorKey = Pick<InboundMonitorRow, 'deviceId' | 'id'>;

function buildKeySet(keys: readonly ReportMonitorKey[]): RawBuilder<unknown> {
  const deviceIds = keys.map(({ deviceId }) => deviceId);
  const ids = keys.map(({ id }) => id);
  return sql`unnest(${deviceIds}::bigint[], ${ids}::text[]) AS servers (device_id, id)`;
}

export async function loadServerReports(
  transaction: Database,
  keys: readonly ReportMonitorKey[],
): Promise<ServerReportRow[]> {
  const { rows } = await sql<ServerReportRow>`
    SELECT report.* FROM ${buildKeySet(keys)}, LATERAL (
      SELECT * FROM server_reports WHERE (device_id, report_monitor_id) = (servers.device_id, servers.id) LIMIT 1
    ) AS report
  `.execute(transaction);
  return rows;
}

export function saveServerReports(transaction: Database, rows: readonly ServerReportRow[]): Promise<void> {
  return writeRows(transaction, 'serverReports', rows, ['deviceId', 'reportMonitorId']);
}

/** Locks the unpaused checks of the servers. `transaction` must hold the lock of each device. */
export async function lockServerChecks(
  transaction: Database,
  keys: readonly ReportMonitorKey[],
): Promise<CheckRow[]> {
  const { rows } = await sql<CheckRow>`
    SELECT locked.* FROM ${buildKeySet(keys)}, LATERAL (
      SELECT * FROM checks
      WHERE (device_id, report_monitor_id) = (servers.device_id, servers.id) AND state ->> 'status' <> 'paused'
      ORDER BY id FOR NO KEY UPDATE
    ) AS locked
  `.execute(transaction);
  return rows;
}

export async function listServerStatuses(database: Database, deviceId: number): Promise<ServerStatus[]> {
  const rows = await database
    .selectFrom('serverReports')
    .select(['reportMonitorId', 'receivedAt', 'scheduledAt', 'scriptRevision', 'summary'])
    .where('deviceId', '=', deviceId)
    .orderBy('reportMonitorId')
    .execute();
  return rows.map(({ summary, ...row }) => ({ ...row, ...summary }));
}
