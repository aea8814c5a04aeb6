import { generateKeyPairSync, type KeyObject } from 'node:crypto';

import fc from 'fast-check';

import { decryptKeyPair, generateKeyPair, importKeyPair } from './key-pair';
import { encodeFields, encodeUtf8 } from './shared/encoding';
import { KeyImportError } from './shared/errors';

// From `ssh-keygen -t ed25519 -a 1 -N 'correct horse'`. No server trusts it.
const PROTECTED_KEY = `-----BEGIN OPENSSH PRIVATE KEY-----
b3BlbnNzaC1rZXktdjEAAAAACmFlczI1Ni1jdHIAAAAGYmNyeXB0AAAAGAAAABCPyVVmIv
j6qnGT0tIG0e8+AAAAAQAAAAEAAAAzAAAAC3NzaC1lZDI1NTE5AAAAIB6ZbMlC1MZk1z42
EdMga+2kWe+Ph0cHolyqxk/L9B1kAAAAoJNFyI1MOuX8MrAPSH/IYwOlTltmgL6+oSe0e4
0RUcgQb8jVSAV1C9X/1WrID+8aclCeFWh2y1TGjCumBXWIB8AeD8Kc2/Sv8YM/gSxtTLX+
/lhQe9S5TrktJGSwnBEGCnPsNYC0dcvQ/d2qUz1Mde5SGMu+uXTANAyI/0mLJpOFStXni0
3J438bD47eD2W9ecrnYQOS7N5o2Bz+iy3kqg8=
-----END OPENSSH PRIVATE KEY-----
`;
const PROTECTED_KEY_FINGERPRINT = 'SHA256:ufZSd9RnY4UCj175rNrgmMf4UlH3Bsv6nS9o34pHCNw';

const keyPair = generateKeyPair();
const ecdsaKeys = generateKeyPairSync('ec', { namedCurve: 'P-256' });
const rsaKeys = generateKeyPairSync('rsa', { modulusLength: 2048 });

function exportPem(
  { privateKey }: { privateKey: KeyObject },
  type: 'pkcs1' | 'pkcs8' | 'sec1',
  passphrase?: string,
): string {
  return privateKey
    .export({ type, format: 'pem', passphrase, cipher: passphrase && 'aes-128-cbc' })
    .toString();
}

function formatBlock(label: string, bytes: Uint8Array): string {
  return `-----BEGIN ${label}-----\n${Buffer.from(bytes).toString('base64')}\n-----END ${label}-----\n`;
}

/** ssh-keygen needs a FIDO device to create one. The private section is empty. */
function formatSecurityKeyFile(keyType: string): string {
  const fields = encodeFields('none', 'none', '', 1, encodeFields(keyType), '');
  return formatBlock('OPENSSH PRIVATE KEY', Buffer.concat([encodeUtf8('openssh-key-v1\0'), fields]));
}

/** Rethrows any error other than KeyImportError. */
function getImportOutcome(text: string): string {
  try {
    importKeyPair(text);
    return 'imported';
  } catch (error) {
    if (error instanceof KeyImportError) return error.code;
    throw error;
  }
}

