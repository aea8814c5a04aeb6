import { act, renderAsync, screen, waitFor } from '@testing-library/react-native';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertHttpMonitor } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { Text } from 'react-native';

import { StorageError } from '../../database/storage-error';
import { recordStorageFailure } from '../../engine/delivery/app-failures';
import { ServicesContext } from '../../services/services-context';
import { DatabaseGate } from './database-gate';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await insertHttpMonitor(services, 200, { state: buildUpState(84) });
});

it.each(['/', '/monitor/storefront', '/settings'])('names a storage failure at %s', async (location) => {
  await recordStorageFailure(services);

  await renderApp(services, location);

  expect(await screen.findByText(/This phone’s storage is full/)).toBeOnTheScreen();
});

it('changes the open Dashboard’s headline when a write fails', async () => {
  await renderApp(services);
  await screen.findByText('1 monitor is up');

  await act(() => recordStorageFailure(services));

  expect(await screen.findByText('1 monitor is out of date')).toBeOnTheScreen();
});

it('removes the banner when Try again finds the storage writable', async () => {
  await recordStorageFailure(services);
  await renderApp(services);

  await pressButton('Try again');

  await waitFor(() => expect(screen.queryByText('Monitoring has stopped')).not.toBeOnTheScreen());
});

describe('when the database does not open at launch', () => {
  beforeEach(async () => {
    services.crashReporter.reportError = () => {};
    jest
      .spyOn(services.database.adapter.underlyingAdapter, 'query')
      .mockImplementationOnce((_query, callback) => callback({ error: new StorageError(null) }));
    await renderAsync(
      <ServicesContext value={services}>
        <DatabaseGate>
          <Text>Dashboard</Text>
        </DatabaseGate>
      </ServicesContext>,
    );
  });

  it('names the cause', async () => {
    expect(await screen.findByText(/This phone’s storage is full/)).toBeOnTheScreen();
  });

  it('starts the app after Try again', async () => {
    await pressButton('Try again');

    expect(await screen.findByText('Dashboard')).toBeOnTheScreen();
  });
});
