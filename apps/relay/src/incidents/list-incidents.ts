import { getIncidentState, hasAlertedSince } from '@uptime/core/alerting/incident';
import type { RelayIncident } from '@uptime/core/relay/incidents';
import { INCIDENT_CURSOR_LAG_MS, MAX_RESOLVED_INCIDENT_COUNT } from '@uptime/core/relay/limits';

import { listIncidentIds, loadIncidents } from '../database/incidents';
import type { Database, IncidentTable } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { getPublicIds, type IntegrationIds, loadIntegrationIds } from './internal-ids';
import { loadRemoteIdConverter } from './legacy-remote-ids';

const PAGE_SIZE = 500;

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
    collapseId: row.collapseId,
    escalationStep: row.escalationStep,
    isUndelivered,
    ...(isUndelivered && { undeliveredAlert, undeliveredAt: undeliveredAt ?? undefined }),
    startedAt: row.startedAt,
    failedAt: row.failedAt ?? undefined,
    ...(row.unobservedMs > 0 && { unobservedMs: row.unobservedMs }),
    acknowledgedAt: row.acknowledgedAt ?? undefined,
    resolvedAt: row.resolvedAt ?? undefined,
    closeReason: row.closeReason ?? undefined,
    causeIncidentId: row.causeIncidentId ?? undefined,
    suppressedUntil: row.suppressedUntil ?? undefined,
    flapState: row.flapState ?? undefined,
    ...(row.alertedAt !== null && { alertedAt: row.alertedAt, wasAlertCritical: row.wasAlertCritical }),
    detail: row.detail,
    evidence: row.evidence ?? undefined,
  };
}

/** An unresolved group incident records the alerts of its members. */
interface GroupAlerts {
  parent: IncidentTable;
  monitorIds: ReadonlySet<string | null>;
}

function applyGroupAlerts(row: IncidentTable, group: GroupAlerts | undefined): IncidentTable {
  if (group === undefined || row.resolvedAt !== null) return row;
  const { parent, monitorIds } = group;
  const wasAlerted = monitorIds.has(row.monitorId) && hasAlertedSince(parent, row.startedAt);
  return {
    ...row,
    alertedAt: wasAlerted ? parent.alertedAt : null,
    wasAlertCritical: parent.wasAlertCritical,
  };
}

async function* loadPages(
  database: Database,
  deviceId: number,
  ids: string[],
): AsyncGenerator<RelayIncident[]> {
  const convertRemoteId = await loadRemoteIdConverter(database, deviceId);
  const integrationIds = (await loadIntegrationIds(database, [deviceId]))(deviceId);
  const groups = new Map<string | null, GroupAlerts>();
  for (let offset = 0; offset < ids.length; offset += PAGE_SIZE) {
    const rows = await loadIncidents(database, ids.slice(offset, offset + PAGE_SIZE));
    for (const parent of rows.filter(
      ({ monitorId, resolvedAt }) => monitorId === null && resolvedAt === null,
    ))
      groups.set(parent.id, { parent, monitorIds: new Set(parent.alertedMonitorIds) });
    yield rows.map((row) => {
      const incident = buildRelayIncident(
        applyGroupAlerts(row, groups.get(row.parentIncidentId)),
        integrationIds,
      );
      const { integrationId, remoteId } = incident;
      if (integrationId === undefined || remoteId === undefined) return incident;
      return { ...incident, remoteId: convertRemoteId(integrationId, remoteId) };
    });
  }
}

/** A device can have 50,000 unresolved incidents, so each page is loaded only when it is read. */
export async function listRelayIncidents(
  { database, clock }: RelayContext,
  deviceId: number,
  since: number,
): Promise<{ pages: AsyncIterable<RelayIncident[]>; nextCursor: number }> {
  const laggedCursor = Math.max(0, clock.now() - INCIDENT_CURSOR_LAG_MS);
  const { ids, listedUntil } = await listIncidentIds(database, deviceId, since, MAX_RESOLVED_INCIDENT_COUNT);
  return {
    pages: loadPages(database, deviceId, ids),
    nextCursor: Math.min(laggedCursor, listedUntil ?? Infinity),
  };
}
