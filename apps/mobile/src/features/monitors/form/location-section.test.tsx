import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { type CheckLocation, PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';
import { querySetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import {
  LAST_CHECK_LOCATION_SETTING,
  RELAY_CONSENT_SETTING,
} from '../../../engine/context/location-settings';
import { NO_CAPABILITIES, RELAY_CAPABILITIES_SETTING } from '../../../engine/context/relay-status';
import { createMonitor } from '../actions/save-monitor';

const SECRETS_QUESTION = 'Share secrets with the relay?';
const TOKEN_URL = 'https://example.com/health?token=abc';
const SHARED_LOCATION: CheckLocation = { kind: 'relay', areSecretsShared: true };

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  // The phone checks a saved monitor at once, and these targets are not on loopback.
  services.networkInfo.setNetworkState({ isConnected: false, wifi: null });
  await savePreference(services.database, RELAY_CAPABILITIES_SETTING, {
    ...NO_CAPABILITIES,
    relayChecks: true,
  });
});

async function rememberRelay(): Promise<void> {
  await savePreference(services.database, RELAY_CONSENT_SETTING, true);
  await savePreference(services.database, LAST_CHECK_LOCATION_SETTING, RELAY_LOCATION);
}

async function enterUrl(url: string, path = '/monitor-form'): Promise<void> {
  await renderApp(services, path);
  await fireEventAsync.changeText(await screen.findByLabelText('URL'), url);
}

async function pressRelayRow(): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('radio', { name: /^The relay/ }));
}

async function fetchLocations(): Promise<CheckLocation[]> {
  return (await queryMonitors(services.database).fetch()).map(({ checkLocation }) => checkLocation);
}

async function createSharedMonitor(): Promise<string> {
  await rememberRelay();
  const monitor = buildMonitor({
    config: buildHttpConfig({ url: TOKEN_URL }),
    checkLocation: SHARED_LOCATION,
  });
  return createMonitor(services, { ...monitor, httpSecrets: null });
}

it('does not offer a relay that runs no checks', async () => {
  await savePreference(services.database, RELAY_CAPABILITIES_SETTING, NO_CAPABILITIES);

  await enterUrl('https://example.com');

  expect(screen.getAllByRole('radio')).toHaveLength(1);
});

it('selects a server that is watched from the form', async () => {
  await savePreference(services.database, RELAY_CAPABILITIES_SETTING, {
    ...NO_CAPABILITIES,
    serverReports: true,
  });
  await insertRows(services, serversTable, [buildServer({ id: 'nas', name: 'NAS', host: 'server.invalid' })]);
  await enterUrl('http://192.168.1.20');
  await pressButton(/^Watch NAS/);
  const reportMonitor = buildMonitor({
    config: { type: 'heartbeat', pingToken: 'nas'.padEnd(22, '_'), graceSec: 120, cron: null },
    checkLocation: { kind: 'server', serverId: 'nas' },
  });

  await act(() => insertRows(services, monitorsTable, [reportMonitor]));

  await act(async () => router.back());
  expect(await screen.findByRole('radio', { name: /^NAS/ })).toBeChecked();
});

it('keeps the phone when the consent is declined', async () => {
  await enterUrl('https://example.com');
  await pressRelayRow();

  await pressButton('Not now');

  expect(await screen.findByRole('radio', { checked: true })).toHaveTextContent(/^This phone/);
});

it('remembers the relay after the consent and a save', async () => {
  await enterUrl('https://example.com');
  await pressRelayRow();
  await pressButton('Use the relay');
  await screen.findByRole('radio', { name: /^The relay/, checked: true });

  await pressButton('Save');

  await waitFor(async () =>
    expect(await querySetting(services.database, LAST_CHECK_LOCATION_SETTING).fetch()).toEqual(
      RELAY_LOCATION,
    ),
  );
});

it.each([
  ['https://example.com', RELAY_LOCATION],
  ['http://192.168.1.5', PHONE_LOCATION],
])('applies the remembered relay to %s only when it fits', async (url, expectedLocation) => {
  await rememberRelay();
  await enterUrl(url);

  await pressButton('Save');

  await waitFor(async () => expect(await fetchLocations()).toEqual([expectedLocation]));
});

it('says before Save that the relay cannot check an edited, private target', async () => {
  await insertRows(services, monitorsTable, [buildMonitor({ checkLocation: RELAY_LOCATION })]);

  await enterUrl('http://192.168.1.5', '/monitor-form?id=storefront');

  expect(await screen.findByText('Choose another place to check from before you save.')).toBeOnTheScreen();
});

describe('secrets', () => {
  it.each(['Save', 'Test now'])('asks before "%s" gives them to the relay', async (label) => {
    await rememberRelay();
    await enterUrl(TOKEN_URL);

    await pressButton(label);

    expect(await screen.findByText(SECRETS_QUESTION)).toBeOnTheScreen();
  });

  it('stores the consent with the monitor', async () => {
    await rememberRelay();
    await enterUrl(TOKEN_URL);
    await pressButton('Save');

    await pressButton('Share secrets');

    await waitFor(async () => expect(await fetchLocations()).toEqual([SHARED_LOCATION]));
  });

  it('asks again when an edit adds one', async () => {
    await enterUrl(`${TOKEN_URL}&key=def`, `/monitor-form?id=${await createSharedMonitor()}`);

    await pressButton('Save');

    expect(await screen.findByText(SECRETS_QUESTION)).toBeOnTheScreen();
  });

  it('keeps the consent when an edit leaves them alone', async () => {
    await renderApp(services, `/monitor-form?id=${await createSharedMonitor()}`);
    await fireEventAsync.changeText(await screen.findByLabelText('Name'), 'Shop');

    await pressButton('Save');

    await waitFor(async () =>
      expect(await queryMonitors(services.database).fetch()).toMatchObject([
        { name: 'Shop', checkLocation: SHARED_LOCATION },
      ]),
    );
  });
});

describe('several monitors', () => {
  beforeEach(async () => {
    await rememberRelay();
    await insertRows(services, monitorsTable, [
      buildMonitor({ createdAt: 1 }),
      buildMonitor({
        id: 'nas',
        name: 'NAS',
        config: buildHttpConfig({ url: 'http://nas.local/' }),
        createdAt: 2,
      }),
    ]);
  });

  it('move in a bulk edit, except those that the relay cannot check', async () => {
    await renderApp(services, '/bulk-edit?ids=storefront,nas');
    await pressRelayRow();

    await pressButton('Save');

    await waitFor(async () => expect(await fetchLocations()).toEqual([RELAY_LOCATION, PHONE_LOCATION]));
  });

  it('move from the coverage review', async () => {
    await renderApp(services, '/coverage');

    await pressButton('Move 1 monitor to the relay');

    await waitFor(async () => expect(await fetchLocations()).toEqual([RELAY_LOCATION, PHONE_LOCATION]));
  });
});

it('offers the phone for a monitor that nobody checks', async () => {
  await insertRows(services, monitorsTable, [buildMonitor({ checkLocation: RELAY_LOCATION })]);
  await renderApp(services, '/monitor/storefront');

  await pressButton('Check from this phone');

  await waitFor(async () => expect(await fetchLocations()).toEqual([PHONE_LOCATION]));
});

it('asks for a server when a reading has no location to choose', async () => {
  await renderApp(await createScreenServices(), '/monitor-form?type=disk');

  expect(await screen.findByText('Set one up before you save.')).toBeOnTheScreen();
});
