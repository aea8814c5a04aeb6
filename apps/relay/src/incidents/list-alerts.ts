import { getIncidentState } from '@uptime/core/incident';
import type { GetAlertsResponse, RelayAlert } from '@uptime/core/relay/alerts';
import { ALERT_CURSOR_LAG_MS, MAX_RESOLVED_ALERT_COUNT } from '@uptime/core/relay/limits';

import type { RelayContext } from '../context';
import { listIncidents } from '../database/incidents';
import type { IncidentTable } from '../database/schema';
import { getPublicIds } from '../integrations/internal-ids';
import { loadRemoteIdConverter } from '../integrations/legacy-remote-ids';

function buildRelayAlert(row: IncidentTable): RelayAlert {
  const { undeliveredAlert, undeliveredAt } = row;
  const state = getIncidentState(row);
  // An undelivered "down" alert is obsolete once its incident is acknowledged or resolved.
  const isUndelivered =
    undeliveredAlert !== null && (state === 'open' || !undeliveredAlert.hasIncidentActions);
  return {
    incidentId: row.id,
    ...getPublicIds(row),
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

export async function listAlerts(
  { database, clock }: RelayContext,
  deviceId: number,
  since: number,
): Promise<GetAlertsResponse> {
  const laggedCursor = Math.max(0, clock.now() - ALERT_CURSOR_LAG_MS);
  const rows = await listIncidents(database, deviceId, since, MAX_RESOLVED_ALERT_COUNT);
  const resolvedRows = rows.filter(({ resolvedAt }) => resolvedAt !== null);
  const isTruncated = resolvedRows.length === MAX_RESOLVED_ALERT_COUNT;
  const listedUntil = isTruncated ? Math.max(...resolvedRows.map(({ updatedAt }) => updatedAt)) : Infinity;
  const convertRemoteId = await loadRemoteIdConverter(database, deviceId);
  const alerts = rows.map(buildRelayAlert).map((alert) => {
    const { integrationId, remoteId } = alert;
    if (integrationId === undefined || remoteId === undefined) return alert;
    return { ...alert, remoteId: convertRemoteId(integrationId, remoteId) };
  });
  return { alerts, nextCursor: Math.min(laggedCursor, listedUntil) };
}
