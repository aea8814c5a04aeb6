import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import { formatStatusCounts, type StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { formatCount } from '@uptime/core/text';

export interface OverallStatus {
  status: DisplayStatus;
  sentence: string;
}

function formatSubject(monitorCount: number): string {
  return `${formatCount(monitorCount, 'monitor')} ${monitorCount === 1 ? 'is' : 'are'}`;
}

/** The status is `up` only when the phone is online and each monitor that should run is known to be up. */
export function getOverallStatus(counts: StatusCounts, isOffline: boolean): OverallStatus {
  const { down, degraded, unknown, stale, pending, locked, up, maintenance, paused, unlisted } = counts;
  if (down > 0) return { status: 'down', sentence: `${formatSubject(down)} down` };
  if (degraded > 0) return { status: 'degraded', sentence: `${formatSubject(degraded)} degraded` };
  if (isOffline) return { status: 'unknown', sentence: 'Status is unknown' };
  if (unknown > 0)
    return { status: 'unknown', sentence: `${formatCount(unknown, 'monitor')} can’t be checked` };
  if (stale > 0) return { status: 'stale', sentence: `${formatSubject(stale)} out of date` };
  if (pending > 0) return { status: 'pending', sentence: `Waiting for ${formatCount(pending, 'monitor')}` };
  if (locked > 0) return { status: 'locked', sentence: `${formatSubject(locked)} locked` };
  if (up + maintenance + paused === 0 && unlisted > 0)
    return { status: 'unlisted', sentence: 'No monitor is listed' };
  if (up === 0)
    return { status: maintenance > 0 ? 'maintenance' : 'paused', sentence: 'Nothing is being checked' };
  const isEveryMonitorUp = up > 1 && maintenance + paused + unlisted === 0;
  return { status: 'up', sentence: `${isEveryMonitorUp ? 'All ' : ''}${formatSubject(up)} up` };
}

/** The line below the sentence. A result that is `unknown` because the phone is offline hides the one before it. */
export function describeUpCount(counts: StatusCounts, listedCount: number, isOffline: boolean): string {
  if (counts.up === 0 || (isOffline && counts.unknown > 0)) return formatStatusCounts(counts);
  return `${counts.up} of ${listedCount} ${isOffline ? 'up when last checked' : 'up'}`;
}
