import { Cron } from 'croner';

import type { ParseResult } from '../user-error';

export interface CronSchedule {
  expression: string;
  timeZone: string;
}

const MAX_EXPRESSION_LENGTH = 256;
const MAX_CACHED_RUN_COUNT = 20_000;

/** By schedule, the first run after `timestamp`. Evaluating a schedule costs more than the rest of a ping. */
const nextRunCache = new Map<string, { timestamp: number; runAt: number }>();

const NICKNAME_EXPRESSIONS = new Map([
  ['@hourly', '0 * * * *'],
  ['@daily', '0 0 * * *'],
  ['@midnight', '0 0 * * *'],
  ['@weekly', '0 0 * * 0'],
  ['@monthly', '0 0 1 * *'],
  ['@yearly', '0 0 1 1 *'],
  ['@annually', '0 0 1 1 *'],
]);

const FIELDS = [
  { name: 'minute', examples: '0 to 59, 0,30 or */15' },
  { name: 'hour', examples: '0 to 23, 9-17 or */6' },
  { name: 'day of the month', examples: '1 to 31 or 1,15' },
  { name: 'month', examples: '1 to 12 or jan-jun' },
  { name: 'weekday', examples: '0 to 7 or mon-fri' },
];

function normalizeExpression(text: string): string {
  // A schedule copied from YAML has quotes.
  return text.replace(/["']/g, '').trim().toLowerCase().replace(/\s+/g, ' ').replace(/ ?, ?/g, ',');
}

function splitFields(expression: string): string[] {
  const normalizedExpression = normalizeExpression(expression);
  return (NICKNAME_EXPRESSIONS.get(normalizedExpression) ?? normalizedExpression).split(' ');
}

function createCron(fields: string[], timeZone: string): Cron {
  const [, , dayOfMonth = '', , weekday = ''] = fields;
  // Vixie cron runs when either day field matches, but needs both when one starts with "*", as "*/2" does.
  const domAndDow = dayOfMonth.startsWith('*') || weekday.startsWith('*');
  return new Cron(fields.join(' '), {
    timezone: timeZone,
    domAndDow,
    // Vixie cron treats a list or range of hours as fixed times too.
    fixedTimeRule: 'no-wildcard',
    // Reads "5/30" as "5-59/30".
    sloppyRanges: true,
  });
}

function areValidFields(fields: string[]): boolean {
  // Croner reads a pattern that contains a colon as a date.
  if (fields.some((field) => field.includes(':'))) return false;
  try {
    createCron(fields, 'UTC');
    return true;
  } catch {
    return false;
  }
}

function describeInvalidField(fields: string[]): string {
  for (const [index, { name, examples }] of FIELDS.entries()) {
    const isolatedFields = fields.map((field, fieldIndex) => (fieldIndex === index ? field : '*'));
    if (!areValidFields(isolatedFields)) return `“${fields[index]}” is not a valid ${name}. Use ${examples}.`;
  }
  return 'This is not a valid schedule.';
}

/** Returns a user-facing message, or null when `expression` is valid. */
function findExpressionError(expression: string): string | null {
  if (expression === '') return 'Enter a schedule, such as 0 3 * * * or @daily.';
  if (expression.length > MAX_EXPRESSION_LENGTH) return `Use at most ${MAX_EXPRESSION_LENGTH} characters.`;
  if (expression === '@reboot') return '@reboot has no fixed time. Use an interval instead.';
  if (expression.startsWith('@') && !NICKNAME_EXPRESSIONS.has(expression)) {
    return 'Use @hourly, @daily, @weekly, @monthly or @yearly, without the command.';
  }
  const fields = splitFields(expression);
  if (fields.length !== FIELDS.length) {
    const hint = fields.length > FIELDS.length ? ' Leave out seconds and the command.' : '';
    return `A schedule has 5 fields (minute, hour, day, month, weekday), not ${fields.length}.${hint}`;
  }
  if (!areValidFields(fields)) return describeInvalidField(fields);
  return getNextCronRunAt({ expression, timeZone: 'UTC' }, 0) === null ? 'This date never occurs.' : null;
}

/** Parses the five fields of a crontab line, or a nickname such as `@daily`. The value is the text to store. */
export function parseCronExpression(text: string): ParseResult<string> {
  const expression = normalizeExpression(text);
  const message = findExpressionError(expression);
  return message === null ? { isValid: true, value: expression } : { isValid: false, message };
}

/**
 * Returns the first `count` run times after `timestamp`. As in cron, a fixed time that a daylight saving change
 * skips runs at the change, and one that it repeats runs once.
 */
export function getNextCronRuns(schedule: CronSchedule, timestamp: number, count: number): number[] {
  return createCron(splitFields(schedule.expression), schedule.timeZone)
    .nextRuns(count, new Date(timestamp))
    .map((date) => date.getTime());
}

export function getNextCronRunAt(schedule: CronSchedule, timestamp: number): number | null {
  const cacheKey = `${schedule.timeZone} ${schedule.expression}`;
  const cached = nextRunCache.get(cacheKey);
  if (cached !== undefined && cached.timestamp <= timestamp && timestamp < cached.runAt) return cached.runAt;

  const [runAt] = getNextCronRuns(schedule, timestamp, 1);
  if (runAt === undefined) return null;
  if (nextRunCache.size >= MAX_CACHED_RUN_COUNT) nextRunCache.clear();
  nextRunCache.set(cacheKey, { timestamp, runAt });
  return runAt;
}
