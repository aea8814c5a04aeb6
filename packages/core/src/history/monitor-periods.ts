import { getStatusValidUntil, type StatusContext } from '../monitors/display-status';
import {
  getMaintenanceSchedules,
  type MaintenanceWindow,
  subtractMaintenance,
} from '../monitors/maintenance-window';
import type { Monitor } from '../monitors/monitor';
import { getUnaggregatedPeriod, type StatusPeriod } from './uptime';

/** Returns the parts of `period` that count toward the monitor's uptime. */
export function excludeMaintenance(
  period: StatusPeriod,
  monitor: Monitor,
  windows: readonly MaintenanceWindow[],
): StatusPeriod[] {
  const ranges = subtractMaintenance(period, getMaintenanceSchedules(windows, monitor));
  return ranges.map(({ startAt, endAt }) => ({ status: period.status, startAt, endAt }));
}

/** Returns the valid time since `state.aggregatedUntil`. Writers add it to the aggregates, and readers on top. */
export function getUnaggregatedPeriods(
  monitor: Monitor,
  context: StatusContext,
  now: number,
): StatusPeriod[] {
  const period = getUnaggregatedPeriod(monitor.state, getStatusValidUntil(monitor, context, now), now);
  return period === null ? [] : excludeMaintenance(period, monitor, context.maintenanceWindows);
}
