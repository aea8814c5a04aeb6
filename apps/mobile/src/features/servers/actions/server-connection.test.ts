import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { addCleanup } from '@uptime/test/support/cleanup';
import { countLogins, insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { replaceHostKey } from './save-server';
import { type ConnectionState, getServerConnection, type ServerConnection } from './server-connection';
import { fetchServer } from './stored-server';

let services: TestServices;
let connection: ServerConnection;
let handleStateChange: () => void;

beforeEach(() => {
  services = createTestServices();
  connection = getServerConnection(services, 'db-01');
  handleStateChange = () => {};
});

/** Subscribes as a mounted screen does, and returns the unsubscribe function. */
function addSubscriber(): () => void {
  const unsubscribe = connection.subscribe(() => handleStateChange());
  addCleanup(unsubscribe);
  return unsubscribe;
}

function waitForValue<T>(selectValue: (state: ConnectionState) => T | false): Promise<T> {
  return new Promise((resolve) => {
    handleStateChange = () => {
      const value = selectValue(connection.getState());
      if (value !== false) resolve(value);
    };
    handleStateChange();
  });
}

const waitForClient = () => waitForValue((state) => state.status === 'connected' && state.client);
const waitForFailure = () => waitForValue((state) => state.status === 'failed' && state.failure);
const waitForHostKeyPrompt = () =>
  waitForValue((state) => state.status === 'connecting' && state.prompt?.type === 'host_key' && state.prompt);
const waitForChallenge = () =>
  waitForValue(
    (state) => state.status === 'connecting' && state.prompt?.type === 'challenge' && state.prompt,
  );

describe('sharing', () => {
  it('signs in once for two subscribers', async () => {
    const sshServer = await insertSshServer(services);
    addSubscriber();
    await waitForClient();

    addSubscriber();
    await waitForClient();

    expect(countLogins(sshServer)).toBe(1);
  });

  it('stays connected while a subscriber remains', async () => {
    await insertSshServer(services);
    const unsubscribe = addSubscriber();
    addSubscriber();
    await waitForClient();

    unsubscribe();

    expect(connection.getState().status).toBe('connected');
  });

  it('closes when the last subscriber leaves', async () => {
    await insertSshServer(services);
    const unsubscribe = addSubscriber();
    const client = await waitForClient();

    unsubscribe();

    expect(await client.closed).toBeNull();
  });
});

describe('host keys', () => {
  it('sends no credential while the fingerprint prompt is open', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });

    addSubscriber();
    await waitForHostKeyPrompt();

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('stores the key that the user trusted', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    addSubscriber();

    (await waitForHostKeyPrompt()).submitAnswer(true);
    await waitForClient();

    expect((await fetchServer(services, 'db-01')).hostKey).toEqual(sshServer.getHostKey());
  });

  it('signs in although the server dropped its connections during the fingerprint prompt', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    addSubscriber();
    const prompt = await waitForHostKeyPrompt();
    await sshServer.restart();

    prompt.submitAnswer(true);

    expect(await waitForValue(({ status }) => status !== 'connecting' && status)).toBe('connected');
  });

  it('blocks a key that changed during the fingerprint prompt', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null });
    addSubscriber();
    const prompt = await waitForHostKeyPrompt();
    sshServer.replaceHostKey();

    prompt.submitAnswer(true);

    expect((await waitForFailure()).cause).toBe('host_key_changed');
  });

  it('keeps the trusted key when the login fails', async () => {
    const sshServer = await insertSshServer(services, { hostKey: null, username: 'unknown' });
    addSubscriber();

    (await waitForHostKeyPrompt()).submitAnswer(true);
    await waitForFailure();

    expect((await fetchServer(services, 'db-01')).hostKey).toEqual(sshServer.getHostKey());
  });

  it('sends no credential to a server whose key has changed', async () => {
    const sshServer = await insertSshServer(services);
    sshServer.replaceHostKey();

    addSubscriber();
    await waitForFailure();

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('blocks a changed key before it asks for a missing password', async () => {
    (await insertSshServer(services)).replaceHostKey();
    services.secretStore.entries.clear();

    addSubscriber();

    expect((await waitForFailure()).cause).toBe('host_key_changed');
  });

  it('connects once the changed key is replaced', async () => {
    const sshServer = await insertSshServer(services);
    sshServer.replaceHostKey();
    addSubscriber();
    await waitForFailure();

    await replaceHostKey(services, 'db-01', sshServer.getHostKey());
    await waitForClient();

    expect(countLogins(sshServer)).toBe(1);
  });
});

