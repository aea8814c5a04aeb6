import { formatShortDuration } from '@uptime/core/monitors/monitor-summary';
import { SECOND_MS } from '@uptime/core/time';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import type { ReactNode } from 'react';

import { useClockValue } from '../hooks/use-clock-value';
import { AppText, type AppTextProps } from './app-text';

const MAX_DAY_OFFSET_WITHOUT_YEAR = 180;

/** Formats as "just now", "12s ago", "4m ago", "7h ago" or "2d ago". */
export function formatAge(timestamp: number, now: number): string {
  const ageMs = now - timestamp;
  return ageMs < 2 * SECOND_MS ? 'just now' : `${formatShortDuration(ageMs)} ago`;
}

export function formatClockTime(timestamp: number): string {
  return format(timestamp, 'HH:mm');
}

/** Formats as "Today 02:25", "Tomorrow 08:00", "Wed 03:30", "12 Dec 21:02" or "12 Dec 2024 21:02". */
export function formatDayAndTime(timestamp: number, now: number): string {
  const dayOffset = differenceInCalendarDays(timestamp, now);
  if (dayOffset === 0) return `Today ${formatClockTime(timestamp)}`;
  if (dayOffset === 1) return `Tomorrow ${formatClockTime(timestamp)}`;
  if (Math.abs(dayOffset) > MAX_DAY_OFFSET_WITHOUT_YEAR) return format(timestamp, 'd MMM yyyy HH:mm');
  return format(timestamp, Math.abs(dayOffset) < 7 ? 'EEE HH:mm' : 'd MMM HH:mm');
}

/** Text that depends on the current time. Only this component renders again when the text changes. */
export function TimeText({
  getText,
  ...textProps
}: AppTextProps & { getText: (now: number) => string }): ReactNode {
  return <AppText {...textProps}>{useClockValue(getText)}</AppText>;
}
