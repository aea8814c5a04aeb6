import { DAY_MS } from '@uptime/core/time';
import { format } from 'date-fns/format';

/** Formats as "Fri 09:41". Text on Android does not count by itself, and can stay on screen past midnight. */
export function formatTimestamp(timestamp: number, now: number): string {
  return format(timestamp, now - timestamp < 6 * DAY_MS ? 'EEE HH:mm' : 'd MMM');
}

export function formatDataTime(checkedAt: number, now: number): string {
  return `As of ${formatTimestamp(checkedAt, now)}`;
}
