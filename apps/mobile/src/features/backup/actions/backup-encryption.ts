import { chacha20poly1305 } from '@noble/ciphers/chacha.js';
import { equalBytes } from '@noble/ciphers/utils.js';
import { scryptAsync } from '@noble/hashes/scrypt.js';
import { concatBytes, randomBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import { isYieldDue, MAX_TASK_MS, yieldToEventLoop } from '@uptime/core/event-loop';
import { FILE_ERROR_MESSAGES } from '@uptime/core/export/export-format';
import { UserFacingError } from '@uptime/core/user-error';

import type { ReportProgress } from '../../../engine/runtime/progress';
import type { PickedFile } from '../../../services/files';
import {
  normalizeGeneratedPassphrase,
  normalizeTypedPassphrase,
  type Passphrase,
  type PassphraseKind,
} from './passphrase-form';

// File layout: magic (8 bytes), version (1), key derivation code (1), salt (16), key check (16), chunks.
// The chunks follow the STREAM construction, as in age: each nonce holds the chunk's index and a last-chunk flag.
const MAGIC = utf8ToBytes('UPTIMEBK');
const CONTAINER_VERSION = 2;
const VERSION_OFFSET = 8;
const DERIVATION_OFFSET = 9;
const SALT_OFFSET = 10;
const KEY_CHECK_OFFSET = 26;
const HEADER_BYTES = 42;
const KEY_BYTES = 32;
const TAG_BYTES = 16;
/** Hermes encrypts a chunk in a few milliseconds. */
export const CHUNK_BYTES = 8 * 1024;
const VERSION_1_CHUNK_BYTES = 64 * 1024;

/** Bounds the memory that a version 1 file can make the phone allocate. */
const MAX_VERSION_1_COST_LOG2 = 16;

// noble yields with `scheduler.yield` where that exists, and otherwise with a timer, which stalls in the background.
if (!('scheduler' in globalThis)) Object.assign(globalThis, { scheduler: { yield: yieldToEventLoop } });

interface KeyDerivation {
  /** Identifies the derivation in the header. */
  code: number;
  cost: { N: number; r: number; p: number };
  normalizePassphrase(text: string): string;
}

const KEY_DERIVATIONS: Record<PassphraseKind, KeyDerivation> = {
  // 120 random bits cannot be guessed, so stretching would add only delay.
  generated: { code: 1, cost: { N: 2 ** 8, r: 8, p: 1 }, normalizePassphrase: normalizeGeneratedPassphrase },
  // One of OWASP's equivalent minimums. It needs 16 MiB, where N = 2^17 with p = 1 needs 128 MiB.
  typed: { code: 2, cost: { N: 2 ** 14, r: 8, p: 5 }, normalizePassphrase: normalizeTypedPassphrase },
};

export interface BackupHeader {
  derivation: KeyDerivation;
  salt: Uint8Array;
  keyCheck: Uint8Array;
  chunkBytes: number;
}

export class WrongPassphraseError extends UserFacingError {
  constructor() {
    super('That is not the passphrase of this backup.');
  }
}

export interface Encryptor {
  writeBytes(plaintext: Uint8Array): Promise<void>;
  finishFile(): void;
}

/** `offset` is the position of the chunk in the file. */
export type ReadChunk = (
  chunkIndex: number,
) => Promise<{ bytes: Uint8Array; offset: number; isLastChunk: boolean }>;

async function deriveKey(
  passphraseText: string,
  { derivation, salt }: Pick<BackupHeader, 'derivation' | 'salt'>,
  reportProgress: ReportProgress,
): Promise<{ key: Uint8Array; keyCheck: Uint8Array }> {
  const derivedBytes = await scryptAsync(derivation.normalizePassphrase(passphraseText), salt, {
    ...derivation.cost,
    dkLen: KEY_BYTES + HEADER_BYTES - KEY_CHECK_OFFSET,
    asyncTick: MAX_TASK_MS,
    onProgress: (fraction) => reportProgress('derive_key', fraction),
  });
  return { key: derivedBytes.slice(0, KEY_BYTES), keyCheck: derivedBytes.slice(KEY_BYTES) };
}

function buildNonce(chunkIndex: number, isLastChunk: boolean): Uint8Array {
  const nonce = new Uint8Array(12);
  new DataView(nonce.buffer).setUint32(7, chunkIndex);
  nonce[11] = Number(isLastChunk);
  return nonce;
}

export async function createEncryptor(
  passphrase: Passphrase,
  writeChunk: (chunk: Uint8Array) => void,
  reportProgress: ReportProgress,
): Promise<Encryptor> {
  const derivation = KEY_DERIVATIONS[passphrase.kind];
  const salt = randomBytes(KEY_CHECK_OFFSET - SALT_OFFSET);
  const { key, keyCheck } = await deriveKey(passphrase.text, { derivation, salt }, reportProgress);
  let bufferedBytes: Uint8Array = new Uint8Array(0);
  let chunkIndex = 0;

  function encryptChunk(isLastChunk: boolean): void {
    const cipher = chacha20poly1305(key, buildNonce(chunkIndex, isLastChunk));
    writeChunk(cipher.encrypt(bufferedBytes.subarray(0, CHUNK_BYTES)));
    bufferedBytes = bufferedBytes.subarray(CHUNK_BYTES);
    chunkIndex += 1;
  }

  writeChunk(concatBytes(MAGIC, Uint8Array.of(CONTAINER_VERSION, derivation.code), salt, keyCheck));
  return {
    async writeBytes(plaintext) {
      bufferedBytes = concatBytes(bufferedBytes, plaintext);
      while (bufferedBytes.length > CHUNK_BYTES) {
        if (isYieldDue()) await yieldToEventLoop();
        encryptChunk(false);
      }
    },
    finishFile: () => encryptChunk(true),
  };
}

function findKeyDerivation(version: number, code: number): KeyDerivation | undefined {
  if (version === CONTAINER_VERSION)
    return Object.values(KEY_DERIVATIONS).find((entry) => entry.code === code);
  // In version 1, the code is log2 of N.
  if (version !== 1 || code === 0 || code > MAX_VERSION_1_COST_LOG2) return undefined;
  return { code, cost: { N: 2 ** code, r: 8, p: 1 }, normalizePassphrase: normalizeTypedPassphrase };
}

/** Resolves with null when `file` is not an encrypted backup. Rejects with `UserFacingError`. */
export async function readBackupHeader(file: PickedFile): Promise<BackupHeader | null> {
  const bytes = await file.readBytes({ offset: 0, length: HEADER_BYTES });
  if (!equalBytes(bytes.subarray(0, MAGIC.length), MAGIC)) return null;
  const version = bytes[VERSION_OFFSET] ?? 0;
  if (version > CONTAINER_VERSION) throw new UserFacingError(FILE_ERROR_MESSAGES.newerVersion);
  const derivation = findKeyDerivation(version, bytes[DERIVATION_OFFSET] ?? 0);
  if (bytes.length < HEADER_BYTES || derivation === undefined) {
    throw new UserFacingError(FILE_ERROR_MESSAGES.damaged);
  }
  return {
    derivation,
    salt: bytes.slice(SALT_OFFSET, KEY_CHECK_OFFSET),
    keyCheck: bytes.slice(KEY_CHECK_OFFSET),
    chunkBytes: version === 1 ? VERSION_1_CHUNK_BYTES : CHUNK_BYTES,
  };
}

/** This function and the one that it returns reject with `UserFacingError`. */
export async function createDecryptor(
  file: PickedFile,
  header: BackupHeader,
  passphraseText: string,
  reportProgress: ReportProgress,
): Promise<ReadChunk> {
  const { key, keyCheck } = await deriveKey(passphraseText, header, reportProgress);
  if (!equalBytes(keyCheck, header.keyCheck)) throw new WrongPassphraseError();
  const encryptedChunkBytes = header.chunkBytes + TAG_BYTES;
  return async (chunkIndex) => {
    const offset = HEADER_BYTES + chunkIndex * encryptedChunkBytes;
    // The extra byte shows whether another chunk follows.
    const ciphertext = await file.readBytes({ offset, length: encryptedChunkBytes + 1 });
    const isLastChunk = ciphertext.length <= encryptedChunkBytes;
    const cipher = chacha20poly1305(key, buildNonce(chunkIndex, isLastChunk));
    try {
      return { bytes: cipher.decrypt(ciphertext.subarray(0, encryptedChunkBytes)), offset, isLastChunk };
    } catch {
      throw new UserFacingError(FILE_ERROR_MESSAGES.damaged);
    }
  };
}
