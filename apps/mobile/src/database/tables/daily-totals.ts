import { type Database, Q } from '@nozbe/watermelondb';
import type { UptimeBucket } from '@uptime/core/history/uptime';

import { deleteInBatches } from '../delete-in-batches';
import { type LiveQuery, queryRows } from '../live-query';
import { NUMBER, type Table } from '../table';

/** The sum of all monitors' hourly aggregates for one UTC day, so that the Dashboard summary reads 30 rows. */
export interface DailyTotal extends UptimeBucket {
  id: string;
}

export const dailyTotalsTable: Table<DailyTotal> = {
  name: 'daily_totals',
  columns: { startAt: NUMBER, upMs: NUMBER, degradedMs: NUMBER, downMs: NUMBER },
};

export function queryDailyTotals(database: Database): LiveQuery<DailyTotal[]> {
  return queryRows(database, dailyTotalsTable);
}

export function deleteDailyTotalsBefore(database: Database, timestamp: number): Promise<void> {
  return deleteInBatches(database, dailyTotalsTable, Q.where('startAt', Q.lt(timestamp)));
}
