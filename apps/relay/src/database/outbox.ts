import { type Alert, URGENCIES_DESCENDING } from '@uptime/core/alerting/alert';
import { mergeAlerts } from '@uptime/core/alerting/late-alerts';
import type { Receipt } from '@uptime/core/relay/incidents';
import { type RawBuilder, sql } from 'kysely';

import { writeRows } from './bulk-rows';
import { writeWithoutDeadlock } from './row-locks';
import type { Database, DeviceRow, IntegrationKey, OutboxRow } from './schema';

export interface DeviceAlert {
  deviceId: number;
  alert: Alert;
}

export type DevicePushSettings = Pick<
  DeviceRow,
  'apnsToken' | 'apnsEnvironment' | 'fcmToken' | 'silentModeSoundEnabled'
>;
export type ClaimedAlert = OutboxRow & DevicePushSettings;

export function enqueueAlerts(
  transaction: Database,
  alerts: readonly DeviceAlert[],
  now: number,
): Promise<void> {
  const rows = alerts.map(({ deviceId, alert }) => ({
    deviceId,
    alert,
    collapseId: alert.collapseId,
    createdAt: now,
    dueAt: now,
  }));
  return writeRows(transaction, 'outbox', rows);
}

async function leaseAlerts(
  database: Database,
  idQuery: RawBuilder<unknown>,
  leaseEndAt: number,
): Promise<ClaimedAlert[]> {
  const { rows } = await sql<ClaimedAlert>`
    UPDATE outbox SET due_at = ${leaseEndAt}
    FROM devices
    WHERE devices.id = outbox.device_id AND outbox.id = ANY(ARRAY(${idQuery} FOR UPDATE SKIP LOCKED))
    RETURNING outbox.*, apns_token, apns_environment, fcm_token, silent_mode_sound_enabled
  `.execute(database);
  return rows;
}

/**
 * Leases alerts for their first attempt. An alert waits for earlier ones with its collapse id, because a slow
 * "down" would otherwise replace the recovery on the phone.
 */
export function claimAlerts(
  database: Database,
  now: number,
  leaseEndAt: number,
  limit: number,
): Promise<ClaimedAlert[]> {
  const idQuery = sql`
    SELECT id FROM outbox AS candidate
    WHERE due_at <= ${now} AND failure_count = 0 AND id = (
      SELECT min(id) FROM outbox WHERE (device_id, collapse_id) = (candidate.device_id, candidate.collapse_id)
    )
    ORDER BY due_at LIMIT ${limit}`;
  return leaseAlerts(database, idQuery, leaseEndAt);
}

/** Leases every due retry of at most `maxDeviceCount` devices. */
export function claimRetries(
  database: Database,
  now: number,
  leaseEndAt: number,
  maxDeviceCount: number,
): Promise<ClaimedAlert[]> {
  const isDue = sql`due_at <= ${now} AND failure_count > 0`;
  const idQuery = sql`
    SELECT id FROM outbox WHERE ${isDue} AND device_id = ANY(ARRAY(
      SELECT device_id FROM outbox WHERE ${isDue} ORDER BY due_at LIMIT ${maxDeviceCount}
    ))`;
  return leaseAlerts(database, idQuery, leaseEndAt);
}

/** Runs `statement`, an UPDATE or DELETE without its WHERE clause, for `rows`. */
async function writeAlerts(
  database: Database,
  rows: readonly Pick<OutboxRow, 'id'>[],
  statement: RawBuilder<unknown>,
): Promise<void> {
  await writeWithoutDeadlock(
    'outbox',
    rows.map(({ id }) => id),
    (idCondition) =>
      sql<Pick<OutboxRow, 'id'>>`${statement} WHERE ${idCondition} RETURNING id`.execute(database),
  );
}

/** Locks in the order of the ids, as `mergeLaterAlerts` does. `transaction` must hold the device's lock. */
async function cancelMatchingAlerts(
  transaction: Database,
  deviceId: number,
  condition: RawBuilder<unknown>,
): Promise<void> {
  await sql`
    DELETE FROM outbox WHERE id = ANY(ARRAY(
      SELECT id FROM outbox WHERE device_id = ${deviceId} AND ${condition} ORDER BY id FOR UPDATE
    ))
  `.execute(transaction);
}

/** Ends the lease of `rows` without counting a failure. */
export async function releaseAlerts(
  database: Database,
  rows: readonly OutboxRow[],
  dueAt: number,
): Promise<void> {
  await writeAlerts(database, rows, sql`UPDATE outbox SET due_at = ${dueAt}`);
}

/** A held alert starts its retries and its lifetime over, which also takes it out of its device's backlog. */
export async function holdAlert(
  database: Database,
  { id }: OutboxRow,
  now: number,
  durationMs: number,
): Promise<void> {
  await database
    .updateTable('outbox')
    .set({ createdAt: now, dueAt: now + durationMs, failureCount: 1 })
    .where('id', '=', id)
    .execute();
}

