import type { SshClient } from '@uptime/ssh/shared/types';
import { useSyncExternalStore } from 'react';

import { type Action, useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { ConnectionFailure } from '../actions/connection-failure';
import { getServerConnection } from '../actions/server-connection';
import type { SignInPrompt } from '../actions/sign-in';

/** While connecting, both `client` and `failure` are null. */
export interface ConnectionView {
  serverId: string;
  client: SshClient | null;
  failure: ConnectionFailure | null;
  prompt: SignInPrompt | null;
  restartConnection: () => void;
}

/** Keeps the server's shared connection open while the component is mounted. */
export function useServerConnection(serverId: string): ConnectionView {
  const connection = getServerConnection(useServices(), serverId);
  const state = useSyncExternalStore(connection.subscribe, connection.getState);
  return {
    serverId,
    client: state.status === 'connected' ? state.client : null,
    failure: state.status === 'failed' ? state.failure : null,
    prompt: state.status === 'connecting' ? state.prompt : null,
    restartConnection: connection.restartConnection,
  };
}

/** Pull to refresh for a server's screen. It also retries a failed connection. */
export function useServerRefresh(
  connection: ConnectionView,
  refreshers: readonly (() => Promise<void> | void)[],
): Action<[]> {
  return useAction(async () => {
    if (connection.failure !== null) connection.restartConnection();
    await Promise.all(refreshers.map(async (refresh) => refresh()));
  });
}
