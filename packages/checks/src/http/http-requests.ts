import type { HttpConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { HttpRequest, HttpResponse } from '@uptime/core/network';
import { Buffer } from 'buffer';

import type { ActiveCheckContext } from '../shared/check-context';

export const USER_AGENT = 'UptimeConsole/1.0';
export const MAX_BODY_BYTES = 1024 * 1024;
const REDIRECT_STATUSES = [301, 302, 303, 307, 308];
const DEFAULT_HEADERS = { accept: '*/*', 'user-agent': USER_AGENT };

function buildSecretHeaders({ credentials, headers }: HttpSecrets): Record<string, string> {
  const customHeaders = Object.fromEntries(headers.map(({ name, value }) => [name.toLowerCase(), value]));
  if (!credentials) return customHeaders;
  const token = Buffer.from(`${credentials.username}:${credentials.password}`).toString('base64');
  return { authorization: `Basic ${token}`, ...customHeaders };
}

function getPinnedFingerprint(url: URL, config: HttpConfig): string | undefined {
  const isPinnedOrigin = url.protocol === 'https:' && url.origin === new URL(config.url).origin;
  return isPinnedOrigin ? (config.pinnedFingerprint ?? undefined) : undefined;
}

export function buildFirstRequest(
  config: HttpConfig,
  { httpSecrets, timeoutMs, signal }: ActiveCheckContext,
): HttpRequest {
  return {
    url: config.url,
    method: config.method,
    headers: { ...DEFAULT_HEADERS, ...(httpSecrets && buildSecretHeaders(httpSecrets)) },
    pinnedFingerprint: getPinnedFingerprint(new URL(config.url), config),
    maxBodyBytes: MAX_BODY_BYTES,
    timeoutMs,
    signal,
  };
}

export function isRedirect({ status, headers }: HttpResponse): boolean {
  return REDIRECT_STATUSES.includes(status) && Boolean(headers.location);
}

/**
 * Restores unescaped UTF-8 in a header that the HTTP stack decoded as ISO-8859-1. Returns `value` unchanged when
 * it does not survive the round trip, as when the stack has already decoded it as UTF-8.
 */
function decodeUtf8Header(value: string): string {
  const decodedValue = Buffer.from(value, 'latin1').toString();
  return Buffer.from(decodedValue).toString('latin1') === value ? decodedValue : value;
}

export function resolveLocation(location: string, baseUrl: string): URL | null {
  try {
    const url = new URL(decodeUtf8Header(location), baseUrl);
    return ['http:', 'https:'].includes(url.protocol) ? url : null;
  } catch {
    return null;
  }
}

/**
 * Returns null when the Location header is not an http or https URL. Secret headers are dropped at the first
 * other origin and not restored, so that origin cannot direct an authenticated request at the monitored one.
 */
export function buildRedirectRequest(
  request: HttpRequest,
  { status, headers }: HttpResponse,
  config: HttpConfig,
): HttpRequest | null {
  const url = resolveLocation(headers.location ?? '', request.url);
  if (!url) return null;

  // The method rules of the Fetch standard.
  const changesToGet = status === 303 ? request.method !== 'HEAD' : status < 303 && request.method === 'POST';
  return {
    ...request,
    url: url.origin + url.pathname + url.search,
    method: changesToGet ? 'GET' : request.method,
    headers: url.origin === new URL(request.url).origin ? request.headers : DEFAULT_HEADERS,
    pinnedFingerprint: getPinnedFingerprint(url, config),
  };
}
