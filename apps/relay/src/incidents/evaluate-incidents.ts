import { randomUUID } from 'node:crypto';
import type { AddressedMessage } from '@uptime/core/contacts/contact-message';

import type { Alert } from '@uptime/core/alerting/alert';
import { indexRelatedIncidents, planNextAlert } from '@uptime/core/alerting/alert-plan';
import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { applyDependencies } from '@uptime/core/alerting/dependencies';
import { getMemberIncidents, type Incident } from '@uptime/core/alerting/incident';
import { applyTransitions, type MonitorTransition } from '@uptime/core/alerting/incident-transitions';
import { isSameJson } from '@uptime/core/edits';
import { getMaintenanceEndAt } from '@uptime/core/monitors/maintenance-window';

import type { DeferredTransition } from '../database/alert-policies';
import type { DeviceAlert } from '../database/outbox';
import type { AlertPolicyRow, ContactProgress, IncidentRow, MonitorKey } from '../database/schema';
import { evaluateContacts } from './evaluate-contacts';
import { replaceInternalIds } from './internal-ids';
import type { DeviceSnapshot } from './load-snapshots';

export interface IncidentChanges {
  deviceId: number;
  incidents: IncidentRow[];
  deferredTransitions: DeferredTransition[];
  alerts: DeviceAlert[];
  contactMessages: AddressedMessage[];
  /** Of the incidents that ended without a recovery alert. Their unsent alerts are obsolete. */
  cancelledCollapseIds: string[];
  /** The monitors whose change can affect a dependent outside the snapshot's groups. */
  changedDependencies: MonitorKey[];
}

/** A deferred transition is applied unless a new one replaces it. A failure during maintenance is deferred again. */
function addDeferredTransitions({ transitions, policyRows }: DeviceSnapshot): Map<string, MonitorTransition> {
  const deferredTransitions = policyRows.flatMap(({ monitorId, deferredTransition, deferredDetail }) =>
    deferredTransition === null
      ? []
      : [{ monitorId, transition: deferredTransition, detail: deferredDetail ?? '' }],
  );
  const statusChanges = transitions.filter(({ transition }) => transition !== 'none');
  return new Map(
    [...transitions, ...deferredTransitions, ...statusChanges].map((transition) => [
      transition.monitorId,
      transition,
    ]),
  );
}

/** Returns only the rows that changed. */
function updateDeferredTransitions(
  policyRows: AlertPolicyRow[],
  transitions: ReadonlyMap<string, MonitorTransition>,
  now: number,
): DeferredTransition[] {
  return policyRows.flatMap(({ deviceId, monitorId, policy, ...stored }) => {
    const { transition, detail = null } = transitions.get(monitorId) ?? {};
    const deferredUntil =
      transition === 'open' ? getMaintenanceEndAt(policy.maintenanceSchedules, now) : null;
    const deferredTransition = deferredUntil === null ? null : 'open';
    const deferredDetail = deferredUntil === null ? null : detail;
    const isUnchanged = deferredUntil === stored.deferredUntil && deferredDetail === stored.deferredDetail;
    return isUnchanged ? [] : [{ deviceId, monitorId, deferredTransition, deferredDetail, deferredUntil }];
  });
}

/** Removes each dependency that was deleted, or whose last incident was closed and has therefore not recovered. */
function omitInactiveDependencies(policies: AlertPolicies, incidents: readonly Incident[]): AlertPolicies {
  const lastCloseReasons = new Map(
    [...incidents]
      .sort((first, second) => first.startedAt - second.startedAt)
      .map(({ monitorId, closeReason }) => [monitorId, closeReason]),
  );
  return new Map(
    [...policies].map(([monitorId, policy]) => {
      const dependencyId = policy.dependsOnMonitorId;
      const isActive =
        dependencyId === null || (policies.has(dependencyId) && !lastCloseReasons.get(dependencyId));
      return [monitorId, isActive ? policy : { ...policy, dependsOnMonitorId: null }];
    }),
  );
}

/** Returns the time at which a member stops being attributed to its recovered cause, which a mute does not delay. */
function getCauseEndAt(incident: Incident, relatedIncidents: readonly Incident[]): number {
  if (incident.parentIncidentId !== null || incident.resolvedAt !== null) return Infinity;
  const endTimes = getMemberIncidents(incident, relatedIncidents)
    .filter(({ causeIncidentId }) => causeIncidentId !== null)
    .map(({ suppressedUntil }) => suppressedUntil ?? Infinity);
  return Math.min(...endTimes);
}

