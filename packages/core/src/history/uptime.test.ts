import fc from 'fast-check';

import { DAY_MS, HOUR_MS } from '../time';
import {
  buildStatusStrip,
  describeObservedTime,
  formatUptime,
  getUptimeRatio,
  splitPeriod,
  sumDurations,
} from './uptime';

it('counts degraded time as up', () => {
  expect(getUptimeRatio({ upMs: 1, degradedMs: 2, downMs: 1 })).toBe(0.75);
});

it.each([
  [1, '100%'],
  [0.9999999, '99.99%'],
  [0.9972, '99.72%'],
  [null, '–'],
])('formats the ratio %s as %s', (ratio, expected) => {
  expect(formatUptime(ratio)).toBe(expected);
});

it.each([
  [0, null],
  [949, '16 min observed'],
  [950, null],
])('describes %i of 1000 observed seconds as %s', (secondCount, expected) => {
  expect(describeObservedTime({ upMs: secondCount * 1000, degradedMs: 0, downMs: 0 }, 1_000_000)).toBe(
    expected,
  );
});

it('keeps the whole duration when it splits a period', () => {
  fc.assert(
    fc.property(fc.nat(DAY_MS), fc.nat(DAY_MS), (startAt, durationMs) => {
      const buckets = splitPeriod({ status: 'down', startAt, endAt: startAt + durationMs }, HOUR_MS);

      expect(sumDurations(buckets)).toEqual({ upMs: 0, degradedMs: 0, downMs: durationMs });
    }),
  );
});

it('draws the worst status of each bar, and a gap for a bar without data', () => {
  const buckets = [
    { startAt: 0, upMs: 9, degradedMs: 1, downMs: 1 },
    { startAt: 2 * HOUR_MS, upMs: 1, degradedMs: 0, downMs: 0 },
  ];

  expect(buildStatusStrip(buckets, { barCount: 3, barMs: HOUR_MS }, 2.5 * HOUR_MS)).toEqual([
    'down',
    null,
    'up',
  ]);
});
