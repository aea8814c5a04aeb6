import { type Database, Q } from '@nozbe/watermelondb';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';

import { deleteInBatches } from '../delete-in-batches';
import { type LiveQuery, queryRows, queryRowsById, sortQuery } from '../live-query';
import { NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const hourlyAggregatesTable: Table<HourlyAggregate> = {
  name: 'hourly_aggregates',
  columns: {
    monitorId: STRING,
    startAt: { ...NUMBER, isIndexed: true },
    upMs: NUMBER,
    degradedMs: NUMBER,
    downMs: NUMBER,
    latencySumMs: NUMBER,
    latencyCount: NUMBER,
    readingSum: NUMBER,
    readingCount: NUMBER,
    periods: OPTIONAL_STRING,
  },
  compositeIndexes: [['monitorId', 'startAt']],
};

/** Oldest first. */
export function queryHourlyAggregates(
  database: Database,
  monitorId: string,
  minStartAt: number,
): LiveQuery<HourlyAggregate[]> {
  const clauses = [Q.where('monitorId', monitorId), Q.where('startAt', Q.gte(minStartAt))];
  return sortQuery(queryRows(database, hourlyAggregatesTable, ...clauses), ({ startAt }) => startAt);
}

export function queryHourlyAggregatesById(
  database: Database,
  ids: readonly string[],
): LiveQuery<HourlyAggregate[]> {
  return queryRowsById(database, hourlyAggregatesTable, ids);
}

export function deleteHourlyAggregatesBefore(
  database: Database,
  timestamp: number,
  signal: AbortSignal,
): Promise<void> {
  return deleteInBatches(database, hourlyAggregatesTable, Q.where('startAt', Q.lt(timestamp)), signal);
}

export function queryRecentAggregates(
  database: Database,
  monitorIds: readonly string[],
  minStartAt: number,
): LiveQuery<HourlyAggregate[]> {
  const clauses = [Q.where('monitorId', Q.oneOf([...monitorIds])), Q.where('startAt', Q.gte(minStartAt))];
  return queryRows(database, hourlyAggregatesTable, ...clauses);
}
