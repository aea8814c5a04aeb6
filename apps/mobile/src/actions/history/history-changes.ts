import type { CheckResult } from '@uptime/core/check-result';
import {
  createHourlyAggregate,
  type HourlyAggregate,
  mergeHourlyAggregates,
} from '@uptime/core/hourly-aggregate';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';
import { getTotalMs, limitDurations, splitPeriod, type StatusPeriod } from '@uptime/core/uptime';
import { v7 as createOrderedUuid } from 'uuid';

import type { AppDatabase } from '../../database/open-database';
import { checkResultsTable } from '../../database/tables/check-results';
import { dailyTotalsTable, queryDailyTotals } from '../../database/tables/daily-totals';
import { hourlyAggregatesTable, queryHourlyAggregatesById } from '../../database/tables/hourly-aggregates';
import { type Change, putRow } from '../../database/transaction';
import { addToDailyTotals } from './daily-totals';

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
