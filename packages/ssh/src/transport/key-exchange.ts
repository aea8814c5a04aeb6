import { x25519 } from '@noble/curves/ed25519.js';
import { bytesToNumberBE, concatBytes } from '@noble/curves/utils.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { ml_kem768 } from '@noble/post-quantum/ml-kem.js';

import { p256 } from '../keys/curves';
import { encodeFields, encodeUtf8 } from '../shared/encoding';
import type { KeyMaterial } from './ciphers';

const MLKEM768_CIPHERTEXT_LENGTH = 1088;

/** It is hashed as an mpint when it is a bigint, and otherwise as a string. */
type SharedSecret = bigint | Uint8Array;

export interface EphemeralKey {
  publicKey: Uint8Array;
  /** noble throws for a point that is not on the curve or has low order, and for a wrong length. */
  computeSharedSecret(serverPublicKey: Uint8Array): SharedSecret;
}

/** RFC 7748 section 6.1. `x25519.keygen` would first build a table, for 0.3 s on Hermes. */
function generateX25519KeyPair(): { secretKey: Uint8Array; publicKey: Uint8Array } {
  const secretKey = x25519.utils.randomSecretKey();
  return { secretKey, publicKey: x25519.scalarMult(secretKey, x25519.GuBytes) };
}

/** draft-ietf-sshm-mlkem-hybrid-kex section 2. ML-KEM's part precedes X25519's in each value. */
function generateMlKemX25519Key(): EphemeralKey {
  const kemKey = ml_kem768.keygen();
  const curveKey = generateX25519KeyPair();
  return {
    publicKey: concatBytes(kemKey.publicKey, curveKey.publicKey),
    computeSharedSecret(serverReply) {
      const ciphertext = serverReply.subarray(0, MLKEM768_CIPHERTEXT_LENGTH);
      const serverPoint = serverReply.subarray(MLKEM768_CIPHERTEXT_LENGTH);
      const kemSecret = ml_kem768.decapsulate(ciphertext, kemKey.secretKey);
      return sha256(concatBytes(kemSecret, x25519.getSharedSecret(curveKey.secretKey, serverPoint)));
    },
  };
}

/** RFC 8731 section 3. */
function generateX25519Key(): EphemeralKey {
  const { secretKey, publicKey } = generateX25519KeyPair();
  return {
    publicKey,
    computeSharedSecret: (serverPublicKey) =>
      bytesToNumberBE(x25519.getSharedSecret(secretKey, serverPublicKey)),
  };
}

/** RFC 5656 section 4. The shared secret is the x coordinate, which follows the point's format byte. */
function generateP256Key(): EphemeralKey {
  const secretKey = p256.utils.randomSecretKey();
  return {
    publicKey: p256.getPublicKey(secretKey, false),
    computeSharedSecret: (serverPublicKey) =>
      bytesToNumberBE(p256.getSharedSecret(secretKey, serverPublicKey).subarray(1)),
  };
}

// In order of preference. All of them hash with SHA-256.
export const KEY_EXCHANGE_METHODS = [
  { name: 'mlkem768x25519-sha256', generateKey: generateMlKemX25519Key },
  { name: 'curve25519-sha256', generateKey: generateX25519Key },
  { name: 'curve25519-sha256@libssh.org', generateKey: generateX25519Key },
  { name: 'ecdh-sha2-nistp256', generateKey: generateP256Key },
];

interface Transcript {
  clientVersion: string;
  serverVersion: Uint8Array;
  clientKexInit: Uint8Array;
  serverKexInit: Uint8Array;
  hostKeyBlob: Uint8Array;
  clientPublicKey: Uint8Array;
  serverPublicKey: Uint8Array;
  sharedSecret: SharedSecret;
}

/** RFC 5656 section 4. */
export function computeExchangeHash(transcript: Transcript): Uint8Array {
  return sha256(
    encodeFields(
      transcript.clientVersion,
      transcript.serverVersion,
      transcript.clientKexInit,
      transcript.serverKexInit,
      transcript.hostKeyBlob,
      transcript.clientPublicKey,
      transcript.serverPublicKey,
      transcript.sharedSecret,
    ),
  );
}

/** RFC 4253 section 7.2. Every key is extended to 64 bytes, the most that any algorithm here needs. */
export function deriveKeys(
  sharedSecret: SharedSecret,
  exchangeHash: Uint8Array,
  sessionId: Uint8Array,
): { outgoing: KeyMaterial; incoming: KeyMaterial } {
  const prefix = concatBytes(encodeFields(sharedSecret), exchangeHash);

  function deriveKey(letter: string): Uint8Array {
    const firstBlock = sha256(concatBytes(prefix, encodeUtf8(letter), sessionId));
    return concatBytes(firstBlock, sha256(concatBytes(prefix, firstBlock)));
  }

  return {
    outgoing: { iv: deriveKey('A'), encryptionKey: deriveKey('C'), integrityKey: deriveKey('E') },
    incoming: { iv: deriveKey('B'), encryptionKey: deriveKey('D'), integrityKey: deriveKey('F') },
  };
}
