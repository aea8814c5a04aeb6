import { buildNetworkErrorReport } from '@uptime/checks/shared/reports';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import { type ContactTarget, PUBLIC_NTFY_HOST, PUBLIC_NTFY_LIMIT_TEXT } from '@uptime/core/contacts/contact';
import type { ContactMessage } from '@uptime/core/contacts/contact-message';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import { type HttpResponse, type NetworkErrorCode, toNetworkError } from '@uptime/core/network';
import type { ContactError } from '@uptime/core/relay/contacts';
import { SECOND_MS } from '@uptime/core/time';
import { getRateLimitDelayMs } from '@uptime/providers/shared/rate-limit';

import { describeBlockedHost, isHostBlocked } from '../runtime/blocked-hosts';
import type { RelayContext } from '../runtime/context';
import { buildContactRequest } from './contact-requests';

const CONTACT_TIMEOUT_MS = 10 * SECOND_MS;
export const CONTACT_LEASE_MS = 3 * CONTACT_TIMEOUT_MS;

export type ContactResult =
  | { outcome: 'accepted'; error: null }
  /** A retry may succeed. */
  | { outcome: 'unavailable'; error: ContactError; retryAfterMs: number }
  /** A retry would fail the same way. */
  | { outcome: 'rejected'; error: ContactError };

function describeNetworkError(code: NetworkErrorCode, { url }: ContactTarget): ContactError {
  const { summary, detail } = buildNetworkErrorReport(code, getUrlEndpoint(url).host, CONTACT_TIMEOUT_MS);
  return { summary, detail };
}

/** Judges the host by its text. The HTTP client checks the addresses of a name when it connects. */
export function findTargetRefusal({ checkRunner }: RelayContext, target: ContactTarget): ContactError | null {
  const { host } = getUrlEndpoint(target.url);
  if (isHostBlocked(checkRunner.settings.blockedHosts, host))
    return { summary: 'Blocked', detail: describeBlockedHost(host) };
  return getHostScope(host) === 'public' ? null : describeNetworkError('address_not_public', target);
}

function describeStatus(status: number, { url }: ContactTarget): string {
  if (status < 400)
    return 'The address redirects, and the relay follows no redirect. Enter the final address';
  if (status === 401 || status === 403) return 'The server refused the token, the password or the address';
  if (status === 404 || status === 410)
    return 'The server doesn’t know this address. The webhook may have been deleted';
  if (status === 429)
    return getUrlEndpoint(url).host === PUBLIC_NTFY_HOST
      ? PUBLIC_NTFY_LIMIT_TEXT
      : 'The server is limiting messages';
  return status < 500 ? 'The server refused the message' : 'The server reported an error of its own';
}

function classifyResponse(
  { status, headers }: HttpResponse,
  target: ContactTarget,
  now: number,
): ContactResult {
  if (status >= 200 && status < 300) return { outcome: 'accepted', error: null };
  const error = { summary: `HTTP ${status}`, detail: describeStatus(status, target) };
  if (status < 500 && status !== 408 && status !== 429) return { outcome: 'rejected', error };
  // `getRateLimitDelayMs` reads Retry-After only from a 429, and a 503 can have it too.
  const isLimited = status === 429 || 'retry-after' in headers;
  const retryAfterMs = isLimited ? getRateLimitDelayMs({ status: 429, headers }, now) : 0;
  return { outcome: 'unavailable', error, retryAfterMs };
}

async function requestDelivery(
  context: RelayContext,
  target: ContactTarget,
  message: ContactMessage,
  messageId: string,
): Promise<ContactResult> {
  const refusal = findTargetRefusal(context, target);
  if (refusal !== null) return { outcome: 'rejected', error: refusal };
  const request = buildContactRequest(target, message, messageId);
  try {
    const response = await context.httpClient.sendRequest({
      ...request,
      headers: { ...request.headers, 'user-agent': context.checkRunner.settings.userAgent },
      timeoutMs: CONTACT_TIMEOUT_MS,
      maxBodyBytes: 0,
    });
    return classifyResponse(response, target, context.clock.now());
  } catch (cause) {
    const { code } = toNetworkError(cause);
    const error = describeNetworkError(code, target);
    return code === 'address_not_public'
      ? { outcome: 'rejected', error }
      : { outcome: 'unavailable', error, retryAfterMs: 0 };
  }
}

/** Makes one attempt, and follows no redirect. It logs nothing, because the URL is a secret and the fault its owner's. */
export async function sendToContact(
  context: RelayContext,
  target: ContactTarget,
  message: ContactMessage,
  messageId: string,
): Promise<ContactResult> {
  const result = await requestDelivery(context, target, message, messageId);
  context.metrics.contactMessages.inc({ outcome: result.outcome });
  return result;
}
