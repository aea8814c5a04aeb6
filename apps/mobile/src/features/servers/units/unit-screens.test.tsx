import { screen } from '@testing-library/react-native';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { fillField } from '@uptime/test/support/fill-field';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';

let services: TestServices;
let sshServer: SampleSshServer;
beforeEach(async () => {
  services = await createScreenServices();
  sshServer = await insertSshServer(services);
});

async function openUnit(name: string): Promise<void> {
  await renderApp(services, `/server/db-01/unit?name=${name}`);
}

async function restartWithSudo(password?: string): Promise<void> {
  await openUnit('logrotate');
  await pressButton('Restart');
  await pressButton('Use sudo');
  if (password === undefined) return;
  await fillField('Password of ops', password);
  await pressButton('Use sudo');
}

it('opens a failed unit’s journal from the server’s page', async () => {
  await renderApp(services, '/server/db-01');

  await pressButton(/^logrotate.service/);

  expect(await screen.findByText(/No space left on device/)).toBeOnTheScreen();
});

it('searches the units’ descriptions', async () => {
  await renderApp(services, '/server/db-01/units');

  await fillField('Search units', 'secure shell');

  expect(await screen.findByText('1 unit')).toBeOnTheScreen();
});

it('restarts a failed unit with sudo and its password', async () => {
  await restartWithSudo('sample');

  expect(await screen.findByText(/^Running for/)).toBeOnTheScreen();
});

it('asks for no password under NOPASSWD', async () => {
  sshServer.fakeSystemd.setMode('nopasswd');

  await restartWithSudo();

  expect(await screen.findByText('logrotate.service was restarted.')).toBeOnTheScreen();
});

it('clears a wrong password', async () => {
  await restartWithSudo('mistyped');

  await screen.findByText('sudo did not accept that password.');

  expect(screen.getByLabelText('Password of ops').props.value).toBe('');
});

it('names a missing sudo', async () => {
  sshServer.fakeSystemd.setMode('no_sudo');

  await restartWithSudo();

  expect(await screen.findByText(/^This server has no sudo/)).toBeOnTheScreen();
});

it('keeps the cause of a failed start on screen', async () => {
  sshServer.fakeSystemd.setMode('root');
  await openUnit('restic-backup');

  await pressButton('Start');
  await pressButton('Start unit');

  expect(await screen.findByLabelText('Couldn’t start restic-backup.service')).toHaveTextContent(
    /control process exited/,
  );
});

it('warns before it stops the SSH server', async () => {
  await openUnit('ssh');

  await pressButton('Unit options');
  await pressButton('Stop');

  expect(await screen.findByText(/^This can lock you out/)).toBeOnTheScreen();
});

it('reads a restricted journal with sudo', async () => {
  sshServer.fakeSystemd.setMode('restricted_journal');
  await openUnit('logrotate');

  await pressButton('Read with sudo');
  await pressButton('Use sudo');
  await fillField('Password of ops', 'sample');
  await pressButton('Use sudo');

  expect(await screen.findByText(/No space left on device/)).toBeOnTheScreen();
});

it('explains a server without systemd', async () => {
  sshServer.fakeSystemd.setMode('no_systemd');

  await openUnit('nginx');

  expect(await screen.findByText('No systemd on this server')).toBeOnTheScreen();
});
