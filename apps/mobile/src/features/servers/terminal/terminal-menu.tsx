import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import Copy from 'lucide-react-native/icons/copy';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Play from 'lucide-react-native/icons/play';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { type ReactNode, useState } from 'react';

import { IconButton } from '../../../components/icon-button';
import { MenuSheet } from '../../../components/menu-sheet';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { loadCommand, type LoadedCommand } from '../actions/saved-commands';
import { useSavedCommands } from '../commands/use-saved-commands';
import { InsertCommandSheet } from './insert-command-sheet';
import type { TerminalCommand } from './terminal-command';

const FONT_SIZE_STEP = 2;

interface TerminalMenuProps {
  serverId: string;
  fontSize: number;
  onFontSizeChange: (fontSize: number) => void;
  onCommand: (command: TerminalCommand) => void;
  onClose: () => void;
}

export function TerminalMenu({
  serverId,
  fontSize,
  onFontSizeChange,
  onCommand,
  onClose,
}: TerminalMenuProps): ReactNode {
  const services = useServices();
  const savedCommands = useSavedCommands(serverId);
  const [openSheet, setOpenSheet] = useState<'menu' | 'commands' | null>(null);
  const [loadedCommands, setLoadedCommands] = useState<LoadedCommand[]>([]);
  const commandsAction = useAction(async () => {
    setLoadedCommands(await Promise.all(savedCommands.map((command) => loadCommand(services, command))));
    setOpenSheet('commands');
  });
  const pasteAction = useAction(async () =>
    onCommand({ type: 'paste', text: await services.clipboard.readText() }),
  );

  function closeMenu(): void {
    setOpenSheet(null);
    onClose();
  }

  return (
    <>
      <IconButton icon={Ellipsis} label="Terminal options" onPress={() => setOpenSheet('menu')} />
      <MenuSheet
        title="Terminal"
        isVisible={openSheet === 'menu'}
        onClose={closeMenu}
        items={[
          { label: 'Saved commands', icon: Play, onPress: commandsAction.run },
          { label: 'Paste', icon: ClipboardPaste, onPress: pasteAction.run },
          {
            label: 'Copy all',
            description: 'To copy a part, touch and hold it, then drag',
            icon: Copy,
            onPress: () => onCommand({ type: 'copy_all' }),
          },
          { label: 'Larger text', icon: ZoomIn, onPress: () => onFontSizeChange(fontSize + FONT_SIZE_STEP) },
          {
            label: 'Smaller text',
            icon: ZoomOut,
            onPress: () => onFontSizeChange(fontSize - FONT_SIZE_STEP),
          },
        ]}
      />
      <InsertCommandSheet
        commands={loadedCommands}
        isVisible={openSheet === 'commands'}
        onClose={closeMenu}
        onInsert={(text) => onCommand({ type: 'paste', text })}
      />
    </>
  );
}
