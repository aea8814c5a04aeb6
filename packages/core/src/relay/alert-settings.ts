import { z } from 'zod';

import { maintenanceScheduleSchema } from '../monitors/maintenance-window';
import { alertDampingShape, MAX_INTERVAL_SEC, MIN_INTERVAL_SEC } from '../monitors/monitor';
import { nameSchema } from '../text';
import { MAX_ID_LENGTH, MAX_MAINTENANCE_WINDOW_COUNT } from './limits';

export const idSchema = z
  .string()
  .max(MAX_ID_LENGTH)
  .regex(/^[ -~]+$/, 'must be non-empty and printable ASCII');

export const remoteIdSchema = z
  .string()
  .max(MAX_ID_LENGTH)
  .regex(/^[^\p{Cc}\p{Cs}]+$/u, 'must be non-empty and contain no control characters or unpaired surrogates');

/** One of the device's own monitors, or a monitor of an integration. */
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

/** The fields that every monitor of `PUT /monitors` has. */
export const uploadedMonitorShape = {
  id: idSchema,
  name: nameSchema,
  intervalSec: z.int().min(MIN_INTERVAL_SEC).max(MAX_INTERVAL_SEC),
  groupId: idSchema.nullish(),
  groupName: nameSchema.nullish(),
  /** The phone has alerted for an outage of the group. A first alert that joins this outage is passive. */
  groupAlert: z.object({ startedAt: z.int().min(0), isCritical: z.boolean() }).optional(),
  isPaused: z.boolean().default(false),
  /** Until its first success or ping, the monitor's failures are unknown and it has no deadline. */
  isUnverified: z.boolean().default(false),
  ...alertSettingsSchema.shape,
};
