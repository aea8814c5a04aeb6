import type { Alert, AlertUrgency } from '@uptime/core/alerting/alert';
import { type AlertPolicy, canAlertAt } from '@uptime/core/alerting/alert-policy';

import type { Services } from '../../services/services';

/** Without permission the OS discards an alert, which must then not be recorded as sent. */
export async function hasNotificationPermission({ notifications }: Services): Promise<boolean> {
  return (await notifications.getPermission()) === 'granted';
}

/** Only `delivered` may be recorded as sent. After any other outcome the alert stays due. */
export type DeliveryOutcome = 'delivered' | 'suppressed' | 'not_permitted' | 'rejected';

/**
 * Shows a local notification if one of `policies` may alert now. `policies` is null for a notification to which no
 * mute, maintenance window or profile applies. It never rejects.
 */
export async function deliverAlert(
  services: Services,
  alert: Alert,
  policies: readonly AlertPolicy[] | null,
): Promise<DeliveryOutcome> {
  const { clock, notifications, crashReporter } = services;
  if (policies !== null && !policies.some((policy) => canAlertAt(policy, clock.now()))) return 'suppressed';
  try {
    if (!(await hasNotificationPermission(services))) return 'not_permitted';
    // eslint-disable-next-line no-restricted-properties
    await notifications.presentAlert(alert);
    return 'delivered';
  } catch (error) {
    crashReporter.reportError(error);
    return 'rejected';
  }
}

/** Builds a notification about the app itself. */
export function buildNotice(
  collapseId: string,
  title: string,
  body: string,
  urgency: AlertUrgency = 'normal',
): Alert {
  return { title, body, data: {}, urgency, collapseId, hasIncidentActions: false };
}
