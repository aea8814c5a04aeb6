import { act, screen } from '@testing-library/react-native';
import { MINUTE_MS } from '@uptime/core/time';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import type { SshClient } from '@uptime/ssh/shared/types';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan, startConnectivityServer } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';

import { serversTable } from '../../../database/tables/servers';
import { verifyPlan } from '../../../engine/plan/verify-plan';
import { getServerConnection } from '../actions/server-connection';

let services: TestServices;
let sshServer: SampleSshServer;
let client: SshClient;

beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
  services.purchases.isSubscribed = true;
  sshServer = await insertSshServer(services);
  await renderApp(services, '/server/db-01');
  await screen.findByText('3 of 5 running');
  await screen.findByText('97%');
  const state = getServerConnection(services, 'db-01').getState();
  if (state.status !== 'connected') throw new Error(`status must be connected, received ${state.status}`);
  client = state.client;
});

function setInForeground(isInForeground: boolean): Promise<void> {
  return act(async () => services.appLifecycle.setInForeground(isInForeground));
}

it('runs no command while the app is in the background', async () => {
  const runCommand = jest.spyOn(client, 'runCommand');
  await setInForeground(false);

  await act(async () => services.clock.advanceTime(MINUTE_MS));

  expect(runCommand).not.toHaveBeenCalled();
});

it('discards its readings when the app enters the background', async () => {
  await setInForeground(false);

  expect(screen.queryByText('3 of 5 running')).not.toBeOnTheScreen();
});

it('reads again when the app returns to the foreground', async () => {
  await setInForeground(false);
  sshServer.setContainerMode('daemon_stopped');

  await setInForeground(true);

  expect(await screen.findByText('The container service is stopped')).toBeOnTheScreen();
});

it('closes the connection when a lapsed plan locks the server', async () => {
  await act(() => insertRows(services, serversTable, [buildServer({ id: 'nas', createdAt: 0 })]));
  services.purchases.isSubscribed = false;

  await startConnectivityServer(services);
  await act(() => verifyPlan(services));

  expect(await client.closed).toBeNull();
});
