import { getDefaultMuteDate, listMutePresets, parseMuteEnd } from './mute-times';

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
  ['10:30 pm', 8],
  ['22:00', 9],
  ['6', 9],
])('takes %j at 22:00 as its next occurrence', (timeText, expectedDay) => {
  expect(getDefaultMuteDate(timeText, getLocalTime(8, 22))).toBe(getLocalTime(expectedDay));
});

it('ends a mute at the chosen date and time', () => {
  expect(parseMuteEnd(getLocalTime(20), '17:45', getLocalTime(8, 22))).toEqual({
    isValid: true,
    value: getLocalTime(20, 17, 45),
  });
});

it('rejects an end in the past', () => {
  expect(parseMuteEnd(getLocalTime(8), '17:45', getLocalTime(8, 22))).toEqual({
    isValid: false,
    message: 'That time has passed. Choose a later one.',
  });
});
