import { sql, type Updateable } from 'kysely';

import { writeRows } from './bulk-rows';
import { lockDevices } from './devices';
import type { Database, IntegrationKey, IntegrationRow } from './schema';

const SUMMARY_COLUMNS = [
  'deviceId',
  'id',
  'provider',
  'name',
  'alertSettings',
  'encryptedConnection',
  'webhookTokenHash',
  'connectionState',
  'listedAt',
  'pollDueAt',
  'pollLeaseId',
] as const;
/** Omits `monitorSettings`, which can have several megabytes. */
export type IntegrationSummary = Pick<IntegrationRow, (typeof SUMMARY_COLUMNS)[number]>;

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

/** Like `lockIntegration`, at a cost that does not grow with the number of monitors. */
export async function lockIntegrationSummary(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<IntegrationSummary | undefined> {
  await lockDevices(transaction, [deviceId]);
  return transaction
    .selectFrom('integrations')
    .select(SUMMARY_COLUMNS)
    .where((builder) => builder.and({ deviceId, id }))
    .forNoKeyUpdate()
    .executeTakeFirst();
}

/** Returns the integration's `monitorSettings`, reduced to those of one monitor. */
export async function findMonitorSettings(
  database: Database,
  { deviceId, id }: IntegrationKey,
  remoteId: string,
): Promise<IntegrationRow['monitorSettings']> {
  const { rows } = await sql<Pick<IntegrationRow, 'monitorSettings'>>`
    SELECT jsonb_path_query_array(
      monitor_settings, '$[*] ? (@.remoteId == $id)', jsonb_build_object('id', ${remoteId}::text)
    ) AS monitor_settings
    FROM integrations WHERE device_id = ${deviceId} AND id = ${id}
  `.execute(database);
  return rows[0]?.monitorSettings ?? [];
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

/** Leases the integrations whose poll is due until `leaseEndAt`. Skips a locked device, whose results would wait. */
export async function claimIntegrations(
  database: Database,
  now: number,
  leaseEndAt: number,
  { limit, hasLargeResponses }: { limit: number; hasLargeResponses: boolean },
): Promise<IntegrationSummary[]> {
  const { rows } = await sql<IntegrationSummary>`
    WITH due AS MATERIALIZED (
      SELECT device_id, integrations.id FROM integrations JOIN devices ON devices.id = device_id
      WHERE poll_due_at <= ${now} AND has_large_responses = ${hasLargeResponses}
      ORDER BY poll_due_at LIMIT ${limit} FOR NO KEY UPDATE SKIP LOCKED
    )
    UPDATE integrations
    SET poll_due_at = ${leaseEndAt}, poll_lease_id = gen_random_uuid(), is_poll_requested = false
    WHERE (device_id, id) IN (SELECT * FROM due)
    RETURNING ${sql.join(SUMMARY_COLUMNS.map((name) => sql.ref(name)))}
  `.execute(database);
  return rows;
}

/** Ends the lease of `claimed` without a result, and makes it due as one with large responses. */
export async function scheduleLargePoll(
  database: Database,
  claimed: IntegrationSummary,
  now: number,
): Promise<void> {
  await sql`
    UPDATE integrations SET has_large_responses = true, poll_due_at = ${now}, poll_lease_id = NULL
    WHERE device_id = ${claimed.deviceId} AND id = ${claimed.id} AND poll_lease_id = ${claimed.pollLeaseId}
  `.execute(database);
}
