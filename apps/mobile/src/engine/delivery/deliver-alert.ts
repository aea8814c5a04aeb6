import {
  type Alert,
  type AlertUrgency,
  applySilentModeSound,
  getAndroidChannelId,
  URGENCIES_DESCENDING,
} from '@uptime/core/alerting/alert';
import { type AlertPolicy, canAlertAt } from '@uptime/core/alerting/alert-policy';

import type { ScheduledAlert } from '../../services/notifications';
import type { Services } from '../../services/services';
import { isSilentModeSoundActive, isSilentModeSoundEnabled } from './silent-mode';

async function listUnblockedUrgencies(
  { notifications }: Services,
  usesAlarmChannel: boolean,
): Promise<AlertUrgency[]> {
  if ((await notifications.getPermission()) !== 'granted') return [];
  const blockedIds = (await notifications.listBlockedChannels()).map(({ id }) => id);
  return URGENCIES_DESCENDING.filter(
    (urgency) =>
      !blockedIds.includes(getAndroidChannelId(applySilentModeSound({ urgency }, usesAlarmChannel))),
  );
}

/** The OS discards an alert without permission or on a blocked channel, which must then not be recorded as sent. */
export async function listPermittedUrgencies(services: Services): Promise<AlertUrgency[]> {
  return listUnblockedUrgencies(services, await isSilentModeSoundActive(services));
}

/** Like `listPermittedUrgencies`, for alerts that were scheduled earlier and keep an alarm channel that is now blocked. */
export async function listPermittedScheduledUrgencies(services: Services): Promise<AlertUrgency[]> {
  return listUnblockedUrgencies(services, await isSilentModeSoundEnabled(services));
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
    if (!(await listPermittedUrgencies(services)).includes(alert.urgency)) return 'not_permitted';
    // eslint-disable-next-line no-restricted-properties
    await notifications.presentAlert(applySilentModeSound(alert, await isSilentModeSoundActive(services)));
    return 'delivered';
  } catch (error) {
    crashReporter.reportError(error);
    return 'rejected';
  }
}

/** Replaces the alerts that are scheduled with the OS. Each must have one of `listPermittedUrgencies`. */
export async function scheduleAlerts(
  services: Services,
  scheduledAlerts: readonly ScheduledAlert[],
): Promise<void> {
  const isSoundActive = await isSilentModeSoundActive(services);
  await services.notifications.replaceScheduledAlerts(
    scheduledAlerts.map((scheduled) => ({
      ...scheduled,
      alert: applySilentModeSound(scheduled.alert, isSoundActive),
    })),
  );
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
