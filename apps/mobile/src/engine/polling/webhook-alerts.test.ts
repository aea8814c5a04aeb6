import { HOUR_MS } from '@uptime/core/time';
import { CELLULAR_NETWORK, HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { fetchDisplayStatuses, fetchUnresolvedIncidents } from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

import { replaceWebhookUrl, setKeyShared } from '../../features/integrations/actions/real-time';
import { removeIntegration, updateIntegration } from '../../features/integrations/actions/update-integration';
import { acknowledgeIncident, muteMonitors } from '../edits/silence-alerts';
import { fetchExternalMonitors } from '../integrations/external-monitors';
import { syncWithRelay } from '../relay/relay-sync';

let fixture: RealTimeFixture;

beforeEach(async () => {
  fixture = await startRealTimeFixture({ statuses: ['up', 'up'], allowedNetworks: [HOME_WIFI] });
  await fixture.switchWebhook(true);
});

it('uploads no key, address or target', () => {
  expect(fixture.uploadedBodies.join()).not.toMatch(/uk1_sample|127\.0\.0\.1|example\.com/);
});

it('refuses to share the key of a private address', async () => {
  await expect(setKeyShared(fixture.services, fixture.integrationId, true)).rejects.toThrow(
    'private address',
  );
});

it('pushes a failure whose webhook was lost', async () => {
  fixture.setStatuses('down', 'up');

  await fixture.syncAfter();

  expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: ['Monitor 1 is down'] });
});

it('resolves an incident whose recovery webhook was lost', async () => {
  await fixture.sendWebhook('down');

  await fixture.syncAfter();

  expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down', 'Monitor 1 is back up']);
});

it('shows what the webhook reported, and the rest as stale, away from home', async () => {
  fixture.services.networkInfo.setNetworkState(CELLULAR_NETWORK);
  await fixture.sendWebhook('down');

  await fixture.syncAfter(2 * HOUR_MS);

  expect(await fetchDisplayStatuses(fixture.services)).toEqual(['down', 'stale']);
});

it('pushes nothing for a muted monitor', async () => {
  const { services, integrationId } = fixture;
  const monitorIds = (await fetchExternalMonitors(services.database, integrationId)).map(({ id }) => id);
  await muteMonitors(services, monitorIds, services.clock.now() + HOUR_MS);
  await syncWithRelay(services);

  await fixture.sendWebhook('down');

  expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: [] });
});

it('alerts through the new URL after it is replaced', async () => {
  await replaceWebhookUrl(fixture.services, fixture.integrationId);
  await syncWithRelay(fixture.services);

  await fixture.sendWebhook('down');

  expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
});

it('refuses the webhook of a locked integration', async () => {
  await updateIntegration(fixture.services, fixture.integrationId, { isLocked: true });
  await syncWithRelay(fixture.services);

  expect(await fixture.sendWebhook('down')).toBe(404);
});

it('deletes an integration that was removed while the relay was unreachable', async () => {
  const { services, integrationId, relay } = fixture;
  fixture.setRelayReachable(false);
  await removeIntegration(services, integrationId);
  fixture.setRelayReachable(true);

  await syncWithRelay(services);

  expect(await relay.jobContext.database.selectFrom('integrations').selectAll().execute()).toEqual([]);
});

describe('a failure while the relay is unreachable', () => {
  beforeEach(async () => {
    fixture.setRelayReachable(false);
    fixture.setStatuses('down', 'up');
    await fixture.syncAfter();
    fixture.setRelayReachable(true);
  });

  it('is announced by the phone, and not again when the relay is back', async () => {
    await fixture.syncAfter();

    expect(await fixture.collectAlertTitles()).toEqual({ phone: ['Monitor 1 is down'], relay: [] });
  });

  it('becomes one incident, with its acknowledgement, when the relay saw it too', async () => {
    const [incident] = await fetchUnresolvedIncidents(fixture.services);
    fixture.setRelayReachable(false);
    await acknowledgeIncident(fixture.services, incident?.id ?? '');
    await fixture.sendWebhook('down');
    fixture.setRelayReachable(true);

    await fixture.syncAfter();

    expect(await fetchUnresolvedIncidents(fixture.services)).toMatchObject([
      { owner: 'relay', acknowledgedAt: fixture.services.clock.now() },
    ]);
  });
});
