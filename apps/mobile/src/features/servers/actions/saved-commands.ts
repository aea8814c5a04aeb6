import { parseCommandText, type SavedCommand } from '@uptime/core/servers/saved-command';
import { UserFacingError } from '@uptime/core/user-error';

import { savedCommandsTable } from '../../../database/tables/saved-commands';
import { deleteRow, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { listSecretDeletions, readSecret } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';
import { fetchServer } from './stored-server';

export interface LoadedCommand extends SavedCommand {
  /** Null after a plain export was restored. */
  text: string | null;
}

/** A backup file can hold any text, so it passes the form's rules again. */
export async function loadCommand(services: Services, command: SavedCommand): Promise<LoadedCommand> {
  const result = parseCommandText((await readSecret(services, 'commandText', command.id)) ?? '');
  return { ...command, text: result.isValid ? result.value : null };
}

/** Creates or replaces the command. */
export async function saveCommand(services: Services, command: SavedCommand, text: string): Promise<void> {
  const result = parseCommandText(text);
  if (!result.isValid) throw new UserFacingError(result.message);
  await commitChanges(services, async () => {
    if (command.serverId !== null) await fetchServer(services, command.serverId);
    return [putRow(savedCommandsTable, command)];
  }, [{ kind: 'commandText', ownerId: command.id, value: result.value }]);
}

export function deleteCommand(services: Services, commandId: string): Promise<void> {
  return commitChanges(
    services,
    () => [deleteRow(savedCommandsTable, commandId)],
    listSecretDeletions('savedCommand', commandId),
  );
}
