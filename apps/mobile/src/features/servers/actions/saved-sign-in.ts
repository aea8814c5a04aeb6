import type { TcpConnector } from '@uptime/core/network';
import { SshError } from '@uptime/ssh/shared/errors';
import type { HostKey, SshClient } from '@uptime/ssh/shared/types';

import { defineRuntimeState } from '../../../engine/runtime/concurrency';
import type { Services } from '../../../services/services';
import { ServerLockedError } from './connection-failure';
import { signIn, type SignInContext } from './sign-in';
import { fetchLogin, isSameLogin, type Login, replaceLogin } from './stored-server';

/** By server id. Repeating a wrong password gets the phone's address banned by fail2ban. */
const getRejections = defineRuntimeState(() => new Map<string, { login: Login; error: SshError }>());

function isPasswordRejection({ server, secret }: Login, error: unknown): error is SshError {
  if (server.authType !== 'password' || secret === null || !(error instanceof SshError)) return false;
  // With a low MaxAuthTries, OpenSSH disconnects instead of answering.
  return error.code === 'authentication_failed' || /authentication failures/i.test(error.serverText);
}

/** Stores a host key as soon as the user trusts it, and an entered password once it has worked. */
export async function signInToSavedServer(
  services: Services,
  connector: TcpConnector,
  serverId: string,
  context: SignInContext,
): Promise<SshClient> {
  let login = await fetchLogin(services, serverId);
  if (login.server.isLocked) throw new ServerLockedError(serverId);
  const rejections = getRejections(services);
  const rejection = rejections.get(serverId);
  if (context.isAutomatic && rejection && isSameLogin(rejection.login, login)) throw rejection.error;
  rejections.delete(serverId);

  async function saveHostKey(hostKey: HostKey): Promise<void> {
    const trustedLogin = { ...login, server: { ...login.server, hostKey } };
    await replaceLogin(services, login, trustedLogin);
    login = trustedLogin;
  }

  const request = { connector, target: login.server, secret: login.secret, onHostKeyTrusted: saveHostKey };
  const { client, secret } = await signIn(services, request, context).catch((error: unknown) => {
    if (isPasswordRejection(login, error)) rejections.set(serverId, { login, error });
    throw error;
  });
  try {
    if (login.secret === null && secret !== null) await replaceLogin(services, login, { ...login, secret });
    return client;
  } catch (error) {
    client.close();
    throw error;
  }
}
