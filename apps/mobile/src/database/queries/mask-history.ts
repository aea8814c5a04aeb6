import { type Database, Q } from '@nozbe/watermelondb';
import { sanitizedRaw } from '@nozbe/watermelondb/RawRecord';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { fetchUncachedRows } from '../live-query';
import { encodeRow } from '../table';
import { checkResultsTable, type StoredResult } from '../tables/check-results';
import { incidentsTable } from '../tables/incidents';
import { putRow, runTransaction } from '../transaction';
import { yieldToEventLoop } from '../yield-to-event-loop';

const BATCH_ROW_COUNT = 500;

/** Matches every row in which `maskUrlSecrets` can change one of `columnNames`. */
function buildUrlClause(columnNames: readonly string[]): Q.Clause {
  return Q.or(columnNames.flatMap((name) => ['/', '?', '@'].map((text) => Q.where(name, Q.includes(text)))));
}

function hasUrlSecrets(...texts: string[]): boolean {
  return texts.some((text) => maskUrlSecrets(text) !== text);
}

/** Calls `maskBatch` with clauses that together select the rows with `ids`. */
async function maskInBatches(ids: string[], maskBatch: (clause: Q.Clause) => Promise<void>): Promise<void> {
  for (let offset = 0; offset < ids.length; offset += BATCH_ROW_COUNT) {
    if (offset > 0) await yieldToEventLoop();
    await maskBatch(Q.where('id', Q.oneOf(ids.slice(offset, offset + BATCH_ROW_COUNT))));
  }
}

async function maskIncidents(database: Database, resolvedAt: Q.Comparison): Promise<void> {
  const ids = await database
    .get(incidentsTable.name)
    .query(Q.where('resolvedAt', resolvedAt), buildUrlClause(['name', 'detail']))
    .fetchIds();
  await maskInBatches(ids, (clause) =>
    runTransaction(database, async () =>
      (await fetchUncachedRows(database, incidentsTable, clause))
        .filter(({ name, detail }) => hasUrlSecrets(name, detail))
        .map((row) => ({ ...row, name: maskUrlSecrets(row.name), detail: maskUrlSecrets(row.detail) }))
        .map((row) => putRow(incidentsTable, row)),
    ),
  );
}

export function maskOpenIncidents(database: Database): Promise<void> {
  return maskIncidents(database, Q.eq(null));
}

export function maskResolvedIncidents(database: Database): Promise<void> {
  return maskIncidents(database, Q.notEq(null));
}

function maskResult(result: StoredResult): StoredResult {
  return { ...result, summary: maskUrlSecrets(result.summary), detail: maskUrlSecrets(result.detail) };
}

export async function maskMonitorResults(database: Database, monitorId: string): Promise<void> {
  const collection = database.get(checkResultsTable.name);
  const ids = await collection
    .query(Q.where('monitorId', monitorId), buildUrlClause(['summary', 'detail']))
    .fetchIds();
  await maskInBatches(ids, async (clause) => {
    const rawRecords = (await fetchUncachedRows(database, checkResultsTable, clause))
      .filter(({ summary, detail }) => hasUrlSecrets(summary, detail))
      .map(maskResult)
      .map((row) => sanitizedRaw({ ...encodeRow(checkResultsTable, row), id: row.id }, collection.schema));
    // A transaction cannot replace an uncached row.
    await database.adapter.batch(rawRecords.map((raw) => ['update', checkResultsTable.name, raw]));
  });
}
