import type { SshClient } from '@uptime/ssh/shared/types';

import { defineRuntimeState } from '../../../engine/runtime/concurrency';
import type { Services } from '../../../services/services';
import { classifyConnectionError, type ConnectionFailure } from './connection-failure';
import { runThroughJumpServers } from './jump-route';
import { signInToSavedServer } from './saved-sign-in';
import type { SignInContext, SignInPrompt } from './sign-in';
import { fetchServer } from './stored-server';

export type ConnectionState =
  | { status: 'connecting'; prompt: SignInPrompt | null }
  | { status: 'connected'; client: SshClient }
  | { status: 'failed'; failure: ConnectionFailure };

export interface ServerConnection {
  getState(): ConnectionState;
  /** The connection is open while it has a subscriber. A new subscriber retries a failed one, but not with a rejected password. */
  subscribe(listener: () => void): () => void;
  /** Makes a new connection from the stored server. Does nothing without a subscriber. */
  restartConnection(): void;
}

const INITIAL_STATE: ConnectionState = { status: 'connecting', prompt: null };

/** Settles when the connection has ended, and rejects with the cause unless `context.signal` closed it. */
async function runConnection(
  services: Services,
  serverId: string,
  context: SignInContext,
  onConnected: (client: SshClient) => void,
): Promise<void> {
  const { jumpServerId } = await fetchServer(services, serverId);
  await runThroughJumpServers(services, jumpServerId, context, async (connector) => {
    const client = await signInToSavedServer(services, connector, serverId, context);
    if (context.signal.aborted) return client.close();
    context.signal.addEventListener('abort', client.close);
    onConnected(client);
    const closeError = await client.closed;
    if (closeError !== null) throw closeError;
  });
}

function createServerConnection(services: Services, serverId: string): ServerConnection {
  const listeners = new Set<() => void>();
  let state = INITIAL_STATE;
  let controller = new AbortController();

  function startConnection({ isAutomatic }: { isAutomatic: boolean }): void {
    controller.abort();
    controller = new AbortController();
    const { signal } = controller;

    function setState(nextState: ConnectionState): void {
      if (signal.aborted) return;
      state = nextState;
      listeners.forEach((listener) => listener());
    }

    setState(INITIAL_STATE);
    if (listeners.size === 0) return;
    const showPrompt = (prompt: SignInPrompt | null): void => setState({ status: 'connecting', prompt });
    const onConnected = (client: SshClient): void => setState({ status: 'connected', client });
    runConnection(services, serverId, { signal, showPrompt, isAutomatic }, onConnected).catch(
      async (error: unknown) => {
        if (!signal.aborted)
          setState({ status: 'failed', failure: await classifyConnectionError(services, error) });
      },
    );
  }

  services.networkInfo.subscribe(({ isConnected }) => {
    if (isConnected && state.status === 'failed' && state.failure.cause === 'offline')
      startConnection({ isAutomatic: true });
  });

  return {
    getState: () => state,
    restartConnection: () => startConnection({ isAutomatic: false }),
    subscribe(listener) {
      listeners.add(listener);
      if (listeners.size === 1 || state.status === 'failed') startConnection({ isAutomatic: true });
      return () => {
        listeners.delete(listener);
        if (listeners.size > 0) return;
        controller.abort();
        state = INITIAL_STATE;
      };
    },
  };
}

const getConnections = defineRuntimeState(() => new Map<string, ServerConnection>());

/** Returns the one connection that all screens of the server share. */
export function getServerConnection(services: Services, serverId: string): ServerConnection {
  const connections = getConnections(services);
  const connection = connections.get(serverId) ?? createServerConnection(services, serverId);
  connections.set(serverId, connection);
  return connection;
}
