import { applyAcknowledgement, type PhoneIncident } from '@uptime/core/alerting/incident';
import { createIncident } from '@uptime/core/alerting/incident-transitions';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { RelayIncident } from '@uptime/core/relay/incidents';

export interface MergeInput {
  relayIncidents: readonly RelayIncident[];
  /** Every unresolved incident, and those that `relayIncidents` names. */
  storedIncidents: readonly PhoneIncident[];
  monitors: readonly Monitor[];
  pendingAcknowledgementIds: readonly string[];
  now: number;
}

function isGroupIncident({ monitorId, remoteId }: RelayIncident): boolean {
  return monitorId === undefined && remoteId === undefined;
}

function findMonitor(relayIncident: RelayIncident, monitors: readonly Monitor[]): Monitor | undefined {
  return monitors.find(({ id, config }) =>
    config.type === 'external'
      ? config.integrationId === relayIncident.integrationId && config.remoteId === relayIncident.remoteId
      : id === relayIncident.monitorId,
  );
}

function createRelayIncident(relayIncident: RelayIncident, monitor: Monitor | undefined): PhoneIncident {
  const subject = {
    monitorId: monitor?.id ?? null,
    groupId: relayIncident.integrationId ?? relayIncident.groupId ?? null,
    name: relayIncident.name ?? monitor?.name ?? 'Group',
    detail: relayIncident.detail,
  };
  return {
    ...createIncident(relayIncident.incidentId, subject, relayIncident.startedAt),
    owner: 'relay',
    scheduledAlertRecords: [],
  };
}

function applyRelayIncident(incident: PhoneIncident, relayIncident: RelayIncident): PhoneIncident {
  return {
    ...incident,
    parentIncidentId: relayIncident.parentIncidentId ?? null,
    detail: relayIncident.detail,
    escalationStep: relayIncident.escalationStep,
    acknowledgedAt: incident.acknowledgedAt ?? relayIncident.acknowledgedAt ?? null,
    resolvedAt: relayIncident.resolvedAt ?? null,
  };
}

/** Omits the incidents of deleted monitors, and a new group incident that has no other child. */
function convertRelayIncidents(
  { relayIncidents, monitors }: MergeInput,
  storedById: ReadonlyMap<string, PhoneIncident>,
): PhoneIncident[] {
  const incidents = relayIncidents.flatMap((relayIncident) => {
    const monitor = findMonitor(relayIncident, monitors);
    if (monitor === undefined && !isGroupIncident(relayIncident)) return [];
    return [
      applyRelayIncident(
        storedById.get(relayIncident.incidentId) ?? createRelayIncident(relayIncident, monitor),
        relayIncident,
      ),
    ];
  });
  const parentIds = new Set(incidents.map(({ parentIncidentId }) => parentIncidentId));
  return incidents.filter(
    ({ id, monitorId }) => monitorId !== null || parentIds.has(id) || storedById.has(id),
  );
}

/** Returns the rows to store. Merging the same `relayIncidents` into the result changes nothing. */
export function mergeRelayIncidents(input: MergeInput): PhoneIncident[] {
  const { storedIncidents, pendingAcknowledgementIds, now } = input;
  const storedById = new Map(storedIncidents.map((incident) => [incident.id, incident]));
  const mergedById = new Map(
    convertRelayIncidents(input, storedById).map((incident) => [incident.id, incident]),
  );

  const acknowledgedIncidents = pendingAcknowledgementIds.flatMap((incidentId) =>
    applyAcknowledgement([...mergedById.values()], incidentId, now),
  );
  const closedIncidents = storedIncidents
    .filter(({ id, owner, resolvedAt }) => owner === 'relay' && resolvedAt === null && !mergedById.has(id))
    .map((incident) => ({ ...incident, resolvedAt: Math.max(now, incident.startedAt) }));
  for (const incident of [...acknowledgedIncidents, ...closedIncidents])
    mergedById.set(incident.id, incident);

  return [...mergedById.values()];
}
