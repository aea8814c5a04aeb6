import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, startTestHttpServer } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../database/tables/monitors';
import { savePreference } from '../../engine/commit/commit-changes';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { CONFLICTING_MONITOR_IDS_SETTING } from '../../engine/relay/relay-settings';
import { uploadPendingChanges } from '../../engine/relay/relay-sync';

let unavailableRelay: HttpServer;
let services: TestServices;

beforeEach(async () => {
  unavailableRelay = await startTestHttpServer({ status: 503 });
  services = await createScreenServices({ config: { ...FAKE_APP_CONFIG, relayUrl: unavailableRelay.url } });
  const config = { type: 'script', pingToken: 'ping-token-of-backup__', graceSec: 30 } as const;
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'backup', config })]);
});

it('says that real-time alerts are paused when the relay is unavailable', async () => {
  await uploadPendingChanges(services);

  await renderApp(services);

  expect(await screen.findByText('Real-time alerts paused')).toBeOnTheScreen();
});

it('registers again when Retry is pressed', async () => {
  await uploadPendingChanges(services);
  await renderApp(services);
  unavailableRelay.requests.length = 0;

  await userEvent.press(await screen.findByText('Retry'));

  await waitFor(() => expect(unavailableRelay.requests[0]?.path).toBe('/register'));
});

it.each(['/', '/monitor/backup'])('says at %s that a change has not reached the relay', async (location) => {
  await uploadPendingChanges(services);

  await renderApp(services, location);

  expect(await screen.findByText('Changes not sent yet')).toBeOnTheScreen();
});

it('explains a URL conflict once on the monitor’s page', async () => {
  // A relay that never answers leaves the stored status as it is.
  services.httpClient = { sendRequest: () => new Promise(() => {}) };
  await savePreference(services.database, RELAY_STATUS_SETTING, 'connected');
  await savePreference(services.database, CONFLICTING_MONITOR_IDS_SETTING, ['backup']);

  await renderApp(services, '/monitor/backup');
  await screen.findByText('Another phone uses this URL');

  expect(screen.queryByText('New URL needed for 1 monitor')).toBeNull();
});

it('copies the ping URL', async () => {
  await renderApp(services, '/monitor/backup');

  await userEvent.press(await screen.findByLabelText('Copy Ping URL'));

  expect(await services.clipboard.readText()).toBe(`${unavailableRelay.url}/script/ping-token-of-backup__`);
});

it('says that the ping URL of a new monitor works once saved', async () => {
  await renderApp(services, '/monitor-form?duplicateId=backup');

  expect(await screen.findByText('Works once saved')).toBeOnTheScreen();
});

it('does not ask to save the ping URL of a stored monitor', async () => {
  await renderApp(services, '/monitor-form?id=backup');
  await userEvent.press(await screen.findByRole('button', { name: 'Ping URL and setup' }));
  await screen.findByText('Where your job reports');

  expect(screen.queryByText('Works once saved')).toBeNull();
});
