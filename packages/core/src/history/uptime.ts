import { formatDuration, getBucketStart } from '../time';
import { isKnownStatus, type KnownStatus, type StatusPeriod } from '../monitors/status-period';

export interface StatusDurations {
  upMs: number;
  degradedMs: number;
  downMs: number;
}

export interface UptimeBucket extends StatusDurations {
  startAt: number;
}

export const ZERO_DURATIONS: StatusDurations = { upMs: 0, degradedMs: 0, downMs: 0 };

/** Sums the time that counts toward uptime. */
export function sumPeriods(periods: readonly StatusPeriod[]): StatusDurations {
  const total = { ...ZERO_DURATIONS };
  for (const { status, startAt, endAt, isMaintenance } of periods)
    if (isKnownStatus(status) && !isMaintenance) total[`${status}Ms`] += endAt - startAt;
  return total;
}

/** Returns no bucket for a period that does not count toward uptime. */
export function splitPeriod(
  { status, startAt, endAt, isMaintenance }: StatusPeriod,
  bucketMs: number,
): UptimeBucket[] {
  if (!isKnownStatus(status) || isMaintenance) return [];
  const buckets: UptimeBucket[] = [];
  for (let bucketAt = getBucketStart(startAt, bucketMs); bucketAt < endAt; bucketAt += bucketMs) {
    const durationMs = Math.min(endAt, bucketAt + bucketMs) - Math.max(startAt, bucketAt);
    buckets.push({ ...ZERO_DURATIONS, startAt: bucketAt, [`${status}Ms`]: durationMs });
  }
  return buckets;
}

export function sumDurations(durations: readonly StatusDurations[]): StatusDurations {
  const total = { ...ZERO_DURATIONS };
  for (const { upMs, degradedMs, downMs } of durations) {
    total.upMs += upMs;
    total.degradedMs += degradedMs;
    total.downMs += downMs;
  }
  return total;
}

export function getTotalMs({ upMs, degradedMs, downMs }: StatusDurations): number {
  return upMs + degradedMs + downMs;
}

/** Returns a ratio from 0 to 1, or null when no time was observed. Degraded time counts as up. */
export function getUptimeRatio({ upMs, degradedMs, downMs }: StatusDurations): number | null {
  const totalMs = upMs + degradedMs + downMs;
  return totalMs === 0 ? null : (upMs + degradedMs) / totalMs;
}

/** Only a ratio of exactly 1 gives "100%". */
export function formatUptime(ratio: number | null): string {
  if (ratio === null) return '–';
  if (ratio === 1) return '100%';
  return `${Math.min(ratio * 100, 99.99).toFixed(2)}%`;
}

const MIN_OBSERVED_RATIO = 0.95;

/** Formats as "14 s observed". Returns null when a percentage rests on at least 95% of `rangeMs`, or on nothing. */
export function describeObservedTime(durations: StatusDurations, rangeMs: number): string | null {
  const observedMs = getTotalMs(durations);
  if (observedMs === 0 || observedMs >= MIN_OBSERVED_RATIO * rangeMs) return null;
  return `${formatDuration(observedMs)} observed`;
}

/** Like `describeObservedTime`, for the sum of `monitorCount` monitors. Formats as "19 d observed per monitor". */
export function describeMeanObservedTime(
  durations: StatusDurations,
  monitorCount: number,
  rangeMs: number,
): string | null {
  const meanDurations = { ...ZERO_DURATIONS, upMs: getTotalMs(durations) / Math.max(1, monitorCount) };
  const text = describeObservedTime(meanDurations, rangeMs);
  return text !== null && monitorCount > 1 ? `${text} per monitor` : text;
}

/** Returns null when no time was observed. */
export function getWorstStatus({ upMs, degradedMs, downMs }: StatusDurations): KnownStatus | null {
  if (downMs > 0) return 'down';
  if (degradedMs > 0) return 'degraded';
  return upMs > 0 ? 'up' : null;
}

export interface StripLayout {
  barCount: number;
  /** A multiple of the size of the buckets. */
  barMs: number;
}

export function getStripStartAt({ barCount, barMs }: StripLayout, now: number): number {
  return getBucketStart(now, barMs) - (barCount - 1) * barMs;
}

/** Returns the worst status of each bar, oldest first, with null for a gap. The last bar contains `now`. */
export function buildStatusStrip(
  buckets: readonly UptimeBucket[],
  layout: StripLayout,
  now: number,
): (KnownStatus | null)[] {
  const startAt = getStripStartAt(layout, now);
  const bars = Array.from({ length: layout.barCount }, (): UptimeBucket[] => []);
  for (const bucket of buckets) bars[Math.floor((bucket.startAt - startAt) / layout.barMs)]?.push(bucket);
  return bars.map((barBuckets) => getWorstStatus(sumDurations(barBuckets)));
}
