import { formatDuration, MINUTE_MS, SECOND_MS } from '../time';
import { type CronSchedule, getNextCronRunAt } from './cron-schedule';
import type { TimeRange } from './maintenance-window';

/** A longer gap between two deadline scans is an outage of the relay. */
export const MAX_SCAN_GAP_MS = 15 * SECOND_MS;
const MAX_POSTPONEMENT_MS = 10 * MINUTE_MS;
/** A ping this shortly before a cron run counts for that run, because the sender's clock may be ahead. */
const CLOCK_SKEW_TOLERANCE_MS = 5 * SECOND_MS;

/** When a heartbeat or script monitor expects pings. */
export interface HeartbeatSchedule {
  intervalSec: number;
  graceSec: number;
  /** When set, it replaces `intervalSec`. */
  cron: CronSchedule | null;
}

export interface HeartbeatState {
  status: 'pending' | 'up' | 'down' | 'paused';
  statusChangedAt: number;
  /** Time of the last success or failure. */
  lastPingAt: number | null;
  /** Time of the start ping of a job that is running. */
  startedAt: number | null;
  /** Null while the monitor is down or paused. */
  deadlineAt: number | null;
  /** True when an outage of the relay has moved `deadlineAt`. */
  isPostponed: boolean;
  detail: string;
}

export type Heartbeat = HeartbeatSchedule & HeartbeatState;

export type Ping = { kind: 'start' } | { kind: 'success' | 'failure'; detail: string };

/** Returns the deadline that follows a ping, creation or resume at `timestamp`, or null when no run follows. */
export function getDeadlineAt(schedule: HeartbeatSchedule, timestamp: number): number | null {
  const expectedAt =
    schedule.cron === null
      ? timestamp + schedule.intervalSec * SECOND_MS
      : getNextCronRunAt(schedule.cron, timestamp + CLOCK_SKEW_TOLERANCE_MS);
  return expectedAt === null ? null : expectedAt + schedule.graceSec * SECOND_MS;
}

export function createHeartbeat(schedule: HeartbeatSchedule, now: number): Heartbeat {
  return {
    ...schedule,
    status: 'pending',
    statusChangedAt: now,
    lastPingAt: null,
    startedAt: null,
    deadlineAt: getDeadlineAt(schedule, now),
    isPostponed: false,
    detail: '',
  };
}

/** Sets the status, and clears the deadline and the running job. */
function setStatus<T extends Heartbeat>(heartbeat: T, status: Heartbeat['status'], now: number): T {
  const statusChangedAt = status === heartbeat.status ? heartbeat.statusChangedAt : now;
  return { ...heartbeat, status, statusChangedAt, startedAt: null, deadlineAt: null, isPostponed: false };
}

/** A start never extends the deadline, so a job that keeps restarting without finishing goes down. */
function startJob<T extends Heartbeat>(heartbeat: T, startedAt: number): T {
  if (heartbeat.deadlineAt === null) return heartbeat;
  const deadlineAt = Math.min(heartbeat.deadlineAt, startedAt + heartbeat.graceSec * SECOND_MS);
  return { ...heartbeat, startedAt, deadlineAt };
}

export function applyPing<T extends Heartbeat>(heartbeat: T, ping: Ping, now: number): T {
  if (ping.kind === 'start') return startJob(heartbeat, now);
  const pinged = { ...heartbeat, lastPingAt: now, detail: ping.detail };
  if (heartbeat.status === 'paused') return pinged;
  if (ping.kind === 'failure') return setStatus(pinged, 'down', now);
  return { ...setStatus(pinged, 'up', now), deadlineAt: getDeadlineAt(heartbeat, now) };
}

export function applyPause(heartbeat: Heartbeat, isPaused: boolean, now: number): Heartbeat {
  if (isPaused) return setStatus(heartbeat, 'paused', now);
  if (heartbeat.status !== 'paused') return heartbeat;
  return { ...createHeartbeat(heartbeat, now), lastPingAt: heartbeat.lastPingAt };
}

function isSameSchedule(first: HeartbeatSchedule, second: HeartbeatSchedule): boolean {
  return (
    first.intervalSec === second.intervalSec &&
    first.graceSec === second.graceSec &&
    first.cron?.expression === second.cron?.expression &&
    first.cron?.timeZone === second.cron?.timeZone
  );
}

/** A changed schedule counts from the last ping, or from the creation or resume of a pending monitor. */
export function applySchedule(heartbeat: Heartbeat, schedule: HeartbeatSchedule): Heartbeat {
  const { status, statusChangedAt, lastPingAt, startedAt, deadlineAt } = heartbeat;
  if (deadlineAt === null || isSameSchedule(heartbeat, schedule)) return { ...heartbeat, ...schedule };
  const waitingSince = status === 'up' && lastPingAt !== null ? lastPingAt : statusChangedAt;
  const rescheduled = {
    ...heartbeat,
    ...schedule,
    deadlineAt: getDeadlineAt(schedule, waitingSince),
    isPostponed: false,
  };
  return startedAt === null ? rescheduled : startJob(rescheduled, startedAt);
}

function describeMissedPing({ startedAt, lastPingAt }: Heartbeat, now: number): string {
  if (startedAt !== null) return `Started but did not finish within ${formatDuration(now - startedAt)}`;
  if (lastPingAt === null) return 'No ping received yet';
  return `No ping for ${formatDuration(now - lastPingAt)}`;
}

/** Marks an overdue monitor down, or postpones it once when its ping was due during one of the relay's `outages`. */
export function applyDeadline<T extends Heartbeat>(
  heartbeat: T,
  outages: readonly TimeRange[],
  now: number,
): T {
  const { deadlineAt, graceSec, isPostponed } = heartbeat;
  if (deadlineAt === null || deadlineAt > now) return heartbeat;

  const expectedAt = deadlineAt - graceSec * SECOND_MS;
  const outageEndTimes = outages
    .filter(({ startAt, endAt }) => startAt <= deadlineAt && endAt > expectedAt)
    .map(({ endAt }) => endAt);
  if (!isPostponed && outageEndTimes.length > 0) {
    const postponedFrom = Math.max(deadlineAt, ...outageEndTimes);
    const nextDeadlineAt = getDeadlineAt(heartbeat, postponedFrom) ?? Infinity;
    return {
      ...heartbeat,
      deadlineAt: Math.min(nextDeadlineAt, postponedFrom + MAX_POSTPONEMENT_MS),
      isPostponed: true,
    };
  }

  const cause = describeMissedPing(heartbeat, now);
  const detail = isPostponed ? `${cause}. The relay was offline, so the ping may have been lost` : cause;
  return { ...setStatus(heartbeat, 'down', now), detail };
}
