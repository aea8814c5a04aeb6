export const MINUTES_PER_DAY = 24 * 60;

/** Formats as "02:30". A `minuteOfDay` past midnight wraps around. */
export function formatTimeOfDay(minuteOfDay: number): string {
  const parts = [Math.floor(minuteOfDay / 60) % 24, minuteOfDay % 60];
  return parts.map((part) => String(part).padStart(2, '0')).join(':');
}

/** Returns the minutes after midnight that a clock in the device's time zone shows at `timestamp`. */
export function getMinuteOfDay(timestamp: number): number {
  const date = new Date(timestamp);
  return date.getHours() * 60 + date.getMinutes();
}
