import { hmac } from '@noble/hashes/hmac.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';

import type { Services } from '../../services/services';
import { getDeviceUuid } from '../secrets/device-uuid';

/**
 * Returns a value that a row can hold in place of the secrets in `values`, or null when all are undefined. Its key
 * is in the keychain, so the database alone allows no guessing of a password.
 */
export async function computeFingerprint(services: Services, values: unknown[]): Promise<string | null> {
  if (values.every((value) => value === undefined)) return null;
  const hmacKey = utf8ToBytes(await getDeviceUuid(services));
  return bytesToHex(hmac(sha256, hmacKey, utf8ToBytes(JSON.stringify(values))));
}
