import { formatExpectedStatuses, type StatusRange } from '@uptime/checks/targets/expected-statuses';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { DEFAULT_EXPECTED_STATUSES, MONITOR_TYPE_TRAITS } from '@uptime/core/monitors/monitor-config';
import { formatNameList } from '@uptime/core/text';
import { SECOND_MS } from '@uptime/core/time';
import type { ParseResult } from '@uptime/core/user-error';

import { DAY_SEC, parseDurationSec } from '../../monitors/actions/durations';
import type { FormType, MonitorFormValues } from '../../monitors/actions/form-values';
import { MAX_LATENCY_THRESHOLD_MS } from '../../monitors/actions/target-schema';
import { type EntryValues, quoteText } from './import-entry';

const ALL_STATUSES = Array.from({ length: 500 }, (_, index) => 100 + index);

interface Condition {
  text: string;
  placeholder: string;
  operator: string;
  operand: string;
}

export interface Conversion {
  values: Partial<MonitorFormValues>;
  /** User-facing. One for each condition that is dropped or changes its meaning. */
  warnings: string[];
}

function buildConversion(values: Conversion['values'], ...warnings: string[]): Conversion {
  return { values, warnings };
}

function mergeConversions(first: Conversion, second: Conversion): Conversion {
  return { values: { ...first.values, ...second.values }, warnings: [...first.warnings, ...second.warnings] };
}

/** `placeholder` is empty unless the left side is a bare placeholder, without a function or a JSON path. */
function parseCondition(text: string): Condition {
  const [, placeholder = '', operator = '', operand = ''] =
    /^\[(\w+)\]\s*(==|!=|<=|>=|<|>)\s*(\S.*)$/.exec(text.trim()) ?? [];
  return { text, placeholder: placeholder.toUpperCase(), operator, operand };
}

/** True for a condition that passes only when the target fails. */
function isInverted({ placeholder, operator, operand }: Condition): boolean {
  if (placeholder !== 'CONNECTED' && placeholder !== 'DNS_RCODE') return false;
  return /true|NOERROR/i.test(operand) !== (operator === '==');
}

