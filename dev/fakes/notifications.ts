import { type Alert, type AlertData, getAndroidChannelId } from '@uptime/core/alerting/alert';
import type { Clock } from '@uptime/mobile/src/services/clock';
import type {
  NotificationAction,
  NotificationActionHandler,
  NotificationChannel,
  Notifications,
  PermissionStatus,
  ScheduledAlert,
  SilentModePermission,
} from '@uptime/mobile/src/services/notifications';

import { createListeners } from './listeners';

export interface FakeNotifications extends Notifications {
  permission: PermissionStatus;
  silentModePermission: SilentModePermission;
  /** Every alert delivered so far, oldest first, including those that a later one replaced. */
  deliveredAlerts: Alert[];
  scheduledAlerts: ScheduledAlert[];
  blockedChannels: NotificationChannel[];
  /** Cancels every alarm and keeps `scheduledAlerts`, as a force-stop or a shutdown does on Android. */
  cancelAlarms(): void;
  /** Sets the alarms again and deletes the overdue alerts unseen, as a boot does on Android. */
  restoreAlarms(): void;
  subscribeToDeliveries(listener: () => void): () => void;
  tapAlert(data: AlertData): void;
  pressAction(action: NotificationAction, data: AlertData): Promise<void>;
}

export function createFakeNotifications(clock: Clock): FakeNotifications {
  const deliveryListeners = createListeners<undefined>();
  let actionHandler: NotificationActionHandler | null = null;
  let tapListener: ((data: AlertData) => void) | null = null;
  let launchData: AlertData | null = null;
  let timerCancellations: (() => void)[] = [];
  let restoredAt = 0;

  function setDeliveredAlerts(alerts: Alert[]): void {
    notifications.deliveredAlerts = alerts;
    deliveryListeners.notify(undefined);
  }

  function deliverAlert(alert: Alert): void {
    if (notifications.blockedChannels.some(({ id }) => id === getAndroidChannelId(alert))) return;
    if (notifications.permission === 'granted') setDeliveredAlerts([...notifications.deliveredAlerts, alert]);
  }

  function deliverScheduledAlert({ id, alert }: ScheduledAlert): void {
    notifications.scheduledAlerts = notifications.scheduledAlerts.filter((scheduled) => scheduled.id !== id);
    deliverAlert(alert);
  }

  function cancelAlarms(): void {
    timerCancellations.forEach((cancelTimer) => cancelTimer());
  }

  function setScheduledAlerts(scheduledAlerts: readonly ScheduledAlert[]): void {
    cancelAlarms();
    notifications.scheduledAlerts = [...scheduledAlerts];
    timerCancellations = scheduledAlerts.map((scheduled) =>
      clock.setTimer(() => deliverScheduledAlert(scheduled), scheduled.dueAt - clock.now()),
    );
  }

  const notifications: FakeNotifications = {
    permission: 'granted',
    silentModePermission: 'undetermined',
    deliveredAlerts: [],
    scheduledAlerts: [],
    blockedChannels: [],
    subscribeToDeliveries: deliveryListeners.subscribe,
    getPermission: async () => notifications.permission,
    async requestPermission() {
      if (notifications.permission === 'undetermined') notifications.permission = 'granted';
      return notifications.permission;
    },
    getSilentModePermission: async () => notifications.silentModePermission,
    async requestSilentModePermission() {
      await notifications.requestPermission();
      if (notifications.silentModePermission === 'undetermined')
        notifications.silentModePermission = 'granted';
    },
    presentAlert: async (alert) => deliverAlert(alert),
    replaceScheduledAlerts: async (scheduledAlerts) => setScheduledAlerts(scheduledAlerts),
    cancelAlarms,
    restoreAlarms() {
      restoredAt = clock.now();
      setScheduledAlerts(notifications.scheduledAlerts.filter(({ dueAt }) => dueAt >= restoredAt));
    },
    getScheduleRestoreTime: async () => restoredAt,
    listBlockedChannels: async () => notifications.blockedChannels,
    listScheduledIds: async () => notifications.scheduledAlerts.map(({ id }) => id),
    dismissAlert: async (collapseId) =>
      setDeliveredAlerts(notifications.deliveredAlerts.filter((alert) => alert.collapseId !== collapseId)),
    dismissAllAlerts: async () => setDeliveredAlerts([]),
    setActionHandler: (handler) => void (actionHandler = handler),
    subscribeToTaps(listener) {
      tapListener = listener;
      if (launchData !== null) listener(launchData);
      launchData = null;
      return () => void (tapListener = null);
    },
    tapAlert(data) {
      if (tapListener === null) launchData = data;
      else tapListener(data);
    },
    pressAction(action, data) {
      if (actionHandler === null) throw new Error('pressAction was called before setActionHandler');
      return actionHandler(action, data);
    },
  };
  return notifications;
}
