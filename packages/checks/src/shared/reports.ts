import { buildUnknownReport, type CheckReport, type ResultCause } from '@uptime/core/monitors/check-result';
import type { NetworkErrorCode } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';

export function buildDownReport(
  summary: string,
  detail: string,
  cause: ResultCause | null = null,
): CheckReport {
  return { outcome: 'down', latencyMs: null, summary, detail, cause };
}

/** Builds an `up` report such as "HTTP 200 in 84 ms", or a `degraded` one above `latencyThresholdMs`. */
export function buildLatencyReport(
  description: string,
  elapsedMs: number | null,
  latencyThresholdMs: number | null,
): CheckReport {
  if (elapsedMs === null)
    return { outcome: 'up', latencyMs: null, summary: description, detail: description, cause: null };
  const latencyMs = Math.round(elapsedMs);
  const summary = latencyMs === 0 ? '<1 ms' : `${latencyMs} ms`;
  const detail = `${description} in ${summary}`;
  const isSlow = latencyThresholdMs !== null && latencyMs > latencyThresholdMs;
  return {
    outcome: isSlow ? 'degraded' : 'up',
    latencyMs,
    summary,
    detail: isSlow ? `${detail}, slower than ${latencyThresholdMs} ms` : detail,
    cause: null,
  };
}

export function buildPinMismatchReport(): CheckReport {
  return buildDownReport(
    'Cert changed',
    'The certificate is not the one you trusted',
    'certificate_mismatch',
  );
}

export function buildNetworkErrorReport(
  code: NetworkErrorCode,
  host: string,
  timeoutMs: number,
): CheckReport {
  switch (code) {
    case 'timeout':
      return buildDownReport('Timed out', `No response within ${timeoutMs / SECOND_MS} s`);
    case 'connection_refused':
      return buildDownReport('Refused', `${host} refused the connection`);
    case 'connection_reset':
      return buildDownReport('Disconnected', `${host} closed the connection before it finished responding`);
    case 'host_unreachable':
      return buildDownReport('Unreachable', `${host} cannot be reached from this network`);
    case 'dns_failure':
      return buildDownReport('Host not found', `The name ${host} could not be resolved`);
    case 'tls_failure':
      return buildDownReport('TLS failed', `The TLS handshake with ${host} failed`);
    case 'starttls_refused':
      return buildDownReport('No STARTTLS', `${host} did not accept STARTTLS`);
    case 'certificate_mismatch':
      return buildPinMismatchReport();
    case 'address_not_public':
      return buildDownReport('Not public', `${host} is not a public address`);
    case 'unclassified':
      return buildDownReport('Bad response', `${host} sent no valid response`);
    case 'local_network_denied':
      return buildUnknownReport(code, 'No permission', 'Local network access is turned off for this app');
    case 'cancelled':
      return buildUnknownReport(code, 'Interrupted', 'The check was stopped before it finished');
  }
}
