import { type Database, Q } from '@nozbe/watermelondb';
import type { CheckResult, TransientReportField } from '@uptime/core/monitors/check-result';

import { deleteInBatches } from '../delete-in-batches';
import { fetchUncachedRows, type LiveQuery } from '../live-query';
import { BOOLEAN, NUMBER, OPTIONAL_NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';
import { queryMonitor } from './monitors';

/** A `reading` is kept only in the hourly aggregates. */
export interface StoredResult extends Omit<CheckResult, TransientReportField | 'reading'> {
  id: string;
  monitorId: string;
  /** True when the result changed the monitor's status. An unconfirmed failure does not. */
  isStatusChange: boolean;
}

export const checkResultsTable: Table<StoredResult> = {
  name: 'check_results',
  columns: {
    monitorId: STRING,
    checkedAt: { ...NUMBER, isIndexed: true },
    outcome: STRING,
    latencyMs: OPTIONAL_NUMBER,
    summary: STRING,
    detail: STRING,
    cause: OPTIONAL_STRING,
    isStatusChange: BOOLEAN,
  },
  compositeIndexes: [['monitorId', 'checkedAt']],
  partialIndex: { columnNames: ['monitorId', 'checkedAt'], filterColumn: 'isStatusChange' },
  isUncached: true,
};

/** Uncached rows notify no query. A result is stored together with its monitor, so this observes the monitor. */
function queryLatestResults(
  database: Database,
  monitorId: string,
  ...clauses: Q.Clause[]
): LiveQuery<StoredResult[]> {
  const allClauses = [Q.where('monitorId', monitorId), Q.sortBy('checkedAt', Q.desc), ...clauses];
  const fetchResults = (): Promise<StoredResult[]> =>
    fetchUncachedRows(database, checkResultsTable, ...allClauses);
  return {
    fetch: fetchResults,
    subscribe(listener) {
      let isSubscribed = true;
      async function emitResults(): Promise<void> {
        const results = await fetchResults();
        if (isSubscribed) listener(results);
      }
      const unsubscribe = queryMonitor(database, monitorId).subscribe(() => void emitResults());
      return () => {
        isSubscribed = false;
        unsubscribe();
      };
    },
  };
}

/** Newest first. */
export function queryRecentResults(
  database: Database,
  monitorId: string,
  maxCount: number,
): LiveQuery<StoredResult[]> {
  return queryLatestResults(database, monitorId, Q.take(maxCount));
}

/** Newest first. */
export function queryStatusChanges(
  database: Database,
  monitorId: string,
  maxCount: number,
): LiveQuery<StoredResult[]> {
  return queryLatestResults(database, monitorId, Q.where('isStatusChange', true), Q.take(maxCount));
}

/** Returns the failures at exactly `checkedAt`. */
export function fetchFailuresAt(
  database: Database,
  monitorId: string,
  checkedAt: number,
): Promise<StoredResult[]> {
  const clauses = [
    Q.where('monitorId', monitorId),
    Q.where('checkedAt', checkedAt),
    Q.where('outcome', 'down'),
  ];
  return fetchUncachedRows(database, checkResultsTable, ...clauses);
}

export function deleteResultsBefore(
  database: Database,
  timestamp: number,
  signal: AbortSignal,
): Promise<void> {
  return deleteInBatches(database, checkResultsTable, Q.where('checkedAt', Q.lt(timestamp)), signal);
}
