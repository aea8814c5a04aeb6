import { ANDROID_CHANNEL_IDS } from '@uptime/core/alerting/alert';
import * as ExpoNotifications from 'expo-notifications';
import { Platform } from 'react-native';

import type { SilentModePermission } from '../../services/notifications';

/** The user can block the channel, make it silent, or remove its sound. */
async function isAlarmChannelAudible(): Promise<boolean> {
  const channel = await ExpoNotifications.getNotificationChannelAsync(ANDROID_CHANNEL_IDS.alarm);
  return (
    channel !== null &&
    channel.sound !== null &&
    channel.importance >= ExpoNotifications.AndroidImportance.DEFAULT
  );
}

export async function getSilentModePermission(hasEntitlement: boolean): Promise<SilentModePermission> {
  if (Platform.OS === 'android') return (await isAlarmChannelAudible()) ? 'granted' : 'denied';
  if (!hasEntitlement) return 'unsupported';
  // Null is `UNNotificationSetting.notSupported`, which iOS reports until the app has asked.
  const isAllowed = (await ExpoNotifications.getPermissionsAsync()).ios?.allowsCriticalAlerts ?? null;
  if (isAllowed === null) return 'undetermined';
  return isAllowed ? 'granted' : 'denied';
}

export async function requestSilentModePermission(hasEntitlement: boolean): Promise<void> {
  await ExpoNotifications.requestPermissionsAsync({
    ios: { allowAlert: true, allowBadge: true, allowSound: true, allowCriticalAlerts: hasEntitlement },
  });
}
