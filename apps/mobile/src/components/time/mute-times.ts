import { HOUR_MS } from '@uptime/core/time';
import { combineDateAndTime, parseTimeOfDay } from '@uptime/core/time-of-day';
import type { ParseResult } from '@uptime/core/user-error';
import { addDays } from 'date-fns/addDays';
import { isSameDay } from 'date-fns/isSameDay';
import { setHours } from 'date-fns/setHours';
import { startOfDay } from 'date-fns/startOfDay';

const MORNING_HOUR = 8;

/** Returns the start of the day on which the phone's clock next shows `minuteOfDay`. */
function getNextOccurrenceDate(minuteOfDay: number, now: number): number {
  const currentTime = new Date(now);
  const hasPassed = minuteOfDay <= currentTime.getHours() * 60 + currentTime.getMinutes();
  return startOfDay(hasPassed ? addDays(now, 1) : now).getTime();
}

export function listMutePresets(now: number): { label: string; mutedUntil: number }[] {
  const morning = setHours(getNextOccurrenceDate(MORNING_HOUR * 60, now), MORNING_HOUR);
  return [
    { label: 'For 1 hour', mutedUntil: now + HOUR_MS },
    { label: 'For 8 hours', mutedUntil: now + 8 * HOUR_MS },
    { label: isSameDay(morning, now) ? 'Until morning' : 'Until tomorrow', mutedUntil: morning.getTime() },
  ];
}

/** Returns the date that `timeText` means until the user chooses one. */
export function getDefaultMuteDate(timeText: string, now: number): number {
  const time = parseTimeOfDay(timeText);
  return time.isValid ? getNextOccurrenceDate(time.value, now) : startOfDay(now).getTime();
}

export function parseMuteEnd(date: number, timeText: string, now: number): ParseResult<number> {
  const time = parseTimeOfDay(timeText);
  if (!time.isValid) return time;
  const end = combineDateAndTime(date, time.value);
  return end.isValid && end.value <= now
    ? { isValid: false, message: 'That time has passed. Choose a later one.' }
    : end;
}
