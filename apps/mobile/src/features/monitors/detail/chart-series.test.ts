import { addMeasurements, addPeriodsToHours } from '@uptime/core/history/hourly-aggregate';
import type { KnownStatus, ObservedPeriod } from '@uptime/core/monitors/status-period';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildIncident, START_AT } from '@uptime/dev/builders';

import {
  buildChartSeries,
  type ChartSource,
  findNearestPoint,
  getAxisMaximum,
  getDefaultRangeId,
} from './chart-series';

const NOW = getBucketStart(START_AT, HOUR_MS);

function buildPeriod(status: KnownStatus, startAgeHours: number, endAgeHours: number): ObservedPeriod {
  return { status, startAt: NOW - startAgeHours * HOUR_MS, endAt: NOW - endAgeHours * HOUR_MS };
}

function buildSource(periods: ObservedPeriod[], fields: Partial<ChartSource> = {}): ChartSource {
  const hours = addPeriodsToHours('storefront', [], periods).map((hour) =>
    addMeasurements(hour, {
      latencySumMs: 200,
      latencyCount: hour.upMs > 0 ? 2 : 0,
      readingSum: 90,
      readingCount: 1,
    }),
  );
  return {
    metric: 'latency',
    createdAt: NOW - 40 * DAY_MS,
    timeline: { hours, incidents: [] },
    results: [],
    ...fields,
  };
}

const NEW_MONITOR_SOURCE = buildSource([buildPeriod('up', 0.1, 0)], {
  createdAt: NOW - 6 * MINUTE_MS,
  results: [0, 1, 2].map((ageMin) =>
    buildCheckResult({ checkedAt: NOW - ageMin * MINUTE_MS, latencyMs: 10 + ageMin }),
  ),
});
const OUTAGE_PERIODS = [buildPeriod('up', 20, 0), buildPeriod('down', 10.5, 8.5)];

it('breaks the line at an hour without a valid result', () => {
  const { segments } = buildChartSeries(
    buildSource([buildPeriod('up', 6, 4), buildPeriod('up', 3, 0)]),
    '24h',
    NOW,
  );

  expect(segments.map((points) => points.length)).toEqual([2, 3]);
});

it.each(['24h', '7d', '30d'] as const)('breaks the line of the range %s at a 2-hour outage', (rangeId) => {
  expect(buildChartSeries(buildSource(OUTAGE_PERIODS), rangeId, NOW).segments).toHaveLength(2);
});

it('draws a reading through an outage', () => {
  expect(
    buildChartSeries(buildSource(OUTAGE_PERIODS, { metric: 'reading' }), '24h', NOW).segments,
  ).toHaveLength(1);
});

it('draws the band of an outage at its exact times', () => {
  expect(buildChartSeries(buildSource(OUTAGE_PERIODS), '7d', NOW).downBands).toEqual([
    { startAt: NOW - 10.5 * HOUR_MS, endAt: NOW - 8.5 * HOUR_MS },
  ]);
});

it('draws the unobserved part of an outage apart', () => {
  const source = buildSource([buildPeriod('down', 6, 5), buildPeriod('up', 3, 0)]);
  const incident = buildIncident({
    startedAt: NOW - 6 * HOUR_MS,
    resolvedAt: NOW - 3 * HOUR_MS,
    unobservedMs: 2 * HOUR_MS,
  });

  const series = buildChartSeries(
    { ...source, timeline: { ...source.timeline, incidents: [incident] } },
    '24h',
    NOW,
  );

  expect(series.uncheckedBands).toEqual([{ startAt: NOW - 5 * HOUR_MS, endAt: NOW - 3 * HOUR_MS }]);
});

it('draws two days of flapping as one band', () => {
  const periods = Array.from({ length: 48 * 16 }, (_, index) =>
    buildPeriod(index % 2 === 0 ? 'up' : 'down', 48 - index / 16, 48 - (index + 1) / 16),
  );

  expect(buildChartSeries(buildSource(periods), '30d', NOW).downBands).toEqual([
    { startAt: NOW - 2 * DAY_MS, endAt: NOW },
  ]);
});

it('starts the time axis of a new monitor at its creation', () => {
  expect(buildChartSeries(NEW_MONITOR_SOURCE, '1h', NOW).startAt).toBe(NOW - 6 * MINUTE_MS);
});

it('defaults to single results for a new monitor', () => {
  expect(getDefaultRangeId(NEW_MONITOR_SOURCE, NOW)).toBe('1h');
});

it('finds the point nearest to a touch', () => {
  const series = buildChartSeries(NEW_MONITOR_SOURCE, '1h', NOW);

  expect(findNearestPoint(series, NOW - 70_000)?.value).toBe(11);
});

it.each([
  [0, 10],
  [84, 90],
  [252, 300],
  [1000, 1000],
])('rounds a highest latency of %d ms up to an axis maximum of %d', (maxLatencyMs, expectedMaximum) => {
  expect(getAxisMaximum(maxLatencyMs)).toBe(expectedMaximum);
});
