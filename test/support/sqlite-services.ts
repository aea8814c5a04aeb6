import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { openSqliteDatabase } from '@uptime/mobile/src/database/setup/open-sqlite-database';
import type { Row } from '@uptime/mobile/src/database/table';
import Sqlite from 'better-sqlite3';

import { addCleanup } from './cleanup';
import { buildTestServices, type TestServices } from './test-services';

const FIXTURES_DIRECTORY = path.join(__dirname, '../../apps/mobile/src/database/fixtures');

function readFixture(version: number): string {
  return readFileSync(path.join(FIXTURES_DIRECTORY, `version-${version}.sql`), 'utf8');
}

function openDump(dump: string): TestServices['database'] {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-schema-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  const dbName = path.join(directory, 'phone.db');
  new Sqlite(dbName).exec(`begin; ${dump} commit;`).close();
  return openSqliteDatabase({ dbName, jsi: false });
}

/** Opens a copy of the version 1 fixture. `setupSql` runs before the migrations. */
export function openVersion1Database(setupSql = ''): TestServices['database'] {
  return openDump(`${readFixture(1)} ${setupSql}`);
}

export function openVersion2Database(): TestServices['database'] {
  return openDump(readFixture(2));
}

/** Returns a fixture's rows before any migration, in the form of `dumpTables`. It omits the empty tables. */
export function readFixtureRows(version: number): Record<string, Row[]> {
  const database = new Sqlite(':memory:').exec(readFixture(version));
  const rowsByTable: Record<string, Row[]> = {};
  for (const name of database
    .prepare("select name from sqlite_master where type = 'table'")
    .pluck()
    .all() as string[]) {
    const rawRecords = database.prepare(`select * from "${name}"`).all() as (Row &
      Record<'_status' | '_changed', string>)[];
    if (rawRecords.length === 0) continue;
    rowsByTable[name] = rawRecords
      .map(({ _status, _changed, ...row }) => row)
      .sort((first, second) => first.id.localeCompare(second.id));
  }
  database.close();
  return rowsByTable;
}

/** Services on real SQLite and real loopback sockets, for tests of actions. */
export function createTestServices(overrides: Partial<TestServices> = {}): TestServices {
  return buildTestServices(openSqliteDatabase({ dbName: ':memory:', jsi: false }), overrides);
}
