import type { Database } from '@nozbe/watermelondb';
import type { Group } from '@uptime/core/monitors/group';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { BOOLEAN, NUMBER, OPTIONAL_NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const groupsTable: Table<Group> = {
  name: 'groups',
  columns: {
    name: STRING,
    sortOrder: NUMBER,
    isCollapsed: BOOLEAN,
    isIntegration: BOOLEAN,
    mutedUntil: OPTIONAL_NUMBER,
    dependsOnMonitorId: OPTIONAL_STRING,
  },
};

export function queryGroups(database: Database): LiveQuery<Group[]> {
  return sortQuery(queryRows(database, groupsTable), ({ sortOrder }) => sortOrder);
}

export function queryGroup(database: Database, id: string): LiveQuery<Group | null> {
  return queryRow(database, groupsTable, id);
}
