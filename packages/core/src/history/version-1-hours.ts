// Version 1 stored how long each status lasted in an hour, but not when.
import { getFailedAt, type Incident } from '../alerting/incident';
import type { CheckResult } from '../monitors/check-result';
import { getResultValidityMs, type Monitor } from '../monitors/monitor';
import { getBucketStart, HOUR_MS } from '../time';
import { addPeriodsToHours, type HourlyAggregate, setHourPeriods } from './hourly-aggregate';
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
 * Returns `hours` with the durations of version 1 placed by `changes`. Both lists are oldest first. No duration
 * changes: an hour without a change, or whose durations do not fit its changes, stays as it is.
 */
function locateHours(hours: readonly HourlyAggregate[], changes: readonly StatusChange[]): HourlyAggregate[] {
  const changesByHour = new Map<number, StatusChange[]>();
  changes.forEach((change, index) => {
    const hourStartAt = getBucketStart(change.checkedAt, HOUR_MS);
    const hourChanges = changesByHour.get(hourStartAt) ?? changes.slice(Math.max(0, index - 1), index);
    changesByHour.set(hourStartAt, [...hourChanges, change]);
  });
  return hours.map((hour) => {
    const hourChanges = changesByHour.get(hour.startAt);
    const periods = hour.periods === null && hourChanges ? locatePeriods(hour, hourChanges) : null;
    return periods === null ? hour : setHourPeriods(hour, periods);
  });
}

/** Returns the time from each incident's first failure to its second, which version 1 left as a gap. */
function listUnconfirmedDowntime(
  { intervalSec }: Monitor,
  incidents: readonly Incident[],
  changes: readonly StatusChange[],
): ObservedPeriod[] {
  const unknownTimes = changes
    .filter(({ outcome }) => outcome === 'unknown')
    .map(({ checkedAt }) => checkedAt);
  return incidents.flatMap((incident): ObservedPeriod[] => {
    const { startedAt } = incident;
    const startAt = getFailedAt(incident);
    const endAt = Math.min(startedAt, startAt + getResultValidityMs(intervalSec));
    const wasInterrupted = unknownTimes.some((unknownAt) => unknownAt > startAt && unknownAt < startedAt);
    return wasInterrupted || endAt === startAt ? [] : [{ status: 'down', startAt, endAt }];
  });
}

/** Returns `hours` with the periods that `changes` and `incidents` show. `hours` and `changes` are oldest first. */
export function migrateVersion1Hours(
  monitor: Monitor,
  hours: readonly HourlyAggregate[],
  changes: readonly StatusChange[],
  incidents: readonly Incident[],
): HourlyAggregate[] {
  // A first failure ended the previous status without a status change.
  const firstFailures = incidents.map((incident): StatusChange => ({
    outcome: 'unknown',
    checkedAt: getFailedAt(incident),
  }));
  const allChanges = [...firstFailures, ...changes].sort(
    (first, second) => first.checkedAt - second.checkedAt,
  );
  return addPeriodsToHours(
    monitor.id,
    locateHours(hours, allChanges),
    listUnconfirmedDowntime(monitor, incidents, changes),
  );
}
