import type { ConnectionFailure } from '@uptime/mobile/src/features/servers/actions/connection-failure';
import type {
  ConnectionState,
  ServerConnection,
} from '@uptime/mobile/src/features/servers/actions/server-connection';
import type { ChallengePrompt, HostKeyPrompt } from '@uptime/mobile/src/features/servers/actions/sign-in';
import type { SshClient } from '@uptime/ssh/shared/types';

import { addCleanup } from './cleanup';

/** Follows a connection as mounted screens do. It sees changes only after `addSubscriber`. */
export class ConnectionObserver {
  private handleStateChange = (): void => {};

  constructor(private readonly connection: ServerConnection) {}

  /** Returns the unsubscribe function. */
  addSubscriber(): () => void {
    const unsubscribe = this.connection.subscribe(() => this.handleStateChange());
    addCleanup(unsubscribe);
    return unsubscribe;
  }

  waitForValue<T>(selectValue: (state: ConnectionState) => T | false): Promise<T> {
    return new Promise((resolve) => {
      this.handleStateChange = () => {
        const value = selectValue(this.connection.getState());
        if (value !== false) resolve(value);
      };
      this.handleStateChange();
    });
  }

  waitForClient(): Promise<SshClient> {
    return this.waitForValue((state) => state.status === 'connected' && state.client);
  }

  waitForFailure(): Promise<ConnectionFailure> {
    return this.waitForValue((state) => state.status === 'failed' && state.failure);
  }

  waitForHostKeyPrompt(): Promise<HostKeyPrompt> {
    return this.waitForValue(
      (state) => state.status === 'connecting' && state.prompt?.type === 'host_key' && state.prompt,
    );
  }

  waitForChallenge(): Promise<ChallengePrompt> {
    return this.waitForValue(
      (state) => state.status === 'connecting' && state.prompt?.type === 'challenge' && state.prompt,
    );
  }
}
