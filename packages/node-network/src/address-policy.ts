import { Resolver } from 'node:dns/promises';
import { isIP, isIPv4, isIPv6 } from 'node:net';

import { type Endpoint, formatEndpoint } from '@uptime/core/endpoint';
import { NetworkError } from '@uptime/core/network';
import ipaddr from 'ipaddr.js';

const DNS_OPTIONS = { timeout: 2000, tries: 2 };
/** A name can have thousands of records, and a client counts and tries each address. */
const MAX_ADDRESS_COUNT_PER_FAMILY = 4;
const GLOBAL_IPV6_RANGE = ipaddr.parseCIDR('2000::/3');
/** Azure serves its platform services to virtual machines at this otherwise public address. */
const AZURE_PLATFORM_ADDRESS = '168.63.129.16';

export type Addresses = [string, ...string[]];

/**
 * Returns the addresses of `host` that a client may reach, or rejects with `NetworkError`. A client connects only
 * to these, so that a second DNS answer cannot replace a checked address.
 */
export type AddressPolicy = (host: string) => Promise<Addresses>;

export interface NodeNetworkOptions {
  addressPolicy: AddressPolicy;
  /** PEM certificates that are trusted in addition to Node's root certificates. */
  trustedCertificates?: string[];
  /** Answers `querySystemDns`, which fails without it. */
  systemResolver?: Endpoint;
  /** Sent with each HTTP request that has no `user-agent` header. */
  userAgent?: string;
  /** Called for each part of a response body that a client keeps in memory. With false, the request is cancelled. */
  reserveBodyBytes?: (byteCount: number) => boolean;
}

/** True only for a global unicast IP address. An IPv6 address that embeds an IPv4 address is never public. */
export function isPublicAddress(text: string): boolean {
  if (isIP(text) === 0 || !ipaddr.isValid(text) || text === AZURE_PLATFORM_ADDRESS) return false;
  const address = ipaddr.parse(text);
  return address.range() === 'unicast' && (address.kind() === 'ipv4' || address.match(GLOBAL_IPV6_RANGE));
}

/** Allows every address that `dnsServer`, or else the system's name server, returns. */
export function createDnsAddressPolicy(dnsServer?: Endpoint): AddressPolicy {
  // Not `dns.lookup`, whose few threads a slow name server would block for PostgreSQL and APNs too.
  const resolver = new Resolver(DNS_OPTIONS);
  if (dnsServer !== undefined) resolver.setServers([formatEndpoint(dnsServer)]);
  return async (host) => {
    if (isIP(host)) return [host];
    const answers = await Promise.allSettled([resolver.resolve4(host), resolver.resolve6(host)]);
    const [first, ...others] = answers.flatMap((answer) =>
      answer.status === 'fulfilled' ? answer.value : [],
    );
    if (first === undefined) throw new NetworkError('dns_failure');
    return [first, ...others];
  };
}

export function createPublicAddressPolicy(dnsServer?: Endpoint): AddressPolicy {
  const resolveHost = createDnsAddressPolicy(dnsServer);
  return async (host) => {
    const addresses = (await resolveHost(host)).filter(isPublicAddress);
    const [first, ...others] = [isIPv4, isIPv6].flatMap((isOfFamily) =>
      addresses.filter(isOfFamily).slice(0, MAX_ADDRESS_COUNT_PER_FAMILY),
    );
    if (first === undefined) throw new NetworkError('address_not_public');
    return [first, ...others];
  };
}
