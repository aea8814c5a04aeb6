import { buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import type { SampleSshServer, SampleSshServerOptions } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../../database/tables/monitors';
import { nfcTagsTable, queryNfcTags } from '../../../database/tables/nfc-tags';
import { queryServers, serversTable } from '../../../database/tables/servers';
import type { Services } from '../../../services/services';
import {
  commitLoginChange,
  getDeletedSecretType,
  prepareUnverifiedSave,
  saveServer,
  type ServerDraft,
} from './save-server';
import type { SignInContext, SignInPrompt } from './sign-in';
import { deleteServer, fetchLogin } from './stored-server';

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

function buildDraft({ host, port }: SampleSshServer, fields: Partial<ServerDraft> = {}): ServerDraft {
  return {
    id: null,
    name: 'db-01',
    host,
    port,
    username: 'ops',
    authType: 'password',
    macAddress: null,
    broadcastAddress: null,
    secret: 'sample',
    ...fields,
  };
}

function buildContext({ isTrusted = true } = {}): SignInContext {
  return {
    signal: new AbortController().signal,
    showPrompt(prompt) {
      if (prompt?.type === 'host_key') prompt.submitAnswer(isTrusted);
      if (prompt?.type === 'challenge') prompt.submitAnswer(['sample']);
    },
  };
}

async function saveUnverifiedServer(testServices: Services, draft: ServerDraft): Promise<void> {
  await commitLoginChange(testServices, await prepareUnverifiedSave(testServices, draft));
}

const fetchServers = () => queryServers(services.database).fetch();
const getSecrets = () => [...services.secretStore.entries.values()];

describe('a new server', () => {
  let sshServer: SampleSshServer;
  beforeEach(async () => {
    sshServer = await startTestSshServer();
  });

  it('saves a password that worked in the keychain', async () => {
    await saveServer(services, buildDraft(sshServer), buildContext());

    expect(getSecrets()).toEqual(['sample']);
  });

  it('keeps the password out of the database', async () => {
    await saveServer(services, buildDraft(sshServer), buildContext());

    expect(JSON.stringify(await fetchServers())).not.toContain('sample');
  });

  it('saves the trusted host key', async () => {
    await saveServer(services, buildDraft(sshServer), buildContext());

    expect(await fetchServers()).toMatchObject([{ hostKey: sshServer.getHostKey() }]);
  });

  it('saves nothing when the password is rejected', async () => {
    await saveServer(services, buildDraft(sshServer, { secret: 'wrong' }), buildContext());

    expect([...getSecrets(), ...(await fetchServers())]).toEqual([]);
  });

  it('does not save a rejected password when an answer to the server’s own prompt signs in', async () => {
    const localizedServer = await startTestSshServer({ passwordPrompt: 'Passwort: ' });

    await saveServer(services, buildDraft(localizedServer, { secret: 'wrong' }), buildContext());

    expect(getSecrets()).toEqual([]);
  });

  it.each<[string, SampleSshServerOptions]>([
    ['needs no credential', { authenticationMethods: ['none'] }],
    [
      'asks only for a one-time code',
      { authenticationMethods: ['keyboard-interactive'], passwordPrompt: 'Verification code: ' },
    ],
  ])('does not save the unused password of a server that %s', async (_description, options) => {
    const draft = buildDraft(await startTestSshServer(options), { secret: 'unused' });

    await saveServer(services, draft, buildContext());

    expect({ serverCount: (await fetchServers()).length, secrets: getSecrets() }).toEqual({
      serverCount: 1,
      secrets: [],
    });
  });

  it('keeps a trusted host key when the server is saved after a failed sign-in', async () => {
    const draft = buildDraft(sshServer, { authType: 'key', secret: generateKeyPair().privateKey });
    const failure = await saveServer(services, draft, buildContext());

    await commitLoginChange(services, await prepareUnverifiedSave(services, draft, failure?.trustedHostKey));

    expect(await fetchServers()).toMatchObject([{ hostKey: sshServer.getHostKey() }]);
  });

  it('hides a password prompt when the server disconnects before the answer', async () => {
    const context = buildContext();
    const showPrompt = jest.fn((prompt: SignInPrompt | null) =>
      prompt?.type === 'challenge' ? void sshServer.stop() : context.showPrompt(prompt),
    );

    await saveServer(services, buildDraft(sshServer, { secret: null }), { ...context, showPrompt });

    expect(showPrompt).toHaveBeenLastCalledWith(null);
  });

  it('sends no credential when the fingerprint is declined', async () => {
    await saveServer(services, buildDraft(sshServer), buildContext({ isTrusted: false }));

    expect(sshServer.authenticationAttempts).toEqual([]);
  });

  it('signs in with an authorized key', async () => {
    const { publicKey, privateKey } = generateKeyPair();
    sshServer.authorizeKey(publicKey);

    await saveServer(
      services,
      buildDraft(sshServer, { authType: 'key', secret: privateKey }),
      buildContext(),
    );

    expect(sshServer.authenticationAttempts.at(-1)).toMatchObject({ method: 'publickey', isAccepted: true });
  });

  it('reports a closed port as unreachable', async () => {
    await sshServer.stop();

    expect(await saveServer(services, buildDraft(sshServer), buildContext())).toMatchObject({
      cause: 'unreachable',
    });
  });

  it('drops the password when it is saved unverified', async () => {
    await saveUnverifiedServer(services, buildDraft(sshServer));

    expect(getSecrets()).toEqual([]);
  });

  it('keeps the key when it is saved unverified', async () => {
    await saveUnverifiedServer(services, buildDraft(sshServer, { authType: 'key', secret: 'private key' }));

    expect(getSecrets()).toEqual(['private key']);
  });
});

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

  it('deletes its secrets with it', async () => {
    await deleteServer(services, 'db-01');

    expect([...getSecrets(), ...(await fetchServers())]).toEqual([]);
  });

  it('deletes only its own NFC tags with it', async () => {
    const tags = ['db-01', 'nas'].map((serverId) => ({
      id: `${serverId}-tag`,
      serverId,
      action: 'identify' as const,
      createdAt: 0,
    }));
    await insertRows(services, nfcTagsTable, tags);

    await deleteServer(services, 'db-01');

    expect(await queryNfcTags(services.database).fetch()).toMatchObject([{ id: 'nas-tag' }]);
  });

  it('unlocks the only remaining server when it is deleted', async () => {
    await insertRows(services, serversTable, [buildServer({ id: 'nas', isLocked: true })]);

    await deleteServer(services, 'db-01');

    expect(await fetchServers()).toMatchObject([{ isLocked: false }]);
  });

  it('unlinks its monitors when it is deleted', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ serverId: 'db-01' })]);

    await deleteServer(services, 'db-01');

    expect((await fetchMonitor(services)).serverId).toBeNull();
  });
});
