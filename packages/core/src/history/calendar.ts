import { z } from 'zod';

import { timeZoneSchema, type TimeRange } from '../monitors/maintenance-window';
import { DAY_MS, MINUTE_MS } from '../time';

/**
 * The phone's time zones, oldest first. A day is a date, as the number of days since 1970-01-01. From `firstDay` on,
 * days end at midnight in `timeZone`, and each starts where the previous one ended. Every instant therefore
 * belongs to one day, which a later change of zone does not alter. The first entry also covers all earlier days.
 */
export const calendarSchema = z.array(z.object({ firstDay: z.int(), timeZone: timeZoneSchema }));
export type Calendar = Readonly<z.infer<typeof calendarSchema>>;

export interface Month {
  year: number;
  /** 0 is January. */
  monthIndex: number;
}

export interface DayRange {
  firstDay: number;
  /** Included. */
  lastDay: number;
}

// Every UTC offset in use is a multiple of 15 minutes, between -12 and +14 hours.
const OFFSET_STEP_MS = 15 * MINUTE_MS;
const MAX_OFFSET_STEP_COUNT = 60;

// Constructing a formatter and formatting are slow, especially on Android's Hermes.
const formatters = new Map<string, Intl.DateTimeFormat>();
const midnights = new Map<string, number>();
// Storing one result asks for a day's end several times.
const dayEnds = new WeakMap<Calendar, Map<number, number>>();

function getDayInZone(timestamp: number, timeZone: string): number {
  const formatter =
    formatters.get(timeZone) ??
    new Intl.DateTimeFormat('en-US', { timeZone, year: 'numeric', month: 'numeric', day: 'numeric' });
  formatters.set(timeZone, formatter);
  const [month = 1, date = 1, year = 1970] = (formatter.format(timestamp).match(/\d+/g) ?? []).map(Number);
  return Date.UTC(year, month - 1, date) / DAY_MS;
}

/** Searches for the first instant of `day`, because a daylight saving change can skip or repeat midnight. */
function findMidnight(day: number, timeZone: string): number {
  const hasDayStarted = (timestamp: number): boolean => getDayInZone(timestamp, timeZone) >= day;
  const likelyAt = (midnights.get(`${timeZone} ${day - 1}`) ?? (day - 1) * DAY_MS) + DAY_MS;
  if (hasDayStarted(likelyAt) && !hasDayStarted(likelyAt - OFFSET_STEP_MS)) return likelyAt;
  let earlierStep = -MAX_OFFSET_STEP_COUNT;
  let laterStep = MAX_OFFSET_STEP_COUNT;
  while (laterStep - earlierStep > 1) {
    const step = Math.floor((earlierStep + laterStep) / 2);
    if (hasDayStarted(day * DAY_MS + step * OFFSET_STEP_MS)) laterStep = step;
    else earlierStep = step;
  }
  return day * DAY_MS + laterStep * OFFSET_STEP_MS;
}

export function getZoneOfDay(calendar: Calendar, day: number): string {
  return (calendar.filter(({ firstDay }) => firstDay <= day).at(-1) ?? calendar[0])?.timeZone ?? 'UTC';
}

function getMidnightAfter(calendar: Calendar, day: number): number {
  const timeZone = getZoneOfDay(calendar, day);
  const key = `${timeZone} ${day + 1}`;
  const midnightAt = midnights.get(key) ?? findMidnight(day + 1, timeZone);
  midnights.set(key, midnightAt);
  return midnightAt;
}

/** Crossing the date line can put a day's midnight before its start, which leaves the day empty. */
function getDayEnd(calendar: Calendar, day: number): number {
  const endsByDay = dayEnds.get(calendar) ?? new Map<number, number>();
  const cachedEndAt = endsByDay.get(day);
  if (cachedEndAt !== undefined) return cachedEndAt;
  const endAt = Math.max(getMidnightAfter(calendar, day - 1), getMidnightAfter(calendar, day));
  dayEnds.set(calendar, endsByDay.set(day, endAt));
  return endAt;
}

export function getDayRange(calendar: Calendar, day: number): TimeRange {
  return { startAt: getDayEnd(calendar, day - 1), endAt: getDayEnd(calendar, day) };
}

export function getDay(calendar: Calendar, timestamp: number): number {
  let day = Math.floor(timestamp / DAY_MS) - 1;
  while (timestamp >= getDayEnd(calendar, day)) day += 1;
  return day;
}

/** The current day has totals already, so a new zone applies from the next. Returns `calendar` itself without a change. */
export function recordTimeZone(calendar: Calendar, timeZone: string, now: number): Calendar {
  if (calendar.length === 0) return [{ firstDay: 0, timeZone }];
  const today = getDay(calendar, now);
  if (getZoneOfDay(calendar, today + 1) === timeZone) return calendar;
  const pastEntries = calendar.filter(({ firstDay }) => firstDay <= today);
  const isUndone = pastEntries.at(-1)?.timeZone === timeZone;
  return isUndone ? pastEntries : [...pastEntries, { firstDay: today + 1, timeZone }];
}

export function getMonthOfDay(day: number): Month {
  const date = new Date(day * DAY_MS);
  return { year: date.getUTCFullYear(), monthIndex: date.getUTCMonth() };
}

/** `monthCount` may be negative. */
export function addMonths({ year, monthIndex }: Month, monthCount: number): Month {
  return getMonthOfDay(Date.UTC(year, monthIndex + monthCount) / DAY_MS);
}

export function getMonthDays({ year, monthIndex }: Month): DayRange {
  return {
    firstDay: Date.UTC(year, monthIndex) / DAY_MS,
    lastDay: Date.UTC(year, monthIndex + 1) / DAY_MS - 1,
  };
}

export function listDays({ firstDay, lastDay }: DayRange): number[] {
  return Array.from({ length: lastDay - firstDay + 1 }, (_, index) => firstDay + index);
}