/** Returns the alert that is due at `now`, the incident after it, and the time of the next evaluation. */
function advanceIncident(
  previous: Incident,
  relatedIncidents: readonly Incident[],
  policies: AlertPolicies,
  now: number,
): { alert: Alert | null; incident: Incident; dueAt: number } {
  const plan = planNextAlert(previous, relatedIncidents, policies, now);
  const isDue = plan !== null && plan.dueAt <= now;
  const incident = isDue ? plan.alertedIncident : previous;
  const nextPlan = isDue ? planNextAlert(incident, relatedIncidents, policies, now) : plan;
  const dueAt = Math.min(nextPlan?.dueAt ?? Infinity, getCauseEndAt(incident, relatedIncidents));
  return { alert: isDue ? plan.alert : null, incident, dueAt };
}

/** Returns the earliest of `alertDueAt` and the contacts' next messages, or null when nothing follows. */
function getNextDueAt(alertDueAt: number, progress: ContactProgress | null): number | null {
  const dueAt = Math.min(alertDueAt, ...(progress?.states ?? []).map((state) => state.dueAt ?? Infinity));
  return dueAt === Infinity ? null : dueAt;
}

function indexIncidents<T extends Incident>(incidents: readonly T[]): Map<string, T> {
  return new Map(incidents.map((incident) => [incident.id, incident]));
}

/** Returns the rows to store and the alerts to send at `now`. */
export function evaluateIncidents(snapshot: DeviceSnapshot, now: number): IncidentChanges {
  const { deviceId, recentIncidents, linkedIncidents } = snapshot;
  const policies = new Map(
    [...snapshot.policyRows, ...snapshot.linkedPolicyRows].map(({ monitorId, policy }) => [
      monitorId,
      policy,
    ]),
  );
  const transitions = addDeferredTransitions(snapshot);
  const { changedIncidents, recoveryAlerts } = applyTransitions({
    incidents: snapshot.incidents,
    recentIncidents,
    transitions: [...transitions.values()],
    policies,
    now,
    createId: randomUUID,
  });

  const incidentsById = indexIncidents([...snapshot.incidents, ...changedIncidents]);
  const knownIncidents = [...incidentsById.values(), ...linkedIncidents];
  const attributedIncidents = applyDependencies({
    incidents: knownIncidents.filter(({ resolvedAt }) => resolvedAt === null),
    policies: omitInactiveDependencies(policies, [...recentIncidents, ...knownIncidents]),
    now,
  });
  const attributedById = indexIncidents(attributedIncidents);
  const relatedById = indexRelatedIncidents(attributedIncidents);
  const storedById = indexIncidents(snapshot.incidents);
  const results = [...incidentsById].map(([id, incident]) =>
    advanceIncident(attributedById.get(id) ?? incident, relatedById.get(id) ?? [], policies, now),
  );

  const changedIds = new Set<string | null>(
    results
      .filter(({ incident }) => incident !== storedById.get(incident.id))
      .map(({ incident }) => incident.id),
  );
  const changedMonitorIds = [...incidentsById.values()]
    .filter(({ id, parentIncidentId }) => changedIds.has(id) || changedIds.has(parentIncidentId))
    .flatMap(({ monitorId }) => monitorId ?? []);
  const dependencyIds =
    linkedIncidents.length === 0
      ? []
      : [...changedMonitorIds, ...snapshot.transitions.map(({ monitorId }) => monitorId)];
  const incidents = results.map(({ incident }) => incident);
  const contacts = evaluateContacts(snapshot, { incidents, unresolvedById: attributedById, policies }, now);
  const changedRows = results.flatMap(({ incident, dueAt: alertDueAt }) => {
    const stored = storedById.get(incident.id);
    const contactProgress = contacts.progressById.get(incident.id) ?? null;
    const dueAt = getNextDueAt(alertDueAt, contactProgress);
    const isUnchanged =
      incident === stored && dueAt === stored.dueAt && isSameJson(contactProgress, stored.contactProgress);
    return isUnchanged ? [] : [{ deviceId, ...incident, contactProgress, dueAt, updatedAt: now }];
  });
  const recoveredIds = new Set(recoveryAlerts.map(({ data }) => data.incidentId));
  return {
    deviceId,
    incidents: changedRows,
    deferredTransitions: updateDeferredTransitions(snapshot.policyRows, transitions, now),
    alerts: [...recoveryAlerts, ...results.flatMap(({ alert }) => alert ?? [])].map((alert) => ({
      deviceId,
      alert: replaceInternalIds(alert, incidentsById, snapshot.integrationIds),
    })),
    contactMessages: contacts.messages,
    cancelledCollapseIds: changedIncidents
      .filter(
        ({ id, parentIncidentId, resolvedAt }) =>
          parentIncidentId === null && resolvedAt !== null && !recoveredIds.has(id),
      )
      .map(({ collapseId }) => collapseId),
    changedDependencies: dependencyIds.map((monitorId) => ({ deviceId, monitorId })),
  };
}
