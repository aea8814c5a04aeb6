// RSASSA-PKCS1-v1_5 (RFC 8017 section 8.2) on noble's modular arithmetic, since noble has no RSA module.

import { mod } from '@noble/curves/abstract/modular.js';
import {
  bitLen,
  bytesToNumberBE,
  concatBytes,
  hexToBytes,
  numberToBytesBE,
  randomBytes,
} from '@noble/curves/utils.js';
import { sha256, sha512 } from '@noble/hashes/sha2.js';

import { KeyImportError, SshError } from '../shared/errors';
import { createBarrettField } from './barrett-field';

// The names are those of RFC 8017 section 3.
export interface RsaPublicKey {
  type: 'ssh-rsa';
  n: bigint;
  e: bigint;
}

export interface RsaPrivateKey extends RsaPublicKey {
  d: bigint;
  p: bigint;
  q: bigint;
  qInv: bigint;
}

const MIN_MODULUS_BITS = 2048;
const MAX_MODULUS_BITS = 16_384;
const MAX_EXPONENT_BITS = 64;

// RFC 8332 section 3, with the DigestInfo prefixes of RFC 8017 section 9.2.
const DIGESTS = {
  'rsa-sha2-256': { hash: sha256, prefix: '3031300d060960864801650304020105000420' },
  'rsa-sha2-512': { hash: sha512, prefix: '3051300d060960864801650304020305000440' },
};
export type RsaAlgorithm = keyof typeof DIGESTS;

export function isRsaAlgorithm(name: string): name is RsaAlgorithm {
  return Object.hasOwn(DIGESTS, name);
}

/** The upper limits bound the time that one signature takes. */
export function assertRsaKeySize({ n, e }: RsaPublicKey): void {
  const modulusBits = bitLen(n);
  if (modulusBits < MIN_MODULUS_BITS || modulusBits > MAX_MODULUS_BITS) {
    const range = `${MIN_MODULUS_BITS} to ${MAX_MODULUS_BITS}`;
    throw new SshError('unsupported_key', `An RSA modulus must have ${range} bits, received ${modulusBits}`);
  }
  if (e < 3n || bitLen(e) > MAX_EXPONENT_BITS) {
    throw new SshError('unsupported_key', `An RSA exponent must be from 3 to 2^${MAX_EXPONENT_BITS} - 1`);
  }
}

function getModulusLength(key: RsaPublicKey): number {
  return Math.ceil(bitLen(key.n) / 8);
}

function encodeDigest(key: RsaPublicKey, algorithm: RsaAlgorithm, data: Uint8Array): bigint {
  const { hash, prefix } = DIGESTS[algorithm];
  const digestInfo = concatBytes(hexToBytes(prefix), hash(data));
  const padding = new Uint8Array(getModulusLength(key) - digestInfo.length - 3).fill(0xff);
  return bytesToNumberBE(concatBytes(Uint8Array.of(0, 1), padding, Uint8Array.of(0), digestInfo));
}

/** Compares whole encodings and parses no padding, as RFC 8332 section 5.3 advises. */
export function verifyRsa(
  key: RsaPublicKey,
  algorithm: RsaAlgorithm,
  data: Uint8Array,
  signature: Uint8Array,
): boolean {
  // Like OpenSSH, this accepts a shorter signature, because some servers omit leading zeros.
  if (signature.length > getModulusLength(key)) return false;
  const value = bytesToNumberBE(signature);
  return value < key.n && createBarrettField(key.n).pow(value, key.e) === encodeDigest(key, algorithm, data);
}

export function signRsa(key: RsaPrivateKey, algorithm: RsaAlgorithm, data: Uint8Array): Uint8Array {
  const { n, e, d, p, q, qInv } = key;
  const modN = createBarrettField(n);
  // BigInt arithmetic is not constant-time. Blinding makes its timing independent of the message.
  const blindingFactor = modN.create(bytesToNumberBE(randomBytes(getModulusLength(key))));
  const blindedDigest = modN.mul(encodeDigest(key, algorithm, data), modN.pow(blindingFactor, e));
  // RFC 8017 section 5.2.1, step 2b.
  const s1 = createBarrettField(p).pow(blindedDigest, mod(d, p - 1n));
  const s2 = createBarrettField(q).pow(blindedDigest, mod(d, q - 1n));
  const blindedSignature = s2 + q * mod((s1 - s2) * qInv, p);
  const signature = numberToBytesBE(modN.div(blindedSignature, blindingFactor), getModulusLength(key));
  // A signature that is wrong modulo only one prime would reveal the other.
  if (!verifyRsa(key, algorithm, data, signature)) throw new KeyImportError('malformed_key');
  return signature;
}
