import { type Database, Q } from '@nozbe/watermelondb';

import { deleteInBatches } from '../delete-in-batches';
import { checkResultsTable } from '../tables/check-results';
import { hourlyAggregatesTable } from '../tables/hourly-aggregates';
import { monitorDaysTable } from '../tables/monitor-days';

/** Deletes the monitor's days, hours and results. It leaves the Dashboard's totals unchanged. */
export async function deleteMonitorHistory(database: Database, monitorId: string): Promise<void> {
  for (const table of [monitorDaysTable, hourlyAggregatesTable, checkResultsTable])
    await deleteInBatches(database, table, Q.where('monitorId', monitorId));
}
