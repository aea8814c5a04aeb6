import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { isSameDay } from 'date-fns/isSameDay';

import { formatClockTime, formatDayAndTime } from '../../../components/time-text';

/** Formats as "42s", "6m 42s", "1h 6m" or "2d 3h". */
export function formatElapsedTime(elapsedMs: number): string {
  const countUnits = (unitMs: number): number => Math.max(0, Math.floor(elapsedMs / unitMs));
  if (elapsedMs >= DAY_MS) return `${countUnits(DAY_MS)}d ${countUnits(HOUR_MS) % 24}h`;
  if (elapsedMs >= HOUR_MS) return `${countUnits(HOUR_MS)}h ${countUnits(MINUTE_MS) % 60}m`;
  if (elapsedMs >= MINUTE_MS) return `${countUnits(MINUTE_MS)}m ${countUnits(SECOND_MS) % 60}s`;
  return `${countUnits(SECOND_MS)}s`;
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
