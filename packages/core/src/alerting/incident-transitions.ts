import { isInMaintenance } from '../monitors/maintenance-window';
import type { IncidentTransition } from '../monitors/monitor-state';
import { MINUTE_MS } from '../time';
import type { Alert } from './alert';
import { type AlertPolicies, type AlertPolicy, canAlertAt } from './alert-policy';
import { buildRecoveryAlert } from './alert-text';
import type { Incident } from './incident';
import { createIncidentIndex, type IncidentIndex } from './incident-index';

export const CORRELATION_WINDOW_MS = 2 * MINUTE_MS;

export interface MonitorTransition {
  monitorId: string;
  transition: IncidentTransition;
  detail: string;
}

export interface TransitionInput {
  /** One evaluator's unresolved incidents: at least those of the affected monitors and of their groups. */
  incidents: readonly Incident[];
  /** At most one for each monitor. */
  transitions: readonly MonitorTransition[];
  /** A monitor without a policy opens no incident and sends no recovery alert. */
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

type IncidentSubject = Pick<Incident, 'monitorId' | 'groupId' | 'name' | 'detail'>;

export function createIncident(id: string, subject: IncidentSubject, startedAt: number): Incident {
  return {
    ...subject,
    id,
    parentIncidentId: null,
    startedAt,
    acknowledgedAt: null,
    resolvedAt: null,
    escalationStep: 0,
    collapseId: id,
    alertedAt: null,
    alertedMonitorIds: [],
    wasAlertCritical: false,
  };
}

function findCorrelatedIncident(index: IncidentIndex, groupId: string, now: number): Incident | undefined {
  // `startedAt` is later than `now` after the clock was set back.
  return index
    .listGroupRoots(groupId)
    .find(
      ({ acknowledgedAt, startedAt }) =>
        acknowledgedAt === null && Math.abs(now - startedAt) <= CORRELATION_WINDOW_MS,
    );
}

/** Returns the new incident and the incidents that change by correlating with it. */
function openIncident(
  index: IncidentIndex,
  { monitorId, name, group }: AlertPolicy,
  detail: string,
  { now, createId }: TransitionInput,
): Incident[] {
  const incident = createIncident(createId(), { monitorId, groupId: group?.id ?? null, name, detail }, now);
  if (group === null) return [incident];
  const correlated = findCorrelatedIncident(index, group.id, now);
  if (correlated === undefined) return [incident];
  if (correlated.monitorId === null) return [{ ...incident, parentIncidentId: correlated.id }];

  // The group incident continues the first child's start time, escalation and notification.
  const parent: Incident = { ...correlated, id: createId(), monitorId: null, name: group.name, detail: '' };
  return [
    parent,
    { ...correlated, parentIncidentId: parent.id },
    { ...incident, parentIncidentId: parent.id },
  ];
}

/** Returns the resolved incident, followed by its resolved parent when it was the last unresolved child. */
function resolveIncident(index: IncidentIndex, incident: Incident, now: number): Incident[] {
  // `startedAt` is later than `now` after the clock was set back.
  const resolvedAt = Math.max(now, incident.startedAt);
  const resolved = { ...incident, resolvedAt };
  const parent = index.findParent(incident);
  if (parent === undefined) return [resolved];
  const isLastChild = index.countChildren(parent.id) === 1;
  return isLastChild
    ? [resolved, { ...parent, resolvedAt: Math.max(resolvedAt, parent.startedAt) }]
    : [resolved];
}

/** The monitor that recovers last may be silenced, while others of its group have alerted. */
function canAlertRecovery(
  root: Incident,
  lastMonitorId: string,
  { policies, now }: TransitionInput,
): boolean {
  if (root.alertedAt === null) return false;
  return [lastMonitorId, ...root.alertedMonitorIds].some((monitorId) => {
    const policy = policies.get(monitorId);
    return policy !== undefined && canAlertAt(policy, now);
  });
}

export function applyTransitions(input: TransitionInput): TransitionOutput {
  const { now, policies } = input;
  const index = createIncidentIndex(input.incidents);
  const changedById = new Map<string, Incident>();
  const recoveryAlerts: Alert[] = [];

  function recordChange(incident: Incident): void {
    changedById.set(incident.id, incident);
    index.putIncident(incident);
  }

  // Openings go first, so that a group does not report recovery in the batch in which another member fails.
  for (const { monitorId, transition, detail } of input.transitions) {
    const policy = policies.get(monitorId);
    if (transition !== 'open' || policy === undefined || index.findByMonitor(monitorId)) continue;
    if (isInMaintenance(policy.maintenanceSchedules, now)) continue;
    openIncident(index, policy, detail, input).forEach(recordChange);
  }

  for (const { monitorId, transition } of input.transitions) {
    const incident = index.findByMonitor(monitorId);
    if (incident === undefined || (transition !== 'resolve' && transition !== 'close')) continue;
    const resolvedIncidents = resolveIncident(index, incident, now);
    resolvedIncidents.forEach(recordChange);

    const root = resolvedIncidents.find(({ parentIncidentId }) => parentIncidentId === null);
    if (transition === 'close' || root === undefined) continue;
    if (canAlertRecovery(root, monitorId, input)) recoveryAlerts.push(buildRecoveryAlert(root, now));
  }

  const changedIncidents = [...changedById.values()].sort(
    (first, second) => Number(first.monitorId !== null) - Number(second.monitorId !== null),
  );
  return { changedIncidents, recoveryAlerts };
}
