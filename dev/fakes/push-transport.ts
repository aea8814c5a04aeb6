import type { Alert } from '@uptime/core/alerting/alert';
import type { Notifications } from '@uptime/mobile/src/services/notifications';
import type { DevicePushToken, PushHandler, PushTransport } from '@uptime/mobile/src/services/push-transport';

export interface FakePushTransport extends PushTransport {
  setDeviceToken(token: DevicePushToken | null): void;
  /** Shows `alert` and then runs the push handler, as the OS does. */
  deliverPush(alert: Alert): Promise<void>;
}

/** Starts without a token. */
export function createFakePushTransport(notifications: Notifications): FakePushTransport {
  let deviceToken: DevicePushToken | null = null;
  let tokenChangeHandler: (() => void) | null = null;
  let pushHandler: PushHandler | null = null;
  return {
    getDeviceToken: async () => deviceToken,
    setTokenChangeHandler: (handler) => void (tokenChangeHandler = handler),
    setPushHandler: (handler) => void (pushHandler = handler),
    setDeviceToken(token) {
      deviceToken = token;
      tokenChangeHandler?.();
    },
    async deliverPush(alert) {
      await notifications.presentAlert(alert);
      await pushHandler?.({ title: alert.title, body: alert.body, data: alert.data });
    },
  };
}
