// The ssh-config package imports node:child_process, so it cannot be bundled. It also reads lines, while a text
// field replaces pasted line breaks with spaces.

import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import type { ParseResult } from '@uptime/core/user-error';

const SETTING_NAMES = ['hostname', 'user', 'port', 'proxyjump', 'proxycommand'] as const;
type SettingName = (typeof SETTING_NAMES)[number];

export type HostSettings = Partial<Record<SettingName, string>>;

export interface HostBlock {
  patterns: string[];
  settings: HostSettings;
}

export function isSshConfig(text: string): boolean {
  return /^\s*(?:#[^]*?\s)?host(?:name)?[\s=]+\S/i.test(text);
}

function findSettingName(word: string): SettingName | undefined {
  return SETTING_NAMES.find((name) => name === word.toLowerCase());
}

/** Without line breaks, only its capital letter tells an option that the app does not read from a pattern. */
function isKeyword(word: string): boolean {
  return /^(?:[A-Z][a-z]|host$|match$)/.test(word) || findSettingName(word) !== undefined;
}

/** The first block holds the settings before any `Host`, which apply to every host. */
export function parseHostBlocks(text: string): ParseResult<HostBlock[]> {
  if (text.includes('#') && !text.trim().includes('\n')) {
    return rejectInput('Pasting joined the lines, so a comment has no end. Paste it without its # comments.');
  }
  const words = text.replace(/#.*/g, '').match(/"[^"]*"|[^\s=]+/g) ?? [];
  const takeWord = (): string => (words.shift() ?? '').replaceAll('"', '');
  let block: HostBlock = { patterns: ['*'], settings: {} };
  const blocks = [block];
  while (words.length > 0) {
    const keyword = takeWord().toLowerCase();
    const settingName = findSettingName(keyword);
    if (keyword === 'match') return rejectInput('Match blocks are not supported. Paste only Host blocks.');
    if (keyword === 'host') {
      block = { patterns: [takeWord()], settings: {} };
      while (words[0] !== undefined && !isKeyword(words[0])) block.patterns.push(takeWord());
      blocks.push(block);
    } else if (settingName !== undefined) {
      const value = takeWord();
      block.settings[settingName] ??= value;
    }
  }
  return acceptValue(blocks);
}

/** `*` matches any text and `?` any character. Unlike a regular expression, this takes at most quadratic time. */
function matchesPattern(alias: string, pattern: string): boolean {
  const characters = [...alias.toLowerCase()];
  // Element `index` tells whether the pattern so far matches the first `index` characters.
  let matches = [true, ...characters.map(() => false)];
  for (const symbol of pattern.toLowerCase()) {
    const previous = matches;
    const firstMatchIndex = previous.indexOf(true);
    matches = previous.map((_match, index) =>
      symbol === '*'
        ? firstMatchIndex !== -1 && index >= firstMatchIndex
        : previous[index - 1] === true && (symbol === '?' || symbol === characters[index - 1]),
    );
  }
  return matches.at(-1) === true;
}

function appliesTo({ patterns }: HostBlock, alias: string): boolean {
  const isExcluded = patterns.some(
    (pattern) => pattern.startsWith('!') && matchesPattern(alias, pattern.slice(1)),
  );
  return !isExcluded && patterns.some((pattern) => matchesPattern(alias, pattern));
}

/** As in ssh_config(5), the first value of each setting wins. */
export function getHostSettings(blocks: readonly HostBlock[], alias: string): HostSettings {
  return blocks
    .filter((block) => appliesTo(block, alias))
    .reduce<HostSettings>((settings, block) => ({ ...block.settings, ...settings }), {});
}

/** Returns the first name of each block that has one without a wildcard, unless a ProxyJump uses that block. */
export function listDestinationAliases(blocks: readonly HostBlock[]): string[] {
  const jumpWords = blocks.flatMap(({ settings }) => settings.proxyjump?.split(/[,@:/]/) ?? []);
  const aliases = blocks
    .filter(({ patterns }) => !patterns.some((pattern) => jumpWords.includes(pattern)))
    .flatMap(({ patterns }) => patterns.find((pattern) => !/[*?!]/.test(pattern)) ?? []);
  return [...new Set(aliases)];
}
