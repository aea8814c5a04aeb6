import { act, screen } from '@testing-library/react-native';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { readBackupFixture } from '@uptime/test/support/backup';
import { fillField } from '@uptime/test/support/fill-field';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { serversTable } from '../../../database/tables/servers';
import { deleteCommand, saveCommand } from '../actions/saved-commands';
import { fetchServer } from '../actions/stored-server';

const COMMAND = { id: 'check', name: 'Check', serverId: 'db-01', createdAt: 1 };

let services: TestServices;
let sshServer: SampleSshServer;
beforeEach(async () => {
  services = await createScreenServices();
  sshServer = await insertSshServer(services);
});

async function submitNewCommand(text: string): Promise<void> {
  await renderApp(services, '/server/db-01');
  await pressButton('New command');
  await fillField('Name', 'Check');
  await fillField('Command', text);
  await pressButton('Save command');
}

it('shows a new command before it runs', async () => {
  await submitNewCommand('echo "it\'s" \\\n  up\n');

  await pressButton('Check');

  expect(await screen.findByLabelText('Check')).toHaveTextContent(/echo "it's" up.*Run on db-01/);
});

it('refuses a command of several lines', async () => {
  await submitNewCommand('cd /srv\nls');

  expect(await screen.findByText(/^Keep it on one line/)).toBeOnTheScreen();
});

it('shows the exit status and the output', async () => {
  await saveCommand(services, COMMAND, 'missing');
  await renderApp(services, '/server/db-01');

  await pressButton('Check');
  await pressButton('Run on db-01');
  await screen.findByText('Exit status 127');

  expect(screen.getByText('missing: command not found')).toBeOnTheScreen();
});

it('stops a command that does not end', async () => {
  await saveCommand(services, COMMAND, 'journalctl -f');
  sshServer.holdCommands();
  await renderApp(services, '/server/db-01');
  await pressButton('Check');
  await pressButton('Run on db-01');

  await pressButton('Stop command');

  expect(await screen.findByText('Asked to stop')).toBeOnTheScreen();
});

describe('a running command', () => {
  let releaseCommands: () => void;

  beforeEach(async () => {
    await saveCommand(services, COMMAND, 'missing');
    releaseCommands = sshServer.holdCommands();
    await renderApp(services, '/server/db-01');
    await pressButton('Check');
    await pressButton('Run on db-01');
    await pressButton('Close sheet');
  });

  async function reopenPage(): Promise<void> {
    await act(async () => router.replace('/servers'));
    await act(async () => router.navigate('/server/db-01'));
  }

  it('can be stopped after its page was left', async () => {
    await reopenPage();

    await pressButton('Stop');
    await pressButton('Check');

    expect(await screen.findByText('Asked to stop')).toBeOnTheScreen();
  });

  it('shows its result after its page was left', async () => {
    await reopenPage();

    releaseCommands();
    await pressButton('Check');

    expect(await screen.findByText('Exit status 127')).toBeOnTheScreen();
  });

  it('keeps Stop when its text is edited', async () => {
    await act(() => saveCommand(services, COMMAND, 'uptime'));

    await pressButton('Check');

    expect(await screen.findByRole('button', { name: 'Stop command' })).toBeOnTheScreen();
  });

  it('keeps Stop when it is deleted', async () => {
    await act(() => deleteCommand(services, COMMAND.id));

    expect(await screen.findByRole('button', { name: 'Stop' })).toBeOnTheScreen();
  });

  it('keeps Stop when its server is locked', async () => {
    const server = await fetchServer(services, 'db-01');

    await act(() => insertRows(services, serversTable, [{ ...server, isLocked: true }]));
    await screen.findByText('This server is locked');

    expect(screen.getByRole('button', { name: 'Stop' })).toBeOnTheScreen();
  });

  it('prevents the deletion of its server', async () => {
    await pressButton('Server options');

    await pressButton('Delete server');

    expect(await screen.findByText(/^Check is still running/)).toBeOnTheScreen();
  });

  it('prevents the deletion of all data', async () => {
    await act(async () => router.replace('/settings'));

    await pressButton('Delete all data');

    expect(await screen.findByText(/^Check is still running on db-01/)).toBeOnTheScreen();
  });

  it('prevents a restore', async () => {
    services.files.fileToPick = { name: 'export.json', content: readBackupFixture('format-2.json') };
    await act(async () => router.replace('/restore'));
    await pressButton('Choose a file');

    await pressButton('Restore this file');

    expect(await screen.findByText(/^Check is still running on db-01/)).toBeOnTheScreen();
  });
});

it('offers a command for all servers, but not another server’s', async () => {
  await insertSshServer(services, { id: 'nas' });
  await saveCommand(services, { ...COMMAND, id: 'other', name: 'Check other', serverId: 'nas' }, 'ls');
  await saveCommand(services, { ...COMMAND, id: 'shared', name: 'Check all', serverId: null }, 'ls');

  await renderApp(services, '/server/db-01');

  expect((await screen.findAllByText(/^Check /)).map(({ props }) => props.children)).toEqual(['Check all']);
});
