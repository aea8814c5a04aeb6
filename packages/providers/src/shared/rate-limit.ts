import type { HttpResponse } from '@uptime/core/network';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

const DEFAULT_DELAY_MS = MINUTE_MS;
/** Bounds the gap in monitoring that one wrong header or clock can cause. */
export const MAX_RATE_LIMIT_DELAY_MS = 15 * MINUTE_MS;
// Providers send a reset as either seconds remaining or epoch seconds, in headers of the same name.
const MIN_EPOCH_SEC = 1_000_000_000;

const QUOTA_HEADERS = [
  { remainingHeader: 'x-ratelimit-remaining', resetHeader: 'x-ratelimit-reset' },
  { remainingHeader: 'ratelimit-remaining-user', resetHeader: 'ratelimit-reset-user' },
  { remainingHeader: 'ratelimit-remaining-endpoint', resetHeader: 'ratelimit-reset-endpoint' },
];

/** Returns NaN when `value` is neither a number of seconds nor an HTTP date. */
function parseDelayMs(value: string, now: number): number {
  if (!/^\d+(\.\d+)?$/.test(value)) return Date.parse(value) - now;
  const seconds = Math.ceil(Number(value));
  return seconds >= MIN_EPOCH_SEC ? seconds * SECOND_MS - now : seconds * SECOND_MS;
}

/** Returns the time to wait after a response: 0 unless it is a 429 or has used up a quota. */
export function getRateLimitDelayMs(
  { status, headers }: Pick<HttpResponse, 'status' | 'headers'>,
  now: number,
): number {
  const isRejected = status === 429;
  const resetValues = QUOTA_HEADERS.filter(({ remainingHeader }) => {
    const remaining = headers[remainingHeader];
    return remaining === undefined ? isRejected : remaining === '0';
  }).map(({ resetHeader }) => headers[resetHeader]);
  if (isRejected) resetValues.push(headers['retry-after']);

  const delaysMs = resetValues
    .map((value) => parseDelayMs(value ?? '', now))
    .filter((delayMs) => delayMs > 0);
  if (delaysMs.length === 0) return isRejected ? DEFAULT_DELAY_MS : 0;
  return Math.min(Math.max(...delaysMs), MAX_RATE_LIMIT_DELAY_MS);
}
