import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { insertRows } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { buildContext, buildDraft, saveUnverifiedServer } from '@uptime/test/support/server-drafts';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryServers, serversTable } from '../../../database/tables/servers';
import {
  commitLoginChange,
  getDeletedSecretType,
  prepareUnverifiedSave,
  saveServer,
  type ServerDraft,
} from './save-server';
import { deleteServer, fetchLogin } from './stored-server';

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

const fetchServers = () => queryServers(services.database).fetch();
const getSecrets = () => [...services.secretStore.entries.values()];

describe('with a saved server', () => {
  let sshServer: SampleSshServer;
  beforeEach(async () => {
    sshServer = await insertSshServer(services);
  });
  const buildEdit = (fields: Partial<ServerDraft>) => ({ id: 'db-01', secret: null, ...fields });

  it.each([saveServer, saveUnverifiedServer])(
    '%p refuses a second server on the free plan',
    async (saveDraft) => {
      await expect(saveDraft(services, buildDraft(sshServer), buildContext())).rejects.toMatchObject({
        reason: 'servers',
      });
    },
  );

  it('renames it while it is unreachable', async () => {
    await sshServer.stop();

    await saveServer(services, buildEdit({ name: 'Primary' }), buildContext());

    expect(await fetchServers()).toMatchObject([{ name: 'Primary' }]);
  });

  it('keeps the saved password when a new one is rejected', async () => {
    await saveServer(services, buildEdit({ secret: 'wrong' }), buildContext());

    expect(getSecrets()).toEqual(['sample']);
  });

  it('does not accept a changed host key through an edit', async () => {
    sshServer.replaceHostKey();

    expect(await saveServer(services, buildEdit({ secret: 'new' }), buildContext())).toMatchObject({
      cause: 'host_key_changed',
    });
  });

  it('asks for trust again before it sends the saved password to another port', async () => {
    const otherServer = await startTestSshServer();

    await saveServer(services, buildEdit({ port: otherServer.port }), buildContext({ isTrusted: false }));

    expect(otherServer.authenticationAttempts).toEqual([]);
  });

  it.each([{ host: 'other.example.com' }, { port: 2222 }, { username: 'root' }, { secret: 'untested' }])(
    'keeps the password and the host key after the unverified change %j',
    async (fields) => {
      await saveUnverifiedServer(services, buildEdit(fields));

      expect(await fetchLogin(services, 'db-01')).toMatchObject({
        server: { hostKey: sshServer.getHostKey() },
        secret: 'sample',
      });
    },
  );

  it('sends no credential to another server at an address that was saved unverified', async () => {
    const otherServer = await startTestSshServer();
    otherServer.replaceHostKey();
    await saveUnverifiedServer(services, buildEdit({ port: otherServer.port }));

    await saveServer(services, buildEdit({ username: 'root' }), buildContext());

    expect(otherServer.authenticationAttempts).toEqual([]);
  });

  it('announces that another address deletes a password that no host key protects', async () => {
    await insertRows(services, serversTable, [buildServer({ hostKey: null })]);

    const change = await prepareUnverifiedSave(services, buildEdit({ port: 2222 }));

    expect(getDeletedSecretType(change)).toBe('password');
  });

  it('announces that an unverified key deletes the password', async () => {
    const change = await prepareUnverifiedSave(services, buildEdit({ authType: 'key', secret: 'new key' }));

    expect(getDeletedSecretType(change)).toBe('password');
  });

  it.each<[Partial<ServerDraft>, string | null]>([
    [{ secret: 'new key' }, 'key'],
    [{ authType: 'password', secret: 'untested' }, 'key'],
    [{ port: 2222 }, null],
  ])('announces that the unverified change %j to a key login deletes %s', async (fields, expectedType) => {
    await saveUnverifiedServer(services, buildEdit({ authType: 'key', secret: 'working key' }));

    const change = await prepareUnverifiedSave(services, buildEdit(fields));

    expect(getDeletedSecretType(change)).toBe(expectedType);
  });

  it('refuses to delete a key that was saved after the confirmation opened', async () => {
    const change = await prepareUnverifiedSave(services, buildEdit({ authType: 'key', secret: 'first key' }));
    await saveUnverifiedServer(services, buildEdit({ authType: 'key', secret: 'second key' }));

    await expect(commitLoginChange(services, change)).rejects.toThrow('sign-in has just changed');
  });

  it('keeps a name that was saved after the confirmation opened', async () => {
    const change = await prepareUnverifiedSave(services, buildEdit({ port: 2222 }));
    await saveServer(services, buildEdit({ name: 'Primary' }), buildContext());

    await commitLoginChange(services, change);

    expect(await fetchServers()).toMatchObject([{ name: 'Primary', port: 2222 }]);
  });

  it('stores nothing for a server that was deleted after the confirmation opened', async () => {
    const change = await prepareUnverifiedSave(services, buildEdit({ authType: 'key', secret: 'new key' }));
    await deleteServer(services, 'db-01');

    await Promise.allSettled([commitLoginChange(services, change)]);

    expect([...getSecrets(), ...(await fetchServers())]).toEqual([]);
  });

  it('keeps the password when the disk fills up after the new key is written', async () => {
    const { setSecret } = services.secretStore;
    jest.spyOn(services.secretStore, 'setSecret').mockImplementation((...parameters) => {
      jest
        .spyOn(services.database.adapter, 'batch')
        .mockRejectedValueOnce(new Error('database or disk is full'));
      return setSecret(...parameters);
    });

    await Promise.allSettled([
      saveUnverifiedServer(services, buildEdit({ authType: 'key', secret: 'new key' })),
    ]);

    expect(getSecrets()).toEqual(['sample']);
  });

  it('keeps the saved password when only an answer to the server’s own prompt signs in', async () => {
    await insertSshServer(services, {}, { passwordPrompt: 'Passwort: ' });

    await saveServer(services, buildEdit({ secret: 'wrong' }), buildContext());

    expect(getSecrets()).toEqual(['sample']);
  });

  it('sends no credential for another user to a server whose key has changed', async () => {
    sshServer.replaceHostKey();

    await saveServer(services, buildEdit({ username: 'root' }), buildContext());

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('deletes the password after a switch to a key', async () => {
    await saveUnverifiedServer(services, buildEdit({ authType: 'key', secret: 'private key' }));

    expect(getSecrets()).toEqual(['private key']);
  });
});
