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
  /** Set only by `applySilentModeSound`, when the alert is handed to the OS or a push service. */
  bypassesSilentMode?: boolean;
}

export const URGENCIES_DESCENDING: readonly AlertUrgency[] = ['critical', 'normal', 'passive'];

/** Negative when `first` is the more urgent. */
export function compareUrgencies(first: Alert, second: Alert): number {
  return URGENCIES_DESCENDING.indexOf(first.urgency) - URGENCIES_DESCENDING.indexOf(second.urgency);
}

type AlertSound = Pick<Alert, 'urgency' | 'bypassesSilentMode'>;

/** `isEnabled` says whether "Sound in silent mode" is in effect on the receiving phone. */
export function applySilentModeSound<T extends AlertSound>(alert: T, isEnabled: boolean): T {
  return isEnabled && alert.urgency === 'critical' ? { ...alert, bypassesSilentMode: true } : alert;
}

/** The notification category that carries the incident actions, for local and remote notifications. */
export const INCIDENT_CATEGORY_ID = 'incident';

export const ANDROID_CHANNEL_IDS: Record<AlertUrgency | 'alarm', string> = {
  // The app's patch of expo-notifications names this id too.
  alarm: 'critical-alarms',
  critical: 'critical-incidents',
  normal: 'incidents',
  passive: 'updates',
};

export function getAndroidChannelId(alert: AlertSound): string {
  return ANDROID_CHANNEL_IDS[alert.bypassesSilentMode ? 'alarm' : alert.urgency];
}
