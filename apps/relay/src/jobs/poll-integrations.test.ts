import { providerIdSchema } from '@uptime/core/monitors/integration';
import type { HttpClient } from '@uptime/core/network';
import type { FakeAccount, FakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import {
  buildFakeMonitor,
  buildSharedKey,
  getIntegrations,
  putIntegration,
  sendWebhook,
  startIntegrationSetup,
} from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import type { TestDevice } from '@uptime/test/support/relay/test-device';
import { waitUntil } from '@uptime/test/support/relay/wait-until';

import { pollIntegrations } from './poll-integrations';

let relay: TestRelay;
let device: TestDevice;
let providers: FakeProviders;
let account: FakeAccount;

beforeEach(async () => {
  ({ relay, device, providers } = await startIntegrationSetup());
  account = providers.accounts.hetrixtools;
  await putIntegration(device, buildSharedKey(providers, 'hetrixtools'));
});

/** Runs `action` after the provider has answered and before the relay stores the result. */
async function runDuringPoll(action: () => Promise<unknown>): Promise<void> {
  const httpClient: HttpClient = {
    async sendRequest(request) {
      const response = await relay.jobContext.httpClient.sendRequest(request);
      await action();
      return response;
    },
  };
  await pollIntegrations({ ...relay.jobContext, httpClient });
}

async function reportFailureByWebhook(): Promise<void> {
  account.monitors = [buildFakeMonitor('down')];
  await sendWebhook(relay, buildFakeMonitor('down'), 'hetrixtools');
}

it.each([
  ['uptime_kuma', 'open'],
  ['gatus', 'open'],
  ['hetrixtools', 'resolved'],
] as const)('leaves the incident of a monitor that %s omits %s', async (provider, expectedState) => {
  await putIntegration(device, buildSharedKey(providers, provider));
  providers.accounts[provider].monitors = [buildFakeMonitor('down')];
  await relay.advanceTime(30_000);
  providers.accounts[provider].monitors = [];

  await relay.advanceTime(30_000);

  expect(await device.getIncidents()).toMatchObject([{ state: expectedState }]);
});

it('sends the unsent alert of a webhook whose monitor the next poll omits', async () => {
  await putIntegration(device, buildSharedKey(providers, 'healthchecks'));
  await sendWebhook(relay, buildFakeMonitor('down', 2, 'Backup'), 'healthchecks');
  await pollIntegrations(relay.jobContext);

  await relay.runJobs();

  expect(listPushTitles(relay)).toEqual(['Backup is down']);
});

it.each(providerIdSchema.options)('alerts for a failure and a recovery at %s', async (provider) => {
  await putIntegration(device, buildSharedKey(providers, provider));

  for (const status of ['up', 'down', 'down', 'up'] as const) {
    providers.accounts[provider].monitors = [buildFakeMonitor(status)];
    await relay.advanceTime(30_000);
  }

  expect(listPushTitles(relay)).toEqual(['Wiki is down', 'Wiki is back up']);
});

it('sends one alert for the monitors that are already down', async () => {
  account.monitors = [buildFakeMonitor('down'), buildFakeMonitor('down', 2, 'NAS')];

  await relay.runJobs();

  expect(relay.apns.pushes).toMatchObject([{ title: 'Lab is down', body: '2 monitors: Wiki, NAS' }]);
});

it.each([
  [29_999, 1],
  [30_000, 2],
])('within %d ms polls %d times', async (durationMs, expectedCount) => {
  await relay.runJobs();

  await relay.advanceTime(durationMs);

  expect(account.requestCount).toBe(expectedCount);
});

it('stops polling when the key is no longer shared', async () => {
  await putIntegration(device, { provider: 'hetrixtools' });
  await reportFailureByWebhook();

  await relay.advanceTime(30_000);

  expect(account.requestCount).toBe(0);
});

it('stores a result while another provider hangs', async () => {
  account.fault = 'hang';
  providers.accounts.gatus.monitors = [buildFakeMonitor('down')];
  await putIntegration(device, { ...buildSharedKey(providers, 'gatus'), webhookToken: undefined }, 'office');

  const step = pollIntegrations(relay.jobContext);
  await waitUntil(async () => (await device.getIncidents()).length > 0);

  expect(await getIntegrations(device)).toMatchObject([
    { lastPolledAt: null },
    { monitors: [{ status: 'down' }] },
  ]);
  await providers.stop();
  await step;
});

describe('a lease', () => {
  it.each([
    ['keeps a second instance from polling', 59_999, 1],
    ['passes to a second instance when it expires', 60_000, 2],
  ])('%s', async (_behavior, durationMs, expectedCount) => {
    await runDuringPoll(() => relay.advanceTime(durationMs));

    expect(account.requestCount).toBe(expectedCount);
  });

  it('ends when the key is replaced, so that the rejection of the old key sends no alert', async () => {
    account.apiKey = 'new-key';

    await runDuringPoll(() => putIntegration(device, { provider: 'hetrixtools', apiKey: 'new-key' }));
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual([]);
  });
});

describe("a hosted provider's webhook", () => {
  it('triggers a poll before the interval ends', async () => {
    await relay.runJobs();
    await relay.advanceTime(5000);

    await reportFailureByWebhook();
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Wiki is down']);
  });

  it('triggers another poll when it arrives during one', async () => {
    await runDuringPoll(reportFailureByWebhook);

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Wiki is down']);
  });

  it('waits for the end of a rate limit', async () => {
    account.fault = 'rate_limit';
    await relay.runJobs();

    await reportFailureByWebhook();
    await relay.advanceTime(29_000);

    expect(account.requestCount).toBe(1);
  });
});

it('alerts once when the provider has limited its polls for 2 minutes', async () => {
  account.fault = 'rate_limit';

  for (let pollCount = 0; pollCount < 7; pollCount += 1) await relay.advanceTime(30_000);

  expect(listPushTitles(relay)).toEqual(['Lab is limiting requests']);
});

describe('a rejected key', () => {
  beforeEach(() => {
    account.apiKey = 'new-key';
  });

  it('alerts once, also when the phone uploads the same key again', async () => {
    await relay.runJobs();

    await putIntegration(device, buildSharedKey(providers, 'hetrixtools'));
    await relay.advanceTime(30_000);

    expect(relay.apns.pushes).toMatchObject([
      { title: 'Lab rejected the key', data: { integrationId: 'lab' } },
    ]);
  });

  it('does not alert while notifications are disabled', async () => {
    await putIntegration(device, {
      ...buildSharedKey(providers, 'hetrixtools'),
      notificationsEnabled: false,
    });

    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('leaves its alert for the phone when the push fails', async () => {
    relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });

    await relay.runJobs();

    expect(await getIntegrations(device)).toMatchObject([
      { state: 'auth_failed', undeliveredAlert: { title: 'Lab rejected the key' } },
    ]);
  });

  it('drops its undelivered alert after a successful poll', async () => {
    relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
    await relay.runJobs();
    account.apiKey = 'hetrixtools-sample';

    await relay.advanceTime(30_000);

    expect((await getIntegrations(device))[0]).not.toHaveProperty('undeliveredAlert');
  });
});

describe('an unreachable provider', () => {
  it.each([
    [4, []],
    [7, ['Lab is unreachable']],
  ])('after %d failed polls has sent %j', async (pollCount, expected) => {
    await providers.stop();

    for (let index = 0; index < pollCount; index += 1) await relay.advanceTime(30_000);

    expect(listPushTitles(relay)).toEqual(expected);
  });

  it('keeps its open incident', async () => {
    account.monitors = [buildFakeMonitor('down')];
    await relay.runJobs();
    account.fault = 'html';

    await relay.advanceTime(30_000);

    expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
  });
});

it('reports a key that ENCRYPTION_KEY does not decrypt', async () => {
  await pollIntegrations({ ...relay.jobContext, encryptionKey: Buffer.alloc(32) });

  expect(await getIntegrations(device)).toMatchObject([
    {
      state: 'unreachable',
      detail: 'The relay can’t read the shared key. Restart the app to send it again.',
    },
  ]);
});
