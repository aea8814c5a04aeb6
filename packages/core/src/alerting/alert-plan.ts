import { MINUTE_MS, SECOND_MS } from '../time';
import type { Alert, AlertUrgency } from './alert';
import {
  type AlertPolicies,
  type AlertPolicy,
  canAlertAt,
  getEarliestAlertTime,
  getNextSuppressionEndAt,
  hasCurrentStatus,
} from './alert-policy';
import { buildDownText, type FailingMonitor } from './alert-text';
import { ESCALATION_DELAYS_MS, getDueEscalationStep, getNextEscalationAt } from './escalation';
import { getMemberIncidents, hasAlertedSince, type Incident } from './incident';
import { CORRELATION_WINDOW_MS } from './incident-transitions';

const MIN_ALERT_INTERVAL_MS = MINUTE_MS;
const FIRST_REMINDER_DELAY_MS = ESCALATION_DELAYS_MS[1];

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
  const alertedIds = new Set(incident.alertedMonitorIds);
  return getMemberIncidents(incident, incidents).flatMap((member) => {
    const policy = policies.get(member.monitorId ?? '');
    if (policy === undefined || member.resolvedAt !== null) return [];
    const wasAlerted = alertedIds.has(policy.monitorId) && hasAlertedSince(incident, member.startedAt);
    return [{ policy, member, wasAlerted }];
  });
}

/** Returns the time before which the alert delay or a dependency suppresses the alerts of `member`. */
export function getAlertableAt(member: Incident, { alertDelaySec }: AlertPolicy): number {
  const suppressedUntil = member.suppressedUntil ?? (member.causeIncidentId === null ? 0 : Infinity);
  return Math.max(alertDelaySec === 0 ? 0 : member.startedAt + alertDelaySec * SECOND_MS, suppressedUntil);
}

/** Returns the first end of a mute, a maintenance window or a dependency's suppression after `timestamp`. */
function getResumeAt({ policy, member: { suppressedUntil } }: FailingMonitor, timestamp: number): number {
  const dependencyEndAt =
    suppressedUntil !== null && suppressedUntil > timestamp ? suppressedUntil : Infinity;
  return Math.min(getNextSuppressionEndAt(policy, timestamp), dependencyEndAt);
}

/**
 * A flapping or rejoining monitor may start silently, so it gets one reminder of its own, even without escalation.
 * Returns Infinity for any other.
 */
function getFollowUpAt(incident: Incident, { member, wasAlerted }: FailingMonitor): number {
  const mayStartSilently =
    member.flapState !== null || member.startedAt > incident.startedAt + CORRELATION_WINDOW_MS;
  const followUpAt = member.startedAt + FIRST_REMINDER_DELAY_MS;
  const isSent = wasAlerted && hasAlertedSince(incident, followUpAt);
  return mayStartSilently && !isSent ? followUpAt : Infinity;
}

/** True when a confirmed critical failure has had only alerts that were not critical, such as "can't be checked". */
function needsCriticalAlert(incident: Incident, { policy, member, wasAlerted }: FailingMonitor): boolean {
  if (!wasAlerted || incident.wasAlertCritical || member.flapState === 'alerted') return false;
  return policy.isCritical && hasCurrentStatus(policy);
}

/** True when a dependency has postponed the monitor's first alert so briefly that it joins its group's alert. */
function wasBrieflySuppressed({ member, wasAlerted }: FailingMonitor): boolean {
  return !wasAlerted && (member.suppressedUntil ?? Infinity) <= member.startedAt + CORRELATION_WINDOW_MS;
}

