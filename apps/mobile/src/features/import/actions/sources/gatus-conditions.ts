import { parseJsonPath } from '@uptime/checks/json/json-path';
import { typedJsonConditionsSchema } from '@uptime/checks/json/json-condition-schema';
import { formatExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { type JsonCondition, MAX_JSON_CONDITION_COUNT } from '@uptime/core/monitors/json-condition';
import {
  DEFAULT_EXPECTED_STATUSES,
  MAX_WARNING_DAYS,
  MONITOR_TYPE_TRAITS,
} from '@uptime/core/monitors/monitor-config';
import { SECOND_MS } from '@uptime/core/time';
import type { ParseResult } from '@uptime/core/user-error';

import { DAY_SEC, parseDurationSec } from '../../../monitors/actions/durations';
import type { FormType, MonitorFormValues } from '../../../monitors/actions/form-values';
import { buildStatusPredicate, formatMatchingStatuses, type StatusPredicate } from './gatus-statuses';
import { type EntryValues, JSON_OPERATORS_BY_SYMBOL, quoteText } from './import-entry';

const CONDITION_PATTERN = /^(\S+?)\s*(==|!=|<=|>=|<|>)\s*(\S.*)$/;
/** Matches `pat(*text*)`, whose text has no other wildcard. */
const SUBSTRING_PATTERN = /^pat\(\*([^*?[\\]+)\*\)$/;

interface Condition {
  text: string;
  /** The left side, such as `len([BODY].items)`. */
  subject: string;
  /** Empty unless `subject` is a bare placeholder, without a function or a JSON path. */
  placeholder: string;
  operator: string;
  operand: string;
}

interface Conversion {
  values: Partial<MonitorFormValues>;
  /** User-facing. One for each condition that is dropped or changes its meaning. */
  warnings: string[];
}

export interface ConvertedConditions extends Conversion {
  /** Null without a condition on the domain's expiry. */
  domainWarningDays: string | null;
  /** False when every condition concerns the domain. */
  checksTarget: boolean;
}

function buildConversion(values: Conversion['values'], ...warnings: string[]): Conversion {
  return { values, warnings };
}

function mergeConversions(first: Conversion, second: Conversion): Conversion {
  return { values: { ...first.values, ...second.values }, warnings: [...first.warnings, ...second.warnings] };
}

function parseCondition(text: string): Condition {
  const [, subject = '', operator = '', operand = ''] = CONDITION_PATTERN.exec(text.trim()) ?? [];
  const placeholder = /^\[(\w+)\]$/.exec(subject)?.[1]?.toUpperCase() ?? '';
  return { text, subject, placeholder, operator, operand };
}

/** True for a condition that passes only when the target fails. */
function isInverted({ subject, placeholder, operator, operand }: Condition, type: FormType): boolean {
  if (type === 'dns' && `${subject} ${operator} ${operand}` === 'len([BODY]) == 0') return true;
  if (placeholder !== 'CONNECTED' && placeholder !== 'DNS_RCODE') return false;
  return /true|NOERROR/i.test(operand) !== (operator === '==');
}

/** Converts `[BODY] == operand` for DNS. A TXT value matches a substring, and any other value a whole record. */
function convertRecord(operand: string, recordType: string | undefined): Conversion | null {
  const substring = SUBSTRING_PATTERN.exec(operand)?.[1];
  if (recordType === 'TXT' && substring !== undefined) return buildConversion({ expectedValue: substring });
  if (/^(any|pat)\(/.test(operand)) return null;
  const warnings =
    recordType === 'TXT' ? [`A record only has to contain ${quoteText(operand)}, not equal it.`] : [];
  return buildConversion({ expectedValue: operand }, ...warnings);
}

function convertBody({ operator, operand }: Condition, { type, recordType }: EntryValues): Conversion | null {
  if (type === 'dns') return operator === '==' ? convertRecord(operand, recordType) : null;
  const substring = SUBSTRING_PATTERN.exec(operand)?.[1];
  if (type !== 'http' || substring === undefined) return null;
  return buildConversion(operator === '==' ? { keyword: substring } : { forbiddenKeyword: substring });
}

/** Converts `[RESPONSE_TIME] < operand`, where `operand` is "300", "300ms" or "1.5s". */
function convertResponseTime(operand: string, type: FormType): Conversion | null {
  const [, amount, unitName] = /^(\d+(?:\.\d+)?)(ms|s)?$/.exec(operand) ?? [];
  if (amount === undefined || !MONITOR_TYPE_TRAITS[type].hasLatencyThreshold) return null;
  const thresholdMs = Math.round(Number(amount) * (unitName === 's' ? SECOND_MS : 1));
  if (thresholdMs === 0) return null;
  return buildConversion(
    { latencyThresholdMs: String(thresholdMs) },
    `Slower than ${thresholdMs} ms counts as degraded, not down.`,
  );
}

/** Returns the days of `[placeholder] > duration`, or null for any other condition. */
function findWarningDays(condition: Condition, placeholder: string): string | null {
  if (condition.placeholder !== placeholder || !condition.operator.startsWith('>')) return null;
  const duration = parseDurationSec(condition.operand);
  return duration.isValid ? String(Math.min(Math.ceil(duration.value / DAY_SEC), MAX_WARNING_DAYS)) : null;
}

function convertCertificateExpiration(
  condition: Condition,
  { type, address = '' }: EntryValues,
): Conversion | null {
  const certificateWarningDays = findWarningDays(condition, 'CERTIFICATE_EXPIRATION');
  if (certificateWarningDays === null || (type !== 'tls' && !/^\s*https:/i.test(address))) return null;
  return buildConversion(
    { certificateWarningDays },
    'A certificate close to expiry counts as degraded, not down.',
  );
}

/** Returns null for a condition that has no equivalent. */
function convertCondition(condition: Condition, target: EntryValues): Conversion | null {
  const { placeholder, operator, operand } = condition;
  switch (placeholder) {
    case 'CONNECTED':
      return /^(true|false)$/i.test(operand) ? buildConversion({}) : null;
    case 'DNS_RCODE':
      return operand === 'NOERROR' ? buildConversion({}) : null;
    case 'BODY':
      return convertBody(condition, target);
    case 'RESPONSE_TIME':
      return operator.startsWith('<') ? convertResponseTime(operand, target.type) : null;
    case 'CERTIFICATE_EXPIRATION':
      return convertCertificateExpiration(condition, target);
    default:
      return null;
  }
}

function convertComparison(operator: string, operand: string): Omit<JsonCondition, 'path'> | null {
  const [, functionName, argument = ''] = /^(any|pat)\((.*)\)$/.exec(operand) ?? [];
  if (functionName === undefined) {
    const jsonOperator = JSON_OPERATORS_BY_SYMBOL.get(operator);
    // An operand with a placeholder compares two parts of the response.
    return jsonOperator === undefined || /\[[A-Z_]+\]/.test(operand)
      ? null
      : { operator: jsonOperator, value: operand };
  }
  if (functionName === 'any') return operator === '==' ? { operator: 'one_of', value: argument } : null;
  if (operator === '==') return /[?[\\]/.test(argument) ? null : { operator: 'matches', value: argument };
  const substring = SUBSTRING_PATTERN.exec(operand)?.[1];
  return operator === '!=' && substring !== undefined ? { operator: 'not_contains', value: substring } : null;
}

/** Converts a condition on `[BODY]`, `[BODY].path`, `len([BODY].path)` or `has([BODY].path)`. Returns null for any other. */
function convertJsonCondition({ subject, operator, operand }: Condition): JsonCondition | null {
  const [, functionName, suffix] = /^(?:(len|has)\()?\[BODY\]\.?([^()]*)\)?$/i.exec(subject) ?? [];
  // The whole body may be a page, which only a keyword can search.
  const isPageCondition = suffix === '' && (functionName !== undefined || operand.startsWith('pat('));
  const bodyPath = suffix || '$';
  if (suffix === undefined || isPageCondition || !parseJsonPath(bodyPath).isValid) return null;
  if (functionName?.toLowerCase() === 'has') {
    const isRequired = (operand === 'true') === (operator === '==');
    return { path: bodyPath, operator: isRequired ? 'exists' : 'not_exists', value: '' };
  }
  const comparison = convertComparison(operator, operand);
  const path = functionName === undefined ? bodyPath : `len(${bodyPath})`;
  return typedJsonConditionsSchema.safeParse([{ path, ...comparison }]).data?.[0] ?? null;
}

function convertStatuses(
  predicates: readonly StatusPredicate[],
  isEveryConditionChecked: boolean,
): Conversion {
  const values = { expectedStatuses: formatMatchingStatuses(predicates) };
  if (predicates.length > 0) return buildConversion(values);
  if (isEveryConditionChecked) {
    return buildConversion(values, 'Any status counts as up, because it has no status condition.');
  }
  // The dropped condition may be the only one that an error page fails.
  const expectedStatuses = formatExpectedStatuses(DEFAULT_EXPECTED_STATUSES);
  return buildConversion({ expectedStatuses }, `The status must be ${expectedStatuses}.`);
}

function convertTargetConditions(conditions: readonly Condition[], target: EntryValues): Conversion {
  const isHttp = target.type === 'http';
  let result = buildConversion({});
  const statusPredicates: StatusPredicate[] = [];
  const jsonConditions: JsonCondition[] = [];
  const droppedTexts: string[] = [];
  for (const condition of conditions) {
    const { placeholder, operator, operand } = condition;
    const predicate = isHttp && placeholder === 'STATUS' ? buildStatusPredicate(operator, operand) : null;
    const jsonCondition = isHttp ? convertJsonCondition(condition) : null;
    const conversion = convertCondition(condition, target);
    const isFieldAlreadySet = Object.keys(conversion?.values ?? {}).some((name) => name in result.values);
    if (predicate !== null) statusPredicates.push(predicate);
    else if (jsonCondition !== null && jsonConditions.length < MAX_JSON_CONDITION_COUNT)
      jsonConditions.push(jsonCondition);
    else if (conversion !== null && !isFieldAlreadySet) result = mergeConversions(result, conversion);
    else droppedTexts.push(quoteText(condition.text));
  }

  result.warnings.push(...droppedTexts.map((text) => `${text} is not checked.`));
  if (target.type === 'dns' && result.values.expectedValue === undefined) {
    result.warnings.push('An answer without a record of this type counts as down.');
  }
  if (!isHttp) return result;
  const statuses = convertStatuses(statusPredicates, conditions.length > 0 && droppedTexts.length === 0);
  return mergeConversions({ ...result, values: { ...result.values, jsonConditions } }, statuses);
}

/** Each condition becomes a value, a warning, or the reason to reject its endpoint. */
export function convertConditions(
  conditionTexts: readonly string[],
  target: EntryValues,
): ParseResult<ConvertedConditions> {
  const conditions = conditionTexts.map(parseCondition);
  const invertedCondition = conditions.find((condition) => isInverted(condition, target.type));
  if (invertedCondition !== undefined) {
    return rejectInput(`${quoteText(invertedCondition.text)} expects a failure, which is not supported.`);
  }

  const domainDays = conditions.map((condition) => findWarningDays(condition, 'DOMAIN_EXPIRATION'));
  const targetConditions = conditions.filter((_condition, index) => domainDays[index] === null);
  const conversion = convertTargetConditions(targetConditions, target);
  if (conversion.values.expectedStatuses === '')
    return rejectInput('No status code meets all of its conditions.');
  return acceptValue({
    ...conversion,
    domainWarningDays: domainDays.find((days) => days !== null) ?? null,
    checksTarget: targetConditions.length > 0,
  });
}
