import { addMonths, getMonthDays, getMonthOfDay } from '@uptime/core/history/calendar';
import { DAILY_TOTAL_RETENTION_MONTH_COUNT } from '@uptime/core/history/daily-total';
import { RESULT_RETENTION_MS } from '@uptime/core/monitors/check-result';
import { DAY_MS, getBucketStart, SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { deleteResultsBefore } from '../../database/tables/check-results';
import { deleteDailyTotalsBefore } from '../../database/tables/daily-totals';
import { deleteHourlyAggregatesBefore } from '../../database/tables/hourly-aggregates';
import { deleteMonitorDaysBefore, REBUILD_CURSOR_SETTING } from '../../database/tables/monitor-days';
import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { runCoalesced } from '../runtime/concurrency';

// Setting the clock ahead adds one day to the readings, however far it jumps.
const MARGIN_DAY_COUNT = 3;
// Exceeds the longest retention period, 90 days, plus the margin and the current day.
const MAX_READING_COUNT = 100;
/** The last clock reading of each UTC day on which the app ran, in ascending order. */
export const CLOCK_READINGS_SETTING = defineSetting('clockReadings', z.array(z.number()), []);
// A background run and pull to refresh wait for pruning, and a backlog of days would take minutes.
const MAX_DURATION_MS = 2 * SECOND_MS;

/** Drops the readings after `now`, so that the days of a clock that was ahead stop counting once it is corrected. */
export function addClockReading(readings: readonly number[], now: number): number[] {
  const dayStartAt = getBucketStart(now, DAY_MS);
  return [...readings.filter((reading) => reading < dayStartAt), now].slice(-MAX_READING_COUNT);
}

/**
 * Returns the time before which data is older than `retentionMs` even if the clock is wrong, or 0 when there is none.
 * Only days on which the app ran count, because a clock set ahead cannot be told from a long time without a run.
 * The result is the start of a UTC day. `retentionMs` must be at most 90 days.
 */
export async function fetchDeletionCutoff(
  { database, clock }: Services,
  retentionMs: number,
): Promise<number> {
  const readings = addClockReading(await querySetting(database, CLOCK_READINGS_SETTING).fetch(), clock.now());
  const retainedDayCount = Math.ceil(retentionMs / DAY_MS) + MARGIN_DAY_COUNT;
  return getBucketStart(readings.at(-1 - retainedDayCount) ?? 0, DAY_MS);
}

/** Counts from `cutoffAt`, which a clock set ahead cannot move, and which is about a month ago. */
function getFirstRetainedDay(cutoffAt: number): number {
  const month = addMonths(getMonthOfDay(cutoffAt / DAY_MS), -DAILY_TOTAL_RETENTION_MONTH_COUNT);
  return getMonthDays(month).firstDay;
}

async function deleteExpiredHistory(services: Services, signal: AbortSignal): Promise<void> {
  const { database } = services;
  const cutoffAt = await fetchDeletionCutoff(services, RESULT_RETENTION_MS);
  await deleteResultsBefore(database, cutoffAt, signal);
  // An hour stays until it is part of its day's totals.
  if ((await querySetting(database, REBUILD_CURSOR_SETTING).fetch()) !== null) return;
  await deleteHourlyAggregatesBefore(database, cutoffAt, signal);
  await deleteDailyTotalsBefore(database, cutoffAt);
  await deleteMonitorDaysBefore(database, getFirstRetainedDay(cutoffAt), signal);
}

/** Stops after `MAX_DURATION_MS`, but not before one batch of each table. The next call continues. */
export function pruneHistory(services: Services): Promise<void> {
  return runCoalesced(services, 'pruneHistory', () => {
    const controller = new AbortController();
    const cancelTimer = services.clock.setTimer(() => controller.abort(), MAX_DURATION_MS);
    return deleteExpiredHistory(services, controller.signal).finally(() => cancelTimer());
  });
}
