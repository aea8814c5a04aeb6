import {
  createHourlyAggregate,
  type HourlyAggregate,
  mergeHourlyAggregates,
} from '@uptime/core/history/hourly-aggregate';
import {
  getTotalMs,
  limitDurations,
  splitPeriod,
  type StatusPeriod,
  type UptimeBucket,
  ZERO_DURATIONS,
} from '@uptime/core/history/uptime';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import { DAY_MS, getBucketStart, HOUR_MS } from '@uptime/core/time';
import { v7 as createOrderedUuid } from 'uuid';

import { forEachAggregatePageOfDay } from '../../database/queries/export-rows';
import type { AppDatabase } from '../../database/table';
import { checkResultsTable } from '../../database/tables/check-results';
import { type DailyTotal, dailyTotalsTable, queryDailyTotals } from '../../database/tables/daily-totals';
import { hourlyAggregatesTable, queryHourlyAggregatesById } from '../../database/tables/hourly-aggregates';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import { yieldToEventLoop } from '../../database/yield-to-event-loop';
import type { Services } from '../../services/services';

export interface HistoryResult extends CheckResult {
  isStatusChange: boolean;
}

export interface HistoryAddition {
  monitorId: string;
  periods: readonly StatusPeriod[];
  results: readonly HistoryResult[];
}

function buildIncrements({ monitorId, periods, results }: HistoryAddition): HourlyAggregate[] {
  const durationIncrements = periods
    .flatMap((period) => splitPeriod(period, HOUR_MS))
    .map((bucket) => ({ ...createHourlyAggregate(monitorId, bucket.startAt), ...bucket }));
  const latencyIncrements = results.flatMap(({ checkedAt, latencyMs, outcome }) => {
    if (latencyMs === null || outcome === 'down') return [];
    const aggregate = createHourlyAggregate(monitorId, getBucketStart(checkedAt, HOUR_MS));
    return [{ ...aggregate, latencySumMs: latencyMs, latencyCount: 1 }];
  });
  return [...durationIncrements, ...latencyIncrements];
}

/** A clock that was set back passes an hour again, so an aggregate grows only up to the elapsed part of its hour. */
function addIncrements(
  storedAggregates: HourlyAggregate[],
  increments: HourlyAggregate[],
  now: number,
): HourlyAggregate[] {
  const storedTotalsById = new Map(storedAggregates.map((stored) => [stored.id, getTotalMs(stored)]));
  return mergeHourlyAggregates([...storedAggregates, ...increments]).map((aggregate) => {
    const elapsedMs = Math.max(now - aggregate.startAt, storedTotalsById.get(aggregate.id) ?? 0);
    return { ...aggregate, ...limitDurations(aggregate, Math.min(elapsedMs, HOUR_MS)) };
  });
}

/** A `sign` of -1 subtracts `buckets`. */
export function addToDailyTotals(
  totals: readonly DailyTotal[],
  buckets: readonly UptimeBucket[],
  sign: 1 | -1,
): DailyTotal[] {
  const totalsByDay = new Map(totals.map((total) => [total.startAt, total]));
  for (const bucket of buckets) {
    const startAt = getBucketStart(bucket.startAt, DAY_MS);
    const total = totalsByDay.get(startAt) ?? ZERO_DURATIONS;
    totalsByDay.set(startAt, {
      id: String(startAt),
      startAt,
      upMs: total.upMs + sign * bucket.upMs,
      degradedMs: total.degradedMs + sign * bucket.degradedMs,
      downMs: total.downMs + sign * bucket.downMs,
    });
  }
  return [...totalsByDay.values()];
}

export async function buildDailyTotalChanges(
  database: AppDatabase,
  buckets: readonly UptimeBucket[],
  sign: 1 | -1,
): Promise<Change[]> {
  const totals = addToDailyTotals(await queryDailyTotals(database).fetch(), buckets, sign);
  return totals.map((total) => putRow(dailyTotalsTable, total));
}

async function buildAggregateChanges(
  database: AppDatabase,
  increments: HourlyAggregate[],
  now: number,
): Promise<Change[]> {
  if (increments.length === 0) return [];
  const storedAggregates = await queryHourlyAggregatesById(
    database,
    increments.map(({ id }) => id),
  ).fetch();
  const aggregates = addIncrements(storedAggregates, increments, now);
  const otherHoursTotals = addToDailyTotals(await queryDailyTotals(database).fetch(), storedAggregates, -1);
  return [
    ...aggregates.map((aggregate) => putRow(hourlyAggregatesTable, aggregate)),
    ...addToDailyTotals(otherHoursTotals, aggregates, 1).map((total) => putRow(dailyTotalsTable, total)),
  ];
}

/** Must be called inside a transaction, at most once, because it adds to the stored aggregates. */
export async function buildHistoryChanges(
  database: AppDatabase,
  additions: readonly HistoryAddition[],
  now: number,
): Promise<Change[]> {
  // With random ids, each insertion and each pruned row would rewrite another page of the primary key's index.
  const resultChanges = additions.flatMap(({ monitorId, results }) =>
    results.map((result) => putRow(checkResultsTable, { ...result, id: createOrderedUuid(), monitorId })),
  );
  return [
    ...resultChanges,
    ...(await buildAggregateChanges(database, additions.flatMap(buildIncrements), now)),
  ];
}

export function rebuildDailyTotal({ database }: Services, dayStartAt: number): Promise<void> {
  return runTransaction(database, async () => {
    let totals: DailyTotal[] = [];
    await forEachAggregatePageOfDay(database, dayStartAt, async (aggregates) => {
      totals = addToDailyTotals(totals, aggregates, 1);
      await yieldToEventLoop();
    });
    const [total] = totals;
    return [total ? putRow(dailyTotalsTable, total) : deleteRow(dailyTotalsTable, String(dayStartAt))];
  });
}
