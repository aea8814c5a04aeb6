import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { type ReactNode, type RefObject, useState } from 'react';
import { ScrollView, StyleSheet, type TextInput, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { Touchable } from '../../../components/touchable';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { applyControlKey, ESCAPE } from '../actions/terminal-input';
import { KeyboardInput } from './keyboard-input';
import type { TerminalCommand } from './terminal-command';

interface KeyDefinition {
  /** With an `icon`, only a screen reader presents it. */
  label: string;
  icon?: LucideIcon;
  command: TerminalCommand | 'toggle_control';
}

const KEYS: KeyDefinition[] = [
  { label: 'esc', command: { type: 'input', text: ESCAPE } },
  { label: 'tab', command: { type: 'input', text: '\t' } },
  { label: 'ctrl', command: 'toggle_control' },
  { label: '|', command: { type: 'input', text: '|' } },
  { label: 'Left arrow', icon: ArrowLeft, command: { type: 'cursor_key', finalByte: 'D' } },
  { label: 'Down arrow', icon: ArrowDown, command: { type: 'cursor_key', finalByte: 'B' } },
  { label: 'Up arrow', icon: ArrowUp, command: { type: 'cursor_key', finalByte: 'A' } },
  { label: 'Right arrow', icon: ArrowRight, command: { type: 'cursor_key', finalByte: 'C' } },
  ...[...'/-~:_*$&<>\\`'].map((text): KeyDefinition => ({ label: text, command: { type: 'input', text } })),
  { label: 'home', command: { type: 'cursor_key', finalByte: 'H' } },
  { label: 'end', command: { type: 'cursor_key', finalByte: 'F' } },
  { label: 'pgup', command: { type: 'input', text: `${ESCAPE}[5~` } },
  { label: 'pgdn', command: { type: 'input', text: `${ESCAPE}[6~` } },
];

interface AccessoryKeyProps extends Omit<KeyDefinition, 'command'> {
  /** Undefined for a key that is not a toggle. */
  isActive: boolean | undefined;
  onPress: () => void;
}

function AccessoryKey({ label, icon, isActive, onPress }: AccessoryKeyProps): ReactNode {
  return (
    <Touchable
      role={isActive === undefined ? 'button' : 'switch'}
      aria-checked={isActive}
      aria-label={label}
      onPress={onPress}
      style={styles.target}
    >
      <View style={[styles.key, isActive && styles.activeKey]}>
        {icon ? (
          <Icon icon={icon} color="onSurface" size={16} />
        ) : (
          <AppText
            variant="caption"
            color={isActive ? 'onPrimary' : 'onSurface'}
            isMono
            maxFontSizeMultiplier={1.4}
          >
            {label}
          </AppText>
        )}
      </View>
    </Touchable>
  );
}

interface TerminalKeyboardProps {
  inputRef: RefObject<TextInput | null>;
  onCommand: (command: TerminalCommand) => void;
}

/** The system keyboard's input and the accessory row above it. Ctrl stays on until the next key. */
export function TerminalKeyboard({ inputRef, onCommand }: TerminalKeyboardProps): ReactNode {
  const { haptics } = useServices();
  const [isControlActive, setIsControlActive] = useState(false);

  function sendKey(command: TerminalCommand): void {
    setIsControlActive(false);
    onCommand(
      isControlActive && command.type === 'input'
        ? { type: 'input', text: applyControlKey(command.text) }
        : command,
    );
  }

  function handleKeyPress(command: KeyDefinition['command']): void {
    haptics.playFeedback('selection');
    if (command !== 'toggle_control') return sendKey(command);
    setIsControlActive(!isControlActive);
    inputRef.current?.focus();
  }

  return (
    <View>
      <KeyboardInput inputRef={inputRef} onInput={(text) => sendKey({ type: 'input', text })} />
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="always"
        showsHorizontalScrollIndicator={false}
        style={styles.row}
        contentContainerStyle={styles.keys}
      >
        {KEYS.map(({ label, icon, command }) => (
          <AccessoryKey
            key={label}
            label={label}
            icon={icon}
            isActive={command === 'toggle_control' ? isControlActive : undefined}
            onPress={() => handleKeyPress(command)}
          />
        ))}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { borderTopWidth: 1, borderTopColor: darkColors.outlineVariant, backgroundColor: darkColors.surface },
  keys: { paddingHorizontal: 4 },
  target: { minWidth: MIN_TOUCH_SIZE + 2, paddingHorizontal: 2, paddingVertical: 6 },
  key: {
    height: 40,
    paddingHorizontal: 4,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 8,
    backgroundColor: darkColors.surfaceVariant,
  },
  activeKey: { backgroundColor: darkColors.primary },
});
