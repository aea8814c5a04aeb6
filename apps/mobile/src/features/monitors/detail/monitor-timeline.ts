import type { Incident } from '@uptime/core/alerting/incident';
import {
  buildHistoryEntries,
  type HistoryEntry,
  type StatusChange,
} from '@uptime/core/history/history-entries';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { buildTimeline } from '@uptime/core/history/timeline';
import { RESULT_RETENTION_MS } from '@uptime/core/monitors/check-result';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

export interface TimelineSubject {
  monitor: Monitor;
  context: StatusContext;
  now: number;
}

export interface StoredTimeline {
  /** From `getTimelineStartAt` on. */
  hours: readonly HourlyAggregate[];
  /** The latest, newest first. */
  changes: readonly StatusChange[];
  /** True when older changes exist. */
  hasOlderChanges: boolean;
  /** The latest, newest first. */
  incidents: readonly Incident[];
}

/** The one source of the monitor page's header, uptime, chart and History. */
export interface MonitorTimeline {
  startAt: number;
  /** From `startAt` to now, oldest first. */
  hours: HourlyAggregate[];
  /** Newest first. */
  entries: HistoryEntry[];
  /** Newest first. */
  incidents: readonly Incident[];
}

export function getTimelineStartAt(now: number): number {
  return getBucketStart(now, HOUR_MS) - RESULT_RETENTION_MS;
}

export function buildMonitorTimeline(
  { monitor, context, now }: TimelineSubject,
  { hours: storedHours, changes, hasOlderChanges, incidents }: StoredTimeline,
): MonitorTimeline {
  const startAt = getTimelineStartAt(now);
  const hours = buildTimeline(monitor, storedHours, context, now);
  const entries = buildHistoryEntries({
    changes,
    incidents,
    minEndAt: hasOlderChanges ? (changes.at(-1)?.checkedAt ?? startAt) : startAt,
    hours,
    timelineStartAt: startAt,
    isDegradedUnconfirmed: monitor.config.type === 'external',
    now,
  });
  return { startAt, hours, entries, incidents };
}
