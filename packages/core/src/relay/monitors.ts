import { z } from 'zod';

import { parseCronExpression } from '../monitors/cron-schedule';
import { maintenanceScheduleSchema, timeZoneSchema } from '../monitors/maintenance-window';
import { alertDampingShape, MAX_INTERVAL_SEC, MIN_INTERVAL_SEC } from '../monitors/monitor';
import { DEFAULT_GRACE_SEC, tokenSchema } from '../monitors/monitor-config';
import { reportedStatusSchema } from '../monitors/monitor-state';
import { nameSchema } from '../text';
import {
  MAX_GRACE_SEC,
  MAX_ID_LENGTH,
  MAX_INBOUND_MONITOR_COUNT,
  MAX_MAINTENANCE_WINDOW_COUNT,
} from './limits';

export const idSchema = z
  .string()
  .max(MAX_ID_LENGTH)
  .regex(/^[ -~]+$/, 'must be non-empty and printable ASCII');

const cronExpressionSchema = z.string().superRefine((expression, context) => {
  const result = parseCronExpression(expression);
  if (!result.isValid) context.addIssue({ code: 'custom', message: result.message });
});

export const remoteIdSchema = z
  .string()
  .max(MAX_ID_LENGTH)
  .regex(/^[^\p{Cc}\p{Cs}]+$/u, 'must be non-empty and contain no control characters or unpaired surrogates');

/** A heartbeat or script monitor, or a monitor of an integration. */
const monitorReferenceSchema = z.union([
  z.object({ monitorId: idSchema }),
  z.object({ integrationId: idSchema, remoteId: remoteIdSchema }),
]);
export type MonitorReference = z.infer<typeof monitorReferenceSchema>;

/** When and how urgently the relay alerts for a monitor. */
export const alertSettingsSchema = z.object({
  isCritical: z.boolean().default(true),
  notificationsEnabled: z.boolean().default(true),
  escalationEnabled: z.boolean().default(true),
  ...alertDampingShape,
  /** A monitor that the relay does not have suppresses nothing. */
  dependsOn: monitorReferenceSchema.nullish(),
  /** The later of the monitor's and its group's. Send it after it has passed too: its end triggers an alert. */
  mutedUntil: z.int().min(0).nullish(),
  maintenanceWindows: z.array(maintenanceScheduleSchema).max(MAX_MAINTENANCE_WINDOW_COUNT).default([]),
});
export type AlertSettings = z.infer<typeof alertSettingsSchema>;

export const inboundMonitorSchema = z
  .object({
    id: idSchema,
    type: z.enum(['heartbeat', 'script']),
    name: nameSchema,
    pingToken: tokenSchema,
    intervalSec: z.int().min(MIN_INTERVAL_SEC).max(MAX_INTERVAL_SEC),
    graceSec: z.int().min(0).max(MAX_GRACE_SEC).default(DEFAULT_GRACE_SEC),
    /** Replaces `intervalSec`, and requires `timeZone`. */
    cronExpression: cronExpressionSchema.nullish(),
    timeZone: timeZoneSchema.nullish(),
    groupId: idSchema.nullish(),
    groupName: nameSchema.nullish(),
    /** The phone has alerted for an outage of the group. A first alert that joins this outage is passive. */
    groupAlert: z.object({ startedAt: z.int().min(0), isCritical: z.boolean() }).optional(),
    isPaused: z.boolean().default(false),
    ...alertSettingsSchema.shape,
  })
  .refine(({ cronExpression, timeZone }) => !cronExpression || Boolean(timeZone), {
    path: ['timeZone'],
    message: 'is required with cronExpression',
  });
/** A monitor as the phone uploads it. */
export type InboundMonitorInput = z.input<typeof inboundMonitorSchema>;
export type InboundMonitor = z.infer<typeof inboundMonitorSchema>;

function rejectDuplicates(monitors: InboundMonitor[], context: z.RefinementCtx): void {
  for (const field of ['id', 'pingToken'] as const) {
    const values = new Set<string>();
    monitors.forEach((monitor, index) => {
      if (values.has(monitor[field])) {
        context.addIssue({ code: 'custom', path: [index, field], message: 'must be unique' });
      }
      values.add(monitor[field]);
    });
  }
}

/** `PUT /monitors` */
export const putMonitorsRequestSchema = z.object({
  monitors: z.array(inboundMonitorSchema).max(MAX_INBOUND_MONITOR_COUNT).superRefine(rejectDuplicates),
});

export const putMonitorsResponseSchema = z.object({
  /** Monitors that were skipped because another device owns their `pingToken`. */
  conflictingMonitorIds: z.array(z.string()),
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
export const getMonitorsResponseSchema = z.object({ monitors: z.array(inboundMonitorStatusSchema) });
