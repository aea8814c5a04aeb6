import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { Database, IntegrationKey } from './schema';

export async function listRemoteMonitors(
  database: Database,
  { deviceId, id }: IntegrationKey,
): Promise<ObservedMonitor[]> {
  const rows = await database
    .selectFrom('remoteMonitors')
    .select(['remoteId', 'name', 'status', 'latencyMs', 'detail', 'statusChangedAt', 'observedAt'])
    .select(['hideAfterDays', 'absence'])
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .orderBy('remoteId')
    .execute();
  return rows.map((row) => ({
    ...row,
    target: null,
    hideAfterDays: row.hideAfterDays ?? undefined,
    absence: row.absence ?? undefined,
  }));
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
