import { DAY_MS, getBucketStart } from '@uptime/core/time';

import { querySetting, type Setting } from '../../database/tables/settings';
import type { Services } from '../../services/services';

// Setting the clock ahead adds one day to the readings, however far it jumps.
const MARGIN_DAY_COUNT = 3;
// Exceeds the longest retention period, 90 days, plus the margin and the current day.
const MAX_READING_COUNT = 100;

/** The last clock reading of each UTC day on which the app ran, in ascending order. */
export const CLOCK_READINGS_SETTING: Setting<number[]> = { key: 'clockReadings', defaultValue: [] };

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
