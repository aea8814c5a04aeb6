import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { mapWithYields } from '@uptime/core/event-loop';
import { formatNameList } from '@uptime/core/text';
import { type ParseResult, UserFacingError } from '@uptime/core/user-error';

const MAX_VARIABLE_COUNT = 100;
const MAX_REFERENCE_COUNT = 5000;
const MAX_DEFAULT_DEPTH = 5;
export const MAX_VARIABLE_VALUE_LENGTH = 4096;

// Flux writes `$${NAME}` for a variable that Gatus substitutes. Otherwise `$$` is a literal `$`.
const REFERENCE_START = /\$?\$\{(?=[A-Za-z_])|\$\$|\$[A-Z_][A-Z\d_]+(?![a-z])|\{\{(?=[ \w.$-])/;
const SHELL_REFERENCE = /^\$+\{(\w+)(?::?([-=?])(.*))?\}$/;
/** A line that holds only a statement of Helm or Jinja, such as `{{- if .Values.enabled }}`. */
const STATEMENT_LINE = /^[ \t]*(?:\{\{.*\}\}|\{%.*%\}|\{#.*#\})[ \t]*$/;
// Private-use characters are plain text in every kind of YAML scalar.
const MARKER = /\uE000(\d+)\uE001/g;
const MARKER_CHARACTERS = /[\uE000\uE001]/g;

export interface Variable {
  name: string;
  /** What the file uses while the variable has no value, as it is written. */
  defaultText: string | null;
}

/** By variable name. Null asks for the variables alone, with no value or default applied. */
export type VariableValues = ReadonlyMap<string, string> | null;

interface Reference extends Variable {
  /** The variables inside `defaultText`. */
  nestedVariables: Variable[];
}

export interface Template {
  /** The file with a marker in place of each variable, so that no value can change its structure. */
  text: string;
  hasStatements: boolean;
  /** Replaces the markers in the strings of parsed `fields`. It fails when a variable has no value. */
  substituteVariables(fields: unknown): ParseResult<unknown>;
  /** Those in the fields that `substituteVariables` has received. */
  listUsedVariables(): Variable[];
}

/** Returns the index after the brace that closes the first one from `startIndex`, or -1 when the line ends first. */
function findReferenceEnd(line: string, startIndex: number): number {
  let depth = 0;
  for (let index = startIndex; index < line.length; index++) {
    if (line[index] === '{') depth++;
    if (line[index] === '}' && --depth === 0) return index + 1;
  }
  return -1;
}

/** Parses `$NAME`, `${NAME}`, `${NAME:-default}` or `{{ .Values.name | quote }}`. */
function parseReference(text: string): Variable {
  if (text.startsWith('{{')) {
    const [expression = ''] = text.replace(/^\{\{-?|-?\}\}$/g, '').split('|');
    return { name: expression.trim().replace(/^\$?\.(Values\.)?/, ''), defaultText: null };
  }
  const [, name = text.replace(/[${}]/g, ''), operator, operand = ''] = SHELL_REFERENCE.exec(text) ?? [];
  return { name, defaultText: operator === '-' || operator === '=' ? operand : null };
}

function replaceReferences(line: string, replaceVariable: (variable: Variable) => string): string {
  if (!REFERENCE_START.test(line)) return line;
  const pattern = new RegExp(REFERENCE_START, 'g');
  let result = '';
  let copiedLength = 0;
  for (let match = pattern.exec(line); match !== null; match = pattern.exec(line)) {
    const endIndex = match[0].endsWith('{') ? findReferenceEnd(line, match.index) : pattern.lastIndex;
    if (endIndex === -1) break;
    const text = line.slice(match.index, endIndex);
    result += line.slice(copiedLength, match.index);
    result += text === '$$' ? '$' : replaceVariable(parseReference(text));
    copiedLength = pattern.lastIndex = endIndex;
  }
  return result + line.slice(copiedLength);
}

function mapStrings(value: unknown, mapText: (text: string) => string): unknown {
  if (typeof value === 'string') return mapText(value);
  if (Array.isArray(value)) return value.map((item) => mapStrings(item, mapText));
  if (typeof value !== 'object' || value === null) return value;
  return Object.fromEntries(
    Object.entries(value).map(([key, item]) => [mapText(key), mapStrings(item, mapText)]),
  );
}

/** Reads the variables of Gatus, Upptime, Docker Compose, Flux, Helm and Ansible in a YAML file. */
export async function createTemplate(source: string, values: VariableValues): Promise<Template> {
  const references: Reference[] = [];
  const usedVariables = new Map<string, Variable>();

  function getValue(name: string): string {
    return values?.get(name)?.trim() ?? '';
  }

  function markVariables(line: string, depth: number): string {
    if (depth > MAX_DEFAULT_DEPTH) throw new UserFacingError('The defaults of a variable nest too deeply.');
    return replaceReferences(line, (variable) => {
      if (references.length === MAX_REFERENCE_COUNT)
        throw new UserFacingError(`It uses variables more than ${MAX_REFERENCE_COUNT} times. Split it up.`);
      const { name, defaultText } = variable;
      const firstNestedIndex = references.length;
      const markedDefault = defaultText === null ? null : markVariables(defaultText, depth + 1);
      // A default is part of the file, and may be a YAML list.
      if (markedDefault !== null && values !== null && getValue(name) === '') return markedDefault;
      references.push({ ...variable, nestedVariables: references.slice(firstNestedIndex) });
      return `\uE000${references.length - 1}\uE001`;
    });
  }

  function recordUse({ name, defaultText }: Variable): void {
    const isRequired = usedVariables.get(name)?.defaultText === null;
    usedVariables.set(name, { name, defaultText: isRequired ? null : defaultText });
    if (usedVariables.size > MAX_VARIABLE_COUNT)
      throw new UserFacingError(`It has more than ${MAX_VARIABLE_COUNT} variables. Split it up.`);
  }

  function substituteVariables(fields: unknown): ParseResult<unknown> {
    const missingNames = new Set<string>();
    function replaceMarker(_marker: string, index: string): string {
      const reference = references[Number(index)];
      if (reference === undefined) return '';
      [reference, ...reference.nestedVariables].forEach(recordUse);
      const value = getValue(reference.name);
      if (value === '') missingNames.add(reference.name);
      return value === '' ? `\${${reference.name}}` : value;
    }
    const result = mapStrings(fields, (text) => text.replace(MARKER, replaceMarker));
    return missingNames.size === 0
      ? acceptValue(result)
      : rejectInput(`It needs a value for ${formatNameList([...missingNames])}.`);
  }

  let hasStatements = false;
  const lines = await mapWithYields(source.split('\n'), (line) => {
    const isStatement = STATEMENT_LINE.test(line);
    hasStatements ||= isStatement;
    return isStatement ? '' : markVariables(line.replace(MARKER_CHARACTERS, ''), 0);
  });
  return {
    text: lines.join('\n'),
    hasStatements,
    substituteVariables,
    listUsedVariables: () => [...usedVariables.values()],
  };
}

/** For text that is shown although its variables were not substituted. */
export function hideVariableMarkers(text: string): string {
  return text.replace(MARKER, '…');
}
