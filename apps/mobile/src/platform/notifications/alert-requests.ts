import { type Alert, getAndroidChannelId } from '@uptime/core/alerting/alert';
import { SECOND_MS } from '@uptime/core/time';
import * as ExpoNotifications from 'expo-notifications';

import type { Notifications, ScheduledAlert } from '../../services/notifications';
import { buildContent, readCollapseId } from './notification-content';

const MIN_TRIGGER_DELAY_MS = 2 * SECOND_MS;

/** The OS replaces only a notification with the same identifier, which leaves out scheduled alerts. */
async function dismissScheduledPredecessors(collapseId: string): Promise<void> {
  for (const { request } of await ExpoNotifications.getPresentedNotificationsAsync()) {
    if (request.identifier !== collapseId && readCollapseId(request) === collapseId) {
      await ExpoNotifications.dismissNotificationAsync(request.identifier);
    }
  }
}

export async function showAlert(alert: Alert): Promise<void> {
  await ExpoNotifications.scheduleNotificationAsync({
    identifier: alert.collapseId,
    content: buildContent(alert),
    trigger: { channelId: getAndroidChannelId(alert) },
  });
  await dismissScheduledPredecessors(alert.collapseId);
}

async function scheduleAlert({ id, dueAt, alert }: ScheduledAlert): Promise<void> {
  // On iOS, the date is truncated to whole seconds, and one that has passed is an error.
  const date = Math.ceil(Math.max(dueAt, Date.now() + MIN_TRIGGER_DELAY_MS) / SECOND_MS) * SECOND_MS;
  await ExpoNotifications.scheduleNotificationAsync({
    identifier: id,
    content: buildContent(alert),
    trigger: {
      type: ExpoNotifications.SchedulableTriggerInputTypes.DATE,
      date,
      channelId: getAndroidChannelId(alert),
    },
  });
}

/**
 * The returned function changes only what differs, so that an app that is ended midway keeps its other escalations.
 * Its first call schedules every alert: Android cancels the alarms on a force-stop and when the exact alarm
 * permission is revoked, but expo-notifications still lists them. Both events end the process.
 */
export function createAlertScheduler(): Notifications['replaceScheduledAlerts'] {
  let previousJsonsById = new Map<string, string>();

  return async (scheduledAlerts) => {
    const requests = await ExpoNotifications.getAllScheduledNotificationsAsync();
    const listedIds = requests.map(({ identifier }) => identifier);
    for (const listedId of listedIds) {
      if (!scheduledAlerts.some(({ id }) => id === listedId)) {
        await ExpoNotifications.cancelScheduledNotificationAsync(listedId);
      }
    }
    for (const scheduledAlert of scheduledAlerts) {
      const { id, dueAt } = scheduledAlert;
      const isListed = listedIds.includes(id);
      const isUnchanged = isListed && previousJsonsById.get(id) === JSON.stringify(scheduledAlert);
      // An alert can come due between its planning and this call.
      const wasShown = !isListed && previousJsonsById.has(id) && dueAt <= Date.now();
      if (!isUnchanged && !wasShown) await scheduleAlert(scheduledAlert);
    }
    previousJsonsById = new Map(scheduledAlerts.map((alert) => [alert.id, JSON.stringify(alert)]));
  };
}
