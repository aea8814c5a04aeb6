import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { MAX_INTERVAL_SEC, MIN_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import { MAX_GRACE_SEC } from '@uptime/core/relay/limits';
import { formatCount } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';

export const MINUTE_SEC = 60;
export const HOUR_SEC = 60 * MINUTE_SEC;
export const DAY_SEC = 24 * HOUR_SEC;

const MAX_TEXT_LENGTH = 64;
const UNITS = [
  { pattern: /^ms$/, unitSec: 0.001 },
  { pattern: /^(s|secs?|seconds?)$/, unitSec: 1 },
  { pattern: /^(m|mins?|minutes?)$/, unitSec: MINUTE_SEC },
  { pattern: /^(h|hrs?|hours?)$/, unitSec: HOUR_SEC },
  { pattern: /^(d|days?)$/, unitSec: DAY_SEC },
  { pattern: /^(w|weeks?)$/, unitSec: 7 * DAY_SEC },
  { pattern: /^(y|years?)$/, unitSec: 365 * DAY_SEC },
];
// At most two decimals, because "1.800" and "1,800" can both mean 1800.
const TERM_PATTERN = /(\d+(?:[.,]\d{1,2})?)\s*([a-z]+)\s*/g;

/** Parses "90 s", "1.5 hours" or "1h30m" to whole seconds. */
export function parseDurationSec(text: string): ParseResult<number> {
  const durationText = text.trim().toLowerCase();
  const rejection = rejectInput('Use a number and a unit, such as 90 s, 45 min, 2 h or 3 days.');
  if (durationText === '' || durationText.length > MAX_TEXT_LENGTH) return rejection;
  if (/\d[.,]\d{3}/.test(durationText))
    return rejectInput('Write the number without a thousands separator, or with at most two decimals.');
  if (durationText.replace(TERM_PATTERN, '') !== '') return rejection;

  let durationSec = 0;
  for (const [, amount = '', unitName = ''] of durationText.matchAll(TERM_PATTERN)) {
    const unit = UNITS.find(({ pattern }) => pattern.test(unitName));
    if (unit === undefined) return rejection;
    durationSec += Number(amount.replace(',', '.')) * unit.unitSec;
  }
  return acceptValue(Math.round(durationSec));
}

export function parseIntervalSec(text: string): ParseResult<number> {
  const duration = parseDurationSec(text);
  const isOutOfRange =
    duration.isValid && (duration.value < MIN_INTERVAL_SEC || duration.value > MAX_INTERVAL_SEC);
  return isOutOfRange ? rejectInput('Choose a time from 1 minute to 1 year.') : duration;
}

export function parseGraceSec(text: string): ParseResult<number> {
  const duration = parseDurationSec(text);
  return duration.isValid && duration.value > MAX_GRACE_SEC
    ? rejectInput('Choose at most 1 year.')
    : duration;
}

/** Formats as "1 minute" or "1 day 6 hours", without rounding. */
export function formatExactDuration(durationSec: number): string {
  const terms = [
    { count: Math.floor(durationSec / DAY_SEC), unitName: 'day' },
    { count: Math.floor((durationSec % DAY_SEC) / HOUR_SEC), unitName: 'hour' },
    { count: Math.floor((durationSec % HOUR_SEC) / MINUTE_SEC), unitName: 'minute' },
    { count: durationSec % MINUTE_SEC, unitName: 'second' },
  ].filter(({ count }) => count > 0);
  if (terms.length === 0) return '0 seconds';
  return terms.map(({ count, unitName }) => formatCount(count, unitName)).join(' ');
}
