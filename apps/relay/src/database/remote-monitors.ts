import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { type RawBuilder, sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { Database, IntegrationKey } from './schema';

async function selectRemoteMonitors(
  database: Database,
  { deviceId, id }: IntegrationKey,
  condition: RawBuilder<boolean>,
): Promise<ObservedMonitor[]> {
  const rows = await database
    .selectFrom('remoteMonitors')
    .select(['remoteId', 'name', 'status', 'latencyMs', 'detail', 'statusChangedAt', 'observedAt'])
    .select(['hideAfterDays', 'absence'])
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .where(condition)
    .orderBy('remoteId')
    .execute();
  return rows.map((row) => ({
    ...row,
    target: null,
    hideAfterDays: row.hideAfterDays ?? undefined,
    absence: row.absence ?? undefined,
  }));
}

export function listRemoteMonitors(database: Database, key: IntegrationKey): Promise<ObservedMonitor[]> {
  return selectRemoteMonitors(database, key, sql`true`);
}

/** Returns the few stored monitors that `parseWebhook` needs to identify a monitor with `remoteId` or `name`. */
export function findWebhookCandidates(
  database: Database,
  key: IntegrationKey,
  { remoteId, name }: { remoteId?: string; name: string },
): Promise<ObservedMonitor[]> {
  const ids = sql`SELECT remote_id FROM remote_monitors WHERE device_id = ${key.deviceId} AND integration_id = ${key.id}`;
  const condition = sql<boolean>`remote_id = ANY(ARRAY(
    (${ids} ORDER BY remote_id LIMIT 1)
    UNION ALL (${ids} AND absence IS NULL ORDER BY remote_id DESC LIMIT 1)
    UNION ALL (${ids} AND name = ${name} ORDER BY absence NULLS FIRST LIMIT 2)
    UNION ALL SELECT ${remoteId ?? null}
  ))`;
  return selectRemoteMonitors(database, key, condition);
}

export async function countRemoteMonitors(
  database: Database,
  { deviceId, id }: IntegrationKey,
): Promise<{ storedCount: number; listedCount: number }> {
  return database
    .selectFrom('remoteMonitors')
    .select([
      sql<number>`count(*)`.as('storedCount'),
      sql<number>`count(*) - count(absence)`.as('listedCount'),
    ])
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .executeTakeFirstOrThrow();
}

/** Omits each `target`, which alerts do not need. */
export function saveRemoteMonitors(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
  monitors: readonly ObservedMonitor[],
): Promise<void> {
  const rows = monitors.map(({ target, hideAfterDays = null, absence = null, ...monitor }) => ({
    ...monitor,
    hideAfterDays,
    absence,
    deviceId,
    integrationId: id,
  }));
  return writeRows(transaction, 'remoteMonitors', rows, ['deviceId', 'integrationId', 'remoteId']);
}

export async function deleteRemoteMonitors(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
  remoteIds: readonly string[],
): Promise<void> {
  if (remoteIds.length === 0) return;
  await transaction
    .deleteFrom('remoteMonitors')
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .where('remoteId', '=', sql<string>`ANY(${remoteIds})`)
    .execute();
}
