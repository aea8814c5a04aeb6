import { formatExpectedStatuses, type StatusRange } from '@uptime/checks/targets/expected-statuses';

const ALL_STATUSES = Array.from({ length: 500 }, (_, index) => 100 + index);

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
export function buildStatusPredicate(operator: string, operand: string): StatusPredicate | null {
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
export function formatMatchingStatuses(predicates: readonly StatusPredicate[]): string {
  const ranges: StatusRange[] = [];
  for (const status of ALL_STATUSES) {
    if (!predicates.every((isMatch) => isMatch(status))) continue;
    const lastRange = ranges.at(-1);
    if (lastRange?.max === status - 1) lastRange.max = status;
    else ranges.push({ min: status, max: status });
  }
  return formatExpectedStatuses(ranges);
}
