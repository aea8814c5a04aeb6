import { runQuery } from '@uptime/dev/relay/postgres';
import { type FakeProviders, startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { SAMPLE_API_KEYS } from '@uptime/dev/servers/providers/sample-credentials';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';

import { rejectWrites } from '../support/relay/database-failures';
import {
  buildFakeMonitor,
  buildSharedKey,
  getIntegrations,
  putIntegration,
  sendWebhook,
  startIntegrationSetup,
  WEBHOOK_TOKEN,
} from '../support/relay/integration-setup';
import { createRelayDeployment } from '../support/relay/relay-deployment';
import { START_TIME, type TestRelay } from '../support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '../support/relay/test-device';
import { waitUntil } from '../support/relay/wait-until';

const SECRETS = [SAMPLE_API_KEYS.uptime_kuma, WEBHOOK_TOKEN];

describe('two devices with the same integration id', () => {
  let relay: TestRelay;
  let providers: FakeProviders;
  let owner: TestDevice;
  let otherDevice: TestDevice;

  beforeEach(async () => {
    ({ relay, providers, device: owner } = await startIntegrationSetup());
    otherDevice = await registerTestDevice(relay, []);
    providers.accounts.uptime_kuma.monitors = [buildFakeMonitor('down')];
    await putIntegration(owner, buildSharedKey(providers, 'uptime_kuma'));
    await putIntegration(otherDevice, { name: 'Office', webhookToken: undefined });
    await relay.runJobs();
  });

  it("do not see each other's monitors", async () => {
    expect(await getIntegrations(otherDevice)).toMatchObject([{ name: 'Office', monitors: [] }]);
  });

  it("do not get each other's alerts", () => {
    expect(relay.apns.pushes).toMatchObject([{ token: owner.apnsToken }]);
  });

  it('cannot share a webhook token', async () => {
    expect(await putIntegration(otherDevice)).toMatchObject({
      status: 409,
      body: { error: 'webhook_token_conflict' },
    });
  });

  it.each([
    ['PUT', '/integrations/lab', { provider: 'gatus', name: 'Renamed' }],
    ['POST', '/integrations/lab/statuses', { observedAt: START_TIME, monitors: [] }],
    ['DELETE', '/integrations/lab', undefined],
    ['DELETE', '/device', undefined],
  ])("keep their data after the other's %s %s", async (method, path, body) => {
    const expected = [await getIntegrations(owner), await owner.getIncidents()];

    await otherDevice.sendRequest(method, path, body);

    expect([await getIntegrations(owner), await owner.getIncidents()]).toEqual(expected);
  });

  it('leave no key, webhook token, address or target readable in the database', async () => {
    const dump = JSON.stringify(await runQuery(relay.databaseUrl, "SELECT database_to_xml(true, true, '')"));

    const values = ['Wiki', ...SECRETS, providers.url, 'wiki.example.org'];
    expect(values.filter((value) => dump.includes(value))).toEqual(['Wiki']);
  });

  it('leave no key or token in the log when polls, pushes and requests fail', async () => {
    relay.apns.queueLiveActivityFailures({ status: 410, reason: 'ExpiredToken' });
    await owner.registerTokens({ laToken: 'start-token' });
    await providers.stop();
    await relay.advanceTime(30_000);
    await rejectWrites(relay.databaseUrl, 'integrations');
    await sendWebhook(relay, buildFakeMonitor('up'));
    await putIntegration(owner, buildSharedKey(providers, 'uptime_kuma'));

    const log = relay.logLines.join('');

    const values = ['Push failed', 'Request failed', ...SECRETS, 'start-token'];
    expect(values.filter((value) => log.includes(value))).toEqual(['Push failed', 'Request failed']);
  });
});

it('does not poll a loopback address from the production entry point', async () => {
  const providers = await stopAfterTest(startFakeProviders());
  const deployment = await createRelayDeployment();
  const device = await registerTestDevice(await deployment.startInstance(), []);

  await putIntegration(device, buildSharedKey(providers, 'uptime_kuma'));
  await waitUntil(async () => (await getIntegrations(device))[0]?.lastPolledAt !== null);

  expect(await getIntegrations(device)).toMatchObject([
    { state: 'unreachable', detail: 'The relay cannot reach a private address. Use a webhook instead.' },
  ]);
});
