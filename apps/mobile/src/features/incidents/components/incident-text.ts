import { DAY_MS, formatDuration, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { isSameDay } from 'date-fns/isSameDay';

import { formatClockTime, formatDayAndTime } from '../../../components/time-text';
import type { CloseReason } from '@uptime/core/alerting/incident';

/** Formats as "6:42", "1:06:42" or "2 d 3 h". */
export function formatElapsedTime(elapsedMs: number): string {
  if (elapsedMs >= DAY_MS) return formatDuration(elapsedMs);
  const secondCount = Math.max(0, Math.floor(elapsedMs / SECOND_MS));
  const minuteCount = Math.floor(secondCount / 60);
  const formatPart = (count: number): string => String(count % 60).padStart(2, '0');
  if (elapsedMs < HOUR_MS) return `${minuteCount}:${formatPart(secondCount)}`;
  return `${Math.floor(minuteCount / 60)}:${formatPart(minuteCount)}:${formatPart(secondCount)}`;
}

/** Formats as "09:34" on the day of `now`, and otherwise with its day. */
export function formatShortTime(timestamp: number, now: number): string {
  return isSameDay(timestamp, now) ? formatClockTime(timestamp) : formatDayAndTime(timestamp, now);
}

export function joinTextParts(parts: readonly string[]): string {
  return parts.filter((part) => part !== '').join(' · ');
}

const CLOSE_REASON_TEXTS: Record<CloseReason, string> = {
  paused: 'paused',
  locked: 'locked by the plan',
  target_changed: 'target changed',
  removed: 'monitor removed',
  restored: 'backup restored',
};

export function describeClosure(closeReason: CloseReason): string {
  return `Closed: ${CLOSE_REASON_TEXTS[closeReason]}`;
}
