import { pbkdf } from 'bcrypt-pbkdf';
import fc from 'fast-check';

import { deriveKeyMaterial } from './key-derivation';

const PASSPHRASE = Uint8Array.of(1, 2, 3);
const PARAMETERS = { salt: Uint8Array.of(4, 5), roundCount: 2, outputLength: 48 };

it('returns the same bytes as the library’s pbkdf', async () => {
  const byteStrings = fc.uint8Array({ minLength: 1, maxLength: 200, size: 'max' });
  const parameters = fc.record({
    salt: byteStrings,
    roundCount: fc.integer({ min: 1, max: 3 }),
    outputLength: fc.constantFrom(28, 32, 40, 44, 48),
  });
  await fc.assert(
    fc.asyncProperty(byteStrings, parameters, async (passphrase, { salt, roundCount, outputLength }) => {
      const expected = new Uint8Array(outputLength);
      pbkdf(passphrase, passphrase.length, salt, salt.length, expected, outputLength, roundCount);

      const output = await deriveKeyMaterial(
        passphrase,
        { salt, roundCount, outputLength },
        async () => undefined,
      );

      expect(output).toEqual(expected);
    }),
    { numRuns: 12 },
  );
});

it('reports its progress around each round of each block', async () => {
  const fractions: number[] = [];

  await deriveKeyMaterial(PASSPHRASE, PARAMETERS, async (fraction) => void fractions.push(fraction));

  expect(fractions).toEqual([0, 0.25, 0.5, 0.75, 1]);
});
