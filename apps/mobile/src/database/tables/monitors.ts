import { type Database, Q } from '@nozbe/watermelondb';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';

import {
  type LiveQuery,
  mapQuery,
  queryRow,
  queryRows,
  queryRowsById,
  shareQuery,
  sortQuery,
} from '../live-query';
import { BOOLEAN, JSON_TEXT, NUMBER, OPTIONAL_NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const monitorsTable: Table<Monitor> = {
  name: 'monitors',
  columns: {
    name: STRING,
    config: JSON_TEXT,
    intervalSec: NUMBER,
    checkLocation: JSON_TEXT,
    previousCheckLocation: JSON_TEXT,
    historyCursor: JSON_TEXT,
    groupId: { ...OPTIONAL_STRING, isIndexed: true },
    serverId: OPTIONAL_STRING,
    fixTarget: JSON_TEXT,
    profileIds: JSON_TEXT,
    allowedNetworks: JSON_TEXT,
    isCritical: BOOLEAN,
    escalationEnabled: BOOLEAN,
    alertDelaySec: NUMBER,
    flapDampingEnabled: BOOLEAN,
    dependsOnMonitorId: OPTIONAL_STRING,
    isUnverified: BOOLEAN,
    isPaused: BOOLEAN,
    isLocked: BOOLEAN,
    mutedUntil: OPTIONAL_NUMBER,
    createdAt: NUMBER,
    state: JSON_TEXT,
  },
};

function omitHiddenMonitors(monitors: Monitor[]): Monitor[] {
  return monitors.filter(({ config }) => !getAbsence(config)?.isHidden);
}

const monitorQueries = new WeakMap<Database, LiveQuery<Monitor[]>>();

/** Includes hidden monitors. A list, count or picker uses `queryVisibleMonitors`. */
export function queryMonitors(database: Database): LiveQuery<Monitor[]> {
  const query =
    monitorQueries.get(database) ??
    shareQuery(sortQuery(queryRows(database, monitorsTable), ({ createdAt }) => createdAt));
  monitorQueries.set(database, query);
  return query;
}

export function queryVisibleMonitors(database: Database): LiveQuery<Monitor[]> {
  return mapQuery(queryMonitors(database), omitHiddenMonitors);
}

export function queryMonitor(database: Database, id: string): LiveQuery<Monitor | null> {
  return queryRow(database, monitorsTable, id);
}

export function queryMonitorsById(database: Database, ids: readonly string[]): LiveQuery<Monitor[]> {
  return queryRowsById(database, monitorsTable, ids);
}

export function queryGroupMonitors(database: Database, groupId: string): LiveQuery<Monitor[]> {
  return queryRows(database, monitorsTable, Q.where('groupId', groupId));
}

export function queryVisibleGroupMonitors(database: Database, groupId: string): LiveQuery<Monitor[]> {
  return mapQuery(queryGroupMonitors(database, groupId), omitHiddenMonitors);
}

export function queryServerMonitors(database: Database, serverId: string): LiveQuery<Monitor[]> {
  return queryRows(database, monitorsTable, Q.where('serverId', serverId));
}

export function queryLinkedMonitors(database: Database): LiveQuery<Monitor[]> {
  const query = queryRows(database, monitorsTable, Q.where('serverId', Q.notEq(null)));
  return sortQuery(query, ({ createdAt }) => createdAt);
}
