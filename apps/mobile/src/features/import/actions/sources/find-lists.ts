import { isYieldDue, yieldToEventLoop } from '@uptime/core/event-loop';
import { UserFacingError } from '@uptime/core/user-error';

import { isMapping, type Mapping, parseYaml } from './parse-yaml';

const MAX_DEPTH = 30;
/** An embedded file's aliases may expand to this multiple of its length, which bounds the total of all of them. */
const MAX_EXPANSION_FACTOR = 16;
const EMBEDDED_LIST_KEY = /^[ -]*(endpoints|external-endpoints|static_configs|targets) *:/m;

export interface FoundList {
  /** Empty for a document that is a list. */
  key: string;
  items: unknown[];
  /** The mappings that contain the list, innermost first. */
  ancestors: Mapping[];
}

export function countItems(lists: readonly FoundList[]): number {
  return lists.reduce((count, { items }) => count + items.length, 0);
}

/** True when an item of `list` has all of `fieldNames`. */
export function hasItemWith({ items }: FoundList, ...fieldNames: string[]): boolean {
  return items.some((item) => isMapping(item) && fieldNames.every((name) => name in item));
}

async function parseEmbeddedFile(
  key: string,
  text: string,
  reportFraction: (fraction: number) => void,
): Promise<unknown[]> {
  try {
    return await parseYaml(text, { maxExpandedBytes: text.length * MAX_EXPANSION_FACTOR, reportFraction });
  } catch (error) {
    if (error instanceof UserFacingError) throw new UserFacingError(`In “${key}”: ${error.message}`);
    throw error;
  }
}

/**
 * Returns every list of `documents` at any depth, and those of the YAML files that they embed as text. That covers
 * a ConfigMap, Helm values, a HelmRelease and a Compose file without knowing their layouts.
 */
export async function findLists(
  documents: readonly unknown[],
  reportFraction: (fraction: number) => void,
): Promise<FoundList[]> {
  const lists: FoundList[] = [];

  async function visitValue(value: unknown, key: string, ancestors: Mapping[], depth: number): Promise<void> {
    if (depth > MAX_DEPTH) return;
    if (isYieldDue()) await yieldToEventLoop();
    if (typeof value === 'string' && value.includes('\n') && EMBEDDED_LIST_KEY.test(value)) {
      for (const document of await parseEmbeddedFile(key, value, reportFraction))
        await visitValue(document, '', [], depth + 1);
    } else if (Array.isArray(value)) {
      lists.push({ key, items: value, ancestors });
      for (const item of value) await visitValue(item, key, ancestors, depth + 1);
    } else if (isMapping(value)) {
      const childAncestors = [value, ...ancestors];
      for (const childKey of Object.keys(value))
        await visitValue(value[childKey], childKey, childAncestors, depth + 1);
    }
  }

  for (const document of documents) await visitValue(document, '', [], 0);
  return lists;
}
