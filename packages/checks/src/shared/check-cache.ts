import type { ValidityPeriod } from '@uptime/core/network';

export interface CacheEntry<T> {
  value: T;
  storedAt: number;
}

/** What the checks of one process share, so that they do not request it each time. */
export interface CheckCache {
  /** The base URL of each top-level domain's RDAP server. It is a promise, so that concurrent checks share a request. */
  rdapUrls: CacheEntry<Promise<Map<string, string>>> | null;
  /** By origin and pin. Used only with an `HttpClient` that does not report certificates. */
  certificates: Map<string, CacheEntry<ValidityPeriod>>;
}

export function createCheckCache(): CheckCache {
  return { rdapUrls: null, certificates: new Map() };
}

/** An entry from the future is outdated too, because the clock was set back. */
export function getFreshValue<T>(
  entry: CacheEntry<T> | null | undefined,
  maxAgeMs: number,
  now: number,
): T | undefined {
  return entry && Math.abs(now - entry.storedAt) < maxAgeMs ? entry.value : undefined;
}
