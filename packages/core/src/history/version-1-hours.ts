// Version 1 stored how long each status lasted in an hour, but not when.
import type { CheckResult } from '../monitors/check-result';
import { getBucketStart, HOUR_MS } from '../time';
import { type HourlyAggregate, setHourPeriods } from './hourly-aggregate';
import { isKnownStatus, type ObservedPeriod } from '../monitors/status-period';
import { getTotalMs } from './uptime';

type StatusChange = Pick<CheckResult, 'outcome' | 'checkedAt'>;

/** `changes` are oldest first, and start with the status that held at the start of the hour. */
function locatePeriods(hour: HourlyAggregate, changes: readonly StatusChange[]): ObservedPeriod[] | null {
  const remaining = { upMs: hour.upMs, degradedMs: hour.degradedMs, downMs: hour.downMs };
  const periods = changes.flatMap(({ outcome: status, checkedAt }, index): ObservedPeriod[] => {
    if (!isKnownStatus(status)) return [];
    const startAt = Math.max(checkedAt, hour.startAt);
    const nextChangeAt = changes[index + 1]?.checkedAt ?? hour.startAt + HOUR_MS;
    const endAt = Math.min(nextChangeAt, startAt + remaining[`${status}Ms`]);
    if (endAt <= startAt) return [];
    remaining[`${status}Ms`] -= endAt - startAt;
    return [{ status, startAt, endAt }];
  });
  return getTotalMs(remaining) === 0 ? periods : null;
}

/**
 * Returns the hours of version 1 that have a status change, with their durations placed by `changes`. Both lists are
 * oldest first. No duration changes: an hour whose durations do not fit its changes is omitted.
 */
export function locateVersion1Hours(
  hours: readonly HourlyAggregate[],
  changes: readonly StatusChange[],
): HourlyAggregate[] {
  const changesByHour = new Map<number, StatusChange[]>();
  changes.forEach((change, index) => {
    const hourStartAt = getBucketStart(change.checkedAt, HOUR_MS);
    const hourChanges = changesByHour.get(hourStartAt) ?? changes.slice(Math.max(0, index - 1), index);
    changesByHour.set(hourStartAt, [...hourChanges, change]);
  });
  return hours.flatMap((hour) => {
    const hourChanges = changesByHour.get(hour.startAt);
    const periods = hour.periods === null && hourChanges ? locatePeriods(hour, hourChanges) : null;
    return periods === null ? [] : [setHourPeriods(hour, periods)];
  });
}
