import { act, screen, userEvent } from '@testing-library/react-native';
import { HOUR_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { APP_SETTINGS_URL } from '@uptime/dev/fakes/device';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';

import { putSetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { BACKGROUND_RUN_TIMES_SETTING } from '../../engine/cycle/monitoring-cycle';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

it('opens the phone’s settings to fix a denied notification permission', async () => {
  services.notifications.permission = 'denied';
  await renderApp(services, '/alerts');

  await userEvent.press(await screen.findByText('Notifications are off'));

  expect(services.systemLinks.openedUrls).toEqual([APP_SETTINGS_URL]);
});

it('opens the phone’s settings to fix a blocked notification channel', async () => {
  services.notifications.blockedChannels = [{ id: 'critical-incidents', name: 'Critical incidents' }];
  await renderApp(services, '/alerts');

  await userEvent.press(await screen.findByText('Some notifications are off'));

  expect(services.systemLinks.openedUrls).toEqual([APP_SETTINGS_URL]);
});

it.each([
  [[], 'No background check yet'],
  [[1, 0.5], 'Background checks running'],
  [[3], 'Background checks are rare'],
  [[70, 0.1], 'Background checks are rare'],
])('describes background runs %j hours ago as "%s"', async (ageHours, expectedTitle) => {
  const runTimes = ageHours.map((hourCount) => START_AT - hourCount * HOUR_MS);
  await applyChanges(services.database, [putSetting(BACKGROUND_RUN_TIMES_SETTING, runTimes)]);

  await renderApp(services, '/alerts');

  expect(await screen.findByText(expectedTitle)).toBeOnTheScreen();
});

it.each([
  ['disabled', 'Background checks are off', /turn on Background App Refresh/],
  ['power_saving', 'Battery saving is on', /turn off Low Power Mode/],
  ['battery_optimized', 'Background checks are limited', /set battery usage to Unrestricted\./],
] as const)(
  'explains how to remove the background restriction %s',
  async (restriction, title, expectedHint) => {
    services.powerRestrictions.backgroundRestriction = restriction;
    await renderApp(services, '/alerts');

    await userEvent.press(await screen.findByText(title));

    expect(await screen.findByText(expectedHint)).toBeOnTheScreen();
  },
);

it('opens the phone’s settings to allow exact alarms', async () => {
  services.powerRestrictions.areExactAlarmsAllowed = false;
  await renderApp(services, '/alerts');

  await userEvent.press(await screen.findByText('Escalations can be late'));

  expect(services.powerRestrictions.areExactAlarmsAllowed).toBe(true);
});

it('hides the result of a test once notifications are allowed', async () => {
  services.notifications.permission = 'denied';
  await renderApp(services, '/alerts');
  await userEvent.press(await screen.findByText('Send a test'));
  await screen.findByText('No test was sent');
  services.notifications.permission = 'granted';

  await userEvent.press(screen.getByText('Notifications are off'));

  await screen.findByText('Notifications allowed');
  expect(screen.queryByText('No test was sent')).toBeNull();
});

it('does not claim a connection to the relay after the phone goes offline', async () => {
  services.config = { ...services.config, relayUrl: 'http://127.0.0.1:1' };
  services.pushTransport.setDeviceToken({ service: 'fcm', token: 'token' });
  await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, 'connected')]);
  await renderApp(services, '/alerts');
  await screen.findByText('Real-time alerts connected');

  await act(async () => services.networkInfo.setNetworkState(NO_NETWORK));

  expect(await screen.findByText('Real-time alerts paused')).toBeOnTheScreen();
});

describe('Sound in silent mode', () => {
  async function pressSwitch(): Promise<void> {
    await renderApp(services, '/alerts');
    await userEvent.press(await screen.findByText('Sound in silent mode'));
  }

  it('opens the phone’s settings when the phone does not allow it', async () => {
    services.notifications.silentModePermission = 'denied';
    await pressSwitch();

    await userEvent.press(await screen.findByText('Silent mode still mutes alerts'));

    expect(services.systemLinks.openedUrls).toEqual([APP_SETTINGS_URL]);
  });

  it('has no effect without the permission for notifications', async () => {
    services.notifications.permission = 'denied';

    await pressSwitch();

    expect(await screen.findByText('No effect while notifications are off')).toBeOnTheScreen();
  });

  it('says when the relay does not have the change', async () => {
    await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, 'unreachable')]);

    await pressSwitch();

    expect(await screen.findByText('Not changed for real-time alerts')).toBeOnTheScreen();
  });
});
