import type { Incident } from '@uptime/core/alerting/incident';
import { getCauseNames } from '@uptime/core/alerting/outages';
import {
  type DisplayStatus,
  getDisplayStatus,
  getStatusValidUntil,
  type StatusContext,
} from '@uptime/core/monitors/display-status';
import { getEvaluator, isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { getMaintenanceEndAt, getMaintenanceSchedules } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getLastObservedAt } from '@uptime/core/monitors/monitor-summary';
import { z } from 'zod';

import { defineSetting } from '../../database/tables/settings';
import { WIDGET_ROW_COUNTS } from '../../services/widgets';

export interface WidgetItem {
  monitor: Monitor;
  status: DisplayStatus;
  /** When `status` stops being known, or Infinity when it does not expire. */
  staleAt: number;
  hasUnresolvedIncident: boolean;
  /** Set while its failure is attributed to a monitor that it depends on. */
  causeName: string | undefined;
}

function getStaleAt(monitor: Monitor, status: DisplayStatus, context: StatusContext, now: number): number {
  if (['paused', 'unlisted', 'locked', 'stale'].includes(status)) return Infinity;
  const schedules = getMaintenanceSchedules(context.maintenanceWindows, monitor);
  return getMaintenanceEndAt(schedules, now) ?? getStatusValidUntil(monitor, context, now);
}

/** Returns root causes first, then their dependents, then degraded monitors, and otherwise keeps the order of `monitors`. */
export function buildWidgetItems(
  monitors: readonly Monitor[],
  unresolvedIncidents: readonly Incident[],
  context: StatusContext,
  now: number,
): WidgetItem[] {
  const failingIds = new Set(unresolvedIncidents.map(({ monitorId }) => monitorId));
  const causeNames = getCauseNames(unresolvedIncidents);
  const items = monitors.map((monitor) => {
    const status = getDisplayStatus(monitor, context, now);
    const staleAt = getStaleAt(monitor, status, context, now);
    return {
      monitor,
      status,
      staleAt,
      hasUnresolvedIncident: failingIds.has(monitor.id),
      causeName: causeNames.get(monitor.id),
    };
  });
  return [
    ...items.filter(({ status, causeName }) => status === 'down' && causeName === undefined),
    ...items.filter(({ status, causeName }) => status === 'down' && causeName !== undefined),
    ...items.filter(({ status }) => status === 'degraded'),
    ...items.filter(({ status }) => status !== 'down' && status !== 'degraded'),
  ];
}

/** Returns the items that fit the largest widget. Only they need history. */
export function getRowItems(items: readonly WidgetItem[]): WidgetItem[] {
  return items.slice(0, WIDGET_ROW_COUNTS.large);
}

function getSourceId(monitor: Monitor): string {
  return monitor.config.type === 'external' ? monitor.config.integrationId : getEvaluator(monitor, []);
}

/**
 * Returns the oldest of the latest local check, the latest relay sync and the latest sync of each integration, so
 * that a sync after a push does not make old check results look new. Returns null before the first of them.
 */
export function getCheckedAt(items: readonly WidgetItem[], context: StatusContext): number | null {
  const latestTimesBySource = new Map<string, number>();
  for (const { monitor } of items) {
    const checkedAt = isRelayMonitor(monitor)
      ? context.relaySyncedAt
      : getLastObservedAt(monitor, context.integrations);
    if (checkedAt === null || monitor.isPaused || monitor.isLocked) continue;
    const sourceId = getSourceId(monitor);
    latestTimesBySource.set(sourceId, Math.max(checkedAt, latestTimesBySource.get(sourceId) ?? 0));
  }
  return latestTimesBySource.size === 0 ? null : Math.min(...latestTimesBySource.values());
}

const widgetSelectionSchema = z.object({
  /** False selects the critical monitors, and keeps `monitorIds` for a later switch back. */
  isCustom: z.boolean(),
  /** In display order. It can contain the ids of deleted monitors. */
  monitorIds: z.array(z.string()),
});
export type WidgetSelection = z.infer<typeof widgetSelectionSchema>;

export const WIDGET_SELECTION_SETTING = defineSetting('widgetSelection', widgetSelectionSchema, {
  isCustom: false,
  monitorIds: [],
});

export function selectWidgetMonitors(monitors: readonly Monitor[], selection: WidgetSelection): Monitor[] {
  if (!selection.isCustom) return monitors.filter(({ isCritical }) => isCritical);
  const monitorsById = new Map(monitors.map((monitor) => [monitor.id, monitor]));
  return selection.monitorIds.flatMap((id) => monitorsById.get(id) ?? []);
}
