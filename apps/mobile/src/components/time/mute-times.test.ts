import { getNextTimeOfDay, listMutePresets } from './mute-times';

/** A time in January 2027, in the time zone of the test process. */
function getLocalTime(day: number, hour = 0, minute = 0): number {
  return new Date(2027, 0, day, hour, minute).getTime();
}

it.each([
  [3, 'Until morning', 8],
  [8, 'Until tomorrow', 9],
  [23, 'Until tomorrow', 9],
])('offers the next 08:00 at hour %d', (hour, label, expectedDay) => {
  expect(listMutePresets(getLocalTime(8, hour)).at(-1)).toEqual({
    label,
    mutedUntil: getLocalTime(expectedDay, 8),
  });
});

it.each([
  [22, 30, 8],
  [22, 0, 9],
  [6, 0, 9],
])('at 22:00 on day 8, the clock next shows %d:%d on day %d', (hour, minute, expectedDay) => {
  expect(getNextTimeOfDay(hour * 60 + minute, getLocalTime(8, 22))).toBe(
    getLocalTime(expectedDay, hour, minute),
  );
});
