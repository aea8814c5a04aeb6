import { HOUR_MS } from '../time';
import { type Calendar, getDay, getDayRange } from './calendar';
import { getHourPeriods, type HourlyAggregate } from './hourly-aggregate';
import type { StatusPeriod } from '../monitors/status-period';
import { getTotalMs, type StatusDurations } from './uptime';

/** Besides the current month. */
export const DAILY_TOTAL_RETENTION_MONTH_COUNT = 25;

export interface Totals extends StatusDurations {
  maintenanceMs: number;
  /** Includes the time in which a lapse locked the monitor. */
  pausedMs: number;
  latencySumMs: number;
  latencyCount: number;
}

/** One monitor's totals for one day of the `Calendar`. They outlive the hourly aggregates. */
export interface MonitorDay extends Totals {
  id: string;
  monitorId: string;
  day: number;
}

export const ZERO_TOTALS: Totals = {
  upMs: 0,
  degradedMs: 0,
  downMs: 0,
  maintenanceMs: 0,
  pausedMs: 0,
  latencySumMs: 0,
  latencyCount: 0,
};
export const TOTAL_NAMES = Object.keys(ZERO_TOTALS) as (keyof Totals)[];

/** By day. */
export type DayTotals = Map<number, Totals>;

export function getMonitorDayId(monitorId: string, day: number): string {
  return `${monitorId}.${day}`;
}

export function createMonitorDay(monitorId: string, day: number): MonitorDay {
  return { id: getMonitorDayId(monitorId, day), monitorId, day, ...ZERO_TOTALS };
}

/** `added` can be negative, for time that a worse status has replaced. No sum is. */
export function addTotals<T extends Totals>(totals: T, added: Totals): T {
  const sum = { ...totals };
  for (const name of TOTAL_NAMES) (sum as Totals)[name] = Math.max(0, totals[name] + added[name]);
  return sum;
}

/** The rest of a day was not observed. */
export function getCoveredMs(totals: Totals): number {
  return getTotalMs(totals) + totals.maintenanceMs + totals.pausedMs;
}

function getOrCreateTotals(totalsByDay: DayTotals, day: number): Totals {
  const totals = totalsByDay.get(day) ?? { ...ZERO_TOTALS };
  totalsByDay.set(day, totals);
  return totals;
}

function getTotalName({ status, isMaintenance }: StatusPeriod): keyof Totals {
  return isMaintenance || status === 'unknown' ? 'maintenanceMs' : `${status}Ms`;
}

/** Mutates `totalsByDay`. A `sign` of -1 subtracts. */
export function addPeriodsToDays(
  totalsByDay: DayTotals,
  calendar: Calendar,
  periods: readonly StatusPeriod[],
  sign: 1 | -1 = 1,
): void {
  for (const period of periods) {
    for (let startAt = period.startAt; startAt < period.endAt;) {
      const day = getDay(calendar, startAt);
      const endAt = Math.min(period.endAt, getDayRange(calendar, day).endAt);
      getOrCreateTotals(totalsByDay, day)[getTotalName(period)] += sign * (endAt - startAt);
      startAt = endAt;
    }
  }
}

/** Mutates `totalsByDay`. The latency of an hour that spans midnight counts toward the day of its middle. */
export function addHourToDays(
  totalsByDay: DayTotals,
  calendar: Calendar,
  aggregate: HourlyAggregate,
  sign: 1 | -1 = 1,
): void {
  addPeriodsToDays(totalsByDay, calendar, getHourPeriods(aggregate), sign);
  if (aggregate.latencyCount === 0) return;
  const totals = getOrCreateTotals(totalsByDay, getDay(calendar, aggregate.startAt + HOUR_MS / 2));
  totals.latencySumMs += sign * aggregate.latencySumMs;
  totals.latencyCount += sign * aggregate.latencyCount;
}
