import { screen, userEvent } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { Appearance } from 'react-native';

import { monitorsTable } from '../../database/tables/monitors';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

it('shows only the end of the device UUID', async () => {
  services.secretStore.entries.set('deviceUuid', '11111111-2222-4333-8444-55555555abcd');

  await renderApp(services, '/settings');

  expect(await screen.findByText('•••• abcd')).toBeOnTheScreen();
});

it('counts the monitors that are watched around the clock', async () => {
  services.config = { ...services.config, relayUrl: 'http://127.0.0.1:1' };
  await insertRows(services, monitorsTable, [
    buildMonitor(),
    buildMonitor({ id: 'shop', checkLocation: { kind: 'relay', areSecretsShared: false } }),
  ]);

  await renderApp(services, '/settings');

  expect(await screen.findByText('1 of 2 is watched around the clock')).toBeOnTheScreen();
});

it('does not count locked monitors as used', async () => {
  const monitors = Array.from({ length: 7 }, (_value, index) =>
    buildMonitor({ id: `monitor-${index}`, isLocked: index >= 3 }),
  );
  await insertRows(services, monitorsTable, monitors);

  await renderApp(services, '/settings');

  expect(await screen.findByText(/^3\sof\s5 monitors/)).toBeOnTheScreen();
});

it('leads from a problem with alerts to the Alerts screen', async () => {
  services.notifications.permission = 'denied';
  await renderApp(services, '/settings');

  await userEvent.press(await screen.findByText('Notifications are off'));

  expect(await screen.findByText('On this phone')).toBeOnTheScreen();
});

it('applies the chosen appearance to native views', async () => {
  const setColorScheme = jest.spyOn(Appearance, 'setColorScheme');
  await renderApp(services, '/settings');

  await userEvent.press(await screen.findByText('Appearance'));
  await userEvent.press(await screen.findByRole('radio', { name: 'Dark' }));
  await screen.findByRole('button', { name: /Dark/, includeHiddenElements: true });

  expect(setColorScheme).toHaveBeenLastCalledWith('dark');
});

it('refuses the app lock on a phone without a passcode', async () => {
  services.deviceAuthentication.hasPasscode = false;
  await renderApp(services, '/settings');

  await userEvent.press(await screen.findByText('App lock'));

  expect(await screen.findByText('Set a passcode for this phone first.')).toBeOnTheScreen();
});
