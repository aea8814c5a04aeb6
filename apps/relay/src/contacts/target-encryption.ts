import type { ContactTarget } from '@uptime/core/contacts/contact';

import type { ContactRow } from '../database/schema';
import { decryptJson, encryptJson } from '../encoding/encryption';

export function encryptTarget(
  key: Buffer,
  { deviceId, id }: Pick<ContactRow, 'deviceId' | 'id'>,
  target: ContactTarget,
): string {
  return encryptJson(key, ['contact', deviceId, id], target);
}

/** Returns null after a change of `ENCRYPTION_KEY`. */
export function decryptTarget(
  key: Buffer,
  { deviceId, id, encryptedTarget }: ContactRow,
): ContactTarget | null {
  return decryptJson(key, ['contact', deviceId, id], encryptedTarget) as ContactTarget | null;
}
