import type { Server } from '@uptime/core/servers/server';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { addCleanup } from '@uptime/test/support/cleanup';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import {
  countLogins,
  insertServerBehindJumpServer,
  insertSshServer,
} from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { serversTable } from '../../../database/tables/servers';
import type { ConnectionFailure } from './connection-failure';
import { listSavedKeys } from './credentials';
import { commitLoginChange, prepareUnverifiedSave, replaceHostKey, saveServer } from './save-server';
import { type ConnectionState, getServerConnection } from './server-connection';
import type { SignInContext } from './sign-in';
import { deleteServer, fetchLogin, fetchServer } from './stored-server';
import { waitUntilReachable } from './wake-server';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  await setPlan(services, 'pro');
});

/** Opens the connection of db-01, and keeps it open until the test ends. */
function openConnection(): (isMatch: (state: ConnectionState) => boolean) => Promise<ConnectionState> {
  const connection = getServerConnection(services, 'db-01');
  let handleChange = (): void => {};
  addCleanup(connection.subscribe(() => handleChange()));
  return (isMatch) =>
    new Promise((resolve) => {
      handleChange = () => {
        if (isMatch(connection.getState())) resolve(connection.getState());
      };
      handleChange();
    });
}

const isConnected = ({ status }: ConnectionState): boolean => status === 'connected';
const isFailed = ({ status }: ConnectionState): boolean => status === 'failed';

async function waitForFailure(waitForState = openConnection()): Promise<ConnectionFailure | null> {
  const state = await waitForState(isFailed);
  return state.status === 'failed' ? state.failure : null;
}

async function updateBastion(fields: Partial<Server>): Promise<void> {
  await insertRows(services, serversTable, [{ ...(await fetchServer(services, 'bastion')), ...fields }]);
}

it('signs in to each server of a chain', async () => {
  const { jumpServer, target } = await insertServerBehindJumpServer(services);
  const outerServer = await insertSshServer(services, { id: 'outer' });
  outerServer.allowForwarding(jumpServer.port);
  await updateBastion({ jumpServerId: 'outer' });

  await openConnection()(isConnected);

  expect([outerServer, jumpServer, target].map(countLogins)).toEqual([1, 1, 1]);
});

describe('a failure names its hop', () => {
  it('when the jump server is down', async () => {
    await (await insertServerBehindJumpServer(services)).jumpServer.stop();

    expect(await waitForFailure()).toMatchObject({
      jumpServerId: 'bastion',
      message: 'Jump server bastion: It refused the connection. Check the port, and that SSH is running.',
    });
  });

  it('when the jump server rejects its password', async () => {
    await insertServerBehindJumpServer(services);
    await updateBastion({ username: 'unknown' });

    expect(await waitForFailure()).toMatchObject({ jumpServerId: 'bastion', cause: 'authentication_failed' });
  });

  it('when the target is down', async () => {
    await (await insertServerBehindJumpServer(services)).target.stop();

    expect(await waitForFailure()).toEqual({
      cause: 'unreachable',
      message: 'It can’t be reached from bastion.',
    });
  });

  it.each([
    ['jumpServer', 'Jump server bastion: The connection was lost.'],
    ['target', 'The connection was lost.'],
  ] as const)('when the %s drops an open connection', async (name, message) => {
    const sshServers = await insertServerBehindJumpServer(services);
    const waitForState = openConnection();
    await waitForState(isConnected);

    await sshServers[name].restart();

    expect((await waitForFailure(waitForState))?.message).toBe(message);
  });
});