describe('credentials', () => {
  it('asks for a missing password and saves it once it works', async () => {
    await insertSshServer(services);
    services.secretStore.entries.clear();
    addSubscriber();

    (await waitForChallenge()).submitAnswer(['sample']);
    await waitForClient();

    expect([...services.secretStore.entries.values()]).toEqual(['sample']);
  });

  it('does not save an entered password that is rejected', async () => {
    await insertSshServer(services);
    services.secretStore.entries.clear();
    addSubscriber();

    (await waitForChallenge()).submitAnswer(['wrong']);
    await waitForFailure();

    expect(services.secretStore.entries.size).toBe(0);
  });

  it('does not ask for a missing password that the server does not need', async () => {
    await insertSshServer(services, {}, { authenticationMethods: ['none'] });
    services.secretStore.entries.clear();

    addSubscriber();

    const state = await waitForValue(
      (state) => (state.status !== 'connecting' || state.prompt !== null) && state,
    );
    expect(state.status).toBe('connected');
  });

  it('saves an entered password, not the one-time code that follows it', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    services.secretStore.entries.clear();
    addSubscriber();

    (await waitForChallenge()).submitAnswer(['sample']);
    (await waitForChallenge()).submitAnswer(['123456']);
    await waitForClient();

    expect([...services.secretStore.entries.values()]).toEqual(['sample']);
  });

  it('reports a missing private key, not a failed authentication', async () => {
    await insertSshServer(services, { authType: 'key' });

    addSubscriber();

    expect((await waitForFailure()).cause).toBe('key_missing');
  });

  it('is cancelled when a challenge is dismissed', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    addSubscriber();

    (await waitForChallenge()).submitAnswer(null);

    expect((await waitForFailure()).cause).toBe('cancelled');
  });
});

describe('a rejected password', () => {
  async function failFirstSignIn() {
    const sshServer = await insertSshServer(services, { username: 'unknown' });
    const unsubscribe = addSubscriber();
    await waitForFailure();
    const countAttempts = () =>
      sshServer.authenticationAttempts.filter(({ method }) => method === 'password').length;
    return { unsubscribe, countAttempts };
  }

  it('is not sent again for another screen', async () => {
    const { countAttempts } = await failFirstSignIn();

    addSubscriber();
    await waitForFailure();

    expect(countAttempts()).toBe(1);
  });

  it('is not sent again when the server is reopened', async () => {
    const { unsubscribe, countAttempts } = await failFirstSignIn();
    unsubscribe();

    addSubscriber();
    await waitForFailure();

    expect(countAttempts()).toBe(1);
  });

  it('is sent again on request', async () => {
    const { countAttempts } = await failFirstSignIn();

    connection.restartConnection();
    await waitForFailure();

    expect(countAttempts()).toBe(2);
  });
});

describe('after the app returns from the background', () => {
  it('runs commands on the same connection', async () => {
    await insertSshServer(services);
    addSubscriber();
    const client = await waitForClient();
    services.appLifecycle.setInForeground(false);

    services.appLifecycle.setInForeground(true);

    expect((await client.runCommand('docker ps')).exitStatus).toBe(0);
  });

  it('resumes the keepalives that it stopped', async () => {
    await insertSshServer(services);
    addSubscriber();
    const setKeepaliveEnabled = jest.spyOn(await waitForClient(), 'setKeepaliveEnabled');
    services.appLifecycle.setInForeground(false);

    services.appLifecycle.setInForeground(true);

    expect(setKeepaliveEnabled.mock.calls).toEqual([[false], [true]]);
  });
});

describe('network failures', () => {
  it('reports a dropped connection', async () => {
    const sshServer = await insertSshServer(services);
    addSubscriber();
    await waitForClient();

    await sshServer.restart();

    expect((await waitForFailure()).cause).toBe('disconnected');
  });

  it('reports an offline phone, not an unreachable server', async () => {
    await (await insertSshServer(services)).stop();
    services.networkInfo.setNetworkState(NO_NETWORK);

    addSubscriber();

    expect((await waitForFailure()).cause).toBe('offline');
  });
});
