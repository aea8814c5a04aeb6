import { PlanLimitError } from '@uptime/core/entitlements';
import type { SshClient } from '@uptime/ssh/shared/types';

import { defineRuntimeState } from '../../../engine/runtime/concurrency';
import type { Services } from '../../../services/services';
import { classifyConnectionError, type ConnectionFailure } from './connection-failure';
import { signIn, type SignInPrompt } from './sign-in';
import { fetchLogin, isSameLogin, replaceLogin } from './stored-server';

export type ConnectionState =
  | { status: 'connecting'; prompt: SignInPrompt | null }
  | { status: 'connected'; client: SshClient }
  | { status: 'failed'; failure: ConnectionFailure };

export interface ServerConnection {
  getState(): ConnectionState;
  /** The connection is open while it has a subscriber. A new subscriber retries a failed one. */
  subscribe(listener: () => void): () => void;
  /** Starts again from the stored server. Does nothing without a subscriber. */
  restartConnection(): void;
}

const INITIAL_STATE: ConnectionState = { status: 'connecting', prompt: null };

/** Settles when the connection has ended, and rejects with the cause unless `signal` closed it. */
async function runConnection(
  services: Services,
  serverId: string,
  signal: AbortSignal,
  setState: (state: ConnectionState) => void,
): Promise<void> {
  const saved = await fetchLogin(services, serverId);
  if (saved.server.isLocked) throw new PlanLimitError('servers');
  const { client, secret } = await signIn(services, saved.server, saved.secret, {
    signal,
    showPrompt: (prompt) => setState({ status: 'connecting', prompt }),
  });
  try {
    if (signal.aborted) return;
    signal.addEventListener('abort', client.close);
    const verified = { server: { ...saved.server, hostKey: client.hostKey }, secret: saved.secret ?? secret };
    if (!isSameLogin(saved, verified)) await replaceLogin(services, saved, verified);
    setState({ status: 'connected', client });
    const closeError = await client.closed;
    if (closeError !== null) throw closeError;
  } finally {
    client.close();
  }
}

function createServerConnection(services: Services, serverId: string): ServerConnection {
  const listeners = new Set<() => void>();
  let state = INITIAL_STATE;
  let controller = new AbortController();

  function restartConnection(): void {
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
    runConnection(services, serverId, signal, setState).catch(async (error: unknown) => {
      if (!signal.aborted)
        setState({ status: 'failed', failure: await classifyConnectionError(services, error) });
    });
  }

  return {
    getState: () => state,
    restartConnection,
    subscribe(listener) {
      listeners.add(listener);
      if (listeners.size === 1 || state.status === 'failed') restartConnection();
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
