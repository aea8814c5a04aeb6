import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig } from '@uptime/dev/builders';
import { PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import {
  fetchDurations,
  listRelayCheckIds,
  moveCheck,
  startEmptyCheckFixture,
  startPhoneCheckFixture,
  startRelayCheckFixture,
  syncChecks,
} from '@uptime/test/support/relay-checks';
import { fetchOnlyIncident } from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles } from '@uptime/test/support/seed';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { deleteAllData } from '../../features/settings/actions/delete-all-data';
import type { Services } from '../../services/services';
import { NO_CAPABILITIES, RELAY_CAPABILITIES_SETTING, RELAY_STATUS_SETTING } from '../context/relay-status';
import { reconnectToRelay } from '../edits/reconnect-to-relay';
import { updateMonitors } from '../edits/update-monitors';
import { REFUSED_MOVES_SETTING, UNSENT_CHANGES_SETTING } from './relay-settings';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const CHECKS_DISABLED = { environment: { RELAY_CHECKS_ENABLED: 'false' } };
const PRIVATE_CONFIG = buildHttpConfig({ url: `https://${PRIVATE_SAMPLE_HOST}/` });

function omitCheckFields(json: string): string {
  const { checks, refusedChecks, servers, ...fields } = JSON.parse(json) as Record<string, unknown>;
  return JSON.stringify(fields);
}

/** Version 1.0 lacks the routes of checks, and ignores and omits their fields in `/monitors`. */
function simulateVersion1Relay(services: Services): void {
  const { httpClient } = services;
  services.httpClient = {
    async sendRequest(request) {
      const url = request.url.replace(/\/(capabilities|checks|contacts)/, '/missing');
      if (!url.endsWith('/monitors')) return httpClient.sendRequest({ ...request, url });
      const response = await httpClient.sendRequest({
        ...request,
        body: request.body && omitCheckFields(request.body),
      });
      return { ...response, body: Buffer.from(omitCheckFields(Buffer.from(response.body).toString())) };
    },
  };
}

describe('a refused new check', () => {
  it('makes a name that resolves to a private address unknown, with the cause', async () => {
    const { services } = await startRelayCheckFixture({ config: PRIVATE_CONFIG });

    expect((await fetchMonitor(services)).state).toMatchObject({
      status: 'unknown',
      cause: 'relay_refused',
      detail: expect.stringMatching(/private/) as string,
    });
  });

  it('is no unsent change', async () => {
    const { services } = await startRelayCheckFixture({ config: PRIVATE_CONFIG });

    expect(await querySetting(services.database, UNSENT_CHANGES_SETTING).fetch()).toEqual([]);
  });

  it('is not uploaded again by each sync', async () => {
    const { services } = await startRelayCheckFixture({ config: PRIVATE_CONFIG });

    await syncChecks(services);

    expect(services.requestLog.filter((line) => /^PUT|history/.test(line))).toEqual([]);
  });

  it('ends when the target is corrected', async () => {
    const { services, relay, targetUrl } = await startRelayCheckFixture({ config: PRIVATE_CONFIG });
    await updateMonitors(services, ['storefront'], () => ({ config: buildHttpConfig({ url: targetUrl }) }));
    await uploadPendingChanges(services);
    await relay.runJobs();

    await syncWithRelay(services);

    expect((await fetchMonitor(services)).state.status).toBe('up');
  });

  it('says that a relay with checks turned off runs none', async () => {
    const { services } = await startRelayCheckFixture({}, CHECKS_DISABLED);

    expect((await fetchMonitor(services)).state.detail).toBe('This relay doesn’t run checks');
  });
});

describe.each<[string, (services: Services) => Promise<void>]>([
  [
    'whose new target the relay refuses',
    (services) => updateMonitors(services, ['storefront'], () => ({ config: PRIVATE_CONFIG })),
  ],
  [
    'on a relay that has stopped its checks',
    (services) => applyChanges(services.database, [putSetting(RELAY_CAPABILITIES_SETTING, NO_CAPABILITIES)]),
  ],
])('a stored check %s', (_description, causeRefusal) => {
  it('keeps the history that was not downloaded', async () => {
    const { services, advanceTime } = await startRelayCheckFixture();
    await advanceTime(5 * MINUTE_MS);

    await causeRefusal(services);
    await uploadPendingChanges(services);

    expect((await fetchDurations(services)).upMs).toBeGreaterThanOrEqual(4 * MINUTE_MS);
  });

  it('has its incident closed as unchecked', async () => {
    const { services, changeStatus } = await startRelayCheckFixture();
    await changeStatus(500);

    await causeRefusal(services);
    await uploadPendingChanges(services);

    expect((await fetchOnlyIncident(services)).closeReason).toBe('unchecked');
  });

  it('is removed from the relay', async () => {
    const { services, relay } = await startRelayCheckFixture();

    await causeRefusal(services);
    await uploadPendingChanges(services);

    expect(await listRelayCheckIds(relay)).toEqual([]);
  });
});

describe('a relay of version 1.0', () => {
  it('causes one notification for a check that it no longer runs', async () => {
    const { services } = await startRelayCheckFixture();
    simulateVersion1Relay(services);

    await reconnectToRelay(services);
    await reconnectToRelay(services);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is no longer checked']);
  });

  it('leaves a move on the phone when it ignores the uploaded check', async () => {
    const { services } = await startPhoneCheckFixture();
    simulateVersion1Relay(services);

    await moveCheck(services, RELAY_LOCATION);

    expect((await fetchMonitor(services)).checkLocation).toEqual(PHONE_LOCATION);
  });
});

describe('the reason of a refused move', () => {
  it.each<[string, Partial<Monitor>, string[]]>([
    ['is deleted when the target is edited', { config: buildHttpConfig() }, []],
    ['stays when the monitor is renamed', { name: 'Shop' }, ['storefront']],
  ])('%s', async (_description, fields, expectedIds) => {
    const { services } = await startPhoneCheckFixture({ config: PRIVATE_CONFIG });
    await moveCheck(services, RELAY_LOCATION);

    await updateMonitors(services, ['storefront'], () => fields);

    expect(Object.keys(await querySetting(services.database, REFUSED_MOVES_SETTING).fetch())).toEqual(
      expectedIds,
    );
  });
});

describe('capabilities', () => {
  it('are those of the relay', async () => {
    const { services } = await startEmptyCheckFixture(CHECKS_DISABLED);

    expect(await querySetting(services.database, RELAY_CAPABILITIES_SETTING).fetch()).toMatchObject({
      relayChecks: false,
      contacts: true,
    });
  });

  it('are none for a relay without the route, which stays connected', async () => {
    const { services } = await startEmptyCheckFixture();
    simulateVersion1Relay(services);
    services.clock.advanceTime(HOUR_MS);

    await syncWithRelay(services);

    expect([
      await querySetting(services.database, RELAY_CAPABILITIES_SETTING).fetch(),
      await querySetting(services.database, RELAY_STATUS_SETTING).fetch(),
    ]).toEqual([{ relayChecks: false, serverReports: false, contacts: false }, 'connected']);
  });

  it('return after all data is deleted', async () => {
    const { services } = await startRelayCheckFixture();
    await deleteAllData(services);

    await syncWithRelay(services);

    expect((await querySetting(services.database, RELAY_CAPABILITIES_SETTING).fetch()).relayChecks).toBe(
      true,
    );
  });
});
