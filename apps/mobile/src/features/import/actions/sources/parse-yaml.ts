import { isYieldDue, yieldToEventLoop } from '@uptime/core/event-loop';
import { UserFacingError } from '@uptime/core/user-error';
import { isAlias, isCollection, isMap, isScalar, type YAMLMap, type YAMLSeq } from 'yaml';

import { buildLineError, composeYaml } from './compose-yaml';
import { MAX_IMPORT_BYTES } from './import-entry';

/** The least that a node adds to the expanded size, which therefore also bounds the number of nodes. */
const NODE_COST_BYTES = 4;
const MERGE_KEY = '<<';
const ALIAS_MESSAGE =
  'A YAML alias (*name) has no matching anchor (&name) above it, or merges something that is not a mapping.';

export type Mapping = Record<string, unknown>;

interface ParseOptions {
  /** Limits the size of all documents with their aliases expanded. */
  maxExpandedBytes?: number;
  reportFraction?: (fraction: number) => void;
}

export function isMapping(value: unknown): value is Mapping {
  return typeof value === 'object' && value !== null && !Array.isArray(value);
}

/** A mapping's own keys take precedence, and then the earlier of the merged mappings. */
function mergeMappings(valuesByKey: Map<string, unknown>, mappings: unknown): void {
  for (const mapping of [mappings].flat()) {
    if (!isMapping(mapping)) throw new UserFacingError(ALIAS_MESSAGE);
    for (const [key, value] of Object.entries(mapping))
      if (!valuesByKey.has(key)) valuesByKey.set(key, value);
  }
}

/**
 * Returns the documents of `text`, in which every scalar is a string or null. Rejects with `UserFacingError`.
 * The library's `toJS` cannot yield, and its `maxAliasCount` misses merges of empty mappings.
 */
export async function parseYaml(
  text: string,
  { maxExpandedBytes = MAX_IMPORT_BYTES, reportFraction = () => {} }: ParseOptions = {},
): Promise<unknown[]> {
  const anchors = new Map<string, { value: unknown; sizeBytes: number }>();
  let expandedBytes = 0;

  function addSize(sizeBytes: number): void {
    expandedBytes += sizeBytes;
    if (expandedBytes > maxExpandedBytes)
      throw new UserFacingError('Its YAML aliases expand beyond the size limit.');
  }

  function convertLeaf(node: unknown): unknown {
    if (isAlias(node)) {
      const anchor = anchors.get(node.source);
      if (anchor === undefined) throw new UserFacingError(ALIAS_MESSAGE);
      addSize(anchor.sizeBytes);
      return anchor.value;
    }
    if (!isScalar(node)) return null;
    const sizeBytes = Math.max(String(node.value).length, NODE_COST_BYTES);
    addSize(sizeBytes);
    if (node.anchor !== undefined) anchors.set(node.anchor, { value: node.value, sizeBytes });
    return node.value;
  }

  async function convertMap({ items }: YAMLMap): Promise<Mapping> {
    const valuesByKey = new Map<string, unknown>();
    const ownKeys = new Set<string>();
    for (const { key, value } of items) {
      if (isYieldDue()) await yieldToEventLoop();
      // No supported format has a collection as a key, but an unquoted template expression parses as one.
      const name = isCollection(key)
        ? JSON.stringify(await convertCollection(key))
        : String(convertLeaf(key) ?? '');
      const convertedValue = isCollection(value) ? await convertCollection(value) : convertLeaf(value);
      if (name === MERGE_KEY) {
        mergeMappings(valuesByKey, convertedValue);
        continue;
      }
      if (isScalar(key) && ownKeys.has(name))
        throw buildLineError(text, key.range?.[0] ?? 0, 'repeats a key.');
      ownKeys.add(name);
      valuesByKey.set(name, convertedValue);
    }
    return Object.fromEntries(valuesByKey);
  }

  async function convertSequence({ items }: YAMLSeq): Promise<unknown[]> {
    const values: unknown[] = [];
    for (const item of items) {
      if (isYieldDue()) await yieldToEventLoop();
      values.push(isCollection(item) ? await convertCollection(item) : convertLeaf(item));
    }
    return values;
  }

  async function convertCollection(node: YAMLMap | YAMLSeq): Promise<unknown> {
    const startBytes = expandedBytes;
    addSize(NODE_COST_BYTES);
    // An alias inside its own anchor expands without end.
    if (node.anchor !== undefined) anchors.set(node.anchor, { value: null, sizeBytes: Infinity });
    const value = await (isMap(node) ? convertMap(node) : convertSequence(node));
    if (node.anchor !== undefined) anchors.set(node.anchor, { value, sizeBytes: expandedBytes - startBytes });
    return value;
  }

  const documents: unknown[] = [];
  for (const root of await composeYaml(text, reportFraction)) {
    anchors.clear();
    documents.push(await convertCollection(root));
  }
  return documents;
}
