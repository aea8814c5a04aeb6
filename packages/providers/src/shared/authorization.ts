import { utf8ToBytes } from '@noble/hashes/utils.js';
import { base64 } from '@scure/base';

export function buildBasicHeaders(username: string, password: string): Record<string, string> {
  return { Authorization: `Basic ${base64.encode(utf8ToBytes(`${username}:${password}`))}` };
}

export function buildBearerHeaders(token: string): Record<string, string> {
  return { Authorization: `Bearer ${token}` };
}
