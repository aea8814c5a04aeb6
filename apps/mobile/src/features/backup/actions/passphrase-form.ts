import { randomBytes } from '@noble/hashes/utils.js';
import { base32crockford } from '@scure/base';
import { z } from 'zod';

export const MIN_PASSPHRASE_LENGTH = 12;
const GENERATED_PASSPHRASE_BYTES = 15;

export type PassphraseKind = 'generated' | 'typed';

export interface Passphrase {
  kind: PassphraseKind;
  text: string;
}

/** Returns 120 random bits as six groups of four characters. */
export function generatePassphrase(): Passphrase {
  const characters = base32crockford.encode(randomBytes(GENERATED_PASSPHRASE_BYTES));
  return { kind: 'generated', text: characters.replace(/.{4}(?!$)/g, '$&-') };
}

/** Keyboards differ in how they compose accents, and pasting adds spaces. */
export function normalizeTypedPassphrase(text: string): string {
  return text.normalize('NFKC').trim();
}

/** Crockford's Base32 ignores case and separators, and reads look-alike letters as digits. */
export function normalizeGeneratedPassphrase(text: string): string {
  return text
    .normalize('NFKC')
    .toUpperCase()
    .replace(/[^A-Z\d]/g, '')
    .replace(/O/g, '0')
    .replace(/[IL]/g, '1');
}

export const passphraseSchema = z
  .string()
  .overwrite(normalizeTypedPassphrase)
  .min(MIN_PASSPHRASE_LENGTH, `Use at least ${MIN_PASSPHRASE_LENGTH} characters.`);

const generatedFieldsSchema = z
  .object({ kind: z.literal('generated'), generatedText: z.string(), savedText: z.string() })
  .refine(
    ({ generatedText, savedText }) =>
      normalizeGeneratedPassphrase(savedText) === normalizeGeneratedPassphrase(generatedText),
    { path: ['savedText'], message: 'Save the passphrase above, then enter it here. It is new each time.' },
  );

const typedFieldsSchema = z
  .object({
    kind: z.literal('typed'),
    passphrase: passphraseSchema,
    confirmation: z.string().overwrite(normalizeTypedPassphrase),
  })
  .refine(({ passphrase, confirmation }) => passphrase === confirmation, {
    path: ['confirmation'],
    message: 'The two passphrases are different.',
  });

export const passphraseFormSchema = z
  .discriminatedUnion('kind', [generatedFieldsSchema, typedFieldsSchema])
  .transform((fields): Passphrase => ({
    kind: fields.kind,
    text: fields.kind === 'generated' ? fields.generatedText : fields.passphrase,
  }));
export type PassphraseFormValues = z.input<typeof passphraseFormSchema>;
