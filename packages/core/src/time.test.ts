import { formatDuration, formatInterval, getDeviceTimeZone } from './time';

it.each([
  [-5, '0 s'],
  [59_499, '59 s'],
  [59_500, '1 min'],
  [178_000, '3 min'],
  [3_570_000, '1 h'],
  [86_370_000, '1 d'],
  [240_000, '4 min'],
  [3_600_000, '1 h'],
  [3_900_000, '1 h 5 min'],
  [183_600_000, '2 d 3 h'],
])('formats %i ms as %s', (durationMs, expected) => {
  expect(formatDuration(durationMs)).toBe(expected);
});

it.each([
  [0, '0 s'],
  [60, '1 min'],
  [90, '90 s'],
  [150, '2 min 30 s'],
  [5400, '1 h 30 min'],
  [86_430, '1 d 30 s'],
])('formats an interval of %i s as %s', (intervalSec, expected) => {
  expect(formatInterval(intervalSec)).toBe(expected);
});

it('gives UTC for a device zone that is not accepted as an option', () => {
  const options = { ...new Intl.DateTimeFormat().resolvedOptions(), timeZone: 'GMT+02:00' };
  jest.spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions').mockReturnValueOnce(options);

  expect(getDeviceTimeZone()).toBe('UTC');
});