describe('importKeyPair', () => {
  it('reads the PKCS #8 Ed25519 key of RFC 8410 section 10.3', () => {
    const bytes = Buffer.from('MC4CAQAwBQYDK2VwBCIEINTuctv5E1hK1bbY8fdp+K06/nwoy/HU++CXqI9EdVhC', 'base64');

    const [, blob = ''] = importKeyPair(formatBlock('PRIVATE KEY', bytes)).publicKey.split(' ');

    expect(Buffer.from(blob, 'base64').subarray(-32).toString('hex')).toBe(
      '19bf44096984cdfe8541bac167dc3b96c85086aa30b6b6cb0c5c38ad703166e1',
    );
  });

  it.each([
    ['no change', keyPair.privateKey],
    ['CRLF line endings', keyPair.privateKey.replaceAll('\n', '\r\n')],
    ['spaces for line breaks', keyPair.privateKey.replaceAll('\n', ' ')],
    ['no line breaks', keyPair.privateKey.replaceAll('\n', '')],
    ['indentation and surrounding text', `key: |\n  ${keyPair.privateKey.replaceAll('\n', '\n  ')}$ `],
    ['JSON escapes', JSON.stringify(keyPair.privateKey)],
    ['a byte order mark', `\ufeff${keyPair.privateKey}`],
    ['no-break spaces', keyPair.privateKey.replaceAll(' ', '\u00a0')],
    ['zero-width spaces', keyPair.privateKey.replaceAll('\n', '\u200b\n')],
    ['line breaks for spaces', keyPair.privateKey.replaceAll(' ', '\n')],
    ['quote markers', keyPair.privateKey.replace(/^/gm, '> ')],
    ['typographic dashes', keyPair.privateKey.replaceAll('--', '—')],
  ])('reads a key that was pasted with %s', (_description, text) => {
    expect(importKeyPair(text).fingerprint).toBe(keyPair.fingerprint);
  });

  it.each([
    ['a public key line', 'public_key', keyPair.publicKey],
    [
      'a PEM public key',
      'public_key',
      ecdsaKeys.publicKey.export({ type: 'spki', format: 'pem' }).toString(),
    ],
    ['an SSH certificate', 'certificate', 'ssh-ed25519-cert-v01@openssh.com AAAAIHNzaC1lZDI1NTE5'],
    ['an X.509 certificate', 'certificate', formatBlock('CERTIFICATE', new Uint8Array(48))],
    ['an Ed25519 FIDO key', 'security_key', formatSecurityKeyFile('sk-ssh-ed25519@openssh.com')],
    ['an ECDSA FIDO key', 'security_key', formatSecurityKeyFile('sk-ecdsa-sha2-nistp256@openssh.com')],
    ['a PuTTY key', 'putty_key', 'PuTTY-User-Key-File-3: ssh-ed25519\nEncryption: none\n'],
    ['an encrypted SEC 1 key', 'encrypted_pem', exportPem(ecdsaKeys, 'sec1', 'secret')],
    ['an encrypted PKCS #8 key', 'encrypted_pem', exportPem(ecdsaKeys, 'pkcs8', 'secret')],
    ['a protected key', 'passphrase_required', PROTECTED_KEY],
    [
      'a short RSA key',
      'unsupported_key_type',
      exportPem(generateKeyPairSync('rsa', { modulusLength: 1024 }), 'pkcs1'),
    ],
    [
      'another curve',
      'unsupported_key_type',
      exportPem(generateKeyPairSync('ec', { namedCurve: 'secp256k1' }), 'sec1'),
    ],
    ['an Ed448 key', 'unsupported_key_type', exportPem(generateKeyPairSync('ed448'), 'pkcs8')],
    ['a truncated key', 'malformed_key', keyPair.privateKey.slice(0, 200)],
    ['empty text', 'not_a_key', ''],
    ['a large file', 'not_a_key', keyPair.privateKey.repeat(100)],
  ])('reports %s as %s', (_description, expectedCode, text) => {
    expect(getImportOutcome(text)).toBe(expectedCode);
  });

  it.each([
    ['P-256', 'sec1', 'ecdsa-sha2-nistp256'],
    ['P-384', 'pkcs8', 'ecdsa-sha2-nistp384'],
    ['P-521', 'sec1', 'ecdsa-sha2-nistp521'],
  ] as const)('reads explicit parameters of %s in %s', (namedCurve, format, expectedAlgorithm) => {
    const keys = generateKeyPairSync('ec', { namedCurve, paramEncoding: 'explicit' });

    expect(importKeyPair(exportPem(keys, format)).algorithm).toBe(expectedAlgorithm);
  });

  it('rejects arbitrary bytes with KeyImportError', () => {
    const labels = fc.constantFrom('OPENSSH PRIVATE KEY', 'RSA PRIVATE KEY', 'EC PRIVATE KEY', 'PRIVATE KEY');
    fc.assert(
      fc.property(labels, fc.uint8Array({ maxLength: 300, size: 'max' }), (label, bytes) => {
        expect(getImportOutcome(formatBlock(label, bytes))).toBe('malformed_key');
      }),
    );
  });

  it.each([
    ['OPENSSH PRIVATE KEY', keyPair.privateKey],
    ['RSA PRIVATE KEY', exportPem(rsaKeys, 'pkcs1')],
    ['EC PRIVATE KEY', exportPem(ecdsaKeys, 'sec1')],
    ['PRIVATE KEY', exportPem(ecdsaKeys, 'pkcs8')],
  ])('throws only KeyImportError when one byte of a valid %s is changed', (label, text) => {
    fc.assert(
      fc.property(fc.nat(), fc.nat(255), (index, value) => {
        const bytes = Buffer.from(text.replace(/-.*-/g, ''), 'base64');
        bytes[index % bytes.length] = value;

        expect(getImportOutcome(formatBlock(label, bytes))).toMatch(
          /^(imported|malformed_key|unsupported_key_type)$/,
        );
      }),
    );
  });
});

describe('decryptKeyPair', () => {
  it('decrypts a protected key', async () => {
    const { fingerprint } = await decryptKeyPair(PROTECTED_KEY, 'correct horse', async () => undefined);

    expect(fingerprint).toBe(PROTECTED_KEY_FINGERPRINT);
  });

  it.each([
    ['wrong', 'wrong_passphrase'],
    ['', 'passphrase_required'],
  ])('reports the passphrase "%s" as %s', async (passphrase, code) => {
    await expect(decryptKeyPair(PROTECTED_KEY, passphrase, async () => undefined)).rejects.toMatchObject({
      code,
    });
  });

  it('ends with the error of onProgress', async () => {
    const error = new Error('Cancelled');

    await expect(decryptKeyPair(PROTECTED_KEY, 'correct horse', () => Promise.reject(error))).rejects.toBe(
      error,
    );
  });
});

describe('generateKeyPair', () => {
  it('returns an authorized_keys line', () => {
    expect(generateKeyPair().publicKey).toMatch(/^ssh-ed25519 AAAAC3NzaC1lZDI1NTE5\S{48} uptime-console$/);
  });

  it('returns a different key each time', () => {
    expect(generateKeyPair().fingerprint).not.toBe(generateKeyPair().fingerprint);
  });
});
