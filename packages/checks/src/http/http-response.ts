import type { CheckReport } from '@uptime/core/check-result';
import type { HttpConfig } from '@uptime/core/monitor-config';
import type { HttpResponse } from '@uptime/core/network';
import { revertSmartPunctuation, truncateText } from '@uptime/core/text';

import { buildDownReport, buildLatencyReport } from '../reports';
import { formatExpectedStatuses } from '../targets/expected-statuses';

const MAX_DISPLAYED_KEYWORD_LENGTH = 40;

/** iOS may have replaced the typed quotes and dashes of a stored keyword. */
function includesKeyword(body: string, keyword: string): boolean {
  return body.includes(keyword) || body.includes(revertSmartPunctuation(keyword));
}

export function evaluateResponse(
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
