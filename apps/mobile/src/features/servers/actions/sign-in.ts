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

export interface HostKeyPrompt {
  type: 'host_key';
  target: SignInTarget;
  hostKey: HostKey;
  submitAnswer(isTrusted: boolean): void;
}

export interface ChallengePrompt {
  type: 'challenge';
  target: SignInTarget;
  challenge: Challenge;
  /** Null cancels. */
  submitAnswer(answers: string[] | null): void;
}

export type SignInPrompt = HostKeyPrompt | ChallengePrompt;

export interface SignInContext {
  /** Null hides the prompt. */
  showPrompt(prompt: SignInPrompt | null): void;
  signal: AbortSignal;
}

const PASSWORD_CHALLENGE: Challenge = {
  name: '',
  instruction: 'The password is not on this phone. It is saved in the keychain once it has worked.',
  prompts: [{ text: 'Password', isSecret: true }],
};

function waitForAnswer<T>(
  { showPrompt }: SignInContext,
  buildPrompt: (submitAnswer: (answer: T) => void) => SignInPrompt,
): Promise<T> {
  return new Promise((resolve) => {
    showPrompt(
      buildPrompt((answer) => {
        showPrompt(null);
        resolve(answer);
      }),
    );
  });
}

async function askChallenge(
  context: SignInContext,
  target: SignInTarget,
  challenge: Challenge,
): Promise<string[]> {
  const answers = await waitForAnswer<string[] | null>(context, (submitAnswer) => ({
    type: 'challenge',
    target,
    challenge,
    submitAnswer,
  }));
  if (answers === null) throw new SshError('cancelled', 'The user dismissed the challenge');
  return answers;
}

/** Throws unless `hostKey` is the saved key or, when none is saved, the user trusts it. */
async function verifyHostKey(context: SignInContext, target: SignInTarget, hostKey: HostKey): Promise<void> {
  if (target.hostKey?.fingerprint === hostKey.fingerprint) return;
  if (target.hostKey !== null)
    throw new HostKeyChangedError({ savedKey: target.hostKey, presentedKey: hostKey });
  const isTrusted = await waitForAnswer<boolean>(context, (submitAnswer) => ({
    type: 'host_key',
    target,
    hostKey,
    submitAnswer,
  }));
  if (!isTrusted) throw new SshError('cancelled', `The user did not trust ${hostKey.fingerprint}`);
}

function buildConnectOptions(
  { tcpConnector }: Services,
  { host, port, username, hostKey }: SignInTarget,
): Omit<ConnectOptions, 'credential' | 'verifyHostKey'> {
  return { connector: tcpConnector, host, port, username, preferredHostKeyAlgorithm: hostKey?.algorithm };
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
  services: Services,
  target: SignInTarget,
  signal?: AbortSignal,
): Promise<HostKey> {
  return new Promise((resolve, reject) => {
    connectSsh({
      ...buildConnectOptions(services, target),
      credential: { type: 'password', password: '' },
      signal,
      async verifyHostKey(hostKey) {
        resolve(hostKey);
        return false;
      },
    }).catch(reject);
  });
}

/**
 * `knownSecret` is the password or private key. When a password is null, the user enters it if the server asks for
 * one. Stores nothing, and resolves with the secret that the server accepted, or null when it accepted none.
 */
export async function signIn(
  services: Services,
  target: SignInTarget,
  knownSecret: string | null,
  context: SignInContext,
): Promise<{ client: SshClient; secret: string | null }> {
  let secret = knownSecret;
  async function requestPassword(): Promise<string> {
    const [password = ''] = await askChallenge(context, target, PASSWORD_CHALLENGE);
    secret = password;
    return password;
  }

  // The server can disconnect while a prompt is open, so `finally` hides it.
  const client = await connectSsh({
    ...buildConnectOptions(services, target),
    credential: buildCredential(target, knownSecret, requestPassword),
    signal: context.signal,
    verifyHostKey: (hostKey) => verifyHostKey(context, target, hostKey).then(() => true),
    answerChallenge: (challenge) => askChallenge(context, target, challenge),
  }).finally(() => context.showPrompt(null));
  const unsubscribe = services.appLifecycle.subscribe((isInForeground) =>
    client.setKeepaliveEnabled(isInForeground),
  );
  void client.closed.then(unsubscribe);
  return { client, secret: target.authType === 'key' || client.wasPasswordAccepted ? secret : null };
}
