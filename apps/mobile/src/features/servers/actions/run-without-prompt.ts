import { UserFacingError } from '@uptime/core/user-error';
import { formatSshError } from '@uptime/ssh/error-text';
import { SshError } from '@uptime/ssh/shared/errors';
import type { SshClient } from '@uptime/ssh/shared/types';

import type { Services } from '../../../services/services';
import type { ConnectionFailure } from './connection-failure';
import { getServerConnection } from './server-connection';
import { fetchServer } from './stored-server';

// A login passes a legal notice at once. One that still waits needs an approval from the user.
const BANNER_TIMEOUT_MS = 15_000;

export class NotConnectedError extends UserFacingError {
  /** Null when the sign-in needs an answer from the user. */
  readonly failure: ConnectionFailure | null;

  constructor(failure: ConnectionFailure | null) {
    super(
      failure === null
        ? 'The server needs you to sign in. Open its page first.'
        : `Couldn’t connect to the server. ${failure.message}`,
    );
    this.failure = failure;
  }
}

export async function convertSshErrors<T>(task: () => Promise<T>): Promise<T> {
  try {
    return await task();
  } catch (error) {
    throw error instanceof SshError ? new UserFacingError(formatSshError(error)) : error;
  }
}

/** Runs `task` over the server's shared connection, for a caller that cannot show a sign-in prompt. */
export async function runWithoutPrompt<T>(
  services: Services,
  serverId: string,
  task: (client: SshClient) => Promise<T>,
): Promise<T> {
  if ((await fetchServer(services, serverId)).isLocked)
    throw new UserFacingError('That server is locked on the free plan.');
  const connection = getServerConnection(services, serverId);
  let unsubscribe: (() => void) | undefined;
  let cancelTimer: (() => void) | undefined;
  const connected = new Promise<SshClient>((resolve, reject) => {
    const rejectPrompt = (): void => reject(new NotConnectedError(null));
    function handleState(): void {
      cancelTimer?.();
      const state = connection.getState();
      if (state.status === 'connected') resolve(state.client);
      else if (state.status === 'failed') reject(new NotConnectedError(state.failure));
      else if (state.prompt?.type === 'banner')
        cancelTimer = services.clock.setTimer(rejectPrompt, BANNER_TIMEOUT_MS);
      else if (state.prompt !== null) rejectPrompt();
    }
    unsubscribe = connection.subscribe(handleState);
    handleState();
  });
  try {
    return await convertSshErrors(async () => task(await connected));
  } finally {
    cancelTimer?.();
    unsubscribe?.();
  }
}
