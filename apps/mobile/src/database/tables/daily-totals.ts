import { type Database, Q } from '@nozbe/watermelondb';
import { type UptimeBucket, ZERO_DURATIONS } from '@uptime/core/history/uptime';
import { DAY_MS } from '@uptime/core/time';

import { deleteInBatches } from '../delete-in-batches';
import { type LiveQuery, queryRows } from '../live-query';
import { NUMBER, type Table } from '../table';

/**
 * The sum of all monitors' totals for one day of the `Calendar`, so that the Dashboard summary reads 30 rows.
 * `startAt` is that date's midnight in UTC.
 */
export interface DailyTotal extends UptimeBucket {
  id: string;
}

export const dailyTotalsTable: Table<DailyTotal> = {
  name: 'daily_totals',
  columns: { startAt: NUMBER, upMs: NUMBER, degradedMs: NUMBER, downMs: NUMBER },
};

export function createDailyTotal(day: number): DailyTotal {
  return { id: String(day * DAY_MS), startAt: day * DAY_MS, ...ZERO_DURATIONS };
}

export function queryDailyTotals(database: Database): LiveQuery<DailyTotal[]> {
  return queryRows(database, dailyTotalsTable);
}

export function deleteDailyTotalsBefore(database: Database, timestamp: number): Promise<void> {
  return deleteInBatches(database, dailyTotalsTable, Q.where('startAt', Q.lt(timestamp)));
}
