import { SECOND_MS } from '@uptime/core/time';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

import { queryIncidents } from '../../database/tables/incidents';
import { setKeyShared } from '../../features/integrations/actions/real-time';
import { fetchIntegration } from '../integrations/integration-snapshot';
import { syncWithRelay } from '../relay/relay-sync';

let fixture: RealTimeFixture;

async function shareKey(provider: 'healthchecks' | 'hetrixtools'): Promise<void> {
  fixture = await startRealTimeFixture({ provider, baseUrl: null });
  await setKeyShared(fixture.services, fixture.integrationId, true);
  await fixture.switchWebhook(true);
  await fixture.relay.runJobs();
}

function runRelayPoll(): Promise<void> {
  fixture.services.clock.advanceTime(30 * SECOND_MS);
  return fixture.relay.runJobs();
}

const OBSERVERS = {
  phone: () => fixture.syncAfter(5 * SECOND_MS),
  poll: runRelayPoll,
  webhook: () => fixture.sendWebhook('down'),
};

describe.each([
  ['phone', 'poll', 'webhook'],
  ['poll', 'webhook', 'phone'],
  ['webhook', 'phone', 'poll'],
] as const)('a failure seen in the order %s, %s, %s', (...observerNames) => {
  beforeEach(async () => {
    await shareKey('healthchecks');
    fixture.setStatuses('down');
    for (const name of observerNames) await OBSERVERS[name]();
    await syncWithRelay(fixture.services);
  });

  it('is one incident', async () => {
    expect(await queryIncidents(fixture.services.database).fetch()).toMatchObject([
      { name: 'Monitor 1', owner: 'relay', resolvedAt: null },
    ]);
  });

  it('is one notification', async () => {
    expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: ['Monitor 1 is down'] });
  });
});

describe('a revoked key', () => {
  const TITLE = 'HetrixTools rejected the key';

  beforeEach(async () => {
    await shareKey('hetrixtools');
    fixture.account.apiKey = 'replaced';
  });

  it('is announced by the relay only', async () => {
    await fixture.syncAfter();

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: [TITLE] });
  });

  it('is announced by the phone while the relay is unreachable', async () => {
    fixture.setRelayReachable(false);

    await fixture.syncAfter();

    expect((await fixture.collectAlertTitles()).phone).toEqual([TITLE]);
  });

  it('is announced once by the phone when the push cannot be delivered', async () => {
    await fixture.relay.apns.stop();

    for (let syncCount = 0; syncCount < 8; syncCount += 1) {
      await fixture.syncAfter();
      await fixture.relay.runJobs();
    }

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [TITLE], relay: [] });
  });
});

it('turns off a webhook that needs the key together with key sharing', async () => {
  await shareKey('hetrixtools');

  await setKeyShared(fixture.services, fixture.integrationId, false);

  expect(await fetchIntegration(fixture.services, fixture.integrationId)).toMatchObject({
    hasWebhook: false,
  });
});
