import { diagnoseRequestError, inspectRequestCertificate } from '@uptime/checks/http/http-failure';
import { type CheckReport, type ResultCause, resultCauseSchema } from '@uptime/core/monitors/check-result';
import type { Integration } from '@uptime/core/monitors/integration';
import { NetworkError, toNetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { type PollOptions, pollProvider, type PollResult } from '@uptime/providers/poll';
import { ProviderError } from '@uptime/providers/shared/provider-error';

import type { Services } from '../../services/services';
import { getProviderUrl } from '../integrations/provider-address';
import { getUnmaskedBaseUrl, type ProviderCredentials } from '../secrets/provider-credentials';

const PROBE_TIMEOUT_MS = 5 * SECOND_MS;

type PollTarget = Pick<Integration, 'provider' | 'baseUrl' | 'pinnedFingerprint'>;

/** A connection failure that a TCP or TLS probe has explained. */
class DiagnosedError extends ProviderError {
  readonly resultCause: ResultCause | null;

  constructor({ detail, cause }: CheckReport) {
    super(cause === 'local_network_denied' ? cause : 'unclassified');
    this.message = `${detail}.`;
    this.resultCause = cause;
  }
}

/** Returns null when the app has no specific fix for `error`. */
export function getFailureCause(error: ProviderError): ResultCause | null {
  if (error instanceof DiagnosedError) return error.resultCause;
  return resultCauseSchema.safeParse(error.code).data ?? null;
}

/** Polls once and stores nothing. Unlike `pollProvider`, it names the cause of a connection failure. */
export async function pollIntegration(
  { httpClient, networkProbe, clock }: Services,
  target: PollTarget,
  credentials: ProviderCredentials,
  options: Pick<PollOptions, 'signal' | 'seriesHistory'> = {},
): Promise<PollResult> {
  const getTime = (): number => clock.now();
  const pinnedFingerprint = target.pinnedFingerprint ?? undefined;
  const probeTarget = { url: getProviderUrl(target), timeoutMs: PROBE_TIMEOUT_MS, pinnedFingerprint };
  const probeContext = { networkProbe, now: getTime };

  // A pinned request compares only the fingerprint, so the certificate's dates need their own handshake.
  if (pinnedFingerprint !== undefined) {
    const error = await inspectRequestCertificate(probeTarget, probeContext).then(
      (report) => report && new DiagnosedError(report),
      (probeError: unknown) => new ProviderError(toNetworkError(probeError).code),
    );
    if (error !== null) return { isSuccess: false, error, nextRequestAt: 0 };
  }

  const connection = { ...credentials, baseUrl: getUnmaskedBaseUrl(target, credentials) };
  const result = await pollProvider(target.provider, connection, {
    httpClient,
    getTime,
    pinnedFingerprint,
    ...options,
  });
  if (result.isSuccess) return result;
  const { code } = result.error;
  if (code !== 'unclassified' && code !== 'tls_failure') return result;
  const report = await diagnoseRequestError(new NetworkError(code), probeTarget, probeContext);
  return { ...result, error: new DiagnosedError(report) };
}
