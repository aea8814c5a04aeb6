import { once } from 'node:events';

import { readConfig, type RelayConfig } from './environment/config';
import { createPushSender } from './push/create-push-sender';
import { type RelayDependencies, startRelay } from './start-relay';

type NetworkFactory = (config: RelayConfig) => Pick<RelayDependencies, 'httpClient' | 'checkNetwork'>;

async function serveUntilSignal(createNetwork: NetworkFactory): Promise<void> {
  const config = readConfig(process.env);
  const clock = { now: Date.now };
  const pushSender = createPushSender(config, clock);
  const relay = await startRelay(config, { ...createNetwork(config), pushSender, clock });
  await Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);
  relay.jobContext.logger.info('Shutting down');
  await relay.close();
}

/** Runs the relay as this process, configured by its environment variables. */
export function runRelay(createNetwork: NetworkFactory): void {
  serveUntilSignal(createNetwork).catch((error: unknown) => {
    console.error(error instanceof Error ? error.message : error);
    process.exit(1);
  });
}
