import { RECOVERY_GRACE_MS } from '../alerting/dependencies';
import { getDueEscalationStep } from '../alerting/escalation';
import type { Incident } from '../alerting/incident';
import { isRelayMonitor } from '../monitors/evaluator';
import type { Monitor } from '../monitors/monitor';

/** Each function below returns its first argument itself when nothing changes. */
export interface ClockCorrection {
  now: number;
  /** How far `now` is before the last recorded clock reading, or 0. */
  setBackMs: number;
}

/** Moves a past event that is dated after `now` back, so that it keeps its age. */
function correctTime(timestamp: number, { now, setBackMs }: ClockCorrection): number {
  return timestamp > now ? Math.min(now, timestamp - setBackMs) : timestamp;
}

function hasFutureTime(timestamps: (number | null)[], now: number): boolean {
  return timestamps.some((timestamp) => timestamp !== null && timestamp > now);
}

/** A mute keeps its remaining time, and one that has ended does not start again. */
export function correctMute<T extends Pick<Monitor, 'mutedUntil'>>(
  item: T,
  { now, setBackMs }: ClockCorrection,
): T {
  if (item.mutedUntil === null || item.mutedUntil <= now || setBackMs === 0) return item;
  return { ...item, mutedUntil: Math.max(now, item.mutedUntil - setBackMs) };
}

/** Keeps `checkedAt`, because a result from the future makes the monitor stale and due. */
export function correctMonitorState(monitor: Monitor, correction: ClockCorrection): Monitor {
  const { now } = correction;
  const { state } = monitor;
  const { aggregatedUntil, statusChangedAt, lastKnownAt, outage } = state;
  if (isRelayMonitor(monitor)) {
    // Its other times are the relay's. The next sync counts the time from `aggregatedUntil` on as the current status.
    const countedUntil = Math.max(now, statusChangedAt ?? 0);
    if (!hasFutureTime([aggregatedUntil], countedUntil)) return monitor;
    return { ...monitor, state: { ...state, aggregatedUntil: countedUntil } };
  }
  if (!hasFutureTime([aggregatedUntil, statusChangedAt, lastKnownAt], now)) return monitor;
  return {
    ...monitor,
    state: {
      ...state,
      aggregatedUntil: aggregatedUntil === null ? null : Math.min(aggregatedUntil, now),
      statusChangedAt: statusChangedAt === null ? null : correctTime(statusChangedAt, correction),
      outage: outage && { ...outage, startAt: correctTime(outage.startAt, correction) },
      lastKnownAt: lastKnownAt === null ? null : correctTime(lastKnownAt, correction),
    },
  };
}

/** The suppression by a dependency keeps its remaining time. */
function correctSuppressionEnd(
  { suppressedUntil }: Incident,
  { now, setBackMs }: ClockCorrection,
): number | null {
  if (suppressedUntil === null || suppressedUntil <= now) return suppressedUntil;
  return Math.min(suppressedUntil - setBackMs, now + RECOVERY_GRACE_MS);
}

/**
 * Keeps the age of an unresolved incident, and restores the escalation steps that a clock set ahead has skipped.
 * `parent` is its group incident before the correction.
 */
export function correctIncident<T extends Incident>(
  incident: T,
  parent: Incident | undefined,
  correction: ClockCorrection,
): T {
  const { now } = correction;
  const { acknowledgedAt, alertedAt } = incident;
  const suppressedUntil = correctSuppressionEnd(incident, correction);
  const isSuppressionUnchanged = suppressedUntil === incident.suppressedUntil;
  if (isSuppressionUnchanged && !hasFutureTime([incident.startedAt, acknowledgedAt, alertedAt], now))
    return incident;
  const startedAt = Math.max(
    correctTime(incident.startedAt, correction),
    correctTime(parent?.startedAt ?? 0, correction),
  );
  return {
    ...incident,
    startedAt,
    failedAt:
      incident.failedAt === null ? null : Math.min(correctTime(incident.failedAt, correction), startedAt),
    suppressedUntil,
    acknowledgedAt:
      acknowledgedAt === null ? null : Math.max(startedAt, correctTime(acknowledgedAt, correction)),
    alertedAt: alertedAt === null ? null : Math.min(alertedAt, now),
    escalationStep: Math.min(incident.escalationStep, getDueEscalationStep(startedAt, now)),
  };
}
