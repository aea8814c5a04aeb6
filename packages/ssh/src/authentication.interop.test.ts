import { startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';
import { randomUUID } from 'node:crypto';

const password = `pässword ${randomUUID()}`;

function startConfiguredServer(configLine: string) {
  return stopAfterTest(startOpenSshServer({ password, configLines: [configLine] }));
}

describe('MaxAuthTries 1', () => {
  it.each([
    ['a key', {}],
    ['a password', { password }],
  ])('is enough for %s', async (_description, fields) => {
    const client = await connectTestClient({ ...(await startConfiguredServer('MaxAuthTries 1')), ...fields });

    expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
  });

  it('gives the server’s reason for a wrong password', async () => {
    const server = await startConfiguredServer('MaxAuthTries 1');

    await expect(connectTestClient({ ...server, password: 'wrong' })).rejects.toMatchObject({
      serverText: 'Too many authentication failures',
    });
  });
});

it('asks for the password that the server requires after a key', async () => {
  const server = await startConfiguredServer('AuthenticationMethods publickey,password');
  const answerChallenge = jest.fn(async () => [password]);

  await connectTestClient(server, { answerChallenge });

  expect(answerChallenge).toHaveBeenCalledTimes(1);
});

it('remembers the accepted key when the first second factor fails', async () => {
  // Without PAM, sshd offers keyboard-interactive and fails it at once.
  const configLines = [
    'KbdInteractiveAuthentication yes',
    'AuthenticationMethods publickey,password publickey,keyboard-interactive',
  ];
  const server = await stopAfterTest(startOpenSshServer({ password, configLines }));

  const client = await connectTestClient(server, { answerChallenge: async () => [password] });

  expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
});
