import { getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { CORRELATION_WINDOW_MS } from '@uptime/core/alerting/incident-transitions';
import type { Group } from '@uptime/core/monitors/group';
import { sortByName } from '@uptime/core/text';

/** One outage as the user sees it. Its inherited fields are those of the earliest root. */
export interface DisplayedIncident extends PhoneIncident {
  /** The incidents without a parent: two when the phone and the relay each evaluate a part of one group. */
  rootIds: string[];
  /** The incidents of single monitors, by start time. */
  members: PhoneIncident[];
}

function isSameOutage(earlier: DisplayedIncident, later: PhoneIncident): boolean {
  return (
    later.groupId !== null &&
    later.groupId === earlier.groupId &&
    later.owner !== earlier.owner &&
    (later.acknowledgedAt === null) === (earlier.acknowledgedAt === null) &&
    later.startedAt - earlier.startedAt <= CORRELATION_WINDOW_MS
  );
}

/** The name orders simultaneous failures, which would otherwise swap rows whenever one is updated. */
function sortByStartTime(incidents: readonly PhoneIncident[]): PhoneIncident[] {
  return sortByName(incidents).sort((first, second) => first.startedAt - second.startedAt);
}

export function buildDisplayedIncident(
  root: PhoneIncident,
  children: readonly PhoneIncident[],
): DisplayedIncident {
  return {
    ...root,
    rootIds: [root.id],
    members: sortByStartTime(getMemberIncidents(root, children)),
  };
}

function compareByUrgency(first: PhoneIncident, second: PhoneIncident): number {
  const acknowledgementOrder = Number(first.acknowledgedAt !== null) - Number(second.acknowledgedAt !== null);
  return acknowledgementOrder || second.startedAt - first.startedAt;
}

/** `roots` are unresolved and sorted by start time. Returns unacknowledged incidents first, then the newest. */
export function buildOpenIncidents(
  roots: readonly PhoneIncident[],
  children: readonly PhoneIncident[],
  groups: readonly Group[],
): DisplayedIncident[] {
  const incidents: DisplayedIncident[] = [];
  for (const root of roots) {
    const incident = buildDisplayedIncident(root, children);
    const earlier = incidents.find((candidate) => isSameOutage(candidate, root));
    if (earlier === undefined) {
      incidents.push(incident);
      continue;
    }
    earlier.monitorId = null;
    earlier.name = groups.find(({ id }) => id === root.groupId)?.name ?? earlier.name;
    earlier.rootIds.push(root.id);
    earlier.members = sortByStartTime([...earlier.members, ...incident.members]);
  }
  return incidents.sort(compareByUrgency);
}

export function getFailingMembers({ members }: DisplayedIncident): PhoneIncident[] {
  return members.filter(({ resolvedAt }) => resolvedAt === null);
}

export function getMonitorIds(incidents: readonly PhoneIncident[]): string[] {
  return [...new Set(incidents.flatMap(({ monitorId }) => monitorId ?? []))];
}
