import { createCipheriv, createDecipheriv, randomBytes } from 'node:crypto';

import type { ProviderConnection } from '@uptime/providers/shared/provider';

import type { IntegrationRow } from '../database/schema';

const ALGORITHM = 'aes-256-gcm';
const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** Encrypted as a whole, so that write access to the database cannot redirect a key to another address. */
export interface SharedConnection extends ProviderConnection {
  pinnedFingerprint: string | null;
}

type ConnectionOwner = Pick<IntegrationRow, 'deviceId' | 'id' | 'provider'>;

/** Makes a ciphertext that is copied to another row fail to decrypt. */
function buildAssociatedData({ deviceId, id, provider }: ConnectionOwner): Buffer {
  return Buffer.from(JSON.stringify([deviceId, id, provider]));
}

/** Returns the nonce, the ciphertext and the authentication tag in base64. */
export function encryptConnection(key: Buffer, owner: ConnectionOwner, connection: SharedConnection): string {
  const nonce = randomBytes(NONCE_BYTES);
  const cipher = createCipheriv(ALGORITHM, key, nonce).setAAD(buildAssociatedData(owner));
  const ciphertext = Buffer.concat([cipher.update(JSON.stringify(connection)), cipher.final()]);
  return Buffer.concat([nonce, ciphertext, cipher.getAuthTag()]).toString('base64');
}

/** Returns null when `row` has no connection, or one that was encrypted with another key or for another row. */
export function decryptConnection(
  key: Buffer,
  row: ConnectionOwner & Pick<IntegrationRow, 'encryptedConnection'>,
): SharedConnection | null {
  if (row.encryptedConnection === null) return null;
  const bytes = Buffer.from(row.encryptedConnection, 'base64');
  try {
    const nonce = bytes.subarray(0, NONCE_BYTES);
    const decipher = createDecipheriv(ALGORITHM, key, nonce, { authTagLength: TAG_BYTES })
      .setAAD(buildAssociatedData(row))
      .setAuthTag(bytes.subarray(-TAG_BYTES));
    const plaintext = Buffer.concat([
      decipher.update(bytes.subarray(NONCE_BYTES, -TAG_BYTES)),
      decipher.final(),
    ]);
    return JSON.parse(plaintext.toString()) as SharedConnection;
  } catch {
    return null;
  }
}
