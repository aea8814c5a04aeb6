import { mapWithYields } from '@uptime/core/event-loop';

// The patterns run on up to 256 KB, so no two adjacent quantifiers match the same character, and none that follows
// `^` crosses a line.

// "[::1]:22" starts with a bracket too, but is a list.
const JSON_START = /^\s*(\{\s*["}]|\[\s*[{"\]])/;
/** Gatus reads JSON as YAML, so it can have variables and trailing commas. */
const GATUS_JSON_KEY = /"endpoints" *:/;
/** Matches `key:` and `- key: value`, and captures the key and the value's first word. */
const KEY_LINE = /^[ -]*(\w[\w-]*) *:(?:\s+(\S*)|$)/;
const COMMENT_OR_STATEMENT = /^(#|\{[{%])/;
const KNOWN_YAML_KEYS = ['endpoints', 'external-endpoints', 'suites', 'conditions', 'apiVersion'];
/** Keys of Upptime and blackbox_exporter that can also be the heading of a list. */
const AMBIGUOUS_YAML_KEYS = ['sites', 'targets'];

export interface ImportInput {
  text: string;
  /** Empty for pasted text. */
  fileName: string;
}

/** `text` is a table, a list, or a format that an import refuses. */
export type Syntax = 'json' | 'yaml' | 'text';

export function isTableFile(fileName: string): boolean {
  return /\.[ct]sv$/i.test(fileName);
}

function parseKeyLine(line: string): { key: string; isPair: boolean } | null {
  const [, key, value = ''] = KEY_LINE.exec(line) ?? [];
  // "Shop: https://example.org" is a line of a list.
  return key === undefined ? null : { key, isPair: value !== '' && !/^\w+:\/\//.test(value) };
}

async function hasYamlKeys(lines: readonly string[]): Promise<boolean> {
  const fields = (await mapWithYields(lines, parseKeyLine)).filter((field) => field !== null);
  if (fields.some(({ key }) => KNOWN_YAML_KEYS.includes(key))) return true;
  if (fields.filter(({ isPair }) => isPair).length > 1) return true;
  const headings = fields.filter(({ key, isPair }) => AMBIGUOUS_YAML_KEYS.includes(key) && !isPair);
  return fields.some(({ key }) => AMBIGUOUS_YAML_KEYS.includes(key)) && fields.length > headings.length;
}

/** False for Terraform or a script that embeds YAML. */
export function startsAsYaml(text: string): boolean {
  const firstLine = text
    .split('\n')
    .find((line) => line.trim() !== '' && !COMMENT_OR_STATEMENT.test(line.trim()))
    ?.trim();
  return firstLine !== undefined && (/^(---|[[{])/.test(firstLine) || KEY_LINE.test(firstLine));
}

/** The file's extension decides when it is a known one. */
export async function detectSyntax({ text, fileName }: ImportInput): Promise<Syntax> {
  if (/\.ya?ml(\.\w+)?$/i.test(fileName)) return 'yaml';
  if (/\.json$/i.test(fileName) || JSON_START.test(text))
    return text.includes('"endpoints"') && GATUS_JSON_KEY.test(text) ? 'yaml' : 'json';
  return !isTableFile(fileName) && (await hasYamlKeys(text.split('\n'))) ? 'yaml' : 'text';
}
