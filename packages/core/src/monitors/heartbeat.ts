import { DAY_MS, formatDuration, SECOND_MS } from '../time';
import { type CronSchedule, getNextCronRunAt } from './cron-schedule';
import type { TimeRange } from './maintenance-window';

/** A longer gap between two deadline scans is an outage of the relay. */
export const MAX_SCAN_GAP_MS = 15 * SECOND_MS;
/** A ping this shortly before a cron run counts for that run, because the sender's clock may be ahead. */
const CLOCK_SKEW_TOLERANCE_MS = 5 * SECOND_MS;
/**
 * Outages that start later than this after the first has ended no longer extend the status `unknown`. Otherwise
 * a recurring one, such as a nightly restart, would hide a dead job.
 */
const REPEATED_OUTAGE_WINDOW_MS = DAY_MS;
const MAX_UNKNOWN_PERIOD_COUNT = 10;

/** When a heartbeat or script monitor expects pings. */
export interface HeartbeatSchedule {
  intervalSec: number;
  graceSec: number;
  /** When set, it replaces `intervalSec`. */
  cron: CronSchedule | null;
}

export interface HeartbeatState {
  /** `unknown` means that the last ping was due during an outage of the relay. */
  status: 'pending' | 'up' | 'unknown' | 'down' | 'paused';
  statusChangedAt: number;
  /** Time of the last success or failure. */
  lastPingAt: number | null;
  /** Time of the start ping of a job that has not reported its end. */
  startedAt: number | null;
  /** Time from the start ping to `lastPingAt`. Null when that run sent no start ping. */
  runDurationMs: number | null;
  /** Null while the monitor is down or paused. */
  deadlineAt: number | null;
  /** The latest ended periods with the status `unknown`, which the phone excludes from uptime. */
  unknownPeriods: TimeRange[];
  detail: string;
}

export type Heartbeat = HeartbeatSchedule & HeartbeatState;

export type Ping = { kind: 'start' } | { kind: 'log' } | { kind: 'success' | 'failure'; detail: string };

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
    runDurationMs: null,
    deadlineAt: getDeadlineAt(schedule, now),
    unknownPeriods: [],
    detail: '',
  };
}

/** Sets the status, and clears the deadline and the running job. */
function setStatus<T extends Heartbeat>(heartbeat: T, status: Heartbeat['status'], now: number): T {
  const cleared = { ...heartbeat, startedAt: null, deadlineAt: null };
  if (status === heartbeat.status) return cleared;
  const changed = { ...cleared, status, statusChangedAt: now };
  if (heartbeat.status !== 'unknown') return changed;
  const periods = [...heartbeat.unknownPeriods, { startAt: heartbeat.statusChangedAt, endAt: now }];
  return { ...changed, unknownPeriods: periods.slice(-MAX_UNKNOWN_PERIOD_COUNT) };
}

/** It never extends the deadline, so a job that keeps restarting without finishing goes down. */
function limitDeadlineToGrace<T extends Heartbeat>(heartbeat: T, now: number): T {
  if (heartbeat.deadlineAt === null) return heartbeat;
  return { ...heartbeat, deadlineAt: Math.min(heartbeat.deadlineAt, now + heartbeat.graceSec * SECOND_MS) };
}

export function applyPing<T extends Heartbeat>(heartbeat: T, ping: Ping, now: number): T {
  if (ping.kind === 'log') return heartbeat;
  if (ping.kind === 'start') return limitDeadlineToGrace({ ...heartbeat, startedAt: now }, now);
  // The clock of the instance that stored the start can be ahead.
  const runDurationMs = heartbeat.startedAt === null ? null : Math.max(0, now - heartbeat.startedAt);
  const pinged = { ...heartbeat, lastPingAt: now, runDurationMs, detail: ping.detail };
  if (heartbeat.status === 'paused') return setStatus(pinged, 'paused', now);
  if (ping.kind === 'failure') return setStatus(pinged, 'down', now);
  return { ...setStatus(pinged, 'up', now), deadlineAt: getDeadlineAt(heartbeat, now) };
}

