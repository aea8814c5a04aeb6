import { z } from 'zod';

export const alertDataSchema = z.object({
  incidentId: z.string().optional(),
  /** Absent for a group incident. */
  monitorId: z.string().optional(),
  integrationId: z.string().optional(),
  step: z.int().optional(),
  /** Identifies a notification test. */
  testId: z.string().optional(),
});
export type AlertData = z.infer<typeof alertDataSchema>;

export interface PushPayload {
  title: string;
  body: string;
  data: AlertData;
}

/** `critical` is time-sensitive, and `passive` makes no sound. */
export type AlertUrgency = 'critical' | 'normal' | 'passive';

export interface Alert extends PushPayload {
  urgency: AlertUrgency;
  /** A later alert with the same value replaces this one. At most 64 bytes. */
  collapseId: string;
  /** True when the notification offers Acknowledge and Mute. */
  hasIncidentActions: boolean;
}

/** The notification category that carries the incident actions, for local and remote notifications. */
export const INCIDENT_CATEGORY_ID = 'incident';

export const ANDROID_CHANNEL_IDS: Record<AlertUrgency, string> = {
  critical: 'critical-incidents',
  normal: 'incidents',
  passive: 'updates',
};
