import type { CheckKey, CheckRow } from '../database/check-schema';
import { decryptJson, encryptJson } from '../encoding/encryption';
import type { CheckTarget } from '../runtime/context';

/** The target is encrypted as a whole, so that write access to the database cannot redirect its secrets. */
export function encryptTarget(key: Buffer, { deviceId, id }: CheckKey, target: CheckTarget): string {
  return encryptJson(key, ['check', deviceId, id], target);
}

/** Returns null when `row` has no target, or one that was encrypted with another key or for another row. */
export function decryptTarget(key: Buffer, { deviceId, id, encryptedTarget }: CheckRow): CheckTarget | null {
  if (encryptedTarget === null) return null;
  return decryptJson(key, ['check', deviceId, id], encryptedTarget) as CheckTarget | null;
}
