import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { TlsConfig } from '@uptime/core/monitors/monitor-config';
import { formatCount } from '@uptime/core/text';
import { DAY_MS } from '@uptime/core/time';

import type { ActiveCheckContext } from '../shared/check-context';
import { findCertificateFailure, formatCertificateDate } from './certificate-failure';
import { fetchServerCertificate } from './server-certificate';

export async function runTlsCheck(config: TlsConfig, context: ActiveCheckContext): Promise<CheckReport> {
  const target = { host: config.host, port: config.port, timeoutMs: context.timeoutMs };
  const certificate = await fetchServerCertificate(target, context.networkProbe);
  const now = context.now();
  const failure = findCertificateFailure(certificate, config, now);
  if (failure) return failure;

  const remainingDayCount = Math.floor((certificate.expiresAt - now) / DAY_MS);
  const remainingTime = remainingDayCount === 0 ? '<1 day' : formatCount(remainingDayCount, 'day');
  const expiryDate = formatCertificateDate(certificate.expiresAt);
  return {
    outcome: remainingDayCount <= config.certificateWarningDays ? 'degraded' : 'up',
    latencyMs: Math.round(certificate.latencyMs),
    summary: `${remainingTime} left`,
    detail: `The certificate from ${certificate.issuer} expires in ${remainingTime}, on ${expiryDate}`,
    cause: null,
  };
}
