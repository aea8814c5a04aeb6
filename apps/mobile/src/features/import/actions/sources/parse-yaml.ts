import { UserFacingError } from '@uptime/core/user-error';
import {
  Composer,
  type CST,
  type Document,
  isAlias,
  isCollection,
  isPair,
  isScalar,
  Lexer,
  Parser,
  visit,
  type YAMLError,
} from 'yaml';

import { MAX_IMPORT_BYTES } from './import-entry';

const MAX_NESTING_DEPTH = 50;
// Resolving an alias scans all earlier ones, so this cost also bounds their number.
const ALIAS_COST_BYTES = 400;

/** Returns the size of `node` with its aliases expanded. `maxAliasCount` misses merges of empty mappings. */
function measureExpandedSize(node: unknown, sizesByAnchor: Map<string, number>): number {
  if (isAlias(node)) return ALIAS_COST_BYTES + (sizesByAnchor.get(node.source) ?? 0);
  if (isPair(node))
    return measureExpandedSize(node.key, sizesByAnchor) + measureExpandedSize(node.value, sizesByAnchor);
  if (!isScalar(node) && !isCollection(node)) return 0;

  // An alias inside its own anchor expands without end.
  if (node.anchor !== undefined) sizesByAnchor.set(node.anchor, Infinity);
  let size = isScalar(node) ? String(node.value).length : 1;
  for (const item of isCollection(node) ? node.items : []) size += measureExpandedSize(item, sizesByAnchor);
  if (node.anchor !== undefined) sizesByAnchor.set(node.anchor, size);
  return size;
}

function buildLineError(text: string, offset: number, problem: string): UserFacingError {
  return new UserFacingError(`Line ${text.slice(0, offset).split('\n').length} ${problem}`);
}

/** The library's own message is not used, because it can quote a secret. */
function describeYamlError({ code }: YAMLError): string {
  return code === 'TAB_AS_INDENT'
    ? 'is indented with a tab. YAML needs spaces.'
    : 'is not valid YAML. Check its indentation and quotes.';
}

/** Limits the depth while it parses, because the library overflows the call stack on deep nesting. */
function parseTokens(text: string): CST.Token[] {
  const parser = new Parser();
  const tokens: CST.Token[] = [];
  for (const lexeme of new Lexer().lex(text)) {
    tokens.push(...parser.next(lexeme));
    if (parser.stack.length > MAX_NESTING_DEPTH)
      throw buildLineError(text, parser.offset, 'is nested too deeply.');
  }
  return [...tokens, ...parser.end()];
}

/** Omits the documents that have no mapping or list. */
function parseDocuments(text: string): Document.Parsed[] {
  // The failsafe schema keeps each scalar as it is written. The default would turn the API key 0012e3 into 12000.
  const composer = new Composer({
    schema: 'failsafe',
    customTags: ['null'],
    merge: true,
    uniqueKeys: false,
    logLevel: 'error',
  });
  const documents = [...composer.compose(parseTokens(text), true, text.length)];
  const [error] = documents.flatMap(({ errors }) => errors);
  if (error !== undefined) throw buildLineError(text, error.pos[0], describeYamlError(error));
  return documents.filter(({ contents }) => isCollection(contents));
}

/** The library's own check takes quadratic time in the number of keys. */
function assertUniqueKeys(document: Document, text: string): void {
  visit(document, {
    Map(_key, map) {
      const keyValues = new Set<unknown>();
      for (const { value, range } of map.items.map(({ key }) => key).filter(isScalar)) {
        if (keyValues.has(value)) throw buildLineError(text, range?.[0] ?? 0, 'repeats a key.');
        keyValues.add(value);
      }
    },
  });
}

function convertDocument(document: Document): unknown {
  try {
    return document.toJS({ maxAliasCount: -1 });
  } catch {
    throw new UserFacingError(
      'A YAML alias (*name) has no matching anchor (&name) above it, or merges something that is not a mapping.',
    );
  }
}

/** Returns the documents of `text`, in which every scalar is a string or null. Throws `UserFacingError`. */
export function parseYaml(text: string, maxExpandedBytes = MAX_IMPORT_BYTES): unknown[] {
  const documents = parseDocuments(text);
  let expandedBytes = 0;
  for (const document of documents) {
    assertUniqueKeys(document, text);
    expandedBytes += measureExpandedSize(document.contents, new Map());
  }
  if (expandedBytes > maxExpandedBytes)
    throw new UserFacingError('Its YAML aliases expand beyond the size limit.');
  return documents.map(convertDocument);
}
