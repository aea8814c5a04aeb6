import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import type { KeyPair } from '@uptime/ssh/shared/types';

const KEY_TYPE_ARGUMENTS = {
  'ssh-ed25519': ['-t', 'ed25519'],
  'ecdsa-sha2-nistp256': ['-t', 'ecdsa', '-b', '256'],
  'ecdsa-sha2-nistp384': ['-t', 'ecdsa', '-b', '384'],
  'ecdsa-sha2-nistp521': ['-t', 'ecdsa', '-b', '521'],
  'ssh-rsa': ['-t', 'rsa', '-b', '2048'],
};
export type KeyType = keyof typeof KEY_TYPE_ARGUMENTS;
export const KEY_TYPES = Object.keys(KEY_TYPE_ARGUMENTS) as KeyType[];

/** Every field comes from OpenSSH's ssh-keygen. `extraArguments` override the defaults. */
export function runSshKeygen(keyType: KeyType, extraArguments: string[] = []): KeyPair {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-ssh-key-'));
  const keyPath = path.join(directory, 'key');
  try {
    const defaultArguments = ['-q', '-N', '', '-C', 'uptime-console', '-f', keyPath];
    execFileSync('ssh-keygen', [...defaultArguments, ...KEY_TYPE_ARGUMENTS[keyType], ...extraArguments]);
    const [, fingerprint = ''] = execFileSync('ssh-keygen', ['-l', '-f', `${keyPath}.pub`], {
      encoding: 'utf8',
    }).split(' ');
    return {
      algorithm: keyType,
      fingerprint,
      privateKey: readFileSync(keyPath, 'utf8'),
      publicKey: readFileSync(`${keyPath}.pub`, 'utf8').trim(),
    };
  } finally {
    rmSync(directory, { recursive: true });
  }
}
