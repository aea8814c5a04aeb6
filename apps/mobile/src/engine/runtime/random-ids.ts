import { randomBytes } from '@noble/hashes/utils.js';
import { base64urlnopad } from '@scure/base';
import { v4 as createUuid } from 'uuid';

export function createId(): string {
  return createUuid();
}

/** Returns 128 random bits as 22 base64url characters. */
export function createToken(): string {
  return base64urlnopad.encode(randomBytes(16));
}
