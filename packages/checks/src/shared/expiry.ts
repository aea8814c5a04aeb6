import type { CheckReport } from '@uptime/core/monitors/check-result';
import { formatCount } from '@uptime/core/text';
import { DAY_MS } from '@uptime/core/time';

/** Formats as "1 Apr 2027", in UTC like certificates and registries. */
export function formatExpiryDate(timestamp: number): string {
  return new Date(timestamp).toUTCString().slice(5, 16).replace(/^0/, '');
}

function countRemainingDays(expiresAt: number, now: number): number {
  return Math.floor((expiresAt - now) / DAY_MS);
}

/** Formats as "10 days" or "<1 day". */
export function formatRemainingTime(expiresAt: number, now: number): string {
  const dayCount = countRemainingDays(expiresAt, now);
  return dayCount <= 0 ? '<1 day' : formatCount(dayCount, 'day');
}

export function expiresWithin(expiresAt: number, warningDays: number, now: number): boolean {
  return countRemainingDays(expiresAt, now) <= warningDays;
}

interface Expiry {
  /** Starts the sentence "… expires in 10 days". */
  subject: string;
  expiresAt: number;
  isNear: boolean;
  latencyMs: number | null;
}

export function buildExpiryReport(
  { subject, expiresAt, isNear, latencyMs }: Expiry,
  now: number,
): CheckReport {
  const remainingTime = formatRemainingTime(expiresAt, now);
  return {
    outcome: isNear ? 'degraded' : 'up',
    latencyMs,
    summary: `${remainingTime} left`,
    detail: `${subject} expires in ${remainingTime}, on ${formatExpiryDate(expiresAt)}`,
    cause: isNear ? 'expiring' : null,
    expiresAt,
  };
}
