import { buildGroup, buildMonitor } from '@uptime/dev/builders';
import { addCleanup } from '@uptime/test/support/cleanup';

import { fetchUncachedRows, queryRowsById } from './live-query';
import { openSqliteDatabase } from './setup/open-sqlite-database';
import type { AppDatabase } from './table';
import { groupsTable, queryGroups } from './tables/groups';
import { monitorsTable } from './tables/monitors';
import { applyChanges, deleteRow, putRow } from './transaction';

let database: AppDatabase;

beforeEach(async () => {
  database = openSqliteDatabase({ dbName: ':memory:', jsi: false });
  await applyChanges(database, [putRow(groupsTable, buildGroup())]);
});

it('reads from SQLite the row that was written', async () => {
  const monitor = buildMonitor({ name: `'; drop table "monitors"; -- ✓`, profileIds: ['away'] });

  await applyChanges(database, [putRow(monitorsTable, monitor)]);

  expect(await fetchUncachedRows(database, monitorsTable)).toEqual([monitor]);
});

it.each([
  ['replaces a lone high surrogate', 'Lab \uD83D', 'Lab \uFFFD'],
  ['replaces a lone low surrogate', '\uDE80 Lab', '\uFFFD Lab'],
  ['keeps a surrogate pair', 'Lab \uD83D\uDE80', 'Lab 🚀'],
])('%s', async (_title, name, expected) => {
  await applyChanges(database, [putRow(groupsTable, buildGroup({ name }))]);

  expect(await queryGroups(database).fetch()).toMatchObject([{ name: expected }]);
});

it('does not rewrite an identical row', async () => {
  const batchSpy = jest.spyOn(database, 'batch');

  await applyChanges(database, [putRow(groupsTable, buildGroup())]);

  expect(batchSpy).not.toHaveBeenCalled();
});

it('applies the last of several changes to one row', async () => {
  await applyChanges(database, [
    deleteRow(groupsTable, 'production'),
    putRow(groupsTable, buildGroup({ name: 'Staging' })),
  ]);

  expect(await queryGroups(database).fetch()).toMatchObject([{ name: 'Staging' }]);
});

it('keeps the stored values after a failed write', async () => {
  jest.spyOn(database.adapter, 'batch').mockRejectedValueOnce(new Error('database or disk is full'));

  await applyChanges(database, [putRow(groupsTable, buildGroup({ name: 'Staging' }))]).catch(() => {});

  expect(await queryGroups(database).fetch()).toMatchObject([{ name: 'Production' }]);
});

it('returns the same object for a row that has not changed', async () => {
  const [groupBefore] = await queryGroups(database).fetch();

  await applyChanges(database, [putRow(groupsTable, buildGroup({ id: 'staging', sortOrder: 1 }))]);

  expect((await queryGroups(database).fetch())[0]).toBe(groupBefore);
});

describe('after the adapter has written a row and before its batch has resolved', () => {
  async function readDuringBatch(readGroups: () => Promise<unknown>): Promise<unknown> {
    const { adapter } = database;
    const writeOperations = adapter.batch.bind(adapter);
    let concurrentRead: Promise<unknown> | undefined;
    jest.spyOn(adapter, 'batch').mockImplementationOnce(async (operations) => {
      await writeOperations(operations);
      concurrentRead = readGroups();
    });
    await applyChanges(database, [putRow(groupsTable, buildGroup({ id: 'staging', sortOrder: 1 }))]);
    return concurrentRead;
  }

  it('a fetch returns the row', async () => {
    const groups = await readDuringBatch(() => queryGroups(database).fetch());

    expect(groups).toMatchObject([{ id: 'production' }, { id: 'staging' }]);
  });

  it('a fetch by id returns the row', async () => {
    const groups = await readDuringBatch(() => queryRowsById(database, groupsTable, ['staging']).fetch());

    expect(groups).toMatchObject([{ id: 'staging' }]);
  });

  it('a new subscription receives the row', async () => {
    const groups = await readDuringBatch(
      () => new Promise((resolve) => addCleanup(queryGroups(database).subscribe(resolve))),
    );

    expect(groups).toMatchObject([{ id: 'production' }, { id: 'staging' }]);
  });
});

it('commits queued transactions while timers are paused', async () => {
  jest.useFakeTimers();
  addCleanup(() => jest.useRealTimers());

  await Promise.all(
    ['a', 'b', 'c'].map((id) => applyChanges(database, [putRow(groupsTable, buildGroup({ id }))])),
  );

  expect(await queryGroups(database).fetch()).toHaveLength(4);
});
