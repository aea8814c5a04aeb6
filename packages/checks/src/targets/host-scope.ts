import ipaddr from 'ipaddr.js';

export type HostScope = 'loopback' | 'lan' | 'tailscale' | 'public';

const TAILSCALE_RANGES = {
  ipv4: ipaddr.parseCIDR('100.64.0.0/10'),
  ipv6: ipaddr.parseCIDR('fd7a:115c:a1e0::/48'),
};
const LAN_RANGE_NAMES = ['private', 'linkLocal', 'uniqueLocal', 'broadcast', 'multicast'];
// Reserved or undelegated suffixes, and the defaults of common routers.
const LAN_SUFFIXES = [
  'corp',
  'fritz.box',
  'home',
  'home.arpa',
  'homelab',
  'internal',
  'intranet',
  'lab',
  'lan',
  'local',
  'localdomain',
  'private',
];

function getAddressScope(host: string): HostScope {
  const address = ipaddr.process(host);
  const rangeName = address.range();
  if (address.match(TAILSCALE_RANGES[address.kind()])) return 'tailscale';
  if (rangeName === 'loopback' || rangeName === 'unspecified') return 'loopback';
  return LAN_RANGE_NAMES.includes(rangeName) ? 'lan' : 'public';
}

/** Classifies `host` by its text alone: a public name that resolves to a private address is `public`. */
export function getHostScope(host: string): HostScope {
  const name = host.toLowerCase().replace(/^\[|[\].]$/g, '');
  // `isValid` throws and catches an exception for each name, which is slow.
  if (/^\d|:/.test(name) && ipaddr.isValid(name)) return getAddressScope(name);

  const hasSuffix = (suffix: string) => `.${name}`.endsWith(`.${suffix}`);
  if (hasSuffix('localhost')) return 'loopback';
  if (hasSuffix('ts.net')) return 'tailscale';
  return !name.includes('.') || LAN_SUFFIXES.some(hasSuffix) ? 'lan' : 'public';
}
