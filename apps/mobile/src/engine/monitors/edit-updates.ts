import type { CloseReason } from '@uptime/core/alerting/incident';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { buildUnknownReport } from '@uptime/core/monitors/check-result';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import { isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isSameTarget } from '@uptime/core/monitors/monitor-config';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';

import type { HistoryResult } from '../history/history-changes';
import type { MonitorUpdate } from './store-changes';

/**
 * Aggregates a checked monitor's time up to `now`, and then applies `fields`. Another interval or other maintenance
 * windows would otherwise change the uptime of the time since its last result.
 */
export function buildAggregationUpdate(
  monitor: Monitor,
  fields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  const editedMonitor = { ...monitor, ...fields };
  if (!isPhoneMonitor(monitor) || monitor.state.aggregatedUntil === null)
    return { monitor: editedMonitor, transition: 'none', periods: [], results: [] };
  return {
    monitor: { ...editedMonitor, state: { ...editedMonitor.state, aggregatedUntil: now } },
    transition: 'none',
    periods: getUnaggregatedPeriods(monitor, context, now),
    results: [],
  };
}

/** Marks in the history where monitoring stopped, so that the previous status does not appear to continue. */
function buildStopResults(monitor: Monitor, now: number): HistoryResult[] {
  if (isMonitorActive(monitor)) return [];
  const report = buildUnknownReport(null, monitor.isLocked ? 'Locked' : 'Paused', 'Monitoring stopped');
  return [{ ...report, checkedAt: now, isStatusChange: true }];
}

function getCloseReason({ isLocked, isPaused }: Monitor): CloseReason {
  if (isLocked) return 'locked';
  return isPaused ? 'paused' : 'target_changed';
}

/**
 * Applies `fields` and discards the status, which no longer describes the monitor after a pause, a lock or a
 * change of target. Its incident closes without a recovery alert.
 */
function buildResetUpdate(
  monitor: Monitor,
  fields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  const state = { ...INITIAL_MONITOR_STATE, statusChangedAt: now, lastKnownAt: monitor.state.lastKnownAt };
  const resetMonitor = { ...monitor, ...fields, state };
  return {
    monitor: resetMonitor,
    transition: 'close',
    closeReason: getCloseReason(resetMonitor),
    periods: getUnaggregatedPeriods(monitor, context, now),
    results: buildStopResults(resetMonitor, now),
  };
}

function isStatusInvalidated(previous: Monitor, next: Monitor): boolean {
  return isMonitorActive(previous) !== isMonitorActive(next) || !isSameTarget(previous.config, next.config);
}

export function buildEditUpdate(
  monitor: Monitor,
  fields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  return isStatusInvalidated(monitor, { ...monitor, ...fields })
    ? buildResetUpdate(monitor, fields, context, now)
    : buildAggregationUpdate(monitor, fields, context, now);
}
