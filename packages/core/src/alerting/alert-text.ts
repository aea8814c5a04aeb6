import { formatCount, formatNameList, truncateText } from '../text';
import { formatDuration, MINUTE_MS } from '../time';
import type { Alert } from './alert';
import type { AlertPolicy } from './alert-policy';
import type { Incident } from './incident';

// Keeps a payload far below the 4096-byte limit of APNs and FCM.
const MAX_DETAIL_LENGTH = 200;

export interface FailingMonitor {
  policy: AlertPolicy;
  detail: string;
}

function describeFailure(incident: Incident, monitors: FailingMonitor[]): { name: string; cause: string } {
  const [first] = monitors;
  if (first !== undefined && monitors.length === 1) {
    return { name: first.policy.name, cause: truncateText(first.detail, MAX_DETAIL_LENGTH) };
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

export function buildDownText(
  incident: Incident,
  monitors: FailingMonitor[],
  sentAt: number,
): { title: string; body: string } {
  const { name, cause } = describeFailure(incident, monitors);
  const absenceTimes = monitors.flatMap(({ policy }) => policy.absentSince ?? []);
  if (absenceTimes.length === monitors.length) {
    const absenceText = `Not listed for ${formatDuration(Math.max(0, sentAt - Math.max(...absenceTimes)))}`;
    return { title: `${name} was last reported down`, body: joinBodyParts([cause, absenceText]) };
  }

  const durationMs = sentAt - incident.startedAt;
  const isReminder = monitors.every(({ policy }) => incident.alertedMonitorIds.includes(policy.monitorId));
  const bodyParts = [
    cause,
    durationMs >= MINUTE_MS ? `Down for ${formatDuration(durationMs)}` : '',
    durationMs >= MINUTE_MS ? describeLastCheck(monitors, sentAt) : '',
  ];
  return {
    title: isReminder ? `${name} is still down` : `${name} is down`,
    body: joinBodyParts(bodyParts),
  };
}

export function buildRecoveryAlert(incident: Incident, resolvedAt: number): Alert {
  return {
    title: `${incident.name} is back up`,
    body: `Was down for ${formatDuration(resolvedAt - incident.startedAt)}`,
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

export function buildCertificateWarning(monitorId: string, name: string, detail: string): Alert {
  return {
    title: `${name}: certificate expires soon`,
    body: detail,
    data: { monitorId },
    urgency: 'passive',
    collapseId: `certificate-${monitorId}`,
    hasIncidentActions: false,
  };
}
