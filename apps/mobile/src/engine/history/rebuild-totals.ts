import { isSameJson } from '@uptime/core/edits';
import { yieldToEventLoop } from '@uptime/core/event-loop';
import { type Calendar, getDay } from '@uptime/core/history/calendar';
import {
  addHourToDays,
  createMonitorDay,
  type DayTotals,
  type MonitorDay,
  type Totals,
} from '@uptime/core/history/daily-total';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { RECENT_DAY_COUNT } from '@uptime/core/history/recent-uptime';
import { getTotalMs } from '@uptime/core/history/uptime';
import { DAY_MS } from '@uptime/core/time';

import type { AppDatabase } from '../../database/table';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { fetchMonitorDays, monitorDaysTable } from '../../database/tables/monitor-days';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { fetchCalendar } from './calendar';
import { rebuildDashboardTotal } from './daily-totals';

/** A stored day that has more than its hours has outlived some of them. Only the days know of pauses. */
function mergeDay(summed: Totals, stored: MonitorDay): MonitorDay {
  if (getTotalMs(stored) > getTotalMs(summed)) return stored;
  return {
    ...stored,
    ...summed,
    pausedMs: stored.pausedMs,
    maintenanceMs: Math.max(summed.maintenanceMs, stored.maintenanceMs),
  };
}

/** Sums all of a monitor's `hours` into its days. It is idempotent, and must be called inside a transaction. */
export async function buildDayRebuild(
  database: AppDatabase,
  calendar: Calendar,
  monitorId: string,
  hours: readonly HourlyAggregate[],
): Promise<Change[]> {
  const totalsByDay: DayTotals = new Map();
  for (const hour of hours) addHourToDays(totalsByDay, calendar, hour);
  if (totalsByDay.size === 0) return [];
  const dayRange = { firstDay: Math.min(...totalsByDay.keys()), lastDay: Math.max(...totalsByDay.keys()) };
  const storedByDay = new Map(
    (await fetchMonitorDays(database, [monitorId], dayRange)).map((row) => [row.day, row]),
  );
  return [...totalsByDay].flatMap(([day, summed]) => {
    const stored = storedByDay.get(day);
    if (stored === undefined)
      return [
        { ...putRow(monitorDaysTable, { ...createMonitorDay(monitorId, day), ...summed }), isUncached: true },
      ];
    const merged = mergeDay(summed, stored);
    return isSameJson(merged, stored) ? [] : [putRow(monitorDaysTable, merged)];
  });
}

/** Each day has its own transaction, so that a running monitoring cycle can store its results in between. */
export async function rebuildDashboardTotals(services: Services): Promise<void> {
  const { database, clock } = services;
  const today = getDay(await fetchCalendar(services), clock.now());
  const storedDays = (await queryDailyTotals(database).fetch()).map(({ startAt }) => startAt / DAY_MS);
  const shownDays = Array.from({ length: RECENT_DAY_COUNT + 1 }, (_, index) => today - index);
  for (const day of new Set([...shownDays, ...storedDays])) {
    await rebuildDashboardTotal(database, day);
    await yieldToEventLoop();
  }
}
