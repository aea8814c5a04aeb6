import { NetworkError, type NetworkErrorCode } from '@uptime/core/network';
import type { Server } from '@uptime/core/servers/server';
import { truncateText } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import { formatSshError } from '@uptime/ssh/error-text';
import { KeyImportError, SshError, type SshErrorCode } from '@uptime/ssh/shared/errors';
import type { HostKey } from '@uptime/ssh/shared/types';

import type { Services } from '../../../services/services';

export interface HostKeyChange {
  savedKey: HostKey;
  presentedKey: HostKey;
}

export class HostKeyChangedError extends Error {
  override readonly name = 'HostKeyChangedError';
  readonly change: HostKeyChange;

  constructor(change: HostKeyChange) {
    super(`Expected host key ${change.savedKey.fingerprint}, received ${change.presentedKey.fingerprint}`);
    this.change = change;
  }
}

export class ServerLockedError extends Error {
  override readonly name = 'ServerLockedError';

  constructor(serverId: string) {
    super(`Server ${serverId} is locked`);
  }
}

/** `jumpServer` failed with `cause`. */
export class JumpServerError extends Error {
  override readonly name = 'JumpServerError';
  readonly jumpServer: Server;
  override readonly cause: unknown;

  constructor(jumpServer: Server, cause: unknown) {
    super(`Jump server ${jumpServer.id} failed`);
    this.jumpServer = jumpServer;
    this.cause = cause;
  }
}

/** `jumpServer` works, but could not connect to the next server. */
export class ForwardingError extends Error {
  override readonly name = 'ForwardingError';
  readonly jumpServer: Server;
  readonly serverText: string;

  constructor(jumpServer: Server, serverText: string) {
    super(`Jump server ${jumpServer.id} could not connect`);
    this.jumpServer = jumpServer;
    this.serverText = serverText;
  }
}

export type FailureCause =
  | 'offline'
  | 'unreachable'
  | 'local_network_denied'
  | 'host_key_changed'
  | 'key_missing'
  | 'authentication_failed'
  | 'locked'
  | 'cancelled'
  | 'disconnected'
  | 'other';

export interface ConnectionFailure {
  cause: FailureCause;
  /** User-facing. */
  message: string;
  /** Set when `cause` is `host_key_changed`. */
  hostKeyChange?: HostKeyChange;
  /** Set when a jump server failed. `message` names it. */
  jumpServerId?: string;
  /** What the server displayed before the sign-in failed. */
  banner?: string;
}

const MAX_REASON_LENGTH = 200;

const NETWORK_MESSAGES: Partial<Record<NetworkErrorCode, string>> = {
  timeout: 'It did not answer in time. It may be off, asleep or on another network.',
  connection_refused: 'It refused the connection. Check the port, and that SSH is running.',
  dns_failure: 'Its host name could not be resolved on this network.',
};

const CAUSES_BY_SSH_CODE: Partial<Record<SshErrorCode, FailureCause>> = {
  timeout: 'unreachable',
  connection_lost: 'disconnected',
  server_disconnected: 'disconnected',
  authentication_failed: 'authentication_failed',
  authentication_method_unavailable: 'authentication_failed',
  password_expired: 'authentication_failed',
};

function classifyNetworkError({ code }: NetworkError): ConnectionFailure {
  if (code === 'local_network_denied') {
    return { cause: code, message: 'Local network access is turned off for this app.' };
  }
  return {
    cause: 'unreachable',
    message: NETWORK_MESSAGES[code] ?? 'It may be off, asleep or on another network.',
  };
}

function classifySshError(error: SshError): ConnectionFailure {
  if (error.code === 'cancelled') return { cause: 'cancelled', message: 'Signing in was cancelled.' };
  return {
    cause: CAUSES_BY_SSH_CODE[error.code] ?? 'other',
    message: formatSshError(error),
    banner: error.banner,
  };
}

/** A server that an offline phone cannot reach or has lost is not known to have failed. */
async function attributeToOfflinePhone(
  { networkInfo }: Services,
  failure: ConnectionFailure,
): Promise<ConnectionFailure> {
  if (failure.cause !== 'unreachable' && failure.cause !== 'disconnected') return failure;
  const { isConnected } = await networkInfo.getNetworkState();
  return isConnected
    ? failure
    : { cause: 'offline', message: 'Connect this phone to a network, then try again.' };
}

async function classifyJumpServerError(
  services: Services,
  { jumpServer, cause }: JumpServerError,
): Promise<ConnectionFailure> {
  const failure = await classifyConnectionError(services, cause);
  if (failure.cause === 'offline' || failure.cause === 'local_network_denied') return failure;
  return {
    ...failure,
    message: `Jump server ${jumpServer.name}: ${failure.message}`,
    jumpServerId: jumpServer.id,
  };
}

function classifyForwardingError({ jumpServer, serverText }: ForwardingError): ConnectionFailure {
  const reason = serverText === '' ? '' : ` (${truncateText(serverText, MAX_REASON_LENGTH)})`;
  return { cause: 'unreachable', message: `It can’t be reached from ${jumpServer.name}${reason}.` };
}

/** Reports `error` when it is not an expected failure of a connection. */
export async function classifyConnectionError(
  services: Services,
  error: unknown,
): Promise<ConnectionFailure> {
  if (error instanceof NetworkError) return attributeToOfflinePhone(services, classifyNetworkError(error));
  if (error instanceof SshError) return attributeToOfflinePhone(services, classifySshError(error));
  if (error instanceof JumpServerError) return classifyJumpServerError(services, error);
  if (error instanceof ForwardingError) return classifyForwardingError(error);
  if (error instanceof ServerLockedError) {
    return { cause: 'locked', message: 'It is locked, because the free plan includes one server.' };
  }
  if (error instanceof HostKeyChangedError) {
    return {
      cause: 'host_key_changed',
      message:
        'The server was reinstalled, or someone is intercepting the connection. Your password or key was not sent.',
      hostKeyChange: error.change,
    };
  }
  if (error instanceof KeyImportError) {
    return { cause: 'key_missing', message: 'The private key is not on this phone. Add it again.' };
  }
  if (error instanceof UserFacingError) return { cause: 'other', message: error.message };
  services.crashReporter.reportError(error);
  return { cause: 'other', message: 'Something went wrong while connecting.' };
}
