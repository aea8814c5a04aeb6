import { getIncidentState } from '@uptime/core/alerting/incident';
import type { IncidentListResponse, RelayIncident } from '@uptime/core/relay/incidents';
import { INCIDENT_CURSOR_LAG_MS, MAX_RESOLVED_INCIDENT_COUNT } from '@uptime/core/relay/limits';

import { listIncidents } from '../database/incidents';
import type { IncidentTable } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { getPublicIds, type IntegrationIds, loadIntegrationIds } from './internal-ids';
import { loadRemoteIdConverter } from './legacy-remote-ids';

function buildRelayIncident(row: IncidentTable, integrationIds: IntegrationIds): RelayIncident {
  const { undeliveredAlert, undeliveredAt } = row;
  const state = getIncidentState(row);
  // An undelivered "down" alert is obsolete once its incident is acknowledged or resolved.
  const isUndelivered =
    undeliveredAlert !== null && (state === 'open' || !undeliveredAlert.hasIncidentActions);
  return {
    incidentId: row.id,
    ...getPublicIds(row, integrationIds),
    parentIncidentId: row.parentIncidentId ?? undefined,
    name: row.name,
    state,
    escalationStep: row.escalationStep,
    isUndelivered,
    ...(isUndelivered && { undeliveredAlert, undeliveredAt: undeliveredAt ?? undefined }),
    startedAt: row.startedAt,
    acknowledgedAt: row.acknowledgedAt ?? undefined,
    resolvedAt: row.resolvedAt ?? undefined,
    detail: row.detail,
  };
}

export async function listRelayIncidents(
  { database, clock }: RelayContext,
  deviceId: number,
  since: number,
): Promise<IncidentListResponse> {
  const laggedCursor = Math.max(0, clock.now() - INCIDENT_CURSOR_LAG_MS);
  const rows = await listIncidents(database, deviceId, since, MAX_RESOLVED_INCIDENT_COUNT);
  const resolvedRows = rows.filter(({ resolvedAt }) => resolvedAt !== null);
  const isTruncated = resolvedRows.length === MAX_RESOLVED_INCIDENT_COUNT;
  const listedUntil = isTruncated ? Math.max(...resolvedRows.map(({ updatedAt }) => updatedAt)) : Infinity;
  const convertRemoteId = await loadRemoteIdConverter(database, deviceId);
  const integrationIds = (await loadIntegrationIds(database, [deviceId]))(deviceId);
  const incidents = rows.map((row) => {
    const incident = buildRelayIncident(row, integrationIds);
    const { integrationId, remoteId } = incident;
    if (integrationId === undefined || remoteId === undefined) return incident;
    return { ...incident, remoteId: convertRemoteId(integrationId, remoteId) };
  });
  return { alerts: incidents, nextCursor: Math.min(laggedCursor, listedUntil) };
}
