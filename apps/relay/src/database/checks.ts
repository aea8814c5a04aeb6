import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { type RawBuilder, sql } from 'kysely';

import { buildRowSet, writeRows } from './bulk-rows';
import type { CheckKey, CheckRow } from './check-schema';
import type { Database, MonitorKey } from './schema';

// A transaction that changes checks first locks their device. Statements without that lock skip locked rows, or
// change a single one, so they cannot deadlock with it.

/** Longer than the connectivity probe and the storing that follow a check's timeout. */
const LEASE_MARGIN_MS = 15_000;

export interface Lease {
  leaseId: string;
  startedAt: number;
}

export function serializeCheckKey({ deviceId, id }: CheckKey): string {
  return `${deviceId} ${id}`;
}

function buildLeaseAssignments({ leaseId, startedAt }: Lease): RawBuilder<unknown> {
  return sql`lease_id = ${leaseId}, due_at = ${startedAt + LEASE_MARGIN_MS}::bigint + timeout_ms`;
}

/** Leases the longest overdue checks. When a lease ends without a result, any instance claims the check again. */
export async function claimDueChecks(database: Database, lease: Lease, limit: number): Promise<CheckRow[]> {
  const { rows } = await sql<CheckRow>`
    UPDATE checks SET ${buildLeaseAssignments(lease)}
    WHERE ctid = ANY(ARRAY(
      SELECT ctid FROM checks WHERE due_at <= ${lease.startedAt} ORDER BY due_at LIMIT ${limit}
      FOR NO KEY UPDATE SKIP LOCKED
    ))
    RETURNING *
  `.execute(database);
  return rows;
}

/** Takes the lease from any other holder. Returns undefined unless the relay runs the check. */
export async function claimCheck(
  database: Database,
  { deviceId, id }: CheckKey,
  lease: Lease,
): Promise<CheckRow | undefined> {
  const { rows } = await sql<CheckRow>`
    UPDATE checks SET ${buildLeaseAssignments(lease)}
    WHERE device_id = ${deviceId} AND id = ${id} AND due_at IS NOT NULL
    RETURNING *
  `.execute(database);
  return rows[0];
}

/** Returns the serialized keys of those of `keys` that are checks in a gap, as `getGapStartAt` defines it. */
export async function findOverdueChecks(
  database: Database,
  keys: readonly MonitorKey[],
  now: number,
): Promise<Set<string>> {
  if (keys.length === 0) return new Set();
  const { rows } = await sql<CheckKey>`
    SELECT device_id, id FROM checks
    WHERE device_id = ANY(${[...new Set(keys.map(({ deviceId }) => deviceId))]})
      AND id = ANY(${keys.map(({ monitorId }) => monitorId)})
      AND expected_at + timeout_ms < ${now - MIN_GAP_MS}
  `.execute(database);
  return new Set(rows.map(serializeCheckKey));
}

/** Extends the lease of `row` for one more request, unless it was revoked. */
export async function renewLease(database: Database, row: CheckRow, now: number): Promise<void> {
  const { deviceId, id, leaseId } = row;
  await sql`
    UPDATE checks SET due_at = ${now + LEASE_MARGIN_MS}::bigint + timeout_ms, expected_at = expected_at + timeout_ms
    WHERE (device_id, id, lease_id) = (${deviceId}, ${id}, ${leaseId})
  `.execute(database);
}

/**
 * Stores the result of each row that is unlocked and still has `expectedLeaseId` and its `requestedAt`, in one statement
 * that never waits. Returns their serialized keys. The subquery avoids a plain join, as `buildPolicyLookup` does.
 */
export async function saveProgressIfLeased(
  database: Database,
  updates: readonly { row: CheckRow; expectedLeaseId: string | null }[],
): Promise<Set<string>> {
  const records = updates.map(
    ({ row: { deviceId, id, state, currentHour, expectedAt, dueAt, requestedAt }, ...update }) => ({
      deviceId,
      id,
      state,
      currentHour,
      expectedAt,
      dueAt,
      requestedAt,
      leaseId: update.expectedLeaseId,
    }),
  );
  const { rows } = await sql<CheckKey>`
    UPDATE checks AS stored
    SET (state, current_hour, expected_at, due_at, lease_id) =
      (changed.state, changed.current_hour, changed.expected_at, changed.due_at, NULL)
    FROM ${buildRowSet('checks', records)} AS changed
    WHERE stored.ctid = (
      SELECT ctid FROM checks WHERE (device_id, id, lease_id) = (changed.device_id, changed.id, changed.lease_id)
        AND requested_at IS NOT DISTINCT FROM changed.requested_at
      FOR NO KEY UPDATE SKIP LOCKED
    )
    RETURNING stored.device_id, stored.id
  `.execute(database);
  return new Set(rows.map(serializeCheckKey));
}

