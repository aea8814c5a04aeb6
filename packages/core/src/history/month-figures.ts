import type { TimeRange } from '../monitors/maintenance-window';
import { type Calendar, getDay, getDayRange, getMonthDays, listDays, type Month } from './calendar';
import {
  addTotals,
  applyDayIncrement,
  type DayIncrement,
  getCoveredMs,
  type MonitorDay,
  type Totals,
  ZERO_TOTALS,
} from './daily-total';
import { clipPeriods, sumLengths } from '../monitors/status-period';

export interface Figures extends Totals {
  /** The time since the monitor's creation that was neither observed, paused nor in maintenance. */
  unobservedMs: number;
  /** Of the monitor's own incidents whose first failed check was in this time. */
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
  /** For the time since the monitor's last write. */
  increments: readonly DayIncrement[];
  failureTimes: readonly number[];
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
  const rowsByDay = new Map(source.storedDays.map((row) => [row.day, row]));
  for (const increment of source.increments)
    rowsByDay.set(increment.day, applyDayIncrement(rowsByDay.get(increment.day), increment));
  const incidentDays = source.failureTimes.map((failedAt) => getDay(calendar, failedAt));
  const days = listDays(getMonthDays(month)).map((day): DayFigures => {
    const totals = addTotals(ZERO_TOTALS, rowsByDay.get(day) ?? ZERO_TOTALS);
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
