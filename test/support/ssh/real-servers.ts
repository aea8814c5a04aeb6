// Needs Debian's openssh-server, dropbear-bin, libnss-wrapper and openssl.
// Uses no Jest global, so that Playwright tests can import it.

import { type ChildProcess, execFileSync, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readFileSync, rmSync } from 'node:fs';
import net from 'node:net';

import { listenOnLoopback, type LoopbackServer } from '@uptime/dev/servers/targets/loopback-server';
import type { KeyPair } from '@uptime/ssh/shared/types';

import { type KeyType, runSshKeygen } from './ssh-keygen';
import { createTemporaryAccount, type TemporaryAccount } from './temporary-account';

export interface RealServerOptions {
  /** Default: one Ed25519 key. */
  hostKeyTypes?: KeyType[];
  /** The only key that can log in. Default: a new Ed25519 key. */
  userKey?: KeyPair;
  /** Default: random. */
  password?: string;
  /** The server runs in the mount namespace of this process, which needs root. */
  namespacePid?: number;
}

export interface RealSshServer extends LoopbackServer, Omit<TemporaryAccount, 'spawnOptions'> {
  privateKey: string;
  hostKeys: KeyPair[];
  /** Kills the server process of every open connection. The port stays open. */
  dropConnections(): Promise<void>;
}

/** Runs one server process per connection, as inetd does, which needs no fixed port and no startup wait. */
async function startRealServer(
  {
    hostKeyTypes = ['ssh-ed25519'],
    userKey = runSshKeygen('ssh-ed25519'),
    password = randomUUID(),
    namespacePid,
  }: RealServerOptions,
  createCommand: (account: TemporaryAccount, hostKeyPaths: string[]) => [string, ...string[]],
): Promise<RealSshServer> {
  const account = createTemporaryAccount(password);
  const { spawnOptions, ...accountFields } = account;
  account.writeFile('.ssh/authorized_keys', `${userKey.publicKey}\n`);
  const hostKeys = hostKeyTypes.map((keyType) => runSshKeygen(keyType));
  const hostKeyPaths = hostKeys.map((key) => account.writeFile(`host-${key.algorithm}`, key.privateKey));
  const command = createCommand(account, hostKeyPaths);
  const { uid, gid, ...rootSpawnOptions } = spawnOptions;
  const [program, ...programArguments]: [string, ...string[]] =
    namespacePid === undefined
      ? command
      : ['nsenter', `--target=${namespacePid}`, '--mount', `--setuid=${uid}`, `--setgid=${gid}`, ...command];

  const children = new Set<ChildProcess>();
  const listener = await listenOnLoopback(
    net.createServer({ pauseOnConnect: true, noDelay: true }, (socket) => {
      const child = spawn(program, programArguments, {
        ...(namespacePid === undefined ? spawnOptions : rootSpawnOptions),
        stdio: [socket, socket, 'ignore'],
        detached: true,
      });
      children.add(child.on('exit', () => children.delete(child)));
      socket.destroy();
    }),
  );

  async function dropConnections(): Promise<void> {
    const exits = [...children].map((child) => {
      // A negative pid addresses the child's own process group, which includes sshd's worker process.
      if (child.pid) process.kill(-child.pid, 'SIGKILL');
      return once(child, 'exit');
    });
    await Promise.all(exits);
  }

  return {
    ...accountFields,
    host: listener.host,
    port: listener.port,
    privateKey: userKey.privateKey,
    hostKeys,
    dropConnections,
    async stop() {
      await listener.stop();
      await dropConnections();
      rmSync(account.homeDirectory, { recursive: true, force: true, maxRetries: 3 });
    },
  };
}

/** `configLines` are sshd_config directives. They override the defaults. */
export async function startOpenSshServer({
  configLines = [],
  sshdPath = '/usr/sbin/sshd',
  ...options
}: RealServerOptions & { configLines?: string[]; sshdPath?: string } = {}): Promise<
  RealSshServer & { readLog(): string }
> {
  let logPath = '';
  const server = await startRealServer(options, (account, hostKeyPaths) => {
    const lines = [
      ...configLines,
      ...hostKeyPaths.map((keyPath) => `HostKey ${keyPath}`),
      'KbdInteractiveAuthentication no',
      'LogLevel DEBUG1',
    ];
    logPath = account.writeFile('sshd.log', '');
    return [sshdPath, '-i', '-f', account.writeFile('sshd_config', `${lines.join('\n')}\n`), '-E', logPath];
  });
  return { ...server, readLog: () => readFileSync(logPath, 'utf8') };
}

export function startDropbearServer(options: RealServerOptions = {}): Promise<RealSshServer> {
  return startRealServer(options, ({ spawnOptions }, hostKeyPaths) => {
    const keyArguments = hostKeyPaths.flatMap((keyPath) => {
      const convertedPath = `${keyPath}.dropbear`;
      execFileSync('dropbearconvert', ['openssh', 'dropbear', keyPath, convertedPath], {
        ...spawnOptions,
        stdio: 'pipe',
      });
      return ['-r', convertedPath];
    });
    return ['/usr/sbin/dropbear', '-i', ...keyArguments];
  });
}
