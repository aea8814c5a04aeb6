import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { openSqliteDatabase } from '@uptime/mobile/src/database/setup/open-sqlite-database';
import Sqlite from 'better-sqlite3';

import { addCleanup } from './cleanup';
import { buildTestServices, type TestServices } from './test-services';

const VERSION_1_FIXTURE_PATH = path.join(__dirname, '../../apps/mobile/src/database/fixtures/version-1.sql');

/** Opens a copy of the version 1 fixture. `setupSql` runs before the migrations. */
export function openVersion1Database(setupSql = ''): TestServices['database'] {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-schema-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  const dbName = path.join(directory, 'phone.db');
  new Sqlite(dbName)
    .exec(`begin; ${readFileSync(VERSION_1_FIXTURE_PATH, 'utf8')} ${setupSql} commit;`)
    .close();
  return openSqliteDatabase({ dbName, jsi: false });
}

/** Services on real SQLite and real loopback sockets, for tests of actions. */
export function createTestServices(overrides: Partial<TestServices> = {}): TestServices {
  return buildTestServices(openSqliteDatabase({ dbName: ':memory:', jsi: false }), overrides);
}
