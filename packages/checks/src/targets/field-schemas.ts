import { MAX_NAME_LENGTH } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

/** Returns the parsed value, or fails the enclosing schema with the message at `path`. */
export function unwrapResult<T>(result: ParseResult<T>, context: z.RefinementCtx, ...path: string[]): T {
  if (result.isValid) return result.value;
  context.addIssue({ code: 'custom', path, message: result.message });
  return z.NEVER;
}

export function createTextSchema<T>(parseText: (text: string) => ParseResult<T>): z.ZodType<T, string> {
  return z.string().transform((text, context) => unwrapResult(parseText(text), context));
}

export const optionalNameSchema = z
  .string()
  .trim()
  .max(MAX_NAME_LENGTH, `A name can have at most ${MAX_NAME_LENGTH} characters.`);

/** A link that repeats a parameter gives an array, which becomes a string that matches no id. */
export const routeParameterSchema = z.coerce.string().optional();
