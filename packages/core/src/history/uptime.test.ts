import { buildMonitorState } from '@uptime/dev/builders';
import fc from 'fast-check';

import { DAY_MS, HOUR_MS } from '../time';
import {
  buildStatusStrip,
  formatUptime,
  getUnaggregatedPeriod,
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

it('ends the unaggregated period when the result stops being valid', () => {
  const state = buildMonitorState({ status: 'up', aggregatedUntil: 10 });

  expect(getUnaggregatedPeriod(state, 50, 90)).toEqual({ status: 'up', startAt: 10, endAt: 50 });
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
