import { type Alert, type AlertUrgency, INCIDENT_CATEGORY_ID } from '@uptime/core/alerting/alert';
import { SECOND_MS } from '@uptime/core/time';

import type { ApnsRequest } from './apns-client';
import { PUSH_LIFETIME_SEC } from './push-sender';

const INTERRUPTION_LEVELS: Record<AlertUrgency, string> = {
  critical: 'time-sensitive',
  normal: 'active',
  passive: 'passive',
};

const CRITICAL_ALERT_FIELDS = {
  sound: { critical: 1, name: 'default', volume: 1 },
  'interruption-level': 'critical',
};

export function buildApnsAlertRequest(alert: Alert, topic: string, now: number): ApnsRequest {
  const { title, body, data, urgency, collapseId, hasIncidentActions } = alert;
  return {
    headers: {
      'apns-push-type': 'alert',
      'apns-topic': topic,
      'apns-priority': '10',
      'apns-expiration': String(Math.floor(now / SECOND_MS) + PUSH_LIFETIME_SEC),
      'apns-collapse-id': collapseId,
    },
    payload: {
      aps: {
        alert: { title, body },
        sound: urgency === 'passive' ? undefined : 'default',
        category: hasIncidentActions ? INCIDENT_CATEGORY_ID : undefined,
        // Lets iOS wake the app, which then syncs and updates its widgets.
        'content-available': 1,
        'thread-id': collapseId,
        'interruption-level': INTERRUPTION_LEVELS[urgency],
        ...(alert.bypassesSilentMode && CRITICAL_ALERT_FIELDS),
      },
      // expo-notifications reads a notification's data from this key.
      body: data,
    },
  };
}
