import type { ProviderConnection } from '@uptime/providers/shared/provider';

import type { IntegrationRow } from '../database/schema';
import { decryptJson, encryptJson } from '../encoding/encryption';

/** Encrypted as a whole, so that write access to the database cannot redirect a key to another address. */
export interface SharedConnection extends ProviderConnection {
  pinnedFingerprint: string | null;
}

type ConnectionOwner = Pick<IntegrationRow, 'deviceId' | 'id' | 'provider'>;

export function encryptConnection(key: Buffer, owner: ConnectionOwner, connection: SharedConnection): string {
  return encryptJson(key, [owner.deviceId, owner.id, owner.provider], connection);
}

/** Returns null when `row` has no connection, or one that was encrypted with another key or for another row. */
export function decryptConnection(
  key: Buffer,
  row: ConnectionOwner & Pick<IntegrationRow, 'encryptedConnection'>,
): SharedConnection | null {
  if (row.encryptedConnection === null) return null;
  return decryptJson(
    key,
    [row.deviceId, row.id, row.provider],
    row.encryptedConnection,
  ) as SharedConnection | null;
}
