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

/** A monitor with the primitive values that its tile derives from other tables and from the clock. */
export interface MonitorEntry {
  monitor: Monitor;
  status: DisplayStatus;
  isMuted: boolean;
  staleAt: number | null;
  /** Set while the monitor is down together with a monitor that it depends on. */
  causeName?: string;
}

export function buildMonitorEntries(
  monitors: readonly Monitor[],
  groups: readonly Group[],
  causeNames: ReadonlyMap<string, string>,
  context: StatusContext,
  now: number,
): MonitorEntry[] {
  const mutedGroupIds = new Set<string | null>(
    groups.filter((group) => isMutedAt(group, now)).map(({ id }) => id),
  );
  return monitors.map((monitor) => {
    const validUntil = getStatusValidUntil(monitor, context, now);
    const status = getDisplayStatus(monitor, context, now);
    return {
      monitor,
      status,
      causeName: status === 'down' ? causeNames.get(monitor.id) : undefined,
      isMuted: isMutedAt(monitor, now) || mutedGroupIds.has(monitor.groupId),
      staleAt: validUntil < now ? validUntil : null,
    };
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
