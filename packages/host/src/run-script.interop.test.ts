import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

import type { SshClient } from '@uptime/ssh/shared/types';
import { startDropbearServer, startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { type CommandRunner, runScript } from './run-script';

// A grandchild that ignores SIGTERM and SIGHUP, and outlasts the wait for its end.
const HUNG_SCRIPT = `sh -c 'trap "" TERM HUP; echo $$ >pid.new; mv pid.new pid; exec sleep 40'; true`;
const WAIT_TIMEOUT_MS = 10_000;

interface Session {
  client: SshClient;
  runner: CommandRunner;
  /** Returns null while the file is missing. */
  readFile(name: string): string | null;
}

async function openSession(startServer: typeof startDropbearServer, usesBusyBox: boolean): Promise<Session> {
  const server = await stopAfterTest(startServer());
  const client = await connectTestClient(server);
  await client.runCommand('mkdir applets && "$(command -v busybox)" --install -s applets');
  const prefix = usesBusyBox ? 'PATH="$HOME/applets"; ' : '';
  return {
    client,
    runner: { runCommand: (command, options) => client.runCommand(prefix + command, options) },
    readFile(name) {
      const filePath = path.join(server.homeDirectory, name);
      return existsSync(filePath) ? readFileSync(filePath, 'utf8').trim() : null;
    },
  };
}

/** Resolves with false after `WAIT_TIMEOUT_MS`. */
async function waitUntil(isMet: () => boolean): Promise<boolean> {
  const deadlineAt = Date.now() + WAIT_TIMEOUT_MS;
  while (!isMet() && Date.now() < deadlineAt) await new Promise((resolve) => setTimeout(resolve, 20));
  return isMet();
}

/** A zombie has ended: a container's first process may never reap it. */
function hasEnded(pid: string | null): boolean {
  try {
    return /^State:\s+Z/m.test(readFileSync(`/proc/${pid}/status`, 'utf8'));
  } catch {
    return pid !== null;
  }
}

describe.each([
  ['OpenSSH', () => openSession(startOpenSshServer, false)],
  ['Dropbear and BusyBox', () => openSession(startDropbearServer, true)],
])('runScript through %s', (_name, openTestSession) => {
  it.each([false, true])('returns the output and exit status with mustComplete %s', async (mustComplete) => {
    const { runner } = await openTestSession();

    const result = await runScript(runner, 'echo out; echo error >&2; exit 3', { mustComplete });

    expect(result).toEqual({ stdout: 'out\n', stderr: 'error\n', exitStatus: 3 });
  });

  it.each([false, true])('passes stdin unchanged with mustComplete %s', async (mustComplete) => {
    const { runner } = await openTestSession();
    const stdin = `it's $(id) \`id\` \\n %s "é"\n}\n`.repeat(3000);

    expect((await runScript(runner, 'cat', { stdin, mustComplete })).stdout).toBe(stdin);
  });

  it('kills a script that timed out', async () => {
    const { runner, readFile } = await openTestSession();

    await runScript(runner, HUNG_SCRIPT, { timeoutMs: 3000 }).catch(() => null);

    expect(await waitUntil(() => hasEnded(readFile('pid')))).toBe(true);
  });

  it('kills a script when the client closes', async () => {
    const { client, runner, readFile } = await openTestSession();
    runScript(runner, HUNG_SCRIPT, {}).catch(() => null);
    await waitUntil(() => readFile('pid') !== null);

    client.close();

    expect(await waitUntil(() => hasEnded(readFile('pid')))).toBe(true);
  });

  it('leaves no session behind after more cancelled scripts than MaxSessions', async () => {
    const { runner, readFile } = await openTestSession();
    for (let index = 0; index < 12; index++) {
      const controller = new AbortController();
      const previousPid = readFile('pid');
      const result = runScript(runner, HUNG_SCRIPT, { signal: controller.signal }).catch(() => null);
      await waitUntil(() => readFile('pid') !== previousPid);
      controller.abort();
      await result;
    }

    expect((await runScript(runner, 'echo ok', {})).stdout).toBe('ok\n');
  });

  it('ends a script with mustComplete when its signal aborts', async () => {
    const { runner, readFile } = await openTestSession();
    const controller = new AbortController();
    const script = `sh -c 'echo $$ >pid.new; mv pid.new pid; exec sleep 40'; true`;
    runScript(runner, script, { mustComplete: true, signal: controller.signal }).catch(() => null);
    await waitUntil(() => readFile('pid') !== null);

    controller.abort();

    expect(await waitUntil(() => hasEnded(readFile('pid')))).toBe(true);
  });

  it('completes a script with mustComplete after its timeout', async () => {
    const { runner, readFile } = await openTestSession();
    const script = 'sleep 3; echo output; touch completed';

    await runScript(runner, script, { mustComplete: true, timeoutMs: 2000 }).catch(() => null);

    expect(await waitUntil(() => readFile('completed') !== null)).toBe(true);
  });

  it('completes a script with mustComplete after the client closes', async () => {
    const { client, runner, readFile } = await openTestSession();
    const script = 'touch started; sleep 1; echo output; touch completed';
    runScript(runner, script, { mustComplete: true }).catch(() => null);
    await waitUntil(() => readFile('started') !== null);

    client.close();

    expect(await waitUntil(() => readFile('completed') !== null)).toBe(true);
  });
});
