import { z } from 'zod';

export const MAX_NAME_LENGTH = 100;

/** Formats as "1 monitor" or "2 monitors". */
export function formatCount(count: number, noun: string): string {
  return `${count} ${noun}${count === 1 ? '' : 's'}`;
}

/** Returns a sentence such as "1 monitor was added." or "3 monitors were added." */
export function formatCountSentence(count: number, noun: string, participle: string): string {
  return `${formatCount(count, noun)} ${count === 1 ? 'was' : 'were'} ${participle}.`;
}

/** Shortens `text` to at most `maxLength` UTF-16 code units without splitting a surrogate pair. */
export function truncateText(text: string, maxLength: number): string {
  if (text.length <= maxLength) return text;
  return `${text.slice(0, maxLength - 1).replace(/[\uD800-\uDBFF]$/, '')}…`;
}

/** Formats as "API, NAS, Wiki and 2 more". */
export function formatNameList(names: readonly string[], maxNameCount = 3): string {
  const listedNames = names.slice(0, maxNameCount).join(', ');
  return names.length > maxNameCount ? `${listedNames} and ${names.length - maxNameCount} more` : listedNames;
}

/** Returns the characters that were typed where iOS Smart Punctuation substituted typographic ones. */
export function revertSmartPunctuation(text: string): string {
  return text
    .replace(/[‘’‚]/g, "'")
    .replace(/[“”„]|«\u00a0?|\u00a0?»/g, '"')
    .replace(/—/g, '--')
    .replace(/…/g, '...');
}

/** Ignores letter case and accents. On Hermes, `normalize` calls into the OS, so ASCII text skips it. */
function getSortKey(name: string): string {
  const decomposedName = /^[ -~]*$/.test(name) ? name : name.normalize('NFD');
  return decomposedName.replace(/[\u0300-\u036f]/g, '').toLowerCase();
}

/** Drops letter case, accents and the style of punctuation: a name field curls quotes and a search field does not. */
export function normalizeSearchText(text: string): string {
  return getSortKey(revertSmartPunctuation(text));
}

export function matchesSearch(text: string, query: string): boolean {
  const searchedText = normalizeSearchText(query).trim();
  return searchedText === '' || normalizeSearchText(text).includes(searchedText);
}

/** Returns a sorted copy. It computes one key per item, where `localeCompare` builds a collator per comparison. */
export function sortByName<T extends { name: string }>(items: readonly T[]): T[] {
  return items
    .map((item) => ({ item, key: getSortKey(item.name) }))
    .sort((first, second) => Number(first.key > second.key) - Number(first.key < second.key))
    .map(({ item }) => item);
}

export const nameSchema = z.string().min(1).max(MAX_NAME_LENGTH);
