import type { TcpConnector } from '@uptime/core/network';
import type { Server } from '@uptime/core/servers/server';
import { connectSsh } from '@uptime/ssh/client';
import { KeyImportError, SshError } from '@uptime/ssh/shared/errors';
import type { Challenge, ConnectOptions, Credential, HostKey, SshClient } from '@uptime/ssh/shared/types';

import type { Services } from '../../../services/services';
import { HostKeyChangedError } from './connection-failure';

export interface SignInTarget extends Pick<Server, 'host' | 'port' | 'username' | 'authType' | 'hostKey'> {
  /** Set when an edit changes the host or port. `isPasswordReused` means that its saved password will be sent. */
  replacedServer?: { address: string; isPasswordReused: boolean };
}

interface PromptBase {
  target: SignInTarget;
  isJumpServer: boolean;
}

export interface HostKeyPrompt extends PromptBase {
  type: 'host_key';
  hostKey: HostKey;
  submitAnswer(isTrusted: boolean): void;
}

export interface ChallengePrompt extends PromptBase {
  type: 'challenge';
  /** May be empty. */
  banner: string;
  challenge: Challenge;
  /** Null cancels. */
  submitAnswer(answers: string[] | null): void;
}

/** The server has sent a banner, and the sign-in waits for its next reply. */
export interface BannerPrompt extends PromptBase {
  type: 'banner';
  banner: string;
  cancelSignIn(): void;
}

export type SignInPrompt = HostKeyPrompt | ChallengePrompt | BannerPrompt;

export interface SignInContext {
  /** Null hides the prompt. */
  showPrompt(prompt: SignInPrompt | null): void;
  signal: AbortSignal;
  isJumpServer?: boolean;
  /** Set when opening a screen started the sign-in. A saved password that was rejected is then not sent again. */
  isAutomatic?: boolean;
}

export interface SignInRequest {
  connector: TcpConnector;
  target: SignInTarget;
  /** The password or private key. When a password is null, the user enters it if the server asks for one. */
  secret: string | null;
  /** Called when `target.hostKey` is null, before the login. */
  onHostKeyTrusted(hostKey: HostKey): Promise<void> | void;
}

/** The app's own question for a password that is not in the keychain. */
export const PASSWORD_CHALLENGE: Challenge = {
  name: '',
  instruction: '',
  prompts: [{ text: 'Password', isSecret: true }],
};

/** Rejects when `signal` aborts. */
function waitForAnswer<T>(
  { showPrompt, signal }: SignInContext,
  buildPrompt: (submitAnswer: (answer: T) => void) => SignInPrompt,
): Promise<T> {
  return new Promise((resolve, reject) => {
    const handleAbort = (): void => reject(new SshError('cancelled', 'signal was aborted during a prompt'));
    if (signal.aborted) return handleAbort();
    signal.addEventListener('abort', handleAbort);
    showPrompt(
      buildPrompt((answer) => {
        signal.removeEventListener('abort', handleAbort);
        showPrompt(null);
        resolve(answer);
      }),
    );
  });
}

function buildConnectOptions(
  connector: TcpConnector,
  { host, port, username, hostKey }: SignInTarget,
): Omit<ConnectOptions, 'credential' | 'verifyHostKey'> {
  return { connector, host, port, username, preferredHostKeyAlgorithm: hostKey?.algorithm };
}

function buildCredential(
  { authType }: SignInTarget,
  secret: string | null,
  requestPassword: () => Promise<string>,
): Credential {
  if (authType === 'password') {
    return secret === null
      ? { type: 'password_prompt', requestPassword }
      : { type: 'password', password: secret };
  }
  if (secret === null) throw new KeyImportError('not_a_key');
  return { type: 'key', privateKey: secret };
}

/** Ends the connection after the key exchange, before the user name or a credential is sent. */
export function readHostKey(
  connector: TcpConnector,
  target: SignInTarget,
  signal?: AbortSignal,
): Promise<HostKey> {
  return new Promise((resolve, reject) => {
    connectSsh({
      ...buildConnectOptions(connector, target),
      credential: { type: 'password', password: '' },
      signal,
      async verifyHostKey(hostKey) {
        resolve(hostKey);
        return false;
      },
    }).catch(reject);
  });
}

/** No connection is open during the prompt, because sshd penalizes one that exceeds its LoginGraceTime. */
async function askToTrustHostKey(request: SignInRequest, context: SignInContext): Promise<HostKey> {
  const { connector, target } = request;
  const hostKey = await readHostKey(connector, target, context.signal);
  const isTrusted = await waitForAnswer<boolean>(context, (submitAnswer) => ({
    type: 'host_key',
    target,
    isJumpServer: context.isJumpServer ?? false,
    hostKey,
    submitAnswer,
  }));
  if (!isTrusted) throw new SshError('cancelled', `The user did not trust ${hostKey.fingerprint}`);
  await request.onHostKeyTrusted(hostKey);
  return hostKey;
}

/** Stores nothing, and resolves with the secret that the server accepted, or null when it accepted none. */
export async function signIn(
  services: Services,
  request: SignInRequest,
  context: SignInContext,
): Promise<{ client: SshClient; secret: string | null }> {
  const { connector, target } = request;
  const promptBase = { target, isJumpServer: context.isJumpServer ?? false };
  const controller = new AbortController();
  const cancelSignIn = (): void => controller.abort();
  let { secret } = request;
  let banner = '';

  function showBanner(text: string): void {
    banner = text;
    if (banner !== '') context.showPrompt({ ...promptBase, type: 'banner', banner, cancelSignIn });
  }

  async function answerChallenge(challenge: Challenge): Promise<string[]> {
    const answers = await waitForAnswer<string[] | null>(context, (submitAnswer) => ({
      ...promptBase,
      type: 'challenge',
      banner,
      challenge,
      submitAnswer,
    }));
    if (answers === null) throw new SshError('cancelled', 'The user dismissed the challenge');
    // The server may go on waiting for what its banner asked for.
    showBanner(banner);
    return answers;
  }

  async function requestPassword(): Promise<string> {
    const [password = ''] = await answerChallenge(PASSWORD_CHALLENGE);
    secret = password;
    return password;
  }

  const credential = buildCredential(target, secret, requestPassword);
  context.signal.addEventListener('abort', cancelSignIn);
  if (context.signal.aborted) cancelSignIn();
  try {
    const savedKey = target.hostKey ?? (await askToTrustHostKey(request, context));
    const client = await connectSsh({
      ...buildConnectOptions(connector, { ...target, hostKey: savedKey }),
      credential,
      signal: controller.signal,
      async verifyHostKey(presentedKey) {
        if (presentedKey.fingerprint === savedKey.fingerprint) return true;
        throw new HostKeyChangedError({ savedKey, presentedKey });
      },
      answerChallenge,
      onBanner: showBanner,
    });
    const unsubscribe = services.appLifecycle.subscribe((isInForeground) =>
      client.setKeepaliveEnabled(isInForeground),
    );
    void client.closed.then(unsubscribe);
    return { client, secret: target.authType === 'key' || client.wasPasswordAccepted ? secret : null };
  } finally {
    context.signal.removeEventListener('abort', cancelSignIn);
    // The server can disconnect while a prompt is open.
    context.showPrompt(null);
  }
}
