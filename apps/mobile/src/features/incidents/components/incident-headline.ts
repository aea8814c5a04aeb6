import { formatCount, truncateText } from '@uptime/core/text';

import { type DisplayedIncident, listFailing } from './displayed-incident';
import type { IncidentStatus } from './incident-status';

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

/** Continues the headline: "4 monitors that depend on it too". Empty when no dependent fails. */
export function describeDependents({ name, members, dependents }: DisplayedIncident): string {
  const failingCount = listFailing(dependents).length;
  if (failingCount === 0) return '';
  if (listFailing(members).length > 0)
    return `${formatCount(failingCount, 'monitor')} that ${failingCount === 1 ? 'depends' : 'depend'} on it too`;
  const hasRecovered = members.every(({ closeReason }) => closeReason === null);
  return hasRecovered ? `${truncateText(name, MAX_NAME_LENGTH)} is back up` : '';
}
