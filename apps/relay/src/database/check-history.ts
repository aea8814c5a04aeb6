import { type RawBuilder, sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { CheckHourRow, StatusChangeRow } from './check-schema';
import type { Database } from './schema';

export interface HistoryQuery {
  id: string;
  since: number;
}

export function insertStatusChanges(transaction: Database, rows: readonly StatusChangeRow[]): Promise<void> {
  return writeRows(transaction, 'checkStatusChanges', rows);
}

export function saveCheckHours(transaction: Database, rows: readonly CheckHourRow[]): Promise<void> {
  return writeRows(transaction, 'checkHours', rows, ['deviceId', 'checkId', 'startAt']);
}

function buildQuerySet(queries: readonly HistoryQuery[]): RawBuilder<unknown> {
  const ids = queries.map(({ id }) => id);
  const startTimes = queries.map(({ since }) => since);
  return sql`unnest(${ids}::text[], ${startTimes}::bigint[]) WITH ORDINALITY AS queries (id, since, position)`;
}

/** Returns the first `limit` changes in the order of `queries`, each check's from the one that held at `since`. */
export async function loadStatusChanges(
  database: Database,
  deviceId: number,
  queries: readonly HistoryQuery[],
  limit: number,
): Promise<StatusChangeRow[]> {
  const isOfCheck = sql`device_id = ${deviceId} AND check_id = queries.id`;
  const { rows } = await sql<StatusChangeRow>`
    SELECT device_id, check_id, changed_at, report FROM ${buildQuerySet(queries)}, LATERAL (
      (
        SELECT * FROM check_status_changes WHERE ${isOfCheck} AND changed_at <= since
        ORDER BY changed_at DESC, id DESC LIMIT 1
      ) UNION ALL (
        SELECT * FROM check_status_changes WHERE ${isOfCheck} AND changed_at > since
        ORDER BY changed_at, id LIMIT ${limit}
      )
    ) AS changes
    ORDER BY position, changed_at, changes.id LIMIT ${limit}
  `.execute(database);
  return rows;
}

/** Returns each check's ended hours that start at its `since` or later. */
export async function loadCheckHours(
  database: Database,
  deviceId: number,
  queries: readonly HistoryQuery[],
): Promise<CheckHourRow[]> {
  const { rows } = await sql<CheckHourRow>`
    SELECT hours.* FROM ${buildQuerySet(queries)}, LATERAL (
      SELECT * FROM check_hours WHERE device_id = ${deviceId} AND check_id = queries.id AND start_at >= since OFFSET 0
    ) AS hours
    ORDER BY position, start_at
  `.execute(database);
  return rows;
}

/** Deletes up to `limit` rows of each table, and returns their count. The status that held at `cutoffAt` stays. */
export async function deleteCheckHistory(
  database: Database,
  cutoffAt: number,
  limit: number,
): Promise<number> {
  const changeResult = await sql`
    DELETE FROM check_status_changes WHERE id = ANY(ARRAY(
      SELECT id FROM check_status_changes AS expired
      WHERE changed_at < ${cutoffAt} AND EXISTS (
        SELECT FROM check_status_changes
        WHERE (device_id, check_id) = (expired.device_id, expired.check_id)
          AND (changed_at, id) > (expired.changed_at, expired.id) AND changed_at < ${cutoffAt}
      )
      LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
  `.execute(database);
  const hourResult = await sql`
    DELETE FROM check_hours WHERE ctid = ANY(ARRAY(
      SELECT ctid FROM check_hours WHERE start_at < ${cutoffAt} LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
  `.execute(database);
  return Number(changeResult.numAffectedRows) + Number(hourResult.numAffectedRows);
}
