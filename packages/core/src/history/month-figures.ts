import type { TimeRange } from '../monitors/maintenance-window';
import { type Calendar, getDay, getDayRange, getMonthDays, listDays, type Month } from './calendar';
import {
  addPeriodsToDays,
  addTotals,
  type DayTotals,
  getCoveredMs,
  type MonitorDay,
  type Totals,
  ZERO_TOTALS,
} from './daily-total';
import { clipPeriods, type StatusPeriod, sumLengths } from '../monitors/status-period';

export interface Figures extends Totals {
  /** The time since the monitor's creation that was neither observed, paused nor in maintenance. */
  unobservedMs: number;
  /** Of the monitor's own incidents that opened in this time. */
  incidentCount: number;
}

export interface DayFigures extends Figures {
  day: number;
}

export interface MonthFigures extends Figures {
  monitorId: string;
  /** Every day of the month, in order. A day before the monitor's creation or after today has only zeros. */
  days: DayFigures[];
}

export interface MonthSource {
  monitorId: string;
  createdAt: number;
  storedDays: readonly MonitorDay[];
  /** The periods that `storedDays` do not contain yet. */
  periods: readonly StatusPeriod[];
  incidentStartTimes: readonly number[];
}

export function getMonthRange(calendar: Calendar, month: Month): TimeRange {
  const { firstDay, lastDay } = getMonthDays(month);
  return { startAt: getDayRange(calendar, firstDay).startAt, endAt: getDayRange(calendar, lastDay).endAt };
}

export function sumFigures(figures: readonly Figures[]): Figures {
  return {
    ...figures.reduce<Totals>(addTotals, ZERO_TOTALS),
    unobservedMs: figures.reduce((sum, { unobservedMs }) => sum + unobservedMs, 0),
    incidentCount: figures.reduce((sum, { incidentCount }) => sum + incidentCount, 0),
  };
}

/** Returns null without a successful check. */
export function getMeanLatencyMs({ latencySumMs, latencyCount }: Totals): number | null {
  return latencyCount === 0 ? null : latencySumMs / latencyCount;
}

export function buildMonthFigures(
  source: MonthSource,
  calendar: Calendar,
  month: Month,
  now: number,
): MonthFigures {
  const totalsByDay: DayTotals = new Map(
    source.storedDays.map((row) => [row.day, addTotals(ZERO_TOTALS, row)]),
  );
  addPeriodsToDays(totalsByDay, calendar, clipPeriods(source.periods, getMonthRange(calendar, month)));
  const incidentDays = source.incidentStartTimes.map((startedAt) => getDay(calendar, startedAt));
  const days = listDays(getMonthDays(month)).map((day): DayFigures => {
    const totals = totalsByDay.get(day) ?? ZERO_TOTALS;
    const lifetimeMs = sumLengths(
      clipPeriods([getDayRange(calendar, day)], { startAt: source.createdAt, endAt: now }),
    );
    return {
      day,
      ...totals,
      unobservedMs: Math.max(0, lifetimeMs - getCoveredMs(totals)),
      incidentCount: incidentDays.filter((incidentDay) => incidentDay === day).length,
    };
  });
  return { monitorId: source.monitorId, ...sumFigures(days), days };
}
