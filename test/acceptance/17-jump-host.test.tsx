import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { queryServers } from '@uptime/mobile/src/database/tables/servers';

import { createScreenServices, renderApp } from '../support/render-app';
import { setPlan } from '../support/seed';
import { insertServerBehindJumpServer, insertSshServer } from '../support/seed-servers';
import { startTestSshServer } from '../support/ssh/test-client';
import type { TestServices } from '../support/test-services';

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

async function pressButton(name: string): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('button', { name }));
}

async function fillField(label: string, text: string): Promise<void> {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}

async function saveWithPassword(): Promise<void> {
  await fillField('Password', 'sample');
  await pressButton('Save');
  await pressButton('Trust and connect');
}

async function waitForServerCount(count: number) {
  const fetchServers = () => queryServers(services.database).fetch();
  await waitFor(async () => expect(await fetchServers()).toHaveLength(count));
  return fetchServers();
}

it('lists the containers of a server behind a jump server', async () => {
  await insertServerBehindJumpServer(services);

  await renderApp(services, '/server/db-01');

  expect(await screen.findByText('3 of 5 running')).toBeOnTheScreen();
});

it('connects from the phone only to the jump server', async () => {
  const { jumpServer } = await insertServerBehindJumpServer(services);
  const openSocket = jest.spyOn(services.tcpConnector, 'openSocket');

  await renderApp(services, '/server/db-01');
  await screen.findByText('3 of 5 running');

  expect(openSocket.mock.calls.map(([{ port }]) => port)).toEqual([jumpServer.port]);
});

it.each(['jumpServer', 'target'] as const)(
  'sends no credential to a %s whose host key changed',
  async (name) => {
    const sshServer = (await insertServerBehindJumpServer(services))[name];
    sshServer.replaceHostKey();

    await renderApp(services, '/server/db-01');
    await screen.findByText('The host key has changed');

    expect(sshServer.authenticationAttempts).toEqual([]);
  },
);

it('names the jump server that failed', async () => {
  await (await insertServerBehindJumpServer(services)).jumpServer.stop();

  await renderApp(services, '/server/db-01');

  expect(await screen.findByText(/^Jump server bastion: It refused the connection/)).toBeOnTheScreen();
});

it('matches the jump host of a pasted command with a saved server', async () => {
  const jumpServer = await insertSshServer(services, { id: 'bastion', name: 'bastion' });
  const { port } = await startTestSshServer();
  jumpServer.allowForwarding(port);
  await renderApp(services, '/servers');
  await pressButton('New server');

  await fillField('Host', `ssh -J bastion ops@localhost -p ${port}`);
  await saveWithPassword();

  expect(await waitForServerCount(2)).toContainEqual(
    expect.objectContaining({ port, jumpServerId: 'bastion' }),
  );
});

it('creates the jump server of a pasted ssh_config', async () => {
  const jumpServer = await startTestSshServer();
  const { port } = await startTestSshServer();
  jumpServer.allowForwarding(port);
  await renderApp(services, '/servers');
  await pressButton('Add server');
  await fillField(
    'Host',
    `Host db HostName localhost Port ${port} ProxyJump gate Host gate HostName 127.0.0.1 Port ${jumpServer.port} Host * User ops`,
  );

  await pressButton('Add jump server');
  await screen.findByDisplayValue('gate');
  await saveWithPassword();
  await screen.findByDisplayValue('db');
  await saveWithPassword();

  const servers = await waitForServerCount(2);
  const jumpServerId = servers.find(({ name }) => name === 'gate')?.id;
  expect(servers).toContainEqual(expect.objectContaining({ name: 'db', port, jumpServerId }));
});
