import { SECOND_MS } from '@uptime/core/time';
import * as ExpoNotifications from 'expo-notifications';

import type { LiveActivities, LiveActivityContent } from '../../services/live-activities';
import { buildIncidentNotification } from './android/incident-notification';

const CHANNEL_ID = 'ongoing-incidents';
const NOTIFICATION_ID = 'ongoing-incidents';
// `scheduleNotificationAsync` resolves before the notification is presented, which must not look like a dismissal.
const PRESENTATION_TIMEOUT_MS = 10 * SECOND_MS;

export function createLiveActivities(): LiveActivities {
  let presentationDeadlineAt = 0;

  async function postNotification({ props }: LiveActivityContent): Promise<void> {
    await ExpoNotifications.scheduleNotificationAsync({
      identifier: NOTIFICATION_ID,
      content: buildIncidentNotification(props, Date.now()),
      trigger: { channelId: CHANNEL_ID },
    });
    presentationDeadlineAt = Date.now() + PRESENTATION_TIMEOUT_MS;
  }

  function dismissNotification(): Promise<void> {
    presentationDeadlineAt = 0;
    return ExpoNotifications.dismissNotificationAsync(NOTIFICATION_ID);
  }

  return {
    platform: 'android',
    async isRunning() {
      if (Date.now() < presentationDeadlineAt) return true;
      const notifications = await ExpoNotifications.getPresentedNotificationsAsync();
      return notifications.some(({ request }) => request.identifier === NOTIFICATION_ID);
    },
    async startActivity(content) {
      if (!(await ExpoNotifications.getPermissionsAsync()).granted) return false;
      await ExpoNotifications.setNotificationChannelAsync(CHANNEL_ID, {
        name: 'Ongoing incidents',
        importance: ExpoNotifications.AndroidImportance.LOW,
        showBadge: false,
      });
      await postNotification(content);
      return true;
    },
    updateActivity: postNotification,
    endActivity: dismissNotification,
    dismissActivity: dismissNotification,
    getPushToStartToken: () => null,
    getRelayActivity: async () => null,
    async dismissRelayActivity() {},
    setTokenChangeHandler() {},
  };
}
