import { isIP } from 'node:net';

import { getHostScope } from '@uptime/checks/targets/host-scope';
import type { Endpoint } from '@uptime/core/endpoint';
import { type NetworkClients, NetworkError } from '@uptime/core/network';
import {
  type AddressPolicy,
  createDnsAddressPolicy,
  type NodeNetworkOptions,
} from '@uptime/node-network/address-policy';
import { createNodeNetworkClients } from '@uptime/node-network/network-clients';

export type LoopbackOptions = Pick<NodeNetworkOptions, 'trustedCertificates' | 'systemResolver'>;

function assertLoopbackHost(host: string): void {
  if (getHostScope(host) !== 'loopback')
    throw new NetworkError('host_unreachable', `Only loopback is reachable, received host=${host}`);
}

/** Only `dnsServer` resolves names other than localhost, so that no query leaves the machine either. */
function createLoopbackPolicy(dnsServer?: Endpoint): AddressPolicy {
  return async (host) => {
    if (dnsServer === undefined) {
      assertLoopbackHost(host);
      return isIP(host) ? [host] : ['127.0.0.1', '::1'];
    }
    const addresses = await createDnsAddressPolicy(dnsServer)(host);
    addresses.forEach(assertLoopbackHost);
    return addresses;
  };
}

/** For tests, benchmarks and the development relay, whose sample monitors name hosts outside the machine. */
export function createLoopbackClients(options: LoopbackOptions = {}): NetworkClients {
  return createNodeNetworkClients({
    ...options,
    addressPolicy: createLoopbackPolicy(options.systemResolver),
  });
}
