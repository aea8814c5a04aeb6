import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

import { quoteText } from './import-entry';
import {
  describeInvalidFields,
  flagSchema,
  headerLinesSchema,
  optionalListSchema,
  optionalTextSchema,
  textListSchema,
  textSchema,
} from './source-schemas';

// Gatus substitutes `$NAME` and `${NAME}` from its environment. Helm and Ansible substitute `{{ name }}`.
const VARIABLE_PATTERN = /\$[\w{]|\{\{/;
const IMPORTED_FIELD_NAMES = [
  'name',
  'group',
  'enabled',
  'url',
  'interval',
  'method',
  'headers',
  'conditions',
  'dns',
  'heartbeat',
];

/** Gatus reads `$$` as a literal `$`. */
function unescapeDollars(text: string): string {
  return text.split('$$').join('$');
}

function hasVariable(value: unknown): boolean {
  return value !== undefined && VARIABLE_PATTERN.test(JSON.stringify(value).replace(/\$\$/g, ''));
}

/** Omits `alerting` and `security`, so that parsing drops their secrets. */
export const configurationSchema = z.object({
  endpoints: optionalListSchema,
  'external-endpoints': optionalListSchema,
  suites: optionalListSchema,
  maintenance: z.unknown().optional(),
});

const commonEndpointSchema = z.object({
  name: optionalTextSchema.transform(unescapeDollars),
  group: optionalTextSchema.transform(unescapeDollars),
  enabled: flagSchema,
  'maintenance-windows': optionalListSchema,
});
export type CommonEndpointFields = z.infer<typeof commonEndpointSchema>;

export const externalEndpointSchema = commonEndpointSchema.extend({
  heartbeat: z.object({ interval: optionalTextSchema }).nullish(),
});

export const endpointSchema = commonEndpointSchema.extend({
  url: textSchema.transform(unescapeDollars),
  interval: optionalTextSchema,
  method: optionalTextSchema,
  headers: headerLinesSchema.transform(unescapeDollars).nullish(),
  conditions: textListSchema
    .refine((texts) => texts.length > 0)
    .transform((texts) => texts.map(unescapeDollars)),
  dns: z.object({ 'query-name': textSchema, 'query-type': textSchema }).nullish(),
  body: optionalTextSchema,
  client: z.looseObject({ insecure: flagSchema, 'ignore-redirect': flagSchema }).nullish(),
});
export type GatusEndpoint = z.infer<typeof endpointSchema>;

/** A message names the field and not the variable, because a password can contain a `$`. */
export function parseEndpointFields<T>(schema: z.ZodType<T>, item: unknown): ParseResult<T> {
  const fields = z.looseObject({}).safeParse(item).data;
  const fieldName = IMPORTED_FIELD_NAMES.find((name) => hasVariable(fields?.[name]));
  if (fieldName !== undefined) {
    return rejectInput(
      `Replace the variable in ${quoteText(fieldName)} with its value. Write a literal $ as $$.`,
    );
  }
  const result = schema.safeParse(item);
  return result.success ? acceptValue(result.data) : rejectInput(describeInvalidFields(result.error));
}
