import { decodeWithYields } from '@uptime/core/event-loop';
import { type HttpClient, type HttpResponse, NetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';

import { ProviderError } from './provider-error';
import { getRateLimitDelayMs } from './rate-limit';

export const MAX_RESPONSE_BYTES = 8 * 1024 * 1024;
const DEFAULT_TIMEOUT_MS = 10 * SECOND_MS;
const MAX_REDIRECT_COUNT = 3;
const REDIRECT_STATUSES = [301, 302, 303, 307, 308];

export interface RequestOptions {
  httpClient: HttpClient;
  getTime: () => number;
  pinnedFingerprint?: string | null;
  signal?: AbortSignal;
  /** Applies to each request. Defaults to 10 s. */
  timeoutMs?: number;
}

export interface ProviderRequest {
  /** Appended to the base URL. Includes the query. */
  path: string;
  headers: Record<string, string>;
  /** A request with a body is a POST. */
  body?: string;
}

export interface ProviderResponse {
  status: number;
  text: string;
  /** By the server's clock, when the response has a Date header. */
  sentAt: number;
}

/** The requests of one poll. They never leave the origin of the base URL. */
export interface ProviderSession {
  /** Rejects with a `ProviderError` unless the response is complete and has a 2xx status. */
  sendRequest(request: ProviderRequest): Promise<ProviderResponse>;
  /** Returns the time until which the last response's rate limit applies, or 0. */
  getRateLimitEndAt(): number;
}

function resolveRedirect(url: string, location: string): string {
  try {
    const redirectUrl = new URL(location, url);
    if (redirectUrl.origin === new URL(url).origin) return redirectUrl.href;
  } catch {
    // An invalid `location` is rejected like one of another origin.
  }
  throw new ProviderError('redirected');
}

function assertSuccessful({ status, headers, isBodyTruncated }: HttpResponse): void {
  // A 403 with an HTML body comes from a firewall or proxy, which has not checked the key.
  const isKeyForbidden = status === 403 && !headers['content-type']?.includes('text/html');
  if (status === 401 || isKeyForbidden) throw new ProviderError('auth_failed');
  if (status === 404) throw new ProviderError('not_found');
  if (status === 429) throw new ProviderError('rate_limited');
  if (status < 200 || status > 299) throw new ProviderError('unexpected_status', status);
  if (isBodyTruncated) throw new ProviderError('response_too_large');
}

export function createProviderSession(
  baseUrl: string,
  maxRequestsPerSecond: number,
  { httpClient, getTime, pinnedFingerprint, signal, timeoutMs = DEFAULT_TIMEOUT_MS }: RequestOptions,
): ProviderSession {
  let burstRequestCount = 0;
  let rateLimitEndAt = 0;

  async function throttleRequest(): Promise<void> {
    if (burstRequestCount === maxRequestsPerSecond) {
      await new Promise((resolve) => setTimeout(resolve, SECOND_MS));
      burstRequestCount = 0;
    }
    burstRequestCount += 1;
  }

  async function sendToUrl(url: string, { headers, body }: ProviderRequest): Promise<HttpResponse> {
    await throttleRequest();
    try {
      return await httpClient.sendRequest({
        url,
        method: body === undefined ? 'GET' : 'POST',
        headers,
        body,
        timeoutMs,
        maxBodyBytes: MAX_RESPONSE_BYTES,
        pinnedFingerprint: pinnedFingerprint ?? undefined,
        signal,
      });
    } catch (error) {
      throw new ProviderError(error instanceof NetworkError ? error.code : 'unclassified');
    }
  }

  async function followRedirects(request: ProviderRequest): Promise<HttpResponse> {
    let url = `${baseUrl.replace(/\/$/, '')}${request.path}`;
    for (let redirectCount = 0; redirectCount <= MAX_REDIRECT_COUNT; redirectCount += 1) {
      const response = await sendToUrl(url, request);
      const { location } = response.headers;
      if (location === undefined || !REDIRECT_STATUSES.includes(response.status)) return response;
      url = resolveRedirect(url, location);
    }
    throw new ProviderError('redirected');
  }

  return {
    async sendRequest(request) {
      const response = await followRedirects(request);
      const now = getTime();
      const delayMs = getRateLimitDelayMs(response, now);
      rateLimitEndAt = delayMs === 0 ? 0 : now + delayMs;
      assertSuccessful(response);
      const sentAt = Date.parse(response.headers.date ?? '');
      return {
        status: response.status,
        text: await decodeWithYields(response.body),
        sentAt: Number.isNaN(sentAt) ? now : sentAt,
      };
    },
    getRateLimitEndAt: () => rateLimitEndAt,
  };
}
