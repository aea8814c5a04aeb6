import { type Database, Q } from '@nozbe/watermelondb';
import { mapWithYields } from '@uptime/core/event-loop';

import { deleteInBatches } from '../delete-in-batches';
import { insertUncached } from '../insert-uncached';
import { encodeRow, type Row, type Table, type TableDefinition } from '../table';
import { checkResultsTable } from '../tables/check-results';
import { hourlyAggregatesTable } from '../tables/hourly-aggregates';
import { monitorDaysTable } from '../tables/monitor-days';
import { monitorsTable } from '../tables/monitors';
import { type Change, deleteRow, putRow } from '../transaction';

const BATCH_ROW_COUNT = 1000;

/** Too large for one transaction. No screen shows their rows once the monitor is gone. */
export const HISTORY_TABLES: readonly TableDefinition[] = [
  checkResultsTable,
  hourlyAggregatesTable,
  monitorDaysTable,
];

export async function buildTableDeletion(database: Database, table: TableDefinition): Promise<Change[]> {
  const ids = await database.get(table.name).query().fetchIds();
  return ids.map((id) => deleteRow(table, id));
}

/** Returns the changes after which `table` holds exactly `rows`. */
export async function buildTableReplacement<T extends Row>(
  database: Database,
  table: Table<T>,
  rows: readonly T[],
): Promise<Change[]> {
  return [
    ...(await buildTableDeletion(database, table)),
    ...(await mapWithYields(rows, (row) => putRow(table, row))),
  ];
}

/** Calls `insertUncached` in batches. */
export async function insertUncachedRows<T extends Row>(
  database: Database,
  table: Table<T>,
  rows: readonly T[],
): Promise<void> {
  for (let offset = 0; offset < rows.length; offset += BATCH_ROW_COUNT) {
    const batchRows = rows.slice(offset, offset + BATCH_ROW_COUNT);
    await insertUncached(
      database,
      table.name,
      batchRows.map((row) => ({ ...encodeRow(table, row), id: row.id })),
    );
  }
}

/** Deletes the results and aggregates of monitors that do not exist. */
export async function deleteOrphanedHistory(database: Database): Promise<void> {
  const monitorIds = await database.get(monitorsTable.name).query().fetchIds();
  for (const table of HISTORY_TABLES)
    await deleteInBatches(database, table, Q.where('monitorId', Q.notIn(monitorIds)));
}
