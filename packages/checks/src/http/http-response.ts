import { type CheckReport, MAX_EVIDENCE_LENGTH } from '@uptime/core/monitors/check-result';
import type { HttpConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { HttpResponse } from '@uptime/core/network';
import { revertSmartPunctuation, truncateText } from '@uptime/core/text';
import { maskUrlSecrets, SECRET_MASK } from '@uptime/core/url-secrets';

import { evaluateJsonConditions, findJsonFailure } from '../json/json-conditions';
import { buildDownReport, buildLatencyReport } from '../shared/reports';
import { formatExpectedStatuses } from '../targets/expected-statuses';
import {
  buildSecretHeaders,
  EVIDENCE_BODY_BYTES,
  isExpectedStatus,
  MAX_BODY_BYTES,
  needsBody,
} from './http-requests';

const MAX_DISPLAYED_KEYWORD_LENGTH = 40;
const MIN_MASKED_SECRET_LENGTH = 6;
const URL_DELIMITER = /[/?&=]/;
const CONTROL_CHARACTERS = /[^\t\n -~\u00A0-\uFFFF]/g;
const TEXT_CONTENT_TYPE = /^text\/|json|xml|javascript|yaml|urlencoded/i;

/** iOS may have replaced the typed quotes and dashes of a stored keyword. */
function includesKeyword(body: string, keyword: string): boolean {
  return body.includes(keyword) || body.includes(revertSmartPunctuation(keyword));
}

function quoteKeyword(keyword: string): string {
  return `“${truncateText(keyword, MAX_DISPLAYED_KEYWORD_LENGTH)}”`;
}

function isUnfinished({ body, isBodyTruncated }: HttpResponse): boolean {
  return isBodyTruncated && body.length < MAX_BODY_BYTES;
}

function buildUnfinishedReport(): CheckReport {
  return buildDownReport('Incomplete', 'The response started but did not finish');
}

function findKeywordFailure(
  text: string,
  response: HttpResponse,
  { keyword, forbiddenKeyword }: HttpConfig,
): CheckReport | null {
  if (keyword !== null && !includesKeyword(text, keyword)) {
    if (isUnfinished(response)) return buildUnfinishedReport();
    const searchedPart = response.isBodyTruncated ? 'the first 1 MB of the response' : 'the response';
    return buildDownReport('No keyword', `${quoteKeyword(keyword)} is not in ${searchedPart}`);
  }
  if (forbiddenKeyword === undefined) return null;
  if (includesKeyword(text, forbiddenKeyword))
    return buildDownReport('Error text', `The response contains ${quoteKeyword(forbiddenKeyword)}`);
  return isUnfinished(response) ? buildUnfinishedReport() : null;
}

function buildInvalidJsonReport(response: HttpResponse): CheckReport {
  if (isUnfinished(response)) return buildUnfinishedReport();
  return response.isBodyTruncated
    ? buildDownReport('Too large', 'The response is larger than 1 MB, so its JSON cannot be read')
    : buildDownReport('Not JSON', 'The response is not JSON');
}

/** Returns the path segments and query values that `maskUrlSecrets` hides. */
function listUrlSecrets(url: string): string[] {
  const visibleParts = new Set(maskUrlSecrets(url).split(URL_DELIMITER));
  return url.split(URL_DELIMITER).filter((part) => !visibleParts.has(part));
}

function listHttpSecrets(secrets: HttpSecrets | null): string[] {
  if (secrets === null) return [];
  const { accept, 'content-type': contentType, ...headers } = buildSecretHeaders(secrets);
  const tokens = Object.values(headers).map((value) => value.replace(/^(Basic|Bearer|Token) /i, ''));
  return [...tokens, secrets.credentials?.password ?? '', secrets.body ?? ''];
}

/** An error page can repeat the request's URL and credentials. */
function maskRequestSecrets(text: string, url: string, secrets: HttpSecrets | null): string {
  return [...listHttpSecrets(secrets), ...listUrlSecrets(url)]
    .filter((secret) => secret.length >= MIN_MASKED_SECRET_LENGTH)
    .reduce((maskedText, secret) => maskedText.replaceAll(secret, SECRET_MASK), text);
}

/** Returns undefined for an empty or a binary body. */
function extractEvidence(
  { headers, body }: HttpResponse,
  url: string,
  secrets: HttpSecrets | null,
): string | undefined {
  const start = body.subarray(0, EVIDENCE_BODY_BYTES);
  if (!TEXT_CONTENT_TYPE.test(headers['content-type'] ?? 'text/plain') || start.includes(0)) return undefined;
  const text = maskRequestSecrets(new TextDecoder().decode(start), url, secrets).replace(
    CONTROL_CHARACTERS,
    '',
  );
  return truncateText(text.trim(), MAX_EVIDENCE_LENGTH) || undefined;
}

/** `latencyMs` covers every request of the check. */
export function evaluateResponse(
  response: HttpResponse,
  latencyMs: number | null,
  config: HttpConfig,
  secrets: HttpSecrets | null,
): CheckReport {
  const { jsonConditions = [], expectedStatuses } = config;
  const statusText = `HTTP ${response.status}`;
  const text = needsBody(config) ? new TextDecoder().decode(response.body) : '';
  const jsonResults = jsonConditions.length === 0 ? [] : evaluateJsonConditions(text, jsonConditions);

  function findFailure(): CheckReport | null {
    if (!isExpectedStatus(response.status, config))
      return buildDownReport(
        statusText,
        `${statusText}, expected ${formatExpectedStatuses(expectedStatuses)}`,
      );
    const keywordFailure = findKeywordFailure(text, response, config);
    if (keywordFailure !== null) return keywordFailure;
    return jsonResults === null
      ? buildInvalidJsonReport(response)
      : findJsonFailure(jsonConditions, jsonResults);
  }

  const failure = findFailure();
  const report = failure
    ? { ...failure, evidence: extractEvidence(response, config.url, secrets) }
    : buildLatencyReport(statusText, latencyMs, config.latencyThresholdMs);
  return jsonResults?.length ? { ...report, jsonResults } : report;
}