/** Sets the columns that `rows` have. `transaction` must hold the lock of each row. */
export async function updateChecks(
  transaction: Database,
  rows: readonly (CheckKey & Partial<CheckRow>)[],
): Promise<void> {
  if (rows[0] === undefined) return;
  const columns = Object.keys(rows[0]).filter((name) => name !== 'deviceId' && name !== 'id');
  await sql`
    UPDATE checks AS stored
    SET ${sql.join(columns.map((name) => sql`${sql.ref(name)} = ${sql.ref(`changed.${name}`)}`))}
    FROM ${buildRowSet('checks', rows)} AS changed
    WHERE stored.ctid = (SELECT ctid FROM checks WHERE (device_id, id) = (changed.device_id, changed.id))
  `.execute(transaction);
}

export function saveChecks(transaction: Database, rows: readonly CheckRow[]): Promise<void> {
  return writeRows(transaction, 'checks', rows, ['deviceId', 'id']);
}

export async function deleteChecks(
  transaction: Database,
  deviceId: number,
  ids: readonly string[],
): Promise<void> {
  if (ids.length === 0) return;
  await sql`DELETE FROM checks WHERE device_id = ${deviceId} AND id = ANY(${ids})`.execute(transaction);
}

export function listChecks(database: Database, deviceId: number): Promise<CheckRow[]> {
  return database.selectFrom('checks').selectAll().where('deviceId', '=', deviceId).orderBy('id').execute();
}

export function findCheck(database: Database, { deviceId, id }: CheckKey): Promise<CheckRow | undefined> {
  const query = database.selectFrom('checks').selectAll().where('deviceId', '=', deviceId);
  return query.where('id', '=', id).executeTakeFirst();
}

export function lockDeviceChecks(transaction: Database, deviceId: number): Promise<CheckRow[]> {
  return transaction.selectFrom('checks').selectAll().where('deviceId', '=', deviceId).forUpdate().execute();
}

export async function lockChecks(transaction: Database, keys: readonly CheckKey[]): Promise<CheckRow[]> {
  const deviceIds = keys.map(({ deviceId }) => deviceId);
  const ids = keys.map(({ id }) => id);
  const { rows } = await sql<CheckRow>`
    SELECT locked.* FROM unnest(${deviceIds}::bigint[], ${ids}::text[]) AS check_keys (device_id, id), LATERAL (
      SELECT * FROM checks WHERE (device_id, id) = (check_keys.device_id, check_keys.id) FOR NO KEY UPDATE
    ) AS locked
  `.execute(transaction);
  return rows;
}

export type RelatedCheck = Omit<
  CheckRow,
  'source' | 'reportMonitorId' | 'encryptedTarget' | 'currentHour' | 'isUnverified'
>;

/** Locks the checks of `deviceIds` that the relay runs or whose failure is held. */
export async function lockRelatedChecks(
  transaction: Database,
  deviceIds: readonly number[],
): Promise<RelatedCheck[]> {
  if (deviceIds.length === 0) return [];
  const { rows } = await sql<RelatedCheck>`
    SELECT device_id, id, type, interval_sec, timeout_ms, phase_ms, group_id, depends_on_id, state,
      expected_at, due_at, lease_id, requested_at, held_until, held_evidence
    FROM checks WHERE device_id = ANY(${deviceIds}) AND (due_at IS NOT NULL OR held_until IS NOT NULL)
    FOR NO KEY UPDATE
  `.execute(transaction);
  return rows;
}

/** Returns those of `deviceIds` that have a held failure. */
export async function findHoldingDeviceIds(
  database: Database,
  deviceIds: readonly number[],
): Promise<number[]> {
  const { rows } = await sql<{ deviceId: number }>`
    SELECT DISTINCT device_id FROM checks WHERE device_id = ANY(${deviceIds}) AND held_until IS NOT NULL
  `.execute(database);
  return rows.map(({ deviceId }) => deviceId);
}

/** Returns the devices with a failure whose hold has ended. */
export async function findExpiredHolds(database: Database, now: number, limit: number): Promise<number[]> {
  const { rows } = await sql<{ deviceId: number }>`
    SELECT DISTINCT device_id FROM checks WHERE held_until <= ${now} LIMIT ${limit}
  `.execute(database);
  return rows.map(({ deviceId }) => deviceId);
}
