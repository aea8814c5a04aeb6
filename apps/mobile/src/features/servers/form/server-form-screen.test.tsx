import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { fillField } from '@uptime/test/support/fill-field';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';
import { utils } from 'ssh2';

import { queryServers, serversTable } from '../../../database/tables/servers';

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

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

describe('saving a key that the server rejects', () => {
  beforeEach(async () => {
    await insertSshServer(services);
    await renderApp(services, '/server-form?id=db-01');
    await fireEventAsync.press(await screen.findByRole('radio', { name: 'Key' }));
    await pressButton('Generate a new key');
    await pressButton(/^Ed25519/);
    await pressButton('Save');
  });

  it('names the password that it deletes', async () => {
    expect(await screen.findByText('Saving now deletes the saved password')).toBeOnTheScreen();
  });

  it('marks the key', async () => {
    await pressButton('Keep editing');

    expect(await screen.findByRole('alert')).toHaveTextContent(/^Authentication failed/);
  });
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

describe('a protected key', () => {
  /** Returns the public key line. */
  async function submitPassphrase(passphrase: string): Promise<string> {
    const keyFile = utils.generateKeyPairSync('ecdsa', {
      bits: 256,
      passphrase: 'open',
      cipher: 'aes256-ctr',
      rounds: 2,
    });
    services.files.fileToPick = { name: 'id_ecdsa', content: new TextEncoder().encode(keyFile.private) };
    await openKeyField();
    await pressButton('Choose a key file');
    await fillField('Passphrase', passphrase);
    await pressButton('Unlock key');
    return `${keyFile.public} uptime-console`;
  }

  it('is imported with its passphrase', async () => {
    const publicKey = await submitPassphrase('open');

    expect(await screen.findByText(publicKey)).toBeOnTheScreen();
  });

  it('marks a wrong passphrase', async () => {
    await submitPassphrase('wrong');

    expect(await screen.findByRole('alert')).toHaveTextContent('The passphrase is wrong.');
  });

  describe('during its decryption', () => {
    const idleCallbacks: (() => void)[] = [];
    const runRound = (): Promise<void> => act(async () => idleCallbacks.shift()?.());

    // Each round waits for an idle callback, because the timer that a yield sets next is dropped.
    beforeEach(async () => {
      const timerSpy = jest.spyOn(globalThis, 'setTimeout');
      Object.assign(globalThis, {
        requestIdleCallback(callback: () => void) {
          idleCallbacks.push(callback);
          timerSpy.mockImplementationOnce(jest.fn());
        },
      });
      await submitPassphrase('open');
      await runRound();
      await runRound();
    });

    afterEach(() => {
      Object.assign(globalThis, { requestIdleCallback: undefined });
      idleCallbacks.length = 0;
      jest.restoreAllMocks();
    });

    it('shows the progress', () => {
      expect(screen.getByRole('progressbar', { name: 'Unlocking the key' })).toHaveTextContent(/25%/);
    });

    it('asks for the passphrase again after Cancel', async () => {
      await pressButton('Cancel');
      await runRound();

      expect(screen.getByRole('button', { name: 'Unlock key' })).toBeOnTheScreen();
    });
  });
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
