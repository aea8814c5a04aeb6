import { optionalNameSchema } from '@uptime/checks/targets/field-schemas';
import type { MaintenanceSchedule, MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { getBucketStart, getDeviceTimeZone, MINUTE_MS } from '@uptime/core/time';
import { getMinuteOfDay, MINUTES_PER_DAY } from '@uptime/core/time-of-day';
import { z } from 'zod';

export const DEFAULT_WINDOW_NAME = 'Maintenance';
const DEFAULT_DURATION_MIN = 60;

export type WindowFields = Omit<MaintenanceWindow, 'id'>;
export type WindowScope = Pick<MaintenanceWindow, 'monitorIds' | 'groupIds'>;

/** Holds the fields of both kinds, so that switching between them loses nothing. */
const scheduleFieldsSchema = z.object({
  kind: z.enum(['once', 'weekly']),
  startAt: z.number(),
  endAt: z.number(),
  weekdays: z.array(z.number()),
  startMinute: z.number(),
  durationMin: z.number(),
  timeZone: z.string(),
  /** Not editable. Saving the form must not resume an occurrence that was ended. */
  earlyEndTimes: z.array(z.number()).optional(),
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

/** A refinement, unlike a transform, also runs while another field is invalid. */
function validateSchedule(
  { kind, startAt, endAt, weekdays }: ScheduleFields,
  context: z.RefinementCtx,
): void {
  if (kind === 'once' && endAt <= startAt)
    context.addIssue({ code: 'custom', path: ['endAt'], message: 'It must end after it starts.' });
  if (kind === 'weekly' && weekdays.length === 0)
    context.addIssue({ code: 'custom', path: ['weekdays'], message: 'Choose at least one day.' });
}

function buildSchedule(fields: ScheduleFields): MaintenanceSchedule {
  const { kind, startAt, endAt, weekdays, startMinute, durationMin, timeZone, earlyEndTimes } = fields;
  if (kind === 'once') return { kind, startAt, endAt };
  const schedule = { kind, weekdays, startMinute, durationMin, timeZone };
  return earlyEndTimes === undefined ? schedule : { ...schedule, earlyEndTimes };
}

/** Parses only the schedule, so that the form can preview it while other fields are incomplete. */
export const scheduleFormSchema = scheduleFieldsSchema.superRefine(validateSchedule).transform(buildSchedule);

/**
 * A one-off window must not be over when it is saved. A stored one that has already started is exempt while it
 * keeps its start, so that it can be shortened or renamed.
 */
export function createWindowFormSchema(
  storedSchedule: MaintenanceSchedule | null,
  getNow: () => number,
): z.ZodType<WindowFields, WindowFormValues> {
  const storedStartAt = storedSchedule?.kind === 'once' ? storedSchedule.startAt : null;
  return fieldsSchema
    .superRefine(validateSchedule)
    .refine(({ kind, startAt, endAt }) => kind !== 'once' || endAt > getNow() || startAt === storedStartAt, {
      path: ['endAt'],
      message: 'That time has passed. Choose a later date or time.',
    })
    .transform((fields) => ({
      name: fields.name || DEFAULT_WINDOW_NAME,
      schedule: buildSchedule(fields),
      ...fields.scope,
    }));
}

/** An `endMinute` that is not after `startMinute` is on the next day. */
export function getWeeklyDurationMin(startMinute: number, endMinute: number): number {
  return endMinute - startMinute + (endMinute <= startMinute ? MINUTES_PER_DAY : 0);
}

/** A one-off window of one hour that starts in the current minute. */
export function createWindowValues(scope: WindowScope, now: number): WindowFormValues {
  const startAt = getBucketStart(now, MINUTE_MS);
  return {
    name: '',
    kind: 'once',
    startAt,
    endAt: startAt + DEFAULT_DURATION_MIN * MINUTE_MS,
    weekdays: [new Date(now).getDay()],
    startMinute: getMinuteOfDay(now),
    durationMin: DEFAULT_DURATION_MIN,
    timeZone: getDeviceTimeZone(),
    scope,
  };
}

export function convertToWindowValues(
  { name, schedule, monitorIds, groupIds }: WindowFields,
  now: number,
): WindowFormValues {
  return { ...createWindowValues({ monitorIds, groupIds }, now), name, ...schedule };
}
