import { type Database, type Model, Q } from '@nozbe/watermelondb';

import { decodeRecord, decodeRow, type Row, type Table } from './table';

/** Actions call `fetch`. Screens subscribe through `useLiveQuery`. Results are shared, so do not mutate them. */
export interface LiveQuery<T> {
  fetch(): Promise<T>;
  /** Calls `listener` with the current value and after each change. Returns the unsubscribe function. */
  subscribe(listener: (value: T) => void): () => void;
}

const pendingBatches = new WeakMap<Database, Promise<unknown>>();

/**
 * Call it inside `database.write`. The adapter regards a created record as cached before WatermelonDB has cached
 * it, and a query that matches it in between throws. `fetch` and `subscribe` therefore wait for the batch.
 */
export function writeBatch(database: Database, records: Model[]): Promise<void> {
  const batch = database.batch(records).finally(() => pendingBatches.delete(database));
  pendingBatches.set(database, Promise.allSettled([batch]));
  return batch;
}

export function queryRows<T extends Row>(
  database: Database,
  table: Table<T>,
  ...clauses: Q.Clause[]
): LiveQuery<T[]> {
  const query = database.get(table.name).query(...clauses);
  const decodeRecords = (records: Model[]): T[] => records.map((record) => decodeRecord(table, record));
  return {
    async fetch() {
      while (pendingBatches.has(database)) await pendingBatches.get(database);
      return decodeRecords(await query.fetch());
    },
    subscribe(listener) {
      let subscription: { unsubscribe(): void } | undefined;
      let isUnsubscribed = false;
      async function startSubscription(): Promise<void> {
        while (pendingBatches.has(database)) await pendingBatches.get(database);
        if (isUnsubscribed) return;
        subscription = query
          .observeWithColumns(Object.keys(table.columns))
          .subscribe((records) => listener(decodeRecords(records)));
      }
      void startSubscription();
      return () => {
        isUnsubscribed = true;
        subscription?.unsubscribe();
      };
    },
  };
}

export function mapQuery<T, U>(query: LiveQuery<T>, mapValue: (value: T) => U): LiveQuery<U> {
  return {
    fetch: async () => mapValue(await query.fetch()),
    subscribe: (listener) => query.subscribe((value) => listener(mapValue(value))),
  };
}

/**
 * Sorts in JavaScript, ascending. WatermelonDB keeps an unsorted query current in memory, but runs a sorted
 * one again after every write to its table.
 */
export function sortQuery<T>(query: LiveQuery<T[]>, getSortKey: (row: T) => number): LiveQuery<T[]> {
  return mapQuery(query, (rows) => rows.sort((first, second) => getSortKey(first) - getSortKey(second)));
}

/**
 * Gives all subscribers one subscription to `query`. Each subscription costs time in proportion to its rows on every
 * write to their table.
 */
export function shareQuery<T>(query: LiveQuery<T>): LiveQuery<T> {
  const subscribers = new Set<{ listener: (value: T) => void }>();
  let latest: { value: T } | null = null;
  let unsubscribe: (() => void) | null = null;

  function publishValue(value: T): void {
    latest = { value };
    for (const { listener } of subscribers) listener(value);
  }

  return {
    fetch: query.fetch,
    subscribe(listener) {
      const subscriber = { listener };
      subscribers.add(subscriber);
      if (subscribers.size === 1) unsubscribe = query.subscribe(publishValue);
      else if (latest !== null) listener(latest.value);
      return () => {
        if (!subscribers.delete(subscriber) || subscribers.size > 0) return;
        unsubscribe?.();
        latest = null;
      };
    },
  };
}

export function queryRow<T extends Row>(
  database: Database,
  table: Table<T>,
  id: string,
): LiveQuery<T | null> {
  return mapQuery(queryRows(database, table, Q.where('id', id)), (rows) => rows[0] ?? null);
}

/**
 * Use this instead of a query by id. WatermelonDB writes a query's values into its SQL text, and on a phone keeps
 * a prepared statement for each distinct text until the process ends. `find` binds `id` as a parameter.
 */
export function findRecord(database: Database, tableName: string, id: string): Promise<Model | undefined> {
  return database
    .get(tableName)
    .find(id)
    .catch((error: unknown) => {
      if (error instanceof Error && error.message === `Record ${tableName}#${id} not found`) return undefined;
      throw error;
    });
}

/** `fetch` returns the rows in the order of their ids. */
export function queryRowsById<T extends Row>(
  database: Database,
  table: Table<T>,
  ids: readonly string[],
): LiveQuery<T[]> {
  return {
    async fetch() {
      const sortedIds = [...new Set(ids)].sort();
      while (pendingBatches.has(database)) await pendingBatches.get(database);
      const records = await Promise.all(sortedIds.map((id) => findRecord(database, table.name, id)));
      return records.filter((record) => record !== undefined).map((record) => decodeRecord(table, record));
    },
    subscribe: (listener) => queryRows(database, table, Q.where('id', Q.oneOf([...ids]))).subscribe(listener),
  };
}

/** Bypasses WatermelonDB's record cache, which never evicts. Use it to page through history. */
export async function fetchUncachedRows<T extends Row>(
  database: Database,
  table: Table<T>,
  ...clauses: Q.Clause[]
): Promise<T[]> {
  const rawRecords: Row[] = await database
    .get(table.name)
    .query(...clauses)
    .unsafeFetchRaw();
  return rawRecords.map((rawRecord) => decodeRow(table, rawRecord));
}
