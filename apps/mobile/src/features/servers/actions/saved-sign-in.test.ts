import { ConnectionObserver } from '@uptime/test/support/connection-observer';
import { countLogins, insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { replaceHostKey } from './save-server';
import { getServerConnection, type ServerConnection } from './server-connection';
import { fetchServer } from './stored-server';

let services: TestServices;
let connection: ServerConnection;
let observer: ConnectionObserver;

beforeEach(() => {
  services = createTestServices();
  connection = getServerConnection(services, 'db-01');
  observer = new ConnectionObserver(connection);
});

describe('host keys', () => {
  it('sends no credential while the fingerprint prompt is open', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });

    observer.addSubscriber();
    await observer.waitForHostKeyPrompt();

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('stores the key that the user trusted', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    observer.addSubscriber();

    (await observer.waitForHostKeyPrompt()).submitAnswer(true);
    await observer.waitForClient();

    expect((await fetchServer(services, 'db-01')).hostKey).toEqual(sshServer.getHostKey());
  });

  it('signs in although the server dropped its connections during the fingerprint prompt', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    observer.addSubscriber();
    const prompt = await observer.waitForHostKeyPrompt();
    await sshServer.restart();

    prompt.submitAnswer(true);

    expect(await observer.waitForValue(({ status }) => status !== 'connecting' && status)).toBe('connected');
  });

  it('blocks a key that changed during the fingerprint prompt', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    observer.addSubscriber();
    const prompt = await observer.waitForHostKeyPrompt();
    sshServer.replaceHostKey();

    prompt.submitAnswer(true);

    expect((await observer.waitForFailure()).cause).toBe('host_key_changed');
  });

  it('keeps the trusted key when the login fails', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null, username: 'unknown' });
    observer.addSubscriber();

    (await observer.waitForHostKeyPrompt()).submitAnswer(true);
    await observer.waitForFailure();

    expect((await fetchServer(services, 'db-01')).hostKey).toEqual(sshServer.getHostKey());
  });

  it('sends no credential to a server whose key has changed', async () => {
    const sshServer = await insertSshServer(services);
    sshServer.replaceHostKey();

    observer.addSubscriber();
    await observer.waitForFailure();

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('blocks a changed key before it asks for a missing password', async () => {
    (await insertSshServer(services)).replaceHostKey();
    services.secretStore.entries.clear();

    observer.addSubscriber();

    expect((await observer.waitForFailure()).cause).toBe('host_key_changed');
  });

  it('connects once the changed key is replaced', async () => {
    const sshServer = await insertSshServer(services);
    sshServer.replaceHostKey();
    observer.addSubscriber();
    await observer.waitForFailure();

    await replaceHostKey(services, 'db-01', sshServer.getHostKey());
    await observer.waitForClient();

    expect(countLogins(sshServer)).toBe(1);
  });
});

describe('credentials', () => {
  it('asks for a missing password and saves it once it works', async () => {
    await insertSshServer(services);
    services.secretStore.entries.clear();
    observer.addSubscriber();

    (await observer.waitForChallenge()).submitAnswer(['sample']);
    await observer.waitForClient();

    expect([...services.secretStore.entries.values()]).toEqual(['sample']);
  });

  it('does not save an entered password that is rejected', async () => {
    await insertSshServer(services);
    services.secretStore.entries.clear();
    observer.addSubscriber();

    (await observer.waitForChallenge()).submitAnswer(['wrong']);
    await observer.waitForFailure();

    expect(services.secretStore.entries.size).toBe(0);
  });

  it('does not ask for a missing password that the server does not need', async () => {
    await insertSshServer(services, {}, { authenticationMethods: ['none'] });
    services.secretStore.entries.clear();

    observer.addSubscriber();

    const state = await observer.waitForValue(
      (state) => (state.status !== 'connecting' || state.prompt !== null) && state,
    );
    expect(state.status).toBe('connected');
  });

  it('saves an entered password, not the one-time code that follows it', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    services.secretStore.entries.clear();
    observer.addSubscriber();

    (await observer.waitForChallenge()).submitAnswer(['sample']);
    (await observer.waitForChallenge()).submitAnswer(['123456']);
    await observer.waitForClient();

    expect([...services.secretStore.entries.values()]).toEqual(['sample']);
  });

  it('reports a missing private key, not a failed authentication', async () => {
    await insertSshServer(services, { authType: 'key' });

    observer.addSubscriber();

    expect((await observer.waitForFailure()).cause).toBe('key_missing');
  });

  it('is cancelled when a challenge is dismissed', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    observer.addSubscriber();

    (await observer.waitForChallenge()).submitAnswer(null);

    expect((await observer.waitForFailure()).cause).toBe('cancelled');
  });
});

describe('a rejected password', () => {
  async function failFirstSignIn() {
    const sshServer = await insertSshServer(services, { username: 'unknown' });
    const unsubscribe = observer.addSubscriber();
    await observer.waitForFailure();
    const countAttempts = () =>
      sshServer.authenticationAttempts.filter(({ method }) => method === 'password').length;
    return { unsubscribe, countAttempts };
  }

  it('is not sent again for another screen', async () => {
    const { countAttempts } = await failFirstSignIn();

    observer.addSubscriber();
    await observer.waitForFailure();

    expect(countAttempts()).toBe(1);
  });

  it('is not sent again when the server is reopened', async () => {
    const { unsubscribe, countAttempts } = await failFirstSignIn();
    unsubscribe();

    observer.addSubscriber();
    await observer.waitForFailure();

    expect(countAttempts()).toBe(1);
  });

  it('is sent again on request', async () => {
    const { countAttempts } = await failFirstSignIn();

    connection.restartConnection();
    await observer.waitForFailure();

    expect(countAttempts()).toBe(2);
  });
});
