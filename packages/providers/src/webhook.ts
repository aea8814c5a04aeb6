import type { ProviderId } from '@uptime/core/monitors/integration';
import type { ObservedMonitor, RemoteMonitor } from '@uptime/core/relay/integration-protocol';

import { PROVIDERS } from './registry';
import { ProviderError } from './shared/provider-error';
import { buildRemoteMonitor } from './shared/remote-monitor';

export type WebhookEvent =
  | { kind: 'status'; monitor: RemoteMonitor }
  | { kind: 'poll_required' }
  | { kind: 'no_status' }
  | { kind: 'invalid' };

/** True when a webhook only triggers a poll, for which the relay needs the API key. */
export function isKeyRequiredForWebhook(providerId: ProviderId): boolean {
  return PROVIDERS[providerId].parseWebhookBody === undefined;
}

/**
 * `body` is the raw request body, whatever its content type. `storedMonitors` must have those with the id or name in
 * `body`. It must also have the lowest id and the highest listed id, which show the server's id format.
 */
export function parseWebhook(
  providerId: ProviderId,
  body: string,
  storedMonitors: readonly ObservedMonitor[],
): WebhookEvent {
  const provider = PROVIDERS[providerId];
  if (provider.parseWebhookBody === undefined) return { kind: 'poll_required' };
  try {
    const draft = provider.parseWebhookBody(body, storedMonitors);
    return draft === null ? { kind: 'no_status' } : { kind: 'status', monitor: buildRemoteMonitor(draft) };
  } catch (error) {
    if (!(error instanceof ProviderError)) throw error;
    return { kind: 'invalid' };
  }
}
