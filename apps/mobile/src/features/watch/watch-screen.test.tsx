import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { addAllowedNetwork } from '@uptime/core/monitors/allowed-networks';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { monitorsTable } from '../../database/tables/monitors';
import { profilesTable } from '../../database/tables/profiles';
import { queryServerState } from '../../database/tables/server-states';
import { serversTable } from '../../database/tables/servers';
import { savePreference } from '../../engine/commit/commit-changes';
import { NO_CAPABILITIES, RELAY_CAPABILITIES_SETTING } from '../../engine/context/relay-status';

const WATCH_PATH = '/watch-server?id=db-01';
const REPORT_MONITOR = buildMonitor({
  id: 'report',
  name: 'db-01',
  config: { type: 'heartbeat', pingToken: 'report-token-of-db-01_', graceSec: 120, cron: null },
  checkLocation: { kind: 'server', serverId: 'db-01' },
});

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

async function pressButton(name: string | RegExp): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('button', { name }));
}

describe('the checklist', () => {
  it('leaves a container that was stopped on purpose unticked', async () => {
    await insertSshServer(services);

    await renderApp(services, WATCH_PATH);

    expect(await screen.findByRole('checkbox', { name: /^pg-backup/ })).not.toBeChecked();
  });

  it('says how many rows exceed the free plan', async () => {
    await insertSshServer(services);
    await setPlan(services, 'free');
    await insertRows(services, monitorsTable, [buildMonitor()]);
    await renderApp(services, WATCH_PATH);

    await fireEventAsync.press(await screen.findByRole('checkbox', { checked: false }));

    expect(await screen.findByText('There is room for 4 more. Untick 1.')).toBeOnTheScreen();
  });

  it('says what the relay learns before it installs', async () => {
    await insertSshServer(services);
    await renderApp(services, WATCH_PATH);

    await pressButton('Add 9 monitors');

    expect(await screen.findByText(/The relay learns/)).toBeOnTheScreen();
  });

  it('says that a server has no POSIX shell', async () => {
    (await insertSshServer(services)).fakeHost.setFault('no_posix_shell');

    await renderApp(services, WATCH_PATH);

    expect(await screen.findByText(/no POSIX shell/)).toBeOnTheScreen();
  });
});

it('shows the last SSH reading in the Servers list', async () => {
  await insertSshServer(services);
  await renderApp(services, '/server/db-01');
  await screen.findByText('3 of 5 running');

  await act(async () => router.navigate('/servers'));

  expect(await screen.findByText('postgres exited · Disk / is 97% full')).toBeOnTheScreen();
});

it('probes the SSH port again when Diagnostics loses its connection', async () => {
  const sshServer = await insertSshServer(services);
  services.appLifecycle.setInForeground(true);
  services.networkProbe = { ...services.networkProbe, sendIcmpEcho: async () => ({ latencyMs: 1 }) };
  await renderApp(services, '/server/db-01/diagnostics');
  await screen.findByText('Top processes');

  await act(() => sshServer.stop());

  expect(await screen.findByText('No answer')).toBeOnTheScreen();
});

it('selects the only watched server for a new disk monitor', async () => {
  await insertSshServer(services);
  await insertRows(services, monitorsTable, [REPORT_MONITOR]);

  await renderApp(services, '/monitor-form?type=disk');

  expect(await screen.findByRole('radio', { name: /^db-01/, checked: true })).toBeOnTheScreen();
});

describe('a LAN monitor in a “When leaving” profile', () => {
  beforeEach(async () => {
    const lanMonitor = buildMonitor({
      id: 'nas',
      config: buildHttpConfig({ url: 'http://192.168.1.20/' }),
      profileIds: ['away'],
      allowedNetworks: addAllowedNetwork([], { ssid: 'Home', ipAddress: '192.168.1.50' }),
    });
    await insertRows(services, serversTable, [buildServer()]);
    await insertRows(services, profilesTable, [buildProfile()]);
    await insertRows(services, monitorsTable, [REPORT_MONITOR, lanMonitor]);
    await savePreference(services.database, RELAY_CAPABILITIES_SETTING, {
      ...NO_CAPABILITIES,
      serverReports: true,
    });
  });

  it('is offered the watched server in its form', async () => {
    await renderApp(services, '/monitor-form?id=nas');

    await pressButton('Check from db-01');

    expect(await screen.findByRole('radio', { name: /^db-01/, checked: true })).toBeOnTheScreen();
  });

  it('is offered a server in the profile’s form', async () => {
    await renderApp(services, '/profile-form?id=away');

    expect(await screen.findByRole('button', { name: 'Change “Check from”' })).toBeOnTheScreen();
  });
});

it('names the options that monitors lose in a bulk move to a server', async () => {
  await insertRows(services, serversTable, [buildServer()]);
  const config = buildHttpConfig({ url: 'https://nas.lan/' });
  await insertRows(services, monitorsTable, [
    REPORT_MONITOR,
    buildMonitor({ id: 'nas', name: 'NAS', config }),
  ]);
  await renderApp(services, '/bulk-edit?ids=nas');

  await fireEventAsync.press(await screen.findByRole('radio', { name: /^db-01/ }));

  expect(await screen.findByText('The certificate expiry warning won’t apply to NAS.')).toBeOnTheScreen();
});

it('suggests the running services that the server’s page has read', async () => {
  await insertSshServer(services);

  await renderApp(services, '/server/db-01');

  await waitFor(async () => {
    const { sshReading } = await queryServerState(services.database, 'db-01').fetch();
    expect(sshReading?.unitNames).toContain('nginx.service');
  });
});
