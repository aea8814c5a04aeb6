import { sha512 } from '@noble/hashes/sha2.js';
import { concatBytes } from '@noble/hashes/utils.js';
import { hash as hashWithBcrypt, HASHSIZE } from 'bcrypt-pbkdf';

import { encodeFields } from '../shared/encoding';
import type { ProgressListener } from '../shared/types';

export interface DerivationParameters {
  salt: Uint8Array;
  roundCount: number;
  outputLength: number;
}

/** OpenBSD's bcrypt_pbkdf. The library's own `pbkdf` runs all rounds in one task, for seconds on Hermes. */
export async function deriveKeyMaterial(
  passphrase: Uint8Array,
  { salt, roundCount, outputLength }: DerivationParameters,
  onProgress: ProgressListener,
): Promise<Uint8Array> {
  const passphraseDigest = sha512(passphrase);
  const blockCount = Math.ceil(outputLength / HASHSIZE);
  const blocks: Uint8Array[] = [];
  for (let blockIndex = 0; blockIndex < blockCount; blockIndex++) {
    let block = new Uint8Array(HASHSIZE);
    let roundSalt = concatBytes(salt, encodeFields(blockIndex + 1));
    for (let roundIndex = 0; roundIndex < roundCount; roundIndex++) {
      await onProgress((blockIndex * roundCount + roundIndex) / (blockCount * roundCount));
      const roundOutput = new Uint8Array(HASHSIZE);
      hashWithBcrypt(passphraseDigest, sha512(roundSalt), roundOutput);
      block = block.map((byte, index) => byte ^ (roundOutput[index] ?? 0));
      roundSalt = roundOutput;
    }
    blocks.push(block);
  }
  await onProgress(1);
  // Unlike PBKDF2, the output interleaves the blocks byte by byte.
  return new Uint8Array(outputLength).map(
    (_byte, index) => blocks[index % blockCount]?.[Math.floor(index / blockCount)] ?? 0,
  );
}
