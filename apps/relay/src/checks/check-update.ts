import type { OutageSummary } from '@uptime/core/monitors/outage';
import { buildUnknownReport, type CheckReport, type CheckResult } from '@uptime/core/monitors/check-result';
import { applyCheckResult, type MonitorState } from '@uptime/core/monitors/monitor-state';
import { maskUnverifiedFailure } from '@uptime/core/monitors/unverified';
import { getBucketStart, HOUR_MS, SECOND_MS } from '@uptime/core/time';

import type { CheckHourRow, CheckRow, HourTotals, StatusChangeRow } from '../database/check-schema';
import { getGapStartAt, getNextStartAt } from './check-schedule';

const GAP_REPORT = buildUnknownReport(null, 'Not checked', 'The relay was not running checks');
export const SERVER_GAP_REPORT = buildUnknownReport(
  'server_silent',
  'No report',
  'No report from the server',
);

/** What results change of one check. */
export interface CheckUpdate {
  previous: CheckRow;
  row: CheckRow;
  statusChanges: StatusChangeRow[];
  endedHour: CheckHourRow | null;
  /** The outage that the results continue or end. */
  outage: OutageSummary | undefined;
  evidence: string | undefined;
}

function getGapReport({ source }: CheckRow): CheckReport {
  return source.kind === 'server' ? SERVER_GAP_REPORT : GAP_REPORT;
}

function buildStatusChange({ deviceId, id }: CheckRow, result: CheckResult): StatusChangeRow {
  const { checkedAt, expiresAt, finalUrl, evidence, jsonResults, ...report } = result;
  return { deviceId, checkId: id, changedAt: checkedAt, report };
}

function addToHour(totals: HourTotals, { latencyMs, reading }: CheckReport): HourTotals {
  return {
    startAt: totals.startAt,
    latencySumMs: totals.latencySumMs + (latencyMs ?? 0),
    latencyCount: totals.latencyCount + Number(latencyMs !== null),
    readingSum: totals.readingSum + (reading ?? 0),
    readingCount: totals.readingCount + Number(reading !== undefined),
  };
}

/** After the clock was set back, results stay in the latest hour, so that no stored hour is replaced. */
function getCurrentHour({ currentHour }: CheckRow, now: number): HourTotals {
  const startAt = getBucketStart(now, HOUR_MS);
  if (currentHour !== null && currentHour.startAt >= startAt) return currentHour;
  return { startAt, latencySumMs: 0, latencyCount: 0, readingSum: 0, readingCount: 0 };
}

/** Returns the state at `now`, which is unknown while a result is overdue. */
export function getCurrentState(row: CheckRow, now: number): MonitorState {
  const gapStartAt = getGapStartAt(row, now);
  if (gapStartAt === null) return row.state;
  return applyCheckResult(row.state, { ...getGapReport(row), checkedAt: gapStartAt }).state;
}

/** Applies `reports` in order, after the gap that an overdue result leaves, and schedules the next check. */
export function buildCheckUpdate(
  previous: CheckRow,
  reports: readonly CheckReport[],
  now: number,
): CheckUpdate {
  const { deviceId, id: checkId } = previous;
  const statusChanges: StatusChangeRow[] = [];
  let { state } = previous;
  let outage: OutageSummary | undefined;

  function applyReport(report: CheckReport, checkedAt: number): void {
    const applied = applyCheckResult(state, { checkedAt, ...report });
    ({ state, outage } = applied);
    for (const result of applied.statusChanges) statusChanges.push(buildStatusChange(previous, result));
  }

  const gapStartAt = getGapStartAt(previous, now);
  if (gapStartAt !== null) applyReport(getGapReport(previous), gapStartAt);
  const { isUnverified } = previous;
  for (const report of reports) applyReport(maskUnverifiedFailure({ isUnverified, state }, report), now);

  const hour = getCurrentHour(previous, now);
  const endedHour = hour === previous.currentHour ? null : previous.currentHour;
  const latestReport = reports.at(-1);
  const dueAt = previous.source.kind === 'relay' ? getNextStartAt({ ...previous, state }, now) : null;
  return {
    previous,
    row: {
      ...previous,
      state,
      currentHour: latestReport === undefined ? hour : addToHour(hour, latestReport),
      expectedAt: dueAt ?? now + previous.intervalSec * SECOND_MS,
      dueAt,
      leaseId: null,
    },
    statusChanges,
    endedHour: endedHour && { deviceId, checkId, ...endedHour },
    outage,
    evidence: latestReport?.evidence,
  };
}
