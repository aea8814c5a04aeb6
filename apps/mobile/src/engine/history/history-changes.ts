import { mapInBatches } from '@uptime/core/event-loop';
import type { Calendar } from '@uptime/core/history/calendar';
import { type DayIncrement, listDayIncrements } from '@uptime/core/history/daily-total';
import {
  addMeasurements,
  addPeriodsToHours,
  createHourlyAggregate,
  getHourlyAggregateId,
  type HourlyAggregate,
  listHourStarts,
  type Measurements,
} from '@uptime/core/history/hourly-aggregate';
import { isObservedPeriod, type StatusPeriod } from '@uptime/core/monitors/status-period';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';
import { v7 as createOrderedUuid } from 'uuid';

import type { AppDatabase } from '../../database/table';
import { checkResultsTable, fetchFailuresAt } from '../../database/tables/check-results';
import { hourlyAggregatesTable, queryHourlyAggregatesById } from '../../database/tables/hourly-aggregates';
import { type Change, deleteRow, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { fetchCalendar } from './calendar';
import { buildDayChanges } from './daily-totals';

export interface HistoryResult extends CheckResult {
  isStatusChange: boolean;
}

/** What to add to the hour that starts at `startAt`. */
export interface HourMeasurements extends Partial<Measurements> {
  startAt: number;
}

export interface HistoryAddition {
  /** In any order, and of any age. Where one overlaps a stored period, the worse status remains. */
  periods: readonly StatusPeriod[];
  /** Their latencies are added to their hours. */
  results: readonly HistoryResult[];
  /** For checks that have no entry in `results`. */
  measurements?: readonly HourMeasurements[];
  /** The time of a stored failure that has now been confirmed, and so becomes a status change. */
  confirmedFailureAt?: number;
}

export interface MonitorAddition extends HistoryAddition {
  monitorId: string;
}

function listMeasurements({ results, measurements = [] }: HistoryAddition): HourMeasurements[] {
  const resultMeasurements = results.flatMap(({ checkedAt, latencyMs, outcome }) =>
    latencyMs === null || outcome === 'down'
      ? []
      : [{ startAt: getBucketStart(checkedAt, HOUR_MS), latencySumMs: latencyMs, latencyCount: 1 }],
  );
  return [...resultMeasurements, ...measurements];
}

function fetchAffectedHours(database: AppDatabase, addition: MonitorAddition): Promise<HourlyAggregate[]> {
  const startTimes = [
    ...addition.periods.filter(isObservedPeriod).flatMap(listHourStarts),
    ...listMeasurements(addition).map(({ startAt }) => startAt),
  ];
  const ids = startTimes.map((startAt) => getHourlyAggregateId(addition.monitorId, startAt));
  return queryHourlyAggregatesById(database, ids).fetch();
}

function applyAddition(
  storedHours: readonly HourlyAggregate[],
  addition: MonitorAddition,
): HourlyAggregate[] {
  const { monitorId, periods } = addition;
  const hours = addPeriodsToHours(monitorId, storedHours, periods.filter(isObservedPeriod));
  const hoursByStart = new Map(hours.map((hour) => [hour.startAt, hour]));
  for (const measurements of listMeasurements(addition)) {
    const { startAt } = measurements;
    const hour = hoursByStart.get(startAt) ?? createHourlyAggregate(monitorId, startAt);
    hoursByStart.set(startAt, addMeasurements(hour, measurements));
  }
  return [...hoursByStart.values()];
}

/** Returns the hours that `addition` changes, and what it adds to their days. Writes nothing. */
export async function previewAddition(
  database: AppDatabase,
  calendar: Calendar,
  addition: MonitorAddition,
): Promise<{ hours: HourlyAggregate[]; dayIncrements: DayIncrement[] }> {
  const storedHours = await fetchAffectedHours(database, addition);
  const hours = applyAddition(storedHours, addition);
  return { hours, dayIncrements: listDayIncrements(calendar, addition, storedHours, hours) };
}

async function buildResultChanges(
  database: AppDatabase,
  { monitorId, results, confirmedFailureAt }: MonitorAddition,
): Promise<Change[]> {
  // With random ids, each insertion and each pruned row would rewrite another page of the primary key's index.
  const insertResult = (result: HistoryResult): Change =>
    putRow(checkResultsTable, { ...result, id: createOrderedUuid(), monitorId });
  const insertions = results.map(insertResult);
  if (confirmedFailureAt === undefined) return insertions;
  const [failure] = await fetchFailuresAt(database, monitorId, confirmedFailureAt);
  if (failure === undefined)
    return results.map((result) => insertResult({ ...result, isStatusChange: true }));
  return [
    deleteRow(checkResultsTable, failure.id),
    insertResult({ ...failure, isStatusChange: true }),
    ...insertions,
  ];
}

function hasContent({ periods, results, measurements = [] }: HistoryAddition): boolean {
  return periods.length + results.length + measurements.length > 0;
}

/** Must be called inside a transaction, at most once and with one addition for each monitor. */
export async function buildHistoryChanges(
  services: Services,
  allAdditions: readonly MonitorAddition[],
): Promise<Change[]> {
  const { database } = services;
  const additions = allAdditions.filter(hasContent);
  if (additions.length === 0) return [];
  const calendar = await fetchCalendar(services);
  const monitorChanges = await mapInBatches(additions, async (addition) => {
    const { hours, dayIncrements } = await previewAddition(database, calendar, addition);
    return {
      changes: [
        ...(await buildResultChanges(database, addition)),
        ...hours.map((hour) => putRow(hourlyAggregatesTable, hour)),
      ],
      dayIncrements,
    };
  });
  return [
    ...monitorChanges.flatMap(({ changes }) => changes),
    ...(await buildDayChanges(
      database,
      monitorChanges.flatMap(({ dayIncrements }) => dayIncrements),
    )),
  ];
}
