import { indexRelatedIncidents } from '@uptime/core/alerting/alert-plan';
import {
  applyAcknowledgement,
  type CloseReason,
  getMemberIncidents,
  type PhoneIncident,
} from '@uptime/core/alerting/incident';
import { createIncident } from '@uptime/core/alerting/incident-transitions';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { RelayIncident } from '@uptime/core/relay/incidents';

import { isUncheckedOnRelay } from '../context/coverage';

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

/** Returns a function that finds the monitor of a relay incident in constant time. */
function indexMonitors(monitors: readonly Monitor[]): (relayIncident: RelayIncident) => Monitor | undefined {
  const monitorsByKey = new Map(
    monitors.map((monitor) => {
      const { id, config } = monitor;
      return [
        config.type === 'external' ? JSON.stringify([config.integrationId, config.remoteId]) : id,
        monitor,
      ];
    }),
  );
  return ({ monitorId, integrationId, remoteId }) =>
    monitorsByKey.get(monitorId ?? JSON.stringify([integrationId, remoteId]));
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

/** The relay knows a locked monitor as paused, and a refused check as removed. */
function findCloseReason(monitor: Monitor): CloseReason | undefined {
  if (monitor.isLocked) return 'locked';
  return isUncheckedOnRelay(monitor) ? 'unchecked' : undefined;
}

function applyRelayIncident(
  incident: PhoneIncident,
  relayIncident: RelayIncident,
  monitor: Monitor | undefined,
): PhoneIncident {
  const { closeReason = null, alertedAt = null } = relayIncident;
  return {
    ...incident,
    parentIncidentId: relayIncident.parentIncidentId ?? null,
    name: relayIncident.name ?? incident.name,
    detail: relayIncident.detail,
    collapseId: relayIncident.collapseId ?? incident.collapseId,
    escalationStep: relayIncident.escalationStep,
    acknowledgedAt: incident.acknowledgedAt ?? relayIncident.acknowledgedAt ?? null,
    resolvedAt: relayIncident.resolvedAt ?? null,
    closeReason:
      closeReason && (incident.closeReason ?? (monitor && findCloseReason(monitor)) ?? closeReason),
    causeIncidentId: relayIncident.causeIncidentId ?? null,
    failedAt: relayIncident.failedAt ?? incident.failedAt,
    unobservedMs: relayIncident.unobservedMs ?? incident.unobservedMs,
    suppressedUntil: relayIncident.suppressedUntil ?? null,
    flapState: relayIncident.flapState ?? null,
    evidence: relayIncident.evidence ?? null,
    alertedAt,
    alertedMonitorIds: alertedAt === null || monitor === undefined ? [] : [monitor.id],
    wasAlertCritical: relayIncident.wasAlertCritical ?? false,
  };
}

/** The relay continues an incident until it learns that its monitor has left, which can be long after the move. */
function closeAtMove(incident: PhoneIncident, monitor: Monitor | undefined): PhoneIncident {
  const movedAt = monitor?.historyCursor?.endAt ?? null;
  if (movedAt === null || (incident.resolvedAt !== null && incident.resolvedAt <= movedAt)) return incident;
  return { ...incident, resolvedAt: Math.max(movedAt, incident.startedAt), closeReason: 'moved' };
}

/** Omits the incidents of deleted monitors, and a new group incident that has no other child. */
function convertRelayIncidents(
  { relayIncidents, monitors }: MergeInput,
  storedById: ReadonlyMap<string, PhoneIncident>,
): PhoneIncident[] {
  const findMonitor = indexMonitors(monitors);
  const incidents = relayIncidents.flatMap((relayIncident) => {
    const monitor = findMonitor(relayIncident);
    if (monitor === undefined && !isGroupIncident(relayIncident)) return [];
    const incident = storedById.get(relayIncident.incidentId) ?? createRelayIncident(relayIncident, monitor);
    return [closeAtMove(applyRelayIncident(incident, relayIncident, monitor), monitor)];
  });
  const relatedById = indexRelatedIncidents(incidents);
  return incidents.flatMap((incident) => {
    const members = getMemberIncidents(incident, relatedById.get(incident.id) ?? []);
    if (members.length === 0 && !storedById.has(incident.id)) return [];
    const alertedMonitorIds = members
      .filter(({ resolvedAt }) => resolvedAt === null || incident.resolvedAt !== null)
      .flatMap((member) => member.alertedMonitorIds);
    return [{ ...incident, alertedMonitorIds }];
  });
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
  // The relay has no incident of a monitor that it no longer has, such as those of a locked integration.
  const reasonsBySubjectId = new Map(
    input.monitors.flatMap((monitor) => {
      const reason = findCloseReason(monitor);
      return reason === undefined ? [] : [monitor.id, monitor.groupId].map((id) => [id, reason] as const);
    }),
  );
  const closedIncidents = storedIncidents
    .filter(({ id, owner, resolvedAt }) => owner === 'relay' && resolvedAt === null && !mergedById.has(id))
    .map((incident): PhoneIncident => ({
      ...incident,
      resolvedAt: Math.max(now, incident.startedAt),
      closeReason: reasonsBySubjectId.get(incident.monitorId ?? incident.groupId) ?? 'removed',
    }));
  for (const incident of [...acknowledgedIncidents, ...closedIncidents])
    mergedById.set(incident.id, incident);

  return [...mergedById.values()];
}
