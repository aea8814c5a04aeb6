import { z } from 'zod';

import { nameSchema } from '../text';
import type { ParseResult } from '../user-error';

export const MAX_COMMAND_LENGTH = 2000;

// With these, what runs differs from what is shown: a no-break space joins two words, and Cf reorders text.
const INVISIBLE_CHARACTER_PATTERN = /[\p{Cc}\p{Cf}\u00a0]/u;

/** The command's text can hold a secret, so it is in the keychain. */
export const savedCommandSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  /** Null offers the command on every server. */
  serverId: z.string().nullable(),
  createdAt: z.number(),
});
export type SavedCommand = z.infer<typeof savedCommandSchema>;

/** Returns one line, because a line break would run the command when it is inserted in a terminal. */
export function parseCommandText(text: string): ParseResult<string> {
  const line = text.replace(/\\\r?\n/g, '').trim();
  if (line === '') return { isValid: false, message: 'Enter a command.' };
  if (line.length > MAX_COMMAND_LENGTH)
    return {
      isValid: false,
      message: `Use up to ${MAX_COMMAND_LENGTH} characters. Put a longer script on the server.`,
    };
  if (/[\r\n]/.test(line))
    return { isValid: false, message: 'Keep it on one line. Join commands with && or ;' };
  if (INVISIBLE_CHARACTER_PATTERN.test(line))
    return { isValid: false, message: 'It has a tab or an invisible character. Type it instead of pasting.' };
  return { isValid: true, value: line };
}
