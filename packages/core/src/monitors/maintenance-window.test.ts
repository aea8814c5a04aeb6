import fc from 'fast-check';

import { DAY_MS, MINUTE_MS } from '../time';
import {
  endCurrentOccurrence,
  getMaintenancePeriod,
  getNextOccurrence,
  isInMaintenance,
  type MaintenanceSchedule,
  maintenanceScheduleSchema,
  subtractMaintenance,
} from './maintenance-window';

function buildSundaySchedule(startMinute: number): MaintenanceSchedule {
  return { kind: 'weekly', weekdays: [0], startMinute, durationMin: 20, timeZone: 'Europe/Berlin' };
}

function getNextStart(schedule: MaintenanceSchedule, isoTime: string): string {
  return new Date(getNextOccurrence(schedule, Date.parse(isoTime))?.startAt ?? NaN)
    .toISOString()
    .slice(0, 16);
}

describe('a weekly window', () => {
  it.each([
    ['before the spring change', '2027-03-20T00:00Z', '2027-03-21T03:00'],
    ['on the day of the spring change', '2027-03-27T00:00Z', '2027-03-28T02:00'],
    ['before the autumn change', '2027-10-23T00:00Z', '2027-10-24T02:00'],
    ['on the day of the autumn change', '2027-10-30T00:00Z', '2027-10-31T03:00'],
  ])('starts at 04:00 local time %s', (_title, isoTime, expected) => {
    expect(getNextStart(buildSundaySchedule(4 * 60), isoTime)).toBe(expected);
  });

  it('starts at the change when its local time is skipped', () => {
    expect(getNextStart(buildSundaySchedule(150), '2027-03-27T00:00Z')).toBe('2027-03-28T01:00');
  });

  it('does not occur again when its local time repeats', () => {
    expect(getNextStart(buildSundaySchedule(150), '2027-10-31T01:25Z')).toBe('2027-11-07T01:30');
  });

  it.each([
    ['2027-01-10T22:49:59.999Z', false],
    ['2027-01-10T22:50:00.000Z', true],
    ['2027-01-10T23:09:59.999Z', true],
    ['2027-01-10T23:10:00.000Z', false],
  ])('across local midnight covers %s: %s', (isoTime, expected) => {
    expect(isInMaintenance([buildSundaySchedule(23 * 60 + 50)], Date.parse(isoTime))).toBe(expected);
  });
});

it('subtracts exactly the time that is in maintenance', () => {
  const scheduleArbitrary = fc
    .tuple(fc.nat(100), fc.integer({ min: 1, max: 30 }))
    .map(([startAt, durationMs]): MaintenanceSchedule => ({
      kind: 'once',
      startAt,
      endAt: startAt + durationMs,
    }));
  fc.assert(
    fc.property(fc.array(scheduleArbitrary), fc.nat(99), (schedules, timestamp) => {
      const ranges = subtractMaintenance({ startAt: 0, endAt: 100 }, schedules);

      expect(ranges.some(({ startAt, endAt }) => startAt <= timestamp && timestamp < endAt)).toBe(
        !isInMaintenance(schedules, timestamp),
      );
    }),
  );
});

it('gives the same ends for a reused list of schedules as for a new one', () => {
  const timeArbitrary = fc.integer({ min: 0, max: 20 });
  const scheduleArbitrary = fc
    .tuple(timeArbitrary, timeArbitrary)
    .map(([startAt, durationMs]): MaintenanceSchedule => ({
      kind: 'once',
      startAt,
      endAt: startAt + durationMs + 1,
    }));

  fc.assert(
    fc.property(fc.array(scheduleArbitrary), fc.array(timeArbitrary), (schedules, timestamps) => {
      for (const timestamp of timestamps) {
        const { maintenanceEndAt, nextEndAt } = getMaintenancePeriod([...schedules], timestamp);
        expect(getMaintenancePeriod(schedules, timestamp)).toMatchObject({ maintenanceEndAt, nextEndAt });
      }
    }),
  );
});

describe('endCurrentOccurrence', () => {
  const startAt = Date.parse('2027-03-20T00:00Z');
  const timeArbitrary = fc
    .integer({ min: 0, max: 14 * 24 })
    .map((hourCount) => startAt + hourCount * 60 * MINUTE_MS);
  const scheduleArbitrary = fc.record({
    kind: fc.constant('weekly' as const),
    weekdays: fc.subarray([0, 1, 2, 3, 4, 5, 6], { minLength: 1 }),
    startMinute: fc.constantFrom(0, 240, 1380),
    durationMin: fc.constantFrom(60, 600, 1320),
    timeZone: fc.constantFrom('UTC', 'Europe/Berlin'),
  });

  it('removes only the rest of the current weekly occurrence', () => {
    fc.assert(
      fc.property(
        scheduleArbitrary,
        timeArbitrary,
        fc.integer({ min: -30, max: 30 }),
        (schedule, now, offsetHours) => {
          const timestamp = now + offsetHours * 60 * MINUTE_MS;
          const plannedEndAt = getMaintenancePeriod([schedule], now).maintenanceEndAt ?? now;
          const isRemoved = now <= timestamp && timestamp < plannedEndAt;

          expect(isInMaintenance([endCurrentOccurrence(schedule, now)], timestamp)).toBe(
            isInMaintenance([schedule], timestamp) && !isRemoved,
          );
        },
      ),
      { seed: 1, numRuns: 300 },
    );
  });

  it('keeps a weekly schedule valid after any number of early ends', () => {
    let schedule = maintenanceScheduleSchema.parse({
      kind: 'weekly',
      weekdays: [0, 1, 2, 3, 4, 5, 6],
      startMinute: 0,
      durationMin: 60,
      timeZone: 'UTC',
    });

    for (let dayIndex = 0; dayIndex < 30; dayIndex += 1)
      schedule = endCurrentOccurrence(schedule, startAt + dayIndex * DAY_MS + MINUTE_MS);

    expect(maintenanceScheduleSchema.safeParse(schedule).success).toBe(true);
  });

  it('ends a one-off window in the millisecond that it starts', () => {
    expect(endCurrentOccurrence({ kind: 'once', startAt, endAt: startAt + DAY_MS }, startAt)).toEqual({
      kind: 'once',
      startAt: startAt - 1,
      endAt: startAt,
    });
  });

  it('does not extend a one-off window that is over', () => {
    const schedule = { kind: 'once', startAt, endAt: startAt + MINUTE_MS } as const;

    expect(endCurrentOccurrence(schedule, startAt + DAY_MS)).toEqual(schedule);
  });
});
