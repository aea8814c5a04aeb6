import { generateKeyPairSync, sign } from 'node:crypto';

import fc from 'fast-check';

import { encodeFields, encodeUtf8 } from '../shared/encoding';
import { parsePkcs8Key } from './pem-format';
import { parsePublicKey } from './public-key';
import { createSignature, verifySignature } from './signature';

const DATA = encodeUtf8('exchange hash');
const nodeKeys = {
  'rsa-sha2-256': generateKeyPairSync('rsa', { modulusLength: 2048 }).privateKey,
  'ecdsa-sha2-nistp256': generateKeyPairSync('ec', { namedCurve: 'P-256' }).privateKey,
  'ssh-ed25519': generateKeyPairSync('ed25519').privateKey,
};
const nodeRsaKey = nodeKeys['rsa-sha2-256'];
const rsaKey = parsePkcs8Key(nodeRsaKey.export({ type: 'pkcs8', format: 'der' }));

it.each([
  ['rsa-sha2-256', 'sha256'],
  ['rsa-sha2-512', 'sha512'],
])('creates the same %s signature as OpenSSL', (algorithm, hashName) => {
  expect(createSignature(rsaKey, algorithm, DATA)).toEqual(
    encodeFields(algorithm, sign(hashName, DATA, nodeRsaKey)),
  );
});

it('rejects a valid RSA signature with SHA-1', () => {
  const blob = encodeFields('ssh-rsa', sign('sha1', DATA, nodeRsaKey));

  expect(verifySignature(rsaKey, 'ssh-rsa', DATA, blob)).toBe(false);
});

it('rejects a valid signature by another algorithm than the negotiated one', () => {
  const blob = createSignature(rsaKey, 'rsa-sha2-256', DATA);

  expect(verifySignature(rsaKey, 'rsa-sha2-512', DATA, blob)).toBe(false);
});

it.each(Object.entries(nodeKeys))('rejects arbitrary bytes as a signature by %s', (algorithm, nodeKey) => {
  const key = parsePkcs8Key(nodeKey.export({ type: 'pkcs8', format: 'der' }));
  fc.assert(
    fc.property(fc.uint8Array({ maxLength: 300, size: 'max' }), (bytes) => {
      expect(verifySignature(key, algorithm, DATA, encodeFields(algorithm, bytes))).toBe(false);
    }),
  );
});

it.each([
  ['a modulus of 1024 bits', 65_537n, 2n ** 1023n],
  ['a modulus of 16,385 bits', 65_537n, 2n ** 16_384n],
  ['a modulus of a million bits', 65_537n, 2n ** 1_000_000n],
  ['an exponent of 1', 1n, 2n ** 2047n],
  ['an exponent of 65 bits', 2n ** 64n, 2n ** 2047n],
])('refuses an RSA host key with %s', (_description, exponent, modulus) => {
  expect(() => parsePublicKey(encodeFields('ssh-rsa', exponent, modulus))).toThrow(
    /^An RSA (modulus|exponent) must/,
  );
});

it('rejects a valid RSA signature that is longer than the modulus', () => {
  const paddedSignature = Buffer.concat([Uint8Array.of(0), sign('sha256', DATA, nodeRsaKey)]);

  expect(verifySignature(rsaKey, 'rsa-sha2-256', DATA, encodeFields('rsa-sha2-256', paddedSignature))).toBe(
    false,
  );
});
