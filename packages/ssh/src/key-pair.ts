import { ed25519 } from '@noble/curves/ed25519.js';
import { base64 } from '@scure/base';

import { formatKeyFile, parseKeyFile } from './keys/key-file';
import type { PrivateKey } from './keys/private-key';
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

export function generateKeyPair(): KeyPair {
  const { secretKey, publicKey } = ed25519.keygen();
  return serializeKeyPair({ type: 'ssh-ed25519', point: publicKey, secret: secretKey });
}
