import { base64 } from '@scure/base';

import { ed25519, p256 } from './keys/curves';
import { decryptKeyFile, formatKeyFile, parseKeyFile } from './keys/key-file';
import { createCurvePrivateKey, type PrivateKey } from './keys/private-key';
import { describePublicKey, encodePublicKey } from './keys/public-key';
import type { KeyPair, ProgressListener } from './shared/types';

const KEY_COMMENT = 'uptime-console';

function serializeKeyPair(key: PrivateKey): KeyPair {
  const publicKeyBlob = encodePublicKey(key);
  return {
    ...describePublicKey(publicKeyBlob),
    privateKey: formatKeyFile(key),
    publicKey: `${key.type} ${base64.encode(publicKeyBlob)} ${KEY_COMMENT}`,
  };
}

/** Reads an unencrypted OpenSSH or PEM private key, or throws KeyImportError. */
export function importKeyPair(text: string): KeyPair {
  return serializeKeyPair(parseKeyFile(text));
}

/** For a key that `importKeyPair` refuses with `passphrase_required`. Awaits `onProgress` between rounds. */
export async function decryptKeyPair(
  text: string,
  passphrase: string,
  onProgress: ProgressListener,
): Promise<KeyPair> {
  return serializeKeyPair(await decryptKeyFile(text, passphrase, onProgress));
}

/** A server in FIPS mode refuses Ed25519. */
export function generateKeyPair(type: 'ssh-ed25519' | 'ecdsa-sha2-nistp256' = 'ssh-ed25519'): KeyPair {
  const curve = type === 'ssh-ed25519' ? ed25519 : p256;
  return serializeKeyPair(createCurvePrivateKey(type, curve.utils.randomSecretKey()));
}
