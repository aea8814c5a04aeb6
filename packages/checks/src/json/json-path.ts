import { MAX_JSON_PATH_LENGTH } from '@uptime/core/monitors/json-condition';
import { revertSmartPunctuation, truncateText } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';

import { acceptValue, rejectInput } from '../targets/parse-result';

// Each step selects at most one value, so evaluation takes linear time. Full JSONPath has descendant selectors and
// regular expressions, with which one monitor could block the relay.

type PathStep =
  | { kind: 'key'; key: string }
  | { kind: 'index'; index: number }
  /** Selects the first element of an array whose `key` has `value`. */
  | { kind: 'filter'; key: string; value: string };

export interface JsonPath {
  steps: PathStep[];
  selectsLength: boolean;
}

const LENGTH_FUNCTION = /^(?:len|length|\$?count)\((.*)\)$|^(.*)\.length\(\)$/i;
const ROOT = /^(?:\[BODY\]|\$(?=$|[.[])|\.(?=$|\[))/i;
const KEY_STEP = /^\.(?:"([^"]*)"|`([^`]*)`|([^.[\]()*=<>!?"`]+))/;
const QUOTED_KEY_STEP = /^\.?\[ *(?:"([^"]*)"|'([^']*)') *\]/;
const INDEX_STEP = /^\.?\[ *(-?\d{1,9}) *\]/;
/** JSONPath's `[?(@.name=='db')]`, and JSONata's `[name='db']` as Uptime Kuma uses it. */
const FILTER_STEP = /^\[(?:\?\(?@\.)?([\w-]+) *==? *(?:"([^"]*)"|'([^']*)'|([\w.-]+))\)?\]/;

function getFirstGroup(groups: readonly (string | undefined)[]): string {
  return groups.find((group) => group !== undefined) ?? '';
}

function readStep(text: string): { step: PathStep; length: number } | null {
  const key = KEY_STEP.exec(text) ?? QUOTED_KEY_STEP.exec(text);
  if (key) return { step: { kind: 'key', key: getFirstGroup(key.slice(1)) }, length: key[0].length };
  const index = INDEX_STEP.exec(text);
  if (index) return { step: { kind: 'index', index: Number(index[1]) }, length: index[0].length };
  const filter = FILTER_STEP.exec(text);
  if (!filter) return null;
  const step = { kind: 'filter', key: filter[1] ?? '', value: getFirstGroup(filter.slice(2)) } as const;
  return { step, length: filter[0].length };
}

function describeSyntaxError(remainder: string): string {
  if (/^\.\.|\*/.test(remainder))
    return 'A path selects one value, so it cannot have * or two dots in a row.';
  if (/^[=<>!]/.test(remainder)) return 'Enter only the path here, and the comparison in the fields below.';
  return `The path cannot be read from “${truncateText(remainder, 20)}”. Write it as db.status or items[0].name.`;
}

/** Accepts `status`, `$.db.ok`, `[BODY].items[0].name`, `.a["b.c"]`, `checks[name='db'].ok` and `len(items)`. */
export function parseJsonPath(text: string): ParseResult<JsonPath> {
  const pathText = revertSmartPunctuation(text).trim();
  if (pathText === '') return rejectInput('Enter a path, such as status or db.ok.');
  if (pathText.length > MAX_JSON_PATH_LENGTH)
    return rejectInput(`A path can have at most ${MAX_JSON_PATH_LENGTH} characters.`);

  const lengthCall = LENGTH_FUNCTION.exec(pathText);
  const relativePath = (lengthCall ? getFirstGroup(lengthCall.slice(1)).trim() : pathText).replace(ROOT, '');
  let remainder = /^[^.[]/.test(relativePath) ? `.${relativePath}` : relativePath;
  const steps: PathStep[] = [];
  while (remainder !== '') {
    const match = readStep(remainder);
    if (match === null) return rejectInput(describeSyntaxError(remainder));
    steps.push(match.step);
    remainder = remainder.slice(match.length);
  }
  return acceptValue({ steps, selectsLength: lengthCall !== null });
}

function isObject(value: unknown): value is Record<string, unknown> {
  return typeof value === 'object' && value !== null;
}

function getLength(value: unknown): number | undefined {
  if (typeof value === 'string' || Array.isArray(value)) return value.length;
  return isObject(value) ? Object.keys(value).length : undefined;
}

/** An array's elements and `length` are own properties too, so `items.0` and `items.length` work. */
function getProperty(value: unknown, key: string): unknown {
  if (typeof value === 'string' && key === 'length') return value.length;
  return isObject(value) && Object.hasOwn(value, key) ? value[key] : undefined;
}

function applyStep(value: unknown, step: PathStep): unknown {
  if (step.kind === 'key') return getProperty(value, step.key);
  if (!Array.isArray(value)) return undefined;
  if (step.kind === 'index') return value.at(step.index);
  return value.find((element) => {
    const property = getProperty(element, step.key);
    return property !== undefined && !isObject(property) && String(property) === step.value;
  });
}

/** Returns undefined when `document` has no value at `path`. */
export function selectJsonValue(document: unknown, { steps, selectsLength }: JsonPath): unknown {
  const value = steps.reduce(applyStep, document);
  return selectsLength ? getLength(value) : value;
}
