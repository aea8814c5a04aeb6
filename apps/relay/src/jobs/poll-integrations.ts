import { SECOND_MS } from '@uptime/core/time';
import { pollProvider, type PollResult } from '@uptime/providers/poll';
import { ProviderError } from '@uptime/providers/shared/provider-error';

import { claimIntegrations, type IntegrationSummary } from '../database/integrations';
import { decryptConnection } from '../integrations/connection-encryption';
import { storePollResult } from '../integrations/store-poll-result';
import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';

const BATCH_SIZE = 4;
/** Covers all pages of a listing. */
const POLL_TIMEOUT_MS = 55 * SECOND_MS;
/** Longer than any poll. After it, another instance polls what a crashed one had claimed. */
const LEASE_MS = 60 * SECOND_MS;

/** A device's results wait here, and not on its lock with every pooled connection. */
const runInDeviceOrder = createKeyedQueue();

class UnreadableKeyError extends ProviderError {
  constructor() {
    super('unclassified');
    this.message = 'The relay can’t read the shared key. Restart the app to send it again.';
  }
}

/** Reports the relay's own errors as a failed poll too, so that the user learns that polling has stopped. */
async function requestListing(
  { httpClient, encryptionKey, clock, logger }: RelayContext,
  integration: IntegrationSummary,
): Promise<PollResult> {
  const { provider } = integration;
  const connection = decryptConnection(encryptionKey, integration);
  if (connection === null) {
    logger.error({ provider }, 'ENCRYPTION_KEY does not decrypt a stored connection');
    return { isSuccess: false, error: new UnreadableKeyError(), nextRequestAt: 0 };
  }
  try {
    const signal = AbortSignal.timeout(POLL_TIMEOUT_MS);
    const { pinnedFingerprint } = connection;
    const options = { httpClient, getTime: () => clock.now(), pinnedFingerprint, signal };
    const result = await pollProvider(provider, connection, options);
    return !result.isSuccess && signal.aborted ? { ...result, error: new ProviderError('timeout') } : result;
  } catch (error) {
    // The error's message could quote the key or the response.
    logger.error({ provider, errorName: (error as Error).name }, 'Poll failed unexpectedly');
    return { isSuccess: false, error: new ProviderError('invalid_response'), nextRequestAt: 0 };
  }
}

/** Polls one batch of due integrations concurrently, stores each result as it arrives, and returns their count. */
export async function pollIntegrations(context: RelayContext): Promise<number> {
  const startedAt = context.clock.now();
  const integrations = await claimIntegrations(context.database, startedAt, startedAt + LEASE_MS, BATCH_SIZE);
  await Promise.all(
    integrations.map(async (integration) => {
      const result = await requestListing(context, integration);
      context.metrics.polls.inc({ outcome: result.isSuccess ? 'ok' : result.error.code });
      const isOnline = result.isSuccess || result.error.hasResponse() || (await context.probeInternet());
      await runInDeviceOrder(String(integration.deviceId), () =>
        storePollResult(context, integration, { result, startedAt, isOnline }),
      );
    }),
  );
  return integrations.length;
}
