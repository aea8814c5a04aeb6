import { type Database, Q } from '@nozbe/watermelondb';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isReportMonitor, type ReportMonitor } from '@uptime/core/monitors/server-monitors';
import { createServerState, type ServerState } from '@uptime/core/servers/server-state';

import { type LiveQuery, mapQuery, queryRows, queryRowsById } from '../live-query';
import { JSON_TEXT, OPTIONAL_NUMBER, type Table } from '../table';
import { type Change, putRow } from '../transaction';
import { monitorsTable } from './monitors';
import { queryServer } from './servers';

export const serverStatesTable: Table<ServerState> = {
  name: 'server_states',
  columns: {
    sshReading: JSON_TEXT,
    lastReport: JSON_TEXT,
    unreachableAt: OPTIONAL_NUMBER,
    desiredScript: JSON_TEXT,
    installedScript: JSON_TEXT,
  },
};

/** A server of which nothing was observed has no row. */
export function queryServerStates(database: Database): LiveQuery<ServerState[]> {
  return queryRows(database, serverStatesTable);
}

export function queryServerState(database: Database, serverId: string): LiveQuery<ServerState> {
  const query = queryRowsById(database, serverStatesTable, [serverId]);
  return mapQuery(query, ([state]) => state ?? createServerState(serverId));
}

/** Unlike a filter of all monitors, it does not notify for each result of a check on the phone. */
export function queryServerLocatedMonitors(database: Database): LiveQuery<Monitor[]> {
  return queryRows(database, monitorsTable, Q.where('checkLocation', Q.includes('"server"')));
}

export function queryReportMonitors(database: Database): LiveQuery<ReportMonitor[]> {
  return mapQuery(queryServerLocatedMonitors(database), (monitors) => monitors.filter(isReportMonitor));
}

/** Call it inside a transaction. Returns no change for a server that has been deleted. */
export async function buildServerStateChanges(
  database: Database,
  serverId: string,
  fields: Partial<ServerState>,
): Promise<Change[]> {
  if ((await queryServer(database, serverId).fetch()) === null) return [];
  return [putRow(serverStatesTable, { ...(await queryServerState(database, serverId).fetch()), ...fields })];
}
