import { encodeKey, type Key, type Modifiers, NO_MODIFIERS } from './encode-key';

// The expected values are those of the terminfo entry xterm-256color.
it.each<[string, Key, Partial<Modifiers>, string]>([
  ['Alt-b', { type: 'text', text: 'b' }, { alt: true }, '\x1bb'],
  ['Ctrl-Alt-h', { type: 'text', text: 'h' }, { alt: true, ctrl: true }, '\x1b\x08'],
  ['Ctrl-Left', { type: 'cursor', finalByte: 'D' }, { ctrl: true }, '\x1b[1;5D'],
  ['Alt-Up', { type: 'cursor', finalByte: 'A' }, { alt: true }, '\x1b[1;3A'],
  ['F1', { type: 'ss3', finalByte: 'P' }, {}, '\x1bOP'],
  ['Ctrl-F1', { type: 'ss3', finalByte: 'P' }, { ctrl: true }, '\x1b[1;5P'],
  ['F10', { type: 'tilde', keyNumber: 21 }, {}, '\x1b[21~'],
  ['Ctrl-PgUp', { type: 'tilde', keyNumber: 5 }, { ctrl: true }, '\x1b[5;5~'],
])('encodes %s', (_name, key, modifiers, expectedText) => {
  expect(encodeKey(key, { ...NO_MODIFIERS, ...modifiers })).toEqual({ type: 'input', text: expectedText });
});

it('leaves an unmodified cursor key to the emulator, which knows its mode', () => {
  expect(encodeKey({ type: 'cursor', finalByte: 'A' }, NO_MODIFIERS)).toEqual({
    type: 'cursor_key',
    finalByte: 'A',
  });
});
