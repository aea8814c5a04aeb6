import type { Endpoint } from '@uptime/core/endpoint';
import { type NetworkProbe, type SocketTarget, toNetworkError } from '@uptime/core/network';
import { UserFacingError } from '@uptime/core/user-error';

import { DEFAULT_CHECK_TIMEOUT_MS } from '../shared/check-context';
import { buildNetworkErrorReport } from '../shared/reports';
import { type CertificateDetails, parseCertificate } from './certificate';

export interface ServerCertificate extends CertificateDetails {
  isChainTrusted: boolean;
  latencyMs: number;
}

export async function fetchServerCertificate(
  target: SocketTarget,
  networkProbe: NetworkProbe,
): Promise<ServerCertificate> {
  const { certificate, isChainTrusted, latencyMs } = await networkProbe.inspectTls(target);
  return { ...parseCertificate(certificate), isChainTrusted, latencyMs };
}

/** Returns what "Trust this certificate" shows. Rejects with a `UserFacingError` that names the cause. */
export async function fetchCertificateToTrust(
  { host, port }: Endpoint,
  networkProbe: NetworkProbe,
): Promise<CertificateDetails> {
  const timeoutMs = DEFAULT_CHECK_TIMEOUT_MS;
  try {
    return await fetchServerCertificate({ host, port, timeoutMs }, networkProbe);
  } catch (error) {
    throw new UserFacingError(buildNetworkErrorReport(toNetworkError(error).code, host, timeoutMs).detail);
  }
}
