import { DAY_MS, HOUR_MS } from '../time';
import { forecastDiskFull } from './disk-forecast';

const NOW = 1000 * HOUR_MS;

/** The last of `percents` is the average of the hour that ends at `endAt`. */
function getRemainingHours(percents: number[], currentPercent = percents.at(-1) ?? 0, endAt = NOW) {
  const hours = percents.map((percent, index) => ({
    startAt: endAt - (percents.length - index) * HOUR_MS,
    readingSum: percent * 60,
    readingCount: 60,
  }));
  const forecast = forecastDiskFull(hours, currentPercent, NOW);
  return forecast && Math.round(forecast.remainingMs / HOUR_MS);
}

function buildRamp(hourCount: number, lastPercent: number, percentPerHour: number): number[] {
  return Array.from(
    { length: hourCount },
    (_, index) => lastPercent - (hourCount - 1 - index) * percentPerHour,
  );
}

it('extends a steady rate to 100%', () => {
  expect(getRemainingHours(buildRamp(24, 88, 0.25))).toBe(48);
});

it('uses the week for a slow rate', () => {
  expect(getRemainingHours(buildRamp(168, 80, 0.02))).toBe(1000);
});

it('uses a new, faster rate', () => {
  expect(getRemainingHours([...buildRamp(100, 60, 0.01), ...buildRamp(6, 72, 2)])).toBe(14);
});

it('ignores the time before a cleanup', () => {
  expect(getRemainingHours([...buildRamp(50, 95, 0.1), ...buildRamp(12, 70, 0.5)])).toBe(60);
});

it.each([
  ['five hours of data', buildRamp(5, 90, 1)],
  ['a constant disk', buildRamp(48, 90, 0)],
  ['a shrinking disk', buildRamp(48, 80, -0.1)],
  ['one large file', [...buildRamp(3, 50, 0), ...buildRamp(3, 90, 0)]],
  ['noise', [80, 80.6, 80.1, 80.7, 80.2, 80.5, 80.1, 80.6]],
  ['growth that stopped a day ago', [...buildRamp(140, 90, 0.2), ...buildRamp(26, 90, 0)]],
  ['a date far beyond the observed time', buildRamp(8, 40, 0.05)],
  ['a full disk', buildRamp(24, 100, 0.5)],
])('gives no forecast for %s', (_name, percents) => {
  expect(getRemainingHours(percents)).toBeNull();
});

it('gives no forecast right after a cleanup', () => {
  expect(getRemainingHours(buildRamp(24, 95, 0.5), 60)).toBeNull();
});

it('gives no forecast from readings that ended half a day ago', () => {
  expect(getRemainingHours(buildRamp(24, 95, 0.5), 95, NOW - DAY_MS / 2)).toBeNull();
});
