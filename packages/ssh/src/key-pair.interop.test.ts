import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { addCleanup } from '@uptime/test/support/cleanup';
import { KEY_TYPES, runSshKeygen } from '@uptime/test/support/ssh/ssh-keygen';

import { decryptKeyPair, generateKeyPair, importKeyPair } from './key-pair';

function derivePublicKeyWithSshKeygen(privateKey: string): string {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-ssh-key-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  writeFileSync(path.join(directory, 'key'), privateKey, { mode: 0o600 });
  return execFileSync('ssh-keygen', ['-y', '-f', 'key'], { cwd: directory, encoding: 'utf8' }).trim();
}

describe.each(KEY_TYPES)('a key of type %s from ssh-keygen', (keyType) => {
  it.each(['RFC4716', 'PEM', 'PKCS8'])('is imported from the format -m %s', (format) => {
    const { privateKey, ...expected } = runSshKeygen(keyType, ['-m', format]);

    expect(importKeyPair(privateKey)).toMatchObject(expected);
  });

  it('is serialized in a form that ssh-keygen reads', () => {
    const original = runSshKeygen(keyType);

    const { privateKey } = importKeyPair(original.privateKey);

    expect(`${derivePublicKeyWithSshKeygen(privateKey)} uptime-console`).toBe(original.publicKey);
  });
});

const aesCiphers = execFileSync('ssh', ['-Q', 'cipher'], { encoding: 'utf8' }).match(/^aes.*/gm) ?? [];

describe.each(aesCiphers)('a key that is protected with %s', (cipher) => {
  const keygenArguments = ['-N', 'pässword 1', '-a', '2', '-Z', cipher];

  it('is decrypted', async () => {
    const original = runSshKeygen('ssh-ed25519', keygenArguments);

    const { publicKey } = await decryptKeyPair(original.privateKey, 'pässword 1', async () => undefined);

    expect(publicKey).toBe(original.publicKey);
  });

  it('reports a wrong passphrase', async () => {
    const { privateKey } = runSshKeygen('ssh-ed25519', keygenArguments);

    await expect(decryptKeyPair(privateKey, 'other', async () => undefined)).rejects.toThrow(
      'The passphrase is wrong.',
    );
  });
});

it('generates a P-256 key that ssh-keygen reads', () => {
  const { privateKey, publicKey } = generateKeyPair('ecdsa-sha2-nistp256');

  expect(derivePublicKeyWithSshKeygen(privateKey)).toBe(/^ecdsa-sha2-nistp256 \S+/.exec(publicKey)?.[0]);
});

it('names an unsupported key cipher', () => {
  const { privateKey } = runSshKeygen('ssh-ed25519', [
    '-N',
    'secret',
    '-a',
    '1',
    '-Z',
    'chacha20-poly1305@openssh.com',
  ]);

  expect(() => importKeyPair(privateKey)).toThrow('encrypted with chacha20-poly1305@openssh.com');
});
