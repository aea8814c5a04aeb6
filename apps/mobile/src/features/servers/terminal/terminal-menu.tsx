import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import Copy from 'lucide-react-native/icons/copy';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { type ReactNode, useState } from 'react';

import { IconButton } from '../../../components/icon-button';
import { MenuSheet } from '../../../components/menu-sheet';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { TerminalCommand } from './terminal-command';

const FONT_SIZE_STEP = 2;

interface TerminalMenuProps {
  fontSize: number;
  onFontSizeChange: (fontSize: number) => void;
  onCommand: (command: TerminalCommand) => void;
  onClose: () => void;
}

export function TerminalMenu({
  fontSize,
  onFontSizeChange,
  onCommand,
  onClose,
}: TerminalMenuProps): ReactNode {
  const { clipboard } = useServices();
  const [isOpen, setIsOpen] = useState(false);
  const pasteAction = useAction(async () => onCommand({ type: 'paste', text: await clipboard.readText() }));

  function closeMenu(): void {
    setIsOpen(false);
    onClose();
  }

  return (
    <>
      <IconButton icon={Ellipsis} label="Terminal options" onPress={() => setIsOpen(true)} />
      <MenuSheet
        title="Terminal"
        isVisible={isOpen}
        onClose={closeMenu}
        items={[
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
    </>
  );
}
