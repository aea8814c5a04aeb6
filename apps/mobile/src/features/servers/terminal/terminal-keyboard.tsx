import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { type ReactNode, type RefObject, useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, type TextInput, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { Touchable } from '../../../components/touchable';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { ESCAPE } from '../actions/terminal-input';
import { encodeKey, FUNCTION_KEYS, type Key, type Modifiers, NO_MODIFIERS } from './encode-key';
import { KeyboardInput } from './keyboard-input';
import type { TerminalCommand } from './terminal-command';

const REPEAT_DELAY_MS = 400;
const REPEAT_INTERVAL_MS = 60;

interface KeyDefinition {
  /** With an `icon`, only a screen reader presents it. */
  label: string;
  icon?: LucideIcon;
  input: Key | keyof Modifiers;
}

const KEYS: KeyDefinition[] = [
  { label: 'esc', input: { type: 'text', text: ESCAPE } },
  { label: 'tab', input: { type: 'text', text: '\t' } },
  { label: 'ctrl', input: 'ctrl' },
  { label: '|', input: { type: 'text', text: '|' } },
  { label: 'Left arrow', icon: ArrowLeft, input: { type: 'cursor', finalByte: 'D' } },
  { label: 'Down arrow', icon: ArrowDown, input: { type: 'cursor', finalByte: 'B' } },
  { label: 'Up arrow', icon: ArrowUp, input: { type: 'cursor', finalByte: 'A' } },
  { label: 'Right arrow', icon: ArrowRight, input: { type: 'cursor', finalByte: 'C' } },
  { label: 'alt', input: 'alt' },
  ...[...'/-~:_*$&<>\\`'].map((text): KeyDefinition => ({ label: text, input: { type: 'text', text } })),
  { label: 'home', input: { type: 'cursor', finalByte: 'H' } },
  { label: 'end', input: { type: 'cursor', finalByte: 'F' } },
  { label: 'pgup', input: { type: 'tilde', keyNumber: 5 } },
  { label: 'pgdn', input: { type: 'tilde', keyNumber: 6 } },
  { label: 'del', input: { type: 'tilde', keyNumber: 3 } },
  ...FUNCTION_KEYS.map((input, index) => ({ label: `F${index + 1}`, input })),
];

interface AccessoryKeyProps extends Omit<KeyDefinition, 'input'> {
  /** Undefined for a key that is not a toggle. */
  isActive?: boolean;
  onPress: () => void;
  /** Called repeatedly while the key is held, with the props of the moment at which the repetition began. */
  onRepeat?: () => void;
}

function AccessoryKey({ label, icon, isActive, onPress, onRepeat }: AccessoryKeyProps): ReactNode {
  const timerRef = useRef<ReturnType<typeof setInterval>>(undefined);
  useEffect(() => () => clearInterval(timerRef.current), []);

  function startRepeating(repeatKey: () => void): void {
    repeatKey();
    timerRef.current = setInterval(repeatKey, REPEAT_INTERVAL_MS);
  }

  return (
    <Touchable
      role={isActive === undefined ? 'button' : 'switch'}
      aria-checked={isActive}
      aria-label={label}
      delayLongPress={REPEAT_DELAY_MS}
      onPress={onPress}
      onLongPress={onRepeat && (() => startRepeating(onRepeat))}
      onPressOut={() => clearInterval(timerRef.current)}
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

/** The system keyboard's input and the accessory row above it. Ctrl and Alt stay on until the next key. */
export function TerminalKeyboard({ inputRef, onCommand }: TerminalKeyboardProps): ReactNode {
  const { haptics } = useServices();
  const [modifiers, setModifiers] = useState(NO_MODIFIERS);

  function sendKey(key: Key): void {
    setModifiers(NO_MODIFIERS);
    onCommand(encodeKey(key, modifiers));
  }

  function handleKeyPress(input: KeyDefinition['input']): void {
    haptics.playFeedback('selection');
    if (typeof input !== 'string') return sendKey(input);
    setModifiers({ ...modifiers, [input]: !modifiers[input] });
    inputRef.current?.focus();
  }

  return (
    <View>
      <KeyboardInput inputRef={inputRef} onInput={(text) => sendKey({ type: 'text', text })} />
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="always"
        showsHorizontalScrollIndicator={false}
        style={styles.row}
        contentContainerStyle={styles.keys}
      >
        {KEYS.map(({ label, icon, input }) => (
          <AccessoryKey
            key={label}
            label={label}
            icon={icon}
            isActive={typeof input === 'string' ? modifiers[input] : undefined}
            onPress={() => handleKeyPress(input)}
            onRepeat={typeof input === 'string' ? undefined : () => sendKey(input)}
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
