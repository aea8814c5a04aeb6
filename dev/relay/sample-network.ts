import { isIP } from 'node:net';

import { getHostScope } from '@uptime/checks/targets/host-scope';
import { NetworkError } from '@uptime/core/network';
import type { Addresses, NodeNetworkOptions } from '@uptime/node-network/address-policy';
import type { CheckNetwork } from '@uptime/relay/src/checks/target-prober';

/** Reserved for examples, so no real service has such a name. */
const SAMPLE_HOST_PATTERN = /(^|\.)example\.(com|net|org)$/;
/** Stands for a public name whose DNS record is a private address. */
export const PRIVATE_SAMPLE_HOST = 'private.example.com';

export interface SampleNetworkOptions extends Partial<
  Pick<CheckNetwork, 'addressPolicy' | 'trustedCertificates' | 'rdapBootstrapUrl'>
> {
  /** The loopback port of the DNS server that answers DNS checks without a named resolver. */
  dnsPort?: number;
}

/** Refuses what the relay's public-address policy refuses. Of the rest, only sample names are reachable. */
async function resolveSampleHost(host: string): Promise<Addresses> {
  if (host === PRIVATE_SAMPLE_HOST || getHostScope(host) !== 'public')
    throw new NetworkError('address_not_public');
  if (SAMPLE_HOST_PATTERN.test(host)) return ['127.0.0.1'];
  throw new NetworkError(isIP(host) ? 'host_unreachable' : 'dns_failure');
}

/** The network of the development and test relays' checks. It sends nothing off the machine. */
export function createSampleNetwork({ dnsPort, ...options }: SampleNetworkOptions = {}): CheckNetwork {
  return {
    addressPolicy: resolveSampleHost,
    ...options,
    systemResolver: dnsPort === undefined ? undefined : { host: 'dns.example.com', port: dnsPort },
  };
}

/** Like `createSampleNetwork`, and it also reaches the fake providers by their loopback address. */
export function createSampleServiceNetwork(options?: SampleNetworkOptions): NodeNetworkOptions {
  return {
    ...createSampleNetwork(options),
    async addressPolicy(host) {
      if (getHostScope(host) === 'loopback') return isIP(host) ? [host] : ['127.0.0.1', '::1'];
      if (SAMPLE_HOST_PATTERN.test(host)) return resolveSampleHost(host);
      throw new NetworkError('host_unreachable', `Only loopback is reachable, received host=${host}`);
    },
  };
}

/** Replaces the host of a loopback server's `url` by a name that the sample network resolves to it. */
export function getSampleUrl(url: string, host = 'www.example.com'): string {
  return url.replace('127.0.0.1', host);
}
