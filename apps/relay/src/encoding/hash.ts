import { hash } from 'node:crypto';

/** Tokens and UUIDs are random, so a fast hash without a salt cannot be reversed. */
export function hashToken(token: string): string {
  return hash('sha256', token, 'base64');
}

export function hashDeviceUuid(deviceUuid: string): string {
  return hashToken(deviceUuid.toLowerCase());
}
