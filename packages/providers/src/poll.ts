import { mapInBatches } from '@uptime/core/event-loop';
import type { ProviderId } from '@uptime/core/monitors/integration';
import {
  MAX_MONITORS_PER_INTEGRATION,
  type MonitorListing,
  type RemoteMonitor,
} from '@uptime/core/relay/integration-protocol';

import { PROVIDERS } from './registry';
import type { ProviderConnection } from './shared/provider';
import { ProviderError } from './shared/provider-error';
import { createProviderSession, type RequestOptions } from './shared/provider-session';
import { buildRemoteMonitor, type MonitorDraft } from './shared/remote-monitor';
import { mergeSeriesHistories, type SeriesHistory } from './shared/series-history';

export interface PollOptions extends RequestOptions {
  /** From the last successful poll. */
  seriesHistory?: SeriesHistory;
}

/** `nextRequestAt` is the earliest time at which the provider's rate limit allows another poll. */
export type PollResult =
  | { isSuccess: true; listing: MonitorListing; seriesHistory?: SeriesHistory; nextRequestAt: number }
  | { isSuccess: false; error: ProviderError; nextRequestAt: number };

/** A hosted provider's key goes only to that provider, whatever `connection.baseUrl` is. */
function getBaseUrl(providerId: ProviderId, connection: ProviderConnection): string {
  const { form, defaultBaseUrl } = PROVIDERS[providerId];
  const baseUrl = form.baseUrl === null ? defaultBaseUrl : (connection.baseUrl ?? defaultBaseUrl);
  if (baseUrl === null) throw new Error(`connection.baseUrl is required for providerId=${providerId}`);
  return baseUrl;
}

/** Keeps the last draft of each `remoteId`. */
function buildUniqueMonitors(drafts: MonitorDraft[]): Promise<RemoteMonitor[]> {
  const draftsById = new Map(drafts.map((draft) => [draft.remoteId, draft]));
  if (draftsById.size > MAX_MONITORS_PER_INTEGRATION) throw new ProviderError('too_many_monitors');
  return mapInBatches([...draftsById.values()], buildRemoteMonitor);
}

/** Reads the complete listing, or none of it. Also serves as the connection test. */
export async function pollProvider(
  providerId: ProviderId,
  connection: ProviderConnection,
  options: PollOptions,
): Promise<PollResult> {
  const provider = PROVIDERS[providerId];
  const { minPollIntervalMs, maxRequestsPerSecond = Infinity, listingLagMs = 0 } = provider;
  const session = createProviderSession(getBaseUrl(providerId, connection), maxRequestsPerSecond, options);
  const credentials = { apiKey: connection.apiKey ?? '', username: connection.username ?? '' };
  const startedAt = options.getTime();
  const getNextRequestAt = (): number => Math.max(startedAt + minPollIntervalMs, session.getRateLimitEndAt());

  try {
    const drafts = await provider.listMonitors(session, credentials, options.seriesHistory ?? {});
    const monitors = await buildUniqueMonitors(drafts);
    const seriesHistory = mergeSeriesHistories(drafts.map((draft) => draft.seriesHistory ?? {}));
    // The earliest time that the listing can describe, so that it never overrides a concurrent webhook.
    const observedAt = Math.max(0, startedAt - listingLagMs);
    return {
      isSuccess: true,
      listing: { observedAt, monitors },
      seriesHistory,
      nextRequestAt: getNextRequestAt(),
    };
  } catch (error) {
    if (!(error instanceof ProviderError)) throw error;
    return { isSuccess: false, error, nextRequestAt: getNextRequestAt() };
  }
}
