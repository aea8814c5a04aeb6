import { act, screen } from '@testing-library/react-native';
import { MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildGroup, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { CAFE_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { checkResultsTable } from '../../database/tables/check-results';
import { groupsTable } from '../../database/tables/groups';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { runAllChecks } from '../../engine/checks/run-checks';
import { syncWithRelay } from '../../engine/relay/relay-sync';

const DOWN_STATE = buildUpState(null, { status: 'down', consecutiveFailureCount: 2 });
const HEARTBEAT = buildMonitor({
  id: 'backup',
  name: 'Backup',
  config: { type: 'heartbeat', pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w', graceSec: 60, cron: null },
  state: buildUpState(null, { deadlineAt: START_AT + 2 * MINUTE_MS }),
});

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

describe('an incident that the phone cannot check', () => {
  beforeEach(async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ allowedNetworks: [HOME_WIFI], state: DOWN_STATE }),
    ]);
    await insertRows(services, incidentsTable, [buildIncident()]);
  });

  it('is not called down on the Dashboard while offline', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);

    await renderApp(services);

    expect(await screen.findByText('Storefront can’t be checked')).toBeVisible();
  });

  it('leaves the Dashboard’s headline to an older incident that is known to be down', async () => {
    services.networkInfo.setNetworkState(CAFE_NETWORK);
    await runAllChecks(services);
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'api', name: 'API', state: DOWN_STATE })]);
    await insertRows(services, incidentsTable, [
      buildIncident({ id: 'older', monitorId: 'api', startedAt: START_AT - MINUTE_MS }),
    ]);

    await renderApp(services);

    expect(await screen.findByText('API is down')).toBeVisible();
  });

  it('has no running timer on another network', async () => {
    services.networkInfo.setNetworkState(CAFE_NETWORK);
    await runAllChecks(services);

    await renderApp(services, '/incident/incident');
    await screen.findByText(/^Last seen down/);

    expect(screen.queryByText('0s')).toBeNull();
  });

  it.each(['/incident/incident', '/monitor/storefront'])(
    'gives the reason for "Check now" at %s',
    async (path) => {
      services.networkInfo.setNetworkState(NO_NETWORK);
      await renderApp(services, path);

      await pressButton('Check now');

      expect(await screen.findByText('Couldn’t check. This phone is offline.')).toBeOnTheScreen();
    },
  );

  it('hides the reason for "Check now" when the phone reconnects', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await renderApp(services, '/incident/incident');
    await pressButton('Check now');
    await screen.findByText('Couldn’t check. This phone is offline.');

    await act(async () => services.networkInfo.setNetworkState(CAFE_NETWORK));

    expect(screen.queryByText('Couldn’t check. This phone is offline.')).toBeNull();
  });
});

describe('an incident that was closed', () => {
  beforeEach(async () => {
    await insertRows(services, monitorsTable, [buildMonitor()]);
    await insertRows(services, incidentsTable, [
      buildIncident({ resolvedAt: START_AT + 4 * MINUTE_MS, closeReason: 'target_changed' }),
    ]);
  });

  it.each(['/incidents', '/incident/incident', '/monitor/storefront'])(
    'names its reason at %s',
    async (path) => {
      await renderApp(services, path);

      expect((await screen.findAllByText(/Closed: target changed/))[0]).toBeVisible();
    },
  );

  it('is not followed by "Recovered" in the history', async () => {
    const changes = [
      buildCheckResult({ outcome: 'down' }),
      buildCheckResult({ checkedAt: START_AT + 5 * MINUTE_MS }),
    ];
    await insertRows(
      services,
      checkResultsTable,
      changes.map((change) => ({
        ...change,
        id: change.outcome,
        monitorId: 'storefront',
        isStatusChange: true,
      })),
    );

    await renderApp(services, '/monitor/storefront/history');
    await screen.findAllByText('HTTP 200');

    expect(screen.queryByText('Recovered')).toBeNull();
  });
});

it('keeps the phone’s resolved part of a group open while the relay’s part is down', async () => {
  await insertRows(services, groupsTable, [buildGroup()]);
  await insertRows(services, monitorsTable, [buildMonitor(), HEARTBEAT]);
  await insertRows(services, incidentsTable, [
    buildIncident({ groupId: 'production', resolvedAt: START_AT + MINUTE_MS }),
    buildIncident({
      id: 'pushed',
      monitorId: 'backup',
      name: 'Backup',
      groupId: 'production',
      owner: 'relay',
    }),
  ]);

  await renderApp(services, '/incident/incident');

  expect(await screen.findByText('1 monitor down since 09:41')).toBeVisible();
});

it('shows the new name of a monitor before the relay has renamed its incident', async () => {
  await insertRows(services, monitorsTable, [HEARTBEAT]);
  await insertRows(services, incidentsTable, [
    buildIncident({ monitorId: 'backup', name: 'Job', owner: 'relay' }),
  ]);

  await renderApp(services);

  expect(await screen.findByText('Backup is down')).toBeVisible();
});

describe('while the relay is unreachable', () => {
  beforeEach(async () => {
    const relay = await startTestHttpServer({ status: 503 });
    services = await createScreenServices({ config: { ...FAKE_APP_CONFIG, relayUrl: relay.url } });
    await insertRows(services, monitorsTable, [HEARTBEAT]);
    services.clock.advanceTime(3 * MINUTE_MS);
    await syncWithRelay(services);
  });

  it('a heartbeat past its deadline is not up', async () => {
    await renderApp(services);

    expect(await screen.findByText('1 monitor is out of date')).toBeVisible();
  });

  it.each(['/incidents', '/monitor/backup'])('%s has a banner', async (path) => {
    await renderApp(services, path);

    expect(await screen.findByText(/^Can’t reach the alert relay/)).toBeVisible();
  });

  it('"Refresh" says that it failed', async () => {
    await renderApp(services, '/monitor/backup');

    await pressButton('Refresh');

    expect(await screen.findByText(/^Couldn’t reach the alert relay/)).toBeOnTheScreen();
  });

  it('its open incident is not called down', async () => {
    await insertRows(services, incidentsTable, [buildIncident({ monitorId: 'backup', owner: 'relay' })]);

    await renderApp(services);

    expect(await screen.findByText('Backup can’t be checked')).toBeVisible();
  });
});
