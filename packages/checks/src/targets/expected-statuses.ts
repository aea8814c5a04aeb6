import { DEFAULT_EXPECTED_STATUSES, type HttpConfig } from '@uptime/core/monitors/monitor-config';
import { truncateText } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';

import { acceptValue, rejectInput } from './parse-result';

const MAX_TEXT_LENGTH = 2048;

export type StatusRange = HttpConfig['expectedStatuses'][number];

function parseStatusRange(text: string): ParseResult<StatusRange> {
  const match = /^(\d+)(?:-(\d+))?$/.exec(text.replace(/^(\d)xx$/, (_, digit) => `${digit}00-${digit}99`));
  if (!match)
    return rejectInput(`“${truncateText(text, 20)}” is not a status. Use 200, 200–299 or 200, 401.`);

  const min = Number(match[1]);
  const max = Number(match[2] ?? min);
  if ([min, max].some((status) => status < 100 || status > 599)) {
    return rejectInput('A status code is a number from 100 to 599.');
  }
  return min > max ? rejectInput(`Put the lower code first: ${max}–${min}.`) : acceptValue({ min, max });
}

/** Parses codes, ranges and classes, as in "200, 300–399, 4xx". Empty text gives the default range. */
export function parseExpectedStatuses(text: string): ParseResult<StatusRange[]> {
  if (text.length > MAX_TEXT_LENGTH) {
    return rejectInput(`The expected status can have at most ${MAX_TEXT_LENGTH} characters.`);
  }
  const rangeTexts = text
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .replace(/ ?([-\u2010-\u2015\u2212]|\.\.|\bto\b) ?/g, '-')
    .split(/[ ,;]+/)
    .filter((rangeText) => rangeText !== '');
  if (rangeTexts.length === 0) return acceptValue(DEFAULT_EXPECTED_STATUSES);

  const ranges: StatusRange[] = [];
  for (const rangeText of rangeTexts) {
    const range = parseStatusRange(rangeText);
    if (!range.isValid) return range;
    ranges.push(range.value);
  }
  return acceptValue(ranges);
}

/** Formats as "200–299, 401". */
export function formatExpectedStatuses(ranges: readonly StatusRange[]): string {
  return ranges.map(({ min, max }) => (min === max ? `${min}` : `${min}–${max}`)).join(', ');
}

/** Returns the statuses of `text` without 300 to 399. Invalid `text` is returned unchanged. */
export function removeRedirectStatuses(text: string): string {
  const ranges = parseExpectedStatuses(text);
  if (!ranges.isValid) return text;
  const parts = ranges.value.flatMap(({ min, max }) => [
    { min, max: Math.min(max, 299) },
    { min: Math.max(min, 400), max },
  ]);
  return formatExpectedStatuses(parts.filter(({ min, max }) => min <= max));
}
