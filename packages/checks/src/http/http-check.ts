import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import { type HttpRequest, type HttpResponse, NetworkError } from '@uptime/core/network';
import { revertSmartPunctuation, truncateText } from '@uptime/core/text';
import { isUrlMasked } from '@uptime/core/url-secrets';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildDownReport, buildLatencyReport } from '../shared/reports';
import { formatExpectedStatuses } from '../targets/expected-statuses';
import { diagnoseRequestError, inspectRequestCertificate } from './http-failure';
import { buildFirstRequest, buildRedirectRequest, isRedirect } from './http-requests';

const MAX_REDIRECT_COUNT = 10;
const MAX_DISPLAYED_KEYWORD_LENGTH = 40;

export const MISSING_URL_REPORT = buildUnknownReport(
  'secret_missing',
  'Needs URL',
  'The hidden part of the URL is missing. Edit the monitor to enter the URL again',
);

/** Names the origin of a failed `request` when it is not the monitor's own. */
function addRedirectOrigin(report: CheckReport, request: HttpRequest, config: HttpConfig): CheckReport {
  const { origin } = new URL(request.url);
  if (report.outcome !== 'down' || origin === new URL(config.url).origin) return report;
  const secretsNote = config.hasSecrets ? ', without your credentials and headers' : '';
  // A pin covers only the monitor's origin, so `cause` must not make the app offer one.
  return { ...report, detail: `${report.detail} (redirected to ${origin}${secretsNote})`, cause: null };
}

/** iOS may have replaced the typed quotes and dashes of a stored keyword. */
function includesKeyword(body: string, keyword: string): boolean {
  return body.includes(keyword) || body.includes(revertSmartPunctuation(keyword));
}

function evaluateResponse(
  response: HttpResponse,
  { expectedStatuses, keyword, latencyThresholdMs }: HttpConfig,
  elapsedMs: number,
): CheckReport {
  const statusText = `HTTP ${response.status}`;
  if (!expectedStatuses.some(({ min, max }) => response.status >= min && response.status <= max)) {
    return buildDownReport(statusText, `${statusText}, expected ${formatExpectedStatuses(expectedStatuses)}`);
  }
  if (keyword !== null && !includesKeyword(new TextDecoder().decode(response.body), keyword)) {
    const searchedPart = response.isBodyTruncated ? 'the first 1 MB of the response' : 'the response';
    const keywordText = truncateText(keyword, MAX_DISPLAYED_KEYWORD_LENGTH);
    return buildDownReport('No keyword', `“${keywordText}” is not in ${searchedPart}`);
  }
  return buildLatencyReport(statusText, elapsedMs, latencyThresholdMs);
}

async function followRedirects(
  firstRequest: HttpRequest,
  config: HttpConfig,
  context: ActiveCheckContext,
): Promise<CheckReport> {
  const expectsRedirect = config.expectedStatuses.every(({ min, max }) => min >= 300 && max <= 399);
  const startedAt = performance.now();
  let request = firstRequest;

  try {
    for (let redirectCount = 0; redirectCount <= MAX_REDIRECT_COUNT; redirectCount += 1) {
      const response = await context.httpClient.sendRequest(request);
      if (expectsRedirect || !isRedirect(response)) {
        return addRedirectOrigin(
          evaluateResponse(response, config, performance.now() - startedAt),
          request,
          config,
        );
      }
      const nextRequest = buildRedirectRequest(request, response, config);
      if (!nextRequest)
        return buildDownReport('Bad redirect', 'Redirected to an address that is not a web URL');
      request = nextRequest;
    }
    return buildDownReport('Redirect loop', `Redirected more than ${MAX_REDIRECT_COUNT} times`);
  } catch (error) {
    if (!(error instanceof NetworkError)) throw error;
    return addRedirectOrigin(await diagnoseRequestError(error, request, context), request, config);
  }
}

export async function runHttpCheck(config: HttpConfig, context: ActiveCheckContext): Promise<CheckReport> {
  if (isUrlMasked(config.url)) return MISSING_URL_REPORT;
  if (config.hasSecrets && !context.httpSecrets) {
    const detail = 'The saved credentials and headers are missing. Edit the monitor to enter them again';
    return buildUnknownReport('secret_missing', 'Needs sign-in', detail);
  }
  const request = buildFirstRequest(config, context);
  // A pinned request compares only the fingerprint, so the certificate's dates need their own handshake.
  const certificateFailure = request.pinnedFingerprint
    ? await inspectRequestCertificate(request, context)
    : null;
  return certificateFailure ?? followRedirects(request, config, context);
}
