import { scryptSync } from 'node:crypto';

import { concatBytes, randomBytes } from '@noble/hashes/utils.js';
import { FILE_ERROR_MESSAGES } from '@uptime/core/export/export-format';
import { createPickedFile } from '@uptime/dev/fakes/files';
import { PASSPHRASE } from '@uptime/test/support/backup';

import { ignoreProgress } from '../../../engine/runtime/progress';
import { createDecryptor, createEncryptor, readBackupHeader } from './backup-encryption';
import { generatePassphrase, type Passphrase } from './passphrase-form';
import { createChunkReader } from './read-restore-file';

const TYPED_PASSPHRASE: Passphrase = { kind: 'typed', text: 'caf\u00E9 au lait, please' };
const HEADER_BYTES = 42;
const ENCRYPTED_CHUNK_BYTES = 8208;

async function encryptBytes(plaintext: Uint8Array, passphrase = PASSPHRASE): Promise<Uint8Array> {
  const chunks: Uint8Array[] = [];
  const encryptor = await createEncryptor(passphrase, (chunk) => chunks.push(chunk), ignoreProgress);
  await encryptor.writeBytes(plaintext.subarray(0, 10));
  await encryptor.writeBytes(plaintext.subarray(10));
  encryptor.finishFile();
  return concatBytes(...chunks);
}

async function decryptBackup(content: Uint8Array, passphraseText = PASSPHRASE.text): Promise<Uint8Array> {
  const file = createPickedFile({ name: 'backup', content });
  const header = await readBackupHeader(file);
  if (header === null) throw new Error('readBackupHeader returned null');
  const readChunk = await createDecryptor(file, header, passphraseText, ignoreProgress);
  const readChunks = createChunkReader({ file, readChunk }, () => {});
  const chunks: Uint8Array[] = [];
  await readChunks((chunk) => void chunks.push(chunk));
  return concatBytes(...chunks);
}

function removeFirstChunk(file: Uint8Array): Uint8Array {
  return concatBytes(file.subarray(0, HEADER_BYTES), file.subarray(HEADER_BYTES + ENCRYPTED_CHUNK_BYTES));
}

function swapFirstChunks(file: Uint8Array): Uint8Array {
  const secondOffset = HEADER_BYTES + ENCRYPTED_CHUNK_BYTES;
  const thirdOffset = secondOffset + ENCRYPTED_CHUNK_BYTES;
  return concatBytes(
    file.subarray(0, HEADER_BYTES),
    file.subarray(secondOffset, thirdOffset),
    file.subarray(HEADER_BYTES, secondOffset),
    file.subarray(thirdOffset),
  );
}

it.each([0, 8192, 8193, 16_384])('decrypts what it encrypted, for %i bytes', async (byteCount) => {
  const plaintext = Uint8Array.from({ length: byteCount }, (_, index) => index % 251);

  const decrypted = await decryptBackup(await encryptBytes(plaintext));

  expect(Buffer.compare(decrypted, plaintext)).toBe(0);
});

it('accepts a typed passphrase with surrounding spaces and a decomposed accent', async () => {
  const file = await encryptBytes(Uint8Array.of(7), TYPED_PASSPHRASE);

  expect([...(await decryptBackup(file, ' cafe\u0301 au lait, please '))]).toEqual([7]);
});

it.each(['7k2m qx90 1btd 4hzr w8nc 5fgv ', '7K2MQX9OlBTD4HZRW8NC5FGV', '7K2M–QX90–IBTD–4HZR–W8NC–5FGV'])(
  'accepts a generated passphrase typed as %j',
  async (passphraseText) => {
    const file = await encryptBytes(Uint8Array.of(7));

    expect([...(await decryptBackup(file, passphraseText))]).toEqual([7]);
  },
);

it('generates a passphrase of 24 Base32 characters', () => {
  expect(generatePassphrase().text).toMatch(/^([\dA-HJKMNP-TV-Z]{4}-){5}[\dA-HJKMNP-TV-Z]{4}$/);
});

it('stretches a typed passphrase with N = 2^14, r = 8 and p = 5, as OpenSSL does', async () => {
  const file = await encryptBytes(Uint8Array.of(7), TYPED_PASSPHRASE);

  const derivedBytes = scryptSync(TYPED_PASSPHRASE.text, file.subarray(10, 26), 48, {
    N: 16_384,
    r: 8,
    p: 5,
  });
  expect([...file.subarray(26, HEADER_BYTES)]).toEqual([...derivedBytes.subarray(32)]);
});

it('reports the progress of the key derivation up to 1', async () => {
  const reportProgress = jest.fn();

  await createEncryptor(PASSPHRASE, () => {}, reportProgress);

  expect(reportProgress).toHaveBeenLastCalledWith('derive_key', 1);
});

it('encrypts the same content differently each time', async () => {
  const plaintext = randomBytes(32);

  const [first, second] = await Promise.all([encryptBytes(plaintext), encryptBytes(plaintext)]);

  expect(first.subarray(HEADER_BYTES)).not.toEqual(second.subarray(HEADER_BYTES));
});

it.each<[string, (file: Uint8Array) => Uint8Array]>([
  ['ends inside its header', (file) => file.subarray(0, 20)],
  ['ends between two chunks', (file) => file.subarray(0, HEADER_BYTES + ENCRYPTED_CHUNK_BYTES)],
  ['lacks a chunk', removeFirstChunk],
  ['has two chunks swapped', swapFirstChunks],
  ['has a changed bit', (file) => file.map((byte, index) => (index === 100 ? byte ^ 1 : byte))],
  ['has no chunk', (file) => file.subarray(0, HEADER_BYTES)],
  ['has an extra byte', (file) => concatBytes(file, Uint8Array.of(0))],
  ['names an unknown key derivation', (file) => file.fill(3, 9, 10)],
  ['asks for a gigabyte of memory as version 1', (file) => file.fill(1, 8, 9).fill(20, 9, 10)],
])('reports a file that %s as damaged', async (_description, corruptFile) => {
  const file = corruptFile(await encryptBytes(new Uint8Array(140_000)));

  await expect(decryptBackup(file)).rejects.toThrow(FILE_ERROR_MESSAGES.damaged);
});
