import { Cron, type CronOptions } from 'croner';

import { DAY_MS } from '../time';
import type { ParseResult } from '../user-error';

export interface CronSchedule {
  expression: string;
  timeZone: string;
}

const MAX_EXPRESSION_LENGTH = 256;
const MAX_CACHE_SIZE = 5000;
/** Exceeds every UTC offset plus the size of every clock change. */
const CLOCK_CHANGE_MARGIN_DAYS = 2;

// Parsing an expression and converting between time zones each cost more than the rest of a ping.
const utcCronCache = new Map<string, Cron>();
const stableOffsetCache = new Map<string, number | null>();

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

function createCron(fields: string[], zoneOptions: Pick<CronOptions, 'timezone' | 'utcOffset'>): Cron {
  const [, , dayOfMonth = '', , weekday = ''] = fields;
  // Vixie cron runs when either day field matches, but needs both when one starts with "*", as "*/2" does.
  const domAndDow = dayOfMonth.startsWith('*') || weekday.startsWith('*');
  return new Cron(fields.join(' '), {
    ...zoneOptions,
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
    createCron(fields, { utcOffset: 0 });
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
  return createCron(splitFields(schedule.expression), { timezone: schedule.timeZone })
    .nextRuns(count, new Date(timestamp))
    .map((date) => date.getTime());
}

function getCachedValue<T>(cache: Map<string, T>, key: string, computeValue: () => T): T {
  const cachedValue = cache.get(key);
  if (cachedValue !== undefined) return cachedValue;
  if (cache.size >= MAX_CACHE_SIZE) cache.clear();
  const value = computeValue();
  cache.set(key, value);
  return value;
}

/** Returns the UTC offset of `timeZone` at the local start of a day. `dayIndex` counts from the epoch. */
function getOffsetMs(timeZone: string, dayIndex: number): number {
  const localTime = new Date(dayIndex * DAY_MS).toISOString().replace('.000Z', '');
  return dayIndex * DAY_MS - Number(new Cron(localTime, { timezone: timeZone }).getOnce());
}

/** Returns the UTC offset of `timeZone` at `timestamp`, or null when it changes in the days around it. */
function getStableOffsetMs(timeZone: string, timestamp: number): number | null {
  const dayIndex = Math.floor(timestamp / DAY_MS);
  return getCachedValue(stableOffsetCache, `${timeZone} ${dayIndex}`, () => {
    const offsetMs = getOffsetMs(timeZone, dayIndex - CLOCK_CHANGE_MARGIN_DAYS);
    return offsetMs === getOffsetMs(timeZone, dayIndex + 1 + CLOCK_CHANGE_MARGIN_DAYS) ? offsetMs : null;
  });
}

/** Evaluates the local time as if it were UTC. Returns null near a clock change, and when no run follows. */
function findRunAtStableOffset({ expression, timeZone }: CronSchedule, timestamp: number): number | null {
  const offsetMs = getStableOffsetMs(timeZone, timestamp);
  if (offsetMs === null) return null;
  const cron = getCachedValue(utcCronCache, expression, () =>
    createCron(splitFields(expression), { utcOffset: 0 }),
  );
  const localRunAt = cron.nextRun(new Date(timestamp + offsetMs))?.getTime();
  if (localRunAt === undefined) return null;
  const runOffsetMs = getStableOffsetMs(timeZone, localRunAt);
  return runOffsetMs === null ? null : localRunAt - runOffsetMs;
}

/** Returns the first of `getNextCronRuns`, or null when no run follows. */
export function getNextCronRunAt(schedule: CronSchedule, timestamp: number): number | null {
  return findRunAtStableOffset(schedule, timestamp) ?? getNextCronRuns(schedule, timestamp, 1)[0] ?? null;
}
