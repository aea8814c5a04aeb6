// The format of PROTOCOL.key in the OpenSSH source.

import { cbc, ctr, gcm } from '@noble/ciphers/aes.js';
import { concatBytes, equalBytes } from '@noble/curves/utils.js';
import { truncateText } from '@uptime/core/text';

import { decodeUtf8, encodeFields, encodeUtf8, FieldReader } from '../shared/encoding';
import { KeyImportError } from '../shared/errors';
import { removeControlCharacters } from '../shared/server-text';
import type { DerivationParameters } from './key-derivation';
import { createCurvePrivateKey, createRsaPrivateKey, type PrivateKey } from './private-key';
import { ECDSA_CURVES, encodePublicKey, parsePublicKey, readCurvePublicKey } from './public-key';

const MAGIC = 'openssh-key-v1\0';
const ED25519_SEED_LENGTH = 32;
const AES_CIPHER_PATTERN = /^aes(128|192|256)-(ctr|cbc|gcm)(?:@openssh\.com)?$/;
const MAX_CIPHER_NAME_LENGTH = 64;
const AES_IV_LENGTH = 16;
const GCM_IV_LENGTH = 12;
const GCM_TAG_LENGTH = 16;
const UNENCRYPTED_BLOCK_SIZE = 8;
// ssh-keygen's default is 16 or 24 rounds, and guides commonly advise `-a 100`.
const MAX_ROUND_COUNT = 128;

export interface ProtectedKey {
  derivation: DerivationParameters;
  decryptKey(keyMaterial: Uint8Array): PrivateKey;
}

interface KeyFileFields {
  cipherName: string;
  kdfOptions: FieldReader;
  publicKeyBlob: Uint8Array;
  section: Uint8Array;
  /** What follows the encrypted section. With GCM, that is its authentication tag. */
  trailer: Uint8Array;
}

function parseCipherName(cipherName: string): { keyLength: number; mode: string } {
  const [, keyBits, mode] = AES_CIPHER_PATTERN.exec(cipherName) ?? [];
  if (mode !== undefined) return { keyLength: Number(keyBits) / 8, mode };
  const displayName = truncateText(removeControlCharacters(cipherName), MAX_CIPHER_NAME_LENGTH);
  throw new KeyImportError(
    'unsupported_encryption',
    `This key is encrypted with ${displayName}, which is not supported.`,
  );
}

function decryptSection(
  { section, trailer }: KeyFileFields,
  mode: string,
  key: Uint8Array,
  iv: Uint8Array,
): Uint8Array {
  if (mode === 'ctr') return ctr(key, iv).decrypt(section);
  if (mode === 'cbc') return cbc(key, iv, { disablePadding: true }).decrypt(section);
  try {
    return gcm(key, iv).decrypt(concatBytes(section, trailer));
  } catch {
    throw new KeyImportError('wrong_passphrase');
  }
}

function readPrivateKey(reader: FieldReader): PrivateKey {
  const typeName = reader.readText();
  if (typeName === 'ssh-rsa') {
    return createRsaPrivateKey({
      n: reader.readMpint(),
      e: reader.readMpint(),
      d: reader.readMpint(),
      qInv: reader.readMpint(),
      p: reader.readMpint(),
      q: reader.readMpint(),
    });
  }
  const { type } = readCurvePublicKey(typeName, reader);
  const secret =
    type === 'ssh-ed25519'
      ? reader.readBytes().subarray(0, ED25519_SEED_LENGTH)
      : ECDSA_CURVES[type].Point.Fn.toBytes(reader.readMpint());
  return createCurvePrivateKey(type, secret);
}

