// Needs root, and Debian's sudo, systemd and util-linux.

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { addCleanup } from '../cleanup';
import { type RealSshServer, startOpenSshServer } from './real-servers';
import { stopAfterTest } from './test-client';

export const SUDO_PASSWORD = `it's a "$pass" é`;

// systemd cannot be booted without changing the machine's cgroups, so a script answers in place of `systemctl`.
const SYSTEMCTL_SCRIPT = `#!/bin/sh
[ "$(id -u)" = 0 ] || { echo "Failed to $1 $2: Interactive authentication required." >&2; exit 1; }
printf '%s\\n' "$@" >/run/arguments
cat /proc/[0-9]*/cmdline >/run/command-lines 2>/dev/null
exit 0`;

// The machine's own accounts, sudoers, logs and sockets under /run are hidden, and stay as they are.
const NAMESPACE_SCRIPT = `set -e
mount -t tmpfs none /run
mount -t tmpfs none /var/log
mount -t tmpfs none /etc/systemd
mkdir -p /run/systemd/system
mount --bind "$1/passwd" /etc/passwd
mount --bind "$1/sudoers" /etc/sudoers
mount --bind "$1/pam" /etc/pam.d/sudo
mount --bind "$1/machine-id" /etc/machine-id
mount --bind "$1/systemctl" "$(command -v systemctl)"
printf '[Journal]\\nStorage=volatile\\nReadKMsg=no\\nAudit=no\\nForwardToWall=no\\n' >/etc/systemd/journald.conf
echo ready
exec unshare --net /lib/systemd/systemd-journald`;

export interface SudoServer extends RealSshServer {
  namespacePid: number;
}

/** Starts OpenSSH, with sudo and a journald of its own, in a private mount namespace until the current test ends. */
export async function startSudoServer(sudoersLines: string[]): Promise<SudoServer> {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-sudo-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  const writeFile = (name: string, lines: string[], mode = 0o644): void =>
    writeFileSync(path.join(directory, name), `${lines.join('\n')}\n`, { mode });
  const rootEntry = 'root:x:0:0::/root:/bin/sh';
  writeFile('passwd', [rootEntry]);
  writeFile('sudoers', ['Defaults !fqdn, !mail_no_user, !syslog', ...sudoersLines], 0o440);
  writeFile('pam', [
    'auth required pam_unix.so nodelay',
    'account required pam_permit.so',
    'session required pam_permit.so',
  ]);
  writeFile('machine-id', ['0123456789abcdef0123456789abcdef']);
  writeFile('systemctl', [SYSTEMCTL_SCRIPT], 0o755);

  const journald = spawn(
    'unshare',
    ['--mount', '--propagation=private', 'sh', '-c', NAMESPACE_SCRIPT, 'sh', directory],
    {
      stdio: ['ignore', 'pipe', 'inherit'],
    },
  );
  addCleanup(() => journald.kill());
  await Promise.race([once(journald.stdout, 'data'), once(journald, 'exit')]);
  if (journald.pid === undefined || journald.exitCode !== null)
    throw new Error(`The namespace of journald ended with the status ${journald.exitCode}`);

  const server = await stopAfterTest(
    startOpenSshServer({ namespacePid: journald.pid, password: SUDO_PASSWORD }),
  );
  writeFile('passwd', [rootEntry, readFileSync(path.join(server.homeDirectory, 'passwd'), 'utf8').trim()]);
  return { ...server, namespacePid: journald.pid };
}
