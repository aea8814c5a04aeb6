import type { Alert } from '@uptime/core/alerting/alert';
import { sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { Database, DeviceRow, IntegrationKey, OutboxRow } from './schema';

export interface DeviceAlert {
  deviceId: number;
  alert: Alert;
}

export type DevicePushTokens = Pick<DeviceRow, 'apnsToken' | 'apnsEnvironment' | 'fcmToken'>;
export type ClaimedAlert = OutboxRow & DevicePushTokens;

export function enqueueAlerts(
  transaction: Database,
  alerts: readonly DeviceAlert[],
  now: number,
): Promise<void> {
  const rows = alerts.map(({ deviceId, alert }) => ({
    deviceId,
    alert,
    collapseId: alert.collapseId,
    dueAt: now,
  }));
  return writeRows(transaction, 'outbox', rows);
}

/**
 * Leases due alerts until `leaseEndAt`. An alert waits for earlier ones with its collapse id, because a retried
 * "down" would otherwise replace the recovery on the phone.
 */
export async function claimAlerts(
  database: Database,
  now: number,
  leaseEndAt: number,
  limit: number,
): Promise<ClaimedAlert[]> {
  const { rows } = await sql<ClaimedAlert>`
    UPDATE outbox SET due_at = ${leaseEndAt}
    FROM devices
    WHERE devices.id = outbox.device_id AND outbox.id = ANY(ARRAY(
      SELECT id FROM outbox AS candidate
      WHERE due_at <= ${now} AND id = (
        SELECT min(id) FROM outbox WHERE (device_id, collapse_id) = (candidate.device_id, candidate.collapse_id)
      )
      ORDER BY due_at LIMIT ${limit}
      FOR UPDATE SKIP LOCKED
    ))
    RETURNING outbox.*, devices.apns_token, devices.apns_environment, devices.fcm_token
  `.execute(database);
  return rows;
}

export async function scheduleRetry(database: Database, row: OutboxRow, dueAt: number): Promise<void> {
  const failureCount = row.failureCount + 1;
  await database.updateTable('outbox').set({ dueAt, failureCount }).where('id', '=', row.id).execute();
}

export async function deleteAlerts(database: Database, rows: readonly OutboxRow[]): Promise<void> {
  await database
    .deleteFrom('outbox')
    .where('id', '=', sql<number>`ANY(${rows.map(({ id }) => id)})`)
    .execute();
}

export async function cancelIntegrationAlerts(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<void> {
  await sql`
    DELETE FROM outbox WHERE device_id = ${deviceId} AND alert #>> '{data,integrationId}' = ${id}
  `.execute(transaction);
}

export async function cancelAlerts(
  transaction: Database,
  deviceId: number,
  collapseIds: readonly string[],
): Promise<void> {
  if (collapseIds.length === 0) return;
  await transaction
    .deleteFrom('outbox')
    .where('deviceId', '=', deviceId)
    .where('collapseId', '=', sql<string>`ANY(${collapseIds})`)
    .execute();
}
