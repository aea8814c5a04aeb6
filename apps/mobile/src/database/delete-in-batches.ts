import { type Database, Q } from '@nozbe/watermelondb';
import { yieldToEventLoop } from '@uptime/core/event-loop';

import type { TableDefinition } from './table';
import { applyChanges, deleteRow } from './transaction';

const BATCH_ROW_COUNT = 500;

/** A cached table needs a transaction, which also evicts the records and notifies live queries. */
function deleteRows(database: Database, table: TableDefinition, ids: readonly string[]): Promise<void> {
  if (table.isUncached)
    return database.adapter.batch(ids.map((id) => ['destroyPermanently', table.name, id]));
  return applyChanges(
    database,
    ids.map((id) => deleteRow(table, id)),
  );
}

/**
 * Deletes the matching rows in one transaction per batch, so that memory stays bounded and other writes can
 * run in between. After `signal` aborts, the current batch is the last.
 */
export async function deleteInBatches(
  database: Database,
  table: TableDefinition,
  clause: Q.Clause,
  signal?: AbortSignal,
): Promise<void> {
  const query = database.get(table.name).query(clause, Q.take(BATCH_ROW_COUNT));
  for (let ids = await query.fetchIds(); ids.length > 0; ids = await query.fetchIds()) {
    await deleteRows(database, table, ids);
    if (signal?.aborted) return;
    await yieldToEventLoop();
  }
}
