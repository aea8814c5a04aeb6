import { getUrlEndpoint } from '@uptime/core/endpoint';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { getHttpWarningDays, type HttpConfig } from '@uptime/core/monitors/monitor-config';
import {
  findEarliestExpiry,
  type HttpRequest,
  type HttpResponse,
  type ValidityPeriod,
} from '@uptime/core/network';
import { HOUR_MS } from '@uptime/core/time';

import { getFreshValue } from '../shared/check-cache';
import type { ActiveCheckContext } from '../shared/check-context';
import { buildExpiryReport, expiresWithin } from '../shared/expiry';
import { findValidityFailure } from '../tls/certificate-failure';
import { fetchServerCertificate, findFirstExpiringCertificate } from '../tls/server-certificate';

const CERTIFICATE_MAX_AGE_MS = HOUR_MS;
const MAX_INSPECTION_MS = 3000;
/** Keeps an inspection that gets no answer from running into the timeout of the check. */
const INSPECTION_MARGIN_MS = 250;
/** Caddy issues for 12 hours, and step-ca for 24 hours and a minute. */
const MAX_DAILY_LIFETIME_MS = 25 * HOUR_MS;
/** Let's Encrypt's short-lived profile. */
const SIX_DAY_LIFETIME_MS = 160 * HOUR_MS;
/** Those issuers' clients renew with a third of the lifetime left, or earlier. */
const OVERDUE_LIFETIME_SHARE = 0.2;

export interface Exchange {
  request: HttpRequest;
  response: HttpResponse;
}

interface HostCertificate extends ValidityPeriod {
  host: string;
}

/** A short-lived certificate is within any warning period from its first day, so it warns only when overdue. */
function isNearExpiry({ validFrom, expiresAt }: ValidityPeriod, config: HttpConfig, now: number): boolean {
  const warningDays = getHttpWarningDays(config);
  if (warningDays === null || !expiresWithin(expiresAt, warningDays, now)) return false;
  const lifetimeMs = expiresAt - validFrom;
  const isShortLived =
    lifetimeMs <= MAX_DAILY_LIFETIME_MS || Math.abs(lifetimeMs - SIX_DAY_LIFETIME_MS) <= HOUR_MS;
  return !isShortLived || expiresAt - now < lifetimeMs * OVERDUE_LIFETIME_SHARE;
}

/** Makes a handshake of its own once an hour, and at each check near the expiry, so that a renewal shows at once. */
async function inspectValidity(
  { url, pinnedFingerprint }: HttpRequest,
  config: HttpConfig,
  { cache, networkProbe, now }: ActiveCheckContext,
  deadlineAt: number,
): Promise<ValidityPeriod | undefined> {
  const cacheKey = `${new URL(url).origin} ${pinnedFingerprint}`;
  const entry = cache.certificates.get(cacheKey);
  const cached = getFreshValue(entry, CERTIFICATE_MAX_AGE_MS, now());
  if (cached && cached.expiresAt > now() && !isNearExpiry(cached, config, now())) return cached;

  const timeoutMs = Math.floor(
    Math.min(MAX_INSPECTION_MS, deadlineAt - performance.now() - INSPECTION_MARGIN_MS),
  );
  const source = { ...getUrlEndpoint(url), startTls: 'none' } as const;
  // The request has succeeded, so a failure here says nothing about the target.
  const certificate =
    timeoutMs > 0 ? await fetchServerCertificate(source, timeoutMs, networkProbe).catch(() => null) : null;
  if (certificate === null) return entry?.value;
  const { validFrom, expiresAt } = findFirstExpiringCertificate(certificate, pinnedFingerprint !== undefined);
  cache.certificates.set(cacheKey, { value: { validFrom, expiresAt }, storedAt: now() });
  return { validFrom, expiresAt };
}

/**
 * Adds to the success `report` the earliest expiry of the certificates of `exchanges`. `deadlineAt` is the
 * `performance.now()` at which the check times out.
 */
export async function applyCertificateExpiry(
  report: CheckReport,
  exchanges: readonly Exchange[],
  config: HttpConfig,
  context: ActiveCheckContext,
  deadlineAt: number,
): Promise<CheckReport> {
  const secureExchanges = exchanges.filter(({ request }) => request.url.startsWith('https:'));
  const exchangesByOrigin = new Map(
    secureExchanges.map((exchange) => [new URL(exchange.request.url).origin, exchange]),
  );
  const now = context.now();
  const certificates: HostCertificate[] = [];
  for (const { request, response } of exchangesByOrigin.values()) {
    const validity = response.certificate ?? (await inspectValidity(request, config, context, deadlineAt));
    if (validity === undefined) continue;
    const failure = findValidityFailure(validity, now);
    // A pinned request compares only the fingerprint. For any other, the client has accepted the dates.
    if (failure !== null && request.pinnedFingerprint !== undefined) return failure;
    if (failure === null) certificates.push({ ...validity, host: getUrlEndpoint(request.url).host });
  }

  const nearCertificates = certificates.filter((certificate) => isNearExpiry(certificate, config, now));
  const isNear = nearCertificates.length > 0;
  const [first, ...others] = isNear ? nearCertificates : certificates;
  if (first === undefined) return report;
  const { host, expiresAt } = findEarliestExpiry(first, others);
  if (!isNear) return { ...report, expiresAt };
  const subject = `The certificate of ${host}`;
  return {
    ...report,
    ...buildExpiryReport({ subject, expiresAt, isNear, latencyMs: report.latencyMs }, now),
  };
}
