import { mapInBatches } from '@uptime/core/event-loop';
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

/** For a list without pages, whose validation would take too long for one task on a phone. */
export function parseItems<T>(items: readonly unknown[], schema: z.ZodType<T>): Promise<T[]> {
  return mapInBatches(items, (item) => {
    const result = schema.safeParse(item);
    if (!result.success) throw new ProviderError('invalid_response');
    return result.data;
  });
}
