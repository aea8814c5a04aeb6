import { connectTestClient, startTestSshServer } from '@uptime/test/support/ssh/test-client';

import { authenticateUser, type Login } from './authentication';
import { generateKeyPair } from './key-pair';
import { decodeMessage, encodeMessage } from './shared/encoding';
import { MessageType } from './shared/message-type';
import type { Transport } from './transport/transport';

const keyPair = generateKeyPair();
const keyCredential = { type: 'key', privateKey: keyPair.privateKey } as const;

describe.each(['password', 'keyboard-interactive'] as const)('a server that allows only %s', (method) => {
  it('accepts the saved password', async () => {
    const server = await startTestSshServer({ authenticationMethods: [method] });

    await connectTestClient(server);

    expect(server.authenticationAttempts.at(-1)).toEqual({ username: 'ops', method, isAccepted: true });
  });

  it('rejects a wrong password', async () => {
    const server = await startTestSshServer({ authenticationMethods: [method] });

    await expect(connectTestClient({ ...server, password: 'wrong' })).rejects.toMatchObject({
      code: 'authentication_failed',
    });
  });
});

describe('a server that allows only publickey', () => {
  it('is named in the error for a password login', async () => {
    const server = await startTestSshServer({ authenticationMethods: ['publickey'] });

    await expect(connectTestClient(server)).rejects.toMatchObject({
      code: 'authentication_method_unavailable',
      serverText: 'publickey',
    });
  });

  it('receives no password', async () => {
    const server = await startTestSshServer({ authenticationMethods: ['publickey'] });

    await Promise.allSettled([connectTestClient(server)]);

    expect(server.authenticationAttempts.map(({ method }) => method)).toEqual(['none']);
  });
});

it('requests a password once although two methods send it', async () => {
  const requestPassword = jest.fn(async () => 'wrong');
  const credential = { type: 'password_prompt', requestPassword } as const;

  await Promise.allSettled([connectTestClient(await startTestSshServer(), { credential })]);

  expect(requestPassword).toHaveBeenCalledTimes(1);
});

describe('a key', () => {
  it('logs in once it is authorized', async () => {
    const server = await startTestSshServer();
    server.authorizeKey(keyPair.publicKey);

    await connectTestClient(server, { credential: keyCredential });

    expect(server.authenticationAttempts.at(-1)).toMatchObject({ method: 'publickey', isAccepted: true });
  });

  it('does not fall back to a password prompt when it is rejected', async () => {
    const server = await startTestSshServer();

    const connection = connectTestClient(server, {
      credential: keyCredential,
      answerChallenge: async () => [server.password],
    });

    await expect(connection).rejects.toMatchObject({ code: 'authentication_failed' });
  });
});

describe('a second factor', () => {
  it.each([
    ['a password', {}],
    ['a key', { credential: keyCredential }],
  ])('is requested from the user after %s', async (_description, overrides) => {
    const server = await startTestSshServer({ verificationCode: '123456' });
    server.authorizeKey(keyPair.publicKey);
    const answerChallenge = jest.fn(async () => ['123456']);

    await connectTestClient(server, { ...overrides, answerChallenge });

    expect(answerChallenge.mock.calls).toEqual([
      [{ name: '', instruction: '', prompts: [{ text: 'Verification code: ', isSecret: true }] }],
    ]);
  });

  it.each([
    ['authentication_failed', 'the code is wrong', async () => ['000000']],
    ['cancelled', 'the user cancels', async () => null],
    ['challenge_required', 'nobody can be asked', undefined],
  ])('fails with %s when %s', async (code, _description, answerChallenge) => {
    const server = await startTestSshServer({ verificationCode: '123456' });

    await expect(connectTestClient(server, { answerChallenge })).rejects.toMatchObject({ code });
  });
});

