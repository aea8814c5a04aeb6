import { ctr, gcm } from '@noble/ciphers/aes.js';
import { bytesToNumberBE, concatBytes, equalBytes, numberToBytesBE } from '@noble/curves/utils.js';
import { hmac } from '@noble/hashes/hmac.js';
import { sha256, sha512 } from '@noble/hashes/sha2.js';

import { encodeFields } from '../shared/encoding';
import { SshError } from '../shared/errors';

export const LENGTH_FIELD_SIZE = 4;
const AES_BLOCK_SIZE = 16;
const GCM_FIXED_FIELD_SIZE = 4;
const GCM_NONCE_SIZE = 12;
const GCM_TAG_SIZE = 16;

// Both lists are in order of preference.
export const CIPHERS = [
  { name: 'aes128-gcm@openssh.com', mode: 'gcm', keySize: 16 },
  { name: 'aes256-gcm@openssh.com', mode: 'gcm', keySize: 32 },
  { name: 'aes128-ctr', mode: 'ctr', keySize: 16 },
  { name: 'aes192-ctr', mode: 'ctr', keySize: 24 },
  { name: 'aes256-ctr', mode: 'ctr', keySize: 32 },
] as const;

export const MACS = [
  { name: 'hmac-sha2-256-etm@openssh.com', hash: sha256, isEncryptThenMac: true },
  { name: 'hmac-sha2-512-etm@openssh.com', hash: sha512, isEncryptThenMac: true },
  { name: 'hmac-sha2-256', hash: sha256, isEncryptThenMac: false },
  { name: 'hmac-sha2-512', hash: sha512, isEncryptThenMac: false },
] as const;
type Mac = (typeof MACS)[number];

export type CipherSuite = { mode: 'gcm'; keySize: number } | { mode: 'ctr'; keySize: number; mac: Mac };

/** Each array is at least as long as any algorithm needs. A cipher uses a prefix of it. */
export interface KeyMaterial {
  iv: Uint8Array;
  encryptionKey: Uint8Array;
  integrityKey: Uint8Array;
}

/** Protects one direction. A packet's body is everything between its length field and its tag. */
export interface PacketCipher {
  blockSize: number;
  tagSize: number;
  /** Whether the length field counts toward the multiple of `blockSize` that padding completes. */
  isLengthFieldAligned: boolean;
  encryptPacket(lengthField: Uint8Array, body: Uint8Array, sequenceNumber: number): Uint8Array;
  /** The result is unauthenticated until `decryptBody` returns. */
  decryptLengthField(lengthField: Uint8Array): Uint8Array;
  decryptBody(lengthField: Uint8Array, bodyAndTag: Uint8Array, sequenceNumber: number): Uint8Array;
}

/** In effect until the first NEWKEYS. */
export const NULL_CIPHER: PacketCipher = {
  blockSize: 8,
  tagSize: 0,
  isLengthFieldAligned: true,
  encryptPacket: (lengthField, body) => concatBytes(lengthField, body),
  decryptLengthField: (lengthField) => lengthField,
  decryptBody: (_lengthField, body) => body,
};

function incrementCounter(counter: Uint8Array, increment: number): Uint8Array {
  const value = BigInt.asUintN(counter.length * 8, bytesToNumberBE(counter) + BigInt(increment));
  return numberToBytesBE(value, counter.length);
}

function createTagError(sequenceNumber: number): SshError {
  return new SshError('corrupted_packet', `Packet ${sequenceNumber} has an invalid authentication tag`);
}

/** RFC 5647 section 7. */
function createGcmCipher(key: Uint8Array, iv: Uint8Array): PacketCipher {
  let invocationCounter = iv.subarray(GCM_FIXED_FIELD_SIZE, GCM_NONCE_SIZE);

  function takeNonce(): Uint8Array {
    const nonce = concatBytes(iv.subarray(0, GCM_FIXED_FIELD_SIZE), invocationCounter);
    invocationCounter = incrementCounter(invocationCounter, 1);
    return nonce;
  }

  return {
    blockSize: AES_BLOCK_SIZE,
    tagSize: GCM_TAG_SIZE,
    isLengthFieldAligned: false,
    encryptPacket: (lengthField, body) =>
      concatBytes(lengthField, gcm(key, takeNonce(), lengthField).encrypt(body)),
    decryptLengthField: (lengthField) => lengthField,
    decryptBody(lengthField, bodyAndTag, sequenceNumber) {
      try {
        return gcm(key, takeNonce(), lengthField).decrypt(bodyAndTag);
      } catch {
        throw createTagError(sequenceNumber);
      }
    },
  };
}

/** RFC 4344 section 4 with RFC 4253 section 6.4, or with encrypt-then-MAC from OpenSSH's PROTOCOL file. */
function createCtrCipher(key: Uint8Array, keys: KeyMaterial, { hash, isEncryptThenMac }: Mac): PacketCipher {
  const tagSize = hash.outputLen;
  const integrityKey = keys.integrityKey.subarray(0, tagSize);
  let counter = keys.iv.subarray(0, AES_BLOCK_SIZE);

  // In CTR mode, encryption and decryption are the same operation.
  function applyKeystream(blocks: Uint8Array): Uint8Array {
    const output = ctr(key, counter).encrypt(blocks);
    counter = incrementCounter(counter, blocks.length / AES_BLOCK_SIZE);
    return output;
  }

  // The parts are hashed in place, because joining them would copy every received byte once more.
  function computeTag(sequenceNumber: number, parts: Uint8Array[]): Uint8Array {
    const mac = hmac.create(hash, integrityKey).update(encodeFields(sequenceNumber));
    for (const part of parts) mac.update(part);
    return mac.digest();
  }

  function verifyTag(sequenceNumber: number, parts: Uint8Array[], tag: Uint8Array): void {
    if (!equalBytes(computeTag(sequenceNumber, parts), tag)) throw createTagError(sequenceNumber);
  }

  return {
    blockSize: AES_BLOCK_SIZE,
    tagSize,
    isLengthFieldAligned: !isEncryptThenMac,
    encryptPacket(lengthField, body, sequenceNumber) {
      if (isEncryptThenMac) {
        const parts = [lengthField, applyKeystream(body)];
        return concatBytes(...parts, computeTag(sequenceNumber, parts));
      }
      const plaintext = concatBytes(lengthField, body);
      return concatBytes(applyKeystream(plaintext), computeTag(sequenceNumber, [plaintext]));
    },
    decryptLengthField: (lengthField) =>
      isEncryptThenMac ? lengthField : ctr(key, counter).decrypt(lengthField),
    decryptBody(lengthField, bodyAndTag, sequenceNumber) {
      const body = bodyAndTag.subarray(0, -tagSize);
      const tag = bodyAndTag.subarray(-tagSize);
      if (isEncryptThenMac) {
        verifyTag(sequenceNumber, [lengthField, body], tag);
        return applyKeystream(body);
      }
      const plaintext = applyKeystream(concatBytes(lengthField, body));
      verifyTag(sequenceNumber, [plaintext], tag);
      return plaintext.subarray(LENGTH_FIELD_SIZE);
    },
  };
}

export function createPacketCipher(suite: CipherSuite, keys: KeyMaterial): PacketCipher {
  const key = keys.encryptionKey.subarray(0, suite.keySize);
  return suite.mode === 'gcm' ? createGcmCipher(key, keys.iv) : createCtrCipher(key, keys, suite.mac);
}
