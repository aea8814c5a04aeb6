import { once } from 'node:events';

import { DNS_PORT } from '@uptime/core/endpoint';
import { createPublicAddressPolicy } from '@uptime/node-network/address-policy';
import { createNodeHttpClient } from '@uptime/node-network/http-client';

import { readConfig, USER_AGENT } from './environment/config';
import { createPushSender } from './push/create-push-sender';
import { startRelay } from './start-relay';

async function main(): Promise<void> {
  const config = readConfig(process.env);
  const clock = { now: Date.now };
  const pushSender = createPushSender(config, clock);
  const addressPolicy = createPublicAddressPolicy();
  const httpClient = createNodeHttpClient({ addressPolicy, userAgent: USER_AGENT });
  const checkNetwork = {
    addressPolicy,
    systemResolver: { host: config.checks.resolverAddress, port: DNS_PORT },
  };
  const relay = await startRelay(config, { pushSender, httpClient, checkNetwork, clock });
  await Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);
  relay.jobContext.logger.info('Shutting down');
  await relay.close();
}

main().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exit(1);
});
