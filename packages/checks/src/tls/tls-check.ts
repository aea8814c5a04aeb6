import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { TlsConfig } from '@uptime/core/monitors/monitor-config';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildExpiryReport, expiresWithin } from '../shared/expiry';
import { findCertificateFailure } from './certificate-failure';
import { fetchServerCertificate, findFirstExpiringCertificate } from './server-certificate';

export async function runTlsCheck(config: TlsConfig, context: ActiveCheckContext): Promise<CheckReport> {
  const { serverName = config.host, pinnedFingerprint } = config;
  const certificate = await fetchServerCertificate(config, context.timeoutMs, context.networkProbe);
  const now = context.now();
  const failure = findCertificateFailure(certificate, { host: serverName, pinnedFingerprint }, now);
  if (failure) return failure;

  const expiring = findFirstExpiringCertificate(certificate, pinnedFingerprint !== null);
  const subject =
    expiring === certificate
      ? `The certificate from ${certificate.issuer}`
      : `The issuer’s certificate, ${expiring.subject},`;
  const { expiresAt } = expiring;
  const isNear = expiresWithin(expiresAt, config.certificateWarningDays, now);
  return buildExpiryReport({ subject, expiresAt, isNear, latencyMs: Math.round(certificate.latencyMs) }, now);
}
