import { Cron } from 'croner';
import { z } from 'zod';

import { nameSchema } from '../text';
import { isValidTimeZone, MINUTE_MS } from '../time';
import { MINUTES_PER_DAY } from '../time-of-day';

export const timeZoneSchema = z.string().max(64).refine(isValidTimeZone, 'must be an IANA time zone name');

// The relay's history is marked when the phone downloads it, which can be after later early ends.
const MAX_EARLY_END_COUNT = 10;

export const maintenanceScheduleSchema = z.discriminatedUnion('kind', [
  z
    .object({ kind: z.literal('once'), startAt: z.int().min(0), endAt: z.int().min(0) })
    .refine(({ startAt, endAt }) => endAt > startAt, { path: ['endAt'], message: 'must be after startAt' }),
  z.object({
    kind: z.literal('weekly'),
    /** 0 is Sunday. */
    weekdays: z.array(z.int().min(0).max(6)).min(1).max(7),
    /** Wall-clock minutes after midnight in `timeZone`. */
    startMinute: z
      .int()
      .min(0)
      .max(MINUTES_PER_DAY - 1),
    /** Elapsed time, so a window keeps its length across a daylight saving change. */
    durationMin: z.int().min(1).max(MINUTES_PER_DAY),
    timeZone: timeZoneSchema,
    /** Oldest first. The occurrence that contains one of these times ends at it. */
    earlyEndTimes: z.array(z.int().min(0)).max(MAX_EARLY_END_COUNT).optional(),
  }),
]);
export type MaintenanceSchedule = z.infer<typeof maintenanceScheduleSchema>;

export const maintenanceWindowSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  schedule: maintenanceScheduleSchema,
  monitorIds: z.array(z.string()),
  groupIds: z.array(z.string()),
});
export type MaintenanceWindow = z.infer<typeof maintenanceWindowSchema>;

/** Includes `startAt` and excludes `endAt`. */
export interface TimeRange {
  startAt: number;
  endAt: number;
}

interface GroupedMonitor {
  id: string;
  groupId: string | null;
}

export function isCoveredByWindow(
  { monitorIds, groupIds }: MaintenanceWindow,
  { id, groupId }: GroupedMonitor,
): boolean {
  return monitorIds.includes(id) || (groupId !== null && groupIds.includes(groupId));
}

export function getMaintenanceSchedules(
  windows: readonly MaintenanceWindow[],
  monitor: GroupedMonitor,
): MaintenanceSchedule[] {
  return windows.filter((window) => isCoveredByWindow(window, monitor)).map(({ schedule }) => schedule);
}

type WeeklySchedule = Extract<MaintenanceSchedule, { kind: 'weekly' }>;

function computeWeeklyOccurrence(schedule: WeeklySchedule, timestamp: number): TimeRange | null {
  const { weekdays, startMinute, durationMin, timeZone } = schedule;
  const durationMs = durationMin * MINUTE_MS;
  const expression = `${startMinute % 60} ${Math.floor(startMinute / 60)} * * ${weekdays.join(',')}`;
  const start = new Cron(expression, { timezone: timeZone }).nextRun(new Date(timestamp - durationMs));
  return start === null ? null : { startAt: start.getTime(), endAt: start.getTime() + durationMs };
}

// Time zone conversion is slow, and every monitor of a group evaluates the same schedule.
const MAX_CACHED_SCHEDULE_COUNT = 1000;
// Planning an alert asks for the occurrences at several times.
const MAX_CACHED_OCCURRENCE_COUNT = 4;
const occurrenceCache = new Map<string, { computedFor: number; occurrence: TimeRange }[]>();

function getWeeklyOccurrence(schedule: WeeklySchedule, timestamp: number): TimeRange | null {
  const key = `${schedule.weekdays.join()} ${schedule.startMinute} ${schedule.durationMin} ${schedule.timeZone}`;
  const entries = occurrenceCache.get(key) ?? [];
  const cached = entries.find(
    ({ computedFor, occurrence }) => computedFor <= timestamp && timestamp < occurrence.endAt,
  );
  if (cached) return cached.occurrence;
  const occurrence = computeWeeklyOccurrence(schedule, timestamp);
  if (occurrence === null) return null;
  if (occurrenceCache.size >= MAX_CACHED_SCHEDULE_COUNT) occurrenceCache.clear();
  occurrenceCache.set(
    key,
    [{ computedFor: timestamp, occurrence }, ...entries].slice(0, MAX_CACHED_OCCURRENCE_COUNT),
  );
  return occurrence;
}

