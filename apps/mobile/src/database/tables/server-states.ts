import type { Database } from '@nozbe/watermelondb';
import { createServerState, type ServerState } from '@uptime/core/servers/server-state';

import { type LiveQuery, mapQuery, queryRows, queryRowsById } from '../live-query';
import { JSON_TEXT, OPTIONAL_NUMBER, type Table } from '../table';
import { type Change, putRow } from '../transaction';
import { queryServer } from './servers';

export const serverStatesTable: Table<ServerState> = {
  name: 'server_states',
  columns: {
    sshReading: JSON_TEXT,
    lastReport: JSON_TEXT,
    unreachableAt: OPTIONAL_NUMBER,
    writtenScript: JSON_TEXT,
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

/** Call it inside a transaction. Returns no change for a server that has been deleted. */
export async function buildServerStateChanges(
  database: Database,
  serverId: string,
  fields: Partial<ServerState>,
): Promise<Change[]> {
  if ((await queryServer(database, serverId).fetch()) === null) return [];
  return [putRow(serverStatesTable, { ...(await queryServerState(database, serverId).fetch()), ...fields })];
}
