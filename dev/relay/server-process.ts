import { exec, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { rm } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';

import relayPackage from '@uptime/relay/package.json';

const RELAY_DIRECTORY = path.join(__dirname, '../../apps/relay');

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

/** Runs the commands of `npm start -w @uptime/relay` on `entryPath`, with a bundle of its own. */
async function startRelayBundle(
  entryPath: string,
  environment: Record<string, string>,
  nodeFlags = '',
): Promise<ServerProcess> {
  const bundlePath = `dist/${randomUUID()}.js`;
  const { build, start } = relayPackage.scripts;
  const buildCommand = build.replace('src/main.ts', entryPath).replace('dist/main.js', bundlePath);
  await promisify(exec)(`npx ${buildCommand}`, { cwd: RELAY_DIRECTORY });
  try {
    const startCommand = start.replace('dist/main.js', `${nodeFlags} ${bundlePath}`);
    return await startServerProcess(startCommand, RELAY_DIRECTORY, environment);
  } finally {
    await rm(path.join(RELAY_DIRECTORY, bundlePath));
  }
}

export function startRelayProcess(environment: Record<string, string>): Promise<ServerProcess> {
  return startRelayBundle('src/main.ts', environment);
}

/** Like `startRelayProcess`, with the network of `createSampleNetwork`. `nodeFlags` go before the script. */
export function startSampleRelayProcess(
  environment: Record<string, string>,
  nodeFlags = '',
): Promise<ServerProcess> {
  return startRelayBundle('../../dev/relay/sample-relay-main.ts', environment, nodeFlags);
}
