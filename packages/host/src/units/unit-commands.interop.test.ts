import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';

import type { SshClient } from '@uptime/ssh/shared/types';
import { startSudoServer, SUDO_PASSWORD } from '@uptime/test/support/ssh/sudo-server';
import { connectTestClient } from '@uptime/test/support/ssh/test-client';

import { listUnits, readJournal, runUnitAction } from './unit-commands';

const ALLOW_ALL = 'ops ALL=(ALL) ALL';
const LOGIN = { password: SUDO_PASSWORD };

interface Session {
  client: SshClient;
  /** Runs as root in the server's mount namespace. */
  runAsRoot(script: string, input?: Buffer | string): void;
  readRunFile(name: string): string;
}

async function openSession(...sudoersLines: string[]): Promise<Session> {
  const server = await startSudoServer(sudoersLines);
  return {
    client: await connectTestClient(server),
    runAsRoot: (script, input) =>
      void execFileSync('nsenter', [`--target=${server.namespacePid}`, '--mount', 'sh', '-ec', script], {
        input,
        timeout: 20_000,
      }),
    readRunFile: (name) => readFileSync(`/proc/${server.namespacePid}/root/run/${name}`, 'utf8'),
  };
}

describe('runUnitAction', () => {
  it('passes a name with a backslash as one argument', async () => {
    const { client, readRunFile } = await openSession(ALLOW_ALL);

    await runUnitAction(client, 'mnt-my\\x2ddisk.mount', 'restart', LOGIN);

    expect(readRunFile('arguments')).toBe('restart\nmnt-my\\x2ddisk.mount\n');
  });

  it('puts the password in no process’s arguments', async () => {
    const { client, readRunFile } = await openSession(ALLOW_ALL);

    await runUnitAction(client, 'nginx.service', 'restart', LOGIN);

    expect(['sudo\0-k', '$pass'].map((text) => readRunFile('command-lines').includes(text))).toEqual([
      true,
      false,
    ]);
  });

  it('matches a NOPASSWD rule for the exact command', async () => {
    const { client, readRunFile } = await openSession(
      'ops ALL=(root) NOPASSWD: /usr/bin/systemctl stop nginx.service',
    );

    await runUnitAction(client, 'nginx.service', 'stop', { password: null });

    expect(readRunFile('arguments')).toBe('stop\nnginx.service\n');
  });

  it('leaves no cached authentication', async () => {
    const { client } = await openSession('Defaults timestamp_type=global', ALLOW_ALL);
    await runUnitAction(client, 'nginx.service', 'restart', LOGIN);

    await expect(runUnitAction(client, 'nginx.service', 'restart', { password: null })).rejects.toMatchObject(
      { failure: 'password_required' },
    );
  });

  it.each([
    ['denied', [ALLOW_ALL], null],
    ['wrong_password', [ALLOW_ALL], { password: 'mistyped' }],
    ['tty_required', ['Defaults requiretty', ALLOW_ALL], { password: null }],
    ['not_allowed', [], LOGIN],
    ['not_allowed', ['ops ALL=(root) /usr/bin/id'], LOGIN],
  ])('reports %s with the sudoers lines %j', async (failure, sudoersLines, sudo) => {
    const { client } = await openSession(...sudoersLines);

    await expect(runUnitAction(client, 'nginx.service', 'restart', sudo)).rejects.toMatchObject({ failure });
  });

  it('reports a server without sudo', async () => {
    const { client, runAsRoot } = await openSession();
    runAsRoot(
      `printf '#!/missing/interpreter\\n' >/run/sudo; chmod 755 /run/sudo; mount --bind /run/sudo "$(command -v sudo)"`,
    );

    await expect(runUnitAction(client, 'nginx.service', 'restart', LOGIN)).rejects.toMatchObject({
      failure: 'not_installed',
    });
  });
});

describe('readJournal', () => {
  async function openSessionWithEntry(message: string): Promise<Session> {
    const session = await openSession(ALLOW_ALL);
    const script =
      'until [ -S /run/systemd/journal/io.systemd.journal ]; do sleep 0.05; done; logger --journald; journalctl --sync';
    session.runAsRoot(script, `MESSAGE=${message}\nPRIORITY=3\nOBJECT_SYSTEMD_UNIT=nginx.service\n`);
    return session;
  }

  it('says that the user may not read the system’s journal', async () => {
    const { client } = await openSessionWithEntry('failed');

    expect(await readJournal(client, 'nginx.service', null)).toEqual({ lines: [], isRestricted: true });
  });

  it.each(['bind() to é failed', '\x1b[31mcolored é\x1b[0m'])('reads %j with sudo', async (text) => {
    const { client } = await openSessionWithEntry(text);

    expect((await readJournal(client, 'nginx.service', LOGIN)).lines).toMatchObject([{ priority: 3, text }]);
  });
});

it('recognizes a server that was not booted with systemd', async () => {
  const { client, runAsRoot } = await openSession();
  runAsRoot('rmdir /run/systemd/system');

  expect(await listUnits(client)).toEqual({ status: 'no_systemd' });
});

it('shows the real systemctl’s error when systemd does not answer', async () => {
  const { client, runAsRoot } = await openSession();
  runAsRoot('umount "$(command -v systemctl)"');

  await expect(listUnits(client)).rejects.toThrow(/^Failed to connect to/);
});