export async function scheduleRetries(
  database: Database,
  rows: readonly OutboxRow[],
  dueAt: number,
): Promise<void> {
  await writeAlerts(
    database,
    rows,
    sql`UPDATE outbox SET due_at = ${dueAt}, failure_count = failure_count + 1`,
  );
}

export async function deleteAlerts(database: Database, rows: readonly OutboxRow[]): Promise<void> {
  await writeAlerts(database, rows, sql`DELETE FROM outbox`);
}

/** Returns the deleted rows. A row into which a later alert was merged has another `createdAt`, and remains. */
export async function deleteShownAlerts(
  database: Database,
  deviceId: number,
  receipts: readonly Receipt[],
): Promise<OutboxRow[]> {
  const collapseIds = receipts.map(({ collapseId }) => collapseId);
  const creationTimes = receipts.map(({ undeliveredAt }) => undeliveredAt);
  const isShown = sql`device_id = ${deviceId} AND failure_count > 0
    AND (collapse_id, created_at) IN (SELECT * FROM unnest(${collapseIds}::text[], ${creationTimes}::bigint[]))`;
  const { rows } = await sql<Pick<OutboxRow, 'id'>>`SELECT id FROM outbox WHERE ${isShown}`.execute(database);
  return writeWithoutDeadlock(
    'outbox',
    rows.map(({ id }) => id),
    (idCondition) =>
      sql<OutboxRow>`DELETE FROM outbox WHERE ${idCondition} AND ${isShown} RETURNING *`.execute(database),
  );
}

/** Merges the alerts that wait behind a row into it, and returns the result. Returns null when it was deleted. */
export async function mergeLaterAlerts(
  transaction: Database,
  { id, deviceId, collapseId }: OutboxRow,
): Promise<OutboxRow | null> {
  const [row, ...laterRows] = await transaction
    .selectFrom('outbox')
    .selectAll()
    .where((builder) => builder.and({ deviceId, collapseId }))
    .orderBy('id')
    .forUpdate()
    .execute();
  if (row?.id !== id) return null;
  const createdAt = laterRows.at(-1)?.createdAt;
  if (createdAt === undefined) return row;

  const alert = laterRows.map((laterRow) => laterRow.alert).reduce(mergeAlerts, row.alert);
  await transaction.updateTable('outbox').set({ alert, createdAt }).where('id', '=', id).execute();
  await deleteAlerts(transaction, laterRows);
  return { ...row, alert, createdAt };
}

export function listBacklog(
  database: Database,
  deviceId: number,
  minFailureCount: number,
): Promise<OutboxRow[]> {
  return database
    .selectFrom('outbox')
    .selectAll()
    .where('deviceId', '=', deviceId)
    .where('failureCount', '>=', minFailureCount)
    .execute();
}

/** Makes the backlog of the row's device passive, except for alerts that are more urgent than the row's. */
export async function silenceBacklog(
  database: Database,
  { deviceId, alert }: OutboxRow,
  minFailureCount: number,
): Promise<void> {
  const urgencies = URGENCIES_DESCENDING.slice(URGENCIES_DESCENDING.indexOf(alert.urgency));
  const isSilenced = sql`device_id = ${deviceId} AND failure_count >= ${minFailureCount}
    AND alert ->> 'urgency' = ANY(${urgencies}) AND alert ->> 'urgency' <> 'passive'`;
  const { rows } = await sql<Pick<OutboxRow, 'id'>>`SELECT id FROM outbox WHERE ${isSilenced}`.execute(
    database,
  );
  await writeWithoutDeadlock(
    'outbox',
    rows.map(({ id }) => id),
    (idCondition) =>
      sql<Pick<OutboxRow, 'id'>>`
      UPDATE outbox SET alert = alert || '{"urgency": "passive"}' WHERE ${idCondition} AND ${isSilenced} RETURNING id
    `.execute(database),
  );
}

/** Keeps recoveries, because the phone may go on monitoring the integration and never sends them itself. */
export async function cancelIntegrationAlerts(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<void> {
  const condition = sql`alert #>> '{data,integrationId}' = ${id}
    AND (alert -> 'hasIncidentActions' = 'true' OR alert #> '{data,incidentId}' IS NULL)`;
  await cancelMatchingAlerts(transaction, deviceId, condition);
}

/** Keeps recoveries, because the incidents of a flapping monitor share a collapse id. */
export async function cancelFailureAlerts(
  transaction: Database,
  deviceId: number,
  collapseIds: readonly string[],
): Promise<void> {
  if (collapseIds.length === 0) return;
  const condition = sql`collapse_id = ANY(${collapseIds}) AND alert -> 'hasIncidentActions' = 'true'`;
  await cancelMatchingAlerts(transaction, deviceId, condition);
}

export async function cancelAlerts(
  transaction: Database,
  deviceId: number,
  collapseIds: readonly string[],
): Promise<void> {
  if (collapseIds.length === 0) return;
  await cancelMatchingAlerts(transaction, deviceId, sql`collapse_id = ANY(${collapseIds})`);
}
