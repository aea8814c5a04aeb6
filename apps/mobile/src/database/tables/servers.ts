import type { Database } from '@nozbe/watermelondb';
import type { Server } from '@uptime/core/servers/server';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { BOOLEAN, JSON_TEXT, NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const serversTable: Table<Server> = {
  name: 'servers',
  columns: {
    name: STRING,
    host: STRING,
    port: NUMBER,
    username: STRING,
    authType: STRING,
    hostKey: JSON_TEXT,
    jumpServerId: OPTIONAL_STRING,
    macAddress: OPTIONAL_STRING,
    broadcastAddress: OPTIONAL_STRING,
    isLocked: BOOLEAN,
    createdAt: NUMBER,
  },
};

export function queryServers(database: Database): LiveQuery<Server[]> {
  return sortQuery(queryRows(database, serversTable), ({ createdAt }) => createdAt);
}

export function queryServer(database: Database, id: string): LiveQuery<Server | null> {
  return queryRow(database, serversTable, id);
}
