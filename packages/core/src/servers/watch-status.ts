import type { DisplayStatus } from '../monitors/display-status';
import { REPORT_GRACE_SEC, REPORT_INTERVAL_SEC } from '../relay/server-reports';
import { SECOND_MS } from '../time';
import { isScriptOutdated, type ServerState } from './server-state';

export const REPORT_DEADLINE_MS = (REPORT_INTERVAL_SEC + REPORT_GRACE_SEC) * SECOND_MS;
/** Allows for two starts by cron, which may load a new crontab only after the first, and for the start delay. */
export const FIRST_REPORT_TIMEOUT_MS = 175 * SECOND_MS;

export type WatchStatus =
  | 'not_watched'
  | 'removal_pending'
  /** The report's token belongs to another phone. */
  | 'transferred'
  | 'outdated'
  | 'paused'
  | 'locked'
  /** The phone has not heard from the relay. */
  | 'stale'
  | 'needs_scheduler'
  | 'waiting'
  /** The script has run only when the app started it. */
  | 'not_scheduled'
  | 'silent'
  | 'watching';

/** `reportStatus` is that of the server's report monitor, or null when it has none. */
export function getWatchStatus(
  state: ServerState,
  reportStatus: DisplayStatus | null,
  now: number,
): WatchStatus {
  const { installedScript, lastReport } = state;
  if (reportStatus === null) return installedScript === null ? 'not_watched' : 'removal_pending';
  if (installedScript === null) return 'transferred';
  if (isScriptOutdated(state)) return 'outdated';
  if (reportStatus === 'paused' || reportStatus === 'locked' || reportStatus === 'stale') return reportStatus;

  const scheduledAt = lastReport?.scheduledAt ?? null;
  if (scheduledAt === null) {
    if (installedScript.manualSchedule !== null) return 'needs_scheduler';
    return now - installedScript.confirmedAt < FIRST_REPORT_TIMEOUT_MS ? 'waiting' : 'not_scheduled';
  }
  if (reportStatus === 'down') return 'silent';
  if (reportStatus !== 'up' && reportStatus !== 'maintenance') return 'waiting';
  if ((lastReport?.receivedAt ?? 0) - scheduledAt > REPORT_DEADLINE_MS) return 'not_scheduled';
  // Maintenance hides a missed deadline.
  const isOverdue = reportStatus === 'maintenance' && now - scheduledAt > REPORT_DEADLINE_MS;
  return isOverdue ? 'silent' : 'watching';
}
