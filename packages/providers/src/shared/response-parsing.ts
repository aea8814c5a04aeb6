import { z } from 'zod';

import { ProviderError } from './provider-error';

export const idSchema = z.union([z.string().min(1), z.number()]).transform(String);
export const nativeStatusSchema = z.union([z.string(), z.number()]).nullable().transform(String);

// A malformed descriptive field must not discard the statuses of a whole listing.
export const optionalTextSchema = z.string().nullish().catch(null);
export const optionalNumberSchema = z.number().nullish().catch(null);

/** Discards the parser's own error, which quotes `text`. */
export function parseJson<T>(text: string, schema: z.ZodType<T>): T {
  try {
    return schema.parse(JSON.parse(text));
  } catch {
    throw new ProviderError('invalid_response');
  }
}
