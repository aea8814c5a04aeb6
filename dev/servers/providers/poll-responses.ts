import type { ProviderId } from '@uptime/core/monitors/integration';
import type { HttpClient, HttpRequest } from '@uptime/core/network';
import type { RemoteMonitor } from '@uptime/core/relay/integration-protocol';
import { type PollOptions, pollProvider, type PollResult } from '@uptime/providers/poll';
import type { ProviderConnection } from '@uptime/providers/shared/provider';

import type { FakeResponse } from './fake-api';

export const POLL_TIME = Date.parse('2027-01-08T08:00:00Z');

type PollOverrides = Partial<ProviderConnection> & Pick<PollOptions, 'pinnedFingerprint' | 'seriesHistory'>;

/** Polls with no server, for responses that the fakes do not produce. The last of `responses` repeats. */
export async function pollResponses(
  providerId: ProviderId,
  responses: Partial<FakeResponse>[],
  { pinnedFingerprint, seriesHistory, ...overrides }: PollOverrides = {},
): Promise<PollResult & { requests: HttpRequest[] }> {
  const requests: HttpRequest[] = [];
  const httpClient: HttpClient = {
    async sendRequest(request) {
      const { status = 200, headers = {}, body = '' } = responses[requests.length] ?? responses.at(-1) ?? {};
      requests.push(request);
      const text = typeof body === 'string' ? body : JSON.stringify(body);
      return { status, headers, body: Buffer.from(text), isBodyTruncated: false };
    },
  };
  const connection = { baseUrl: 'https://provider.example', apiKey: 'key', username: null, ...overrides };
  const result = await pollProvider(providerId, connection, {
    httpClient,
    pinnedFingerprint,
    seriesHistory,
    getTime: () => POLL_TIME,
  });
  return { ...result, requests };
}

/** Throws the error of a failed poll. */
export function getListedMonitors(result: PollResult): RemoteMonitor[] {
  if (!result.isSuccess) throw result.error;
  return result.listing.monitors;
}
