import type { SampleSshServer, SampleSshServerOptions } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { generateKeyPair } from '@uptime/ssh/key-pair';
import { buildContext, buildDraft, saveUnverifiedServer } from '@uptime/test/support/server-drafts';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryServers } from '../../../database/tables/servers';
import { commitLoginChange, prepareUnverifiedSave, saveServer } from './save-server';
import type { SignInPrompt } from './sign-in';

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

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
