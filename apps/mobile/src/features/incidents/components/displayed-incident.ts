import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import { CORRELATION_WINDOW_MS } from '@uptime/core/alerting/incident-transitions';
import { isSameOutage } from '@uptime/core/alerting/outages';
import { sortByName } from '@uptime/core/text';

/** One outage as the user sees it: a monitor's or a group's incidents of both evaluators, and their dependents. */
export interface DisplayedIncident extends Pick<
  PhoneIncident,
  'id' | 'monitorId' | 'groupId' | 'name' | 'startedAt' | 'acknowledgedAt' | 'resolvedAt' | 'closeReason'
> {
  /** The first failed check. Displayed times count from here, and alerts from `startedAt`. */
  failedAt: number;
  /** That of its least observed member. */
  unobservedMs: number;
  /** The latest incident of each monitor that failed without a root cause, by start time. Never empty. */
  members: PhoneIncident[];
  /** The latest incident of each monitor whose failure is attributed to a member, by start time. */
  dependents: PhoneIncident[];
  /** Every monitor's incident in it, by start time. A monitor that fails again within one outage has several. */
  failures: readonly PhoneIncident[];
  /** The incidents that send its alerts and take its acknowledgement. */
  roots: PhoneIncident[];
  /** The ids of the stored incidents that are displayed as this one. */
  incidentIds: Set<string>;
}

/** The current name of each monitor and group, by its id. */
export type SubjectNames = ReadonlyMap<string | null, string>;

type IncidentsById = ReadonlyMap<string | null, PhoneIncident>;

/** The name orders simultaneous failures, which would otherwise swap rows whenever one is updated. */
function sortByStartTime(incidents: readonly PhoneIncident[]): PhoneIncident[] {
  return sortByName(incidents).sort((first, second) => first.startedAt - second.startedAt);
}

function getRoot(incident: PhoneIncident, incidentsById: IncidentsById): PhoneIncident {
  return incidentsById.get(incident.parentIncidentId) ?? incident;
}

/** Returns `incident` itself when it has no cause. A cause can get one of its own after its dependent has ended. */
function getRootCause(incident: PhoneIncident, incidentsById: IncidentsById): PhoneIncident {
  const chain = [incident];
  let cause = incidentsById.get(incident.causeIncidentId);
  while (cause !== undefined) {
    if (chain.includes(cause)) return cause;
    chain.push(cause);
    cause = incidentsById.get(cause.causeIncidentId);
  }
  return chain.at(-1) ?? incident;
}

/** Maps the id of each of `roots` that continues an outage to the id of that outage's first root. */
export function getOutageIds(roots: readonly PhoneIncident[]): Map<string, string> {
  const outageIds = new Map<string, string>();
  const recentRootsByGroupId = new Map<string | null, PhoneIncident[]>();
  for (const root of sortByStartTime(roots.filter(({ groupId }) => groupId !== null))) {
    const recentRoots = (recentRootsByGroupId.get(root.groupId) ?? []).filter(
      ({ startedAt }) => root.startedAt - startedAt <= CORRELATION_WINDOW_MS,
    );
    const earlierRoot = recentRoots.find((recentRoot) => isSameOutage(recentRoot, root));
    if (earlierRoot) outageIds.set(root.id, outageIds.get(earlierRoot.id) ?? earlierRoot.id);
    recentRootsByGroupId.set(root.groupId, [...recentRoots, root]);
  }
  return outageIds;
}

export function listFailing(incidents: readonly PhoneIncident[]): PhoneIncident[] {
  return incidents.filter(({ resolvedAt }) => resolvedAt === null);
}

/** Returns the failing members, or the dependents that still fail once every member has ended. */
export function listAlertingFailures({
  members,
  dependents,
}: Pick<DisplayedIncident, 'members' | 'dependents'>): PhoneIncident[] {
  const failingMembers = listFailing(members);
  return failingMembers.length > 0 ? failingMembers : listFailing(dependents);
}

/** `incidents` are sorted by start time. A monitor that fails again within one outage has several. */
function listLatestByMonitor(incidents: readonly PhoneIncident[]): PhoneIncident[] {
  const latestByMonitorId = new Map(incidents.map((incident) => [incident.monitorId, incident]));
  return incidents.filter((incident) => latestByMonitorId.get(incident.monitorId) === incident);
}