function getNextWeeklyOccurrence(schedule: WeeklySchedule, timestamp: number): TimeRange | null {
  const occurrence = getWeeklyOccurrence(schedule, timestamp);
  if (occurrence === null) return null;
  const { startAt, endAt } = occurrence;
  const endedEarlyAt = schedule.earlyEndTimes?.find((time) => startAt <= time && time < endAt);
  if (endedEarlyAt === undefined) return occurrence;
  return endedEarlyAt > Math.max(startAt, timestamp)
    ? { startAt, endAt: endedEarlyAt }
    : getNextWeeklyOccurrence(schedule, endAt);
}

/** Returns the first occurrence that ends after `timestamp`, which may have started already. */
export function getNextOccurrence(schedule: MaintenanceSchedule, timestamp: number): TimeRange | null {
  if (schedule.kind === 'weekly') return getNextWeeklyOccurrence(schedule, timestamp);
  return schedule.endAt > timestamp ? { startAt: schedule.startAt, endAt: schedule.endAt } : null;
}

/** A time in which no occurrence of some schedules starts or ends. */
interface MaintenancePeriod extends TimeRange {
  /** The latest end of the occurrences that cover the period, or null when none does. */
  maintenanceEndAt: number | null;
  /** The first end of any occurrence after `startAt`, or Infinity when there is none. */
  nextEndAt: number;
}

function computeMaintenancePeriod(
  schedules: readonly MaintenanceSchedule[],
  timestamp: number,
): MaintenancePeriod {
  const occurrences = schedules
    .map((schedule) => getNextOccurrence(schedule, timestamp))
    .filter((occurrence) => occurrence !== null);
  const currentEndTimes = occurrences.filter(({ startAt }) => startAt <= timestamp).map(({ endAt }) => endAt);
  return {
    startAt: timestamp,
    endAt: Math.min(...occurrences.map(({ startAt, endAt }) => (startAt > timestamp ? startAt : endAt))),
    maintenanceEndAt: currentEndTimes.length === 0 ? null : Math.max(...currentEndTimes),
    nextEndAt: Math.min(...occurrences.map(({ endAt }) => endAt)),
  };
}

// Planning a group's alert asks several times for each member, and an integration's monitors share one list.
const periodCache = new WeakMap<readonly MaintenanceSchedule[], MaintenancePeriod>();

/** Returns the period that contains `timestamp`. `schedules` must not be mutated afterwards. */
export function getMaintenancePeriod(
  schedules: readonly MaintenanceSchedule[],
  timestamp: number,
): MaintenancePeriod {
  const cached = periodCache.get(schedules);
  if (cached !== undefined && cached.startAt <= timestamp && timestamp < cached.endAt) return cached;
  const period = computeMaintenancePeriod(schedules, timestamp);
  periodCache.set(schedules, period);
  return period;
}

/** Returns the latest end of the occurrences that cover `timestamp`, or null when none does. */
export function getMaintenanceEndAt(
  schedules: readonly MaintenanceSchedule[],
  timestamp: number,
): number | null {
  return schedules.length === 0 ? null : getMaintenancePeriod(schedules, timestamp).maintenanceEndAt;
}

export function isInMaintenance(schedules: readonly MaintenanceSchedule[], timestamp: number): boolean {
  return getMaintenanceEndAt(schedules, timestamp) !== null;
}

/** Returns `schedule` with the occurrence that covers `now`, if any, ending at `now`. */
export function endCurrentOccurrence(schedule: MaintenanceSchedule, now: number): MaintenanceSchedule {
  if (!isInMaintenance([schedule], now)) return schedule;
  if (schedule.kind === 'weekly') {
    const earlyEndTimes = [...(schedule.earlyEndTimes ?? []), now].sort((first, second) => first - second);
    return { ...schedule, earlyEndTimes: earlyEndTimes.slice(-MAX_EARLY_END_COUNT) };
  }
  // The schema requires `startAt` to be before `endAt`.
  return { kind: 'once', startAt: Math.min(schedule.startAt, now - 1), endAt: now };
}

function subtractSchedule(range: TimeRange, schedule: MaintenanceSchedule): TimeRange[] {
  const remainingRanges: TimeRange[] = [];
  let startAt = range.startAt;
  while (startAt < range.endAt) {
    const occurrence = getNextOccurrence(schedule, startAt);
    const endAt = Math.min(occurrence?.startAt ?? Infinity, range.endAt);
    if (endAt > startAt) remainingRanges.push({ startAt, endAt });
    startAt = occurrence?.endAt ?? Infinity;
  }
  return remainingRanges;
}

/** Returns the parts of `range` that no occurrence covers. */
export function subtractMaintenance(
  range: TimeRange,
  schedules: readonly MaintenanceSchedule[],
): TimeRange[] {
  let ranges = range.endAt > range.startAt ? [range] : [];
  for (const schedule of schedules) ranges = ranges.flatMap((part) => subtractSchedule(part, schedule));
  return ranges;
}
