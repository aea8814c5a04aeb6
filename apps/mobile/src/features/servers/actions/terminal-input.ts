import { revertSmartPunctuation } from '@uptime/core/text';

export const ESCAPE = '\x1b';
export const DELETE = '\x7f';

// A shell's line editor deletes these together with the character before them.
const ZERO_WIDTH_PATTERN = /[\p{Mn}\p{Me}\u200b-\u200d\u{e0020}-\u{e007f}]/u;

interface TextEdit {
  /** In Backspace presses. */
  deletedCount: number;
  insertedText: string;
  /** The unchanged text after the edit. */
  suffix: string;
}

function getCommonPrefixLength(first: string[], second: string[]): number {
  const differenceIndex = first.findIndex((character, index) => character !== second[index]);
  return differenceIndex === -1 ? first.length : differenceIndex;
}

function countBackspaces(characters: string[]): number {
  return characters.filter((character) => !ZERO_WIDTH_PATTERN.test(character)).length;
}

function findTextEdit(previousText: string, nextText: string): TextEdit {
  const previousCharacters = [...previousText];
  let prefixLength = getCommonPrefixLength(previousCharacters, [...nextText]);
  // A combining mark cannot be deleted alone, so its base character is deleted and typed again.
  while (prefixLength > 0 && ZERO_WIDTH_PATTERN.test(previousCharacters[prefixLength] ?? ''))
    prefixLength -= 1;
  const previousTail = previousCharacters.slice(prefixLength);
  const nextTail = [...nextText].slice(prefixLength);
  const suffixLength = getCommonPrefixLength([...previousTail].reverse(), [...nextTail].reverse());
  const insertedLength = nextTail.length - suffixLength;
  return {
    deletedCount: countBackspaces(previousTail.slice(0, previousTail.length - suffixLength)),
    insertedText: nextTail.slice(0, insertedLength).join(''),
    suffix: nextTail.slice(insertedLength).join(''),
  };
}

/**
 * Returns the input that applies the field's edit at the terminal's cursor. An arrow key or a drag on the space bar
 * moves only the field's caret, so the text after the edit has been sent already and can hold whole commands.
 */
export function encodeTextChange(previousText: string, nextText: string): string {
  // A third-party keyboard can ignore the field's request for verbatim input.
  const { deletedCount, insertedText, suffix } = findTextEdit(
    revertSmartPunctuation(previousText),
    revertSmartPunctuation(nextText),
  );
  // An IME can convert the start of the phrase being typed and keep its end.
  const isConversion = deletedCount > 0 && insertedText !== '' && !suffix.includes('\n');
  const retypedText = isConversion ? suffix : '';
  return (
    DELETE.repeat(deletedCount + countBackspaces([...retypedText])) +
    insertedText.replace(/\r?\n/g, '\r') +
    retypedText
  );
}

/** Applies Ctrl to the first character of `input`. A character without a control code stays as it is. */
export function applyControlKey(input: string): string {
  return input.replace(/^[ @-_a-z]/, (character) => String.fromCharCode(character.charCodeAt(0) & 0x1f));
}

/** Escape or Ctrl-C in pasted text could end bracketed paste early, and the shell would run the rest. */
export function sanitizePastedText(text: string): string {
  return text.replace(/(?![\t\r\n])\p{Cc}/gu, '');
}
