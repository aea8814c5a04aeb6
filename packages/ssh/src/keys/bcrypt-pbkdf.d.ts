declare module 'bcrypt-pbkdf' {
  export const HASHSIZE: number;

  /** One round. Takes two SHA-512 digests and writes `HASHSIZE` bytes to `output`. */
  export function hash(passphraseDigest: Uint8Array, saltDigest: Uint8Array, output: Uint8Array): void;

  /** Fills `output` and returns 0, or returns -1 for an invalid parameter. */
  export function pbkdf(
    passphrase: Uint8Array,
    passphraseLength: number,
    salt: Uint8Array,
    saltLength: number,
    output: Uint8Array,
    outputLength: number,
    roundCount: number,
  ): number;
}
