import { formatHeaderLines } from '@uptime/checks/targets/header-lines';
import { formatNameList } from '@uptime/core/text';
import { z } from 'zod';

import { quoteText } from './import-entry';

const MAX_LIST_LENGTH = 100;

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
  return namedEntrySchema.safeParse(entry).data?.name.trim() || `Entry ${index + 1}`;
}

/** Names the fields but not their values, which may be secrets. */
export function describeInvalidFields({ issues }: z.ZodError): string {
  const fieldNames = issues
    .filter(({ path }) => path.length > 0)
    .map(({ path }) => quoteText(path.join('.')));
  if (fieldNames.length === 0) return 'It is not a monitor.';
  const problem = issues.every(({ code }) => code === 'too_big')
    ? `has more than ${MAX_LIST_LENGTH} items`
    : 'is missing or not valid';
  return `${formatNameList(fieldNames)} ${problem}.`;
}
