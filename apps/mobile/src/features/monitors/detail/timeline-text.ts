import type { HistoryEntry } from '@uptime/core/history/history-entries';
import { formatOutageDuration } from '@uptime/core/monitors/outage';
import { getContinuousStartAt, sumRange } from '@uptime/core/history/timeline';
import { describeObservedTime, formatUptime, getUptimeRatio } from '@uptime/core/history/uptime';
import { type CheckResult, RESULT_RETENTION_MS } from '@uptime/core/monitors/check-result';
import { DISPLAY_STATUS_LABELS, type DisplayStatus } from '@uptime/core/monitors/display-status';
import { formatDuration, MINUTE_MS } from '@uptime/core/time';

import { describeClosure } from '../../../components/monitors/monitor-text';
import type { MonitorTimeline, TimelineSubject } from './monitor-timeline';

export function getResultTitle({ outcome, summary }: CheckResult): string {
  return outcome === 'unknown' && summary !== '' ? summary : DISPLAY_STATUS_LABELS[outcome];
}

export function getEntryTitle(entry: HistoryEntry, now: number): string {
  switch (entry.kind) {
    case 'outage':
      return `Down for ${formatOutageDuration((entry.endAt ?? now) - entry.checkedAt, entry.unobservedMs)}`;
    case 'recovery':
      return 'Recovered';
    case 'closure':
      return describeClosure(entry.closeReason);
    case 'change':
      return getResultTitle(entry);
  }
}

/** Since when the monitor has had its status. Null for a status without a duration. */
export interface StatusStart {
  startAt: number;
  /** True when the status is older than the timeline. */
  isLowerBound: boolean;
}

/** An `up` or `degraded` status counts only since its last gap. */
export function getStatusStart(
  { monitor, now }: TimelineSubject,
  status: DisplayStatus,
  timeline: MonitorTimeline,
): StatusStart | null {
  const { statusChangedAt } = monitor.state;
  if (status === 'up' || status === 'degraded') {
    const startAt = getContinuousStartAt(timeline.hours, status, now);
    return { startAt, isLowerBound: startAt <= timeline.startAt };
  }
  const hasDuration = status === 'down' || status === 'paused' || status === 'unlisted';
  return hasDuration && statusChangedAt !== null ? { startAt: statusChangedAt, isLowerBound: false } : null;
}

export function getStatusLabel(
  status: DisplayStatus,
  start: StatusStart | null,
  { entries: [latestEntry] }: MonitorTimeline,
  now: number,
): string {
  const label = DISPLAY_STATUS_LABELS[status];
  if (status === 'down' && latestEntry?.kind === 'outage') return getEntryTitle(latestEntry, now);
  if (start === null) return label;
  const durationMs = now - start.startAt;
  if (start.isLowerBound) return `${label} for over ${formatDuration(RESULT_RETENTION_MS)}`;
  // After each gap, "Up for 1 s" would read as a recovery.
  const isFirstResult = (status === 'up' || status === 'degraded') && durationMs < MINUTE_MS;
  return isFirstResult ? label : `${label} for ${formatDuration(durationMs)}`;
}

export interface UptimeText {
  /** Null when nothing was observed. */
  percentText: string | null;
  observedText: string | null;
}

/** For exactly the last `rangeMs`. */
export function describeUptime({ hours }: MonitorTimeline, rangeMs: number, now: number): UptimeText {
  const durations = sumRange(hours, { startAt: now - rangeMs, endAt: now });
  const ratio = getUptimeRatio(durations);
  return {
    percentText: ratio === null ? null : formatUptime(ratio),
    observedText: describeObservedTime(durations, rangeMs),
  };
}
