import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';

import relayPackage from '@uptime/relay/package.json';

export interface ServerProcess {
  url: string;
  pid: number;
  /** Everything written to stdout and stderr so far. */
  readOutput(): string;
  /** Resolves with the exit code, which is null after SIGKILL. */
  stop(signal: NodeJS.Signals): Promise<number | null>;
}

/** Resolves once the server logs its address. `command` must start with `exec`, so that signals reach it. */
export async function startServerProcess(
  command: string,
  directory: string,
  environment: Record<string, string>,
): Promise<ServerProcess> {
  const env: NodeJS.ProcessEnv = { NODE_ENV: 'production', PATH: process.env.PATH, ...environment };
  const child = spawn(command, { shell: true, cwd: directory, env });
  const closed = once(child, 'close');
  let output = '';

  const url = await new Promise<string>((resolve, reject) => {
    function appendOutput(chunk: Buffer): void {
      output += chunk.toString();
      const address = /Server listening at (http:[^"\s]+)/.exec(output)?.[1];
      if (address !== undefined) resolve(address);
    }
    child.stdout.on('data', appendOutput);
    child.stderr.on('data', appendOutput);
    closed.then(() => reject(new Error(`The server exited with code ${child.exitCode}: ${output}`)), reject);
  });

  return {
    url,
    pid: Number(child.pid),
    readOutput: () => output,
    async stop(signal) {
      child.kill(signal);
      await closed;
      return child.exitCode;
    },
  };
}

/** Runs the command of `npm start -w @uptime/relay`. */
export function startRelayProcess(environment: Record<string, string>): Promise<ServerProcess> {
  return startServerProcess(
    relayPackage.scripts.start,
    path.join(__dirname, '../../apps/relay'),
    environment,
  );
}

/** Like `startRelayProcess`, with the network of `createSampleNetwork`. `nodeFlags` go before the script. */
export function startSampleRelayProcess(
  environment: Record<string, string>,
  nodeFlags = '',
): Promise<ServerProcess> {
  const command = relayPackage.scripts.start.replace('src/main.ts', `${nodeFlags} sample-relay-main.ts`);
  return startServerProcess(command, __dirname, environment);
}
