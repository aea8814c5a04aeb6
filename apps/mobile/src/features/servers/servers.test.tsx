import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { countLogins, insertSshServer } from '@uptime/test/support/seed-servers';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';
import { utils } from 'ssh2';

import { queryServers, serversTable } from '../../database/tables/servers';

// jest-expo has no mock for the native web view of a DOM component. Browser tests cover the emulator.
jest.mock('expo/dom/internal', () => ({ WebView: () => null }));

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

async function pressButton(name: string | RegExp): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('button', { name }));
}

async function fillField(label: string, text: string): Promise<void> {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}

describe('the form', () => {
  async function submitNewServer(address: string, password: string): Promise<void> {
    await renderApp(services, '/servers');
    await pressButton('Add server');
    await fillField('Host', address);
    await fillField('Password', password);
    await pressButton('Save');
  }

  async function openKeyField(): Promise<void> {
    await renderApp(services, '/server-form');
    await fireEventAsync.press(await screen.findByRole('radio', { name: 'Key' }));
  }

  it('splits a pasted ssh command into its fields', async () => {
    await renderApp(services, '/server-form');

    await fillField('Host', 'ssh ops@nas.lan -p 2222');
    await screen.findByDisplayValue('2222');

    expect(['Host', 'Port', 'User'].map((label) => screen.getByLabelText(label).props.value)).toEqual([
      'nas.lan',
      '2222',
      'ops',
    ]);
  });

  it('saves a corrected password without asking for the fingerprint again', async () => {
    const { port } = await startTestSshServer();
    await submitNewServer(`ops@127.0.0.1:${port}`, 'wrong');
    await pressButton('Trust and connect');
    await screen.findByText(/^Authentication failed/);

    await fillField('Password', 'sample');
    await pressButton('Save');

    expect(await screen.findByLabelText('Terminal on 127.0.0.1')).toBeOnTheScreen();
  });

  it('saves an unreachable server on request', async () => {
    await submitNewServer('ops@nas.example.com', 'untested');

    await pressButton('Save anyway');

    expect(await screen.findByLabelText('Terminal on nas.example.com')).toBeOnTheScreen();
  });

  it('names the password that saving a rejected key deletes', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server-form?id=db-01');
    await fireEventAsync.press(await screen.findByRole('radio', { name: 'Key' }));
    await pressButton('Generate a new key');
    await pressButton(/^Ed25519/);

    await pressButton('Save');

    expect(await screen.findByText('Saving now deletes the saved password')).toBeOnTheScreen();
  });

  it('asks before it sends the saved password to another address', async () => {
    await insertSshServer(services);
    const otherServer = await startTestSshServer();
    await renderApp(services, '/server-form?id=db-01');
    await fillField('Port', String(otherServer.port));

    await pressButton('Save');

    expect(await screen.findByRole('button', { name: 'Trust and send password' })).toBeOnTheScreen();
  });

  it('saves only the edited field of a server that changed while the form was open', async () => {
    await insertRows(services, serversTable, [buildServer()]);
    await renderApp(services, '/server-form?id=db-01');
    await fillField('Name', 'Primary');
    await act(() => insertRows(services, serversTable, [buildServer({ username: 'root' })]));

    await pressButton('Save');

    await waitFor(async () =>
      expect(await queryServers(services.database).fetch()).toMatchObject([
        { name: 'Primary', username: 'root' },
      ]),
    );
  });

  it('explains a pasted public key', async () => {
    await services.clipboard.writeText(generateKeyPair().publicKey);
    await openKeyField();

    await pressButton('Paste a private key');

    expect(await screen.findByText(/^This is a public key/)).toBeOnTheScreen();
  });

  it('imports a protected key file with its passphrase', async () => {
    const keyFile = utils.generateKeyPairSync('ecdsa', {
      bits: 256,
      passphrase: 'open',
      cipher: 'aes256-ctr',
      rounds: 1,
    });
    services.files.fileToPick = { name: 'id_ecdsa', content: new TextEncoder().encode(keyFile.private) };
    await openKeyField();
    await pressButton('Choose a key file');

    await fillField('Passphrase', 'open');
    await pressButton('Unlock key');

    expect(await screen.findByText(`${keyFile.public} uptime-console`)).toBeOnTheScreen();
  });

  it('replaces a changed host key from the server’s settings', async () => {
    (await insertSshServer(services)).replaceHostKey();
    await renderApp(services, '/server/db-01');
    await pressButton('Server settings');

    await pressButton('Replace host key');
    await pressButton('Trust the new key');
    await pressButton('Close');

    expect(await screen.findByText('3 of 5 running')).toBeOnTheScreen();
  });
});

