import { type HttpClient, NetworkError } from '@uptime/core/network';
import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { muteGroup } from '@uptime/mobile/src/engine/edits/silence-alerts';
import { downloadIntegrations } from '@uptime/mobile/src/engine/relay/download-integrations';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { setKeyShared } from '@uptime/mobile/src/features/integrations/actions/real-time';

import { startRealTimeFixture } from '../support/real-time-fixture';
import {
  buildFakeMonitor,
  putIntegration,
  sendWebhook,
  startIntegrationSetup,
} from '../support/relay/integration-setup';
import { listPushTitles, type TestRelay } from '../support/relay/start-test-relay';
import { startHeartbeatFixture } from '../support/relay-services';
import { getDeliveredTitles } from '../support/seed';

async function failFourAttempts(relay: TestRelay): Promise<void> {
  relay.apns.setAvailable(false);
  for (const durationSec of [0, 1, 4, 16]) await relay.advanceTime(durationSec * SECOND_MS);
}

async function endOutage(relay: TestRelay): Promise<void> {
  relay.apns.setAvailable(true);
  await relay.advanceTime(30 * SECOND_MS);
}

/** Requests for `path` still reach the relay. */
function dropResponses(httpClient: HttpClient, path: string): void {
  const sendRequest = httpClient.sendRequest.bind(httpClient);
  httpClient.sendRequest = async (request) => {
    const response = await sendRequest(request);
    if (new URL(request.url).pathname === path) throw new NetworkError('connection_reset');
    return response;
  };
}

it('tells a failure once when the app syncs during an APNs outage', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  await sendPing('/fail');
  await failFourAttempts(relay);

  await syncWithRelay(services);
  await endOutage(relay);

  expect([getDeliveredTitles(services), listPushTitles(relay)]).toEqual([['Backup is down'], []]);
});

it('pushes a failure after the outage when the response to the sync was lost', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  await sendPing('/fail');
  await failFourAttempts(relay);
  dropResponses(services.httpClient, '/alerts');

  await syncWithRelay(services);
  await endOutage(relay);

  expect(relay.apns.pushes).toMatchObject([
    { title: 'Backup is down', payload: { aps: { sound: 'default' } } },
  ]);
});

it('shows a failure once in two syncs when its receipt does not reach the relay', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  await sendPing('/fail');
  await failFourAttempts(relay);
  const sendRequest = services.httpClient.sendRequest.bind(services.httpClient);
  services.httpClient.sendRequest = (request) =>
    request.url.endsWith('/receipts') ? Promise.reject(new NetworkError('timeout')) : sendRequest(request);

  await syncWithRelay(services);
  await relay.advanceTime(30 * SECOND_MS);
  await syncWithRelay(services);

  expect(getDeliveredTitles(services)).toEqual(['Backup is down']);
});

it('shows a rejected push with the duration at the time of the sync', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
  await sendPing('/fail');
  await relay.runJobs();
  services.clock.advanceTime(2 * HOUR_MS);

  await syncWithRelay(services);

  expect(services.notifications.deliveredAlerts[0]?.body).toContain('Down for 2 h');
});

it('sends a waiting recovery after its integration has left the relay', async () => {
  const { relay, device } = await startIntegrationSetup();
  await putIntegration(device);
  await sendWebhook(relay, buildFakeMonitor('down'));
  await relay.advanceTime(30 * SECOND_MS);
  await sendWebhook(relay, buildFakeMonitor('up'));
  await failFourAttempts(relay);

  await device.sendRequest('DELETE', '/integrations/lab');
  await endOutage(relay);

  expect(listPushTitles(relay)).toEqual(['Wiki is down', 'Wiki is back up']);
});

it("replaces the push of a group incident with the phone's recovery after a takeover", async () => {
  const fixture = await startRealTimeFixture({ statuses: ['up', 'up'] });
  await fixture.switchWebhook(true);
  fixture.setStatuses('down', 'down');
  await fixture.syncAfter();
  await fixture.relay.runJobs();
  await fixture.switchWebhook(false);

  fixture.setStatuses('up', 'up');
  await fixture.syncAfter();

  const collapseId = fixture.relay.apns.pushes[0]?.headers['apns-collapse-id'];
  expect(fixture.services.notifications.deliveredAlerts).toMatchObject([{ collapseId }]);
});

describe('the push about a rejected key, during an APNs outage', () => {
  let fixture: Awaited<ReturnType<typeof startRealTimeFixture>>;

  beforeEach(async () => {
    fixture = await startRealTimeFixture({ provider: 'hetrixtools' });
    await setKeyShared(fixture.services, fixture.integrationId, true);
    await syncWithRelay(fixture.services);
    fixture.account.apiKey = 'replaced';
    await failFourAttempts(fixture.relay);
  });

  it('is sent afterwards', async () => {
    await endOutage(fixture.relay);

    expect(listPushTitles(fixture.relay)).toEqual(['HetrixTools rejected the key']);
  });

  it('is not sent once the app has shown it', async () => {
    await downloadIntegrations(fixture.services);

    await endOutage(fixture.relay);

    expect(listPushTitles(fixture.relay)).toEqual([]);
  });

  it('is sent afterwards when the response to the sync was lost', async () => {
    dropResponses(fixture.services.httpClient, '/integrations');
    await downloadIntegrations(fixture.services);

    await endOutage(fixture.relay);

    expect(listPushTitles(fixture.relay)).toEqual(['HetrixTools rejected the key']);
  });

  it('is not shown by the app after a lost response and the push', async () => {
    const { services, relay } = fixture;
    const httpClient = { ...services.httpClient };
    dropResponses(httpClient, '/integrations');
    await downloadIntegrations({ ...services, httpClient });
    await endOutage(relay);

    await downloadIntegrations(services);

    expect(getDeliveredTitles(services)).toEqual([]);
  });

  it('is held by a mute', async () => {
    const { services, relay, integrationId } = fixture;
    await muteGroup(services, integrationId, services.clock.now() + HOUR_MS);
    await syncWithRelay(services);

    await endOutage(relay);

    expect(listPushTitles(relay)).toEqual([]);
  });
});
