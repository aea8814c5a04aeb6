import {
  createECDH,
  createPrivateKey,
  createPublicKey,
  generateKeyPairSync,
  type KeyObject,
  sign,
  verify,
} from 'node:crypto';

import { ed25519 as nobleEd25519 } from '@noble/curves/ed25519.js';
import fc from 'fast-check';

import { ed25519, p256, p384, p521 } from './curves';

const PROPERTY_OPTIONS = { numRuns: 15 };
// RFC 8410 section 10.3, without the seed.
const ED25519_PKCS8_PREFIX = Buffer.from('302e020100300506032b657004220420', 'hex');

const messages = fc.uint8Array({ maxLength: 100 });
const byteStrings = fc.uint8Array({ minLength: 32, maxLength: 32 });

function createNodeKey(seed: Uint8Array): KeyObject {
  return createPrivateKey({ key: Buffer.concat([ED25519_PKCS8_PREFIX, seed]), type: 'pkcs8', format: 'der' });
}

/** The point is the end of a SubjectPublicKeyInfo. */
function exportPoint(key: KeyObject, pointLength: number): Uint8Array {
  return new Uint8Array(createPublicKey(key).export({ type: 'spki', format: 'der' }).subarray(-pointLength));
}

describe('ed25519', () => {
  it('derives the same public key as OpenSSL', () => {
    fc.assert(
      fc.property(byteStrings, (seed) => {
        expect(ed25519.getPublicKey(seed)).toEqual(exportPoint(createNodeKey(seed), 32));
      }),
    );
  });

  it('creates the same signature as OpenSSL', () => {
    fc.assert(
      fc.property(byteStrings, messages, (seed, message) => {
        expect(ed25519.sign(message, seed)).toEqual(new Uint8Array(sign(null, message, createNodeKey(seed))));
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('accepts OpenSSL’s signature only for the signed message', () => {
    fc.assert(
      fc.property(byteStrings, messages, fc.boolean(), (seed, message, isIntact) => {
        const key = createNodeKey(seed);
        const receivedMessage = isIntact ? message : Uint8Array.of(...message, 0);

        expect(ed25519.verify(sign(null, message, key), receivedMessage, exportPoint(key, 32))).toBe(
          isIntact,
        );
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('accepts the same point encodings as noble’s own curve', () => {
    fc.assert(
      fc.property(byteStrings, (bytes) => {
        expect(ed25519.utils.isValidPublicKey(bytes, false)).toBe(
          nobleEd25519.utils.isValidPublicKey(bytes, false),
        );
      }),
    );
  });
});

describe.each([
  ['prime256v1', 'sha256', p256],
  ['secp384r1', 'sha384', p384],
  ['secp521r1', 'sha512', p521],
])('%s', (namedCurve, hashName, curve) => {
  const { privateKey } = generateKeyPairSync('ec', { namedCurve });
  const nodeKey = { key: privateKey, dsaEncoding: 'ieee-p1363' } as const;
  const secret = Buffer.from(privateKey.export({ format: 'jwk' }).d ?? '', 'base64url');
  const point = exportPoint(privateKey, 1 + 2 * secret.length);

  it('creates a signature that OpenSSL accepts', () => {
    fc.assert(
      fc.property(messages, (message) => {
        expect(verify(hashName, message, nodeKey, curve.sign(message, secret))).toBe(true);
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('accepts OpenSSL’s signature only for the signed message', () => {
    fc.assert(
      fc.property(messages, fc.boolean(), (message, isIntact) => {
        const signature = sign(hashName, message, nodeKey);
        const receivedMessage = isIntact ? message : Uint8Array.of(...message, 0);

        expect(curve.verify(signature, receivedMessage, point, { lowS: false })).toBe(isIntact);
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('computes the same shared secret as OpenSSL', () => {
    fc.assert(
      fc.property(fc.bigInt(1n, curve.Point.Fn.ORDER - 1n), (scalar) => {
        const ownSecret = curve.Point.Fn.toBytes(scalar);
        const exchange = createECDH(namedCurve);
        exchange.setPrivateKey(ownSecret);

        expect(Buffer.from(curve.getSharedSecret(ownSecret, point).subarray(1))).toEqual(
          exchange.computeSecret(point),
        );
      }),
      PROPERTY_OPTIONS,
    );
  });

  it('rejects a point that is not on the curve', () => {
    const changedPoint = point.map((byte, index) => (index === point.length - 1 ? byte ^ 1 : byte));

    expect(() => curve.getSharedSecret(secret, changedPoint)).toThrow('bad point');
  });
});
