import { z } from 'zod';

import { parseCronExpression } from '../monitors/cron-schedule';
import { timeZoneSchema } from '../monitors/maintenance-window';
import { DEFAULT_GRACE_SEC, tokenSchema } from '../monitors/monitor-config';
import { reportedStatusSchema } from '../monitors/monitor-state';
import { idSchema, uploadedMonitorShape } from './alert-settings';
import { checkEntrySchema, checkStatusSchema, refusedCheckSchema } from './checks';
import { MAX_GRACE_SEC, MAX_INBOUND_MONITOR_COUNT, MAX_OMITTED_CHECK_COUNT } from './limits';
import { serverStatusSchema } from './server-reports';

const cronExpressionSchema = z.string().superRefine((expression, context) => {
  const result = parseCronExpression(expression);
  if (!result.isValid) context.addIssue({ code: 'custom', message: result.message });
});

export const inboundMonitorSchema = z
  .object({
    ...uploadedMonitorShape,
    type: z.enum(['heartbeat', 'script']),
    pingToken: tokenSchema,
    graceSec: z.int().min(0).max(MAX_GRACE_SEC).default(DEFAULT_GRACE_SEC),
    /** Replaces `intervalSec`, and requires `timeZone`. */
    cronExpression: cronExpressionSchema.nullish(),
    timeZone: timeZoneSchema.nullish(),
  })
  .refine(({ cronExpression, timeZone }) => !cronExpression || Boolean(timeZone), {
    path: ['timeZone'],
    message: 'is required with cronExpression',
  });
/** A monitor as the phone uploads it. */
export type InboundMonitorInput = z.input<typeof inboundMonitorSchema>;
export type InboundMonitor = z.infer<typeof inboundMonitorSchema>;

const omittedCheckSchema = z.object({ id: idSchema, closeReason: z.enum(['moved', 'unchecked']) });
export type OmittedCheck = z.infer<typeof omittedCheckSchema>;

/** Adds an issue for each value that is in `usedValues` or earlier in `values`. */
function rejectDuplicates(
  context: z.RefinementCtx,
  [listName, field]: [string, string],
  values: readonly string[],
  usedValues: readonly string[] = [],
): void {
  const seenValues = new Set(usedValues);
  values.forEach((value, index) => {
    if (seenValues.has(value))
      context.addIssue({ code: 'custom', path: [listName, index, field], message: 'must be unique' });
    seenValues.add(value);
  });
}

/** `PUT /monitors`. It replaces both lists at once, so an id can move from one to the other. */
export const putMonitorsRequestSchema = z
  .object({
    monitors: z.array(inboundMonitorSchema).max(MAX_INBOUND_MONITOR_COUNT),
    checks: z.array(checkEntrySchema).default([]),
    /** Why `checks` omits a check of the previous upload that was not deleted. Contacts are given the reason. */
    omittedChecks: z.array(omittedCheckSchema).max(MAX_OMITTED_CHECK_COUNT).default([]),
  })
  .superRefine(({ monitors, checks }, context) => {
    const monitorIds = monitors.map(({ id }) => id);
    const pingTokens = monitors.map(({ pingToken }) => pingToken);
    const checkIds = checks.map(({ id }) => id);
    rejectDuplicates(context, ['monitors', 'id'], monitorIds);
    rejectDuplicates(context, ['monitors', 'pingToken'], pingTokens);
    rejectDuplicates(context, ['checks', 'id'], checkIds, monitorIds);
  });
export type PutMonitorsRequest = z.infer<typeof putMonitorsRequestSchema>;

export const putMonitorsResponseSchema = z.object({
  /** Monitors that were skipped because another device owns their `pingToken`. */
  conflictingMonitorIds: z.array(z.string()),
  /** Every other check was accepted. A relay of version 1.0 omits the field, and has accepted none. */
  refusedChecks: z.array(refusedCheckSchema).optional(),
});
export type PutMonitorsResponse = z.infer<typeof putMonitorsResponseSchema>;

export const inboundMonitorStatusSchema = z.object({
  id: z.string(),
  status: reportedStatusSchema,
  /**
   * True when the last ping was due during an outage of the relay. `status` is then `pending`, because version 1.0
   * of the app rejects a response with a new status.
   */
  isUnknown: z.boolean().optional(),
  /** The latest ended periods in which `isUnknown` was true. */
  unknownPeriods: z.array(z.object({ startAt: z.number(), endAt: z.number() })).optional(),
  /** Time of the last success or failure. `/start` does not change it. */
  lastPingAt: z.number().nullable(),
  /** User-facing: the last ping's message or the cause of the failure. May be empty. */
  detail: z.string(),
  statusChangedAt: z.number().optional(),
  /** Absent while the monitor is down or paused. */
  deadlineAt: z.number().optional(),
  /** Time of the `/start` ping of a job that has not reported its end. */
  startedAt: z.number().optional(),
  /** Time from `/start` to `lastPingAt`. */
  runDurationMs: z.number().optional(),
});
export type InboundMonitorStatus = z.infer<typeof inboundMonitorStatusSchema>;

/** `GET /monitors` */
export const getMonitorsResponseSchema = z.object({
  monitors: z.array(inboundMonitorStatusSchema),
  /** A relay of version 1.0 omits the field. */
  checks: z.array(checkStatusSchema).default([]),
  servers: z.array(serverStatusSchema).default([]),
});
