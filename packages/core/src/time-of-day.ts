import type { ParseResult } from './user-error';

export const MINUTES_PER_DAY = 24 * 60;
const TIME_PATTERN = /^(\d{1,2})(?:[:.h ]?([0-5]\d))?\s*(?:([ap])\.?m\.?)?$/;

/** Parses "2", "02:30", "0230", "2.30 pm" or "24:00" to minutes after midnight. */
export function parseTimeOfDay(text: string): ParseResult<number> {
  const [, hourText, minuteText = '0', dayPeriod] = TIME_PATTERN.exec(text.trim().toLowerCase()) ?? [];
  const hour = Number(hourText);
  const minute = Number(minuteText);
  if (dayPeriod === undefined && hour * 60 + minute <= MINUTES_PER_DAY) {
    return { isValid: true, value: (hour * 60 + minute) % MINUTES_PER_DAY };
  }
  if (dayPeriod !== undefined && hour >= 1 && hour <= 12) {
    return { isValid: true, value: ((hour % 12) + (dayPeriod === 'p' ? 12 : 0)) * 60 + minute };
  }
  return { isValid: false, message: 'Enter a time, such as 02:00 or 22:30.' };
}

/** Formats as "02:30". A `minuteOfDay` past midnight wraps around. */
export function formatTimeOfDay(minuteOfDay: number): string {
  const parts = [Math.floor(minuteOfDay / 60) % 24, minuteOfDay % 60];
  return parts.map((part) => String(part).padStart(2, '0')).join(':');
}

/** Returns the timestamp of `minuteOfDay` on the day of `date`, in the device's time zone. */
export function combineDateAndTime(date: number, minuteOfDay: number): ParseResult<number> {
  const combined = new Date(date);
  combined.setHours(0, minuteOfDay, 0, 0);
  const isSkipped = combined.getHours() * 60 + combined.getMinutes() !== minuteOfDay;
  return isSkipped
    ? { isValid: false, message: 'The clocks skip this time on that day. Choose another.' }
    : { isValid: true, value: combined.getTime() };
}
