import { NetworkError, type NetworkErrorCode } from '@uptime/core/network';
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

export type FailureCause =
  | 'offline'
  | 'unreachable'
  | 'local_network_denied'
  | 'host_key_changed'
  | 'key_missing'
  | 'authentication_failed'
  | 'cancelled'
  | 'disconnected'
  | 'other';

export interface ConnectionFailure {
  cause: FailureCause;
  /** User-facing. */
  message: string;
  /** Set when `cause` is `host_key_changed`. */
  hostKeyChange?: HostKeyChange;
}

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

async function classifyNetworkError(
  { networkInfo }: Services,
  { code }: NetworkError,
): Promise<ConnectionFailure> {
  if (code === 'local_network_denied') {
    return { cause: code, message: 'Local network access is turned off for this app.' };
  }
  const { isConnected } = await networkInfo.getNetworkState();
  if (!isConnected) return { cause: 'offline', message: 'Connect this phone to a network, then try again.' };
  return {
    cause: 'unreachable',
    message: NETWORK_MESSAGES[code] ?? 'It may be off, asleep or on another network.',
  };
}

function classifySshError(error: SshError): ConnectionFailure {
  if (error.code === 'cancelled') return { cause: 'cancelled', message: 'Signing in was cancelled.' };
  return { cause: CAUSES_BY_SSH_CODE[error.code] ?? 'other', message: formatSshError(error) };
}

/** Reports `error` when it is not an expected failure of a connection. */
export async function classifyConnectionError(
  services: Services,
  error: unknown,
): Promise<ConnectionFailure> {
  if (error instanceof NetworkError) return classifyNetworkError(services, error);
  if (error instanceof SshError) return classifySshError(error);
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
  services.crashReporter.reportError(error);
  return { cause: 'other', message: 'Something went wrong while connecting.' };
}
