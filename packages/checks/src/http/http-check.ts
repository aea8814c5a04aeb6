import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import { type HttpRequest, NetworkError } from '@uptime/core/network';
import { truncateText } from '@uptime/core/text';
import { isUrlMasked, maskUrlSecrets } from '@uptime/core/url-secrets';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildDownReport } from '../shared/reports';
import { applyCertificateExpiry, type Exchange } from './http-certificates';
import { createCheckCookies } from './http-cookies';
import { diagnoseRequestError } from './http-failure';
import { buildBrowserRequest, buildFirstRequest, buildRedirectRequest, isRedirect } from './http-requests';
import { evaluateResponse } from './http-response';

const MAX_REDIRECT_COUNT = 10;
const MAX_FINAL_URL_LENGTH = 120;

export const MISSING_URL_REPORT = buildUnknownReport(
  'secret_missing',
  'Needs URL',
  'The hidden part of the URL is missing. Edit the monitor to enter the URL again',
);

/** Names where the last `request` went when that is not the monitor's own origin. */
function addFinalUrl(report: CheckReport, request: HttpRequest, config: HttpConfig): CheckReport {
  if (report.outcome === 'unknown' || request.url === config.url) return report;
  const { origin, pathname } = new URL(request.url);
  if (origin === new URL(config.url).origin) return report;
  // The query of a sign-in page repeats the monitor's URL, and changes with each check.
  const finalUrl = truncateText(maskUrlSecrets(origin + pathname.replace(/^\/$/, '')), MAX_FINAL_URL_LENGTH);
  const isDown = report.outcome === 'down';
  const secretsNote = isDown && config.hasSecrets ? ', without your credentials and headers' : '';
  // A pin covers only the monitor's origin, so the cause of a failure must not make the app offer one.
  const cause = isDown ? null : report.cause;
  return { ...report, detail: `${report.detail} (redirected to ${finalUrl}${secretsNote})`, cause, finalUrl };
}

export function shouldFollowRedirects({ followsRedirects = true, expectedStatuses }: HttpConfig): boolean {
  return followsRedirects && !expectedStatuses.every(({ min, max }) => min >= 300 && max <= 399);
}

/** Returns null when the client could not measure one of them. */
function sumLatencies(exchanges: readonly Exchange[]): number | null {
  const latencyMs = exchanges.reduce((sum, { response }) => sum + (response.latencyMs ?? NaN), 0);
  return Number.isNaN(latencyMs) ? null : latencyMs;
}

async function followRedirects(config: HttpConfig, context: ActiveCheckContext): Promise<CheckReport> {
  const deadlineAt = performance.now() + context.timeoutMs;
  const cookies = createCheckCookies();
  const exchanges: Exchange[] = [];
  let request = buildFirstRequest(config, context);

  try {
    while (exchanges.length <= MAX_REDIRECT_COUNT) {
      const timeoutMs = Math.max(1, Math.ceil(deadlineAt - performance.now()));
      const response = await context.httpClient.sendRequest({ ...cookies.addCookies(request), timeoutMs });
      const browserRequest = buildBrowserRequest(request, response, config);
      if (browserRequest !== null) {
        request = browserRequest;
        continue;
      }

      exchanges.push({ request, response });
      if (!isRedirect(response) || !shouldFollowRedirects(config)) {
        let report = evaluateResponse(response, sumLatencies(exchanges), config, context.httpSecrets);
        if (report.outcome !== 'down')
          report = await applyCertificateExpiry(report, exchanges, config, context, deadlineAt);
        return addFinalUrl(report, request, config);
      }

      cookies.storeCookies(request.url, response);
      const nextRequest = buildRedirectRequest(request, response, config);
      if (!nextRequest)
        return buildDownReport('Bad redirect', 'Redirected to an address that is not a web URL');
      request = nextRequest;
    }
    return buildDownReport('Redirect loop', `Redirected more than ${MAX_REDIRECT_COUNT} times`);
  } catch (error) {
    if (!(error instanceof NetworkError)) throw error;
    return addFinalUrl(await diagnoseRequestError(error, request, context), request, config);
  }
}

export async function runHttpCheck(config: HttpConfig, context: ActiveCheckContext): Promise<CheckReport> {
  if (isUrlMasked(config.url)) return MISSING_URL_REPORT;
  if (config.hasSecrets && !context.httpSecrets) {
    const detail = 'The saved credentials and headers are missing. Edit the monitor to enter them again';
    return buildUnknownReport('secret_missing', 'Needs sign-in', detail);
  }
  return followRedirects(config, context);
}
