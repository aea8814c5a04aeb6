import { fireEventAsync, screen } from '@testing-library/react-native';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';

import { serversTable } from '../../database/tables/servers';

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

async function pressButton(name: string | RegExp): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('button', { name }));
}

describe('a server that waits for an approval', () => {
  async function openWaitingServer() {
    const banner = '# To authenticate, visit: https://login.example.com/a/1b2\n';
    const sshServer = await insertSshServer(services, {}, { banner, requiresApproval: true });
    const openUrl = jest.spyOn(services.systemLinks, 'openUrl');
    await renderApp(services, '/server/db-01');
    await screen.findByText('Waiting for the server');
    return { sshServer, openUrl };
  }

  it('opens no link by itself', async () => {
    const { openUrl } = await openWaitingServer();

    expect(openUrl).not.toHaveBeenCalled();
  });

  it('opens the link on a tap', async () => {
    const { openUrl } = await openWaitingServer();

    await pressButton('Open login.example.com');

    expect(openUrl.mock.calls).toEqual([['https://login.example.com/a/1b2']]);
  });

  it('connects after the approval', async () => {
    const { sshServer } = await openWaitingServer();

    sshServer.approveLogins();

    expect(await screen.findByText('3 of 5 running')).toBeOnTheScreen();
  });

  it('can be cancelled', async () => {
    await openWaitingServer();

    await pressButton('Cancel');

    expect(await screen.findByText('Signing in was cancelled.')).toBeOnTheScreen();
  });
});

it('shows the banner of a login that did not wait', async () => {
  await insertSshServer(
    services,
    {},
    { banner: '*****\nAuthorized use only\nSee https://example.com/terms\n' },
  );
  await renderApp(services, '/server/db-01');

  await pressButton(/^Sign-in message/);

  expect(await screen.findByRole('button', { name: 'Open example.com' })).toBeOnTheScreen();
});

it('reads a new host key from the typed port', async () => {
  await insertSshServer(services);
  const movedServer = await startTestSshServer();
  movedServer.replaceHostKey();
  await renderApp(services, '/server-form?id=db-01');
  await fireEventAsync.changeText(await screen.findByLabelText('Port'), String(movedServer.port));

  await pressButton('Replace host key');

  expect(await screen.findByLabelText('New key (ED25519)')).toHaveTextContent(
    movedServer.getHostKey().fingerprint,
  );
});

describe('the key field', () => {
  async function openKeyField(): Promise<void> {
    await renderApp(services, '/server-form');
    await fireEventAsync.press(await screen.findByRole('radio', { name: 'Key' }));
  }

  it('takes the key of another server', async () => {
    const { privateKey, publicKey } = generateKeyPair();
    await insertRows(services, serversTable, [buildServer({ authType: 'key' })]);
    await seedSecrets(services, [{ kind: 'sshPrivateKey', ownerId: 'db-01', value: privateKey }]);
    await openKeyField();

    await pressButton('Use a saved key');
    await pressButton(/^Key of db-01/);

    expect(await screen.findByText(publicKey)).toBeOnTheScreen();
  });

  it('generates a P-256 key', async () => {
    await openKeyField();

    await pressButton('Generate a new key');
    await pressButton(/^ECDSA P-256/);

    expect(await screen.findByText(/^ecdsa-sha2-nistp256 /)).toBeOnTheScreen();
  });
});
