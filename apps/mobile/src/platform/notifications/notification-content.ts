import {
  type Alert,
  type AlertData,
  alertDataSchema,
  type AlertUrgency,
  INCIDENT_CATEGORY_ID,
} from '@uptime/core/alerting/alert';
import type { InterruptionLevel, NotificationContentInput, NotificationRequest } from 'expo-notifications';
import { Platform } from 'react-native';

const INTERRUPTION_LEVELS: Record<AlertUrgency, InterruptionLevel> = {
  critical: 'timeSensitive',
  normal: 'active',
  passive: 'passive',
};

/** For iOS only: Android would read `sound` as a file name, and takes the sound from the channel. */
export const CRITICAL_ALERT_CONTENT = { sound: 'defaultCritical', interruptionLevel: 'critical' } as const;

export function buildContent(alert: Alert): NotificationContentInput {
  const { title, body, urgency, collapseId } = alert;
  // iOS stores `data` as a property list, which has no null.
  const definedData = Object.fromEntries(
    Object.entries<unknown>(alert.data).filter(([, value]) => value !== undefined),
  );
  return {
    title,
    body,
    data: { ...definedData, collapseId },
    sound: urgency !== 'passive',
    interruptionLevel: INTERRUPTION_LEVELS[urgency],
    ...(alert.bypassesSilentMode && Platform.OS === 'ios' && CRITICAL_ALERT_CONTENT),
    ...(alert.hasIncidentActions && { categoryIdentifier: INCIDENT_CATEGORY_ID }),
  };
}

/** A push has its `collapseId` as its identifier. A scheduled alert needs a unique one, and has it in `data`. */
export function readCollapseId({ identifier, content }: NotificationRequest): string {
  const collapseId = content.data?.collapseId;
  return typeof collapseId === 'string' ? collapseId : identifier;
}

/** A listener receives `data`. A background task receives only `dataString`, its JSON text. */
export function readAlertData(content: { data?: unknown; dataString?: string }): AlertData {
  return alertDataSchema.safeParse(content.data ?? JSON.parse(content.dataString ?? '{}')).data ?? {};
}
