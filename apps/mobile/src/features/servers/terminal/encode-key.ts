import { applyControlKey, ESCAPE } from '../actions/terminal-input';
import type { TerminalCommand } from './terminal-command';

/** The three forms of xterm's special keys, or typed text. */
export type Key =
  | { type: 'text'; text: string }
  | { type: 'cursor' | 'ss3'; finalByte: string }
  | { type: 'tilde'; keyNumber: number };

export interface Modifiers {
  ctrl: boolean;
  alt: boolean;
}

export const NO_MODIFIERS: Modifiers = { ctrl: false, alt: false };

/** F1 to F12. */
export const FUNCTION_KEYS: Key[] = [
  ...[...'PQRS'].map((finalByte): Key => ({ type: 'ss3', finalByte })),
  ...[15, 17, 18, 19, 20, 21, 23, 24].map((keyNumber): Key => ({ type: 'tilde', keyNumber })),
];

export function encodeKey(key: Key, { ctrl, alt }: Modifiers): TerminalCommand {
  if (key.type === 'text')
    return { type: 'input', text: (alt ? ESCAPE : '') + (ctrl ? applyControlKey(key.text) : key.text) };
  // xterm's modifier parameter is 1, plus 2 for Alt and 4 for Ctrl.
  const parameter = ctrl || alt ? `;${1 + (alt ? 2 : 0) + (ctrl ? 4 : 0)}` : '';
  if (key.type === 'tilde') return { type: 'input', text: `${ESCAPE}[${key.keyNumber}${parameter}~` };
  if (parameter !== '') return { type: 'input', text: `${ESCAPE}[1${parameter}${key.finalByte}` };
  return key.type === 'cursor'
    ? { type: 'cursor_key', finalByte: key.finalByte }
    : { type: 'input', text: `${ESCAPE}O${key.finalByte}` };
}
