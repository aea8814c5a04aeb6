import type { ResultCause } from './check-result';
import type { Integration } from './integration';

/** How a failure that an integration's provider reports reaches the user. */
export type AlertPath =
  | 'webhook'
  | 'relay_poll'
  /** The relay polls, and the provider has begun to limit its requests. */
  | 'rate_limited'
  /** Real-time alerts are off. */
  | 'phone_poll'
  /** The provider has never called the webhook. */
  | 'webhook_unconfirmed'
  /** Another device owns the webhook's token. */
  | 'webhook_conflict'
  /** The phone's polls work, and the relay's do not. */
  | 'relay_poll_failed'
  /** No poll works, so nothing confirms that the provider still calls the webhook. */
  | 'webhook_only'
  /** No poll works. */
  | 'none'
  | 'locked';

/** The results of the phone's and the relay's last polls. */
export interface PollReports {
  cause: ResultCause | null;
  relay: { state: Integration['state']; detail: string; lastWebhookAt: number | null } | null;
  hasWebhookConflict?: boolean;
}

/** Describes the path as of the last exchange with the relay. */
export function getAlertPath(
  { isLocked, isKeyShared, hasWebhook, state }: Integration,
  { cause, relay, hasWebhookConflict = false }: PollReports,
): AlertPath {
  if (isLocked) return 'locked';
  // The relay uses the phone's key, so this applies before the relay has reported it.
  const isKeyUnusable = state === 'auth_failed' || cause === 'secret_missing';
  const isRelayPolling = isKeyShared && !isKeyUnusable && (relay?.state ?? 'ok') === 'ok';
  const isWebhookConfirmed = hasWebhook && !hasWebhookConflict && (relay?.lastWebhookAt ?? null) !== null;

  if (!isRelayPolling && (isKeyUnusable || state === 'unreachable'))
    return isWebhookConfirmed && !isKeyShared ? 'webhook_only' : 'none';
  if (isKeyShared && !isRelayPolling) return 'relay_poll_failed';
  if (hasWebhook && hasWebhookConflict) return 'webhook_conflict';
  // The relay's state is still `ok` at the start of a rate limit.
  if (isKeyShared && relay?.detail) return 'rate_limited';
  if (isWebhookConfirmed) return 'webhook';
  if (isKeyShared) return 'relay_poll';
  return hasWebhook ? 'webhook_unconfirmed' : 'phone_poll';
}

/** True when a failure is known to alert with the app closed. */
export function isRealTimePath({ isKeyShared }: Integration, path: AlertPath): boolean {
  if (path === 'webhook_conflict') return isKeyShared;
  return path === 'webhook' || path === 'relay_poll' || path === 'rate_limited';
}