export function applyPause(heartbeat: Heartbeat, isPaused: boolean, now: number): Heartbeat {
  if (isPaused) return setStatus(heartbeat, 'paused', now);
  if (heartbeat.status !== 'paused') return heartbeat;
  return { ...createHeartbeat(heartbeat, now), lastPingAt: heartbeat.lastPingAt };
}

function hasSameRuns(first: HeartbeatSchedule, second: HeartbeatSchedule): boolean {
  if (first.cron === null && second.cron === null) return first.intervalSec === second.intervalSec;
  return first.cron?.expression === second.cron?.expression && first.cron?.timeZone === second.cron?.timeZone;
}

/** Changed runs count from the edit at `now`, and so does the grace of a running or late job. */
export function applySchedule(heartbeat: Heartbeat, schedule: HeartbeatSchedule, now: number): Heartbeat {
  const edited = { ...heartbeat, ...schedule };
  if (heartbeat.deadlineAt === null) return edited;
  if (!hasSameRuns(heartbeat, schedule)) {
    const rescheduled = { ...edited, deadlineAt: getDeadlineAt(schedule, now) };
    return heartbeat.startedAt === null ? rescheduled : limitDeadlineToGrace(rescheduled, now);
  }
  if (schedule.graceSec === heartbeat.graceSec) return edited;
  const expectedAt = heartbeat.deadlineAt - heartbeat.graceSec * SECOND_MS;
  return { ...edited, deadlineAt: Math.max(expectedAt, now) + schedule.graceSec * SECOND_MS };
}

/** What the user calls the monitor's pings. */
type PingNoun = 'ping' | 'report';

function describeMissedPing(
  { status, startedAt, lastPingAt }: Heartbeat,
  noun: PingNoun,
  now: number,
): string {
  if (startedAt !== null) return `Started but did not finish within ${formatDuration(now - startedAt)}`;
  if (status === 'unknown') return `No ${noun} since the relay was offline`;
  if (lastPingAt === null) return `No ${noun} received yet`;
  return `No ${noun} for ${formatDuration(now - lastPingAt)}`;
}

/** Returns the end of the last outage in which the ping for `deadlineAt` can have been lost, or null. */
function findLastOutageEndAt(
  heartbeat: Heartbeat,
  deadlineAt: number,
  outages: readonly TimeRange[],
): number | null {
  function getLastEndAt(maxStartAt: number): number {
    return outages.reduce(
      (latest, { startAt, endAt }) => (startAt <= maxStartAt ? Math.max(latest, endAt) : latest),
      0,
    );
  }

  const { status, statusChangedAt, startedAt, graceSec } = heartbeat;
  const isDueTimeKnown = status !== 'unknown' || startedAt !== null;
  if (isDueTimeKnown) {
    const endAt = getLastEndAt(deadlineAt);
    return endAt > deadlineAt - graceSec * SECOND_MS ? endAt : null;
  }
  const firstEndAt = Math.max(getLastEndAt(statusChangedAt), statusChangedAt);
  const endAt = getLastEndAt(Math.min(deadlineAt, firstEndAt + REPEATED_OUTAGE_WINDOW_MS));
  // After a lost ping, the next can be due at any time of the interval, so a whole one must pass without an outage.
  return (getDeadlineAt(heartbeat, endAt) ?? 0) > deadlineAt ? endAt : null;
}

/**
 * Marks an overdue monitor down. When its ping was due during one of the relay's `outages`, it is unknown until
 * its next run plus grace instead.
 */
export function applyDeadline<T extends Heartbeat>(
  heartbeat: T,
  outages: readonly TimeRange[],
  now: number,
  noun: PingNoun = 'ping',
): T {
  const { deadlineAt, startedAt } = heartbeat;
  if (deadlineAt === null || deadlineAt > now) return heartbeat;

  const outageEndAt = findLastOutageEndAt(heartbeat, deadlineAt, outages);
  if (outageEndAt !== null)
    return {
      ...setStatus(heartbeat, 'unknown', deadlineAt),
      deadlineAt: getDeadlineAt(heartbeat, outageEndAt),
    };
  // `startedAt` stays, so that a job that finishes late still gets its duration.
  return {
    ...setStatus(heartbeat, 'down', now),
    startedAt,
    detail: describeMissedPing(heartbeat, noun, now),
  };
}
