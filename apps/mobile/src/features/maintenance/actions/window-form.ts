import { createTextSchema, optionalNameSchema, unwrapResult } from '@uptime/checks/targets/field-schemas';
import type { MaintenanceSchedule, MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { getDeviceTimeZone, HOUR_MS } from '@uptime/core/time';
import {
  combineDateAndTime,
  formatTimeOfDay,
  MINUTES_PER_DAY,
  parseTimeOfDay,
} from '@uptime/core/time-of-day';
import { format } from 'date-fns/format';
import { startOfDay } from 'date-fns/startOfDay';
import { z } from 'zod';

export const DEFAULT_WINDOW_NAME = 'Maintenance';

export type WindowFields = Omit<MaintenanceWindow, 'id'>;
export type WindowScope = Pick<MaintenanceWindow, 'monitorIds' | 'groupIds'>;

const scheduleFieldsSchema = z.object({
  kind: z.enum(['once', 'weekly']),
  /** The start of a day in the phone's time zone. Only a one-off window uses the two dates. */
  startDate: z.number(),
  endDate: z.number(),
  startTime: createTextSchema(parseTimeOfDay),
  endTime: createTextSchema(parseTimeOfDay),
  weekdays: z.array(z.number()),
  timeZone: z.string(),
});
type ScheduleFields = z.output<typeof scheduleFieldsSchema>;

const fieldsSchema = scheduleFieldsSchema.extend({
  name: optionalNameSchema,
  scope: z
    .object({ monitorIds: z.array(z.string()), groupIds: z.array(z.string()) })
    .refine(
      ({ monitorIds, groupIds }) => monitorIds.length + groupIds.length > 0,
      'Choose at least one monitor or group.',
    ),
});
export type WindowFormValues = z.input<typeof fieldsSchema>;

function buildOnceSchedule(fields: ScheduleFields, context: z.RefinementCtx): MaintenanceSchedule {
  const startAt = unwrapResult(combineDateAndTime(fields.startDate, fields.startTime), context, 'startTime');
  const endAt = unwrapResult(combineDateAndTime(fields.endDate, fields.endTime), context, 'endTime');
  if (endAt <= startAt)
    context.addIssue({ code: 'custom', path: ['endTime'], message: 'It must end after it starts.' });
  return { kind: 'once', startAt, endAt };
}

function buildWeeklySchedule(
  { weekdays, startTime, endTime, timeZone }: ScheduleFields,
  context: z.RefinementCtx,
): MaintenanceSchedule {
  if (weekdays.length === 0)
    context.addIssue({ code: 'custom', path: ['weekdays'], message: 'Choose at least one day.' });
  const endsNextDay = endTime <= startTime;
  const durationMin = endTime - startTime + (endsNextDay ? MINUTES_PER_DAY : 0);
  return { kind: 'weekly', weekdays, startMinute: startTime, durationMin, timeZone };
}

function buildSchedule(fields: ScheduleFields, context: z.RefinementCtx): MaintenanceSchedule {
  return fields.kind === 'once' ? buildOnceSchedule(fields, context) : buildWeeklySchedule(fields, context);
}

/** Parses only the schedule, so that the form can preview it while other fields are incomplete. */
export const scheduleFormSchema = scheduleFieldsSchema.transform(buildSchedule);

export const windowFormSchema = fieldsSchema.transform((fields, context): WindowFields => ({
  name: fields.name || DEFAULT_WINDOW_NAME,
  schedule: buildSchedule(fields, context),
  ...fields.scope,
}));

/**
 * Adds the rule that a one-off window must not be over when it is saved. A stored one that has already started is
 * exempt while it keeps its start, so that it can be ended early or renamed.
 */
export function createWindowFormSchema(
  storedSchedule: MaintenanceSchedule | null,
  getNow: () => number,
): typeof windowFormSchema {
  const storedStartAt = storedSchedule?.kind === 'once' ? storedSchedule.startAt : null;
  return windowFormSchema.refine(
    ({ schedule }) =>
      schedule.kind !== 'once' || schedule.endAt > getNow() || schedule.startAt === storedStartAt,
    { path: ['endTime'], message: 'That time has passed. Choose a later date or time.' },
  );
}

function convertRange(
  startAt: number,
  endAt: number,
): Pick<WindowFormValues, 'startDate' | 'startTime' | 'endDate' | 'endTime'> {
  return {
    startDate: startOfDay(startAt).getTime(),
    startTime: format(startAt, 'HH:mm'),
    endDate: startOfDay(endAt).getTime(),
    endTime: format(endAt, 'HH:mm'),
  };
}

/** A one-off window of one hour that starts in the current minute. */
export function createWindowValues(scope: WindowScope, now: number): WindowFormValues {
  const weekdays = [new Date(now).getDay()];
  return {
    name: '',
    kind: 'once',
    ...convertRange(now, now + HOUR_MS),
    weekdays,
    timeZone: getDeviceTimeZone(),
    scope,
  };
}

export function convertToWindowValues(
  { name, schedule, monitorIds, groupIds }: WindowFields,
  now: number,
): WindowFormValues {
  const values = { ...createWindowValues({ monitorIds, groupIds }, now), name, kind: schedule.kind };
  if (schedule.kind === 'once') return { ...values, ...convertRange(schedule.startAt, schedule.endAt) };
  return {
    ...values,
    weekdays: schedule.weekdays,
    timeZone: schedule.timeZone,
    startTime: formatTimeOfDay(schedule.startMinute),
    endTime: formatTimeOfDay(schedule.startMinute + schedule.durationMin),
  };
}
