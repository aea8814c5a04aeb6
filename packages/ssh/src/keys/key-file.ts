import { base64 } from '@scure/base';

import { encodeUtf8 } from '../shared/encoding';
import { KeyImportError, SshError } from '../shared/errors';
import type { ProgressListener } from '../shared/types';
import { deriveKeyMaterial } from './key-derivation';
import { encodeOpenSshKey, parseOpenSshKey, type ProtectedKey } from './openssh-format';
import { parsePkcs1Key, parsePkcs8Key, parseSec1Key } from './pem-format';
import type { PrivateKey } from './private-key';

// The largest supported key, RSA with 16,384 bits, takes 13 KB.
const MAX_TEXT_LENGTH = 32_768;

// RFC 7468 section 2. A phone's keyboard may turn hyphens into dashes, and a text field may drop line breaks.
const PRIVATE_KEY_BLOCK = /BEGIN ([A-Z0-9 ]{0,20}PRIVATE KEY) ?[-–—]+([^-–—]+)[-–—]+ ?END/;
// Whitespace, invisible characters, an email's quote markers, and the literal \n of JSON or an environment file.
const SEPARATORS = /(?:[\s\p{Cf}>]|\\[rn])+/gu;
const CERTIFICATE_TEXT = /-cert-v01@openssh\.com AAAA|BEGIN CERTIFICATE/;
const PUBLIC_KEY_TEXT = /(ssh-(ed25519|rsa|dss)|ecdsa-sha2-)\S{0,40} AAAA|BEGIN [A-Z0-9 ]{0,20}PUBLIC KEY/;

function parseBlock(label: string, bytes: Uint8Array): PrivateKey | ProtectedKey {
  switch (label) {
    case 'OPENSSH PRIVATE KEY':
      return parseOpenSshKey(bytes);
    case 'RSA PRIVATE KEY':
      return parsePkcs1Key(bytes);
    case 'EC PRIVATE KEY':
      return parseSec1Key(bytes);
    case 'PRIVATE KEY':
      return parsePkcs8Key(bytes);
    default:
      throw new KeyImportError('unsupported_key_type');
  }
}

function runParser<T>(parseKey: () => T): T {
  try {
    return parseKey();
  } catch (error) {
    if (error instanceof KeyImportError) throw error;
    // The original error is dropped because its message may quote key material.
    const isUnsupported = error instanceof SshError && error.code === 'unsupported_key';
    throw new KeyImportError(isUnsupported ? 'unsupported_key_type' : 'malformed_key');
  }
}

function parseKeyText(rawText: string): PrivateKey | ProtectedKey {
  if (rawText.length > MAX_TEXT_LENGTH) throw new KeyImportError('not_a_key');
  const text = rawText.replace(SEPARATORS, ' ');
  if (text.includes('PuTTY-User-Key-File')) throw new KeyImportError('putty_key');
  if (/BEGIN ENCRYPTED PRIVATE KEY|Proc-Type: 4,ENCRYPTED/.test(text))
    throw new KeyImportError('encrypted_pem');
  if (!text.includes('PRIVATE KEY')) {
    if (CERTIFICATE_TEXT.test(text)) throw new KeyImportError('certificate');
    throw new KeyImportError(PUBLIC_KEY_TEXT.test(text) ? 'public_key' : 'not_a_key');
  }

  const [, label, body] = PRIVATE_KEY_BLOCK.exec(text) ?? [];
  if (!label || !body) throw new KeyImportError('malformed_key');
  return runParser(() => parseBlock(label, base64.decode(body.replaceAll(' ', ''))));
}

/** Throws only KeyImportError. */
export function parseKeyFile(text: string): PrivateKey {
  const key = parseKeyText(text);
  if ('derivation' in key) throw new KeyImportError('passphrase_required');
  return key;
}

/** Rejects only with KeyImportError or the error of `onProgress`. */
export async function decryptKeyFile(
  text: string,
  passphrase: string,
  onProgress: ProgressListener,
): Promise<PrivateKey> {
  const key = parseKeyText(text);
  if (!('derivation' in key)) return key;
  if (passphrase === '') throw new KeyImportError('passphrase_required');
  const keyMaterial = await deriveKeyMaterial(encodeUtf8(passphrase), key.derivation, onProgress);
  return runParser(() => key.decryptKey(keyMaterial));
}

export function formatKeyFile(key: PrivateKey): string {
  const body = base64.encode(encodeOpenSshKey(key)).replace(/.{1,70}/g, '$&\n');
  return `-----BEGIN OPENSSH PRIVATE KEY-----\n${body}-----END OPENSSH PRIVATE KEY-----\n`;
}
