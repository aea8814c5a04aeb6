import {
  type AlertPolicies,
  type AlertPolicy,
  canAlertAt,
  getEarliestAlertTime,
} from '@uptime/core/alerting/alert-policy';
import { getDueEscalationStep, getNextEscalationAt } from '@uptime/core/alerting/escalation';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { DAY_MS, formatDuration, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { isSameDay } from 'date-fns/isSameDay';

import { formatClockTime, formatDayAndTime } from '../../../components/time-text';
import { type DisplayedIncident, getFailingMembers, getMonitorIds } from './displayed-incident';

/** Formats as "6:42", "1:06:42" or "2 d 3 h". */
export function formatElapsedTime(elapsedMs: number): string {
  if (elapsedMs >= DAY_MS) return formatDuration(elapsedMs);
  const secondCount = Math.max(0, Math.floor(elapsedMs / SECOND_MS));
  const minuteCount = Math.floor(secondCount / 60);
  const formatPart = (count: number): string => String(count % 60).padStart(2, '0');
  if (elapsedMs < HOUR_MS) return `${minuteCount}:${formatPart(secondCount)}`;
  return `${Math.floor(minuteCount / 60)}:${formatPart(minuteCount)}:${formatPart(secondCount)}`;
}

/** Formats as "09:34" on the day of `now`, and otherwise with its day. */
export function formatShortTime(timestamp: number, now: number): string {
  return isSameDay(timestamp, now) ? formatClockTime(timestamp) : formatDayAndTime(timestamp, now);
}

export interface EscalationStatus {
  /** False when the incident currently sends no reminders for a reason other than its age. */
  isActive: boolean;
  text: string;
}

function describeSuppression(policies: readonly AlertPolicy[], now: number): string {
  const resumeAt = Math.min(...policies.map((policy) => getEarliestAlertTime(policy, now) ?? Infinity));
  const reason = policies.some((policy) => isMutedAt(policy, now)) ? 'Muted' : 'In maintenance';
  return resumeAt === Infinity ? reason : `${reason} until ${formatShortTime(resumeAt, now)}`;
}

/** Derives the next reminder from `startedAt`, because the stored step lags behind the OS and the relay. */
export function getEscalationStatus(
  incident: DisplayedIncident,
  policies: AlertPolicies,
  now: number,
): EscalationStatus {
  const { startedAt, acknowledgedAt } = incident;
  if (acknowledgedAt !== null)
    return { isActive: false, text: `Acknowledged ${formatShortTime(acknowledgedAt, now)}` };

  const failingPolicies = getMonitorIds(getFailingMembers(incident)).flatMap((id) => policies.get(id) ?? []);
  const enabledPolicies = failingPolicies.filter(({ notificationsEnabled }) => notificationsEnabled);
  if (enabledPolicies.length === 0) return { isActive: false, text: 'No alerts: profile inactive' };
  if (!enabledPolicies.some((policy) => canAlertAt(policy, now)))
    return { isActive: false, text: describeSuppression(enabledPolicies, now) };
  if (!enabledPolicies.some((policy) => policy.escalationEnabled && canAlertAt(policy, now)))
    return { isActive: false, text: 'Escalation is off' };

  const nextAlertAt = getNextEscalationAt(startedAt, getDueEscalationStep(startedAt, now));
  if (nextAlertAt === null) return { isActive: true, text: 'No more reminders' };
  return { isActive: true, text: `Next alert in ${formatDuration(Math.max(nextAlertAt - now, MINUTE_MS))}` };
}
