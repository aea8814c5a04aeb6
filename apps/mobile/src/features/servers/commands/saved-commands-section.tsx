import type { SavedCommand } from '@uptime/core/servers/saved-command';
import type { Server } from '@uptime/core/servers/server';
import KeyRound from 'lucide-react-native/icons/key-round';
import Play from 'lucide-react-native/icons/play';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { Chip } from '../../../components/chip';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { deleteCommand, loadCommand, type LoadedCommand } from '../actions/saved-commands';
import { RunningCommandBanners } from '../components/running-command-banners';
import { CommandForm } from './command-form';
import { CommandRunner } from './command-runner';
import { useCommandRuns } from './use-command-runs';
import { useSavedCommands } from './use-saved-commands';

interface SavedCommandsSectionProps {
  server: Server;
  /** Called after each run, which may have changed what the screen shows. */
  onFinished: () => void;
}

export function SavedCommandsSection({ server, onFinished }: SavedCommandsSectionProps): ReactNode {
  const services = useServices();
  const commands = useSavedCommands(server.id);
  const { runs, startRun } = useCommandRuns(server.id, onFinished);
  const [command, setCommand] = useState<LoadedCommand | null>(null);
  const [openSheet, setOpenSheet] = useState<'run' | 'edit' | 'delete' | null>(null);
  const openAction = useAction(async (row: SavedCommand | null) => {
    setCommand(row && (await loadCommand(services, row)));
    setOpenSheet(row === null ? 'edit' : 'run');
  });
  const deleteAction = useAction((commandId: string) => deleteCommand(services, commandId));
  const closeSheet = (): void => setOpenSheet(null);
  const text = command?.text ?? null;
  // The result of an edited command's old text is not shown.
  const openRun = runs.find(
    (run) => run.command.id === command?.id && (run.status === 'running' || run.command.text === text),
  );

  return (
    <Section title="Saved commands">
      <RunningCommandBanners serverId={server.id} />
      <View style={styles.chips}>
        {commands.map((row) => (
          <Chip key={row.id} label={row.name} icon={Play} onPress={() => openAction.run(row)} />
        ))}
        <Chip label="New" accessibilityLabel="New command" icon={Plus} onPress={() => openAction.run(null)} />
      </View>
      <Sheet title={command?.name ?? ''} isVisible={openSheet === 'run'} onClose={closeSheet}>
        {command === null || text === null ? (
          <Banner
            tone="neutral"
            icon={KeyRound}
            title="Its text is not on this phone"
            message="An export holds only a command’s name. Enter the command again."
          />
        ) : (
          <CommandRunner
            server={server}
            text={text}
            run={openRun}
            onRun={() => void startRun({ ...command, text })}
          />
        )}
        <Button label="Edit command" variant="secondary" onPress={() => setOpenSheet('edit')} />
      </Sheet>
      <Sheet
        title={command === null ? 'New command' : 'Edit command'}
        isVisible={openSheet === 'edit'}
        onClose={closeSheet}
      >
        <CommandForm
          key={command?.id}
          server={server}
          command={command}
          onSaved={closeSheet}
          onDelete={() => setOpenSheet('delete')}
        />
      </Sheet>
      {command !== null && (
        <ConfirmSheet
          title={`Delete ${command.name}?`}
          message={
            command.serverId === null
              ? 'It is removed from all servers’ pages.'
              : 'It is removed from this phone.'
          }
          confirmLabel="Delete"
          isDestructive
          isVisible={openSheet === 'delete'}
          onClose={closeSheet}
          onConfirm={() => deleteAction.run(command.id)}
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 8 } });
