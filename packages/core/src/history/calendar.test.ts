import fc from 'fast-check';

import { DAY_MS, HOUR_MS } from '../time';
import { type Calendar, getDay, getDayRange, recordTimeZone } from './calendar';

function parseDay(date: string): number {
  return Date.parse(date) / DAY_MS;
}

function getDayLengthHours(calendar: Calendar, date: string): number {
  const { startAt, endAt } = getDayRange(calendar, parseDay(date));
  return (endAt - startAt) / HOUR_MS;
}

it.each([
  ['America/Los_Angeles', '2027-01-08T08:00:00.000Z'],
  ['Asia/Kolkata', '2027-01-07T18:30:00.000Z'],
  ['Asia/Kathmandu', '2027-01-07T18:15:00.000Z'],
  ['Pacific/Kiritimati', '2027-01-07T10:00:00.000Z'],
])('starts 8 January in %s at %s', (timeZone, expected) => {
  const { startAt } = getDayRange([{ firstDay: 0, timeZone }], parseDay('2027-01-08'));

  expect(new Date(startAt).toISOString()).toBe(expected);
});

it.each([
  ['Europe/Berlin', '2026-03-29', 23],
  ['Europe/Berlin', '2026-10-25', 25],
  ['Australia/Lord_Howe', '2026-10-04', 23.5],
  ['America/Santiago', '2026-09-06', 23],
  ['America/Havana', '2026-11-01', 25],
])('gives %s on %s a day of %d hours', (timeZone, date, expectedHours) => {
  expect(getDayLengthHours([{ firstDay: 0, timeZone }], date)).toBe(expectedHours);
});

it.each([
  ['Asia/Tokyo', [24, 16, 24]],
  ['America/New_York', [24, 30, 24]],
])('changes only the next day after a flight from Berlin to %s', (timeZone, expectedHours) => {
  const calendar = recordTimeZone(
    [{ firstDay: 0, timeZone: 'Europe/Berlin' }],
    timeZone,
    Date.UTC(2027, 0, 8, 12),
  );

  expect(['2027-01-08', '2027-01-09', '2027-01-10'].map((date) => getDayLengthHours(calendar, date))).toEqual(
    expectedHours,
  );
});

it('keeps every past instant in its day through any changes of zone', () => {
  const timeZone = fc.constantFrom('Pacific/Pago_Pago', 'UTC', 'Asia/Kathmandu', 'Pacific/Kiritimati');
  fc.assert(
    fc.property(fc.array(fc.tuple(timeZone, fc.nat(2 * DAY_MS))), (moves) => {
      let calendar: Calendar = [{ firstDay: 0, timeZone: 'UTC' }];
      let now = Date.UTC(2027, 0, 8);
      const recordedDays = moves.map(([nextZone, elapsedMs]) => {
        now += elapsedMs;
        const recorded = { timestamp: now, day: getDay(calendar, now) };
        calendar = recordTimeZone(calendar, nextZone, now);
        return recorded;
      });

      expect(recordedDays.map(({ timestamp }) => getDay(calendar, timestamp))).toEqual(
        recordedDays.map(({ day }) => day),
      );
    }),
    { seed: 20 },
  );
});
