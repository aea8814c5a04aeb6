import type { Alert } from '@uptime/core/alerting/alert';
import type { Incident } from '@uptime/core/alerting/incident';
import type { RelayIncident } from '@uptime/core/relay/incidents';
import type { MonitorReference } from '@uptime/core/relay/alert-settings';
import { sql } from 'kysely';

import type { Database } from '../database/schema';

// Policies and incidents name a remote monitor by an id that never leaves the relay. The phone's ids are
// printable ASCII, so none contains this separator or collides with an internal id. Internal ids are
// only built and compared: the `integrations` table says which ones exist.
const SEPARATOR = '\n';

export function buildInternalGroupId(integrationId: string): string {
  return `${integrationId}${SEPARATOR}`;
}

export function buildInternalMonitorId(integrationId: string, remoteId: string): string {
  return `${integrationId}${SEPARATOR}${remoteId}`;
}

export function getReferencedMonitorId(reference: MonitorReference): string {
  return 'monitorId' in reference
    ? reference.monitorId
    : buildInternalMonitorId(reference.integrationId, reference.remoteId);
}

/** The ids of one device's integrations, by their internal group id. */
export type IntegrationIds = ReadonlyMap<string | null, string>;

export async function loadIntegrationIds(
  database: Database,
  deviceIds: readonly number[],
): Promise<(deviceId: number) => IntegrationIds> {
  const rows = await database
    .selectFrom('integrations')
    .select(['deviceId', 'id'])
    .where('deviceId', '=', sql<number>`ANY(${deviceIds})`)
    .execute();
  return (deviceId) =>
    new Map(rows.filter((row) => row.deviceId === deviceId).map(({ id }) => [buildInternalGroupId(id), id]));
}

/** Returns the ids by which the phone knows the monitor and the group of an incident. */
export function getPublicIds(
  { monitorId, groupId }: Incident,
  integrationIds: IntegrationIds,
): Pick<RelayIncident, 'monitorId' | 'groupId' | 'integrationId' | 'remoteId'> {
  const integrationId = integrationIds.get(groupId);
  if (integrationId === undefined)
    return { monitorId: monitorId ?? undefined, groupId: groupId ?? undefined };
  return { integrationId, remoteId: monitorId?.slice(buildInternalMonitorId(integrationId, '').length) };
}

export function replaceInternalIds(
  alert: Alert,
  incidentsById: ReadonlyMap<string, Incident>,
  integrationIds: IntegrationIds,
): Alert {
  const incident = incidentsById.get(alert.data.incidentId ?? '');
  if (incident === undefined) return alert;
  const { monitorId, integrationId } = getPublicIds(incident, integrationIds);
  return { ...alert, data: { ...alert.data, monitorId, integrationId } };
}
