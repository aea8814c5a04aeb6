import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';

/** A range whose `bucketMs` is 0 plots single results. The others plot averages of the hourly aggregates. */
export const LATENCY_RANGES = {
  '1h': { label: 'hour', durationMs: HOUR_MS, bucketMs: 0 },
  '24h': { label: '24 hours', durationMs: DAY_MS, bucketMs: HOUR_MS },
  '7d': { label: '7 days', durationMs: 7 * DAY_MS, bucketMs: 3 * HOUR_MS },
  '30d': { label: '30 days', durationMs: 30 * DAY_MS, bucketMs: 12 * HOUR_MS },
};
export type LatencyRangeId = keyof typeof LATENCY_RANGES;

const MIN_AXIS_DURATION_MS = 3 * MINUTE_MS;
const MAX_INTERVALS_PER_LINE = 3;

export interface LatencyPoint {
  timestamp: number;
  latencyMs: number;
}

export interface LatencySeries extends TimeRange {
  /** Runs of points without a gap, oldest first. */
  segments: LatencyPoint[][];
}

export interface LatencySource {
  monitor: Monitor;
  aggregates: readonly HourlyAggregate[];
  results: readonly CheckResult[];
}

function getResultPoints(results: readonly CheckResult[]): LatencyPoint[] {
  return results.flatMap(({ checkedAt, latencyMs, outcome }) =>
    latencyMs === null || outcome === 'down' ? [] : [{ timestamp: checkedAt, latencyMs }],
  );
}

/** Each point is at the middle of the part of its bucket in which the monitor has existed. */
function getAveragePoints(
  { monitor, aggregates }: LatencySource,
  bucketMs: number,
  now: number,
): LatencyPoint[] {
  const totals = new Map<number, { sumMs: number; count: number }>();
  for (const { startAt, latencySumMs, latencyCount } of aggregates) {
    if (latencyCount === 0) continue;
    const bucketAt = getBucketStart(startAt, bucketMs);
    const { sumMs, count } = totals.get(bucketAt) ?? { sumMs: 0, count: 0 };
    totals.set(bucketAt, { sumMs: sumMs + latencySumMs, count: count + latencyCount });
  }
  return [...totals].map(([bucketAt, { sumMs, count }]) => {
    const endAt = Math.min(bucketAt + bucketMs, now);
    const startAt = Math.min(Math.max(bucketAt, monitor.createdAt), endAt);
    return { timestamp: (startAt + endAt) / 2, latencyMs: sumMs / count };
  });
}

function splitAtGaps(points: readonly LatencyPoint[], maxSpacingMs: number): LatencyPoint[][] {
  const segments: LatencyPoint[][] = [];
  let previousTimestamp = -Infinity;
  for (const point of points) {
    if (point.timestamp - previousTimestamp > maxSpacingMs) segments.push([]);
    segments.at(-1)?.push(point);
    previousTimestamp = point.timestamp;
  }
  return segments;
}

/** The time axis of a monitor that is younger than the range starts at its creation. */
export function buildLatencySeries(
  source: LatencySource,
  rangeId: LatencyRangeId,
  now: number,
): LatencySeries {
  const { durationMs, bucketMs } = LATENCY_RANGES[rangeId];
  const { createdAt, intervalSec } = source.monitor;
  const startAt = Math.max(now - durationMs, Math.min(createdAt, now - MIN_AXIS_DURATION_MS));
  const points = (bucketMs === 0 ? getResultPoints(source.results) : getAveragePoints(source, bucketMs, now))
    .filter(({ timestamp }) => timestamp >= startAt && timestamp <= now)
    .sort((first, second) => first.timestamp - second.timestamp);
  const maxSpacingMs = Math.max(bucketMs, MAX_INTERVALS_PER_LINE * intervalSec * SECOND_MS);
  return { startAt, endAt: now, segments: splitAtGaps(points, maxSpacingMs) };
}

const MIN_DAY_POINT_COUNT = 3;

/** Prefers 24 hours, unless it has too few points for a line and the last hour has results. */
export function getDefaultRangeId(source: LatencySource, now: number): LatencyRangeId {
  const countPoints = (rangeId: LatencyRangeId): number =>
    buildLatencySeries(source, rangeId, now).segments.flat().length;
  return countPoints('24h') < MIN_DAY_POINT_COUNT && countPoints('1h') > 0 ? '1h' : '24h';
}

/** Returns an even, round number that is at least `maxLatencyMs`, so that half of it is a round label too. */
export function getAxisMaximum(maxLatencyMs: number): number {
  if (maxLatencyMs <= 10) return 10;
  const magnitude = 10 ** Math.floor(Math.log10(maxLatencyMs));
  return Math.ceil(maxLatencyMs / magnitude) * magnitude;
}

export function findNearestPoint({ segments }: LatencySeries, timestamp: number): LatencyPoint | null {
  const getDistanceMs = (point: LatencyPoint): number => Math.abs(point.timestamp - timestamp);
  return segments.flat().sort((first, second) => getDistanceMs(first) - getDistanceMs(second))[0] ?? null;
}
