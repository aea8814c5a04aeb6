import { generateKeyPairSync, sign } from 'node:crypto';

import fc from 'fast-check';

import { parsePkcs1Key } from './pem-format';
import { type RsaPrivateKey, signRsa, verifyRsa } from './rsa';

const PROPERTY_OPTIONS = { numRuns: 10 };
const messages = fc.uint8Array({ maxLength: 100 });

// 2,050 bits fill neither a whole byte nor a whole BigInt digit.
describe.each([
  [2048, 3],
  [2050, 65_537],
  [4096, 65_537],
])('a key with %i bits and the exponent %i', (modulusLength, publicExponent) => {
  const { privateKey } = generateKeyPairSync('rsa', { modulusLength, publicExponent });
  const key = parsePkcs1Key(privateKey.export({ type: 'pkcs1', format: 'der' })) as RsaPrivateKey;

  it('creates the same signature as OpenSSL', () => {
    fc.assert(
      fc.property(messages, (message) => {
        expect(Buffer.from(signRsa(key, 'rsa-sha2-512', message))).toEqual(
          sign('sha512', message, privateKey),
        );
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('accepts OpenSSL’s signature only for the signed message', () => {
    fc.assert(
      fc.property(messages, fc.boolean(), (message, isIntact) => {
        const signature = sign('sha256', message, privateKey);
        const receivedMessage = isIntact ? message : Uint8Array.of(...message, 0);

        expect(verifyRsa(key, 'rsa-sha2-256', receivedMessage, signature)).toBe(isIntact);
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('returns no signature that is wrong modulo one prime', () => {
    const faultyKey = { ...key, qInv: key.qInv + 1n };

    expect(() => signRsa(faultyKey, 'rsa-sha2-256', Uint8Array.of(1))).toThrow('incomplete or damaged');
  });
});