/** Returns the time of the monitor's next audible reminder, or Infinity when none follows. */
function getReminderAt(incident: Incident, monitor: FailingMonitor): number {
  const { startedAt, alertedAt, acknowledgedAt, escalationStep } = incident;
  if (acknowledgedAt !== null) return getResumeAt(monitor, Math.max(acknowledgedAt, alertedAt ?? 0));
  const followUpAt = getFollowUpAt(incident, monitor);
  if (alertedAt === null) return followUpAt;
  if (needsCriticalAlert(incident, monitor)) return alertedAt;
  const escalationAt = monitor.policy.escalationEnabled
    ? getNextEscalationAt(startedAt, escalationStep)
    : null;
  const resumeAt = wasBrieflySuppressed(monitor)
    ? getNextSuppressionEndAt(monitor.policy, alertedAt)
    : getResumeAt(monitor, alertedAt);
  return Math.min(followUpAt, escalationAt ?? Infinity, resumeAt);
}

/** True when the monitor's failure turns a single monitor's alert into the first alert of a group incident. */
function startsGroupAlerts(incident: Incident, { policy, member }: FailingMonitor): boolean {
  const isAlertableAtStart =
    getAlertableAt(member, policy) <= member.startedAt && canAlertAt(policy, member.startedAt);
  const { alertedMonitorIds } = incident;
  return isAlertableAtStart && alertedMonitorIds.length === 1 && alertedMonitorIds[0] !== policy.monitorId;
}

function getMonitorDueAt(incident: Incident, monitor: FailingMonitor, now: number): number {
  const { policy, member, wasAlerted } = monitor;
  const { alertedAt, acknowledgedAt } = incident;
  const isFirstAlert = !wasAlerted && acknowledgedAt === null;
  const isImmediate = alertedAt === null || (isFirstAlert && startsGroupAlerts(incident, monitor));
  const dueAt = Math.max(
    now,
    getAlertableAt(member, policy),
    isFirstAlert ? 0 : getReminderAt(incident, monitor),
    isImmediate ? 0 : alertedAt + MIN_ALERT_INTERVAL_MS,
  );
  return dueAt === Infinity ? Infinity : (getEarliestAlertTime(policy, dueAt) ?? Infinity);
}

/** True when an audible alert has named a failure that continues and that the user has not silenced since. */
function hasAudibleAlert(failingMonitors: FailingMonitor[], dueAt: number): boolean {
  return failingMonitors.some(
    ({ policy, member, wasAlerted }) =>
      wasAlerted && member.flapState !== 'alerted' && canAlertAt(policy, dueAt),
  );
}

/** True when the phone has sent an alert at least as urgent for the outage that the relay's `incident` joins. */
function hasGroupAlert({ startedAt }: Incident, { groupAlert, isCritical }: AlertPolicy): boolean {
  if (groupAlert === undefined || (isCritical && !groupAlert.isCritical)) return false;
  return groupAlert.startedAt <= startedAt && startedAt <= groupAlert.startedAt + CORRELATION_WINDOW_MS;
}

/** An alert that adds a monitor to an earlier one or repeats a flap is passive, unless it raises the urgency. */
function getUrgency(
  incident: Incident,
  failingMonitors: FailingMonitor[],
  alertingMonitors: FailingMonitor[],
  dueAt: number,
): AlertUrgency {
  const isCritical = alertingMonitors.some(
    ({ policy }) => policy.isCritical && policy.unknownReason === undefined,
  );
  const audibleUrgency = isCritical ? 'critical' : 'normal';
  if (alertingMonitors.some((monitor) => getReminderAt(incident, monitor) <= dueAt)) return audibleUrgency;
  if (alertingMonitors.every(({ member }) => member.flapState === 'alerted')) return 'passive';
  if (alertingMonitors.every(({ policy }) => hasGroupAlert(incident, policy))) return 'passive';
  const raisesUrgency = isCritical && !incident.wasAlertCritical;
  return raisesUrgency || !hasAudibleAlert(failingMonitors, dueAt) ? audibleUrgency : 'passive';
}

/** An audible alert also stands for a step that is due within `MIN_ALERT_INTERVAL_MS`. */
function getAlertStep(
  incident: Incident,
  monitors: FailingMonitor[],
  urgency: AlertUrgency,
  dueAt: number,
): number {
  if (!monitors.some(({ policy }) => policy.escalationEnabled)) return incident.escalationStep;
  const coveredUntil = urgency === 'passive' ? dueAt : dueAt + MIN_ALERT_INTERVAL_MS - 1;
  return Math.max(getDueEscalationStep(incident.startedAt, coveredUntil), incident.escalationStep);
}

