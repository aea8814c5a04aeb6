import type { OutageSummary } from '../monitors/outage';
import { isInMaintenance } from '../monitors/maintenance-window';
import type { IncidentTransition } from '../monitors/monitor-state';
import { MINUTE_MS } from '../time';
import type { Alert } from './alert';
import type { AlertPolicies, AlertPolicy } from './alert-policy';
import { buildRecoveryAlert } from './alert-text';
import { getInitialCause } from './dependencies';
import { getFlapState } from './flapping';
import { type CloseReason, getFailedAt, type Incident, wasMemberAlerted } from './incident';
import { createIncidentIndex, type IncidentIndex } from './incident-index';

export const CORRELATION_WINDOW_MS = 2 * MINUTE_MS;

export interface MonitorTransition {
  monitorId: string;
  transition: IncidentTransition;
  detail: string;
  /** For `open`. */
  evidence?: string;
  /** For `close`. Defaults to `paused`. */
  closeReason?: CloseReason;
  /** For `open`. The time of the last result before the checks that found the failure. */
  previousResultAt?: number | null;
  /** Without it, an outage starts with its incident and counts as observed. */
  outage?: OutageSummary;
}

export interface TransitionInput {
  /** One evaluator's unresolved incidents: at least those of the affected monitors and of their groups. */
  incidents: readonly Incident[];
  /** The incidents that ended within `FLAP_WINDOW_MS`: at least those of the opening monitors and their dependencies. */
  recentIncidents: readonly Incident[];
  /** At most one for each monitor. */
  transitions: readonly MonitorTransition[];
  /** A monitor without a policy opens no incident. A group's recovery alert takes its members' names from here. */
  policies: AlertPolicies;
  now: number;
  createId: () => string;
}

export interface TransitionOutput {
  /** Created and updated incidents, group incidents first. */
  changedIncidents: Incident[];
  /** Only recoveries. The alerts of unresolved incidents come from `planNextAlert`. */
  recoveryAlerts: Alert[];
}

type IncidentSubject = Pick<Incident, 'monitorId' | 'groupId' | 'name' | 'detail' | 'evidence'>;

export function createIncident(id: string, subject: IncidentSubject, startedAt: number): Incident {
  // V8 is many times slower at a literal that starts with a spread and then adds keys.
  return {
    id,
    ...subject,
    parentIncidentId: null,
    startedAt,
    failedAt: null,
    unobservedMs: 0,
    acknowledgedAt: null,
    resolvedAt: null,
    closeReason: null,
    causeIncidentId: null,
    suppressedUntil: null,
    flapState: null,
    escalationStep: 0,
    collapseId: id,
    alertedAt: null,
    alertedMonitorIds: [],
    wasAlertCritical: false,
  };
}

/**
 * A former member rejoins its group incident at any time. So does a monitor that the run which opened the incident
 * did not reach, because the phone has time for only a few timeouts on one host in each background run.
 */
function findCorrelatedIncident(
  roots: readonly Incident[],
  { monitorId, startedAt }: Incident,
  previous: Incident | undefined,
  previousResultAt: number,
): Incident | undefined {
  const isFormerMember = (root: Incident): boolean =>
    root.id === previous?.parentIncidentId || root.alertedMonitorIds.includes(monitorId ?? '');
  const wasUnchecked = (root: Incident): boolean =>
    previousResultAt < root.startedAt - CORRELATION_WINDOW_MS && root.startedAt <= startedAt;
  // A root starts later than `startedAt` after the clock was set back.
  return roots
    .filter(({ acknowledgedAt }) => acknowledgedAt === null)
    .find(
      (root) =>
        Math.abs(startedAt - root.startedAt) <= CORRELATION_WINDOW_MS ||
        isFormerMember(root) ||
        wasUnchecked(root),
    );
}

