import * as ExpoNotifications from 'expo-notifications';

import type { AppConfig } from '../../services/app-config';
import type { CrashReporter } from '../../services/crash-reporter';
import type { Notifications, PermissionStatus } from '../../services/notifications';
import { createAlertScheduler, showAlert } from './alert-requests';
import { configureNotifications, listBlockedChannels } from './configure-notifications';
import { showForegroundNotifications } from './foreground-notifications';
import { registerNotificationTask } from './notification-task';
import { getAlarmRestoreTime } from './power-restrictions';
import { createResponseDispatcher } from './response-dispatcher';
import { getSilentModePermission, requestSilentModePermission } from './silent-mode-permission';

const ACTION_TASK_NAME = 'notification-action';

function convertPermission(permission: ExpoNotifications.NotificationPermissionsStatus): PermissionStatus {
  if (permission.status === ExpoNotifications.PermissionStatus.GRANTED) return 'granted';
  // On Android 13 and later, `status` is `denied` before the first request too.
  return permission.canAskAgain && !permission.granted ? 'undetermined' : 'denied';
}

async function getPermission(): Promise<PermissionStatus> {
  return convertPermission(await ExpoNotifications.getPermissionsAsync());
}

function listenForResponses(
  handleResponse: (response: ExpoNotifications.NotificationResponse) => Promise<void>,
): Promise<void> {
  ExpoNotifications.addNotificationResponseReceivedListener((response) => void handleResponse(response));
  const launchResponse = ExpoNotifications.getLastNotificationResponse();
  if (launchResponse) void handleResponse(launchResponse);
  return registerNotificationTask(ACTION_TASK_NAME, async (payload) => {
    if ('actionIdentifier' in payload) await handleResponse(payload);
  });
}

/** Android keeps a notification after one of its actions is pressed. A tap must not dismiss the ongoing one. */
async function dismissAfterAction({
  actionIdentifier,
  notification,
}: ExpoNotifications.NotificationResponse): Promise<void> {
  if (actionIdentifier === ExpoNotifications.DEFAULT_ACTION_IDENTIFIER) return;
  await ExpoNotifications.dismissNotificationAsync(notification.request.identifier);
}

export function createNotifications(
  { hasCriticalAlertsEntitlement }: AppConfig,
  crashReporter: CrashReporter,
): Notifications {
  const reportError = (error: unknown): void => crashReporter.reportError(error);
  const configuration = configureNotifications().catch(reportError);
  const dispatcher = createResponseDispatcher();
  const replaceScheduledAlerts = createAlertScheduler();
  showForegroundNotifications(reportError);

  /** iOS can reject a request from an app without permission, which must not fail the caller's transaction. */
  async function canNotify(): Promise<boolean> {
    await configuration;
    return (await getPermission()) === 'granted';
  }

  return {
    getPermission,
    async requestPermission() {
      // Android shows the prompt only once a channel exists.
      await configuration;
      return convertPermission(await ExpoNotifications.requestPermissionsAsync());
    },
    async getSilentModePermission() {
      await configuration;
      return getSilentModePermission(hasCriticalAlertsEntitlement);
    },
    async requestSilentModePermission() {
      await configuration;
      await requestSilentModePermission(hasCriticalAlertsEntitlement);
    },
    async presentAlert(alert) {
      if (await canNotify()) await showAlert(alert);
    },
    replaceScheduledAlerts: async (alerts) => replaceScheduledAlerts((await canNotify()) ? alerts : []),
    listScheduledIds: async () =>
      (await ExpoNotifications.getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier),
    getScheduleRestoreTime: getAlarmRestoreTime,
    listBlockedChannels,
    dismissAlert: (collapseId) => ExpoNotifications.dismissNotificationAsync(collapseId),
    dismissAllAlerts: () => ExpoNotifications.dismissAllNotificationsAsync(),
    setActionHandler(handleAction) {
      async function handleResponse(response: ExpoNotifications.NotificationResponse): Promise<void> {
        ExpoNotifications.clearLastNotificationResponse();
        await Promise.all([
          dispatcher.dispatchResponse(response, handleAction),
          dismissAfterAction(response),
        ]);
      }
      listenForResponses((response) => handleResponse(response).catch(reportError)).catch(reportError);
    },
    subscribeToTaps: dispatcher.subscribeToTaps,
  };
}
