import { EventEmitter, once } from 'node:events';

import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import {
  type SampleSshServer,
  type SampleSshServerOptions,
  startSampleSshServer,
} from '@uptime/dev/servers/ssh/sample-ssh-server';
import { connectSsh } from '@uptime/ssh/client';
import type { ConnectOptions, Shell, SshClient } from '@uptime/ssh/shared/types';

import { addCleanup } from '../cleanup';

type LoginTarget = { host: string; port: number; username: string } & (
  { password: string } | { privateKey: string }
);

/** Stops the server after the current test. */
export async function stopAfterTest<T extends { stop(): Promise<void> }>(
  serverPromise: Promise<T>,
): Promise<T> {
  const server = await serverPromise;
  addCleanup(() => server.stop());
  return server;
}

export function startTestSshServer(options?: SampleSshServerOptions): Promise<SampleSshServer> {
  return stopAfterTest(startSampleSshServer(options));
}

/** Logs in with the target's credential, accepts any host key, and closes the client after the current test. */
export async function connectTestClient(
  target: LoginTarget,
  overrides: Partial<ConnectOptions> = {},
): Promise<SshClient> {
  const client = await connectSsh({
    connector: createLoopbackClients().tcpConnector,
    host: target.host,
    port: target.port,
    username: target.username,
    credential:
      'password' in target
        ? { type: 'password', password: target.password }
        : { type: 'key', privateKey: target.privateKey },
    verifyHostKey: async () => true,
    timeoutMs: 60_000,
    ...overrides,
  });
  addCleanup(() => client.close());
  return client;
}

export interface TestShell extends Shell {
  getOutput(): string;
  /** Resolves with the first match of `pattern` in all output so far. */
  waitForOutput(pattern: RegExp): Promise<string>;
}

/** `waitForRender` stands in for a terminal view: a chunk counts as rendered once its promise resolves. */
export async function openTestShell(
  client: SshClient,
  waitForRender?: () => Promise<void>,
): Promise<TestShell> {
  const emitter = new EventEmitter();
  const decoder = new TextDecoder();
  let output = '';
  const shell = await client.openShell({
    columnCount: 80,
    rowCount: 24,
    onData(chunk) {
      output += decoder.decode(chunk, { stream: true });
      emitter.emit('output');
      return waitForRender?.();
    },
  });
  return {
    ...shell,
    getOutput: () => output,
    async waitForOutput(pattern) {
      for (;;) {
        const match = pattern.exec(output);
        if (match) return match[0];
        await once(emitter, 'output');
      }
    },
  };
}
