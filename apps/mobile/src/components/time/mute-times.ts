import { HOUR_MS } from '@uptime/core/time';
import { getMinuteOfDay } from '@uptime/core/time-of-day';
import { addDays } from 'date-fns/addDays';
import { isSameDay } from 'date-fns/isSameDay';

const MORNING_MINUTE = 8 * 60;

/** Returns the time at which the phone's clock next shows `minuteOfDay`. */
export function getNextTimeOfDay(minuteOfDay: number, now: number): number {
  const day = addDays(now, minuteOfDay <= getMinuteOfDay(now) ? 1 : 0);
  return day.setHours(0, minuteOfDay, 0, 0);
}

export function listMutePresets(now: number): { label: string; mutedUntil: number }[] {
  const morningAt = getNextTimeOfDay(MORNING_MINUTE, now);
  return [
    { label: 'For 1 hour', mutedUntil: now + HOUR_MS },
    { label: 'For 8 hours', mutedUntil: now + 8 * HOUR_MS },
    { label: isSameDay(morningAt, now) ? 'Until morning' : 'Until tomorrow', mutedUntil: morningAt },
  ];
}
