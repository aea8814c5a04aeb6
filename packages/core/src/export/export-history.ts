import { z } from 'zod';

import type { PhoneIncident } from '../alerting/incident';
import { createHourlyAggregate, type HourlyAggregate } from '../history/hourly-aggregate';
import { resultCauseSchema } from '../monitors/check-result';
import { HOUR_MS } from '../time';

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
  statusChanges: StatusChange[];
  aggregates: HourlyAggregate[];
}

/** An hourly aggregate in a sixth of the space of its JSON object. `hourIndex` counts from the epoch. */
export type HourRow = [
  hourIndex: number,
  upMs: number,
  degradedMs: number,
  downMs: number,
  latencySumMs: number,
  latencyCount: number,
];

const HOUR_ROW_LENGTH = 6;

function isQuantity(value: unknown): boolean {
  return typeof value === 'number' && value >= 0 && value <= Number.MAX_SAFE_INTEGER;
}

function isHourRow(row: unknown): row is HourRow {
  if (!Array.isArray(row) || row.length !== HOUR_ROW_LENGTH || !row.every(isQuantity)) return false;
  return Number.isInteger(row[0]) && row[0] * HOUR_MS <= MAX_TIMESTAMP;
}

function areAscendingHourRows(rows: unknown): boolean {
  if (!Array.isArray(rows) || !rows.every(isHourRow)) return false;
  return rows.every((row, index) => row[0] > (rows[index - 1]?.[0] ?? -1));
}

export const monitorHistorySchema = z.object({
  monitorId: z.string(),
  // A file can have a million rows, and `z.tuple` would copy each of them.
  hours: z.custom<HourRow[]>(areAscendingHourRows),
});
export type MonitorHistory = z.infer<typeof monitorHistorySchema>;

export function encodeHistory(monitorId: string, aggregates: readonly HourlyAggregate[]): MonitorHistory {
  const hours = aggregates.map(
    ({ startAt, upMs, degradedMs, downMs, latencySumMs, latencyCount }): HourRow => [
      startAt / HOUR_MS,
      upMs,
      degradedMs,
      downMs,
      latencySumMs,
      latencyCount,
    ],
  );
  return { monitorId, hours: hours.sort((first, second) => first[0] - second[0]) };
}

export function decodeHistory({ monitorId, hours }: MonitorHistory): HourlyAggregate[] {
  return hours.map(([hourIndex, upMs, degradedMs, downMs, latencySumMs, latencyCount]) => ({
    ...createHourlyAggregate(monitorId, hourIndex * HOUR_MS),
    upMs,
    degradedMs,
    downMs,
    latencySumMs,
    latencyCount,
  }));
}