/** Converts `[BODY] == operand`. A keyword and a TXT value match a substring, and other DNS values a whole record. */
function convertBody(operand: string, { type, recordType }: EntryValues): Conversion | null {
  if (type !== 'http' && type !== 'dns') return null;
  const fieldName = type === 'http' ? 'keyword' : 'expectedValue';
  const matchesSubstring = type === 'http' || recordType === 'TXT';

  const substring = /^pat\(\*([^*?[\\]+)\*\)$/.exec(operand)?.[1];
  if (matchesSubstring && substring !== undefined) return buildConversion({ [fieldName]: substring });
  if (/^(any|pat)\(/.test(operand)) return null;
  const warnings = matchesSubstring
    ? [`The response only has to contain ${quoteText(operand)}, not equal it.`]
    : [];
  return buildConversion({ [fieldName]: operand }, ...warnings);
}

/** Converts `[RESPONSE_TIME] < operand`, where `operand` is "300", "300ms" or "1.5s". */
function convertResponseTime(operand: string, type: FormType): Conversion | null {
  const [, amount, unitName] = /^(\d+(?:\.\d+)?)(ms|s)?$/.exec(operand) ?? [];
  if (amount === undefined || !MONITOR_TYPE_TRAITS[type].hasLatencyThreshold) return null;
  const thresholdMs = Math.round(Number(amount) * (unitName === 's' ? SECOND_MS : 1));
  if (thresholdMs === 0 || thresholdMs > MAX_LATENCY_THRESHOLD_MS) return null;
  return buildConversion(
    { latencyThresholdMs: String(thresholdMs) },
    `Slower than ${thresholdMs} ms counts as degraded, not down.`,
  );
}

/** Converts `[CERTIFICATE_EXPIRATION] > operand`. */
function convertCertificateExpiration(operand: string, type: FormType): Conversion | null {
  const duration = parseDurationSec(operand);
  if (!duration.isValid || !MONITOR_TYPE_TRAITS[type].hasCertificate) return null;
  return buildConversion({ certificateWarningDays: String(Math.ceil(duration.value / DAY_SEC)) });
}

/** Returns null for a condition that has no equivalent. */
function convertCondition(
  { placeholder, operator, operand }: Condition,
  target: EntryValues,
): Conversion | null {
  switch (placeholder) {
    case 'CONNECTED':
      return /^(true|false)$/i.test(operand) ? buildConversion({}) : null;
    case 'DNS_RCODE':
      return operand === 'NOERROR' ? buildConversion({}) : null;
    case 'BODY':
      return operator === '==' ? convertBody(operand, target) : null;
    case 'RESPONSE_TIME':
      return operator.startsWith('<') ? convertResponseTime(operand, target.type) : null;
    case 'CERTIFICATE_EXPIRATION':
      return operator.startsWith('>') ? convertCertificateExpiration(operand, target.type) : null;
    default:
      return null;
  }
}

export type StatusPredicate = (status: number) => boolean;

/** Converts "200", "any(200, 204)" or "pat(2*)". Returns null for any other operand. */
function buildEqualityPredicate(operand: string): StatusPredicate | null {
  const glob = /^pat\(([\d*?]{1,3})\)$/.exec(operand)?.[1];
  if (glob !== undefined) {
    const pattern = new RegExp(`^${glob.replace(/\?/g, '.').replace(/\*/g, '.*')}$`);
    return (status) => pattern.test(String(status));
  }
  const statusTexts = operand.replace(/^any\((.*)\)$/, '$1').split(',');
  if (!statusTexts.every((text) => /^\d+$/.test(text.trim()))) return null;
  const statuses = new Set(statusTexts.map(Number));
  return (status) => statuses.has(status);
}

/** Converts the condition `[STATUS] operator operand`. Returns null when it has no equivalent. */
function buildStatusPredicate(operator: string, operand: string): StatusPredicate | null {
  if (operator === '==') return buildEqualityPredicate(operand);
  if (operator === '!=') {
    const isEqual = buildEqualityPredicate(operand);
    return isEqual && ((status) => !isEqual(status));
  }
  if (!/^\d+$/.test(operand)) return null;
  const bound = Number(operand);
  if (operator === '<') return (status) => status < bound;
  if (operator === '<=') return (status) => status <= bound;
  return operator === '>' ? (status) => status > bound : (status) => status >= bound;
}

/** Formats the statuses that meet all of `predicates`. Returns empty text when there is none. */
function formatMatchingStatuses(predicates: readonly StatusPredicate[]): string {
  const ranges: StatusRange[] = [];
  for (const status of ALL_STATUSES) {
    if (!predicates.every((isMatch) => isMatch(status))) continue;
    const lastRange = ranges.at(-1);
    if (lastRange?.max === status - 1) lastRange.max = status;
    else ranges.push({ min: status, max: status });
  }
  return formatExpectedStatuses(ranges);
}

function convertStatuses(predicates: readonly StatusPredicate[], hasDroppedCondition: boolean): Conversion {
  const values = { expectedStatuses: formatMatchingStatuses(predicates) };
  if (predicates.length > 0) return buildConversion(values);
  if (!hasDroppedCondition) {
    return buildConversion(values, 'Any status counts as up, because it has no status condition.');
  }
  // The dropped condition may be the only one that an error page fails.
  const expectedStatuses = formatExpectedStatuses(DEFAULT_EXPECTED_STATUSES);
  return buildConversion({ expectedStatuses }, `The status must be ${expectedStatuses} instead.`);
}

/** Each condition becomes a value, a warning, or the reason to reject its endpoint. */
export function convertConditions(
  conditionTexts: readonly string[],
  target: EntryValues,
): ParseResult<Conversion> {
  const conditions = conditionTexts.map(parseCondition);
  const invertedCondition = conditions.find(isInverted);
  if (invertedCondition !== undefined) {
    return rejectInput(`${quoteText(invertedCondition.text)} expects a failure, which is not supported.`);
  }

  let result = buildConversion({});
  const statusPredicates: StatusPredicate[] = [];
  const droppedTexts: string[] = [];
  for (const condition of conditions) {
    const isStatusCondition = target.type === 'http' && condition.placeholder === 'STATUS';
    const predicate = isStatusCondition ? buildStatusPredicate(condition.operator, condition.operand) : null;
    const conversion = convertCondition(condition, target);
    const isFieldAlreadySet = Object.keys(conversion?.values ?? {}).some((name) => name in result.values);
    if (predicate !== null) statusPredicates.push(predicate);
    else if (conversion !== null && !isFieldAlreadySet) result = mergeConversions(result, conversion);
    else droppedTexts.push(quoteText(condition.text));
  }
  if (droppedTexts.length === conditions.length) {
    return rejectInput(`None of its conditions can be checked: ${formatNameList(droppedTexts)}.`);
  }

  result.warnings.push(...droppedTexts.map((text) => `${text} is not checked.`));
  if (target.type === 'dns' && result.values.expectedValue === undefined) {
    result.warnings.push('An answer without a record of this type counts as down.');
  }
  if (target.type === 'http') {
    result = mergeConversions(result, convertStatuses(statusPredicates, droppedTexts.length > 0));
  }
  return result.values.expectedStatuses === ''
    ? rejectInput('No status code meets all of its conditions.')
    : acceptValue(result);
}
