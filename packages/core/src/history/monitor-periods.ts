import { getStatusValidUntil, type StatusContext } from '../monitors/display-status';
import { getEvaluator } from '../monitors/evaluator';
import {
  getMaintenanceSchedules,
  type MaintenanceWindow,
  subtractMaintenance,
  type TimeRange,
} from '../monitors/maintenance-window';
import { isMonitorActive, type Monitor } from '../monitors/monitor';
import { getValidPeriod, type MonitorState } from '../monitors/monitor-state';
import { clipPeriods, listGaps, type StatusPeriod } from '../monitors/status-period';

/** Splits `period` at the monitor's maintenance windows, and marks the parts inside them. */
export function markMaintenance(
  period: StatusPeriod,
  monitor: Monitor,
  windows: readonly MaintenanceWindow[],
): StatusPeriod[] {
  const { status } = period;
  const countedRanges = subtractMaintenance(period, getMaintenanceSchedules(windows, monitor));
  return [
    ...countedRanges.map(({ startAt, endAt }) => ({ status, startAt, endAt })),
    ...listGaps(period, countedRanges).map((range) => ({ status, ...range, isMaintenance: true })),
  ].sort((first, second) => first.startAt - second.startAt);
}

export function listUncheckedMaintenance(
  range: TimeRange,
  monitor: Monitor,
  windows: readonly MaintenanceWindow[],
): StatusPeriod[] {
  return markMaintenance({ status: 'unknown', ...range }, monitor, windows).filter(
    ({ isMaintenance }) => isMaintenance,
  );
}

/** True for downtime of an integration's monitor that each sync with the relay stores, from the relay's incidents. */
export function isStoredByRelaySync(period: StatusPeriod, monitor: Monitor, context: StatusContext): boolean {
  if (period.status !== 'down' || period.isMaintenance || monitor.config.type !== 'external') return false;
  return getEvaluator(monitor, context.integrations) === 'relay';
}

/**
 * Returns the timeline since `state.aggregatedUntil`. Writers store it, and readers add it to the stored one.
 * `status` is what held in that time, which for an unconfirmed failure is known only from the next result.
 */
export function getUnaggregatedPeriods(
  monitor: Monitor,
  context: StatusContext,
  now: number,
  status: MonitorState['status'] = monitor.state.status,
): StatusPeriod[] {
  const { aggregatedUntil, statusChangedAt } = monitor.state;
  if (!isMonitorActive(monitor) || status === 'paused') {
    const startAt = aggregatedUntil ?? statusChangedAt ?? now;
    return startAt < now ? [{ status: 'paused', startAt, endAt: now }] : [];
  }
  const windows = context.maintenanceWindows;
  const period = getValidPeriod(
    { ...monitor.state, status },
    getStatusValidUntil(monitor, context, now),
    now,
  );
  const gapStartAt = period?.endAt ?? aggregatedUntil ?? now;
  const unsyncedRange = { startAt: context.relaySyncedAt ?? 0, endAt: now };
  const observedPeriods = period === null ? [] : markMaintenance(period, monitor, windows);
  return [
    ...observedPeriods.flatMap((part) =>
      isStoredByRelaySync(part, monitor, context) ? clipPeriods([part], unsyncedRange) : [part],
    ),
    ...(gapStartAt < now
      ? listUncheckedMaintenance({ startAt: gapStartAt, endAt: now }, monitor, windows)
      : []),
  ];
}
