import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildMonitor, START_AT } from '@uptime/dev/builders';

import {
  buildLatencySeries,
  findNearestPoint,
  getAxisMaximum,
  getDefaultRangeId,
  type LatencySource,
} from './latency-series';

const NEW_MONITOR_SOURCE: LatencySource = {
  monitor: buildMonitor({ createdAt: START_AT - 5 * MINUTE_MS }),
  aggregates: [],
  results: [0, 1, 2].map((ageMin) =>
    buildCheckResult({ checkedAt: START_AT - ageMin * MINUTE_MS, latencyMs: 10 + ageMin }),
  ),
};

function buildHourlySource(hourOffsets: number[], intervalSec = 60): LatencySource {
  const aggregates = hourOffsets.map((offset) => ({
    ...createHourlyAggregate('storefront', getBucketStart(START_AT, HOUR_MS) - offset * HOUR_MS),
    latencySumMs: 200,
    latencyCount: 2,
  }));
  return {
    monitor: buildMonitor({ createdAt: START_AT - 2 * DAY_MS, intervalSec }),
    aggregates,
    results: [],
  };
}

it('breaks the line at an hour without results', () => {
  const { segments } = buildLatencySeries(buildHourlySource([5, 4, 2, 1, 0]), '24h', START_AT);

  expect(segments.map((points) => points.length)).toEqual([2, 3]);
});

it('connects the results of a monitor that is checked every 6 hours', () => {
  const { segments } = buildLatencySeries(buildHourlySource([12, 6, 0], 6 * 3600), '24h', START_AT);

  expect(segments).toHaveLength(1);
});

it('starts the time axis of a new monitor at its creation', () => {
  expect(buildLatencySeries(NEW_MONITOR_SOURCE, '1h', START_AT).startAt).toBe(START_AT - 5 * MINUTE_MS);
});

it('defaults to single results for a new monitor', () => {
  expect(getDefaultRangeId(NEW_MONITOR_SOURCE, START_AT)).toBe('1h');
});

it('finds the point nearest to a touch', () => {
  const series = buildLatencySeries(NEW_MONITOR_SOURCE, '1h', START_AT);

  expect(findNearestPoint(series, START_AT - 70_000)?.latencyMs).toBe(11);
});

it.each([
  [0, 10],
  [84, 90],
  [252, 300],
  [1000, 1000],
])('rounds a highest latency of %d ms up to an axis maximum of %d', (maxLatencyMs, expectedMaximum) => {
  expect(getAxisMaximum(maxLatencyMs)).toBe(expectedMaximum);
});
