import { z } from 'zod';

import type { PhoneIncident } from '../alerting/incident';
import type { IncidentNote } from '../alerting/incident-note';
import { createMonitorDay, type MonitorDay } from '../history/daily-total';
import { createHourlyAggregate, type HourlyAggregate, isValidHourPeriods } from '../history/hourly-aggregate';
import { resultCauseSchema } from '../monitors/check-result';
import type { StatusPeriod } from '../monitors/status-period';
import { DAY_MS, HOUR_MS } from '../time';

const MAX_TIMESTAMP = Date.UTC(9999, 0);

/** A check result that changed its monitor's status. A file holds no other results. */
export const statusChangeSchema = z.object({
  id: z.string().min(1),
  monitorId: z.string(),
  checkedAt: z.number().min(0).max(MAX_TIMESTAMP),
  outcome: z.enum(['up', 'degraded', 'down', 'unknown']),
  latencyMs: z.number().nullable(),
  summary: z.string(),
  detail: z.string(),
  cause: resultCauseSchema.nullable(),
});
export type StatusChange = z.infer<typeof statusChangeSchema>;

/** A batch of the rows that are too many to hold in memory. */
export interface HistoryBatch {
  resolvedIncidents: PhoneIncident[];
  notes: IncidentNote[];
  statusChanges: StatusChange[];
  aggregates: HourlyAggregate[];
  days: MonitorDay[];
}

/** An hourly aggregate in a fraction of the space of its JSON object. Version 1 has only the first six values. */
export type HourRow = [
  /** Counts from the epoch. */
  hourIndex: number,
  upMs: number,
  degradedMs: number,
  downMs: number,
  latencySumMs: number,
  latencyCount: number,
  readingSum?: number,
  readingCount?: number,
  periods?: string | null,
];

type DayRow = [
  day: number,
  upMs: number,
  degradedMs: number,
  downMs: number,
  maintenanceMs: number,
  pausedMs: number,
  latencySumMs: number,
  latencyCount: number,
  countedUntil: number,
  uncheckedPeriods: StatusPeriod[],
];

const VERSION_1_HOUR_ROW_LENGTH = 6;
const HOUR_QUANTITY_COUNT = 8;
const DAY_QUANTITY_COUNT = 9;

const uncheckedPeriodSchema = z
  .strictObject({
    status: z.enum(['paused', 'unknown']),
    startAt: z.number().min(0),
    endAt: z.number().max(MAX_TIMESTAMP),
    isMaintenance: z.boolean().optional(),
  })
  .refine(({ startAt, endAt }) => startAt < endAt);

function isQuantity(value: unknown): boolean {
  return typeof value === 'number' && value >= 0 && value <= Number.MAX_SAFE_INTEGER;
}

function isIndex(value: unknown, unitMs: number): boolean {
  return typeof value === 'number' && Number.isInteger(value) && value * unitMs <= MAX_TIMESTAMP;
}

function isHourRow(row: unknown): row is HourRow {
  if (!Array.isArray(row) || !isIndex(row[0], HOUR_MS)) return false;
  if (row.length === VERSION_1_HOUR_ROW_LENGTH) return row.every(isQuantity);
  if (row.length !== HOUR_QUANTITY_COUNT + 1 || !row.slice(0, HOUR_QUANTITY_COUNT).every(isQuantity))
    return false;
  const periods: unknown = row[HOUR_QUANTITY_COUNT];
  return periods === null || (typeof periods === 'string' && isValidHourPeriods(periods));
}

function isDayRow(row: unknown): row is DayRow {
  if (!Array.isArray(row) || row.length !== DAY_QUANTITY_COUNT + 1 || !isIndex(row[0], DAY_MS)) return false;
  const periods: unknown = row[DAY_QUANTITY_COUNT];
  if (!row.slice(0, DAY_QUANTITY_COUNT).every(isQuantity) || !Array.isArray(periods)) return false;
  return periods.every((period) => uncheckedPeriodSchema.safeParse(period).success);
}

function areAscendingRows(rows: unknown, isRow: (row: unknown) => row is HourRow | DayRow): boolean {
  if (!Array.isArray(rows) || !rows.every(isRow)) return false;
  return rows.every((row, index) => row[0] > (rows[index - 1]?.[0] ?? -1));
}

export const monitorHistorySchema = z.object({
  monitorId: z.string(),
  // A file can have a million rows, and `z.tuple` would copy each of them.
  hours: z.custom<HourRow[]>((rows) => areAscendingRows(rows, isHourRow)),
  days: z.custom<DayRow[]>((rows) => areAscendingRows(rows, isDayRow)).default([]),
});
export type MonitorHistory = z.infer<typeof monitorHistorySchema>;

function encodeHour(hour: HourlyAggregate): HourRow {
  const { startAt, upMs, degradedMs, downMs, latencySumMs, latencyCount, readingSum, readingCount, periods } =
    hour;
  return [
    startAt / HOUR_MS,
    upMs,
    degradedMs,
    downMs,
    latencySumMs,
    latencyCount,
    readingSum,
    readingCount,
    periods,
  ];
}

function encodeDay(totals: MonitorDay): DayRow {
  const { day, upMs, degradedMs, downMs, maintenanceMs, pausedMs, latencySumMs, latencyCount } = totals;
  return [
    day,
    upMs,
    degradedMs,
    downMs,
    maintenanceMs,
    pausedMs,
    latencySumMs,
    latencyCount,
    totals.countedUntil,
    totals.uncheckedPeriods,
  ];
}

export function encodeHistory(
  monitorId: string,
  aggregates: readonly HourlyAggregate[],
  days: readonly MonitorDay[],
): MonitorHistory {
  return {
    monitorId,
    hours: aggregates.map(encodeHour).sort((first, second) => first[0] - second[0]),
    days: days.map(encodeDay).sort((first, second) => first[0] - second[0]),
  };
}

function decodeHour(monitorId: string, row: HourRow): HourlyAggregate {
  const [
    hourIndex,
    upMs,
    degradedMs,
    downMs,
    latencySumMs,
    latencyCount,
    readingSum = 0,
    readingCount = 0,
    periods = null,
  ] = row;
  const values = { upMs, degradedMs, downMs, latencySumMs, latencyCount, readingSum, readingCount, periods };
  return { ...createHourlyAggregate(monitorId, hourIndex * HOUR_MS), ...values };
}

function decodeDay(monitorId: string, row: DayRow): MonitorDay {
  const [
    day,
    upMs,
    degradedMs,
    downMs,
    maintenanceMs,
    pausedMs,
    latencySumMs,
    latencyCount,
    countedUntil,
    uncheckedPeriods,
  ] = row;
  const totals = { upMs, degradedMs, downMs, maintenanceMs, pausedMs, latencySumMs, latencyCount };
  return { ...createMonitorDay(monitorId, day), ...totals, countedUntil, uncheckedPeriods };
}

export function decodeHistory({
  monitorId,
  hours,
  days,
}: MonitorHistory): Pick<HistoryBatch, 'aggregates' | 'days'> {
  return {
    aggregates: hours.map((row) => decodeHour(monitorId, row)),
    days: days.map((row) => decodeDay(monitorId, row)),
  };
}