describe('with scripted replies', () => {
  const success = encodeMessage(MessageType.USERAUTH_SUCCESS);

  function encodePrompt(text: string): Uint8Array {
    return encodeMessage(MessageType.USERAUTH_INFO_REQUEST, '', '', '', 1, text, false);
  }

  async function logIn(
    method: string,
    replies: Uint8Array[],
    overrides: Partial<Login> = {},
  ): Promise<{ lastSentField: unknown; wasPasswordAccepted: boolean }> {
    const preamble = [
      encodeMessage(MessageType.SERVICE_ACCEPT),
      encodeMessage(MessageType.USERAUTH_FAILURE, method, false),
    ];
    const transport = { sendMessage: jest.fn(), receiveMessage: jest.fn() };
    for (const payload of [...preamble, ...replies])
      transport.receiveMessage.mockResolvedValueOnce(decodeMessage(payload));
    const login: Login = {
      username: 'ops',
      credential: { type: 'password', getPassword: async () => 'saved' },
      answerChallenge: async () => ['typed'],
      appendBanner: jest.fn(),
      ...overrides,
    };
    const result = await authenticateUser(transport as unknown as Transport, login);
    return { ...result, lastSentField: transport.sendMessage.mock.lastCall.at(-1) };
  }

  /** Resolves with the last field that the client sent. */
  async function logInWithPassword(method: string, replies: Uint8Array[]): Promise<unknown> {
    return (await logIn(method, replies)).lastSentField;
  }

  it('does not count a password as accepted when the server made the user replace it', async () => {
    const prompts = ['Password: ', 'Current password: ', 'New password: ', 'Retype new password: '];

    const { wasPasswordAccepted } = await logIn('keyboard-interactive', [
      ...prompts.map(encodePrompt),
      success,
    ]);

    expect(wasPasswordAccepted).toBe(false);
  });

  it('displays an instruction that has no prompt', async () => {
    const appendBanner = jest.fn();
    const instruction = encodeMessage(MessageType.USERAUTH_INFO_REQUEST, '', 'Approve the push', '', 0);

    await logIn('keyboard-interactive', [instruction, success], { appendBanner });

    expect(appendBanner.mock.calls).toEqual([['Approve the push']]);
  });

  it.each([
    ['Password for ops@nas:', 'saved'],
    ["ops@nas's password: ", 'saved'],
    ["One-time password (OATH) for `ops': ", 'typed'],
    ['New password: ', 'typed'],
  ])('answers "%s" with the %s text', async (prompt, expectedAnswer) => {
    expect(await logInWithPassword('keyboard-interactive', [encodePrompt(prompt), success])).toBe(
      expectedAnswer,
    );
  });

  it('fails when the server asks for the password a second time', async () => {
    const replies = [encodePrompt('Password:'), encodePrompt('Password:'), success];

    await expect(logInWithPassword('keyboard-interactive', replies)).rejects.toMatchObject({
      code: 'authentication_failed',
    });
  });

  it('does not answer a second factor that prompts "Password:" with the accepted password', async () => {
    const partialSuccess = encodeMessage(MessageType.USERAUTH_FAILURE, 'keyboard-interactive', true);

    expect(await logInWithPassword('password', [partialSuccess, encodePrompt('Password:'), success])).toBe(
      'typed',
    );
  });

  it('reports an expired password', async () => {
    const replies = [encodeMessage(MessageType.USERAUTH_PASSWD_CHANGEREQ, 'Expired', '')];

    await expect(logInWithPassword('password', replies)).rejects.toMatchObject({ code: 'password_expired' });
  });
});

describe('a banner', () => {
  const approvalBanner = 'To authenticate, visit: https://login.example.com/a/1';

  afterEach(() => jest.useRealTimers());

  it('reaches onBanner without its control characters', async () => {
    const onBanner = jest.fn();

    await connectTestClient(await startTestSshServer({ banner: '\x1b[1mAuthorized use\x07 only' }), {
      onBanner,
    });

    expect(onBanner.mock.calls).toEqual([['Authorized use only']]);
  });

  it('keeps the login from timing out while the server waits for an approval', async () => {
    const server = await startTestSshServer({ banner: approvalBanner, requiresApproval: true });
    jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });

    const connection = connectTestClient(server, {
      timeoutMs: 15_000,
      onBanner() {
        jest.advanceTimersByTime(300_000);
        server.approveLogins();
      },
    });

    await expect(connection).resolves.toMatchObject({ wasPasswordAccepted: true });
  });

  it('lets the login time out after 10 minutes', async () => {
    const server = await startTestSshServer({ banner: approvalBanner, requiresApproval: true });
    jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });

    const connection = connectTestClient(server, { onBanner: () => jest.advanceTimersByTime(600_000) });

    await expect(connection).rejects.toMatchObject({ code: 'timeout', banner: approvalBanner });
  });
});
