import type { HttpClient } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { pollProvider, type PollResult } from '@uptime/providers/poll';
import { ProviderError } from '@uptime/providers/shared/provider-error';
import { MAX_RESPONSE_BYTES } from '@uptime/providers/shared/provider-session';

import { claimIntegrations, type IntegrationSummary, scheduleLargePoll } from '../database/integrations';
import { decryptConnection } from '../integrations/connection-encryption';
import { storePollResult } from '../integrations/store-poll-result';
import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';

const MAX_SMALL_RESPONSE_BYTES = 256 * 1024;
/** Covers all pages of a listing. */
const POLL_TIMEOUT_MS = 55 * SECOND_MS;
/** Longer than any poll. After it, another instance polls what a crashed one had claimed. */
const LEASE_MS = 60 * SECOND_MS;

/** A device's results wait here, and not on its lock with every pooled connection. */
const runInDeviceOrder = createKeyedQueue();

interface PollBatch {
  hasLargeResponses: boolean;
  limit: number;
  maxBodyBytes: number;
}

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
    const { seriesHistory } = integration.connectionState;
    const options = { httpClient, getTime: () => clock.now(), pinnedFingerprint, signal, seriesHistory };
    const result = await pollProvider(provider, connection, options);
    return !result.isSuccess && signal.aborted ? { ...result, error: new ProviderError('timeout') } : result;
  } catch (error) {
    // The error's message could quote the key or the response.
    logger.error({ provider, errorName: (error as Error).name }, 'Poll failed unexpectedly');
    return { isSuccess: false, error: new ProviderError('invalid_response'), nextRequestAt: 0 };
  }
}

async function pollIntegration(
  context: RelayContext,
  integration: IntegrationSummary,
  { startedAt, maxBodyBytes }: { startedAt: number; maxBodyBytes: number },
): Promise<void> {
  let hasLargeResponses = false;
  const httpClient: HttpClient = {
    async sendRequest(request) {
      const response = await context.httpClient.sendRequest({ ...request, maxBodyBytes });
      hasLargeResponses ||= response.body.length > MAX_SMALL_RESPONSE_BYTES;
      return response;
    },
  };
  const result = await requestListing({ ...context, httpClient }, integration);
  const outcome = result.isSuccess ? 'ok' : result.error.code;
  const deviceKey = String(integration.deviceId);
  if (outcome === 'response_too_large' && maxBodyBytes < MAX_RESPONSE_BYTES)
    return runInDeviceOrder(deviceKey, () => scheduleLargePoll(context.database, integration, startedAt));

  context.metrics.polls.inc({ outcome });
  const isOnline = result.isSuccess || result.error.hasResponse() || (await context.probeInternet());
  return runInDeviceOrder(deviceKey, () =>
    storePollResult(context, integration, { result, startedAt, isOnline, hasLargeResponses }),
  );
}

/** Polls one batch of due integrations concurrently, stores each result as it arrives, and returns their count. */
async function pollBatch(context: RelayContext, { maxBodyBytes, ...selection }: PollBatch): Promise<number> {
  const startedAt = context.clock.now();
  const integrations = await claimIntegrations(context.database, startedAt, startedAt + LEASE_MS, selection);
  await Promise.all(
    integrations.map((integration) => pollIntegration(context, integration, { startedAt, maxBodyBytes })),
  );
  return integrations.length;
}

export function pollIntegrations(context: RelayContext): Promise<number> {
  return pollBatch(context, { hasLargeResponses: false, limit: 4, maxBodyBytes: MAX_SMALL_RESPONSE_BYTES });
}

export function pollLargeIntegrations(context: RelayContext): Promise<number> {
  return pollBatch(context, { hasLargeResponses: true, limit: 1, maxBodyBytes: MAX_RESPONSE_BYTES });
}
