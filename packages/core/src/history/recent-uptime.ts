import { DAY_MS } from '../time';
import { type Calendar, getDay, getDayRange } from './calendar';
import { addPeriodsToDays, type DayTotals } from './daily-total';
import type { KnownStatus, StatusPeriod } from '../monitors/status-period';
import { buildStatusStrip, type StatusDurations, sumDurations, type UptimeBucket } from './uptime';

/** Includes today. */
export const RECENT_DAY_COUNT = 30;

export interface RecentUptime {
  /** One for each day, oldest first. */
  bars: (KnownStatus | null)[];
  durations: StatusDurations;
  /** From the start of the first day to now. */
  rangeMs: number;
}

/** Each of `dailyTotals` starts at its date's midnight in UTC. `periods` are those that they do not contain yet. */
export function summarizeRecentDays(
  dailyTotals: readonly UptimeBucket[],
  periods: readonly StatusPeriod[],
  calendar: Calendar,
  now: number,
): RecentUptime {
  const today = getDay(calendar, now);
  const firstDay = today - RECENT_DAY_COUNT + 1;
  const { startAt } = getDayRange(calendar, firstDay);
  const totalsByDay: DayTotals = new Map();
  addPeriodsToDays(totalsByDay, calendar, periods);
  const buckets = [
    ...dailyTotals,
    ...[...totalsByDay].map(([day, totals]) => ({ ...totals, startAt: day * DAY_MS })),
  ].filter((bucket) => bucket.startAt >= firstDay * DAY_MS && bucket.startAt <= today * DAY_MS);
  return {
    bars: buildStatusStrip(buckets, { barCount: RECENT_DAY_COUNT, barMs: DAY_MS }, today * DAY_MS),
    durations: sumDurations(buckets),
    rangeMs: now - startAt,
  };
}
