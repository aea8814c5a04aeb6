import { DNS_PORT } from '@uptime/core/endpoint';
import { createPublicAddressPolicy } from '@uptime/node-network/address-policy';
import { createNodeHttpClient } from '@uptime/node-network/http-client';

import { USER_AGENT } from './environment/config';
import { runRelay } from './run-relay';

runRelay(({ checks }) => {
  const addressPolicy = createPublicAddressPolicy();
  return {
    httpClient: createNodeHttpClient({ addressPolicy, userAgent: USER_AGENT }),
    checkNetwork: { addressPolicy, systemResolver: { host: checks.resolverAddress, port: DNS_PORT } },
  };
});
