// Signature blobs: RFC 8709 section 6 (Ed25519), RFC 5656 section 3.1.2 (ECDSA), RFC 8332 section 3 (RSA).

import { encodeFields, FieldReader } from '../shared/encoding';
import { ed25519 } from './curves';
import type { PrivateKey } from './private-key';
import { ECDSA_CURVES, type PublicKey } from './public-key';
import { isRsaAlgorithm, signRsa, verifyRsa } from './rsa';

export const SIGNATURE_ALGORITHMS = [
  'ssh-ed25519',
  ...Object.keys(ECDSA_CURVES),
  'rsa-sha2-512',
  'rsa-sha2-256',
];

export function getKeyType(signatureAlgorithm: string): string {
  return isRsaAlgorithm(signatureAlgorithm) ? 'ssh-rsa' : signatureAlgorithm;
}

export function createSignature(key: PrivateKey, algorithm: string, data: Uint8Array): Uint8Array {
  if (key.type === 'ssh-rsa') {
    if (!isRsaAlgorithm(algorithm)) throw new Error(`An RSA key cannot sign with algorithm ${algorithm}`);
    return encodeFields(algorithm, signRsa(key, algorithm, data));
  }
  if (key.type === 'ssh-ed25519') return encodeFields(key.type, ed25519.sign(data, key.secret));
  const curve = ECDSA_CURVES[key.type];
  const { r, s } = curve.Signature.fromBytes(curve.sign(data, key.secret));
  return encodeFields(key.type, encodeFields(r, s));
}

/** Returns false also for a malformed blob, and for a blob that names another algorithm than `algorithm`. */
export function verifySignature(
  key: PublicKey,
  algorithm: string,
  data: Uint8Array,
  blob: Uint8Array,
): boolean {
  try {
    const reader = new FieldReader(blob);
    if (reader.readText() !== algorithm || getKeyType(algorithm) !== key.type) return false;
    const signature = reader.readBytes();
    if (key.type === 'ssh-rsa')
      return isRsaAlgorithm(algorithm) && verifyRsa(key, algorithm, data, signature);
    if (key.type === 'ssh-ed25519') return ed25519.verify(signature, data, key.point, { zip215: false });
    const curve = ECDSA_CURVES[key.type];
    const integers = new FieldReader(signature);
    const compactSignature = new curve.Signature(integers.readMpint(), integers.readMpint()).toBytes();
    // Unlike noble's default, SSH allows s in the upper half of the range.
    return curve.verify(compactSignature, data, key.point, { lowS: false });
  } catch {
    return false;
  }
}
