import { getStartTlsMode, type TlsConfig } from '@uptime/core/monitors/monitor-config';
import { findEarliestExpiry, type NetworkProbe, toNetworkError } from '@uptime/core/network';
import { UserFacingError } from '@uptime/core/user-error';

import { DEFAULT_CHECK_TIMEOUT_MS } from '../shared/check-context';
import { buildNetworkErrorReport } from '../shared/reports';
import { type CertificateDetails, getPublicKeyPin, parseCertificate } from './certificate';
import { START_TLS_STEPS } from './start-tls';

export type CertificateSource = Pick<TlsConfig, 'host' | 'port' | 'startTls' | 'serverName'>;

export interface ServerCertificate extends CertificateDetails {
  der: Uint8Array;
  /** The rest of the validated path. */
  issuers: CertificateDetails[];
  isChainTrusted: boolean;
  latencyMs: number;
}

export async function fetchServerCertificate(
  source: CertificateSource,
  timeoutMs: number,
  networkProbe: NetworkProbe,
): Promise<ServerCertificate> {
  const { host, port, serverName } = source;
  const startTlsSteps = START_TLS_STEPS[getStartTlsMode(source)];
  const { certificate, issuerCertificates, ...inspection } = await networkProbe.inspectTls({
    host,
    port,
    serverName,
    startTlsSteps,
    timeoutMs,
  });
  return {
    ...parseCertificate(certificate),
    der: certificate,
    issuers: issuerCertificates.map(parseCertificate),
    ...inspection,
  };
}

/** A pin replaces the path, so only the pinned certificate's own dates count. */
export function findFirstExpiringCertificate(
  certificate: ServerCertificate,
  isPinned: boolean,
): CertificateDetails {
  return findEarliestExpiry<CertificateDetails>(certificate, isPinned ? [] : certificate.issuers);
}

export interface TrustableCertificate extends CertificateDetails {
  publicKeyPin: string;
}

export function parseTrustableCertificate(der: Uint8Array): TrustableCertificate {
  return { ...parseCertificate(der), publicKeyPin: getPublicKeyPin(der) };
}

/** Returns what "Trust this certificate" shows. Rejects with a `UserFacingError` that names the cause. */
export async function fetchCertificateToTrust(
  source: CertificateSource,
  networkProbe: NetworkProbe,
): Promise<TrustableCertificate> {
  const timeoutMs = DEFAULT_CHECK_TIMEOUT_MS;
  try {
    return parseTrustableCertificate((await fetchServerCertificate(source, timeoutMs, networkProbe)).der);
  } catch (error) {
    const { detail } = buildNetworkErrorReport(toNetworkError(error).code, source.host, timeoutMs);
    throw new UserFacingError(detail);
  }
}
