import type { Alert } from '@uptime/core/alerting/alert';
import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type { ApnsEnvironment } from '@uptime/core/relay/device';

/** Applies to each request to APNs or FCM. */
export const PUSH_TIMEOUT_MS = 5000;
/** Longer than any send. After it, another instance sends what a crashed one had claimed. */
export const PUSH_LEASE_MS = 12_000;
export const PUSH_RETRY_DELAYS_MS = [1000, 4000, 16_000];
/** How long APNs and FCM keep an alert for a phone that is offline. */
export const PUSH_LIFETIME_SEC = 24 * 60 * 60;

export interface ApnsTarget {
  service: 'apns';
  token: string;
  environment: ApnsEnvironment;
}
export type PushTarget = ApnsTarget | { service: 'fcm'; token: string };

export type LiveActivityPush =
  | { event: 'start' | 'update'; props: LiveActivityProps }
  | { event: 'end'; props: LiveActivityProps; dismissAt: number };

/** `reason` is a short code that is safe to log. */
export type PushResult =
  | { outcome: 'accepted' }
  /** A retry may succeed. */
  | { outcome: 'unavailable'; reason: string; retryAfterMs?: number }
  /** A retry would fail the same way. */
  | { outcome: 'rejected'; reason: string }
  /** The token is no longer valid. */
  | { outcome: 'unregistered'; reason: string; unregisteredAt?: number };

export interface PushSender {
  /** Makes one attempt. Rejects when the service cannot be reached. */
  send(target: PushTarget, alert: Alert): Promise<PushResult>;
  /** Like `send`. The target of a start is the push-to-start token, and otherwise the activity's update token. */
  sendLiveActivity(target: ApnsTarget, push: LiveActivityPush, pushedAt: number): Promise<PushResult>;
  close(): void;
}

export function isRetryableStatus(status: number): boolean {
  return status === 429 || status >= 500;
}
