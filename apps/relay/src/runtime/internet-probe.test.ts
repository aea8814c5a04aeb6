import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { putIntegration } from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;
let connectivityServer: HttpServer;

function resetConnections(server: HttpServer): void {
  server.setHandler((_request, response) => response.destroy());
}

async function addUnreachableIntegration(id: string): Promise<void> {
  const server = await startTestHttpServer();
  resetConnections(server);
  await putIntegration(device, { provider: 'gatus', baseUrl: server.url, webhookToken: undefined }, id);
}

async function runPolls(pollCount: number): Promise<void> {
  for (let index = 0; index < pollCount; index += 1) await relay.advanceTime(30_000);
}

beforeEach(async () => {
  connectivityServer = await startTestHttpServer();
  relay = await startTestRelay({ environment: { CONNECTIVITY_URLS: connectivityServer.url } });
  device = await registerTestDevice(relay, []);
  await addUnreachableIntegration('lab');
});

it('reports an unreachable provider while the relay is online', async () => {
  await runPolls(7);

  expect(listPushTitles(relay)).toEqual(['Lab is unreachable']);
});

it('reports no provider while the relay is offline', async () => {
  resetConnections(connectivityServer);

  await runPolls(7);

  expect(listPushTitles(relay)).toEqual([]);
});

it("does not count offline time toward a provider's outage", async () => {
  await runPolls(1);
  resetConnections(connectivityServer);
  await runPolls(7);
  connectivityServer.setHandler((_request, response) => response.end());

  await runPolls(1);

  expect(listPushTitles(relay)).toEqual([]);
});

it('sends one probe for polls that fail together', async () => {
  await addUnreachableIntegration('office');

  await runPolls(1);

  expect(connectivityServer.requests).toHaveLength(1);
});
