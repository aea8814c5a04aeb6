import { formatTimeOfDay, MINUTES_PER_DAY } from '@uptime/core/time-of-day';
import { getNextOccurrence, type MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import { formatNameList } from '@uptime/core/text';
import { formatDuration } from '@uptime/core/time';

import { formatTimeZone } from '../../components/time/zoned-time';
import { formatDayAndTime } from '../../components/time-text';
import type { WindowScope } from './actions/window-form';
import type { ScopeOptions } from './use-scope-options';

export const WEEKDAYS = [
  { weekday: 1, label: 'Mon' },
  { weekday: 2, label: 'Tue' },
  { weekday: 3, label: 'Wed' },
  { weekday: 4, label: 'Thu' },
  { weekday: 5, label: 'Fri' },
  { weekday: 6, label: 'Sat' },
  { weekday: 0, label: 'Sun' },
];

export type WindowPhase = 'running' | 'upcoming' | 'ended';

export function getWindowPhase(schedule: MaintenanceSchedule, now: number): WindowPhase {
  const occurrence = getNextOccurrence(schedule, now);
  if (occurrence === null) return 'ended';
  return occurrence.startAt <= now ? 'running' : 'upcoming';
}

/** Times are in the phone's time zone. */
export function describeNextOccurrence(schedule: MaintenanceSchedule, now: number): string {
  const occurrence = getNextOccurrence(schedule, now);
  if (occurrence === null)
    return schedule.kind === 'once' ? `Ended: ${formatDayAndTime(schedule.endAt, now)}` : 'Ended';
  if (occurrence.startAt <= now) return `Ends: ${formatDayAndTime(occurrence.endAt, now)}`;
  return `Next: ${formatDayAndTime(occurrence.startAt, now)}`;
}

export function describeSchedule(schedule: MaintenanceSchedule): string {
  if (schedule.kind === 'once') return `Once, for ${formatDuration(schedule.endAt - schedule.startAt)}`;
  const { weekdays, startMinute, durationMin, timeZone } = schedule;
  const labels = WEEKDAYS.filter(({ weekday }) => weekdays.includes(weekday)).map(({ label }) => label);
  const days = labels.length === WEEKDAYS.length ? 'day' : labels.join(', ');
  const hours = `${formatTimeOfDay(startMinute)}–${formatTimeOfDay(startMinute + durationMin)}`;
  const endDay = startMinute + durationMin > MINUTES_PER_DAY ? ' the next day' : '';
  return `Every ${days} ${hours}${endDay}, ${formatTimeZone(timeZone)}`;
}

export function describeScope(
  { groupIds, monitorIds }: WindowScope,
  { groups, monitors }: ScopeOptions,
): string {
  const selectedItems = [
    ...groups.filter(({ id }) => groupIds.includes(id)),
    ...monitors.filter(({ id }) => monitorIds.includes(id)),
  ];
  return selectedItems.length === 0 ? 'No monitors' : formatNameList(selectedItems.map(({ name }) => name));
}
