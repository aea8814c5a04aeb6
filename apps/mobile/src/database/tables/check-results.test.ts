import { Q } from '@nozbe/watermelondb';
import { buildCheckResult, buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { addCleanup } from '@uptime/test/support/cleanup';
import Sqlite from 'better-sqlite3';

import { openSqliteDatabase } from '../setup/open-sqlite-database';
import type { AppDatabase } from '../table';
import { applyChanges, putRow } from '../transaction';
import { checkResultsTable, queryRecentResults, queryStatusChanges } from './check-results';
import { monitorsTable } from './monitors';

let database: AppDatabase;

function insertResult(id: string, monitorId = 'storefront'): Promise<void> {
  return applyChanges(database, [
    putRow(monitorsTable, buildMonitor({ id: monitorId, state: buildMonitorState({ checkedAt: START_AT }) })),
    putRow(checkResultsTable, { ...buildCheckResult(), id, monitorId, isStatusChange: false }),
  ]);
}

async function recordStatements(task: () => Promise<unknown>): Promise<string[]> {
  const prepareSpy = jest.spyOn(Sqlite.prototype, 'prepare');
  await task();
  const statements = prepareSpy.mock.calls.map(([sql]) => sql);
  prepareSpy.mockRestore();
  return statements;
}

beforeEach(async () => {
  database = openSqliteDatabase({ dbName: ':memory:', jsi: false });
  await applyChanges(database, [putRow(monitorsTable, buildMonitor())]);
});

it('emits a new result to a subscriber', async () => {
  const listener = jest.fn();
  addCleanup(queryRecentResults(database, 'storefront', 10).subscribe(listener));

  await insertResult('result');
  await new Promise(setImmediate);

  expect(listener).toHaveBeenLastCalledWith([expect.objectContaining({ id: 'result' })]);
});

it('keeps a stored result out of the record cache', async () => {
  await insertResult('result');

  // The adapter returns only the id of a cached record.
  expect(await database.adapter.find(checkResultsTable.name, 'result')).toMatchObject({ id: 'result' });
});

it('stores the results of different monitors with the same prepared statements', async () => {
  const expected = await recordStatements(() => insertResult('first', 'api'));

  expect(await recordStatements(() => insertResult('second', 'wiki'))).toEqual(expected);
});

it('reads status changes from the partial index', async () => {
  const [sql] = await recordStatements(() => queryStatusChanges(database, 'storefront', 10).fetch());

  const planQuery = database.get(checkResultsTable.name).query(Q.unsafeSqlQuery(`explain query plan ${sql}`));

  expect(await planQuery.unsafeFetchRaw()).toMatchObject([
    { detail: expect.stringContaining('USING INDEX check_results_isStatusChange') },
  ]);
});