function countDependents(monitors: FailingMonitor[], incidents: readonly Incident[]): number {
  const causeIds = new Set<string | null>(monitors.map(({ member }) => member.id));
  return incidents.filter(
    ({ monitorId, causeIncidentId, resolvedAt }) =>
      monitorId !== null && resolvedAt === null && causeIds.has(causeIncidentId),
  ).length;
}

/** Omits a former member whose new failure the alert does not name, so that this failure still gets its alert. */
function getAlertedMonitorIds(
  incident: Incident,
  failingMonitors: FailingMonitor[],
  alertingMonitors: FailingMonitor[],
): string[] {
  const alertedIds = new Set(incident.alertedMonitorIds);
  for (const { policy, wasAlerted } of failingMonitors) if (!wasAlerted) alertedIds.delete(policy.monitorId);
  for (const { policy } of alertingMonitors) alertedIds.add(policy.monitorId);
  return [...alertedIds];
}

/**
 * Returns the children and dependents of each incident that has any, by its id. Passing these to `planNextAlert`
 * instead of all `incidents` keeps the planning of all of them linear.
 */
export function indexRelatedIncidents<T extends Incident>(incidents: readonly T[]): Map<string, T[]> {
  const parentIds = new Map(incidents.map(({ id, parentIncidentId }) => [id, parentIncidentId]));
  const relatedByRootId = new Map<string, T[]>();
  for (const incident of incidents) {
    const { parentIncidentId, causeIncidentId } = incident;
    const causeRootId = parentIds.get(causeIncidentId ?? '') ?? causeIncidentId;
    for (const rootId of new Set([parentIncidentId, causeRootId])) {
      if (rootId === null) continue;
      const relatedIncidents = relatedByRootId.get(rootId) ?? [];
      relatedIncidents.push(incident);
      relatedByRootId.set(rootId, relatedIncidents);
    }
  }
  return relatedByRootId;
}

/**
 * Returns the next alert of `incident`, assuming that nothing changes, or null when none follows.
 * `incidents` must contain its unresolved children and dependents, as `applyDependencies` returns them.
 */
export function planNextAlert<T extends Incident>(
  incident: T,
  incidents: readonly Incident[],
  policies: AlertPolicies,
  now: number,
): PlannedAlert<T> | null {
  if (incident.parentIncidentId !== null || incident.resolvedAt !== null) return null;
  const failingMonitors = getFailingMonitors(incident, incidents, policies);
  const dueAt = Math.min(...failingMonitors.map((monitor) => getMonitorDueAt(incident, monitor, now)));
  if (dueAt === Infinity) return null;

  const alertingMonitors = failingMonitors.filter(
    ({ member, policy }) => getAlertableAt(member, policy) <= dueAt && canAlertAt(policy, dueAt),
  );
  const urgency = getUrgency(incident, failingMonitors, alertingMonitors, dueAt);
  const step = getAlertStep(incident, alertingMonitors, urgency, dueAt);
  const hasCriticalGroupAlert = alertingMonitors.some(
    ({ policy }) => policy.isCritical && hasGroupAlert(incident, policy),
  );

  return {
    dueAt,
    policies: alertingMonitors.map(({ policy }) => policy),
    alert: {
      ...buildDownText(incident, alertingMonitors, countDependents(alertingMonitors, incidents), dueAt),
      data: { incidentId: incident.id, monitorId: incident.monitorId ?? undefined, step },
      urgency,
      collapseId: incident.collapseId,
      hasIncidentActions: true,
    },
    alertedIncident: {
      ...incident,
      escalationStep: step,
      alertedAt: dueAt,
      alertedMonitorIds: getAlertedMonitorIds(incident, failingMonitors, alertingMonitors),
      wasAlertCritical: incident.wasAlertCritical || urgency === 'critical' || hasCriticalGroupAlert,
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
