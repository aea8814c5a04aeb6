import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { createRelayServices } from '@uptime/test/support/relay-services';

import { querySetting } from '../../../database/tables/settings';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { reconnectToRelay } from '../../../engine/edits/reconnect-to-relay';
import { querySyncState, type SyncState } from '../../../engine/integrations/sync-state';
import { transferDevice } from '../../../engine/relay/device-transfer';
import { downloadIntegrations } from '../../../engine/relay/download-integrations';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { getDeviceUuid } from '../../../engine/secrets/device-uuid';
import { replaceWebhookUrl } from './real-time';

let fixture: RealTimeFixture;

function fetchSyncState(): Promise<SyncState> {
  return querySyncState(fixture.services.database, fixture.integrationId).fetch();
}

async function replaceUrl(): Promise<void> {
  await replaceWebhookUrl(fixture.services, fixture.integrationId);
  await syncWithRelay(fixture.services);
}

beforeEach(async () => {
  fixture = await startRealTimeFixture();
  await fixture.switchWebhook(true);
});

it('forgets the last call when the URL is replaced', async () => {
  await fixture.sendWebhook('up');
  await downloadIntegrations(fixture.services);

  await replaceUrl();

  expect((await fetchSyncState()).relay).toMatchObject({ lastWebhookAt: null });
});

describe('a phone that starts over after a transfer', () => {
  beforeEach(async () => {
    const { services, relay } = fixture;
    await transferDevice(createRelayServices(relay.url, services.clock), await getDeviceUuid(services));
    await syncWithRelay(services);
    await reconnectToRelay(services);
  });

  it('is connected', async () => {
    expect(await querySetting(fixture.services.database, RELAY_STATUS_SETTING).fetch()).toBe('connected');
  });

  it('records that its webhook URL belongs to the other phone', async () => {
    expect((await fetchSyncState()).hasWebhookConflict).toBe(true);
  });

  it('gets one alert for a failure that it polls', async () => {
    fixture.setStatuses('down');

    await fixture.syncAfter();

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: ['Monitor 1 is down'] });
  });

  it('has no conflict with a new URL', async () => {
    await replaceUrl();

    expect((await fetchSyncState()).hasWebhookConflict).toBe(false);
  });

  it('gets the alert of a call to the new URL', async () => {
    await replaceUrl();

    await fixture.sendWebhook('down');

    expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
  });
});
