import type { HttpClient } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';

import type { Clock } from '../environment/clock';

/** Fits between the end of the longest poll and the end of its lease. */
const PROBE_TIMEOUT_MS = 3 * SECOND_MS;
const RESULT_LIFETIME_MS = 5 * SECOND_MS;

/** A result of a probe that started within `maxAgeMs` is reused. */
export type InternetProbe = (maxAgeMs?: number) => Promise<boolean>;

function probeUrls(urls: readonly string[], httpClient: HttpClient): Promise<boolean> {
  const request = { method: 'HEAD', headers: {}, timeoutMs: PROBE_TIMEOUT_MS, maxBodyBytes: 0 };
  return Promise.any(urls.map((url) => httpClient.sendRequest({ ...request, url }))).then(
    () => true,
    () => false,
  );
}

/**
 * Returns a function that resolves with true when any of `urls` answers, or when `urls` is empty. Calls share a
 * recent result, because every poll fails at once when the relay is offline.
 */
export function createInternetProbe(
  urls: readonly string[],
  httpClient: HttpClient,
  clock: Clock,
): InternetProbe {
  let result = Promise.resolve(true);
  let startedAt = -Infinity;
  return function probeInternet(maxAgeMs = RESULT_LIFETIME_MS) {
    if (urls.length > 0 && Math.abs(clock.now() - startedAt) >= maxAgeMs) {
      result = probeUrls(urls, httpClient);
      startedAt = clock.now();
    }
    return result;
  };
}
