import type { Alert, AlertUrgency } from './alert';
import {
  type AlertPolicies,
  type AlertPolicy,
  canAlertAt,
  getEarliestAlertTime,
  getNextSuppressionEndAt,
} from './alert-policy';
import { buildDownText, type FailingMonitor } from './alert-text';
import { getDueEscalationStep, getNextEscalationAt } from './escalation';
import { getIncidentState, getMemberIncidents, type Incident } from './incident';

export interface PlannedAlert<T extends Incident> {
  /** Never before `now`, and equal to `now` when the alert is due. */
  dueAt: number;
  alert: Alert;
  /** Of the monitors that the alert names. */
  policies: AlertPolicy[];
  /** The incident to store once the alert is sent. */
  alertedIncident: T;
}

function getFailingMonitors(
  incident: Incident,
  incidents: readonly Incident[],
  policies: AlertPolicies,
): FailingMonitor[] {
  return getMemberIncidents(incident, incidents).flatMap(({ monitorId, detail, resolvedAt }) => {
    const policy = monitorId === null ? undefined : policies.get(monitorId);
    return policy === undefined || resolvedAt !== null ? [] : [{ policy, detail }];
  });
}

/** Returns the next escalation step or the end of a mute or maintenance window, or Infinity when none follows. */
function getReminderAt(incident: Incident, policy: AlertPolicy): number {
  if (incident.alertedAt === null) return Infinity;
  const escalationAt = policy.escalationEnabled
    ? getNextEscalationAt(incident.startedAt, incident.escalationStep)
    : null;
  return Math.min(escalationAt ?? Infinity, getNextSuppressionEndAt(policy, incident.alertedAt));
}

function getMonitorDueAt(incident: Incident, policy: AlertPolicy, now: number): number {
  const wasAlerted = incident.alertedMonitorIds.includes(policy.monitorId);
  const dueAt = wasAlerted ? Math.max(getReminderAt(incident, policy), now) : now;
  return dueAt === Infinity ? Infinity : (getEarliestAlertTime(policy, dueAt) ?? Infinity);
}

/** An alert that only adds a monitor to an announced incident is passive, unless it raises the urgency. */
function getUrgency(incident: Incident, policies: AlertPolicy[], dueAt: number): AlertUrgency {
  const isCritical = policies.some((policy) => policy.isCritical);
  const wasAlerted = policies.some(({ monitorId }) => incident.alertedMonitorIds.includes(monitorId));
  const isReminder = policies.some((policy) => getReminderAt(incident, policy) <= dueAt);
  const raisesUrgency = isCritical && !incident.wasAlertCritical;
  if (wasAlerted && !isReminder && !raisesUrgency) return 'passive';
  return isCritical ? 'critical' : 'normal';
}

/**
 * Returns the next alert of `incident`, assuming that nothing changes, or null when none follows.
 * `incidents` must contain its unresolved children.
 */
export function planNextAlert<T extends Incident>(
  incident: T,
  incidents: readonly Incident[],
  policies: AlertPolicies,
  now: number,
): PlannedAlert<T> | null {
  if (incident.parentIncidentId !== null || getIncidentState(incident) !== 'open') return null;
  const failingMonitors = getFailingMonitors(incident, incidents, policies);
  const dueAt = Math.min(...failingMonitors.map(({ policy }) => getMonitorDueAt(incident, policy, now)));
  if (dueAt === Infinity) return null;

  const alertingMonitors = failingMonitors.filter(({ policy }) => canAlertAt(policy, dueAt));
  const alertingPolicies = alertingMonitors.map(({ policy }) => policy);
  const urgency = getUrgency(incident, alertingPolicies, dueAt);
  const step = alertingPolicies.some((policy) => policy.escalationEnabled)
    ? Math.max(getDueEscalationStep(incident.startedAt, dueAt), incident.escalationStep)
    : incident.escalationStep;
  const alertingIds = alertingPolicies.map(({ monitorId }) => monitorId);

  return {
    dueAt,
    policies: alertingPolicies,
    alert: {
      ...buildDownText(incident, alertingMonitors, dueAt),
      data: { incidentId: incident.id, monitorId: incident.monitorId ?? undefined, step },
      urgency,
      collapseId: incident.collapseId,
      hasIncidentActions: true,
    },
    alertedIncident: {
      ...incident,
      escalationStep: step,
      alertedAt: dueAt,
      alertedMonitorIds: [...new Set([...incident.alertedMonitorIds, ...alertingIds])],
      wasAlertCritical: incident.wasAlertCritical || urgency === 'critical',
    },
  };
}

/** Returns the next `maxCount` alerts of `incident` in order, assuming that each is sent on time. */
export function planAlerts<T extends Incident>(
  incident: T,
  incidents: readonly Incident[],
  policies: AlertPolicies,
  now: number,
  maxCount: number,
): PlannedAlert<T>[] {
  const plannedAlerts: PlannedAlert<T>[] = [];
  while (plannedAlerts.length < maxCount) {
    const previous = plannedAlerts.at(-1);
    const next = planNextAlert(
      previous?.alertedIncident ?? incident,
      incidents,
      policies,
      previous?.dueAt ?? now,
    );
    if (next === null) break;
    plannedAlerts.push(next);
  }
  return plannedAlerts;
}
