import type { CheckHistory } from '@uptime/core/relay/checks';
import { CHECK_HISTORY_RETENTION_MS } from '@uptime/core/relay/limits';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import { type HistoryQuery, loadCheckHours, loadStatusChanges } from '../database/check-history';
import type { CheckRow, HourTotals, StatusChangeRow } from '../database/check-schema';
import { listChecks } from '../database/checks';
import type { Database } from '../database/schema';

// The bounds of one response.
const MAX_STATUS_CHANGE_COUNT = 1000;
const MAX_HOUR_COUNT = 5000;

function takeQueriesWithinLimit(queries: readonly HistoryQuery[], now: number): HistoryQuery[] {
  let hourCount = 0;
  return queries.filter(({ since }) => {
    hourCount += 1 + Math.min(Math.max(0, now - since), CHECK_HISTORY_RETENTION_MS) / HOUR_MS;
    return hourCount <= MAX_HOUR_COUNT;
  });
}

/** A pause resets `checkedAt`. */
function getLatestChangeAt({ state }: CheckRow): number {
  return Math.max(state.checkedAt ?? 0, state.statusChangedAt ?? 0);
}

function buildHour({
  startAt,
  latencySumMs,
  latencyCount,
  readingSum,
  readingCount,
}: HourTotals): CheckHistory['hours'][number] {
  return { startAt, latencySumMs, latencyCount, ...(readingCount > 0 && { readingSum, readingCount }) };
}

function buildHistory(
  { id, since }: HistoryQuery,
  until: number,
  changes: readonly StatusChangeRow[],
  hours: readonly HourTotals[],
): CheckHistory {
  const firstHourAt = getBucketStart(since, HOUR_MS);
  return {
    id,
    until: Math.max(since, until),
    statusChanges: changes.map(({ report, changedAt }) => ({ ...report, changedAt })),
    hours: hours
      .filter(({ startAt }) => startAt >= firstHourAt && startAt <= Math.max(since, until))
      .map(buildHour),
  };
}

async function loadSnapshot(
  transaction: Database,
  deviceId: number,
  queries: readonly HistoryQuery[],
): Promise<CheckHistory[]> {
  const rows = new Map((await listChecks(transaction, deviceId)).map((row) => [row.id, row]));
  const changes = await loadStatusChanges(transaction, deviceId, queries, MAX_STATUS_CHANGE_COUNT);
  const hourQueries = queries.map(({ id, since }) => ({ id, since: getBucketStart(since, HOUR_MS) }));
  const endedHours = await loadCheckHours(transaction, deviceId, hourQueries);

  const lastChange = changes.length === MAX_STATUS_CHANGE_COUNT ? changes.at(-1) : undefined;
  const answeredCount = lastChange
    ? queries.findIndex(({ id }) => id === lastChange.checkId) + 1
    : queries.length;
  return queries.slice(0, answeredCount).map((query) => {
    const row = rows.get(query.id);
    if (row === undefined) return buildHistory(query, query.since, [], []);
    const isOfCheck = ({ checkId }: { checkId: string }): boolean => checkId === query.id;
    const until = lastChange?.checkId === query.id ? lastChange.changedAt : getLatestChangeAt(row);
    const hours = [...endedHours.filter(isOfCheck), ...(row.currentHour === null ? [] : [row.currentHour])];
    return buildHistory(query, until, changes.filter(isOfCheck), hours);
  });
}

/** Answers as many of the first `queries` as fit in one response, from one snapshot of the database. */
export function loadCheckHistory(
  database: Database,
  deviceId: number,
  queries: readonly HistoryQuery[],
  now: number,
): Promise<CheckHistory[]> {
  const distinctQueries = [...new Map(queries.map((query) => [query.id, query])).values()];
  return database
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute((transaction) =>
      loadSnapshot(transaction, deviceId, takeQueriesWithinLimit(distinctQueries, now)),
    );
}
