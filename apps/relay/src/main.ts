import { once } from 'node:events';

import { createPublicAddressPolicy } from '@uptime/node-network/address-policy';
import { createNodeHttpClient } from '@uptime/node-network/http-client';

import { readConfig } from './environment/config';
import { createPushSender } from './push/create-push-sender';
import { startRelay } from './start-relay';

async function main(): Promise<void> {
  const config = readConfig(process.env);
  const clock = { now: Date.now };
  const pushSender = createPushSender(config, clock);
  const httpClient = createNodeHttpClient({
    addressPolicy: createPublicAddressPolicy(),
    userAgent: 'UptimeConsoleRelay/1',
  });
  const relay = await startRelay(config, { pushSender, httpClient, clock });
  await Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);
  relay.jobContext.logger.info('Shutting down');
  await relay.close();
}

main().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exit(1);
});
