import type { HttpConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { HttpRequest, HttpResponse } from '@uptime/core/network';
import { Buffer } from 'buffer';

import type { ActiveCheckContext } from '../shared/check-context';

export const USER_AGENT = 'UptimeConsole/1.0';
export const MAX_BODY_BYTES = 1024 * 1024;
/** Enough for the evidence in any script, after its leading white space. */
export const EVIDENCE_BODY_BYTES = 2048;
const EVIDENCE_TIMEOUT_MS = 500;
const REDIRECT_STATUSES = [301, 302, 303, 307, 308];
const ANY_MEDIA_TYPE = '*/*';
const JSON_MEDIA_TYPES = 'application/json, */*;q=0.8';
const BROWSER_MEDIA_TYPES = 'text/html,application/xhtml+xml,application/xml;q=0.9,*/*;q=0.8';
/** What a server answers when it serves a page only to clients that ask for HTML. */
const NEGOTIATION_STATUSES = [404, 406];

export function isExpectedStatus(status: number, { expectedStatuses }: HttpConfig): boolean {
  return expectedStatuses.some(({ min, max }) => status >= min && status <= max);
}

export function needsBody({ keyword, forbiddenKeyword, jsonConditions = [] }: HttpConfig): boolean {
  return keyword !== null || forbiddenKeyword !== undefined || jsonConditions.length > 0;
}

/** Applies unless the monitor has its own Content-Type header. */
export function inferContentType(body: string): string {
  const text = body.trim();
  if (/^[[{]/.test(text)) return 'application/json';
  if (text.startsWith('<')) return 'application/xml';
  return /^[^\s=]+=\S*$/.test(text) ? 'application/x-www-form-urlencoded' : 'text/plain; charset=utf-8';
}

function buildPublicHeaders({ jsonConditions = [] }: HttpConfig): Record<string, string> {
  return { accept: jsonConditions.length > 0 ? JSON_MEDIA_TYPES : ANY_MEDIA_TYPE, 'user-agent': USER_AGENT };
}

export function buildSecretHeaders({ credentials, headers, body }: HttpSecrets): Record<string, string> {
  const token =
    credentials && Buffer.from(`${credentials.username}:${credentials.password}`).toString('base64');
  return {
    ...(token !== null && { authorization: `Basic ${token}` }),
    ...(body !== undefined && { 'content-type': inferContentType(body) }),
    ...Object.fromEntries(headers.map(({ name, value }) => [name.toLowerCase(), value])),
  };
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
    headers: { ...buildPublicHeaders(config), ...(httpSecrets && buildSecretHeaders(httpSecrets)) },
    body: httpSecrets?.body,
    pinnedFingerprint: getPinnedFingerprint(new URL(config.url), config),
    maxBodyBytes: needsBody(config) ? MAX_BODY_BYTES : EVIDENCE_BODY_BYTES,
    bodyTimeoutMs: needsBody(config) ? timeoutMs : EVIDENCE_TIMEOUT_MS,
    timeoutMs,
    signal,
  };
}

/**
 * Returns `request` with a browser's Accept header when that may change `response`, and null otherwise. It is not
 * the first choice, because with it APIs answer in HTML, and proxies redirect to a sign-in page instead of refusing.
 */
export function buildBrowserRequest(
  request: HttpRequest,
  { status }: HttpResponse,
  config: HttpConfig,
): HttpRequest | null {
  const isRepeatable = request.method === 'GET' || request.method === 'HEAD';
  const isRefused = NEGOTIATION_STATUSES.includes(status) && !isExpectedStatus(status, config);
  if (!isRepeatable || !isRefused || request.headers.accept !== ANY_MEDIA_TYPE) return null;
  return { ...request, headers: { ...request.headers, accept: BROWSER_MEDIA_TYPES } };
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
 * Returns null when the Location header is not an http or https URL. Secret headers and the body are dropped at
 * the first other origin and not restored, so that origin cannot direct an authenticated request at the monitored one.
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
  const isSameOrigin = url.origin === new URL(request.url).origin;
  const { 'content-type': contentType, ...headersWithoutBody } = request.headers;
  const sameOriginHeaders = changesToGet ? headersWithoutBody : request.headers;
  return {
    ...request,
    url: url.origin + url.pathname + url.search,
    method: changesToGet ? 'GET' : request.method,
    headers: isSameOrigin ? sameOriginHeaders : buildPublicHeaders(config),
    body: isSameOrigin && !changesToGet ? request.body : undefined,
    pinnedFingerprint: getPinnedFingerprint(url, config),
  };
}
