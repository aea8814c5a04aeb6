import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { DomainConfig } from '@uptime/core/monitors/monitor-config';
import type { HttpResponse } from '@uptime/core/network';
import { z } from 'zod';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildExpiryReport, expiresWithin, formatExpiryDate } from '../shared/expiry';
import { buildDownReport } from '../shared/reports';
import { parseResponse, queryRegistry } from './rdap-client';

/** The statuses of RFC 8056 in which a registry no longer publishes the name in DNS. */
const SUSPENDED_STATUSES = ['client hold', 'server hold', 'redemption period', 'pending delete'];

const registrationSchema = z.object({
  status: z.array(z.string()).nullish(),
  events: z.array(z.object({ eventAction: z.string(), eventDate: z.string().nullish() })).nullish(),
});
type Registration = z.infer<typeof registrationSchema>;

function buildRegistryReport(summary: string, detail: string): CheckReport {
  return buildUnknownReport('registry_unavailable', summary, detail);
}

/** A failure to reach the registry says nothing about the domain. */
export const NO_REGISTRY_ANSWER_REPORT = buildRegistryReport(
  'No answer',
  'The domain’s registry did not answer',
);

function findExpiry({ events }: Registration): number | null {
  const event = events?.find(({ eventAction }) => eventAction.toLowerCase() === 'expiration');
  const expiresAt = Date.parse(event?.eventDate ?? '');
  return Number.isNaN(expiresAt) ? null : expiresAt;
}

function evaluateRegistration(
  registration: Registration,
  { host, warningDays }: DomainConfig,
  now: number,
): CheckReport {
  const status = registration.status?.find((name) => SUSPENDED_STATUSES.includes(name.toLowerCase()));
  if (status !== undefined) return buildDownReport('Suspended', `The registry lists ${host} as “${status}”`);
  const expiresAt = findExpiry(registration);
  if (expiresAt === null)
    return buildRegistryReport('Not published', `The registry does not publish when ${host} expires`);
  if (expiresAt < now)
    return buildDownReport(
      'Expired',
      `The registration of ${host} expired on ${formatExpiryDate(expiresAt)}`,
    );
  const isNear = expiresWithin(expiresAt, warningDays, now);
  return buildExpiryReport(
    { subject: `The registration of ${host}`, expiresAt, isNear, latencyMs: null },
    now,
  );
}

function evaluateResponse(response: HttpResponse, config: DomainConfig, now: number): CheckReport {
  if (response.status === 429)
    return buildRegistryReport('Rate limited', 'The domain’s registry limits how often it can be asked');
  // Any other 404 may come from a proxy or from a server that has moved.
  if (response.status === 404 && response.headers['content-type']?.includes('rdap+json'))
    return buildDownReport('Not registered', `The registry has no record of ${config.host}`);
  const registration = response.status === 200 ? parseResponse(response, registrationSchema) : null;
  if (registration !== null) return evaluateRegistration(registration, config, now);
  return buildRegistryReport(
    'No answer',
    `The domain’s registry sent no valid answer (HTTP ${response.status})`,
  );
}

export async function runDomainCheck(
  config: DomainConfig,
  context: ActiveCheckContext,
): Promise<CheckReport> {
  const response = await queryRegistry(config.host, context);
  if (response !== null) return evaluateResponse(response, config, context.now());
  const suffix = config.host.slice(config.host.lastIndexOf('.'));
  return buildRegistryReport('Not published', `The ${suffix} registry does not publish expiry dates by RDAP`);
}
