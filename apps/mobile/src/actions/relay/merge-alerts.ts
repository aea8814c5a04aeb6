import type { Alert } from '@uptime/core/alert';
import { type AlertPolicies, canAlertAt } from '@uptime/core/alert-policy';
import { applyAcknowledgement, type PhoneIncident } from '@uptime/core/incident';
import { createIncident } from '@uptime/core/incident-transitions';
import type { Monitor } from '@uptime/core/monitor';
import type { RelayAlert } from '@uptime/core/relay/alerts';

export interface MergeInput {
  alerts: readonly RelayAlert[];
  /** Every unresolved incident, and those that `alerts` names. */
  storedIncidents: readonly PhoneIncident[];
  monitors: readonly Monitor[];
  pendingAcknowledgementIds: readonly string[];
  now: number;
}

export interface MergeOutput {
  /** The rows to store. */
  incidents: PhoneIncident[];
  /** The failed pushes that the phone has not shown yet. */
  undeliveredAlerts: Alert[];
}

function isGroupAlert({ monitorId, remoteId }: RelayAlert): boolean {
  return monitorId === undefined && remoteId === undefined;
}

function findMonitor(alert: RelayAlert, monitors: readonly Monitor[]): Monitor | undefined {
  return monitors.find(({ id, config }) =>
    config.type === 'external'
      ? config.integrationId === alert.integrationId && config.remoteId === alert.remoteId
      : id === alert.monitorId,
  );
}

/** Removes the failed push from each alert none of whose monitors may alert at `now`. A later sync can show it. */
export function omitSuppressedPushes(
  alerts: readonly RelayAlert[],
  monitors: readonly Monitor[],
  policies: AlertPolicies,
  now: number,
): RelayAlert[] {
  function canMonitorAlert(alert: RelayAlert): boolean {
    const policy = policies.get(findMonitor(alert, monitors)?.id ?? '');
    return policy !== undefined && canAlertAt(policy, now);
  }

  return alerts.map((alert) => {
    if (!alert.isUndelivered) return alert;
    const members = isGroupAlert(alert)
      ? alerts.filter(
          ({ parentIncidentId, state }) => parentIncidentId === alert.incidentId && state === alert.state,
        )
      : [alert];
    return members.some(canMonitorAlert)
      ? alert
      : { ...alert, undeliveredAlert: undefined, undeliveredAt: undefined };
  });
}

function createRelayIncident(alert: RelayAlert, monitor: Monitor | undefined): PhoneIncident {
  const subject = {
    monitorId: monitor?.id ?? null,
    groupId: alert.integrationId ?? alert.groupId ?? null,
    name: alert.name ?? monitor?.name ?? 'Group',
    detail: alert.detail,
  };
  return {
    ...createIncident(alert.incidentId, subject, alert.startedAt),
    owner: 'relay',
    scheduledAlertRecords: [],
  };
}

/** For a relay incident, `alertedAt` is the `undeliveredAt` of the last failed push that the phone has shown. */
function applyAlert(incident: PhoneIncident, alert: RelayAlert): PhoneIncident {
  return {
    ...incident,
    parentIncidentId: alert.parentIncidentId ?? null,
    detail: alert.detail,
    escalationStep: alert.escalationStep,
    acknowledgedAt: incident.acknowledgedAt ?? alert.acknowledgedAt ?? null,
    resolvedAt: alert.resolvedAt ?? null,
    alertedAt: alert.undeliveredAt ?? incident.alertedAt,
  };
}

/** Omits the incidents of deleted monitors, and a new group incident that has no other child. */
function convertAlerts(
  { alerts, monitors }: MergeInput,
  storedById: ReadonlyMap<string, PhoneIncident>,
): PhoneIncident[] {
  const incidents = alerts.flatMap((alert) => {
    const monitor = findMonitor(alert, monitors);
    if (monitor === undefined && !isGroupAlert(alert)) return [];
    return [applyAlert(storedById.get(alert.incidentId) ?? createRelayIncident(alert, monitor), alert)];
  });
  const parentIds = new Set(incidents.map(({ parentIncidentId }) => parentIncidentId));
  return incidents.filter(
    ({ id, monitorId }) => monitorId !== null || parentIds.has(id) || storedById.has(id),
  );
}

/** Merging the same `alerts` into the result changes nothing. */
export function mergeAlerts(input: MergeInput): MergeOutput {
  const { alerts, storedIncidents, pendingAcknowledgementIds, now } = input;
  const storedById = new Map(storedIncidents.map((incident) => [incident.id, incident]));
  const mergedById = new Map(convertAlerts(input, storedById).map((incident) => [incident.id, incident]));

  const acknowledgedIncidents = pendingAcknowledgementIds.flatMap((incidentId) =>
    applyAcknowledgement([...mergedById.values()], incidentId, now),
  );
  const closedIncidents = storedIncidents
    .filter(({ id, owner, resolvedAt }) => owner === 'relay' && resolvedAt === null && !mergedById.has(id))
    .map((incident) => ({ ...incident, resolvedAt: Math.max(now, incident.startedAt) }));
  for (const incident of [...acknowledgedIncidents, ...closedIncidents])
    mergedById.set(incident.id, incident);

  const undeliveredAlerts = alerts.flatMap(({ incidentId, undeliveredAlert, undeliveredAt }) => {
    const incident = mergedById.get(incidentId);
    const isShown = storedById.get(incidentId)?.alertedAt === undeliveredAt;
    if (undeliveredAlert === undefined || incident === undefined || isShown) return [];
    if (undeliveredAlert.hasIncidentActions && incident.acknowledgedAt !== null) return [];
    const data = { ...undeliveredAlert.data, monitorId: incident.monitorId ?? undefined };
    return [{ ...undeliveredAlert, data }];
  });
  return { incidents: [...mergedById.values()], undeliveredAlerts };
}
