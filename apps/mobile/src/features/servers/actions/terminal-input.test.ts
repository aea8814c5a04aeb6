import fc from 'fast-check';

import { applyControlKey, DELETE, encodeTextChange, sanitizePastedText } from './terminal-input';

it.each([
  ['a typed character', 'l', 'ls', 's'],
  ['Return', 'ls', 'ls\n', '\r'],
  ['a deleted emoji', 'a😀', 'a', '\x7f'],
  ['a deleted emoji with a variation selector', 'a❤️', 'a', '\x7f'],
  ['a deleted sequence of joined emoji', 'a👩‍💻', 'a', '\x7f\x7f'],
  ['a deleted combining mark', 'ae\u0301', 'ae', '\x7fe'],
  ['an IME replacement', 'echo ni', 'echo に', '\x7f\x7fに'],
  ['an IME replacement that keeps its end', 'きを', '木を', '\x7f\x7f木を'],
  ['an IME replacement before a submitted command', 'ni\nreboot\n', 'に\nreboot\n', '\x7f\x7fに'],
  ['Return before a submitted command', 'reboot\n', '\nreboot\n', '\r'],
  ['a smart dash', 'ls -', 'ls —', '-'],
  ['smart quotes', '', '“‘’”', `"''"`],
])('encodes %s', (_description, previousText, nextText, expectedInput) => {
  expect(encodeTextChange(previousText, nextText)).toBe(expectedInput);
});

describe('with the caret at any index', () => {
  const characters = fc.constantFrom('a', 'b', 'é', '😀', '😁', '\n');
  const texts = fc.string({ unit: characters });

  it('sends only the typed character', () => {
    fc.assert(
      fc.property(texts, characters, texts, (prefix, character, suffix) => {
        expect(encodeTextChange(prefix + suffix, prefix + character + suffix)).toBe(
          character.replace('\n', '\r'),
        );
      }),
    );
  });

  it('sends one DELETE for a deleted character', () => {
    fc.assert(
      fc.property(texts, characters, texts, (prefix, character, suffix) => {
        expect(encodeTextChange(prefix + character + suffix, prefix + suffix)).toBe(DELETE);
      }),
    );
  });
});

it.each([
  ['c', '\x03'],
  ['C', '\x03'],
  ['[', '\x1b'],
  [' ', '\x00'],
  ['é', 'é'],
])('applies Ctrl to %j', (input, expectedInput) => {
  expect(applyControlKey(input)).toBe(expectedInput);
});

it.each(['\x1b', '\x03', '\x0f', '\x9b'])(
  'removes the control character %j from pasted text',
  (character) => {
    expect(sanitizePastedText(`a${character}b`)).toBe('ab');
  },
);

it('keeps tabs and line breaks in pasted text', () => {
  expect(sanitizePastedText('a\tb\r\nc')).toBe('a\tb\r\nc');
});
