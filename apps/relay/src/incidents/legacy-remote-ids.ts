import type { RemoteMonitor } from '@uptime/core/relay/integration-protocol';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';
import { sql } from 'kysely';

import type { Database, IntegrationKey } from '../database/schema';
import { buildInternalMonitorId } from './internal-ids';

// Version 1.0 of the app knows a monitor only by its unmasked id, so responses repeat the id of the latest upload.

/** Replaces the integration's stored ids with those of `uploadedMonitors` that `maskRemoteId` changes. */
export async function saveLegacyRemoteIds(
  transaction: Database,
  { deviceId, id }: IntegrationKey,
  uploadedMonitors: readonly RemoteMonitor[],
): Promise<void> {
  const entries = uploadedMonitors
    .map(({ remoteId }) => [maskRemoteId(remoteId), remoteId] as const)
    .filter(([maskedId, remoteId]) => maskedId !== remoteId);
  const idsJson = JSON.stringify(Object.fromEntries(entries));
  const legacyRemoteId = sql<string | null>`(${idsJson}::jsonb ->> remote_id)`;
  await transaction
    .updateTable('remoteMonitors')
    .set({ legacyRemoteId })
    .where((builder) => builder.and({ deviceId, integrationId: id }))
    .where('legacyRemoteId', 'is distinct from', legacyRemoteId)
    .execute();
}

/** Returns the function that converts a stored `remoteId` to the one that the device knows. */
export async function loadRemoteIdConverter(
  database: Database,
  deviceId: number,
): Promise<(integrationId: string, remoteId: string) => string> {
  const rows = await database
    .selectFrom('remoteMonitors')
    .select(['integrationId', 'remoteId', 'legacyRemoteId'])
    .where('deviceId', '=', deviceId)
    .where('legacyRemoteId', 'is not', null)
    .execute();
  const legacyIds = new Map(
    rows.map((row) => [buildInternalMonitorId(row.integrationId, row.remoteId), row.legacyRemoteId]),
  );
  return (integrationId, remoteId) =>
    legacyIds.get(buildInternalMonitorId(integrationId, remoteId)) ?? remoteId;
}
