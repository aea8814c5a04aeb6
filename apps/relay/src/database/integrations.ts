import { sql, type Updateable } from 'kysely';

import { writeRows } from './bulk-rows';
import { lockDevices } from './devices';
import type { Database, IntegrationKey, IntegrationRow } from './schema';

export async function listIntegrationIds(database: Database, deviceId: number): Promise<string[]> {
  const query = database.selectFrom('integrations').select('id').where('deviceId', '=', deviceId);
  return (await query.orderBy('id').execute()).map(({ id }) => id);
}

export function findIntegration(
  database: Database,
  { deviceId, id }: IntegrationKey,
): Promise<IntegrationRow | undefined> {
  return database
    .selectFrom('integrations')
    .selectAll()
    .where((builder) => builder.and({ deviceId, id }))
    .executeTakeFirst();
}

/** Locks the device, then the integration. */
export async function lockIntegration(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<IntegrationRow | undefined> {
  await lockDevices(transaction, [deviceId]);
  return transaction
    .selectFrom('integrations')
    .selectAll()
    .where((builder) => builder.and({ deviceId, id }))
    .forNoKeyUpdate()
    .executeTakeFirst();
}

export function findWebhookOwner(
  database: Database,
  webhookTokenHash: string,
): Promise<IntegrationKey | undefined> {
  return database
    .selectFrom('integrations')
    .select(['deviceId', 'id'])
    .where('webhookTokenHash', '=', webhookTokenHash)
    .executeTakeFirst();
}

export function saveIntegration(transaction: Database, row: IntegrationRow): Promise<void> {
  return writeRows(transaction, 'integrations', [row], ['deviceId', 'id']);
}

export async function updateIntegration(
  database: Database,
  { deviceId, id }: IntegrationKey,
  values: Updateable<IntegrationRow>,
): Promise<void> {
  await database
    .updateTable('integrations')
    .set(values)
    .where((builder) => builder.and({ deviceId, id }))
    .execute();
}

export async function deleteIntegration(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<void> {
  await transaction
    .deleteFrom('integrations')
    .where((builder) => builder.and({ deviceId, id }))
    .execute();
}

/** Leases the integrations whose poll is due until `leaseEndAt`. */
export async function claimIntegrations(
  database: Database,
  now: number,
  leaseEndAt: number,
  limit: number,
): Promise<IntegrationRow[]> {
  const { rows } = await sql<IntegrationRow>`
    WITH due AS MATERIALIZED (
      SELECT device_id, id FROM integrations WHERE poll_due_at <= ${now}
      ORDER BY poll_due_at LIMIT ${limit} FOR NO KEY UPDATE SKIP LOCKED
    )
    UPDATE integrations
    SET poll_due_at = ${leaseEndAt}, poll_lease_id = gen_random_uuid(), is_poll_requested = false
    WHERE (device_id, id) IN (SELECT * FROM due)
    RETURNING *
  `.execute(database);
  return rows;
}
