import type { Database } from '@nozbe/watermelondb';
import type { SavedCommand } from '@uptime/core/servers/saved-command';

import { type LiveQuery, queryRows, sortQuery } from '../live-query';
import { NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const savedCommandsTable: Table<SavedCommand> = {
  name: 'saved_commands',
  columns: { name: STRING, serverId: OPTIONAL_STRING, createdAt: NUMBER },
};

export function querySavedCommands(database: Database): LiveQuery<SavedCommand[]> {
  return sortQuery(queryRows(database, savedCommandsTable), ({ createdAt }) => createdAt);
}
