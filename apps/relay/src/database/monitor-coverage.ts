import type { MonitorCoverage } from '@uptime/core/relay/integration-protocol';
import { sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { Database, IntegrationKey } from './schema';

/** Without `remoteIds`, returns the rows of all the integration's monitors. */
export function listMonitorCoverage(
  database: Database,
  { deviceId, id }: IntegrationKey,
  remoteIds?: readonly string[],
): Promise<MonitorCoverage[]> {
  return database
    .selectFrom('monitorCoverage')
    .select(['remoteId', 'webhookSince', 'gaps'])
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .$if(remoteIds !== undefined, (query) => query.where('remoteId', '=', sql<string>`ANY(${remoteIds})`))
    .execute();
}

export function saveMonitorCoverage(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
  coverages: readonly MonitorCoverage[],
): Promise<void> {
  const rows = coverages.map((coverage) => ({ ...coverage, deviceId, integrationId: id }));
  return writeRows(transaction, 'monitorCoverage', rows, ['deviceId', 'integrationId', 'remoteId']);
}

export async function clearWebhookCoverage(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
): Promise<void> {
  await transaction
    .updateTable('monitorCoverage')
    .set({ webhookSince: null })
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .execute();
}
