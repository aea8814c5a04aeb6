import { sql } from 'kysely';

import { buildRowSet, writeRows } from './bulk-rows';
import type { Database, InboundMonitorRow } from './schema';

export type SuccessPing = Pick<InboundMonitorRow, 'pingTokenHash' | 'lastPingAt' | 'detail'>;

export function listInboundMonitors(database: Database, deviceId: number): Promise<InboundMonitorRow[]> {
  return database
    .selectFrom('pushMonitors')
    .selectAll()
    .where('deviceId', '=', deviceId)
    .orderBy('id')
    .execute();
}

export function lockInboundMonitors(transaction: Database, deviceId: number): Promise<InboundMonitorRow[]> {
  return transaction
    .selectFrom('pushMonitors')
    .selectAll()
    .where('deviceId', '=', deviceId)
    .forUpdate()
    .execute();
}

export function lockPingedMonitors(
  transaction: Database,
  deviceIds: readonly number[],
  pingTokenHashes: readonly string[],
): Promise<InboundMonitorRow[]> {
  return transaction
    .selectFrom('pushMonitors')
    .selectAll()
    .where('deviceId', '=', sql<number>`ANY(${deviceIds})`)
    .where('pingTokenHash', '=', sql<string>`ANY(${pingTokenHashes})`)
    .forUpdate()
    .execute();
}

export function findTokenOwners(
  database: Database,
  pingTokenHashes: readonly string[],
): Promise<Pick<InboundMonitorRow, 'deviceId' | 'pingTokenHash'>[]> {
  return database
    .selectFrom('pushMonitors')
    .select(['deviceId', 'pingTokenHash'])
    .where('pingTokenHash', '=', sql<string>`ANY(${pingTokenHashes})`)
    .execute();
}

/** Returns the device of each overdue monitor, earliest deadline first. */
export async function findOverdueDeviceIds(
  database: Database,
  now: number,
  limit: number,
): Promise<number[]> {
  const rows = await database
    .selectFrom('pushMonitors')
    .select('deviceId')
    .where('deadlineAt', '<=', now)
    .orderBy('deadlineAt')
    .limit(limit)
    .execute();
  return rows.map(({ deviceId }) => deviceId);
}

export function lockOverdueMonitors(
  transaction: Database,
  deviceIds: readonly number[],
  now: number,
  limit: number,
): Promise<InboundMonitorRow[]> {
  return transaction
    .selectFrom('pushMonitors')
    .selectAll()
    .where('deviceId', '=', sql<number>`ANY(${deviceIds})`)
    .where('deadlineAt', '<=', now)
    .orderBy('deadlineAt')
    .limit(limit)
    .forUpdate()
    .skipLocked()
    .execute();
}

export function saveInboundMonitors(
  transaction: Database,
  rows: readonly InboundMonitorRow[],
): Promise<void> {
  return writeRows(transaction, 'pushMonitors', rows, ['deviceId', 'id']);
}

export async function deleteInboundMonitors(
  transaction: Database,
  deviceId: number,
  ids: readonly string[],
): Promise<void> {
  if (ids.length === 0) return;
  await transaction
    .deleteFrom('pushMonitors')
    .where('deviceId', '=', deviceId)
    .where('id', 'in', ids)
    .execute();
}

/**
 * Applies successful pings to interval monitors that have no incident to resolve, with the same result as
 * `applyPing`, in one statement that never waits for a lock. Returns the token hashes of the stored pings.
 */
export async function storeUnchangedStatusPings(
  database: Database,
  pings: readonly SuccessPing[],
): Promise<Set<string>> {
  const latestPings = new Map(pings.map((ping) => [ping.pingTokenHash, ping]));
  const { rows } = await sql<{ pingTokenHash: string }>`
    WITH ping AS (
      SELECT ping.ping_token_hash, ping.last_ping_at, ping.detail
      FROM ${buildRowSet('pushMonitors', [...latestPings.values()])} AS ping
      JOIN push_monitors AS monitor USING (ping_token_hash)
      WHERE monitor.status IN ('up', 'pending') AND monitor.cron IS NULL
      FOR NO KEY UPDATE OF monitor SKIP LOCKED
    )
    UPDATE push_monitors AS monitor SET
      status = 'up',
      status_changed_at = CASE status WHEN 'up' THEN status_changed_at ELSE ping.last_ping_at END,
      last_ping_at = ping.last_ping_at,
      started_at = NULL,
      deadline_at = ping.last_ping_at + (interval_sec + grace_sec) * 1000,
      is_postponed = false,
      detail = ping.detail
    FROM ping
    WHERE monitor.ping_token_hash = ping.ping_token_hash
    RETURNING monitor.ping_token_hash
  `.execute(database);
  return new Set(rows.map(({ pingTokenHash }) => pingTokenHash));
}
