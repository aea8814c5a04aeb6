import { MINUTE_MS, SECOND_MS } from '../time';
import { type AlertPolicies, type AlertPolicy, canAlertAt, hasCurrentStatus } from './alert-policy';
import { type Incident, wasMemberAlerted } from './incident';

/** How long a monitor may stay down after its dependency has recovered, before it alerts. */
export const RECOVERY_GRACE_MS = 2 * MINUTE_MS;
/** A failure that alerted and started more than this before its dependency's is a separate problem. */
const MAX_DETECTION_LEAD_MS = 2 * MINUTE_MS;

export interface DependencyInput<T extends Incident> {
  /** Unresolved. With each incident, those of its group, of its monitor's ancestors and of its dependents. */
  incidents: readonly T[];
  policies: AlertPolicies;
  now: number;
}

interface Failure<T extends Incident> {
  incident: T;
  /** The incident that records the alerts: the group incident, or `incident` when it has none. */
  root: Incident;
  policy: AlertPolicy;
}

/** True when the user knows of this failure, is told of it by `deadlineAt`, or has chosen not to be. */
function isKnownFailure(
  { incident, root, policy }: Failure<Incident>,
  deadlineAt: number,
  now: number,
): boolean {
  if (!policy.notificationsEnabled) return false;
  return (
    incident.startedAt + policy.alertDelaySec * SECOND_MS <= deadlineAt ||
    root.acknowledgedAt !== null ||
    incident.causeIncidentId !== null ||
    !canAlertAt(policy, now) ||
    wasMemberAlerted(root, incident)
  );
}

function isCausedBy(failure: Failure<Incident>, dependency: Failure<Incident>, now: number): boolean {
  const { incident, root, policy } = failure;
  // When neither has a current status, each dependent would otherwise send an alert of its own.
  if (!hasCurrentStatus(dependency.policy) && hasCurrentStatus(policy)) return false;
  const hasStartedEarlier = incident.startedAt < dependency.incident.startedAt - MAX_DETECTION_LEAD_MS;
  if (hasStartedEarlier && incident.causeIncidentId === null && wasMemberAlerted(root, incident))
    return false;

  // Both alert delays are compared now, because the phone schedules delayed alerts and may not run until they end.
  const startedAt = hasStartedEarlier
    ? incident.startedAt
    : Math.max(incident.startedAt, dependency.incident.startedAt);
  return isKnownFailure(dependency, Math.max(now, startedAt + policy.alertDelaySec * SECOND_MS), now);
}

function updateCause<T extends Incident>(
  failure: Failure<T>,
  dependency: Failure<T> | undefined,
  now: number,
): T {
  const { incident, policy } = failure;
  if (dependency !== undefined && isCausedBy(failure, dependency, now)) {
    const { id, causeIncidentId } = dependency.incident;
    return { ...incident, causeIncidentId: causeIncidentId ?? id, suppressedUntil: null };
  }
  if (incident.causeIncidentId === null) return incident;
  const hasDependencyRecovered = dependency === undefined && policy.dependsOnMonitorId !== null;
  const suppressedUntil =
    incident.suppressedUntil ?? (hasDependencyRecovered ? now + RECOVERY_GRACE_MS : now);
  return {
    ...incident,
    suppressedUntil,
    causeIncidentId: now < suppressedUntil ? incident.causeIncidentId : null,
  };
}

/**
 * Returns the cause of an incident that opens at `now`. `dependencyIncident` is the latest ended incident of its
 * dependency, whose effects can be detected after its recovery, such as a missed heartbeat.
 */
export function getInitialCause(
  dependencyIncident: Incident | undefined,
  now: number,
): Pick<Incident, 'causeIncidentId' | 'suppressedUntil'> {
  // `resolvedAt` is later than `now` after the clock was set back.
  const suppressedUntil = Math.min(dependencyIncident?.resolvedAt ?? 0, now) + RECOVERY_GRACE_MS;
  if (dependencyIncident?.closeReason !== null || suppressedUntil <= now)
    return { causeIncidentId: null, suppressedUntil: null };
  return { causeIncidentId: dependencyIncident.causeIncidentId ?? dependencyIncident.id, suppressedUntil };
}

/** Returns each failure after that of its dependency. A cycle is cut, so that one of its monitors alerts. */
function sortByDependency<T extends Incident>(failures: readonly Failure<T>[]): Failure<T>[] {
  const remainingById = new Map<string | null, Failure<T>>(
    failures.map((failure) => [failure.policy.monitorId, failure]),
  );
  // The fixed order cuts a cycle at the same monitor in every call.
  return [...remainingById.keys()].sort().flatMap((monitorId) => {
    const chain: Failure<T>[] = [];
    let failure = remainingById.get(monitorId);
    while (failure !== undefined) {
      chain.push(failure);
      remainingById.delete(failure.policy.monitorId);
      failure = remainingById.get(failure.policy.dependsOnMonitorId);
    }
    return chain.reverse();
  });
}

/**
 * Attributes each failure to its root cause. A group incident has the cause that all its failing members share.
 * Call it before `planNextAlert`. Returns `incidents` in their order, each as the same object unless it changed.
 */
export function applyDependencies<T extends Incident>({ incidents, policies, now }: DependencyInput<T>): T[] {
  const incidentsById = new Map<string | null, T>(incidents.map((incident) => [incident.id, incident]));
  const failures = incidents.flatMap((incident) => {
    const policy = policies.get(incident.monitorId ?? '');
    return policy
      ? [{ incident, policy, root: incidentsById.get(incident.parentIncidentId) ?? incident }]
      : [];
  });

  const updatedByMonitorId = new Map<string | null, Failure<T>>();
  const groupCauseIds = new Map<string | null, string | null>();
  for (const failure of sortByDependency(failures)) {
    const incident = updateCause(failure, updatedByMonitorId.get(failure.policy.dependsOnMonitorId), now);
    updatedByMonitorId.set(incident.monitorId, { ...failure, incident });
    const { parentIncidentId, causeIncidentId } = incident;
    const isShared =
      !groupCauseIds.has(parentIncidentId) || groupCauseIds.get(parentIncidentId) === causeIncidentId;
    groupCauseIds.set(parentIncidentId, isShared ? causeIncidentId : null);
  }

  return incidents.map((incident) => {
    const updated = updatedByMonitorId.get(incident.monitorId)?.incident ?? {
      ...incident,
      causeIncidentId: groupCauseIds.get(incident.id) ?? null,
    };
    const isUnchanged =
      updated.causeIncidentId === incident.causeIncidentId &&
      updated.suppressedUntil === incident.suppressedUntil;
    return isUnchanged ? incident : updated;
  });
}
