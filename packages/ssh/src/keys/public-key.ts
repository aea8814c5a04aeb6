// Public key blobs: RFC 8709 section 4 (Ed25519), RFC 5656 section 3.1 (ECDSA), RFC 4253 section 6.6 (RSA).

import { sha256 } from '@noble/hashes/sha2.js';
import { base64nopad } from '@scure/base';

import { encodeFields, FieldReader } from '../shared/encoding';
import { SshError } from '../shared/errors';
import type { HostKey } from '../shared/types';
import { p256, p384, p521 } from './curves';
import { assertRsaKeySize, type RsaPublicKey } from './rsa';

export const ECDSA_CURVES = {
  'ecdsa-sha2-nistp256': p256,
  'ecdsa-sha2-nistp384': p384,
  'ecdsa-sha2-nistp521': p521,
};
export type EcdsaKeyType = keyof typeof ECDSA_CURVES;

export interface CurvePublicKey {
  type: 'ssh-ed25519' | EcdsaKeyType;
  point: Uint8Array;
}

export type PublicKey = CurvePublicKey | RsaPublicKey;

function isEcdsaKeyType(type: string): type is EcdsaKeyType {
  return Object.hasOwn(ECDSA_CURVES, type);
}

export function encodePublicKey(key: PublicKey): Uint8Array {
  if (key.type === 'ssh-rsa') return encodeFields(key.type, key.e, key.n);
  if (key.type === 'ssh-ed25519') return encodeFields(key.type, key.point);
  return encodeFields(key.type, key.type.replace('ecdsa-sha2-', ''), key.point);
}

/** Reads the fields that follow the key type. */
export function readCurvePublicKey(type: string, reader: FieldReader): CurvePublicKey {
  if (type === 'ssh-ed25519') return { type, point: reader.readBytes() };
  if (!isEcdsaKeyType(type)) throw new SshError('unsupported_key', 'Unsupported key type', type);
  // The curve name repeats the end of the key type.
  reader.readText();
  return { type, point: reader.readBytes() };
}

export function parsePublicKey(blob: Uint8Array): PublicKey {
  const reader = new FieldReader(blob);
  const type = reader.readText();
  if (type !== 'ssh-rsa') return readCurvePublicKey(type, reader);
  const key: RsaPublicKey = { type, e: reader.readMpint(), n: reader.readMpint() };
  assertRsaKeySize(key);
  return key;
}

export function describePublicKey(blob: Uint8Array): HostKey {
  return { algorithm: parsePublicKey(blob).type, fingerprint: `SHA256:${base64nopad.encode(sha256(blob))}` };
}
