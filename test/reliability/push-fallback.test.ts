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

it('tells a failure once when the app syncs during an APNs outage', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  await sendPing('/fail');
  await failFourAttempts(relay);

  await syncWithRelay(services);
  await endOutage(relay);

  expect([getDeliveredTitles(services), listPushTitles(relay)]).toEqual([['Backup is down'], []]);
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

  it('is held by a mute', async () => {
    const { services, relay, integrationId } = fixture;
    await muteGroup(services, integrationId, services.clock.now() + HOUR_MS);
    await syncWithRelay(services);

    await endOutage(relay);

    expect(listPushTitles(relay)).toEqual([]);
  });
});
