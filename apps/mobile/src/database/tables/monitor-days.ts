import { type Database, Q } from '@nozbe/watermelondb';
import type { DayRange } from '@uptime/core/history/calendar';
import type { MonitorDay } from '@uptime/core/history/daily-total';
import { z } from 'zod';

import { deleteInBatches } from '../delete-in-batches';
import { fetchUncachedRows, type LiveQuery, queryRowsById } from '../live-query';
import { JSON_TEXT, NUMBER, STRING, type Table } from '../table';
import { defineSetting } from './settings';

export const monitorDaysTable: Table<MonitorDay> = {
  name: 'monitor_days',
  columns: {
    monitorId: STRING,
    day: { ...NUMBER, isIndexed: true },
    upMs: NUMBER,
    degradedMs: NUMBER,
    downMs: NUMBER,
    maintenanceMs: NUMBER,
    pausedMs: NUMBER,
    latencySumMs: NUMBER,
    latencyCount: NUMBER,
    countedUntil: NUMBER,
    uncheckedPeriods: JSON_TEXT,
  },
  compositeIndexes: [['monitorId', 'day']],
};

/** The monitors with a greater id have hours that are not yet summed into their days. Null when there are none. */
export const REBUILD_CURSOR_SETTING = defineSetting('historyRebuildCursor', z.string().nullable(), null);

export const REQUEST_HISTORY_REBUILD_SQL = `insert into "settings" ("id", "_status", "_changed", "value")
  values ('${REBUILD_CURSOR_SETTING.key}', 'created', '', '""');`;

export function queryMonitorDaysById(database: Database, ids: readonly string[]): LiveQuery<MonitorDay[]> {
  return queryRowsById(database, monitorDaysTable, ids);
}

export function fetchAllMonitorDays(database: Database, monitorId: string): Promise<MonitorDay[]> {
  return fetchUncachedRows(database, monitorDaysTable, Q.where('monitorId', monitorId));
}

export function fetchMonitorDays(
  database: Database,
  monitorIds: readonly string[],
  { firstDay, lastDay }: DayRange,
): Promise<MonitorDay[]> {
  return fetchUncachedRows(
    database,
    monitorDaysTable,
    Q.where('monitorId', Q.oneOf([...monitorIds])),
    Q.where('day', Q.between(firstDay, lastDay)),
  );
}

/** Of all monitors. */
export function fetchDayRows(database: Database, day: number): Promise<MonitorDay[]> {
  return fetchUncachedRows(database, monitorDaysTable, Q.where('day', day));
}

export function deleteMonitorDaysBefore(database: Database, day: number, signal: AbortSignal): Promise<void> {
  return deleteInBatches(database, monitorDaysTable, Q.where('day', Q.lt(day)), signal);
}
