import { DAY_MS, HOUR_MS } from '../time';
import type { HourlyAggregate } from './hourly-aggregate';

const WINDOW_MS = 7 * DAY_MS;
const MAX_AGE_MS = 2 * HOUR_MS;
const MIN_POINT_COUNT = 6;
/** A larger drop from one hour to the next is a cleanup, after which the earlier rate no longer applies. */
const CLEANUP_DROP_PERCENT = 1;
/** The share of the variance that a straight line must explain. One step in a flat series explains at most 0.77. */
const MIN_DETERMINATION = 0.85;
/** A forecast reaches at most this multiple of the observed time, and never beyond `MAX_FORECAST_MS`. */
const MAX_EXTRAPOLATION_RATIO = 14;
const MAX_FORECAST_MS = 90 * DAY_MS;

type HourlyReading = Pick<HourlyAggregate, 'startAt' | 'readingSum' | 'readingCount'>;

interface Point {
  timestamp: number;
  percent: number;
}

export interface DiskForecast {
  remainingMs: number;
  percentPerDay: number;
}

function listPointsSinceCleanup(hours: readonly HourlyReading[], now: number): Point[] {
  const points = hours
    .filter(({ startAt, readingCount }) => readingCount > 0 && startAt >= now - WINDOW_MS && startAt <= now)
    .map(({ startAt, readingSum, readingCount }) => ({
      timestamp: (startAt + Math.min(startAt + HOUR_MS, now)) / 2,
      percent: readingSum / readingCount,
    }))
    .sort((first, second) => first.timestamp - second.timestamp);
  const cleanupIndexes = points.map(({ percent }, index) =>
    (points[index - 1]?.percent ?? percent) - percent > CLEANUP_DROP_PERCENT ? index : 0,
  );
  return points.slice(Math.max(0, ...cleanupIndexes));
}

/** Ordinary least squares. `determination` is R², and NaN for a constant series. */
function fitLine(points: readonly Point[]): { percentPerMs: number; determination: number } {
  const getMean = (getValue: (point: Point) => number): number =>
    points.reduce((sum, point) => sum + getValue(point), 0) / points.length;
  const meanTimestamp = getMean(({ timestamp }) => timestamp);
  const meanPercent = getMean(({ percent }) => percent);
  const covariance = getMean(
    ({ timestamp, percent }) => (timestamp - meanTimestamp) * (percent - meanPercent),
  );
  const timeVariance = getMean(({ timestamp }) => (timestamp - meanTimestamp) ** 2);
  const percentVariance = getMean(({ percent }) => (percent - meanPercent) ** 2);
  return {
    percentPerMs: covariance / timeVariance,
    determination: covariance ** 2 / (timeVariance * percentVariance),
  };
}

function forecastFromPoints(points: readonly Point[], currentPercent: number): DiskForecast | null {
  if (points.length < MIN_POINT_COUNT) return null;
  const { percentPerMs, determination } = fitLine(points);
  const isSteadyGrowth = percentPerMs > 0 && determination >= MIN_DETERMINATION;
  if (!isSteadyGrowth) return null;
  const observedMs = (points.at(-1)?.timestamp ?? 0) - (points[0]?.timestamp ?? 0);
  const remainingMs = (100 - currentPercent) / percentPerMs;
  const isSupported = remainingMs <= Math.min(MAX_FORECAST_MS, observedMs * MAX_EXTRAPOLATION_RATIO);
  return isSupported ? { remainingMs, percentPerDay: percentPerMs * DAY_MS } : null;
}

/**
 * Returns when a disk reaches 100%, or null unless it has grown steadily. The last 6 hours, the last day and the
 * last week are tried in that order, so that a new, faster rate is not averaged away.
 */
export function forecastDiskFull(
  hours: readonly HourlyReading[],
  currentPercent: number,
  now: number,
): DiskForecast | null {
  const points = listPointsSinceCleanup(hours, now);
  const dayPoints = points.filter(({ timestamp }) => timestamp >= now - DAY_MS);
  const [firstDayPoint] = dayPoints;
  const lastPoint = points.at(-1);
  if (firstDayPoint === undefined || lastPoint === undefined) return null;
  const isOutdated = now - lastPoint.timestamp > MAX_AGE_MS;
  const wasJustCleaned = lastPoint.percent - currentPercent > CLEANUP_DROP_PERCENT;
  const hasStopped = lastPoint.percent <= firstDayPoint.percent;
  if (isOutdated || wasJustCleaned || hasStopped || currentPercent >= 100) return null;
  return (
    forecastFromPoints(dayPoints.slice(-MIN_POINT_COUNT), currentPercent) ??
    forecastFromPoints(dayPoints, currentPercent) ??
    forecastFromPoints(points, currentPercent)
  );
}
