import { UserFacingError } from '@uptime/core/user-error';
import { formatSshError } from '@uptime/ssh/error-text';
import { SshError } from '@uptime/ssh/shared/errors';
import type { SshClient } from '@uptime/ssh/shared/types';

import type { Services } from '../../../services/services';
import { runWithoutPrompt } from './run-without-prompt';

/** The wait for a command ended without its result. */
export class UnknownResultError extends UserFacingError {}

/** Runs a command that changes the server. The connection stays open until it ends, also after its screen has closed. */
export function runServerChange<T>(
  services: Services,
  serverId: string,
  task: (client: SshClient) => Promise<T>,
): Promise<T> {
  return runWithoutPrompt(services, serverId, (client) =>
    task(client).catch((error: unknown) => {
      if (!(error instanceof SshError) || error.code === 'channel_refused') throw error;
      const cause = error.code === 'cancelled' ? 'The connection was closed.' : formatSshError(error);
      throw new UnknownResultError(`${cause} The command may still complete on the server.`);
    }),
  );
}
