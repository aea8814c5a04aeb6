import {
  type DisplayStatus,
  getDisplayStatus,
  getStatusValidUntil,
  type StatusContext,
} from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import {
  getNextOccurrence,
  type MaintenanceWindow,
  type TimeRange,
} from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';

/** A monitor with the primitive values that its tile or row derives from other tables and from the clock. */
export interface MonitorEntry {
  monitor: Monitor;
  status: DisplayStatus;
  isMuted: boolean;
  staleAt: number | null;
  /** Set while the monitor is down together with a monitor that it depends on. */
  causeName?: string;
}

/** `causeNames` comes from `getCauseNames`. */
export type EntryBuilder = (
  monitors: readonly Monitor[],
  causeNames: ReadonlyMap<string, string>,
  now: number,
) => MonitorEntry[];

interface CachedEntry {
  entry: MonitorEntry;
  validFrom: number;
  /** Included. */
  validUntil: number;
}

/**
 * The returned function derives a status again only when its monitor has changed or gone stale, or a new minute has
 * begun. A batch of results therefore costs one lookup for each monitor that it leaves alone.
 */
export function createEntryBuilder(groups: readonly Group[], context: StatusContext): EntryBuilder {
  const groupsById = new Map<string | null, Group>(groups.map((group) => [group.id, group]));
  const cachedEntries = new WeakMap<Monitor, CachedEntry>();

  function getEntry(monitor: Monitor, now: number): MonitorEntry {
    const cached = cachedEntries.get(monitor);
    if (cached !== undefined && cached.validFrom <= now && now <= cached.validUntil) return cached.entry;
    const group = groupsById.get(monitor.groupId);
    const statusValidUntil = getStatusValidUntil(monitor, context, now);
    const isStale = statusValidUntil < now;
    const entry = {
      monitor,
      status: getDisplayStatus(monitor, context, now),
      isMuted: isMutedAt(monitor, now) || (group !== undefined && isMutedAt(group, now)),
      staleAt: isStale ? statusValidUntil : null,
    };
    const minuteEndAt = getBucketStart(now, MINUTE_MS) + MINUTE_MS - 1;
    const validUntil = isStale ? minuteEndAt : Math.min(minuteEndAt, statusValidUntil);
    cachedEntries.set(monitor, { entry, validFrom: now, validUntil });
    return entry;
  }

  return (monitors, causeNames, now) =>
    monitors.map((monitor) => {
      const entry = getEntry(monitor, now);
      return entry.status === 'down' ? { ...entry, causeName: causeNames.get(monitor.id) } : entry;
    });
}

/**
 * Replaces each window with one one-off window for each of its occurrences in `range`. Evaluating a weekly
 * schedule needs time zone conversions, which are too slow to repeat for every monitor on every result.
 */
export function expandMaintenanceWindows(
  windows: readonly MaintenanceWindow[],
  range: TimeRange,
): MaintenanceWindow[] {
  const expandedWindows: MaintenanceWindow[] = [];
  for (const window of windows) {
    let occurrence = getNextOccurrence(window.schedule, range.startAt);
    while (occurrence !== null && occurrence.startAt < range.endAt) {
      expandedWindows.push({ ...window, schedule: { kind: 'once', ...occurrence } });
      occurrence = getNextOccurrence(window.schedule, occurrence.endAt);
    }
  }
  return expandedWindows;
}
