import type { Database } from '@nozbe/watermelondb';
import type { Profile } from '@uptime/core/automation/profile';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { BOOLEAN, JSON_TEXT, NUMBER, STRING, type Table } from '../table';

export const profilesTable: Table<Profile> = {
  name: 'profiles',
  columns: {
    name: STRING,
    isActive: BOOLEAN,
    geofence: JSON_TEXT,
    createdAt: NUMBER,
  },
};

export function queryProfiles(database: Database): LiveQuery<Profile[]> {
  return sortQuery(queryRows(database, profilesTable), ({ createdAt }) => createdAt);
}

export function queryProfile(database: Database, id: string): LiveQuery<Profile | null> {
  return queryRow(database, profilesTable, id);
}
