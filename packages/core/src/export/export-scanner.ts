/** A member of the top-level object, or with `index` an item of such a member. An array itself comes empty. */
export interface JsonEntry {
  name: string;
  index: number | null;
  value: unknown;
}

export interface JsonScanner {
  scanChunk(chunk: Uint8Array): void;
  finishDocument(): void;
}

/** Bounds the memory and the time of one `JSON.parse`. The longest row lists an id for each monitor. */
const MAX_ENTRY_LENGTH = 4 * 1024 * 1024;
/** `JSON.parse` is recursive on Hermes. No row has more than a few levels. */
const MAX_NESTING_DEPTH = 64;

const QUOTE = 0x22;
const COMMA = 0x2c;
const OPEN_BRACKET = 0x5b;
const BACKSLASH = 0x5c;
const CLOSE_BRACKET = 0x5d;
const OPEN_BRACE = 0x7b;
const CLOSE_BRACE = 0x7d;

type Position = 'before_object' | 'in_member' | 'in_array' | 'after_array' | 'after_object';

/**
 * Reads a UTF-8 JSON object in chunks, holding one entry at a time. It only finds the boundaries of entries, and
 * leaves their syntax to the native `JSON.parse`. Both methods throw `SyntaxError`.
 */
export function createJsonScanner(handleEntry: (entry: JsonEntry) => void): JsonScanner {
  const decoder = new TextDecoder();
  let position: Position = 'before_object';
  let arrayName = '';
  let itemCount = 0;
  // The fields below describe the text since the last delimiter.
  let pendingText = '';
  let nestingDepth = 0;
  let isInString = false;
  let isEscaped = false;

  function emitMember(text: string): string {
    const [name = '', value] = Object.entries(JSON.parse(`{${text}}`) as object)[0] ?? [];
    handleEntry({ name, index: null, value });
    return name;
  }

  /** Consumes `text` and the `delimiter` that ends it, and returns the next position. */
  function consumeText(text: string, delimiter: number): Position {
    const isBlank = text.trim() === '';
    if (position === 'before_object' && delimiter === OPEN_BRACE && isBlank) return 'in_member';
    if (position === 'in_member' && delimiter === OPEN_BRACKET) {
      arrayName = emitMember(`${text}[]`);
      itemCount = 0;
      return 'in_array';
    }
    if (position === 'in_array' && (delimiter === COMMA || delimiter === CLOSE_BRACKET)) {
      const isEmptyArray = isBlank && itemCount === 0 && delimiter === CLOSE_BRACKET;
      if (!isEmptyArray) handleEntry({ name: arrayName, index: itemCount++, value: JSON.parse(text) });
      return delimiter === COMMA ? 'in_array' : 'after_array';
    }
    const isMemberEnd = position === 'in_member' || (position === 'after_array' && isBlank);
    if (isMemberEnd && (delimiter === COMMA || delimiter === CLOSE_BRACE)) {
      if (!isBlank) emitMember(text);
      return delimiter === COMMA ? 'in_member' : 'after_object';
    }
    throw new SyntaxError(`Unexpected "${String.fromCharCode(delimiter)}" at position ${position}`);
  }

  function startsNestedValue(byte: number): boolean {
    return nestingDepth > 0 || position === 'in_array' || (position === 'in_member' && byte === OPEN_BRACE);
  }

  function scanChunk(chunk: Uint8Array): void {
    let textOffset = 0;
    for (let offset = 0; offset < chunk.length; offset++) {
      const byte = chunk[offset] ?? 0;
      if (isInString) {
        isInString = isEscaped || byte !== QUOTE;
        isEscaped = !isEscaped && byte === BACKSLASH;
        continue;
      }
      const isOpening = byte === OPEN_BRACE || byte === OPEN_BRACKET;
      const isClosing = byte === CLOSE_BRACE || byte === CLOSE_BRACKET;
      if (byte === QUOTE) isInString = true;
      else if (isOpening && startsNestedValue(byte)) nestingDepth += 1;
      else if (isClosing && nestingDepth > 0) nestingDepth -= 1;
      else if (nestingDepth === 0 && (isOpening || isClosing || byte === COMMA)) {
        position = consumeText(pendingText + decodeBytes(chunk.subarray(textOffset, offset)), byte);
        pendingText = '';
        textOffset = offset + 1;
      }
      if (nestingDepth > MAX_NESTING_DEPTH) throw new SyntaxError('An entry exceeds MAX_NESTING_DEPTH');
    }
    pendingText += decodeBytes(chunk.subarray(textOffset));
    if (pendingText.length > MAX_ENTRY_LENGTH) throw new SyntaxError('An entry exceeds MAX_ENTRY_LENGTH');
  }

  function decodeBytes(bytes: Uint8Array): string {
    return decoder.decode(bytes, { stream: true });
  }

  function finishDocument(): void {
    if (position !== 'after_object' || pendingText.trim() !== '') {
      throw new SyntaxError(`Unexpected end of input at position ${position}`);
    }
  }

  return { scanChunk, finishDocument };
}