describe('the server page', () => {
  it('lists failing containers first', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    const buttons = await screen.findAllByLabelText(/^(Start|Stop) /);

    expect(buttons.map(({ props }) => props.accessibilityLabel)).toEqual([
      'Start postgres',
      'Stop pgbouncer',
      'Stop node-exporter',
      'Stop redis',
      'Start pg-backup',
    ]);
  });

  it('starts a container', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await pressButton('Start postgres');

    expect(await screen.findByText('4 of 5 running')).toBeOnTheScreen();
  });

  it('stops a container after a confirmation', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await pressButton('Stop redis');
    await pressButton('Stop container');

    expect(await screen.findByText('2 of 5 running')).toBeOnTheScreen();
  });

  it('opens logs over its own connection', async () => {
    const sshServer = await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await fireEventAsync.press(await screen.findByText('pgbouncer'));
    await screen.findByText('Last 3 lines');

    expect(countLogins(sshServer)).toBe(1);
  });

  it('signs in with a verification code', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    await renderApp(services, '/server/db-01');

    await fillField('Verification code', '123456');
    await pressButton('Continue');

    expect(await screen.findByText('3 of 5 running')).toBeOnTheScreen();
  });

  it('shows both fingerprints when the host key has changed', async () => {
    const sshServer = await insertSshServer(services);
    const savedKey = sshServer.getHostKey();
    sshServer.replaceHostKey();

    await renderApp(services, '/server/db-01');

    const texts = await screen.findAllByText(/^SHA256:/);
    expect(texts.map(({ props }) => props.children)).toEqual([
      savedKey.fingerprint,
      sshServer.getHostKey().fingerprint,
    ]);
  });
});

it('searches logs across color changes', async () => {
  await insertSshServer(services);
  await renderApp(services, '/server/db-01/logs?container=pgbouncer');

  await fillField('Search logs', 'error connect');

  expect(await screen.findByText('1 of 3 lines')).toBeOnTheScreen();
});

it('suggests the server with a monitor’s host', async () => {
  await insertRows(services, serversTable, [buildServer()]);
  await renderApp(services, '/monitor-form');

  await fillField('URL', 'https://DB-01.example.com/health');

  expect(await screen.findByLabelText('Link db-01')).toBeOnTheScreen();
});

describe('links', () => {
  it.each(['', '/terminal', '/containers', '/diagnostics', '/logs'])(
    'shows a locked server at %j',
    async (suffix) => {
      await insertSshServer(services, { isLocked: true });

      await renderApp(services, `/server/db-01${suffix}`);

      expect(await screen.findByText('This server is locked')).toBeOnTheScreen();
    },
  );

  it.each(['containers', 'logs?container=redis'])('offers Pro at %s on the free plan', async (suffix) => {
    await insertSshServer(services);
    await setPlan(services, 'free');

    await renderApp(services, `/server/db-01/${suffix}`);

    expect(await screen.findByText('Containers are part of Pro')).toBeOnTheScreen();
  });

  it.each(['', '?wasOpenedInApp=true&access=granted'])(
    'keeps the terminal%s closed when authentication fails',
    async (query) => {
      await insertSshServer(services);
      services.deviceAuthentication.shouldSucceed = false;

      await renderApp(services, `/server/db-01/terminal${query}`);
      await waitFor(() => expect(services.deviceAuthentication.promptCount).toBe(1));

      expect(await screen.findByRole('button', { name: 'Unlock terminal', busy: false })).toBeOnTheScreen();
    },
  );

  it('keeps the terminal closed on a phone without a screen lock', async () => {
    await insertSshServer(services);
    services.deviceAuthentication.hasPasscode = false;

    await renderApp(services, '/server/db-01/terminal');

    expect(await screen.findByText(/only on a phone with a screen lock/)).toBeOnTheScreen();
  });

  it('opens the terminal from a tap without authentication', async () => {
    await insertSshServer(services);
    await renderApp(services, '/servers');

    await pressButton('Terminal on db-01');
    await screen.findByLabelText('Terminal options');

    expect(services.deviceAuthentication.promptCount).toBe(0);
  });

  it('does not let a link reuse an earlier double tap', async () => {
    await insertSshServer(services);
    services.deviceAuthentication.shouldSucceed = false;
    await renderApp(services, '/servers');
    const terminalButton = await screen.findByRole('button', { name: 'Terminal on db-01' });
    await fireEventAsync.press(terminalButton);
    await fireEventAsync.press(terminalButton);
    await pressButton('Close');

    await act(async () => router.navigate('/server/db-01/terminal'));

    expect(await screen.findByText('Confirm it’s you')).toBeOnTheScreen();
  });
});
