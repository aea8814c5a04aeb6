import { type Insertable, type RawBuilder, sql } from 'kysely';

import type { Database, Tables } from './schema';

// These functions pass many rows as one JSON parameter, which is far cheaper than one parameter for each value.
// All rows of one call must have the same keys.

function convertToSnakeCase(name: string): string {
  return name.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`);
}

/** PostgreSQL rejects NUL characters and unpaired surrogates, which `JSON.stringify` writes as escapes. */
function replaceInvalidCharacters(json: string): string {
  // An escaped backslash matches too, so that the text after it is not read as an escape.
  return json.replace(/\\(?:\\|u0000|ud[\da-f]{3})/g, (escape) => (escape === '\\\\' ? escape : '\uFFFD'));
}

function listColumns(names: readonly string[], tableName?: string): RawBuilder<unknown> {
  return sql.join(names.map((name) => sql.ref(tableName === undefined ? name : `${tableName}.${name}`)));
}

/** Returns a table expression that holds `rows` and has the columns of `table`. */
export function buildRowSet<Name extends keyof Tables>(
  table: Name,
  rows: readonly Partial<Insertable<Tables[Name]>>[],
): RawBuilder<unknown> {
  const columns = Object.keys(rows[0] ?? {}).map((key) => ({ key, columnName: convertToSnakeCase(key) }));
  const records = rows.map((row: Record<string, unknown>) => {
    const record: Record<string, unknown> = {};
    for (const { key, columnName } of columns) record[columnName] = row[key];
    return record;
  });
  const json = replaceInvalidCharacters(JSON.stringify(records));
  return sql`jsonb_populate_recordset(NULL::${sql.table(table)}, ${json})`;
}

/** With `keyColumns`, a row that exists gets the given columns updated and keeps its others. */
export async function writeRows<Name extends keyof Tables>(
  database: Database,
  table: Name,
  rows: readonly Insertable<Tables[Name]>[],
  keyColumns: readonly (keyof Tables[Name] & string)[] = [],
): Promise<void> {
  if (rows[0] === undefined) return;
  const columns = Object.keys(rows[0]);
  const conflictClause = sql`
    ON CONFLICT (${listColumns(keyColumns)})
    DO UPDATE SET (${listColumns(columns)}) = (${listColumns(columns, 'excluded')})
    WHERE (${listColumns(columns, table)}) IS DISTINCT FROM (${listColumns(columns, 'excluded')})`;
  await sql`
    INSERT INTO ${sql.table(table)} (${listColumns(columns)})
    SELECT ${listColumns(columns)} FROM ${buildRowSet(table, rows)}
    ${keyColumns.length === 0 ? sql`` : conflictClause}
  `.execute(database);
}
