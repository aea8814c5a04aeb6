import type { SavedCommand } from '@uptime/core/servers/saved-command';

import { querySavedCommands } from '../../../database/tables/saved-commands';
import { useLiveQuery } from '../../../hooks/use-live-query';

/** Returns the server's own commands and those for all servers, oldest first. */
export function useSavedCommands(serverId: string): SavedCommand[] {
  const commands = useLiveQuery(querySavedCommands) ?? [];
  return commands.filter((command) => command.serverId === null || command.serverId === serverId);
}
