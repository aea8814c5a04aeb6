import { planNextAlert } from '@uptime/core/alerting/alert-plan';
import {
  type AlertPolicies,
  type AlertPolicy,
  canAlertAt,
  getEarliestAlertTime,
} from '@uptime/core/alerting/alert-policy';
import { getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { formatDuration, MINUTE_MS } from '@uptime/core/time';

import { type DisplayedIncident, getMonitorIds, listAlertingFailures } from './displayed-incident';
import { formatShortTime } from './incident-text';

/** `unknown` and `unlisted` are open incidents none of whose failures has a current status. */
export type IncidentStatus =
  { kind: 'down' | 'unlisted' | 'recovered' | 'closed' } | { kind: 'unknown'; reason: string };

function listAlertingPolicies(incident: DisplayedIncident, policies: AlertPolicies): AlertPolicy[] {
  return getMonitorIds(listAlertingFailures(incident)).flatMap((id) => policies.get(id) ?? []);
}

export function isConfirmedDown({ monitorId, resolvedAt }: PhoneIncident, policies: AlertPolicies): boolean {
  const policy = policies.get(monitorId ?? '');
  return resolvedAt === null && policy?.unknownReason === undefined && policy?.absentSince === undefined;
}

export function getIncidentStatus(incident: DisplayedIncident, policies: AlertPolicies): IncidentStatus {
  if (incident.resolvedAt !== null) return { kind: incident.closeReason === null ? 'recovered' : 'closed' };
  if (listAlertingFailures(incident).some((failure) => isConfirmedDown(failure, policies)))
    return { kind: 'down' };
  const [reason] = listAlertingPolicies(incident, policies).flatMap(
    ({ unknownReason }) => unknownReason ?? [],
  );
  return reason === undefined ? { kind: 'unlisted' } : { kind: 'unknown', reason };
}

export interface EscalationStatus {
  /** False when the incident currently sends no reminders for a reason other than its age. */
  isActive: boolean;
  text: string;
}

/**
 * Returns the time of the first audible alert of `root` after `now`, or Infinity. It replays the plan from the last
 * stored alert, because the OS and the relay send alerts that the phone records later or never.
 */
function getNextAlertAt(
  root: PhoneIncident,
  failures: readonly PhoneIncident[],
  policies: AlertPolicies,
  now: number,
): number {
  // `planNextAlert` scans every incident that it receives, and only the members affect the time.
  const members = getMemberIncidents(root, failures);
  // It requires a time at which every member has already failed.
  const startTimes = members.map(({ startedAt }) => startedAt);
  let planned = planNextAlert(root, members, policies, Math.max(root.alertedAt ?? 0, ...startTimes));
  while (planned !== null && (planned.dueAt <= now || planned.alert.urgency === 'passive'))
    planned = planNextAlert(planned.alertedIncident, members, policies, planned.dueAt);
  return planned?.dueAt ?? Infinity;
}

function describeSuppression(policies: readonly AlertPolicy[], now: number): string {
  const resumeAt = Math.min(...policies.map((policy) => getEarliestAlertTime(policy, now) ?? Infinity));
  const reason = policies.some((policy) => isMutedAt(policy, now)) ? 'Muted' : 'In maintenance';
  return resumeAt === Infinity ? reason : `${reason} until ${formatShortTime(resumeAt, now)}`;
}

export function getEscalationStatus(
  incident: DisplayedIncident,
  policies: AlertPolicies,
  now: number,
): EscalationStatus {
  const { roots, members, dependents, acknowledgedAt } = incident;
  const enabledPolicies = listAlertingPolicies(incident, policies).filter(
    (policy) => policy.notificationsEnabled,
  );
  const activePolicies = enabledPolicies.filter((policy) => canAlertAt(policy, now));
  // This precedes the acknowledgement, because the end of a mute or window alerts in spite of it.
  if (enabledPolicies.length > 0 && activePolicies.length === 0)
    return { isActive: false, text: describeSuppression(enabledPolicies, now) };
  if (acknowledgedAt !== null)
    return { isActive: false, text: `Acknowledged ${formatShortTime(acknowledgedAt, now)}` };
  if (enabledPolicies.length === 0) return { isActive: false, text: 'No alerts: profile inactive' };
  const isRelayOnly = roots.every(({ owner }) => owner === 'relay');
  if (isRelayOnly && getIncidentStatus(incident, policies).kind === 'unknown')
    return { isActive: true, text: 'Next alert unknown' };

  const failures = [...members, ...dependents];
  const nextAlertAt = Math.min(...roots.map((root) => getNextAlertAt(root, failures, policies, now)));
  if (nextAlertAt !== Infinity)
    return {
      isActive: true,
      text: `Next alert in ${formatDuration(Math.max(nextAlertAt - now, MINUTE_MS))}`,
    };
  return activePolicies.some(({ escalationEnabled }) => escalationEnabled)
    ? { isActive: true, text: 'No more reminders' }
    : { isActive: false, text: 'Escalation is off' };
}
