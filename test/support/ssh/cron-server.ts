// Needs root, and Debian's cron and util-linux.

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { addCleanup } from '../cleanup';
import { type RealSshServer, startOpenSshServer } from './real-servers';
import { stopAfterTest } from './test-client';

/** An empty filesystem of 1 MiB. */
export const SMALL_MOUNT_POINT = '/srv';

// The machine's own accounts, crontabs, container clients and sockets under /run are hidden, and stay as they are.
const NAMESPACE_SCRIPT = `set -e
mount -t tmpfs none /run
mount -t tmpfs none /etc/cron.d
mount -t tmpfs -o mode=1730,gid=$(getent group crontab | cut -d: -f3) none /var/spool/cron/crontabs
# cron compares this time in whole seconds, so it would miss a crontab that is added in the second of its start.
touch -d yesterday /var/spool/cron/crontabs
mount --bind "$1/crontab" /etc/crontab
mount --bind "$1/pam" /etc/pam.d/cron
mount --bind "$1/passwd" /etc/passwd
mount -t tmpfs -o size=1m,mode=1777 none ${SMALL_MOUNT_POINT}
for program in /usr/bin/docker /usr/bin/podman /usr/local/bin/docker /usr/local/bin/podman; do
  [ ! -e "$program" ] || mount --bind "$1/missing-program" "$program"
done
echo ready
[ "$2" = true ] || exec sleep infinity
exec /usr/sbin/cron -f -L 0`;

/** Starts OpenSSH and a cron daemon of its own in a private mount namespace, until the current test ends. */
export async function startCronServer({ isCronRunning = true } = {}): Promise<RealSshServer> {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-cron-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  const passwdPath = path.join(directory, 'passwd');
  const rootEntry = 'root:x:0:0::/root:/bin/sh\n';
  const pamRules = ['auth', 'account', 'session'].map((type) => `${type} required pam_permit.so\n`);
  writeFileSync(passwdPath, rootEntry);
  writeFileSync(path.join(directory, 'crontab'), '');
  writeFileSync(path.join(directory, 'missing-program'), '#!/bin/sh\nexit 127\n', { mode: 0o755 });
  writeFileSync(path.join(directory, 'pam'), pamRules.join(''));

  const cron = spawn(
    'unshare',
    [
      '--mount',
      '--propagation=private',
      'sh',
      '-c',
      NAMESPACE_SCRIPT,
      'sh',
      directory,
      String(isCronRunning),
    ],
    {
      stdio: ['ignore', 'pipe', 'inherit'],
    },
  );
  addCleanup(() => cron.kill());
  await Promise.race([once(cron.stdout, 'data'), once(cron, 'exit')]);
  if (cron.exitCode !== null) throw new Error(`The namespace of cron ended with the status ${cron.exitCode}`);

  const server = await stopAfterTest(startOpenSshServer({ namespacePid: cron.pid }));
  writeFileSync(passwdPath, rootEntry + readFileSync(path.join(server.homeDirectory, 'passwd'), 'utf8'));
  return server;
}
