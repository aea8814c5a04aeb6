import { mapInBatches } from '@uptime/core/event-loop';
import { applyDayIncrement, type DayIncrement } from '@uptime/core/history/daily-total';
import { getTotalMs, type StatusDurations, sumDurations } from '@uptime/core/history/uptime';

import { queryRowsById } from '../../database/live-query';
import type { AppDatabase } from '../../database/table';
import { createDailyTotal, dailyTotalsTable } from '../../database/tables/daily-totals';
import { fetchDayRows, monitorDaysTable, queryMonitorDaysById } from '../../database/tables/monitor-days';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';

/** Adds `increments` to the Dashboard's totals. A `sign` of -1 subtracts them from the days that it still has. */
export async function buildDashboardTotalChanges(
  database: AppDatabase,
  increments: readonly (StatusDurations & { day: number })[],
  sign: 1 | -1,
): Promise<Change[]> {
  const days = [...new Set(increments.map(({ day }) => day))];
  const ids = days.map((day) => createDailyTotal(day).id);
  const storedTotals = await queryRowsById(database, dailyTotalsTable, ids).fetch();
  return days.flatMap((day) => {
    const emptyTotal = createDailyTotal(day);
    const stored = storedTotals.find(({ id }) => id === emptyTotal.id);
    const total = stored ?? emptyTotal;
    const increment = sumDurations(increments.filter((row) => row.day === day));
    const sum = {
      ...total,
      upMs: Math.max(0, total.upMs + sign * increment.upMs),
      degradedMs: Math.max(0, total.degradedMs + sign * increment.degradedMs),
      downMs: Math.max(0, total.downMs + sign * increment.downMs),
    };
    return stored === undefined && getTotalMs(sum) === 0 ? [] : [putRow(dailyTotalsTable, sum)];
  });
}

/** Adds `increments`, which have distinct ids, to the monitors' days and to the Dashboard's totals. */
export async function buildDayChanges(
  database: AppDatabase,
  increments: readonly DayIncrement[],
): Promise<Change[]> {
  const dayChanges = await mapInBatches(increments, async (increment) => {
    const [storedDay] = await queryMonitorDaysById(database, [increment.id]).fetch();
    return putRow(monitorDaysTable, applyDayIncrement(storedDay, increment));
  });
  const dashboardIncrements = increments.map(({ day, hourTotals }) => ({ day, ...hourTotals }));
  return [...dayChanges, ...(await buildDashboardTotalChanges(database, dashboardIncrements, 1))];
}

export function rebuildDashboardTotal(database: AppDatabase, day: number): Promise<void> {
  return runTransaction(database, async () => {
    const total = { ...createDailyTotal(day), ...sumDurations(await fetchDayRows(database, day)) };
    return [getTotalMs(total) > 0 ? putRow(dailyTotalsTable, total) : deleteRow(dailyTotalsTable, total.id)];
  });
}
