import type { CloseReason } from '@uptime/core/alerting/incident';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { summarizeOutage } from '@uptime/core/monitors/outage';
import { type CheckLocation, getActiveLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import { buildUnknownReport, STOPPED_DETAIL } from '@uptime/core/monitors/check-result';
import { getStatusValidUntil, type StatusContext } from '@uptime/core/monitors/display-status';
import { hasCheckLocation, isPhoneMonitor, isRemoteCheck } from '@uptime/core/monitors/evaluator';
import { type HistoryCursor, INITIAL_HISTORY_CURSOR } from '@uptime/core/monitors/history-cursor';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isInboundConfig, isSameTarget } from '@uptime/core/monitors/monitor-config';
import { advanceOutage, INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';

import type { HistoryResult } from '../history/history-changes';
import type { MonitorUpdate } from './store-changes';

/** Stores `monitor` without a change to its history or its incident. */
export function buildRowUpdate(monitor: Monitor): MonitorUpdate {
  return { monitor, transition: 'none', periods: [], results: [] };
}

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
    return buildRowUpdate(editedMonitor);
  const outage = advanceOutage(monitor.state, getStatusValidUntil(monitor, context, now), now);
  return {
    monitor: { ...editedMonitor, state: { ...editedMonitor.state, aggregatedUntil: now, outage } },
    transition: 'none',
    periods: getUnaggregatedPeriods(monitor, context, now),
    results: [],
  };
}

/** Marks in the history where monitoring stopped, so that the previous status does not appear to continue. */
function buildStopResults(monitor: Monitor, now: number): HistoryResult[] {
  if (isMonitorActive(monitor)) return [];
  const report = buildUnknownReport(null, monitor.isLocked ? 'Locked' : 'Paused', STOPPED_DETAIL);
  return [{ ...report, checkedAt: now, isStatusChange: true }];
}

function isMoved(previous: Monitor, next: Monitor): boolean {
  return (
    hasCheckLocation(previous) &&
    hasCheckLocation(next) &&
    !isSameLocation(getActiveLocation(previous), getActiveLocation(next))
  );
}

function getCloseReason(previous: Monitor, next: Monitor): CloseReason {
  if (next.isLocked) return 'locked';
  if (next.isPaused) return 'paused';
  return isMoved(previous, next) ? 'moved' : 'target_changed';
}

/** The relay's history counts from the moment a monitor arrives there to the moment it leaves. */
export function getHistoryCursor(previous: Monitor, next: Monitor, now: number): HistoryCursor | null {
  if (isRemoteCheck(previous) === isRemoteCheck(next)) return previous.historyCursor;
  if (isRemoteCheck(next)) return { ...INITIAL_HISTORY_CURSOR, since: now };
  return { ...(previous.historyCursor ?? INITIAL_HISTORY_CURSOR), endAt: now };
}

/** Only the relay knows an inbound monitor's status since the last sync. Without a ping, it has none before the deadline. */
function getUnsyncedRange(previous: Monitor, next: Monitor, now: number): MonitorState['unsyncedRange'] {
  if (!isInboundConfig(previous.config) || !isInboundConfig(next.config)) return undefined;
  const { unsyncedRange, aggregatedUntil, deadlineAt, statusChangedAt } = previous.state;
  const startAt = aggregatedUntil ?? deadlineAt;
  if (startAt === null || !isMonitorActive(previous)) return unsyncedRange;
  return { startAt, endAt: now, statusChangedAt: statusChangedAt ?? 0 };
}

/**
 * Applies `fields` and discards the status, which no longer describes the monitor after a pause, a lock, a
 * move or a change of target. Its incident closes without a recovery alert.
 */
function buildResetUpdate(
  monitor: Monitor,
  fields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  const unsyncedRange = getUnsyncedRange(monitor, { ...monitor, ...fields }, now);
  const { lastKnownAt } = monitor.state;
  const state = { ...INITIAL_MONITOR_STATE, statusChangedAt: now, lastKnownAt, unsyncedRange };
  const historyCursor = getHistoryCursor(monitor, { ...monitor, ...fields }, now);
  const resetMonitor = { ...monitor, ...fields, state, historyCursor };
  const isRecordedByRelay =
    (isRemoteCheck(monitor) || unsyncedRange !== undefined) && isMonitorActive(monitor);
  const outage = advanceOutage(monitor.state, getStatusValidUntil(monitor, context, now), now);
  return {
    monitor: resetMonitor,
    outage: outage && summarizeOutage(outage, now),
    transition: 'close',
    closeReason: getCloseReason(monitor, resetMonitor),
    periods: isRecordedByRelay ? [] : getUnaggregatedPeriods(monitor, context, now),
    results: isMonitorActive(monitor) ? buildStopResults(resetMonitor, now) : [],
  };
}

function isStatusInvalidated(previous: Monitor, next: Monitor): boolean {
  return (
    isMonitorActive(previous) !== isMonitorActive(next) ||
    !isSameTarget(previous.config, next.config) ||
    isMoved(previous, next)
  );
}

/**
 * Returns the location that checks `edited` until its chosen one has accepted it, or null when there is none. The
 * phone accepts at once. Another location has only the target that it was given.
 */
function getContinuingLocation(stored: Monitor, edited: Monitor): CheckLocation | null {
  const location = edited.previousCheckLocation ?? stored.checkLocation;
  if (!hasCheckLocation(stored) || !hasCheckLocation(edited)) return null;
  if (edited.checkLocation.kind === 'phone' || isSameLocation(location, edited.checkLocation)) return null;
  const canCheck =
    location.kind === 'phone' ? isCheckConfig(edited.config) : isSameTarget(stored.config, edited.config);
  return canCheck ? location : null;
}

export function buildAcceptedMoveUpdate(
  monitor: Monitor,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  return buildResetUpdate(monitor, { previousCheckLocation: null }, context, now);
}

/** A new `checkLocation` in `editedFields` starts a move. */
export function buildEditUpdate(
  monitor: Monitor,
  editedFields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  const previousCheckLocation = getContinuingLocation(monitor, { ...monitor, ...editedFields });
  const fields = { ...editedFields, previousCheckLocation };
  // On another server, a container or unit of the same name is not the one that the user chose.
  if (fields.serverId !== undefined && fields.serverId !== monitor.serverId) fields.fixTarget = null;
  return isStatusInvalidated(monitor, { ...monitor, ...fields })
    ? buildResetUpdate(monitor, fields, context, now)
    : buildAggregationUpdate(monitor, fields, context, now);
}
