import {
  buildDownReport,
  buildLatencyReport,
  buildNetworkErrorReport,
  buildPinMismatchReport,
} from '@uptime/checks/shared/reports';
import { formatExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { ScriptCheckConfig } from '@uptime/core/relay/server-reports';
import { SECOND_MS } from '@uptime/core/time';

import { CURL_EXIT, PING_COUNT } from './check-commands';

const RESULT_LINE =
  /^(\S+) ([0-9a-f]{16}) (\d{1,3}) (\d{1,3}) (\d{1,5}(?:\.\d{1,9})?) (none|ok|missing|forbidden)$/;
/** The exit codes for an option or a feature that this curl lacks, and for its own files and memory. */
const LOCAL_FAILURE_EXIT_CODES = [2, 4, 27, 48, 77];
const REDIRECT_STATUSES = [301, 302, 303, 307, 308];

/** The last attempt of an http, tcp or ping check. */
export interface ScriptCheckResult {
  encodedId: string;
  revision: string;
  exitCode: number;
  /** The HTTP status, or the number of ping replies. */
  status: number;
  durationMs: number;
  keyword: string;
}

/** Returns null for a line that `run_check` cannot have printed. */
export function parseCheckResult(line: string): ScriptCheckResult | null {
  const match = RESULT_LINE.exec(line);
  if (match === null) return null;
  const [, encodedId = '', revision = '', exitCode, status, seconds, keyword = ''] = match;
  const durationMs = Number(seconds) * SECOND_MS;
  return { encodedId, revision, exitCode: Number(exitCode), status: Number(status), durationMs, keyword };
}

function describeFailure({ exitCode, durationMs }: ScriptCheckResult, program: 'curl' | 'ping'): CheckReport {
  // A signal gives an exit code above 128, which says nothing about the target.
  if (exitCode > 128 || LOCAL_FAILURE_EXIT_CODES.includes(exitCode)) {
    return buildUnknownReport(
      null,
      'Cannot check',
      `${program} failed on the server with exit code ${exitCode}`,
    );
  }
  switch (exitCode) {
    case CURL_EXIT.notInstalled:
      return buildUnknownReport(null, 'Cannot check', `${program} is not installed on the server`);
    case CURL_EXIT.notPermitted:
      return buildUnknownReport(null, 'No permission', `This user may not run ${program} on the server`);
    case CURL_EXIT.timeout:
      if (program === 'ping') return buildDownReport('No reply', `No reply to ${PING_COUNT} pings`);
      return buildNetworkErrorReport('timeout', '', Math.round(durationMs / SECOND_MS) * SECOND_MS);
    case CURL_EXIT.hostNotResolved:
      return buildDownReport('Host not found', 'The server could not resolve the name');
    case CURL_EXIT.connectFailed:
      return buildDownReport('No connection', 'The connection was refused, or the host is unreachable');
    case CURL_EXIT.tlsFailed:
      return buildDownReport('TLS failed', 'The TLS handshake failed');
    case CURL_EXIT.tooManyRedirects:
      return buildDownReport('Redirect loop', 'Redirected too many times');
    case CURL_EXIT.emptyReply:
    case CURL_EXIT.receiveFailed:
      return buildDownReport('Disconnected', 'The connection closed before the response was complete');
    case CURL_EXIT.certificateUntrusted:
      return buildDownReport(
        'Untrusted',
        'The server does not trust the certificate: it is self-signed, expired or for another name',
        'certificate_untrusted',
      );
    case CURL_EXIT.pinMismatch:
      return buildPinMismatchReport();
    default:
      return buildDownReport('Bad response', `No valid response (${program} exit code ${exitCode})`);
  }
}

function evaluateHttpResult(config: ScriptCheckConfig, result: ScriptCheckResult): CheckReport {
  const { exitCode, status, durationMs, keyword } = result;
  const isComplete = exitCode === 0 || exitCode === CURL_EXIT.writeFailed;
  // Without a keyword the body is not awaited. A redirect's status remains when the next request fails.
  const hasFinalStatus = keyword === 'none' && status >= 200 && (status < 300 || status >= 400);
  if (!isComplete && !hasFinalStatus) return describeFailure(result, 'curl');

  const statusText = `HTTP ${status}`;
  const { expectedStatuses, latencyThresholdMs } = config;
  if (!expectedStatuses.some(({ min, max }) => status >= min && status <= max)) {
    return buildDownReport(statusText, `${statusText}, expected ${formatExpectedStatuses(expectedStatuses)}`);
  }
  if (config.skipsRedirects && REDIRECT_STATUSES.includes(status)) {
    const instruction =
      'A server follows no redirect with credentials, headers or a body. Enter the final URL';
    return buildUnknownReport(null, 'Redirected', `${statusText}. ${instruction}`);
  }
  if (keyword === 'missing') return buildDownReport('No keyword', 'The keyword is not in the response');
  if (keyword === 'forbidden')
    return buildDownReport('Text found', 'The response contains text that it must not');
  if (isComplete) return buildLatencyReport(statusText, durationMs, latencyThresholdMs);
  return { outcome: 'up', latencyMs: null, summary: statusText, detail: statusText, cause: null };
}

export function evaluateCheckResult(config: ScriptCheckConfig, result: ScriptCheckResult): CheckReport {
  const { exitCode, status, durationMs } = result;
  switch (config.type) {
    case 'http':
      return evaluateHttpResult(config, result);
    case 'tcp':
      if (exitCode !== 0) return describeFailure(result, 'curl');
      return buildLatencyReport('Connected', durationMs, config.latencyThresholdMs);
    case 'ping':
      if (exitCode !== 0) return describeFailure(result, 'ping');
      return buildLatencyReport(
        `${status} of ${PING_COUNT} replies, fastest`,
        durationMs,
        config.latencyThresholdMs,
      );
  }
}
