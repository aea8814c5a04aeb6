import dns from 'node:dns/promises';
import path from 'node:path';
import { parseArgs } from 'node:util';

import { DNS_PORT } from '@uptime/core/endpoint';
import { type NetworkClients, NetworkError } from '@uptime/core/network';
import { createNodeNetworkClients } from '@uptime/node-network/network-clients';
import { createNodeHttpClient } from '@uptime/node-network/http-client';
import concurrently from 'concurrently';

import { startBridgeServer } from './bridge/server';
import { DEFAULT_PREVIEW_PORT, getDevPorts } from './ports';
import { createSampleServiceNetwork } from './relay/sample-network';
import { startDevRelay } from './relay/start-dev-relay';
import { startSampleTargets } from './sample-targets';
import { RDAP_BOOTSTRAP_PATH } from './servers/targets/rdap-handler';
import { routeHostedProviders } from './servers/providers/route-hosted-providers';

const { values: options } = parseArgs({
  options: {
    port: { type: 'string', default: String(DEFAULT_PREVIEW_PORT) },
    'preview-only': { type: 'boolean', default: false },
  },
});
const ports = getDevPorts(Number(options.port));
const metroPort = ports.preview - 1;

function buildExpoCommand(
  name: string,
  flags: string,
): { name: string; command: string; cwd: string; env: Record<string, string> } {
  const env = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', BROWSER: 'none' };
  return { name, command: `expo start ${flags}`, cwd: path.join(__dirname, name), env };
}

/** Returns the relay's address, or the reason why it is off. The app runs without it. */
async function startOptionalRelay(allowedOrigins: string[]): Promise<string> {
  // A phone reaches the relay on Metro's host, so the relay then listens on the same interfaces as Metro.
  const host = options['preview-only'] ? '127.0.0.1' : '0.0.0.0';
  const databaseName = `uptime_dev_${ports.relay}`;
  const httpClient = routeHostedProviders(
    createNodeHttpClient(createSampleServiceNetwork()),
    `http://127.0.0.1:${ports.providers}`,
  );
  try {
    await startDevRelay({
      httpClient,
      sampleNetwork: {
        dnsPort: ports.dns,
        rdapBootstrapUrl: `http://rdap.example.com:${ports.http}${RDAP_BOOTSTRAP_PATH}`,
      },
      host,
      port: ports.relay,
      pushPort: ports.push,
      allowedOrigins,
      databaseName,
    });
    return `http://127.0.0.1:${ports.relay}`;
  } catch (error) {
    return error instanceof Error ? error.message : String(error);
  }
}

/** The preview stands in for a phone, so it reaches each host that its user enters. */
function createPreviewClients(): NetworkClients {
  return createNodeNetworkClients({
    systemResolver: { host: dns.getServers()[0] ?? '127.0.0.1', port: DNS_PORT },
    async addressPolicy(host) {
      const [first, ...others] = await dns.lookup(host, { all: true }).catch(() => []);
      if (first === undefined) throw new NetworkError('dns_failure');
      return [first.address, ...others.map(({ address }) => address)];
    },
  });
}

async function main(): Promise<void> {
  const previewUrl = `http://localhost:${ports.preview}`;
  const allowedOrigins = [previewUrl, `http://127.0.0.1:${ports.preview}`];
  await startBridgeServer({ ...createPreviewClients(), port: ports.bridge, allowedOrigins });

  const commands = [buildExpoCommand('preview', `--web --localhost --port ${ports.preview}`)];
  const addresses: Record<string, string> = { 'App preview': previewUrl };
  if (!options['preview-only']) {
    commands.push(buildExpoCommand('phone', `--dev-client --port ${metroPort}`));
    addresses['Metro (phone)'] = `http://localhost:${metroPort}`;
  }
  addresses.Relay = await startOptionalRelay(allowedOrigins);
  Object.assign(addresses, await startSampleTargets(ports));
  for (const [name, address] of Object.entries(addresses)) console.log(`${name.padEnd(16)}${address}`);

  const exitCode = await concurrently(commands, { killOthersOn: ['failure', 'success'] }).result.then(
    () => 0,
    () => 1,
  );
  process.exit(exitCode);
}

main().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exit(1);
});
