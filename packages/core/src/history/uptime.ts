import type { TimeRange } from '../monitors/maintenance-window';
import type { MonitorState } from '../monitors/monitor-state';
import { getBucketStart } from '../time';

export type KnownStatus = 'up' | 'degraded' | 'down';

export interface StatusPeriod extends TimeRange {
  status: KnownStatus;
}

export interface StatusDurations {
  upMs: number;
  degradedMs: number;
  downMs: number;
}

export interface UptimeBucket extends StatusDurations {
  startAt: number;
}

export const ZERO_DURATIONS: StatusDurations = { upMs: 0, degradedMs: 0, downMs: 0 };

/** Returns the time that the current status has lasted and that the aggregates do not contain yet. */
export function getUnaggregatedPeriod(
  state: MonitorState,
  validUntil: number,
  now: number,
): StatusPeriod | null {
  const { status, aggregatedUntil } = state;
  if (aggregatedUntil === null || (status !== 'up' && status !== 'degraded' && status !== 'down'))
    return null;
  const endAt = Math.min(now, validUntil);
  return endAt > aggregatedUntil ? { status, startAt: aggregatedUntil, endAt } : null;
}

export function splitPeriod({ status, startAt, endAt }: StatusPeriod, bucketMs: number): UptimeBucket[] {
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

/** Removes the time beyond `maxTotalMs`, from the best status first, so that no outage is lost. */
export function limitDurations(durations: StatusDurations, maxTotalMs: number): StatusDurations {
  const downMs = Math.min(durations.downMs, maxTotalMs);
  const degradedMs = Math.min(durations.degradedMs, maxTotalMs - downMs);
  return { upMs: Math.min(durations.upMs, maxTotalMs - downMs - degradedMs), degradedMs, downMs };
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

/** Returns null when no time was observed. */
function getWorstStatus({ upMs, degradedMs, downMs }: StatusDurations): KnownStatus | null {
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
