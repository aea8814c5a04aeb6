import { ed25519 } from '@noble/curves/ed25519.js';
import { p256 } from '@noble/curves/nist.js';
import { base64 } from '@scure/base';

import { formatKeyFile, parseKeyFile } from './keys/key-file';
import { createCurvePrivateKey, type PrivateKey } from './keys/private-key';
import { describePublicKey, encodePublicKey } from './keys/public-key';
import type { KeyPair } from './shared/types';

const KEY_COMMENT = 'uptime-console';

function serializeKeyPair(key: PrivateKey): KeyPair {
  const publicKeyBlob = encodePublicKey(key);
  return {
    ...describePublicKey(publicKeyBlob),
    privateKey: formatKeyFile(key),
    publicKey: `${key.type} ${base64.encode(publicKeyBlob)} ${KEY_COMMENT}`,
  };
}

/**
 * Reads an OpenSSH or unencrypted PEM private key, or throws KeyImportError. Decryption blocks the thread for
 * several seconds on Hermes, so render a progress state first.
 */
export function importKeyPair(text: string, passphrase = ''): KeyPair {
  return serializeKeyPair(parseKeyFile(text, passphrase));
}

/** A server in FIPS mode refuses Ed25519. */
export function generateKeyPair(type: 'ssh-ed25519' | 'ecdsa-sha2-nistp256' = 'ssh-ed25519'): KeyPair {
  const curve = type === 'ssh-ed25519' ? ed25519 : p256;
  return serializeKeyPair(createCurvePrivateKey(type, curve.utils.randomSecretKey()));
}
