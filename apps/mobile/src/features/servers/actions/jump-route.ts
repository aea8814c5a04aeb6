import type { TcpConnector } from '@uptime/core/network';
import { listJumpServers } from '@uptime/core/servers/jump-chain';
import type { Server } from '@uptime/core/servers/server';
import { UserFacingError } from '@uptime/core/user-error';
import { SshError } from '@uptime/ssh/shared/errors';
import type { SshClient } from '@uptime/ssh/shared/types';

import { queryServer, queryServers } from '../../../database/tables/servers';
import type { Services } from '../../../services/services';
import { ForwardingError, JumpServerError, ServerLockedError } from './connection-failure';
import { signInToSavedServer } from './saved-sign-in';
import type { SignInContext } from './sign-in';

/** An open connection to a jump server. */
interface Hop {
  connector: TcpConnector;
  /** Returns null unless the connection has ended by itself. */
  getError(): JumpServerError | null;
  close(): void;
}

/** A refusal is the fault of `server`, while a failed connection is that of the next one. */
function convertForwardingError(server: Server, error: unknown): unknown {
  if (!(error instanceof SshError)) return error;
  if (error.code === 'forwarding_refused') return new JumpServerError(server, error);
  return error.code === 'forwarding_failed' ? new ForwardingError(server, error.serverText) : error;
}

function createHop({ database }: Services, server: Server, client: SshClient): Hop {
  let lockError: ServerLockedError | null = null;
  const unsubscribe = queryServer(database, server.id).subscribe((storedServer) => {
    if (!storedServer?.isLocked) return;
    lockError = new ServerLockedError(server.id);
    client.close();
  });
  return {
    connector: {
      openSocket: (target, listener) =>
        client.openSocket(target, listener).catch((error: unknown) => {
          throw convertForwardingError(server, error);
        }),
    },
    getError() {
      const error = lockError ?? client.getCloseError();
      return error && new JumpServerError(server, error);
    },
    close() {
      unsubscribe();
      client.close();
    },
  };
}

/**
 * Signs in to each jump server up to `jumpServerId`, and runs `task` with the connector of the last one. They stay
 * connected until `task` settles. A failure of one rejects with JumpServerError.
 */
export async function runThroughJumpServers<T>(
  services: Services,
  jumpServerId: string | null,
  context: SignInContext,
  task: (connector: TcpConnector) => Promise<T>,
): Promise<T> {
  const jumpServers = listJumpServers(await queryServers(services.database).fetch(), jumpServerId);
  if (jumpServers === null) throw new UserFacingError('Its jump server has been deleted. Choose another.');
  const hops: Hop[] = [];
  const getConnector = (): TcpConnector => hops.at(-1)?.connector ?? services.tcpConnector;
  try {
    for (const server of jumpServers) {
      const client = await signInToSavedServer(services, getConnector(), server.id, {
        ...context,
        isJumpServer: true,
      }).catch((error: unknown) => {
        throw error instanceof JumpServerError ? error : new JumpServerError(server, error);
      });
      hops.push(createHop(services, server, client));
    }
    return await task(getConnector());
  } catch (error) {
    // A lost hop ends every later one, so the first is the cause.
    throw hops.map((hop) => hop.getError()).find(Boolean) ?? error;
  } finally {
    for (const hop of hops.reverse()) hop.close();
  }
}