describe('the jump server', () => {
  it('ends an open connection when it is locked', async () => {
    await insertServerBehindJumpServer(services);
    const waitForState = openConnection();
    await waitForState(isConnected);

    await updateBastion({ isLocked: true });

    expect(await waitForFailure(waitForState)).toMatchObject({ cause: 'locked', jumpServerId: 'bastion' });
  });

  it('is not signed in to while it is locked', async () => {
    const { jumpServer } = await insertServerBehindJumpServer(services);
    await updateBastion({ isLocked: true });

    await waitForFailure();

    expect(jumpServer.authenticationAttempts).toEqual([]);
  });

  it('lets a failed connection continue once its host key is replaced', async () => {
    const { jumpServer, target } = await insertServerBehindJumpServer(services);
    jumpServer.replaceHostKey();
    const waitForState = openConnection();
    await waitForState(isFailed);

    await replaceHostKey(services, 'bastion', jumpServer.getHostKey());
    await waitForState(isConnected);

    expect(countLogins(target)).toBe(1);
  });

  it('cannot be deleted while a server connects through it', async () => {
    await insertServerBehindJumpServer(services);

    await expect(deleteServer(services, 'bastion')).rejects.toThrow('This is the jump server of db-01.');
  });

  it('cannot connect through its own dependent', async () => {
    await insertServerBehindJumpServer(services);
    const context = { showPrompt: jest.fn(), signal: new AbortController().signal };

    const result = saveServer(services, { id: 'bastion', jumpServerId: 'db-01', secret: null }, context);

    await expect(result).rejects.toThrow('Choose another jump server.');
  });
});

describe('another machine at the address of a server', () => {
  async function insertOtherJumpServer() {
    const otherServer = await insertSshServer(services, { id: 'other', name: 'other' });
    otherServer.replaceHostKey();
    return otherServer;
  }

  it('receives no password after the jump server was moved to it without a sign-in', async () => {
    await insertServerBehindJumpServer(services);
    const otherServer = await insertOtherJumpServer();
    const draft = { id: 'bastion', port: otherServer.port, secret: null };
    await commitLoginChange(services, await prepareUnverifiedSave(services, draft));

    await waitForFailure();

    expect(otherServer.authenticationAttempts).toEqual([]);
  });

  it('receives no password through a new jump server until the user agrees', async () => {
    const { target } = await insertServerBehindJumpServer(services);
    const otherServer = await insertOtherJumpServer();
    await replaceHostKey(services, 'other', otherServer.getHostKey());
    otherServer.allowForwarding(target.port);
    target.replaceHostKey();
    const context: SignInContext = {
      signal: new AbortController().signal,
      showPrompt: (prompt) => prompt?.type === 'host_key' && prompt.submitAnswer(false),
    };

    const failure = await saveServer(services, { id: 'db-01', jumpServerId: 'other', secret: null }, context);

    expect([failure?.cause, target.authenticationAttempts]).toEqual(['cancelled', []]);
  });
});

describe('waiting for a woken server', () => {
  async function waitForTarget(): Promise<boolean> {
    services.appLifecycle.setInForeground(true);
    // The fake clock does not advance by itself.
    services.clock.setTimer = (callback) => {
      const timer = setTimeout(callback, 10);
      return () => clearTimeout(timer);
    };
    return waitUntilReachable(services, await fetchServer(services, 'db-01'), new AbortController().signal);
  }

  it('probes from the jump server', async () => {
    await insertServerBehindJumpServer(services);
    services.networkProbe.probeTcp = () => Promise.reject(new Error('The phone has no route to the target'));

    expect(await waitForTarget()).toBe(true);
  });

  it('reports a jump server that is down', async () => {
    await (await insertServerBehindJumpServer(services)).jumpServer.stop();

    await expect(waitForTarget()).rejects.toThrow('could not sign in to the jump server');
  });
});

describe('a key that two servers use', () => {
  const { privateKey } = generateKeyPair();

  beforeEach(async () => {
    for (const id of ['db-01', 'nas']) {
      await insertRows(services, serversTable, [buildServer({ id, name: id, authType: 'key' })]);
      await commitLoginChange(services, await prepareUnverifiedSave(services, { id, secret: privateKey }));
    }
  });

  it('is listed once', async () => {
    expect(await listSavedKeys(services)).toMatchObject([{ serverNames: ['db-01', 'nas'] }]);
  });

  it('stays with one when the other is deleted', async () => {
    await deleteServer(services, 'db-01');

    expect((await fetchLogin(services, 'nas')).secret).toBe(privateKey);
  });
});
