import { getIosPushNotificationServiceEnvironmentAsync } from 'expo-application';
import * as ExpoNotifications from 'expo-notifications';
import { Platform } from 'react-native';
import { z } from 'zod';

import type { CrashReporter } from '../services/crash-reporter';
import type { DevicePushToken, PushHandler, PushTransport } from '../services/push-transport';
import { appLifecycle } from './lifecycle';
import { createFcmPresenter } from './notifications/foreground-notifications';
import { readAlertData } from './notifications/notification-content';
import { registerNotificationTask } from './notifications/notification-task';

const PUSH_TASK_NAME = 'push-received';

const textSchema = z.string().catch('');

async function describeToken(token: string): Promise<DevicePushToken> {
  if (Platform.OS === 'android') return { service: 'fcm', token };
  // App Store and TestFlight builds have no provisioning profile, and report null.
  const isDevelopment = (await getIosPushNotificationServiceEnvironmentAsync()) === 'development';
  return { service: 'apns', token, environment: isDevelopment ? 'sandbox' : 'production' };
}

/** On Android, expo-notifications shows the relay's data-only messages only in the background. */
function listenForPushes(handlePush: PushHandler, reportError: (error: unknown) => void): Promise<void> {
  const presentFcmMessage = createFcmPresenter();

  // This listener runs only in the foreground. On Android, the task below receives the same push.
  ExpoNotifications.addNotificationReceivedListener(({ request: { content, trigger } }) => {
    if (!(trigger && 'type' in trigger && trigger.type === 'push')) return;
    if (Platform.OS === 'android') presentFcmMessage(trigger.remoteMessage).catch(reportError);
    else
      void handlePush({ title: content.title ?? '', body: content.body ?? '', data: readAlertData(content) });
  });

  return registerNotificationTask(PUSH_TASK_NAME, async (payload) => {
    if ('actionIdentifier' in payload) return;
    // The listener misses a push that arrives while the bundle loads, but the task is queued.
    if (Platform.OS === 'android' && appLifecycle.isInForeground()) await presentFcmMessage(payload);
    await handlePush({
      title: textSchema.parse(payload.notification?.title ?? payload.data.title),
      body: textSchema.parse(payload.notification?.body ?? payload.data.message),
      data: readAlertData({ dataString: payload.data.dataString }),
    });
  });
}

export function createPushTransport(crashReporter: CrashReporter): PushTransport {
  let currentToken: string | null = null;
  let handleTokenChange: (() => void) | null = null;

  function storeToken({ data }: ExpoNotifications.DevicePushToken): void {
    if (data === currentToken) return;
    currentToken = String(data);
    handleTokenChange?.();
  }

  // Offline, the request can stay pending on iOS and rejects on Android. It is therefore never awaited: the token
  // arrives as a change, and the next `getDeviceToken` repeats a failed request.
  function requestToken(): void {
    ExpoNotifications.getDevicePushTokenAsync().then(storeToken, () => undefined);
  }

  ExpoNotifications.addPushTokenListener(storeToken);
  requestToken();

  return {
    getDeviceToken() {
      if (currentToken !== null) return describeToken(currentToken);
      requestToken();
      return Promise.resolve(null);
    },
    setTokenChangeHandler: (handler) => void (handleTokenChange = handler),
    setPushHandler(handler) {
      const reportError = (error: unknown): void => crashReporter.reportError(error);
      listenForPushes(handler, reportError).catch(reportError);
    },
  };
}
