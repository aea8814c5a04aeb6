import { z } from 'zod';

import { type CurrentOutage, currentOutageSchema, type OutageSummary, summarizeOutage } from './outage';
import { isKnownStatus, type ObservedPeriod } from './status-period';
import { type CheckReport, type CheckResult, resultCauseSchema } from './check-result';

export const FAILURE_THRESHOLD = 2;

/** A status that the relay or a provider has already evaluated. */
export const reportedStatusSchema = z.enum(['up', 'degraded', 'down', 'pending', 'paused']);
export type ReportedStatus = z.infer<typeof reportedStatusSchema>;

const monitorStatusSchema = z.enum([...reportedStatusSchema.options, 'unknown']);

export const monitorStateSchema = z.object({
  status: monitorStatusSchema,
  /** Equal to `status`, except that an unconfirmed failure does not change it. */
  confirmedStatus: monitorStatusSchema,
  /** When `confirmedStatus` last changed. A confirmed failure counts from its first check. */
  statusChangedAt: z.number().nullable(),
  consecutiveFailureCount: z.int().min(0),
  /** Time of the last result; for an inbound monitor, of the last ping. */
  checkedAt: z.number().nullable(),
  /** Time of the last result whose outcome was not `unknown`. */
  lastKnownAt: z.number().nullable(),
  /** The hourly aggregates contain this monitor's time up to here. */
  aggregatedUntil: z.number().nullable(),
  /** Present from a failure, confirmed or not, until a success. */
  outage: currentOutageSchema.optional(),
  /** When an inbound monitor goes down unless a ping arrives. */
  deadlineAt: z.number().nullable(),
  /** Time of the `/start` ping of an inbound monitor's job that has not finished. */
  runStartedAt: z.number().optional(),
  /** Time from `/start` to the last ping of an inbound monitor. */
  runDurationMs: z.number().optional(),
  /** The latest ended periods in which an outage of the relay left an inbound monitor unknown. */
  unknownPeriods: z.array(z.object({ startAt: z.number(), endAt: z.number() })).optional(),
  /**
   * The time from an inbound monitor's last sync to its pause or lock, which the next sync adds to the history.
   * `statusChangedAt` is the last status change that the history has.
   */
  unsyncedRange: z.object({ startAt: z.number(), endAt: z.number(), statusChangedAt: z.number() }).optional(),
  latencyMs: z.number().nullable(),
  reading: z.number().optional(),
  summary: z.string(),
  detail: z.string(),
  cause: resultCauseSchema.nullable(),
  /** From the latest result that had one, so it remains during a failure. */
  expiresAt: z.number().optional(),
  finalUrl: z.string().optional(),
  /** True from the expiry warning until a result whose expiry is not near. */
  isWarningSent: z.boolean(),
});
export type MonitorState = z.infer<typeof monitorStateSchema>;
export type MonitorStatus = MonitorState['status'];

export const INITIAL_MONITOR_STATE: MonitorState = {
  status: 'pending',
  confirmedStatus: 'pending',
  statusChangedAt: null,
  consecutiveFailureCount: 0,
  checkedAt: null,
  lastKnownAt: null,
  aggregatedUntil: null,
  deadlineAt: null,
  latencyMs: null,
  summary: '',
  detail: '',
  cause: null,
  isWarningSent: false,
};

/**
 * What a result requires of the monitor's incident. Applying one is idempotent: `open` keeps an existing
 * incident, and `resolve` and `close` need none. `close` resolves without a recovery notification.
 */
export type IncidentTransition = 'open' | 'resolve' | 'close' | 'none';

interface Evaluation {
  status: MonitorStatus;
  consecutiveFailureCount: number;
  transition: IncidentTransition;
}

function evaluateResult(previousFailureCount: number, { outcome }: CheckResult): Evaluation {
  switch (outcome) {
    case 'unknown':
      return { status: 'unknown', consecutiveFailureCount: previousFailureCount, transition: 'none' };
    case 'up':
    case 'degraded':
      return { status: outcome, consecutiveFailureCount: 0, transition: 'resolve' };
    case 'down': {
      const consecutiveFailureCount = previousFailureCount + 1;
      return consecutiveFailureCount >= FAILURE_THRESHOLD
        ? { status: 'down', consecutiveFailureCount, transition: 'open' }
        : { status: 'pending', consecutiveFailureCount, transition: 'none' };
    }
  }
}

