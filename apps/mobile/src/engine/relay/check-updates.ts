import { isSameJson } from '@uptime/core/edits';
import { listUncheckedMaintenance, markMaintenance } from '@uptime/core/history/monitor-periods';
import type { Outcome } from '@uptime/core/monitors/check-result';
import { isRemoteCheck } from '@uptime/core/monitors/evaluator';
import {
  type HistoryCursor,
  type HourTotals,
  INITIAL_HISTORY_CURSOR,
} from '@uptime/core/monitors/history-cursor';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { type CheckHistory, type CheckStatus, PAUSED_REPORT } from '@uptime/core/relay/checks';
import { getBucketStart, HOUR_MS, SECOND_MS } from '@uptime/core/time';

import type { HistoryResult } from '../history/history-changes';
import { buildRowUpdate } from '../monitors/edit-updates';
import type { MonitorUpdate } from '../monitors/store-changes';
import type { UploadedCheckItem } from './relay-settings';

/** Readers continue the timeline from `aggregatedUntil` with the current status, which holds only since it began. */
function applyAggregatedUntil(monitor: Monitor): Monitor {
  const { state, historyCursor } = monitor;
  if (!isRemoteCheck(monitor) || !isMonitorActive(monitor)) return monitor;
  const aggregatedUntil =
    state.checkedAt === null
      ? null
      : Math.max(historyCursor?.since ?? 0, state.statusChangedAt ?? state.checkedAt);
  return { ...monitor, state: { ...state, aggregatedUntil } };
}

/** Skips a status that precedes an edit: that of another target, or `paused` for an active monitor. */
export function buildCheckStatusUpdates(
  monitors: readonly Monitor[],
  statuses: readonly CheckStatus[],
  uploadedChecks: readonly UploadedCheckItem[],
): MonitorUpdate[] {
  const statesById = new Map(statuses.map(({ id, state }) => [id, state]));
  const uploadedConfigsById = new Map(uploadedChecks.map(({ id, config }) => [id, config]));
  return monitors.flatMap((monitor) => {
    const state = statesById.get(monitor.id);
    if (state === undefined || state.status === 'paused') return [];
    if (!isRemoteCheck(monitor) || !isMonitorActive(monitor)) return [];
    if (!isSameJson(uploadedConfigsById.get(monitor.id), monitor.config)) return [];
    const updatedMonitor = applyAggregatedUntil({ ...monitor, state });
    return isSameJson(updatedMonitor.state, monitor.state) ? [] : buildRowUpdate(updatedMonitor);
  });
}

/** Clamps at 0, because the relay's totals start again when it has deleted and received the monitor. */
function subtractTotals(totals: HourTotals, stored: HourTotals | null): HourTotals {
  if (stored?.startAt !== totals.startAt) return totals;
  const subtract = (field: keyof HourTotals): number =>
    Math.max(0, (totals[field] ?? 0) - (stored[field] ?? 0));
  return {
    startAt: totals.startAt,
    latencySumMs: subtract('latencySumMs'),
    latencyCount: subtract('latencyCount'),
    readingSum: subtract('readingSum'),
    readingCount: subtract('readingCount'),
  };
}

/** The first entry of a response repeats the stored status, and the phone has recorded each pause itself. */
function listNewChanges(entries: readonly HistoryResult[], storedOutcome: Outcome | null): HistoryResult[] {
  return entries.filter(
    ({ outcome, summary }, index) =>
      outcome !== (entries[index - 1]?.outcome ?? storedOutcome) && summary !== PAUSED_REPORT.summary,
  );
}

export interface HistorySlice extends CheckHistory {
  since: number;
}

/** Splits the `history` that was requested from `since` into slices of about `maxCount` hours and changes at most. */
export function splitHistory(history: CheckHistory, since: number, maxCount: number): HistorySlice[] {
  const slices: HistorySlice[] = [];
  let sliceStartAt = since;
  do {
    const heldCount = history.statusChanges.filter(({ changedAt }) => changedAt <= sliceStartAt).length;
    const changes = history.statusChanges.slice(Math.max(0, heldCount - 1));
    const observedStartAt = Math.max(sliceStartAt, changes[0]?.changedAt ?? Infinity);
    const until = Math.min(
      history.until,
      observedStartAt + maxCount * HOUR_MS,
      changes[maxCount]?.changedAt ?? Infinity,
    );
    const firstHourAt = getBucketStart(sliceStartAt, HOUR_MS);
    slices.push({
      id: history.id,
      since: sliceStartAt,
      until,
      statusChanges: changes.filter(({ changedAt }) => changedAt <= until),
      hours: history.hours.filter(({ startAt }) => startAt >= firstHourAt && startAt <= until),
    });
    sliceStartAt = until;
  } while (sliceStartAt < history.until);
  return slices;
}

/** Adds `history`, which starts at the monitor's cursor, and advances the cursor. Repeating it adds nothing. */
export function buildCheckHistoryUpdate(
  monitor: Monitor,
  history: CheckHistory,
  windows: readonly MaintenanceWindow[],
): MonitorUpdate {
  const cursor = monitor.historyCursor ?? INITIAL_HISTORY_CURSOR;
  const endAt = Math.min(history.until, cursor.endAt ?? Infinity);
  if (endAt < cursor.since) return buildRowUpdate(monitor);

  const entries = history.statusChanges
    .filter(({ changedAt }) => changedAt <= endAt)
    .map(({ changedAt, ...report }): HistoryResult => ({
      ...report,
      // The hourly totals have the measurements.
      latencyMs: null,
      checkedAt: Math.max(changedAt, cursor.since),
      isStatusChange: true,
    }));
  const periods = entries.flatMap(({ outcome, summary, checkedAt }, index) => {
    const range = { startAt: checkedAt, endAt: entries[index + 1]?.checkedAt ?? endAt };
    if (summary === PAUSED_REPORT.summary || range.endAt <= range.startAt) return [];
    if (outcome === 'unknown') return listUncheckedMaintenance(range, monitor, windows);
    return markMaintenance({ status: outcome, ...range }, monitor, windows);
  });
  const hours = history.hours.filter(({ startAt }) => startAt <= endAt);
  const historyCursor: HistoryCursor = {
    since: endAt,
    endAt: cursor.endAt,
    outcome: entries.at(-1)?.outcome ?? cursor.outcome,
    lastHour: hours.at(-1) ?? cursor.lastHour,
  };
  return {
    monitor: applyAggregatedUntil({ ...monitor, historyCursor }),
    transition: 'none',
    periods,
    results: listNewChanges(entries, cursor.outcome),
    measurements: hours.map((totals) => subtractTotals(totals, cursor.lastHour)),
  };
}

/** Ends the download for a monitor that has left the relay. Its last result there holds until the next was due. */
export function buildFinalHistoryUpdate(
  monitor: Monitor,
  windows: readonly MaintenanceWindow[],
): MonitorUpdate {
  const { since, endAt, outcome } = monitor.historyCursor ?? INITIAL_HISTORY_CURSOR;
  const range = { startAt: since, endAt: Math.min(endAt ?? since, since + monitor.intervalSec * SECOND_MS) };
  const isObserved = outcome !== null && outcome !== 'unknown' && range.endAt > range.startAt;
  return {
    ...buildRowUpdate({ ...monitor, historyCursor: null }),
    periods: isObserved ? markMaintenance({ status: outcome, ...range }, monitor, windows) : [],
  };
}
