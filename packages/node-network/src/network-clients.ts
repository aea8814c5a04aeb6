import type { NetworkClients } from '@uptime/core/network';

import type { NodeNetworkOptions } from './address-policy';
import { createNodeHttpClient } from './http-client';
import { createNodeNetworkProbe } from './network-probe';
import { createNodeTcpConnector } from './tcp-connector';

export function createNodeNetworkClients(options: NodeNetworkOptions): NetworkClients {
  return {
    httpClient: createNodeHttpClient(options),
    networkProbe: createNodeNetworkProbe(options),
    tcpConnector: createNodeTcpConnector(options),
  };
}
