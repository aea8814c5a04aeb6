import { ANDROID_CHANNEL_IDS, INCIDENT_CATEGORY_ID } from '@uptime/core/alerting/alert';
import * as ExpoNotifications from 'expo-notifications';
import { Platform } from 'react-native';

import type { NotificationChannel } from '../../services/notifications';

async function createAndroidChannels(): Promise<void> {
  const { HIGH, DEFAULT, LOW } = ExpoNotifications.AndroidImportance;
  await ExpoNotifications.setNotificationChannelAsync(ANDROID_CHANNEL_IDS.alarm, {
    name: 'Sound in silent mode',
    importance: HIGH,
    enableVibrate: true,
    // The ringer mode does not mute the alarm stream.
    audioAttributes: {
      usage: ExpoNotifications.AndroidAudioUsage.ALARM,
      contentType: ExpoNotifications.AndroidAudioContentType.SONIFICATION,
    },
  });
  await ExpoNotifications.setNotificationChannelAsync(ANDROID_CHANNEL_IDS.critical, {
    name: 'Critical incidents',
    importance: HIGH,
    enableVibrate: true,
  });
  await ExpoNotifications.setNotificationChannelAsync(ANDROID_CHANNEL_IDS.normal, {
    name: 'Other incidents',
    importance: DEFAULT,
  });
  await ExpoNotifications.setNotificationChannelAsync(ANDROID_CHANNEL_IDS.passive, {
    name: 'Recoveries and warnings',
    importance: LOW,
  });
}

/** Android discards a notification on such a channel, and still reports the permission as granted. */
export async function listBlockedChannels(): Promise<NotificationChannel[]> {
  if (Platform.OS !== 'android') return [];
  const channels = await ExpoNotifications.getNotificationChannelsAsync();
  return channels
    .filter(({ importance }) => importance === ExpoNotifications.AndroidImportance.NONE)
    .map(({ id, name }) => ({ id, name: name ?? id }));
}

export async function configureNotifications(): Promise<void> {
  if (Platform.OS === 'android') await createAndroidChannels();

  // Android runs an action in a headless task. On iOS, expo-notifications calls the system's completion handler
  // before JavaScript has run, so an action that left the app in the background could be lost.
  const options = { opensAppToForeground: Platform.OS === 'ios' };
  await ExpoNotifications.setNotificationCategoryAsync(INCIDENT_CATEGORY_ID, [
    { identifier: 'acknowledge', buttonTitle: 'Acknowledge', options },
    { identifier: 'mute', buttonTitle: 'Mute for 1 hour', options },
  ]);
}
