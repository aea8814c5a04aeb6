import { getUrlEndpoint } from '@uptime/core/endpoint';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { type HttpRequest, type NetworkError, toNetworkError } from '@uptime/core/network';

import type { CheckContext } from '../shared/check-context';
import { buildNetworkErrorReport } from '../shared/reports';
import { findCertificateFailure } from '../tls/certificate-failure';
import { fetchServerCertificate } from '../tls/server-certificate';

type RequestTarget = Pick<HttpRequest, 'url' | 'timeoutMs' | 'pinnedFingerprint'>;
type ProbeContext = Pick<CheckContext, 'networkProbe' | 'now'>;

/** Returns a `down` report when the certificate at the https `url` is unacceptable, and null otherwise. */
export async function inspectRequestCertificate(
  { url, timeoutMs, pinnedFingerprint }: RequestTarget,
  { networkProbe, now }: ProbeContext,
): Promise<CheckReport | null> {
  const { host, port } = getUrlEndpoint(url);
  const certificate = await fetchServerCertificate({ host, port, startTls: 'none' }, timeoutMs, networkProbe);
  return findCertificateFailure(certificate, { host, pinnedFingerprint: pinnedFingerprint ?? null }, now());
}

/** Names the cause of a failed request. `expo/fetch` errors have no code, so TCP and TLS are probed in turn. */
export async function diagnoseRequestError(
  error: NetworkError,
  request: RequestTarget,
  context: ProbeContext,
): Promise<CheckReport> {
  const { url, timeoutMs } = request;
  const { host, port } = getUrlEndpoint(url);
  const errorReport = buildNetworkErrorReport(error.code, host, timeoutMs);
  if (error.code !== 'unclassified' && error.code !== 'tls_failure') return errorReport;

  try {
    await context.networkProbe.probeTcp({ host, port, timeoutMs });
    if (!url.startsWith('https:')) return errorReport;
    return (await inspectRequestCertificate(request, context)) ?? errorReport;
  } catch (probeError) {
    return buildNetworkErrorReport(toNetworkError(probeError).code, host, timeoutMs);
  }
}
