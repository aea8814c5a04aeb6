import { type Database, Q } from '@nozbe/watermelondb';
import { sanitizedRaw } from '@nozbe/watermelondb/RawRecord';
import { yieldToEventLoop } from '@uptime/core/event-loop';
import { maskIncident, maskResult } from '@uptime/core/export/export-redaction';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { fetchUncachedRows } from '../live-query';
import { encodeRow } from '../table';
import { checkResultsTable } from '../tables/check-results';
import { incidentsTable } from '../tables/incidents';
import { monitorsTable } from '../tables/monitors';
import { putRow, runTransaction } from '../transaction';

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
        .map((row) => putRow(incidentsTable, maskIncident(row))),
    ),
  );
}

export function maskOpenIncidents(database: Database): Promise<void> {
  return maskIncidents(database, Q.eq(null));
}

export function maskResolvedIncidents(database: Database): Promise<void> {
  return maskIncidents(database, Q.notEq(null));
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

/** `pragma` returns a row, which `unsafeExecute` rejects on a phone, so it runs as a query of any table. */
async function runPragma(database: Database, pragma: string): Promise<void> {
  await database
    .get(monitorsTable.name)
    .query(Q.unsafeSqlQuery(`pragma ${pragma}`))
    .unsafeFetchRaw();
}

/** Until the database closes, SQLite overwrites the space that it frees with zeros. */
export function enableSecureDelete(database: Database): Promise<void> {
  return runPragma(database, 'secure_delete = on');
}

/**
 * Overwrites what was freed before `enableSecureDelete`: the free pages, the gaps in the pages of monitors and
 * incidents, and the write-ahead log. VACUUM would also copy every result, on the JavaScript thread.
 */
export async function eraseFreedSpace(database: Database): Promise<void> {
  const statements = [
    'create table "scratch" as select zeroblob(freelist_count * page_size) from pragma_freelist_count, pragma_page_size',
    'drop table "scratch"',
    ...[monitorsTable, incidentsTable].flatMap(({ name }) => [
      `create table "scratch" as select * from "${name}"`,
      `delete from "${name}"`,
      `insert into "${name}" select * from "scratch"`,
      'drop table "scratch"',
    ]),
  ];
  await database.adapter.unsafeExecute({ sqls: statements.map((sql) => [sql, []]) });
  await runPragma(database, 'wal_checkpoint(truncate)');
}
