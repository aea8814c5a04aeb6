import type { CheckReport } from '@uptime/core/monitors/check-result';
import { type JsonCondition, type JsonOperator, takesValue } from '@uptime/core/monitors/json-condition';
import { formatCount, truncateText } from '@uptime/core/text';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { buildDownReport } from '../shared/reports';
import { compareJsonValue } from './json-comparison';
import { parseJsonPath, selectJsonValue } from './json-path';

const MAX_DISPLAYED_LENGTH = 60;
const MAX_MASKED_LENGTH = 500;
const MAX_SUMMARY_LENGTH = 16;
// JSON can escape any character, and PostgreSQL refuses to store a NUL or a lone surrogate.
const SPACES_AND_CONTROLS = /[^!-~\u00A1-\uFFFF]+/g;
const LONE_SURROGATES = /[\uD800-\uDFFF]/gu;

type JsonResults = NonNullable<CheckReport['jsonResults']>;

/** `label` completes "PATH …", and `expectation` completes "expected …". The value follows both. */
export const JSON_OPERATOR_TEXTS: Record<JsonOperator, { label: string; expectation: string }> = {
  equals: { label: 'is', expectation: '' },
  not_equals: { label: 'is not', expectation: 'anything but' },
  less_than: { label: 'is less than', expectation: 'less than' },
  at_most: { label: 'is at most', expectation: 'at most' },
  greater_than: { label: 'is more than', expectation: 'more than' },
  at_least: { label: 'is at least', expectation: 'at least' },
  contains: { label: 'contains', expectation: 'it to contain' },
  not_contains: { label: 'does not contain', expectation: 'it not to contain' },
  one_of: { label: 'is one of', expectation: 'one of' },
  matches: { label: 'matches', expectation: 'it to match' },
  exists: { label: 'exists', expectation: 'a value' },
  not_exists: { label: 'does not exist', expectation: 'no value' },
};

/** Formats as "db.status is UP". */
export function formatJsonCondition({ path, operator, value }: JsonCondition): string {
  return `${path} ${JSON_OPERATOR_TEXTS[operator].label} ${value}`.trimEnd();
}

/** The text goes into notifications, so an object or a list shows only its size. */
function describeValue(value: unknown): string {
  if (value === undefined) return 'missing';
  if (Array.isArray(value)) return `a list of ${formatCount(value.length, 'item')}`;
  if (typeof value === 'object' && value !== null)
    return `an object with ${formatCount(Object.keys(value).length, 'key')}`;
  if (typeof value !== 'string') return String(value);
  const line = truncateText(value, MAX_MASKED_LENGTH)
    .replace(SPACES_AND_CONTROLS, ' ')
    .replace(LONE_SURROGATES, '\uFFFD');
  return `“${truncateText(maskUrlSecrets(line), MAX_DISPLAYED_LENGTH)}”`;
}

function selectsWholeBody({ path }: JsonCondition): boolean {
  const parsedPath = parseJsonPath(path);
  return parsedPath.isValid && parsedPath.value.steps.length === 0;
}

/** Returns undefined when `text` is not JSON, unless the conditions only compare the whole body, such as "OK". */
function parseDocument(text: string, conditions: readonly JsonCondition[]): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return conditions.every(selectsWholeBody) ? text.trim() : undefined;
  }
}

/** Returns one result for each condition, or null when `text` is not JSON. */
export function evaluateJsonConditions(
  text: string,
  conditions: readonly JsonCondition[],
): JsonResults | null {
  const document = parseDocument(text, conditions);
  if (document === undefined) return null;
  return conditions.map(({ path, operator, value }) => {
    const parsedPath = parseJsonPath(path);
    if (!parsedPath.isValid) return { path, actualText: 'not a valid path', isMet: false };
    const actual = selectJsonValue(document, parsedPath.value);
    const isMet = compareJsonValue(actual, operator, value);
    // Text that is not JSON is the body itself, which only the evidence may quote.
    const isWholeText = actual === document && typeof actual === 'string' && !isMet;
    return { path, actualText: isWholeText ? 'other text' : describeValue(actual), isMet };
  });
}

/** Names the first condition that is not met. Returns null when all are. */
export function findJsonFailure(
  conditions: readonly JsonCondition[],
  results: JsonResults,
): CheckReport | null {
  const failedIndex = results.findIndex(({ isMet }) => !isMet);
  const condition = conditions[failedIndex];
  if (condition === undefined) return null;

  const { path, operator, value } = condition;
  const actualText = results[failedIndex]?.actualText ?? '';
  const valueText = takesValue(operator) ? truncateText(value, MAX_DISPLAYED_LENGTH) : '';
  const expectation = `${JSON_OPERATOR_TEXTS[operator].expectation} ${valueText}`.trim();
  const otherCount = results.filter(({ isMet }) => !isMet).length - 1;
  const others = otherCount === 0 ? '' : `, and ${formatCount(otherCount, 'more condition')} failed`;
  const summary = `${path.replace(/^(\$|\[BODY\])\./, '')}: ${actualText.replace(/^“|”$/g, '')}`;
  return buildDownReport(
    summary.length <= MAX_SUMMARY_LENGTH ? summary : 'Wrong value',
    `${path} is ${actualText}, expected ${expectation}${others}`,
  );
}
