import { HOUR_MS } from '@uptime/core/time';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { getContactActivity, startReceiver } from '@uptime/test/support/relay/contact-setup';
import { createTestDevice } from '@uptime/test/support/relay/test-device';
import { buildHeartbeatMonitor, HEARTBEAT_CONFIG } from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, insertRows } from '@uptime/test/support/seed';

import { monitorsTable, queryGroupMonitors } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { createContact } from '../../features/contacts/actions/edit-contacts';
import { setKeyShared } from '../../features/integrations/actions/real-time';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { extendMutes } from '../edits/update-monitors';
import { getDeviceUuid } from '../secrets/device-uuid';
import { UNSENT_CHANGES_SETTING } from './relay-settings';
import { isDesiredStateAccepted, syncWithRelay } from './relay-sync';
import { clearUploadRecords } from './upload-records';

let fixture: RealTimeFixture;

function makeKeyUnreadable(): void {
  fixture.services.secretStore.unreadableKeyPattern = /^providerCredentials/;
}

/** The relay answers each upload of the integration with 500. */
function failIntegrationUploads(): void {
  const { services } = fixture;
  const { httpClient } = services;
  const errorBody = new TextEncoder().encode(JSON.stringify({ error: 'internal_error', message: 'Failed' }));
  services.httpClient = {
    async sendRequest(request) {
      const response = await httpClient.sendRequest(request);
      return request.url.includes('/integrations/')
        ? { ...response, status: 500, body: errorBody }
        : response;
    },
  };
  clearUploadRecords(services);
}

async function muteIntegrationMonitors(): Promise<void> {
  const { services, integrationId } = fixture;
  const monitors = await queryGroupMonitors(services.database, integrationId).fetch();
  const monitorIds = monitors.map(({ id }) => id);
  await extendMutes(services, monitorIds, services.clock.now() + HOUR_MS);
}

beforeEach(async () => {
  fixture = await startRealTimeFixture({ provider: 'uptimerobot' });
  await setKeyShared(fixture.services, fixture.integrationId, true);
  await insertRows(fixture.services, monitorsTable, [buildHeartbeatMonitor()]);
  await syncWithRelay(fixture.services);
});

describe.each([
  ['its key is unreadable', makeKeyUnreadable],
  ['its upload fails on the relay', failIntegrationUploads],
])('beside an integration, while %s', (_failure, startFailure) => {
  beforeEach(startFailure);

  it('a contact is uploaded', async () => {
    const { services, relay } = fixture;
    const { target } = await startReceiver();

    await createContact(services, { name: 'On call', delaySec: 0, isCriticalOnly: false, target });
    await syncWithRelay(services);

    const activity = await getContactActivity(createTestDevice(relay, await getDeviceUuid(services)));
    expect(activity.contacts).toHaveLength(1);
  });

  it('a heartbeat’s status is downloaded', async () => {
    await fetch(`${fixture.relay.url}/hb/${HEARTBEAT_CONFIG.pingToken}/fail`, { method: 'HEAD' });

    await syncWithRelay(fixture.services);

    expect((await fetchMonitor(fixture.services, 'backup')).state.status).toBe('down');
  });
});

it('retries an upload that failed on the relay', async () => {
  failIntegrationUploads();

  await syncWithRelay(fixture.services);

  expect(await querySetting(fixture.services.database, RELAY_STATUS_SETTING).fetch()).toBe('unreachable');
});

describe('while an integration’s key is unreadable', () => {
  beforeEach(makeKeyUnreadable);

  it('the user is notified', async () => {
    await syncWithRelay(fixture.services);

    expect(getDeliveredTitles(fixture.services)).toEqual(['Some monitors can’t be checked']);
  });

  it('the relay keeps polling with its copy', async () => {
    await syncWithRelay(fixture.services);

    fixture.setStatuses('down');

    expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
  });

  it('an unedited integration has no unsent change', async () => {
    await syncWithRelay(fixture.services);

    expect(await querySetting(fixture.services.database, UNSENT_CHANGES_SETTING).fetch()).toEqual([]);
  });

  it('a mute of its monitor is listed as unsent', async () => {
    await muteIntegrationMonitors();

    await syncWithRelay(fixture.services);

    expect(await querySetting(fixture.services.database, UNSENT_CHANGES_SETTING).fetch()).toMatchObject([
      { subjectId: fixture.integrationId, kind: 'settings' },
    ]);
  });

  it('a mute of its monitor does not count as accepted', async () => {
    await muteIntegrationMonitors();

    expect(await isDesiredStateAccepted(fixture.services)).toBe(false);
  });
});