function readKeyFileFields(bytes: Uint8Array): KeyFileFields {
  const reader = new FieldReader(bytes);
  if (decodeUtf8(reader.readRaw(MAGIC.length)) !== MAGIC) throw new KeyImportError('malformed_key');
  const cipherName = reader.readText();
  const kdfName = reader.readText();
  const kdfOptions = new FieldReader(reader.readBytes());
  const keyCount = reader.readUint32();
  const publicKeyBlob = reader.readBytes();
  const section = reader.readBytes();
  const trailer = reader.readRaw(reader.remainingLength);
  if (keyCount !== 1 || kdfName !== (cipherName === 'none' ? 'none' : 'bcrypt')) {
    throw new KeyImportError('malformed_key');
  }
  // Reports an unsupported key type before the user is asked for a passphrase.
  if (new FieldReader(publicKeyBlob).readText().startsWith('sk-')) throw new KeyImportError('security_key');
  parsePublicKey(publicKeyBlob);
  return { cipherName, kdfOptions, publicKeyBlob, section, trailer };
}

function parseSection(plaintext: Uint8Array, { cipherName, publicKeyBlob }: KeyFileFields): PrivateKey {
  const reader = new FieldReader(plaintext);
  const checkInteger = reader.readUint32();
  if (reader.readUint32() !== checkInteger) {
    throw new KeyImportError(cipherName === 'none' ? 'malformed_key' : 'wrong_passphrase');
  }
  const key = readPrivateKey(reader);
  if (!equalBytes(encodePublicKey(key), publicKeyBlob)) throw new KeyImportError('malformed_key');
  return key;
}

function parseProtectedKey(fields: KeyFileFields): ProtectedKey {
  const { keyLength, mode } = parseCipherName(fields.cipherName);
  const salt = fields.kdfOptions.readBytes();
  const roundCount = fields.kdfOptions.readUint32();
  if (roundCount > MAX_ROUND_COUNT) {
    throw new KeyImportError(
      'unsupported_encryption',
      `This key has ${roundCount} rounds of protection, and the limit is ${MAX_ROUND_COUNT}.`,
    );
  }
  const isTagMissing = mode === 'gcm' && fields.trailer.length !== GCM_TAG_LENGTH;
  if (roundCount === 0 || salt.length === 0 || isTagMissing) throw new KeyImportError('malformed_key');

  const ivLength = mode === 'gcm' ? GCM_IV_LENGTH : AES_IV_LENGTH;
  return {
    derivation: { salt, roundCount, outputLength: keyLength + ivLength },
    decryptKey(keyMaterial) {
      const key = keyMaterial.subarray(0, keyLength);
      const iv = keyMaterial.subarray(keyLength);
      return parseSection(decryptSection(fields, mode, key, iv), fields);
    },
  };
}

export function parseOpenSshKey(bytes: Uint8Array): PrivateKey | ProtectedKey {
  const fields = readKeyFileFields(bytes);
  return fields.cipherName === 'none' ? parseSection(fields.section, fields) : parseProtectedKey(fields);
}

function encodePrivateKey(key: PrivateKey): Uint8Array {
  if (key.type === 'ssh-rsa') return encodeFields(key.type, key.n, key.e, key.d, key.qInv, key.p, key.q);
  const secret =
    key.type === 'ssh-ed25519'
      ? concatBytes(key.secret, key.point)
      : ECDSA_CURVES[key.type].Point.Fn.fromBytes(key.secret);
  return concatBytes(encodePublicKey(key), encodeFields(secret));
}

/** Writes no encryption and no comment. */
export function encodeOpenSshKey(key: PrivateKey): Uint8Array {
  const checkIntegers = encodeFields(0, 0);
  const content = concatBytes(checkIntegers, encodePrivateKey(key), encodeFields(''));
  const paddingLength =
    (UNENCRYPTED_BLOCK_SIZE - (content.length % UNENCRYPTED_BLOCK_SIZE)) % UNENCRYPTED_BLOCK_SIZE;
  const section = concatBytes(content, Uint8Array.of(1, 2, 3, 4, 5, 6, 7).subarray(0, paddingLength));
  return concatBytes(encodeUtf8(MAGIC), encodeFields('none', 'none', '', 1, encodePublicKey(key), section));
}
