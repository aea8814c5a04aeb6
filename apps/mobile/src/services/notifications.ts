import type { Alert, AlertData } from '@uptime/core/alerting/alert';

export type PermissionStatus = 'granted' | 'denied' | 'undetermined';
/** `unsupported` is an iOS build without the critical alerts entitlement. */
export type SilentModePermission = PermissionStatus | 'unsupported';
export type NotificationAction = 'acknowledge' | 'mute';
export type NotificationActionHandler = (action: NotificationAction, data: AlertData) => Promise<void>;

export interface ScheduledAlert {
  id: string;
  dueAt: number;
  alert: Alert;
}

export interface NotificationChannel {
  id: string;
  name: string;
}

/** Local notifications, and the user's responses to local and remote ones. */
export interface Notifications {
  getPermission(): Promise<PermissionStatus>;
  requestPermission(): Promise<PermissionStatus>;
  /** Whether the OS plays the sound of an alert that has `bypassesSilentMode`. */
  getSilentModePermission(): Promise<SilentModePermission>;
  /** Also requests the permission for notifications. */
  requestSilentModePermission(): Promise<void>;
  presentAlert(alert: Alert): Promise<void>;
  replaceScheduledAlerts(scheduledAlerts: readonly ScheduledAlert[]): Promise<void>;
  /** Returns the ids of the scheduled alerts that the OS has not delivered yet. */
  listScheduledIds(): Promise<string[]>;
  /**
   * Returns when the OS last restored the scheduled alerts, or 0. Android does so after a boot or an app update,
   * and deletes the overdue ones without showing them.
   */
  getScheduleRestoreTime(): Promise<number>;
  /** Returns the Android channels that the user has turned off. */
  listBlockedChannels(): Promise<NotificationChannel[]>;
  /** Removes what `presentAlert` has shown with `collapseId`, if anything. */
  dismissAlert(collapseId: string): Promise<void>;
  dismissAllAlerts(): Promise<void>;
  /** Must be called while the bundle is first evaluated, because an action can start the app headless. */
  setActionHandler(handler: NotificationActionHandler): void;
  /** Reports each tap once, including the tap that launched the app. Returns the unsubscribe function. */
  subscribeToTaps(listener: (data: AlertData) => void): () => void;
}
