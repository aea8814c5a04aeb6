import { parseCommandText } from '@uptime/core/servers/saved-command';
import type { Server } from '@uptime/core/servers/server';
import { MAX_NAME_LENGTH } from '@uptime/core/text';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { DeleteRow } from '../../../components/delete-row';
import { SwitchRow } from '../../../components/switch-row';
import { TextField } from '../../../components/text-field';
import { createId } from '../../../engine/runtime/random-ids';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { type LoadedCommand, saveCommand } from '../actions/saved-commands';

interface CommandFormProps {
  server: Server;
  /** Null creates a command. */
  command: LoadedCommand | null;
  onSaved: () => void;
  onDelete: () => void;
}

/** The content of a sheet. */
export function CommandForm({ server, command, onSaved, onDelete }: CommandFormProps): ReactNode {
  const services = useServices();
  const [name, setName] = useState(command?.name ?? '');
  const [text, setText] = useState(command?.text ?? '');
  const [isForAllServers, setIsForAllServers] = useState(command?.serverId === null);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const hasName = name.trim() !== '';
  const textResult = parseCommandText(text);
  const saveAction = useAction(async () => {
    setWasSubmitted(true);
    if (!hasName || !textResult.isValid) return;
    const { id, createdAt } = command ?? { id: createId(), createdAt: services.clock.now() };
    await saveCommand(
      services,
      { id, createdAt, name: name.trim(), serverId: isForAllServers ? null : server.id },
      text,
    );
    onSaved();
  });
  return (
    <>
      <RowCard>
        <TextField
          label="Name"
          placeholder="e.g. Test config"
          autoFocus={!command}
          maxLength={MAX_NAME_LENGTH}
          hasNextField
          error={wasSubmitted && !hasName ? 'Enter a name.' : undefined}
          value={name}
          onChangeText={setName}
        />
        <TextField
          label="Command"
          kind="code"
          placeholder="e.g. nginx -t"
          multiline
          submitBehavior="blurAndSubmit"
          hint="Kept in this phone’s keychain."
          error={wasSubmitted && !textResult.isValid ? textResult.message : undefined}
          value={text}
          onChangeText={setText}
        />
        <SwitchRow title="Offer on all servers" isOn={isForAllServers} onChange={setIsForAllServers} />
      </RowCard>
      <Button label="Save command" isLoading={saveAction.isRunning} onPress={saveAction.run} />
      {command !== null && (
        <RowCard>
          <DeleteRow title="Delete command" onPress={onDelete} />
        </RowCard>
      )}
    </>
  );
}
