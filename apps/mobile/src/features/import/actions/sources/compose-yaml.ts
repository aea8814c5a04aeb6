import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import { UserFacingError } from '@uptime/core/user-error';
import {
  Composer,
  CST,
  type Document,
  isCollection,
  Lexer,
  Parser,
  visit,
  type YAMLError,
  type YAMLMap,
  type YAMLSeq,
} from 'yaml';

const MAX_NESTING_DEPTH = 50;
/** The library composes a node in one task, so a longer collection is given to it item by item. */
const MAX_ITEM_LENGTH = 1024;

// The failsafe schema keeps each scalar as it is written. The default would turn the API key 0012e3 into 12000.
const COMPOSER_OPTIONS: ConstructorParameters<typeof Composer>[0] = {
  schema: 'failsafe',
  customTags: ['null'],
  resolveKnownTags: false,
  // The library's check takes quadratic time in the number of keys.
  uniqueKeys: false,
  keepSourceTokens: true,
  logLevel: 'error',
};

type CollectionToken = CST.BlockMap | CST.BlockSequence | CST.FlowCollection;

export function buildLineError(text: string, offset: number, problem: string): UserFacingError {
  return new UserFacingError(`Line ${text.slice(0, offset).split('\n').length} ${problem}`);
}

/** The library's own message is not used, because it can quote a secret. */
function describeYamlError({ code }: YAMLError): string {
  return code === 'TAB_AS_INDENT'
    ? 'is indented with a tab. YAML needs spaces.'
    : 'is not valid YAML. Check its indentation and quotes.';
}

function assertValid(text: string, { errors: [error] }: Document.Parsed): void {
  if (error !== undefined) throw buildLineError(text, error.pos[0], describeYamlError(error));
}

/** Limits the depth while it parses, because the library overflows the call stack on deep nesting. */
async function parseTokens(text: string, reportFraction: (fraction: number) => void): Promise<CST.Token[]> {
  const parser = new Parser();
  const tokens: CST.Token[] = [];
  for (const lexeme of new Lexer().lex(text)) {
    tokens.push(...parser.next(lexeme));
    if (parser.stack.length > MAX_NESTING_DEPTH)
      throw buildLineError(text, parser.offset, 'is nested too deeply.');
    if (isYieldDue()) {
      reportFraction(parser.offset / text.length);
      await yieldToEventLoop();
    }
  }
  return [...tokens, ...parser.end()];
}

function getItemOffset(item: CST.CollectionItem | undefined): number | undefined {
  return (item?.start[0] ?? item?.key ?? item?.sep?.[0] ?? item?.value)?.offset;
}

function removeItems(token: CST.Token | undefined): CST.Token | undefined {
  return CST.isCollection(token) ? { ...token, items: [] } : token;
}

/** Returns a document whose collection has only `item`. */
function buildItemDocument(collection: CollectionToken, item: CST.CollectionItem): CST.Document {
  const offset = getItemOffset(item) ?? collection.offset;
  // In a flow collection, each item but the first starts with a comma.
  const start = item.start.filter(({ type }) => type !== 'comma' || collection.type !== 'flow-collection');
  const value = { ...collection, offset, items: [{ ...item, start }] } as CollectionToken;
  return { type: 'document', offset, start: [], value };
}

/** Composes the items of `token`, which `document` was composed without. `token` ends by `endOffset`. */
async function addItems(
  text: string,
  document: Document.Parsed,
  token: CST.Token | undefined,
  endOffset: number,
): Promise<void> {
  if (!CST.isCollection(token)) return;
  const nodes: unknown[] = [];
  for (const [index, item] of token.items.entries()) {
    const itemEndOffset = getItemOffset(token.items[index + 1]) ?? endOffset;
    const isLong = itemEndOffset - (getItemOffset(item) ?? itemEndOffset) > MAX_ITEM_LENGTH;
    const itemToken = buildItemDocument(token, isLong ? { ...item, value: removeItems(item.value) } : item);
    for (const itemDocument of new Composer(COMPOSER_OPTIONS).compose([itemToken])) {
      assertValid(text, itemDocument);
      if (isLong) await addItems(text, itemDocument, item.value, itemEndOffset);
      if (isCollection(itemDocument.contents)) nodes.push(...itemDocument.contents.items);
    }
    if (isYieldDue()) await yieldToEventLoop();
  }
  visit(document, {
    Collection(_key, node) {
      if (node.items.length > 0 || node.srcToken?.offset !== token.offset) return undefined;
      node.items = nodes;
      return visit.BREAK;
    },
  });
}

/** Returns the root node of each document that is a mapping or a list. Rejects with `UserFacingError`. */
export async function composeYaml(
  text: string,
  reportFraction: (fraction: number) => void,
): Promise<(YAMLMap | YAMLSeq)[]> {
  const tokens = await parseTokens(text, reportFraction);
  const composer = new Composer(COMPOSER_OPTIONS);
  const documentTokens: CST.Document[] = [];
  const documents: Document.Parsed[] = [];
  await mapWithYields(tokens, (token) => {
    if (token.type === 'document') documentTokens.push(token);
    documents.push(
      ...composer.next(token.type === 'document' ? { ...token, value: removeItems(token.value) } : token),
    );
  });
  documents.push(...composer.end(true, text.length));
  for (const [index, document] of documents.entries()) {
    await addItems(
      text,
      document,
      documentTokens[index]?.value,
      documentTokens[index + 1]?.offset ?? text.length,
    );
    assertValid(text, document);
  }
  return documents.map(({ contents }) => contents).filter((node) => isCollection(node));
}
