import type { Alert } from '@uptime/core/alerting/alert';
import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type { ApnsEnvironment } from '@uptime/core/relay/device';

/** Applies to each request to APNs or FCM. Google asks for at least 10 s. */
export const PUSH_TIMEOUT_MS = 12_000;
/** Longer than FCM's token request and send together. After it, another instance sends what a crashed one had claimed. */
export const PUSH_LEASE_MS = 30_000;
export const PUSH_RETRY_DELAYS_MS = [1000, 4000, 16_000];
/** How long the relay retries an alert, and how long APNs and FCM keep it for a phone that is offline. */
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
export type PushFailure =
  /** A retry may succeed. */
  | { outcome: 'unavailable'; reason: string; retryAfterMs?: number }
  /** A retry would fail the same way. */
  | { outcome: 'rejected'; reason: string }
  /** The token is no longer valid. */
  | { outcome: 'unregistered'; reason: string; unregisteredAt?: number };
export type PushResult = { outcome: 'accepted' } | PushFailure;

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
