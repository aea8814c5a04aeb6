import { MINUTE_MS } from '@uptime/core/time';
import { CAFE_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import {
  connectTestProvider,
  fetchDisplayStatuses,
  fetchUnresolvedIncidents,
  type IntegrationFixture,
} from '@uptime/test/support/integration-fixture';
import { getDeliveredTitles, startTestHttpServer } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { muteGroup } from '../edits/silence-alerts';
import { querySyncState } from '../integrations/sync-state';

async function syncForFiveMinutes({ syncAfter }: IntegrationFixture): Promise<void> {
  for (let syncCount = 0; syncCount < 5; syncCount += 1) await syncAfter();
}

describe.each([
  ['offline', ({ services }: IntegrationFixture) => services.networkInfo.setNetworkState(NO_NETWORK)],
  [
    'network_not_allowed',
    ({ services }: IntegrationFixture) => services.networkInfo.setNetworkState(CAFE_NETWORK),
  ],
  ['secret_missing', ({ services }: IntegrationFixture) => services.secretStore.entries.clear()],
])('a sync that is skipped with cause %s', (cause, arrangeCause) => {
  let fixture: IntegrationFixture;

  beforeEach(async () => {
    fixture = await connectTestProvider(createTestServices(), { allowedNetworks: [HOME_WIFI] });
    fixture.account.requestCount = 0;
    arrangeCause(fixture);
    await fixture.syncAfter();
  });

  it('sends no request', () => {
    expect(fixture.account.requestCount).toBe(0);
  });

  it('shows the monitors as stale', async () => {
    expect(await fetchDisplayStatuses(fixture.services)).toEqual(['stale']);
  });

  it('records the cause instead of a connection failure', async () => {
    const syncState = await querySyncState(fixture.services.database, fixture.integrationId).fetch();

    expect(syncState).toMatchObject({ cause, connection: { state: 'ok' } });
  });
});

it.each(['rate_limit', 'html', 'failing_page'] as const)(
  'keeps the monitors, as stale, after the fault %s',
  async (fault) => {
    const { services, account, syncAfter } = await connectTestProvider(createTestServices(), {
      statuses: ['up', 'down'],
    });
    account.fault = fault;

    await syncAfter();

    expect(await fetchDisplayStatuses(services)).toEqual(['stale', 'stale']);
  },
);

it('keeps an incident open after a failed sync', async () => {
  const { services, providers, syncAfter } = await connectTestProvider(createTestServices(), {
    statuses: ['down'],
  });
  await providers.stop();

  await syncAfter();

  expect(await fetchUnresolvedIncidents(services)).toHaveLength(1);
});

it('shows the statuses again after the next complete sync', async () => {
  const { services, account, syncAfter } = await connectTestProvider(createTestServices());
  account.fault = 'failing_page';
  await syncAfter();
  account.fault = null;

  await syncAfter();

  expect(await fetchDisplayStatuses(services)).toEqual(['up']);
});

it('stores no failure when the app leaves the foreground during a poll', async () => {
  const { services, account, syncAfter } = await connectTestProvider(createTestServices());
  const { httpClient, appLifecycle } = services;
  account.fault = 'hang';
  services.httpClient = {
    sendRequest(request) {
      const response = httpClient.sendRequest(request);
      appLifecycle.setInForeground(false);
      return response;
    },
  };

  await syncAfter();

  expect(await fetchDisplayStatuses(services)).toEqual(['up']);
});

it('notifies once of a revoked key', async () => {
  const fixture = await connectTestProvider(createTestServices(), { provider: 'uptimerobot' });
  fixture.account.apiKey = 'replaced';

  await syncForFiveMinutes(fixture);

  expect(getDeliveredTitles(fixture.services)).toEqual(['UptimeRobot rejected the key']);
});

it('notifies once of a lasting outage', async () => {
  const fixture = await connectTestProvider(createTestServices());
  await fixture.providers.stop();

  await syncForFiveMinutes(fixture);

  expect(getDeliveredTitles(fixture.services)).toEqual(['Uptime Kuma is unreachable']);
});

it('does not notify of an outage while the integration is muted', async () => {
  const fixture = await connectTestProvider(createTestServices());
  const { services, integrationId, providers } = fixture;
  await muteGroup(services, integrationId, services.clock.now() + 10 * MINUTE_MS);
  await providers.stop();

  await syncForFiveMinutes(fixture);

  expect(getDeliveredTitles(services)).toEqual([]);
});

it.each([
  [204, ['StatusCake is unreachable']],
  [302, []],
])(
  'with connectivity status %i notifies of an unreachable public provider with %j',
  async (status, expected) => {
    const fixture = await connectTestProvider(createTestServices(), { provider: 'statuscake' });
    const { url } = await startTestHttpServer({ status });
    fixture.services.config = {
      ...fixture.services.config,
      connectivityUrls: [{ url, expectedStatus: 204 }],
    };
    await fixture.providers.stop();

    await syncForFiveMinutes(fixture);

    expect(getDeliveredTitles(fixture.services)).toEqual(expected);
  },
);