/** Returns the time since `state.aggregatedUntil` in which its status was valid, or null when there is none. */
export function getValidPeriod(
  { status, aggregatedUntil }: Pick<MonitorState, 'status' | 'aggregatedUntil'>,
  validUntil: number,
  now: number,
): ObservedPeriod | null {
  if (aggregatedUntil === null || !isKnownStatus(status)) return null;
  const endAt = Math.min(now, validUntil);
  return endAt > aggregatedUntil ? { status, startAt: aggregatedUntil, endAt } : null;
}

/** Returns the outage of `state` with its valid time up to `now`, for a state whose `aggregatedUntil` is `now`. */
export function advanceOutage(
  state: MonitorState,
  validUntil: number,
  now: number,
): CurrentOutage | undefined {
  const { outage } = state;
  const period = getValidPeriod(state, validUntil, now);
  if (outage === undefined || period === null) return outage;
  return { ...outage, observedMs: outage.observedMs + period.endAt - period.startAt };
}

function listStatusChanges(previous: MonitorState, next: MonitorState, result: CheckResult): CheckResult[] {
  if (next.confirmedStatus === previous.confirmedStatus) return [];
  const isConfirmation = next.status === 'down' && next.consecutiveFailureCount === FAILURE_THRESHOLD;
  if (!isConfirmation || previous.outage === undefined) return [result];
  const firstFailure = { ...result, checkedAt: Math.min(previous.outage.startAt, result.checkedAt) };
  return previous.status === 'unknown' ? [firstFailure, result] : [firstFailure];
}

export interface AppliedResult {
  state: MonitorState;
  transition: IncidentTransition;
  /** For `applyTransitions`: the outage that the result continues or ends. */
  outage: OutageSummary | undefined;
  /** The status of the time since the previous result. An unconfirmed failure is `down` once this one confirms it. */
  elapsedStatus: MonitorStatus;
  /** Oldest first. A confirmed failure is dated at its first check, which an `unknown` change can follow. */
  statusChanges: CheckResult[];
}

/**
 * Applies the result of a single check, which needs a second failure to open an incident. The previous result was
 * valid until `validUntil`. A cancelled check has observed nothing, so callers discard it instead.
 */
export function applyCheckResult(
  state: MonitorState,
  result: CheckResult,
  validUntil = Infinity,
): AppliedResult {
  const { status, consecutiveFailureCount, transition } = evaluateResult(
    state.consecutiveFailureCount,
    result,
  );
  const confirmedStatus = status === 'pending' ? state.confirmedStatus : status;
  const elapsedStatus = state.status === 'pending' && status === 'down' ? 'down' : state.status;
  const outage =
    status === 'pending'
      ? { startAt: result.checkedAt, observedMs: 0 }
      : advanceOutage({ ...state, status: elapsedStatus }, validUntil, result.checkedAt);
  const nextState: MonitorState = {
    status,
    confirmedStatus,
    statusChangedAt: state.statusChangedAt,
    outage: consecutiveFailureCount === 0 ? undefined : outage,
    consecutiveFailureCount,
    checkedAt: result.checkedAt,
    lastKnownAt: status === 'unknown' ? state.lastKnownAt : result.checkedAt,
    aggregatedUntil: result.checkedAt,
    deadlineAt: null,
    latencyMs: result.latencyMs,
    reading: result.reading,
    summary: result.summary,
    detail: result.detail,
    cause: result.cause,
    expiresAt: result.expiresAt ?? state.expiresAt,
    finalUrl: result.finalUrl,
    isWarningSent: state.isWarningSent && (result.expiresAt === undefined || result.cause === 'expiring'),
  };
  const statusChanges = listStatusChanges(state, nextState, result);
  return {
    state: { ...nextState, statusChangedAt: statusChanges.at(-1)?.checkedAt ?? state.statusChangedAt },
    transition,
    outage: outage && summarizeOutage(outage, result.checkedAt),
    elapsedStatus,
    statusChanges,
  };
}

/** A reported `degraded` is unconfirmed (retrying, late or recovering), so it changes no incident. */
export function getReportedTransition(status: ReportedStatus): IncidentTransition {
  switch (status) {
    case 'up':
      return 'resolve';
    case 'down':
      return 'open';
    case 'paused':
      return 'close';
    case 'degraded':
    case 'pending':
      return 'none';
  }
}

/** True when `report` is a first slow answer. The caller checks again and applies only the second result. */
export function isUnconfirmedSlowReport(state: MonitorState, { outcome, cause }: CheckReport): boolean {
  return outcome === 'degraded' && cause !== 'expiring' && state.status !== 'degraded';
}

export function needsExpiryWarning({ cause, isWarningSent }: MonitorState): boolean {
  return cause === 'expiring' && !isWarningSent;
}
