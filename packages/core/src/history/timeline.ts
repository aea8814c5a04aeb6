// Reads a monitor's timeline. `hours` is always the result of `buildTimeline`.
import type { StatusContext } from '../monitors/display-status';
import type { TimeRange } from '../monitors/maintenance-window';
import type { Monitor } from '../monitors/monitor';
import { HOUR_MS } from '../time';
import { addPeriodsToHours, getHourPeriods, type HourlyAggregate } from './hourly-aggregate';
import { getUnaggregatedPeriods } from './monitor-periods';
import { MIN_GAP_MS } from '../monitors/outage';
import { clipPeriods, isObservedPeriod, type KnownStatus, sumLengths } from '../monitors/status-period';
import { type StatusDurations, sumDurations, sumPeriods } from './uptime';

/** Returns the monitor's stored hours together with the time since its last result, oldest first. */
export function buildTimeline(
  monitor: Monitor,
  storedHours: readonly HourlyAggregate[],
  context: StatusContext,
  now: number,
): HourlyAggregate[] {
  const periods = getUnaggregatedPeriods(monitor, context, now).filter(isObservedPeriod);
  return addPeriodsToHours(monitor.id, storedHours, periods);
}

export function listHoursInRange(hours: readonly HourlyAggregate[], range: TimeRange): HourlyAggregate[] {
  return hours.filter(({ startAt }) => startAt + HOUR_MS > range.startAt && startAt < range.endAt);
}

/** Exact to the millisecond. Only the first and the last hour are decoded. */
export function sumRange(hours: readonly HourlyAggregate[], range: TimeRange): StatusDurations {
  return sumDurations(
    listHoursInRange(hours, range).map((hour) => {
      const isWhole = hour.startAt >= range.startAt && hour.startAt + HOUR_MS <= range.endAt;
      return isWhole ? hour : sumPeriods(clipPeriods(getHourPeriods(hour), range));
    }),
  );
}

export function getUnobservedMs(hours: readonly HourlyAggregate[], range: TimeRange): number {
  const periods = clipPeriods(listHoursInRange(hours, range).flatMap(getHourPeriods), range);
  return Math.max(0, range.endAt - range.startAt - sumLengths(periods));
}

/** Returns since when `status` has been observed without a gap, or `now` when it has not. */
export function getContinuousStartAt(
  hours: readonly HourlyAggregate[],
  status: KnownStatus,
  now: number,
): number {
  let startAt = now;
  for (const hour of listHoursInRange(hours, { startAt: 0, endAt: now }).reverse()) {
    for (const period of clipPeriods(getHourPeriods(hour), { startAt: 0, endAt: now }).reverse()) {
      if (period.status !== status || startAt - period.endAt >= MIN_GAP_MS) return startAt;
      startAt = period.startAt;
    }
  }
  return startAt;
}
