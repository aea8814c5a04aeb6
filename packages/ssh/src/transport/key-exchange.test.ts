import { x25519 } from '@noble/curves/ed25519.js';
import { concatBytes } from '@noble/curves/utils.js';

import { KEY_EXCHANGE_METHODS } from './key-exchange';

describe('mlkem768x25519-sha256', () => {
  const method = KEY_EXCHANGE_METHODS.find(({ name }) => name === 'mlkem768x25519-sha256');
  const ciphertext = new Uint8Array(1088);
  const { publicKey: serverPoint } = x25519.keygen();

  function computeSharedSecret(...replyParts: Uint8Array[]): unknown {
    return method?.generateKey().computeSharedSecret(concatBytes(...replyParts));
  }

  it('derives 32 bytes from a ciphertext and a point', () => {
    expect(computeSharedSecret(ciphertext, serverPoint)).toHaveLength(32);
  });

  it.each([
    ['no point', [ciphertext]],
    ['no ciphertext', [serverPoint]],
    ['a trailing byte', [ciphertext, serverPoint, Uint8Array.of(0)]],
    ['a point of low order', [ciphertext, new Uint8Array(32)]],
  ])('rejects a reply with %s', (_name, replyParts) => {
    expect(() => computeSharedSecret(...replyParts)).toThrow();
  });
});
