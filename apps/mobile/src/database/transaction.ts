import type { Database, Model } from '@nozbe/watermelondb';
import { isYieldDue, yieldToEventLoop } from '@uptime/core/event-loop';
import pLimit, { type LimitFunction } from 'p-limit';

import { insertUncached } from './insert-uncached';
import { findRecord, writeBatch } from './live-query';
import { StorageError } from './storage-error';
import {
  encodeRow,
  invalidateDecodedRow,
  type RawValues,
  type Row,
  type Table,
  type TableDefinition,
} from './table';

/** A transaction with fewer changes runs in one task. */
const CHANGES_PER_STEP = 25;

export interface Change {
  tableName: string;
  id: string;
  /** Null deletes the row. */
  values: RawValues | null;
  isUncached?: boolean;
}

/** Inserts or replaces `row`. An identical stored row is not rewritten. */
export function putRow<T extends Row>(table: Table<T>, row: T): Change {
  return { tableName: table.name, id: row.id, values: encodeRow(table, row), isUncached: table.isUncached };
}

export function deleteRow(table: TableDefinition, id: string): Change {
  return { tableName: table.name, id, values: null };
}

interface RecordChange extends Change {
  record: Model | undefined;
  /** Unlike a stored record, it can be prepared ahead of the commit, because no query sees it. */
  newRecord: Model | null;
}

/** Pairs each change with its stored record. Of several changes to one row, the last one wins. */
async function findRecords(database: Database, changes: readonly Change[]): Promise<RecordChange[]> {
  const changesByRow = new Map(changes.map((change) => [`${change.tableName}.${change.id}`, change]));
  const recordChanges: RecordChange[] = [];
  for (const change of changesByRow.values()) {
    const { tableName, id, values } = change;
    const record = await findRecord(database, tableName, id);
    const isNew = record === undefined && values !== null;
    const newRecord = isNew ? database.get(tableName).prepareCreateFromDirtyRaw({ ...values, id }) : null;
    recordChanges.push({ ...change, record, newRecord });
    if (recordChanges.length % CHANGES_PER_STEP === 0 && isYieldDue()) await yieldToEventLoop();
  }
  if (recordChanges.length >= CHANGES_PER_STEP && isYieldDue()) await yieldToEventLoop();
  return recordChanges;
}

function prepareChange({ values, record, newRecord }: RecordChange): Model | null {
  if (values === null) return record?.prepareDestroyPermanently() ?? null;
  if (record === undefined) return newRecord;
  const changedNames = Object.keys(values).filter((name) => record._getRaw(name) !== values[name]);
  if (changedNames.length === 0) return null;
  invalidateDecodedRow(record);
  return record.prepareUpdate(() =>
    changedNames.forEach((name) => record._setRaw(name, values[name] ?? null)),
  );
}

async function commitRecordChanges(database: Database, changes: readonly Change[]): Promise<void> {
  const recordChanges = await findRecords(database, changes);
  const snapshots = recordChanges.flatMap(({ record }) =>
    record ? [{ record, raw: { ...record._raw } }] : [],
  );
  const preparedRecords = recordChanges.flatMap((change) => prepareChange(change) ?? []);
  if (preparedRecords.length === 0) return;
  try {
    await writeBatch(database, preparedRecords);
  } catch (error) {
    // WatermelonDB changes its cached records before the write, and does not revert them when it fails.
    for (const { record, raw } of snapshots) {
      record._raw = raw;
      invalidateDecodedRow(record);
    }
    throw error;
  }
}

/** The uncached rows go first, so that a live query that the other changes notify can read them. */
async function writeChanges(database: Database, changes: readonly Change[]): Promise<void> {
  const uncachedChanges = changes.filter(({ isUncached }) => isUncached);
  for (const name of new Set(uncachedChanges.map(({ tableName }) => tableName))) {
    const tableChanges = uncachedChanges.filter(({ tableName }) => tableName === name);
    for (let offset = 0; offset < tableChanges.length; offset += CHANGES_PER_STEP) {
      if (offset > 0 && isYieldDue()) await yieldToEventLoop();
      const stepChanges = tableChanges.slice(offset, offset + CHANGES_PER_STEP);
      await insertUncached(
        database,
        name,
        stepChanges.map(({ id, values }) => ({ ...values, id })),
      );
    }
  }
  await commitRecordChanges(
    database,
    changes.filter(({ isUncached }) => !isUncached),
  );
}

// WatermelonDB's own queue advances on a timer, and Android pauses timers when the app leaves the foreground.
const transactionQueues = new WeakMap<Database, LimitFunction>();

function enqueueTransaction<T>(database: Database, task: () => Promise<T>): Promise<T> {
  const enqueue = transactionQueues.get(database) ?? pLimit(1);
  transactionQueues.set(database, enqueue);
  return enqueue(task);
}

/**
 * Runs `buildChanges` while no other transaction runs, and commits its changes atomically, except that the rows
 * of an uncached table are committed in steps before the rest. `buildChanges` must not start another transaction,
 * which would deadlock. Rejects with `StorageError` when the commit fails.
 */
export function runTransaction(
  database: Database,
  buildChanges: () => Promise<readonly Change[]>,
): Promise<void> {
  return enqueueTransaction(database, () =>
    database.write(async () => {
      const changes = await buildChanges();
      try {
        await writeChanges(database, changes);
      } catch (error) {
        throw new StorageError(error);
      }
      // The commit cannot be divided, so it gets a task of its own.
      if (changes.length >= CHANGES_PER_STEP && isYieldDue()) await yieldToEventLoop();
    }),
  );
}

/** For changes that do not depend on stored data. */
export function applyChanges(database: Database, changes: readonly Change[]): Promise<void> {
  return runTransaction(database, () => Promise.resolve(changes));
}

/** Runs `read` while no other transaction runs, so that all of its queries see one committed state. */
export function runReadTransaction<T>(database: Database, read: () => Promise<T>): Promise<T> {
  return enqueueTransaction(database, read);
}
