import { z } from 'zod';

import type { ParseResult } from '../user-error';

export const WAKE_ON_LAN_PORT = 9;
export const DEFAULT_BROADCAST_ADDRESS = '255.255.255.255';

const MAC_BYTE_COUNT = 6;
const MAC_REPEAT_COUNT = 16;

/** Accepts colons, hyphens, spaces, Cisco's dots or no separator, and returns "AA:BB:CC:DD:EE:FF". */
export function parseMacAddress(text: string): ParseResult<string> {
  const groups = text
    .trim()
    .toUpperCase()
    .split(/[\s:.-]/);
  const groupLength = (2 * MAC_BYTE_COUNT) / groups.length;
  // macOS's arp omits the leading zero of a pair.
  const paddedGroups = groups.map((group) => (group.length === 1 ? `0${group}` : group));
  if (!paddedGroups.every((group) => group.length === groupLength && /^([0-9A-F]{2})+$/.test(group))) {
    return { isValid: false, message: 'A MAC address has six hex pairs, such as AA:BB:CC:DD:EE:FF.' };
  }
  return { isValid: true, value: paddedGroups.join('').replace(/(..)(?!$)/g, '$1:') };
}

export function parseBroadcastAddress(text: string): ParseResult<string> {
  const address = text.trim();
  if (!z.ipv4().safeParse(address).success) {
    return { isValid: false, message: 'Enter an IPv4 address, such as 192.168.1.255.' };
  }
  if (address.startsWith('255.') && address !== DEFAULT_BROADCAST_ADDRESS) {
    return {
      isValid: false,
      message: 'This is a subnet mask. A broadcast address looks like 192.168.1.255.',
    };
  }
  return { isValid: true, value: address };
}

export interface Subnet {
  /** The phone's own IPv4 address. */
  ipAddress: string;
  mask: string;
}

/** Returns null for values that are not IPv4, and for a /31 or /32, which has no broadcast address. */
export function getBroadcastAddress({ ipAddress, mask }: Subnet): string | null {
  if (![ipAddress, mask].every((text) => z.ipv4().safeParse(text).success)) return null;
  const hostMaskOctets = mask.split('.').map((octet) => 255 - Number(octet));
  if (hostMaskOctets.at(-1) === 0 || hostMaskOctets.at(-1) === 1) return null;
  return ipAddress
    .split('.')
    .map((octet, index) => Number(octet) | (hostMaskOctets[index] ?? 0))
    .join('.');
}

/** `macAddress` is a result of `parseMacAddress`. */
export function buildMagicPacket(macAddress: string): Uint8Array {
  const macBytes = macAddress.split(':').map((pair) => Number.parseInt(pair, 16));
  const packet = new Uint8Array(MAC_BYTE_COUNT * (1 + MAC_REPEAT_COUNT)).fill(0xff);
  for (let index = 1; index <= MAC_REPEAT_COUNT; index += 1) packet.set(macBytes, index * MAC_BYTE_COUNT);
  return packet;
}