/** Returns the new incident and the incidents that change by correlating with it. */
function openIncident(
  index: IncidentIndex,
  { monitorId, name, group, flapDampingEnabled, dependsOnMonitorId }: AlertPolicy,
  { detail, evidence, previousResultAt, outage }: MonitorTransition,
  recentByMonitorId: ReadonlyMap<string | null, Incident[]>,
  { now, createId }: TransitionInput,
): Incident[] {
  const recentIncidents = recentByMonitorId.get(monitorId) ?? [];
  const previous = recentIncidents.at(-1);
  const incident = {
    ...createIncident(createId(), { monitorId, groupId: group?.id ?? null, name, detail, evidence }, now),
    ...outage,
    ...getInitialCause(recentByMonitorId.get(dependsOnMonitorId ?? '')?.at(-1), now),
    flapState: flapDampingEnabled ? getFlapState(recentIncidents, now) : null,
  };
  const roots = group === null ? [] : index.listGroupRoots(group.id);
  const correlated = findCorrelatedIncident(roots, incident, previous, previousResultAt ?? now);
  if (group === null || correlated === undefined) {
    // The incidents of a flapping monitor update one notification, unless another incident of its group has taken it.
    const reusesNotification =
      incident.flapState !== null &&
      previous?.groupId === incident.groupId &&
      roots.every(({ collapseId }) => collapseId !== previous.collapseId);
    return [reusesNotification ? { ...incident, collapseId: previous.collapseId } : incident];
  }
  const failedAt = Math.min(getFailedAt(correlated), getFailedAt(incident));
  if (correlated.monitorId === null) {
    const child = { ...incident, parentIncidentId: correlated.id };
    return failedAt < getFailedAt(correlated) ? [{ ...correlated, failedAt }, child] : [child];
  }

  // The group incident continues the first child's start time, escalation and notification.
  const parent: Incident = {
    ...correlated,
    id: createId(),
    monitorId: null,
    name: group.name,
    detail: '',
    evidence: undefined,
    failedAt,
    suppressedUntil: null,
  };
  return [
    parent,
    { ...correlated, parentIncidentId: parent.id },
    { ...incident, parentIncidentId: parent.id },
  ];
}

/** Returns the incident and its parent, as far as a new failure message or a rename changes them. */
function updateTexts(
  index: IncidentIndex,
  incident: Incident,
  { name, group }: AlertPolicy,
  { transition, ...failure }: MonitorTransition,
): Incident[] {
  const hasNewDetail = transition === 'open' && failure.detail !== '' && failure.detail !== incident.detail;
  const { detail, evidence } = hasNewDetail ? failure : incident;
  const parent = index.findParent(incident);
  const isGroupRenamed = parent !== undefined && group?.id === parent.groupId && group.name !== parent.name;
  return [
    ...(isGroupRenamed ? [{ ...parent, name: group.name }] : []),
    ...(name === incident.name && !hasNewDetail ? [] : [{ ...incident, name, detail, evidence }]),
  ];
}

/** Returns the incident and its parent, as far as their unobserved time grows. A parent has that of its least observed child. */
function updateUnobservedTime(index: IncidentIndex, incident: Incident, unobservedMs: number): Incident[] {
  return [index.findParent(incident), incident].flatMap((stored) =>
    stored !== undefined && stored.unobservedMs < unobservedMs ? [{ ...stored, unobservedMs }] : [],
  );
}

/** Returns the ended incident, followed by its parent if that changes. The parent ends with its last child. */
function endIncident(
  index: IncidentIndex,
  incident: Incident,
  closeReason: CloseReason | null,
  now: number,
): Incident[] {
  // `startedAt` is later than `now` after the clock was set back.
  const resolvedAt = Math.max(now, incident.startedAt);
  const parent = index.findParent(incident);
  if (parent === undefined) return [{ ...incident, resolvedAt, closeReason }];

  // The child keeps its part of the parent's alerts, from which its monitor's next incident may continue.
  const { collapseId, alertedAt } = parent;
  const ownIds = wasMemberAlerted(parent, incident) ? [incident.monitorId ?? ''] : [];
  const child = { ...incident, resolvedAt, closeReason, collapseId, alertedAt, alertedMonitorIds: ownIds };
  const isLastChild = index.countChildren(parent.id) === 1;
  const end = isLastChild && { resolvedAt: Math.max(resolvedAt, parent.startedAt), closeReason };
  if (closeReason === null) return end ? [child, { ...parent, ...end }] : [child];
  const alertedMonitorIds = parent.alertedMonitorIds.filter((id) => id !== incident.monitorId);
  return [child, { ...parent, ...end, alertedMonitorIds }];
}

