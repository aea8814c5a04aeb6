import type { CheckReport } from './check-result';
import { getDeadlineAt, type Heartbeat } from './heartbeat';
import { isMonitorActive, type Monitor } from './monitor';

// An imported monitor is unverified until it has been up once. Its failures are then more likely a setting that did
// not survive the import than an outage.

type Verification = Pick<Monitor, 'isUnverified' | 'state'>;

function isStillUnverified({ isUnverified, state }: Verification): boolean {
  return isUnverified && state.lastKnownAt === null;
}

export function isAwaitingFirstSuccess(monitor: Monitor): boolean {
  return isStillUnverified(monitor) && isMonitorActive(monitor);
}

/** Clears the flag for good, because a move or a restore can reset the state. */
export function applyVerification(monitor: Monitor): Monitor {
  return monitor.isUnverified && !isStillUnverified(monitor) ? { ...monitor, isUnverified: false } : monitor;
}

/** An unverified monitor's failure is `unknown`, which opens no incident and leaves the uptime alone. */
export function maskUnverifiedFailure<T extends CheckReport>(monitor: Verification, report: T): T {
  return report.outcome === 'down' && isStillUnverified(monitor) ? { ...report, outcome: 'unknown' } : report;
}

/** An unverified heartbeat has no deadline before its first ping, because its job still has another URL. */
export function applyFirstDeadline(heartbeat: Heartbeat, isUnverified: boolean, now: number): Heartbeat {
  if (heartbeat.status !== 'pending' || heartbeat.lastPingAt !== null) return heartbeat;
  return {
    ...heartbeat,
    deadlineAt: isUnverified ? null : (heartbeat.deadlineAt ?? getDeadlineAt(heartbeat, now)),
  };
}
