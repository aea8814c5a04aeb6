import { getFailedAt } from '@uptime/core/alerting/incident';
import { getHourPeriods, type HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { clipPeriods, listGaps, type ObservedPeriod } from '@uptime/core/monitors/status-period';
import { listHoursInRange } from '@uptime/core/history/timeline';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';

import type { MonitorTimeline } from './monitor-timeline';

/** A range whose `bucketMs` is 0 plots single results. The others plot averages of the hourly aggregates. */
export const CHART_RANGES = {
  '1h': { label: 'hour', durationMs: HOUR_MS, bucketMs: 0 },
  '24h': { label: '24 hours', durationMs: DAY_MS, bucketMs: HOUR_MS },
  '7d': { label: '7 days', durationMs: 7 * DAY_MS, bucketMs: 3 * HOUR_MS },
  '30d': { label: '30 days', durationMs: 30 * DAY_MS, bucketMs: 12 * HOUR_MS },
};
export type ChartRangeId = keyof typeof CHART_RANGES;

/** A `reading` is the percentage of a disk or memory monitor. `restarts` is a container's count in an hour. */
export type ChartMetric = 'latency' | 'reading' | 'restarts' | 'failedUnits';

const MIN_AXIS_DURATION_MS = 3 * MINUTE_MS;
// About the plot's width. What is shorter than one column cannot be seen.
const COLUMN_COUNT = 300;
// About four encoded periods.
const MAX_DECODED_HOUR_LENGTH = 72;

export interface ChartPoint {
  timestamp: number;
  value: number;
}

export interface ChartSeries extends TimeRange {
  /** Runs of points without an outage or a gap between them, oldest first. */
  segments: ChartPoint[][];
  /** The time that was observed as down. */
  downBands: TimeRange[];
  /** The parts of outages that were not checked. */
  uncheckedBands: TimeRange[];
}

export interface ChartSource {
  metric: ChartMetric;
  createdAt: number;
  timeline: Pick<MonitorTimeline, 'hours' | 'incidents'>;
  results: readonly CheckResult[];
}

interface Sample {
  timestamp: number;
  sum: number;
  count: number;
}

/** Where an hour is two columns or less, one with many changes is drawn whole, so that flapping costs no more. */
function getDrawnPeriods(hour: HourlyAggregate, columnMs: number): ObservedPeriod[] {
  const isDense = 2 * columnMs >= HOUR_MS && (hour.periods?.length ?? 0) > MAX_DECODED_HOUR_LENGTH;
  if (!isDense) return getHourPeriods(hour);
  return [{ status: hour.downMs > 0 ? 'down' : 'up', startAt: hour.startAt, endAt: hour.startAt + HOUR_MS }];
}

function joinCloseRanges(ranges: readonly TimeRange[], maxDistanceMs: number): TimeRange[] {
  const joinedRanges: TimeRange[] = [];
  for (const { startAt, endAt } of ranges) {
    const last = joinedRanges.at(-1);
    if (last !== undefined && startAt - last.endAt <= maxDistanceMs) last.endAt = endAt;
    else joinedRanges.push({ startAt, endAt });
  }
  return joinedRanges;
}

function getMiddle({ startAt, endAt }: TimeRange): number {
  return (startAt + endAt) / 2;
}

function getResultSamples(results: readonly CheckResult[]): Sample[] {
  return results.flatMap(({ checkedAt, latencyMs, outcome }) =>
    latencyMs === null || outcome === 'down' ? [] : [{ timestamp: checkedAt, sum: latencyMs, count: 1 }],
  );
}

/** The sample is at the middle of the longest of the hour's `periods` in which it can have been measured. */
function getHourSamples(
  hour: HourlyAggregate,
  periods: readonly ObservedPeriod[],
  metric: ChartMetric,
  now: number,
): Sample[] {
  const [sum, count] =
    metric === 'latency' ? [hour.latencySumMs, hour.latencyCount] : [hour.readingSum, hour.readingCount];
  if (count === 0) return [];
  const [longest = { startAt: hour.startAt, endAt: Math.min(now, hour.startAt + HOUR_MS) }] = periods
    .filter(({ status }) => metric !== 'latency' || status !== 'down')
    .sort((first, second) => second.endAt - second.startAt - (first.endAt - first.startAt));
  return [{ timestamp: Math.min(now, getMiddle(longest)), sum, count: metric === 'restarts' ? 1 : count }];
}

function averageSamples(samples: readonly Sample[]): ChartPoint {
  const getTotal = (field: keyof Sample): number =>
    samples.reduce((total, sample) => total + sample[field], 0);
  return { timestamp: getTotal('timestamp') / samples.length, value: getTotal('sum') / getTotal('count') };
}

/** No average and no line spans one of `breakTimes`. Both lists are oldest first. */
function buildSegments(
  samples: readonly Sample[],
  breakTimes: readonly number[],
  bucketMs: number,
): ChartPoint[][] {
  const bucketsBySegment = new Map<number, Map<number, Sample[]>>();
  let breakCount = 0;
  for (const sample of samples) {
    while ((breakTimes[breakCount] ?? Infinity) < sample.timestamp) breakCount += 1;
    const buckets = bucketsBySegment.get(breakCount) ?? new Map<number, Sample[]>();
    const bucketAt = bucketMs === 0 ? sample.timestamp : getBucketStart(sample.timestamp, bucketMs);
    buckets.set(bucketAt, [...(buckets.get(bucketAt) ?? []), sample]);
    bucketsBySegment.set(breakCount, buckets);
  }
  return [...bucketsBySegment.values()].map((buckets) => [...buckets.values()].map(averageSamples));
}

/** The time axis of a monitor that is younger than the range starts at its creation. */
export function buildChartSeries(
  { metric, createdAt, timeline, results }: ChartSource,
  rangeId: ChartRangeId,
  now: number,
): ChartSeries {
  const { durationMs, bucketMs } = CHART_RANGES[rangeId];
  const range = {
    startAt: Math.max(now - durationMs, Math.min(createdAt, now - MIN_AXIS_DURATION_MS)),
    endAt: now,
  };
  const columnMs = (range.endAt - range.startAt) / COLUMN_COUNT;
  const hours = listHoursInRange(timeline.hours, range).map((hour) => ({
    hour,
    periods: clipPeriods(getDrawnPeriods(hour, columnMs), range),
  }));
  const periods = hours.flatMap((entry) => entry.periods);
  const gaps = listGaps(range, periods).filter(
    ({ startAt, endAt }) => endAt - startAt >= Math.max(MIN_GAP_MS, columnMs),
  );
  const downBands = joinCloseRanges(
    periods.filter(({ status }) => status === 'down'),
    columnMs,
  );
  const uncheckedBands = timeline.incidents
    .filter(({ unobservedMs, resolvedAt }) => unobservedMs > 0 || resolvedAt === null)
    .flatMap((incident) =>
      clipPeriods(gaps, { startAt: getFailedAt(incident), endAt: incident.resolvedAt ?? now }),
    );

  const samples =
    bucketMs === 0
      ? getResultSamples(results)
      : hours.flatMap((entry) => getHourSamples(entry.hour, entry.periods, metric, now));
  const visibleSamples = samples
    .filter(({ timestamp }) => timestamp >= range.startAt && timestamp <= now)
    .sort((first, second) => first.timestamp - second.timestamp);
  // A full disk still has a reading.
  const breakTimes = [...gaps, ...(metric === 'latency' ? downBands : [])]
    .map(getMiddle)
    .sort((first, second) => first - second);
  return {
    ...range,
    segments: buildSegments(visibleSamples, breakTimes, bucketMs),
    downBands,
    uncheckedBands,
  };
}

const MIN_DAY_POINT_COUNT = 3;

/** Prefers 24 hours, unless it has too few points for a line and the last hour has results. */
export function getDefaultRangeId(source: ChartSource, now: number): ChartRangeId {
  const countPoints = (rangeId: ChartRangeId): number =>
    buildChartSeries(source, rangeId, now).segments.flat().length;
  return countPoints('24h') < MIN_DAY_POINT_COUNT && countPoints('1h') > 0 ? '1h' : '24h';
}

/** Returns an even, round number that is at least `maxValue`, so that half of it is a round label too. */
export function getAxisMaximum(maxValue: number): number {
  if (maxValue <= 10) return 10;
  const magnitude = 10 ** Math.floor(Math.log10(maxValue));
  return Math.ceil(maxValue / magnitude) * magnitude;
}

export function findNearestPoint({ segments }: ChartSeries, timestamp: number): ChartPoint | null {
  const getDistanceMs = (point: ChartPoint): number => Math.abs(point.timestamp - timestamp);
  return segments.flat().sort((first, second) => getDistanceMs(first) - getDistanceMs(second))[0] ?? null;
}
