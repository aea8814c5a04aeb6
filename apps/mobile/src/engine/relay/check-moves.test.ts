import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig } from '@uptime/dev/builders';
import { HOME_NETWORK } from '@uptime/dev/fakes/network-info';
import { PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import {
  fetchDurations,
  listRelayCheckIds,
  moveCheck,
  type RelayCheckFixture,
  startPhoneCheckFixture,
  startRelayCheckFixture,
  syncChecks,
} from '@uptime/test/support/relay-checks';
import { fetchOnlyIncident } from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, startConnectivityServer } from '@uptime/test/support/seed';

import { queryIncidents } from '../../database/tables/incidents';
import { querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { checkMonitorsNow } from '../checks/run-checks';
import { REFUSED_MOVES_SETTING } from './relay-settings';
import { syncWithRelay } from './relay-sync';

const OFFLINE = { isConnected: false, wifi: null };

/** Leaves the phone online, so that its own checks run. Returns the function that ends the outage. */
function disconnectRelay(services: Services): () => void {
  const { config } = services;
  const { httpClient } = services;
  services.httpClient = {
    sendRequest: (request) =>
      request.url.startsWith(`${config.relayUrl}/`)
        ? Promise.reject(new Error('The relay is disconnected'))
        : httpClient.sendRequest(request),
  };
  return () => {
    services.httpClient = httpClient;
  };
}

async function startPhoneIncidentFixture(): Promise<RelayCheckFixture> {
  const fixture = await startPhoneCheckFixture();
  await startConnectivityServer(fixture.services);
  fixture.target.setStatus(500);
  await checkMonitorsNow(fixture.services, ['storefront']);
  return fixture;
}

async function startRelayIncidentFixture(): Promise<RelayCheckFixture> {
  const fixture = await startRelayCheckFixture();
  await startConnectivityServer(fixture.services);
  await fixture.changeStatus(500);
  await syncWithRelay(fixture.services);
  return fixture;
}

async function listIncidentStates({ database }: Services): Promise<string[]> {
  const incidents = await queryIncidents(database).fetch();
  return incidents
    .map(
      ({ owner, closeReason, resolvedAt }) =>
        `${owner} ${closeReason ?? (resolvedAt === null ? 'open' : 'recovered')}`,
    )
    .sort();
}

describe('from the phone to the relay', () => {
  it('ends when the relay accepts the monitor', async () => {
    const { services } = await startPhoneCheckFixture();

    await moveCheck(services, RELAY_LOCATION);

    expect(await fetchMonitor(services)).toMatchObject({
      checkLocation: RELAY_LOCATION,
      previousCheckLocation: null,
    });
  });

  it('continues on the phone while the relay is unreachable', async () => {
    const { services } = await startPhoneCheckFixture();
    await startConnectivityServer(services);
    disconnectRelay(services);
    await moveCheck(services, RELAY_LOCATION);

    await checkMonitorsNow(services, ['storefront']);

    expect((await fetchMonitor(services)).state.status).toBe('up');
  });

  it('keeps the phone’s incident open until the relay accepts', async () => {
    const { services } = await startPhoneIncidentFixture();
    services.networkInfo.setNetworkState(OFFLINE);

    await moveCheck(services, RELAY_LOCATION);

    expect(await listIncidentStates(services)).toEqual(['phone open']);
  });

  it('ends after the phone reconnects', async () => {
    const { services } = await startPhoneCheckFixture();
    services.networkInfo.setNetworkState(OFFLINE);
    await moveCheck(services, RELAY_LOCATION);
    services.networkInfo.setNetworkState(HOME_NETWORK);

    await syncWithRelay(services);

    expect((await fetchMonitor(services)).previousCheckLocation).toBeNull();
  });

  it('closes the phone’s incident as moved, and the relay opens its own', async () => {
    const { services, advanceTime } = await startPhoneIncidentFixture();

    await moveCheck(services, RELAY_LOCATION);
    await advanceTime(MINUTE_MS);
    await syncWithRelay(services);

    expect(await listIncidentStates(services)).toEqual(['phone moved', 'relay open']);
  });

  it('cancels the phone’s reminders', async () => {
    const { services } = await startPhoneIncidentFixture();

    await moveCheck(services, RELAY_LOCATION);
    services.clock.advanceTime(20 * MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('keeps the phone’s history and adds the relay’s', async () => {
    const { services, advanceTime } = await startPhoneCheckFixture();
    await startConnectivityServer(services);
    await checkMonitorsNow(services, ['storefront']);
    await advanceTime(MINUTE_MS);

    await moveCheck(services, RELAY_LOCATION);
    await advanceTime(5 * MINUTE_MS);
    await syncChecks(services);

    const { createdAt, state } = await fetchMonitor(services);
    expect((await fetchDurations(services)).upMs).toBe((state.checkedAt ?? 0) - createdAt);
  });

  it('stays on the phone when the relay refuses it', async () => {
    const { services } = await startPhoneCheckFixture({
      config: buildHttpConfig({ url: `https://${PRIVATE_SAMPLE_HOST}/` }),
    });

    await moveCheck(services, RELAY_LOCATION);

    expect(await fetchMonitor(services)).toMatchObject({
      checkLocation: PHONE_LOCATION,
      previousCheckLocation: null,
    });
  });

  it('stores why the relay refused it', async () => {
    const { services } = await startPhoneCheckFixture({
      config: buildHttpConfig({ url: `https://${PRIVATE_SAMPLE_HOST}/` }),
    });

    await moveCheck(services, RELAY_LOCATION);

    expect((await querySetting(services.database, REFUSED_MOVES_SETTING).fetch()).storefront).toMatch(
      /private/,
    );
  });

  it('is refused before saving for a private address', async () => {
    const { services } = await startPhoneCheckFixture({
      config: buildHttpConfig({ url: 'http://192.168.1.5/' }),
    });

    await expect(moveCheck(services, RELAY_LOCATION)).rejects.toThrow(
      'The relay can’t reach a private address',
    );
  });

  it('is refused before saving when the relay runs no checks', async () => {
    const { services } = await startPhoneCheckFixture({}, { environment: { RELAY_CHECKS_ENABLED: 'false' } });

    await expect(moveCheck(services, RELAY_LOCATION)).rejects.toThrow('This relay doesn’t run checks');
  });

  it('keeps the phone’s incident when a pending move is undone', async () => {
    const { services } = await startPhoneIncidentFixture();
    services.networkInfo.setNetworkState(OFFLINE);
    await moveCheck(services, RELAY_LOCATION);

    await moveCheck(services, PHONE_LOCATION);

    expect(await listIncidentStates(services)).toEqual(['phone open']);
  });
});

describe('from the relay to the phone', () => {
  it('removes the check from the relay', async () => {
    const { services, relay } = await startRelayCheckFixture();

    await moveCheck(services, PHONE_LOCATION);

    expect(await listRelayCheckIds(relay)).toEqual([]);
  });

  it('closes the relay’s incident as moved, and the phone opens its own', async () => {
    const { services } = await startRelayIncidentFixture();

    await moveCheck(services, PHONE_LOCATION);
    await checkMonitorsNow(services, ['storefront']);
    await syncWithRelay(services);

    expect(await listIncidentStates(services)).toEqual(['phone open', 'relay moved']);
  });

  it('closes the relay’s incident while the relay is unreachable', async () => {
    const { services } = await startRelayIncidentFixture();
    disconnectRelay(services);

    await moveCheck(services, PHONE_LOCATION);

    expect((await fetchOnlyIncident(services)).closeReason).toBe('moved');
  });

  it('sends no recovery', async () => {
    const { services, relay } = await startRelayIncidentFixture();

    await moveCheck(services, PHONE_LOCATION);
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Storefront is down']);
  });

  it('downloads the history up to a move that was made offline', async () => {
    const { services, advanceTime } = await startRelayCheckFixture();
    await advanceTime(10 * MINUTE_MS);
    const reconnectRelay = disconnectRelay(services);
    await moveCheck(services, PHONE_LOCATION);
    await advanceTime(5 * MINUTE_MS);
    reconnectRelay();

    await syncWithRelay(services);

    expect((await fetchDurations(services)).upMs).toBe(10 * MINUTE_MS);
  });

  it('keeps an incident that ended before the move and was never synced', async () => {
    const { services, changeStatus } = await startRelayCheckFixture();
    await changeStatus(500);
    await changeStatus(200);

    await moveCheck(services, PHONE_LOCATION);

    expect(await listIncidentStates(services)).toEqual(['relay recovered']);
  });

  it('returns to the relay after both moves were made offline', async () => {
    const { services } = await startRelayCheckFixture();
    const reconnectRelay = disconnectRelay(services);
    await moveCheck(services, PHONE_LOCATION);
    await moveCheck(services, RELAY_LOCATION);
    reconnectRelay();

    await syncWithRelay(services);

    expect(await fetchMonitor(services)).toMatchObject({
      previousCheckLocation: null,
      state: { status: 'up' },
    });
  });
});
