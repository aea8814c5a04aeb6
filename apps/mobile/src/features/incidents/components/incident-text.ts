import { DAY_MS, formatDuration, HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { isSameDay } from 'date-fns/isSameDay';

import { formatClockTime, formatDayAndTime } from '../../../components/time-text';

/** Formats as "6:42", "1:06:42" or "2 d 3 h". */
export function formatElapsedTime(elapsedMs: number): string {
  if (elapsedMs >= DAY_MS) return formatDuration(elapsedMs);
  const secondCount = Math.max(0, Math.floor(elapsedMs / SECOND_MS));
  const minuteCount = Math.floor(secondCount / 60);
  const formatPart = (count: number): string => String(count % 60).padStart(2, '0');
  if (elapsedMs < HOUR_MS) return `${minuteCount}:${formatPart(secondCount)}`;
  return `${Math.floor(minuteCount / 60)}:${formatPart(minuteCount)}:${formatPart(secondCount)}`;
}

/** Formats as "09:34" on the day of `now`, and otherwise with its day. The result can continue a sentence. */
export function formatShortTime(timestamp: number, now: number): string {
  return isSameDay(timestamp, now)
    ? formatClockTime(timestamp)
    : formatDayAndTime(timestamp, now).replace('Tomorrow', 'tomorrow');
}

export function joinTextParts(parts: readonly string[], separator = ' · '): string {
  return parts.filter((part) => part !== '').join(separator);
}
