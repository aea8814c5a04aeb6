import { mod } from '@noble/curves/abstract/modular.js';

import { KeyImportError } from '../shared/errors';
import { ed25519 } from './curves';
import { type CurvePublicKey, ECDSA_CURVES } from './public-key';
import { assertRsaKeySize, type RsaPrivateKey } from './rsa';

export interface CurvePrivateKey extends CurvePublicKey {
  /** The Ed25519 seed, or the ECDSA scalar at the curve's full length. */
  secret: Uint8Array;
}

export type PrivateKey = CurvePrivateKey | RsaPrivateKey;

export function createCurvePrivateKey(type: CurvePrivateKey['type'], secret: Uint8Array): CurvePrivateKey {
  const point =
    type === 'ssh-ed25519' ? ed25519.getPublicKey(secret) : ECDSA_CURVES[type].getPublicKey(secret, false);
  return { type, point, secret };
}

/** Checks the relations of RFC 8017 section 3.2, so that a damaged key fails at import. */
export function createRsaPrivateKey(integers: Omit<RsaPrivateKey, 'type'>): RsaPrivateKey {
  const key: RsaPrivateKey = { type: 'ssh-rsa', ...integers };
  assertRsaKeySize(key);
  const { n, e, d, p, q, qInv } = key;
  const isConsistent =
    p * q === n && mod(e * d, p - 1n) === 1n && mod(e * d, q - 1n) === 1n && mod(q * qInv, p) === 1n;
  if (!isConsistent) throw new KeyImportError('malformed_key');
  return key;
}
