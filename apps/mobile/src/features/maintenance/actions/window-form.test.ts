import { getNextOccurrence, type MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import { HOUR_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';

import {
  convertToWindowValues,
  createWindowFormSchema,
  createWindowValues,
  getWeeklyDurationMin,
  type WindowFormValues,
} from './window-form';

const DEFAULT_VALUES = createWindowValues({ monitorIds: ['nas'], groupIds: [] }, START_AT);
const WEEKLY_VALUES: WindowFormValues = {
  ...DEFAULT_VALUES,
  kind: 'weekly',
  weekdays: [0],
  timeZone: 'Europe/Berlin',
};

describe('the window form', () => {
  const windowFormSchema = createWindowFormSchema(null, () => 0);

  it('defaults to the next hour', () => {
    expect(windowFormSchema.parse(DEFAULT_VALUES).schedule).toEqual({
      kind: 'once',
      startAt: START_AT,
      endAt: START_AT + HOUR_MS,
    });
  });

  it.each<MaintenanceSchedule>([
    { kind: 'once', startAt: START_AT - HOUR_MS, endAt: START_AT - 1234 },
    { kind: 'weekly', weekdays: [0], startMinute: 1380, durationMin: 120, timeZone: 'Asia/Tokyo' },
    {
      kind: 'weekly',
      weekdays: [0],
      startMinute: 0,
      durationMin: 60,
      timeZone: 'UTC',
      earlyEndTimes: [START_AT],
    },
  ])('keeps %j when nothing is edited', (schedule) => {
    const fields = { name: 'Upgrade', schedule, monitorIds: ['nas'], groupIds: [] };

    expect(windowFormSchema.parse(convertToWindowValues(fields, START_AT))).toStrictEqual(fields);
  });

  it.each([
    ['2027-03-20', '2027-03-21T03:00Z'],
    ['2027-03-27', '2027-03-28T02:00Z'],
    ['2027-10-23', '2027-10-24T02:00Z'],
    ['2027-10-30', '2027-10-31T03:00Z'],
  ])('starts at 04:00 in Berlin on the Sunday after %s', (date, expectedStart) => {
    const { schedule } = windowFormSchema.parse({ ...WEEKLY_VALUES, startMinute: 240 });

    expect(getNextOccurrence(schedule, Date.parse(date))?.startAt).toBe(Date.parse(expectedStart));
  });

  it.each<[Partial<WindowFormValues>, string]>([
    [{ endAt: START_AT }, 'endAt'],
    [{ kind: 'weekly', weekdays: [] }, 'weekdays'],
    [{ scope: { monitorIds: [], groupIds: [] } }, 'scope'],
  ])('reports the invalid field of %j', (values, expectedField) => {
    const { error } = windowFormSchema.safeParse({ ...DEFAULT_VALUES, ...values });

    expect(error?.issues.map(({ path }) => path[0])).toEqual([expectedField]);
  });

  it('reports an invalid end together with an empty scope', () => {
    const { error } = windowFormSchema.safeParse({
      ...DEFAULT_VALUES,
      endAt: START_AT,
      scope: { monitorIds: [], groupIds: [] },
    });

    expect(error?.issues.map(({ path }) => path[0])).toEqual(['scope', 'endAt']);
  });
});

it.each([
  [120, 210, 90],
  [1380, 60, 120],
  [120, 120, 1440],
])('a weekly window from minute %d to minute %d lasts %d minutes', (startMinute, endMinute, expectedMin) => {
  expect(getWeeklyDurationMin(startMinute, endMinute)).toBe(expectedMin);
});

describe('a one-off window that is over', () => {
  const getNow = (): number => START_AT + HOUR_MS;

  it('is refused when it is new', () => {
    const { error } = createWindowFormSchema(null, getNow).safeParse(DEFAULT_VALUES);

    expect(error?.issues).toMatchObject([
      { path: ['endAt'], message: 'That time has passed. Choose a later date or time.' },
    ]);
  });

  it('is refused when it was moved there', () => {
    const stored = { kind: 'once', startAt: START_AT + 5 * HOUR_MS, endAt: START_AT + 6 * HOUR_MS } as const;

    expect(createWindowFormSchema(stored, getNow).safeParse(DEFAULT_VALUES).success).toBe(false);
  });

  it('is accepted when it was ended early', () => {
    const stored = { kind: 'once', startAt: START_AT, endAt: START_AT + 6 * HOUR_MS } as const;

    expect(createWindowFormSchema(stored, getNow).safeParse(DEFAULT_VALUES).success).toBe(true);
  });
});
