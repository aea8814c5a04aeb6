import { type ReactNode, type RefObject, useRef } from 'react';
import { StyleSheet, TextInput } from 'react-native';

import { VERBATIM_PROPS } from '../../../components/text-field';
import { DELETE, encodeTextChange } from '../actions/terminal-input';

interface KeyboardInputProps {
  inputRef: RefObject<TextInput | null>;
  onInput: (input: string) => void;
}

/**
 * An invisible field that receives the system keyboard, because xterm.js duplicates Android IME input. Its text
 * is cleared only on blur: React Native drops a clear that races with a keystroke, which would resend the text.
 */
export function KeyboardInput({ inputRef, onInput }: KeyboardInputProps): ReactNode {
  const textRef = useRef('');

  function handleChangeText(text: string): void {
    const input = encodeTextChange(textRef.current, text);
    textRef.current = text;
    if (input !== '') onInput(input);
  }

  function clearText(): void {
    textRef.current = '';
    inputRef.current?.clear();
  }

  return (
    <TextInput
      ref={inputRef}
      aria-label="Type in the terminal"
      autoFocus
      multiline
      {...VERBATIM_PROPS}
      autoComplete="off"
      // Android keyboards neither correct nor learn a password field's text, which can be a sudo password here.
      keyboardType="visible-password"
      keyboardAppearance="dark"
      disableFullscreenUI
      caretHidden
      onChangeText={handleChangeText}
      onKeyPress={({ nativeEvent }) => {
        // Backspace in an empty field changes no text.
        if (nativeEvent.key === 'Backspace' && textRef.current === '') onInput(DELETE);
      }}
      onBlur={clearText}
      style={styles.input}
    />
  );
}

const styles = StyleSheet.create({
  // Screen readers skip a view with opacity 0, so the text is transparent instead.
  input: {
    height: 1,
    padding: 0,
    fontSize: 16,
    color: 'transparent',
  },
});