/** `failures` are the monitors' incidents of one outage, by start time. */
function buildDisplayedIncident(
  firstRoot: PhoneIncident,
  failures: readonly PhoneIncident[],
  incidentsById: IncidentsById,
  names: SubjectNames,
): DisplayedIncident {
  const isMember = (failure: PhoneIncident): boolean => getRootCause(failure, incidentsById) === failure;
  const memberFailures = failures.filter(isMember);
  const members = listLatestByMonitor(memberFailures);
  const dependents = listLatestByMonitor(failures.filter((failure) => !isMember(failure)));
  const alertingFailures = listAlertingFailures({ members, dependents });
  const isOpen = alertingFailures.length > 0;
  const roots = [
    ...new Set((isOpen ? alertingFailures : members).map((failure) => getRoot(failure, incidentsById))),
  ];
  const acknowledgementTimes = roots.flatMap(({ acknowledgedAt }) => acknowledgedAt ?? []);
  const lastEnded = members.reduce((last, member) =>
    (member.resolvedAt ?? 0) > (last.resolvedAt ?? 0) ? member : last,
  );
  const onlyMember = members.length === 1 ? members[0] : undefined;
  return {
    id: firstRoot.id,
    monitorId: onlyMember?.monitorId ?? null,
    groupId: firstRoot.groupId,
    name: onlyMember?.name ?? names.get(firstRoot.groupId) ?? firstRoot.name,
    startedAt: Math.min(...memberFailures.map(({ startedAt }) => startedAt)),
    failedAt: Math.min(...memberFailures.map(getFailedAt)),
    unobservedMs: Math.max(...memberFailures.map(({ unobservedMs }) => unobservedMs)),
    acknowledgedAt: acknowledgementTimes.length === roots.length ? Math.max(...acknowledgementTimes) : null,
    resolvedAt: isOpen ? null : lastEnded.resolvedAt,
    closeReason: isOpen ? null : lastEnded.closeReason,
    members,
    dependents,
    failures,
    roots,
    incidentIds: new Set([
      ...failures.map(({ id }) => id),
      ...memberFailures.flatMap(({ parentIncidentId }) => parentIncidentId ?? []),
    ]),
  };
}

function compareByUrgency(first: DisplayedIncident, second: DisplayedIncident): number {
  const acknowledgementOrder = Number(first.acknowledgedAt !== null) - Number(second.acknowledgedAt !== null);
  return acknowledgementOrder || second.startedAt - first.startedAt;
}

/** `storedIncidents` come from `queryRelatedIncidents`. Returns unacknowledged incidents first, then the newest. */
export function buildDisplayedIncidents(
  storedIncidents: readonly PhoneIncident[],
  names: SubjectNames,
): DisplayedIncident[] {
  // The relay renames its incidents only after the next upload.
  const incidents = storedIncidents.map((incident) => ({
    ...incident,
    name: names.get(incident.monitorId) ?? incident.name,
  }));
  const incidentsById: IncidentsById = new Map(incidents.map((incident) => [incident.id, incident]));
  const failures = sortByStartTime(incidents.filter(({ monitorId }) => monitorId !== null));
  const getCauseRoot = (failure: PhoneIncident): PhoneIncident =>
    getRoot(getRootCause(failure, incidentsById), incidentsById);
  const outageIds = getOutageIds([...new Set(failures.map(getCauseRoot))]);

  const failuresByFirstRoot = new Map<PhoneIncident, PhoneIncident[]>();
  for (const failure of failures) {
    const causeRoot = getCauseRoot(failure);
    const firstRoot = incidentsById.get(outageIds.get(causeRoot.id) ?? null) ?? causeRoot;
    const outageFailures = failuresByFirstRoot.get(firstRoot) ?? [];
    outageFailures.push(failure);
    failuresByFirstRoot.set(firstRoot, outageFailures);
  }
  return [...failuresByFirstRoot]
    .map(([firstRoot, outageFailures]) =>
      buildDisplayedIncident(firstRoot, outageFailures, incidentsById, names),
    )
    .sort(compareByUrgency);
}

/** The id of a group incident that has only dependents gives the incident of their root cause. */
export function findDisplayedIncident(
  incidents: readonly DisplayedIncident[],
  incidentId: string,
): DisplayedIncident | undefined {
  return (
    incidents.find(({ incidentIds }) => incidentIds.has(incidentId)) ??
    incidents.find(({ dependents }) =>
      dependents.some(({ parentIncidentId }) => parentIncidentId === incidentId),
    )
  );
}

export function getMonitorIds(incidents: readonly PhoneIncident[]): string[] {
  return [...new Set(incidents.flatMap(({ monitorId }) => monitorId ?? []))];
}

export function getFirstMember({ id, members: [member] }: DisplayedIncident): PhoneIncident {
  if (member === undefined) throw new Error(`members must not be empty, received none for id=${id}`);
  return member;
}
