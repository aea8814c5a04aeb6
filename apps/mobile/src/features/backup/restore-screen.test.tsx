import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import type { Server } from '@uptime/core/servers/server';
import { buildMonitor } from '@uptime/dev/builders';
import { createPickedFile } from '@uptime/dev/fakes/files';
import { scenarios } from '@uptime/dev/scenarios/backup.scenarios';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { exportJson, PASSPHRASE, readBackupFixture } from '@uptime/test/support/backup';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import { router } from 'expo-router';

import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { serversTable } from '../../database/tables/servers';

async function renderWithFixture(name: string, location: string, servers: Server[] = []): Promise<void> {
  const services = await createScreenServices();
  await insertRows(services, serversTable, servers);
  services.files.fileToPick = { name, content: readBackupFixture(name) };
  await renderApp(services, location);
}

it('says that a version 1 file has no status changes', async () => {
  await renderWithFixture('format-1.json', '/restore');

  await pressButton('Choose a file');

  expect(await screen.findByText(/^Status changes and other check results/)).toBeOnTheScreen();
});

it('says that the host keys of an export are ignored', async () => {
  await renderWithFixture('format-2.json', '/restore');

  await pressButton('Choose a file');

  expect(await screen.findByText('No host keys or trusted certificates')).toBeOnTheScreen();
});

it('says how many dependencies the restore clears', async () => {
  const services = await createScreenServices();
  await insertRows(services, monitorsTable, [buildMonitor({ dependsOnMonitorId: 'missing' })]);
  const content = new TextEncoder().encode(await exportJson(services));
  services.files.fileToPick = { name: 'export.json', content };
  await renderApp(services, '/restore');

  await pressButton('Choose a file');

  expect(await screen.findByText('1 “Depends on” setting cleared')).toBeOnTheScreen();
});

it('says that restoring an export deletes the keys on the phone', async () => {
  await renderWithFixture('format-2.json', '/restore', [buildServer()]);
  await pressButton('Choose a file');

  await pressButton('Restore this file');

  expect(await screen.findByText(/SSH key saved on this phone is deleted/)).toBeOnTheScreen();
});

it('shows the restored incidents on a tab that was open before the restore', async () => {
  await renderWithFixture('format-2.json', '/incidents');
  await fireEventAsync.press(await screen.findByText('Settings'));
  await pressButton(/^Restore/);
  await pressButton('Choose a file');

  await pressButton('Restore this file');
  await screen.findByText('Your data is restored.');

  await fireEventAsync.press(await screen.findByText('Incidents'));
  expect(await screen.findByText(/Nightly backup/)).toBeOnTheScreen();
});

it.each([
  ['backup-unused', 'Alerts move to this phone'],
  ['backup-used', 'Its URLs stay with another phone'],
  ['backup-relay-down', 'Couldn’t ask the alert relay'],
])('says where the alerts go in the scenario %s', async (scenarioName, expectedText) => {
  const services = await createScreenServices();
  await scenarios[scenarioName]?.(services);
  await renderApp(services, '/restore');
  await pressButton('Choose a file');
  await fireEventAsync.changeText(await screen.findByLabelText('Passphrase'), PASSPHRASE.text);

  await pressButton('Open backup');

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

it('does not blame the passphrase for a damaged backup', async () => {
  const services = await createScreenServices();
  const content = readBackupFixture('format-2-generated.uptimebackup').subarray(0, 1000);
  services.files.fileToPick = { name: 'backup', content };
  await renderApp(services, '/restore');
  await pressButton('Choose a file');
  await fireEventAsync.changeText(await screen.findByLabelText('Passphrase'), PASSPHRASE.text);

  await pressButton('Open backup');

  expect(await screen.findByText('Nothing was restored')).toBeOnTheScreen();
});

it('keeps the phone as it was when the user stops a restore', async () => {
  const services = await createScreenServices();
  const file = createPickedFile({ name: 'export.json', content: readBackupFixture('format-1.json') });
  const { readBytes } = file;
  services.files.pickFile = async () => file;
  await renderApp(services, '/settings');
  await pressButton(/^Restore$/);
  await pressButton('Choose a file');
  await screen.findByText('Restore this file');
  let resumeReading = (): void => {};
  const resumed = new Promise<void>((resolve) => (resumeReading = resolve));
  file.readBytes = (range) => resumed.then(() => readBytes(range));
  await pressButton('Restore this file');
  await waitFor(() => expect(screen.getByRole('button', { name: 'Restore this file' })).toBeBusy());

  await act(async () => router.back());
  await pressButton('Stop restoring');
  await act(async () => resumeReading());

  await waitFor(() => expect(screen.getByRole('button', { name: 'Restore this file' })).not.toBeBusy());
  expect(await queryMonitors(services.database).fetch()).toEqual([]);
});
