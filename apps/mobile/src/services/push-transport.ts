import type { PushPayload } from '@uptime/core/alerting/alert';

export type DevicePushToken =
  | { service: 'apns'; token: string; environment: 'sandbox' | 'production' }
  | { service: 'fcm'; token: string };

export type PushHandler = (payload: PushPayload) => Promise<void>;

export interface PushTransport {
  /** Resolves with null when the OS gives no token. It is called before every upload, so it must be cheap. */
  getDeviceToken(): Promise<DevicePushToken | null>;
  /** `handler` runs when `getDeviceToken` has a new result. */
  setTokenChangeHandler(handler: () => void): void;
  /**
   * Shows each push, in the foreground too, and then runs `handler`. Must be called while the bundle is first
   * evaluated, because a push can start the app headless.
   */
  setPushHandler(handler: PushHandler): void;
}
