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

function hasYamlKeys(lines: readonly string[]): boolean {
  const fields = lines.flatMap((line) => {
    const [, key, value = ''] = KEY_LINE.exec(line) ?? [];
    // "Shop: https://example.org" is a line of a list.
    return key === undefined ? [] : [{ key, isPair: value !== '' && !/^\w+:\/\//.test(value) }];
  });
  if (fields.some(({ key }) => KNOWN_YAML_KEYS.includes(key))) return true;
  if (fields.filter(({ isPair }) => isPair).length > 1) return true;
  const headings = fields.filter(({ key, isPair }) => AMBIGUOUS_YAML_KEYS.includes(key) && !isPair);
  return fields.some(({ key }) => AMBIGUOUS_YAML_KEYS.includes(key)) && fields.length > headings.length;
}

/** False for Terraform or a script that embeds YAML. */
export function startsAsYaml(text: string): boolean {
  const firstLine = text
    .split('\n')
    .map((line) => line.trim())
    .find((line) => line !== '' && !COMMENT_OR_STATEMENT.test(line));
  return firstLine !== undefined && (/^(---|[[{])/.test(firstLine) || KEY_LINE.test(firstLine));
}

/** The file's extension decides when it is a known one. */
export function detectSyntax({ text, fileName }: ImportInput): Syntax {
  if (/\.ya?ml(\.\w+)?$/i.test(fileName)) return 'yaml';
  if (/\.json$/i.test(fileName) || JSON_START.test(text)) return GATUS_JSON_KEY.test(text) ? 'yaml' : 'json';
  return !isTableFile(fileName) && hasYamlKeys(text.split('\n')) ? 'yaml' : 'text';
}
