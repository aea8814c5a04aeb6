import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { formatCount, truncateText } from '@uptime/core/text';

import { describeClosure } from '../../../components/monitors/monitor-text';
import { type DisplayedIncident, listAlertingFailures, listFailing } from './displayed-incident';
import { getIncidentStatus, type IncidentStatus, isConfirmedDown } from './incident-status';
import { formatShortTime, joinTextParts } from './incident-text';

// Keeps "is down" visible after a long name.
const MAX_NAME_LENGTH = 32;

/** Once every member has ended, the subject is the dependents that still fail. */
function getSubject({ name, members, dependents }: DisplayedIncident): { text: string; isPlural: boolean } {
  const names =
    listFailing(members).length > 0 ? [name] : listFailing(dependents).map((dependent) => dependent.name);
  if (names.length > 1) return { text: formatCount(names.length, 'monitor'), isPlural: true };
  return { text: truncateText(names[0] ?? name, MAX_NAME_LENGTH), isPlural: false };
}

/** For an open incident: "Traefik is down" or "NAS can’t be checked". */
export function getHeadline(incident: DisplayedIncident, { kind }: IncidentStatus): string {
  const { text, isPlural } = getSubject(incident);
  if (kind === 'unknown') return `${text} can’t be checked`;
  if (kind === 'unlisted') return `${text} ${isPlural ? 'were' : 'was'} last reported down`;
  return `${text} ${isPlural ? 'are' : 'is'} down`;
}

/**
 * Continues a monitor's headline with "4 monitors that depend on it too", and a group's count of members with
 * "4 more that depend on them". Empty when no dependent fails.
 */
export function describeDependents({ monitorId, name, members, dependents }: DisplayedIncident): string {
  const failingCount = listFailing(dependents).length;
  if (failingCount === 0) return '';
  const causeCount = listFailing(members).length;
  if (causeCount > 0) {
    const clause = `that ${failingCount === 1 ? 'depends' : 'depend'} on ${causeCount === 1 ? 'it' : 'them'}`;
    return monitorId === null
      ? `${failingCount} more ${clause}`
      : `${formatCount(failingCount, 'monitor')} ${clause} too`;
  }
  const hasRecovered = members.every(({ closeReason }) => closeReason === null);
  return hasRecovered ? `${truncateText(name, MAX_NAME_LENGTH)} is back up` : '';
}

/** The line below the headline. */
export function describeIncident(incident: DisplayedIncident, policies: AlertPolicies, now: number): string {
  const { monitorId, failedAt, resolvedAt, closeReason } = incident;
  if (resolvedAt !== null) {
    const endText = formatShortTime(resolvedAt, now);
    return closeReason === null ? `Resolved ${endText}` : `${describeClosure(closeReason)} · ${endText}`;
  }
  const status = getIncidentStatus(incident, policies);
  if (status.kind === 'unknown') return joinTextParts(['Last seen down', status.reason]);
  if (status.kind === 'unlisted') return 'Last reported down · Not listed';
  const downCount = listAlertingFailures(incident).filter((failure) =>
    isConfirmedDown(failure, policies),
  ).length;
  const sinceText = `since ${formatShortTime(failedAt, now)}`;
  const dependentsText = describeDependents(incident);
  if (monitorId !== null) return joinTextParts([dependentsText, `Down ${sinceText}`], '\n');
  return joinTextParts([`${formatCount(downCount, 'monitor')} down ${sinceText}`, dependentsText], '\n');
}
