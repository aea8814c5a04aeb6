import { yieldToEventLoop } from '@uptime/core/event-loop';
import { decryptKeyPair, importKeyPair } from '@uptime/ssh/key-pair';
import { KeyImportError } from '@uptime/ssh/shared/errors';
import type { KeyPair } from '@uptime/ssh/shared/types';

import { queryServers } from '../../../database/tables/servers';
import type { ReportProgress } from '../../../engine/runtime/progress';
import { readSecret } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';

const MAX_KEY_FILE_BYTES = 32_768;

/** An unreadable entry counts as missing, so that the form can replace it. */
async function readSavedKeyPair(services: Services, serverId: string): Promise<KeyPair | null> {
  const privateKey = await readSecret(services, 'sshPrivateKey', serverId);
  try {
    return privateKey === null ? null : importKeyPair(privateKey);
  } catch (error) {
    if (error instanceof KeyImportError) return null;
    throw error;
  }
}

/** Returns what the form shows of a server's secrets. */
export async function readSavedCredentials(
  services: Services,
  serverId: string,
): Promise<{ keyPair: KeyPair | null; hasPassword: boolean }> {
  const password = await readSecret(services, 'sshPassword', serverId);
  return { keyPair: await readSavedKeyPair(services, serverId), hasPassword: password !== null };
}

export interface SavedKey {
  keyPair: KeyPair;
  serverNames: string[];
}

/** Lists each key once. A server that uses one stores its own copy, so deleting another server does not affect it. */
export async function listSavedKeys(services: Services): Promise<SavedKey[]> {
  const keysByFingerprint = new Map<string, SavedKey>();
  for (const { id, name, authType } of await queryServers(services.database).fetch()) {
    const keyPair = authType === 'key' ? await readSavedKeyPair(services, id) : null;
    if (keyPair === null) continue;
    const serverNames = keysByFingerprint.get(keyPair.fingerprint)?.serverNames ?? [];
    keysByFingerprint.set(keyPair.fingerprint, { keyPair, serverNames: [...serverNames, name] });
  }
  return [...keysByFingerprint.values()];
}

/** Resolves with null when the user cancels the picker. */
export async function pickKeyText({ files }: Services): Promise<string | null> {
  const file = await files.pickFile();
  if (file === null) return null;
  if (file.sizeBytes > MAX_KEY_FILE_BYTES) throw new KeyImportError('not_a_key');
  return new TextDecoder().decode(await file.readBytes());
}

export function decryptKey(
  keyText: string,
  passphrase: string,
  reportProgress: ReportProgress,
): Promise<KeyPair> {
  return decryptKeyPair(keyText, passphrase, async (fraction) => {
    await yieldToEventLoop();
    reportProgress('derive_key', fraction);
  });
}
