import { formatOutageDuration } from '../monitors/outage';
import type { MonitorType } from '../monitors/monitor-config';
import { formatCount, formatNameList, truncateText } from '../text';
import { formatDuration, MINUTE_MS } from '../time';
import type { Alert } from './alert';
import { type AlertPolicy, hasCurrentStatus } from './alert-policy';
import { ESCALATION_DELAYS_MS } from './escalation';
import { FLAP_STABLE_MS } from './flapping';
import { getFailedAt, type Incident } from './incident';

// Keeps a payload far below the 4096-byte limit of APNs and FCM.
const MAX_DETAIL_LENGTH = 200;

export interface FailingMonitor {
  policy: AlertPolicy;
  /** The monitor's own incident. */
  member: Incident;
  wasAlerted: boolean;
}

/** Returns the first paragraph of `detail`, which a job's log can follow. */
export function getFailureSummary({ detail }: Incident): string {
  return detail.split('\n\n', 1).join('');
}

function describeFailure(incident: Incident, monitors: FailingMonitor[]): { name: string; cause: string } {
  const [first] = monitors;
  if (first !== undefined && monitors.length === 1) {
    return {
      name: first.policy.name,
      cause: truncateText(getFailureSummary(first.member), MAX_DETAIL_LENGTH),
    };
  }
  const names = monitors.map(({ policy }) => policy.name);
  return { name: incident.name, cause: `${formatCount(names.length, 'monitor')}: ${formatNameList(names)}` };
}

function describeLastCheck(monitors: FailingMonitor[], sentAt: number): string {
  const checkTimes = monitors.flatMap(({ policy }) => policy.lastCheckedAt ?? []);
  if (checkTimes.length === 0) return '';
  const ageMs = sentAt - Math.max(...checkTimes);
  return ageMs < MINUTE_MS ? 'Checked just now' : `Last checked ${formatDuration(ageMs)} ago`;
}

function joinBodyParts(parts: string[]): string {
  return parts.filter((part) => part !== '').join(' · ');
}

type AlertText = Pick<Alert, 'title' | 'body'>;

/** For monitors none of which has a current status. */
function buildUnconfirmedText(incident: Incident, monitors: FailingMonitor[], sentAt: number): AlertText {
  const { name, cause } = describeFailure(incident, monitors);
  const [reason] = monitors.flatMap(({ policy }) => policy.unknownReason ?? []);
  if (reason !== undefined)
    return {
      title: `${name} can’t be checked`,
      body: joinBodyParts([reason, 'Last seen down', cause, describeLastCheck(monitors, sentAt)]),
    };
  const absentSince = Math.max(...monitors.flatMap(({ policy }) => policy.absentSince ?? []));
  const absenceText = `Not listed for ${formatDuration(Math.max(0, sentAt - absentSince))}`;
  return { title: `${name} was last reported down`, body: joinBodyParts([cause, absenceText]) };
}

function describeStatus(monitors: FailingMonitor[]): string {
  if (monitors.some(({ wasAlerted }) => !wasAlerted)) return 'is down';
  return monitors.every(({ policy }) => policy.isWebhookOnly) ? 'was last reported down' : 'is still down';
}

/** Formats as "4 monitors that depend on it are down too". */
export function describeDependents(dependentCount: number): string {
  const verbs = dependentCount === 1 ? 'depends on it is' : 'depend on it are';
  return dependentCount === 0 ? '' : `${formatCount(dependentCount, 'monitor')} that ${verbs} down too`;
}

export function buildDownText(
  incident: Incident,
  failingMonitors: FailingMonitor[],
  dependentCount: number,
  sentAt: number,
): AlertText {
  const monitors = failingMonitors.filter(({ policy }) => hasCurrentStatus(policy));
  if (monitors.length === 0) return buildUnconfirmedText(incident, failingMonitors, sentAt);

  const { name, cause } = describeFailure(incident, monitors);
  const openMs = sentAt - Math.min(...monitors.map(({ member }) => member.startedAt));
  if (openMs < ESCALATION_DELAYS_MS[1] && monitors.every(({ member }) => member.flapState !== null)) {
    const dampingText = `Short outages stay silent until it is stable for ${formatDuration(FLAP_STABLE_MS)}`;
    return { title: `${name} is flapping`, body: joinBodyParts([cause, dampingText]) };
  }
  const durationMs = sentAt - Math.min(...monitors.map(({ member }) => getFailedAt(member)));
  const unobservedMs = Math.max(...monitors.map(({ member }) => member.unobservedMs));
  const timeParts =
    durationMs < MINUTE_MS
      ? []
      : [`Down for ${formatOutageDuration(durationMs, unobservedMs)}`, describeLastCheck(monitors, sentAt)];
  return {
    title: `${name} ${describeStatus(monitors)}`,
    body: joinBodyParts([cause, describeDependents(dependentCount), ...timeParts]),
  };
}

export function buildRecoveryAlert(incident: Incident, resolvedAt: number, names = [incident.name]): Alert {
  return {
    title: `${formatNameList(names)} ${names.length === 1 ? 'is' : 'are'} back up`,
    body: joinBodyParts([
      `Was down for ${formatOutageDuration(resolvedAt - getFailedAt(incident), incident.unobservedMs)}`,
      incident.flapState !== null && resolvedAt - incident.startedAt < FLAP_STABLE_MS ? 'Still flapping' : '',
    ]),
    data: {
      incidentId: incident.id,
      monitorId: incident.monitorId ?? undefined,
      step: incident.escalationStep,
    },
    urgency: 'passive',
    collapseId: incident.collapseId,
    hasIncidentActions: false,
  };
}

export function buildExpiryWarning(
  { id: monitorId, name }: { id: string; name: string },
  type: MonitorType,
  detail: string,
): Alert {
  return {
    title: `${name}: ${type === 'domain' ? 'registration' : 'certificate'} expires soon`,
    body: detail,
    data: { monitorId },
    urgency: 'passive',
    collapseId: `certificate-${monitorId}`,
    hasIncidentActions: false,
  };
}
