import { SECOND_MS } from '@uptime/core/time';
import { sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { Database, InboundMonitorRow } from './schema';

export interface VersionedMonitor extends InboundMonitorRow {
  /** PostgreSQL's `xmin` at the time of the read. Every update of the row changes it. */
  rowVersion: string;
}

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

export async function hasOverdueMonitor(database: Database, now: number): Promise<boolean> {
  const { rows } = await sql`
    SELECT FROM push_monitors WHERE deadline_at <= ${now} ORDER BY deadline_at LIMIT 1
  `.execute(database);
  return rows.length > 0;
}

/** Locks overdue monitors and their devices, earliest deadline first. A locked device takes no room in the batch. */
export async function claimOverdueMonitors(
  transaction: Database,
  now: number,
  limit: number,
): Promise<InboundMonitorRow[]> {
  const { rows } = await sql<InboundMonitorRow>`
    SELECT monitor.* FROM devices JOIN push_monitors AS monitor ON monitor.device_id = devices.id
    WHERE deadline_at <= ${now} ORDER BY deadline_at LIMIT ${limit}
    FOR NO KEY UPDATE OF devices, monitor SKIP LOCKED
  `.execute(transaction);
  return rows;
}

/** Moves each monitor's deadline as a ping at `now` would, and changes nothing else. It skips locked rows. */
export async function postponeDeadlines(
  database: Database,
  pingTokenHashes: readonly string[],
  now: number,
): Promise<void> {
  await sql`
    UPDATE push_monitors SET deadline_at = ${now} + (interval_sec::bigint + grace_sec) * ${SECOND_MS}
    WHERE ping_token_hash = ANY(ARRAY(
      SELECT ping_token_hash FROM push_monitors
      WHERE ping_token_hash = ANY(${pingTokenHashes}) AND deadline_at IS NOT NULL FOR NO KEY UPDATE SKIP LOCKED
    ))
  `.execute(database);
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

/** Returns the monitors by their token hash. It takes no lock. */
export async function findPingedMonitors(
  database: Database,
  pingTokenHashes: readonly string[],
): Promise<Map<string, VersionedMonitor>> {
  const { rows } = await sql<VersionedMonitor>`
    SELECT *, xmin AS row_version FROM push_monitors WHERE ping_token_hash = ANY(${pingTokenHashes})
  `.execute(database);
  return new Map(rows.map((row) => [row.pingTokenHash, row]));
}

/**
 * Stores the `HeartbeatState` of each monitor whose row is unlocked and still has `rowVersion`, in one statement
 * that never waits. Returns the token hashes of those monitors.
 */
export async function saveStatesIfUnchanged(
  database: Database,
  monitors: readonly VersionedMonitor[],
): Promise<Set<string>> {
  function listValues(field: keyof VersionedMonitor): unknown[] {
    return monitors.map((monitor) => monitor[field]);
  }

  const { rows } = await sql<{ pingTokenHash: string }>`
    WITH claimed AS (
      SELECT state.* FROM (
        SELECT
          unnest(${listValues('pingTokenHash')}::text[]) AS ping_token_hash,
          unnest(${listValues('rowVersion')}::xid[]) AS row_version,
          unnest(${listValues('status')}::text[]) AS status,
          unnest(${listValues('statusChangedAt')}::bigint[]) AS status_changed_at,
          unnest(${listValues('lastPingAt')}::bigint[]) AS last_ping_at,
          unnest(${listValues('startedAt')}::bigint[]) AS started_at,
          unnest(${listValues('runDurationMs')}::bigint[]) AS run_duration_ms,
          unnest(${listValues('deadlineAt')}::bigint[]) AS deadline_at,
          unnest(${monitors.map(({ unknownPeriods }) => JSON.stringify(unknownPeriods))}::jsonb[]) AS unknown_periods,
          unnest(${listValues('detail')}::text[]) AS detail
      ) AS state
      JOIN push_monitors AS monitor USING (ping_token_hash)
      WHERE monitor.xmin = state.row_version
      FOR NO KEY UPDATE OF monitor SKIP LOCKED
    )
    UPDATE push_monitors AS monitor SET
      status = claimed.status,
      status_changed_at = claimed.status_changed_at,
      last_ping_at = claimed.last_ping_at,
      started_at = claimed.started_at,
      run_duration_ms = claimed.run_duration_ms,
      deadline_at = claimed.deadline_at,
      unknown_periods = claimed.unknown_periods,
      detail = claimed.detail
    FROM claimed WHERE monitor.ping_token_hash = claimed.ping_token_hash
    RETURNING monitor.ping_token_hash
  `.execute(database);
  return new Set(rows.map(({ pingTokenHash }) => pingTokenHash));
}
