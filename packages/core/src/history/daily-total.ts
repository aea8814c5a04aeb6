import { HOUR_MS } from '../time';
import { type Calendar, getDay, getDayRange } from './calendar';
import { getHourPeriods, type HourlyAggregate } from './hourly-aggregate';
import { clipPeriods, isObservedPeriod, listGaps, type StatusPeriod } from '../monitors/status-period';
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
  /** The end of the latest period that was added. */
  countedUntil: number;
  /** The pauses and the unchecked maintenance among the totals, which no hourly aggregate has. */
  uncheckedPeriods: StatusPeriod[];
}

/** What a write adds to one day. */
export interface DayIncrement {
  id: string;
  monitorId: string;
  day: number;
  /** The change of the day's hourly aggregates. */
  hourTotals: Totals;
  /** The parts of the written periods that lie in the day. */
  periods: StatusPeriod[];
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
const TOTAL_NAMES = Object.keys(ZERO_TOTALS) as (keyof Totals)[];

/** By day. */
export type DayTotals = Map<number, Totals>;

function getMonitorDayId(monitorId: string, day: number): string {
  return `${monitorId}.${day}`;
}

export function createMonitorDay(monitorId: string, day: number): MonitorDay {
  return {
    id: getMonitorDayId(monitorId, day),
    monitorId,
    day,
    ...ZERO_TOTALS,
    countedUntil: 0,
    uncheckedPeriods: [],
  };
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

function splitAtMidnights(calendar: Calendar, periods: readonly StatusPeriod[]): Map<number, StatusPeriod[]> {
  const periodsByDay = new Map<number, StatusPeriod[]>();
  for (const period of periods) {
    for (let startAt = period.startAt; startAt < period.endAt;) {
      const day = getDay(calendar, startAt);
      const endAt = Math.min(period.endAt, getDayRange(calendar, day).endAt);
      const dayPeriods = periodsByDay.get(day) ?? [];
      dayPeriods.push({ ...period, startAt, endAt });
      periodsByDay.set(day, dayPeriods);
      startAt = endAt;
    }
  }
  return periodsByDay;
}

/** Mutates `totals`. A `sign` of -1 subtracts. */
function addPeriods(totals: Totals, periods: readonly StatusPeriod[], sign: 1 | -1): void {
  for (const period of periods) totals[getTotalName(period)] += sign * (period.endAt - period.startAt);
}

/** Mutates `totalsByDay`. A `sign` of -1 subtracts. */
export function addPeriodsToDays(
  totalsByDay: DayTotals,
  calendar: Calendar,
  periods: readonly StatusPeriod[],
  sign: 1 | -1 = 1,
): void {
  for (const [day, dayPeriods] of splitAtMidnights(calendar, periods))
    addPeriods(getOrCreateTotals(totalsByDay, day), dayPeriods, sign);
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

/** `periods` have turned one monitor's `storedHours` into `hours`. */
export function listDayIncrements(
  calendar: Calendar,
  { monitorId, periods }: { monitorId: string; periods: readonly StatusPeriod[] },
  storedHours: readonly HourlyAggregate[],
  hours: readonly HourlyAggregate[],
): DayIncrement[] {
  const totalsByDay: DayTotals = new Map();
  for (const hour of storedHours) addHourToDays(totalsByDay, calendar, hour, -1);
  for (const hour of hours) addHourToDays(totalsByDay, calendar, hour);
  const periodsByDay = splitAtMidnights(calendar, periods);
  return [...new Set([...totalsByDay.keys(), ...periodsByDay.keys()])].map((day) => ({
    id: getMonitorDayId(monitorId, day),
    monitorId,
    day,
    hourTotals: totalsByDay.get(day) ?? ZERO_TOTALS,
    periods: periodsByDay.get(day) ?? [],
  }));
}

/**
 * A clock that was set back passes a time twice. An observed period then replaces an unchecked one, and an
 * unchecked one counts only from `countedUntil`.
 */
function mergeUncheckedPeriods(stored: MonitorDay, periods: readonly StatusPeriod[]): StatusPeriod[] {
  const observedPeriods = periods
    .filter(isObservedPeriod)
    .sort((first, second) => first.startAt - second.startAt);
  const uncheckedPeriods = periods.filter((period) => !isObservedPeriod(period));
  return [
    ...stored.uncheckedPeriods.flatMap((period) =>
      listGaps(period, observedPeriods).map((gap) => ({ ...period, ...gap })),
    ),
    ...clipPeriods(uncheckedPeriods, { startAt: stored.countedUntil, endAt: Infinity }),
  ];
}

export function applyDayIncrement(storedDay: MonitorDay | undefined, increment: DayIncrement): MonitorDay {
  const { monitorId, day, hourTotals, periods } = increment;
  const stored = storedDay ?? createMonitorDay(monitorId, day);
  const uncheckedPeriods = mergeUncheckedPeriods(stored, periods);
  const added = { ...hourTotals };
  addPeriods(added, stored.uncheckedPeriods, -1);
  addPeriods(added, uncheckedPeriods, 1);
  const countedUntil = periods.reduce((latest, { endAt }) => Math.max(latest, endAt), stored.countedUntil);
  return { ...addTotals(stored, added), countedUntil, uncheckedPeriods };
}
