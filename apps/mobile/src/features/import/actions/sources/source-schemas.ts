import { formatHeaderLines } from '@uptime/checks/targets/header-lines';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { formatNameList } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

import { quoteText } from './import-entry';
import { isMapping } from './parse-yaml';
import { hideVariableMarkers, type Template } from './variables';

const MAX_LIST_LENGTH = 100;
const NOT_A_MONITOR_MESSAGE = 'It is not a monitor.';

/** JSON writes an id, a port or a flag without quotes. */
export const textSchema = z.union([z.string(), z.number(), z.boolean()]).transform(String);

/** An absent value gives empty text. */
export const optionalTextSchema = textSchema.nullish().transform((text) => text ?? '');

/** Accepts true and false, 1 and 0, and yes and no. */
export const flagSchema = textSchema.pipe(z.stringbool()).nullish();

/** An absent value gives an empty list. */
export const optionalListSchema = z
  .array(z.unknown())
  .nullish()
  .transform((items) => items ?? []);

/** Checks the length first, because zod validates every item of an array before its length. */
export const textListSchema = z.array(z.unknown()).max(MAX_LIST_LENGTH).pipe(z.array(textSchema));

// A line break in a name or a value would add a header.
const singleLineSchema = z.string().trim().regex(/^.*$/);

/** Converts an object of header values to the text of the form's headers field. */
export const headerLinesSchema = z
  .record(singleLineSchema, optionalTextSchema.pipe(singleLineSchema))
  .transform((headers) =>
    formatHeaderLines(Object.entries(headers).map(([name, value]) => ({ name, value }))),
  );

const namedEntrySchema = z.object({ name: textSchema });

export function getEntryLabel(entry: unknown, index: number): string {
  return (
    hideVariableMarkers(namedEntrySchema.safeParse(entry).data?.name ?? '').trim() || `Entry ${index + 1}`
  );
}

/** Names the fields but not their values, which may be secrets. */
export function describeInvalidFields({ issues }: z.ZodError): string {
  const fieldNames = issues
    .filter(({ path }) => path.length > 0)
    .map(({ path }) => quoteText(path.join('.')));
  if (fieldNames.length === 0) return NOT_A_MONITOR_MESSAGE;
  const problem = issues.every(({ code }) => code === 'too_big')
    ? `has more than ${MAX_LIST_LENGTH} items`
    : 'is missing or not valid';
  return `${formatNameList(fieldNames)} ${problem}.`;
}

/** Returns undefined for invalid JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Substitutes the variables of the fields that `schema` has, so that nobody is asked for one that is not imported. */
export function parseTemplateFields<Schema extends z.ZodObject>(
  schema: Schema,
  item: unknown,
  template: Template,
): ParseResult<z.output<Schema>> {
  if (!isMapping(item)) return rejectInput(NOT_A_MONITOR_MESSAGE);
  const fields = template.substituteVariables(
    Object.fromEntries(Object.keys(schema.shape).map((name) => [name, item[name]])),
  );
  if (!fields.isValid) return fields;
  const result = schema.safeParse(fields.value);
  return result.success ? acceptValue(result.data) : rejectInput(describeInvalidFields(result.error));
}
