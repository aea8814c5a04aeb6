'use dom';

import '@xterm/xterm/css/xterm.css';

import { JetBrainsMono_400Regular } from '@expo-google-fonts/jetbrains-mono/400Regular';
import { type DOMImperativeFactory, type DOMProps, useDOMImperativeHandle } from 'expo/dom';
import { loadAsync } from 'expo-font';
import { type CSSProperties, type ReactNode, type Ref, useEffect, useRef, useState } from 'react';

import { darkColors } from '../../../theme/colors';
import {
  type Emulator,
  type EmulatorCallbacks,
  type EmulatorOptions,
  FONT_FAMILY,
  startEmulator,
} from './emulator';
import type { TerminalCommand } from './terminal-command';

const CONTAINER_STYLE: CSSProperties = {
  position: 'absolute',
  inset: 0,
  overflow: 'hidden',
  backgroundColor: darkColors.background,
  fontVariantLigatures: 'none',
};

export interface TerminalViewHandle extends DOMImperativeFactory {
  /** Takes a `TerminalCommand`. Expo types every parameter as a JSON value. */
  runCommand: DOMImperativeFactory[string];
}

interface TerminalViewProps extends EmulatorCallbacks, EmulatorOptions {
  ref: Ref<TerminalViewHandle>;
  dom: DOMProps;
}

/** xterm.js measures its cells once. On WebKit, `loadAsync` resolves before the font has loaded. */
async function loadFont(): Promise<void> {
  await loadAsync(FONT_FAMILY, JetBrainsMono_400Regular);
  await document.fonts.load(`1em ${FONT_FAMILY}`);
}

export default function TerminalView({ ref, ...props }: TerminalViewProps): ReactNode {
  const { fontSize, screenReaderMode } = props;
  const containerRef = useRef<HTMLDivElement>(null);
  const emulatorRef = useRef<Emulator>(null);
  const [isFontSettled, setIsFontSettled] = useState(false);
  // On a phone, every render of the parent replaces the function props.
  const propsRef = useRef(props);
  useEffect(() => {
    propsRef.current = props;
  });

  useDOMImperativeHandle(
    ref,
    () => ({ runCommand: (command) => emulatorRef.current?.runCommand(command as TerminalCommand) }),
    [],
  );

  useEffect(() => {
    // Without the font, the terminal uses the system's monospace font.
    void Promise.allSettled([loadFont()]).then(() => setIsFontSettled(true));
  }, []);

  useEffect(() => {
    if (!isFontSettled || containerRef.current === null) return;
    const emulator = startEmulator(containerRef.current, () => propsRef.current);
    emulatorRef.current = emulator;
    return emulator.dispose;
  }, [isFontSettled]);

  useEffect(() => {
    if (isFontSettled) emulatorRef.current?.setOptions({ fontSize, screenReaderMode });
  }, [isFontSettled, fontSize, screenReaderMode]);

  return <div ref={containerRef} style={CONTAINER_STYLE} />;
}