/** Returns the names of what was alerted as down and has recovered. Mutes do not apply. */
function listRecoveredNames(index: IncidentIndex, root: Incident, policies: AlertPolicies): string[] {
  if (root.alertedAt === null) return [];
  if (root.monitorId !== null) return root.closeReason === null ? [root.name] : [];
  const isGroupUp = root.closeReason === null && index.listGroupRoots(root.groupId ?? '').length === 0;
  if (isGroupUp && root.alertedMonitorIds.length > 1) return [root.name];
  return root.alertedMonitorIds.flatMap((monitorId) => policies.get(monitorId)?.name ?? []);
}

/** Oldest first. */
function groupByMonitor(incidents: readonly Incident[]): Map<string | null, Incident[]> {
  const incidentsByMonitorId = new Map<string | null, Incident[]>();
  for (const incident of [...incidents].sort((first, second) => first.startedAt - second.startedAt)) {
    const monitorIncidents = incidentsByMonitorId.get(incident.monitorId) ?? [];
    monitorIncidents.push(incident);
    incidentsByMonitorId.set(incident.monitorId, monitorIncidents);
  }
  return incidentsByMonitorId;
}

export function applyTransitions(input: TransitionInput): TransitionOutput {
  const { now, policies } = input;
  const index = createIncidentIndex(input.incidents);
  const changedById = new Map<string, Incident>();
  const recoveryAlerts: Alert[] = [];
  const recentByMonitorId = groupByMonitor(input.recentIncidents);

  function recordChange(incident: Incident): void {
    changedById.set(incident.id, incident);
    index.putIncident(incident);
  }

  // Openings go first, so that a group does not report recovery in the batch in which another member fails.
  for (const monitorTransition of input.transitions) {
    const { monitorId, transition } = monitorTransition;
    const policy = policies.get(monitorId);
    if (policy === undefined) continue;
    const incident = index.findByMonitor(monitorId);
    if (incident !== undefined) {
      updateTexts(index, incident, policy, monitorTransition).forEach(recordChange);
    } else if (transition === 'open' && !isInMaintenance(policy.maintenanceSchedules, now)) {
      openIncident(index, policy, monitorTransition, recentByMonitorId, input).forEach(recordChange);
    }
  }

  for (const { monitorId, outage } of input.transitions) {
    const incident = index.findByMonitor(monitorId);
    if (incident !== undefined && outage !== undefined)
      updateUnobservedTime(index, incident, outage.unobservedMs).forEach(recordChange);
  }

  for (const { monitorId, transition, closeReason = 'paused' } of input.transitions) {
    const incident = index.findByMonitor(monitorId);
    if (incident === undefined || (transition !== 'resolve' && transition !== 'close')) continue;
    const endedIncidents = endIncident(index, incident, transition === 'close' ? closeReason : null, now);
    endedIncidents.forEach(recordChange);
    const root = endedIncidents.find(
      ({ parentIncidentId, resolvedAt }) => parentIncidentId === null && resolvedAt !== null,
    );
    if (root === undefined) continue;
    const names = listRecoveredNames(index, root, policies);
    if (names.length > 0) recoveryAlerts.push(buildRecoveryAlert(root, now, names));
  }

  const changedIncidents = [...changedById.values()].sort(
    (first, second) => Number(first.monitorId !== null) - Number(second.monitorId !== null),
  );
  return { changedIncidents, recoveryAlerts };
}
