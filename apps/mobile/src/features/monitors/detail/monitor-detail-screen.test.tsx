import { fireEventAsync, screen } from '@testing-library/react-native';
import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { CAFE_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { hourlyAggregatesTable } from '../../../database/tables/hourly-aggregates';
import { incidentsTable } from '../../../database/tables/incidents';
import { monitorsTable } from '../../../database/tables/monitors';
import { runDueChecks } from '../../../engine/checks/run-checks';

const MONITOR_PATH = '/monitor/storefront';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

it.each(['Uptime in 24 hours: 100%, 30 min observed', 'Uptime in 7 days: 75.00%, 40 min observed'])(
  'adds the time since the last result to "%s"',
  async (expectedLabel) => {
    const aggregate = createHourlyAggregate('storefront', getBucketStart(START_AT, HOUR_MS) - 2 * DAY_MS);
    await insertRows(services, hourlyAggregatesTable, [{ ...aggregate, downMs: 10 * MINUTE_MS }]);
    await insertRows(services, monitorsTable, [
      buildMonitor({ state: buildUpState(84, { aggregatedUntil: START_AT - 30 * MINUTE_MS }) }),
    ]);

    await renderApp(services, MONITOR_PATH);

    expect(await screen.findByLabelText(expectedLabel)).toBeVisible();
  },
);

it('shows the recovery after "Check now"', async () => {
  const server = await insertHttpMonitor(services, 500);
  await runDueChecks(services);
  server.setStatus(200);
  services.clock.advanceTime(MINUTE_MS);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Check now');

  expect(await screen.findByText('Recovered')).toBeVisible();
});

it('lists an outage that a pause ended as closed', async () => {
  await insertHttpMonitor(services, 500);
  await runDueChecks(services);
  services.clock.advanceTime(MINUTE_MS);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Pause');

  expect(await screen.findByText('Closed: paused')).toBeVisible();
});

it('names the root cause when it fails together with its dependency', async () => {
  await insertHttpMonitor(services, 500, { id: 'traefik', name: 'Traefik' });
  await insertHttpMonitor(services, 502, { dependsOnMonitorId: 'traefik' });
  await runDueChecks(services);

  await renderApp(services, MONITOR_PATH);

  expect(await screen.findByText('Needs Traefik, which is down')).toBeVisible();
});

it('opens the monitor that it depends on', async () => {
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'traefik', name: 'Traefik' }),
    buildMonitor({ dependsOnMonitorId: 'traefik' }),
  ]);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Depends on');

  expect(await screen.findByRole('heading', { name: 'Traefik' })).toBeVisible();
});

it('shows the alert delay', async () => {
  await insertRows(services, monitorsTable, [buildMonitor({ alertDelaySec: 300 })]);

  await renderApp(services, MONITOR_PATH);

  expect(await screen.findByText('5 min')).toBeVisible();
});

it.each([
  [14, 1],
  [15, 0],
])('%i min after a flap shows %i "Flapping" banners', async (ageMin, expectedCount) => {
  await insertRows(services, monitorsTable, [buildMonitor()]);
  await insertRows(services, incidentsTable, [
    buildIncident({ flapState: 'detected', resolvedAt: START_AT }),
  ]);
  services.clock.advanceTime(ageMin * MINUTE_MS);

  await renderApp(services, MONITOR_PATH);
  await screen.findByText('Recent incidents');

  expect(screen.queryAllByText('Flapping')).toHaveLength(expectedCount);
});

it('pauses the monitor', async () => {
  await insertRows(services, monitorsTable, [buildMonitor()]);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Pause');

  expect(await screen.findByText('Paused for 0 s')).toBeVisible();
});

it('is up after the current network is allowed', async () => {
  await insertHttpMonitor(services, 200, { allowedNetworks: [HOME_WIFI] });
  services.networkInfo.setNetworkState(CAFE_NETWORK);
  await runDueChecks(services);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Also check from this network');
  await pressButton('Check from here');

  expect((await screen.findAllByText('Up'))[0]).toBeVisible();
});

it('is up after its self-signed certificate is trusted', async () => {
  // The generated certificate is valid at the real time.
  services = await createScreenServices({ clock: createFakeClock(Date.now()) });
  const { host, port } = await startTestHttpServer({ certificate: await generateCertificate() });
  const config = { type: 'tls', host, port, certificateWarningDays: 0, pinnedFingerprint: null } as const;
  await insertRows(services, monitorsTable, [buildMonitor({ config })]);
  await runDueChecks(services);
  await renderApp(services, MONITOR_PATH);

  await pressButton('Review certificate');
  await pressButton('Trust this certificate');

  expect((await screen.findAllByText('Up'))[0]).toBeVisible();
});

it('offers no change to an external monitor', async () => {
  const config = { type: 'external', integrationId: 'kuma', remoteId: '1', target: null } as const;
  await insertRows(services, monitorsTable, [buildMonitor({ config })]);
  await renderApp(services, MONITOR_PATH);
  await screen.findByText('Refresh');

  await pressButton('More actions');
  await screen.findByText('Mute alerts');

  expect(
    screen.queryAllByText(/^(Edit|Pause|Duplicate|Delete)$/, { includeHiddenElements: true }),
  ).toHaveLength(0);
});

it('lists an unconfirmed failure under "All results"', async () => {
  await insertHttpMonitor(services, 500);
  await runDueChecks(services);
  await renderApp(services, `${MONITOR_PATH}/history`);

  await fireEventAsync.press(await screen.findByRole('radio', { name: 'All results' }));

  expect(await screen.findAllByText('Down')).toHaveLength(2);
});

it('says that a monitor with an unknown id is not found', async () => {
  await renderApp(services, '/monitor/unknown');

  expect(await screen.findByText('Monitor not found')).toBeVisible();
});

it('keeps the letter case of an acronym in the subtitle', async () => {
  const state = buildMonitorState({ status: 'unknown', summary: 'Needs new URL' });
  await insertRows(services, monitorsTable, [buildMonitor({ state })]);

  await renderApp(services, MONITOR_PATH);

  expect(await screen.findByText(/needs new URL$/)).toBeVisible();
});

it('says that the phone is offline before the next check has run', async () => {
  await insertRows(services, monitorsTable, [buildMonitor({ state: buildUpState(84) })]);
  services.networkInfo.setNetworkState(NO_NETWORK);

  await renderApp(services, MONITOR_PATH);

  expect(await screen.findByText('This phone is offline')).toBeVisible();
});
