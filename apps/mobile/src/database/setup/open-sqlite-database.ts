import type { DatabaseAdapter } from '@nozbe/watermelondb';
import SQLiteAdapter from '@nozbe/watermelondb/adapters/sqlite';
import type { ResultCallback } from '@nozbe/watermelondb/utils/fp/Result';

import { StorageError } from '../storage-error';
import type { AppDatabase } from '../table';
import { openDatabase } from './open-database';
import { migrations, schema } from './schema';

export interface SqliteOptions {
  dbName: string;
  jsi: boolean;
  onSetUpError?: (error: Error) => void;
}

/** The last parameter of each is a `ResultCallback`. */
type MethodName = Exclude<keyof DatabaseAdapter, 'schema' | 'migrations' | 'dbName'>;

/** On a full disk, the constructor throws if it cannot create the WAL index, and a migration rejects. */
async function openAdapter(options: SqliteOptions): Promise<SQLiteAdapter> {
  const adapter = new SQLiteAdapter({ ...options, schema, migrations });
  await adapter.initializingPromise;
  return adapter;
}

/**
 * Opens the file on first use. While that fails, each operation tries again and rejects with `StorageError`, so that
 * the app starts, reports the failure and recovers without a restart.
 */
export function openSqliteDatabase(options: SqliteOptions): AppDatabase {
  let openedAdapter: SQLiteAdapter | null = null;
  let adapterPromise: Promise<SQLiteAdapter> | null = null;

  function getAdapter(): Promise<SQLiteAdapter> {
    adapterPromise ??= openAdapter(options).catch((error: unknown) => {
      adapterPromise = null;
      throw new StorageError(error);
    });
    return adapterPromise;
  }

  function delegateMethod(name: MethodName): (...parameters: unknown[]) => void {
    return (...parameters) => {
      const callMethod = (adapter: SQLiteAdapter): void =>
        void Reflect.apply(adapter[name], adapter, parameters);
      // On a phone, an open adapter answers synchronously.
      if (openedAdapter !== null) return callMethod(openedAdapter);
      const callback = parameters.at(-1) as ResultCallback<never>;
      getAdapter()
        .then((adapter) => {
          openedAdapter = adapter;
          callMethod(adapter);
        })
        .catch((error: Error) => callback({ error }));
    };
  }

  return openDatabase({
    schema,
    migrations,
    dbName: options.dbName,
    find: delegateMethod('find'),
    query: delegateMethod('query'),
    queryIds: delegateMethod('queryIds'),
    unsafeQueryRaw: delegateMethod('unsafeQueryRaw'),
    count: delegateMethod('count'),
    batch: delegateMethod('batch'),
    getDeletedRecords: delegateMethod('getDeletedRecords'),
    destroyDeletedRecords: delegateMethod('destroyDeletedRecords'),
    unsafeLoadFromSync: delegateMethod('unsafeLoadFromSync'),
    provideSyncJson: delegateMethod('provideSyncJson'),
    unsafeResetDatabase: delegateMethod('unsafeResetDatabase'),
    unsafeExecute: delegateMethod('unsafeExecute'),
    getLocal: delegateMethod('getLocal'),
    setLocal: delegateMethod('setLocal'),
    removeLocal: delegateMethod('removeLocal'),
  });
}
