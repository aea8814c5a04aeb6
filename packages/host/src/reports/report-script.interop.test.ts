import { spawnSync } from 'node:child_process';
import { existsSync, symlinkSync, writeFileSync } from 'node:fs';
import { totalmem } from 'node:os';

import { buildHttpConfig } from '@uptime/dev/builders';
import { startHttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  addDockerEngine,
  createScriptSandbox,
  SHELL_NAMES,
  type ShellName,
} from '@uptime/test/support/ssh/script-sandbox';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { parseServerReport, type ServerReport } from './parse-report';
import { buildReportScript, REDACTION_FUNCTION } from './report-script';
import type { ScriptCheck } from './script-checks';

const DF_SCRIPT = `shift
for path in "$@"; do
  [ "$path" != "$(cat hanging 2>/dev/null)" ] || exec sleep 60
done
for path in "$@"; do printf '%s\\n' "/dev/disk-\${#path} 1000 500 500 50% $path"; done`;

async function installScript(shellName?: ShellName, checks: ScriptCheck[] = []) {
  const receiver = await stopAfterTest(startHttpServer());
  const sandbox = createScriptSandbox(shellName);
  const { text } = buildReportScript({
    serverId: 'db',
    reportUrl: receiver.url,
    checks,
    unitNames: ['nginx'],
  });
  const path = `${sandbox.homeDirectory}/report.sh`;
  writeFileSync(path, text);

  async function sendReport(): Promise<ServerReport> {
    const { stderr } = await sandbox.runCommand('sh report.sh');
    const report = parseServerReport(receiver.requests.at(-1)?.body ?? '');
    if (!report.isValid) throw new Error(`${report.message} ${stderr}`);
    return report.value;
  }

  return { ...sandbox, receiver, lockPath: `${path}.lock`, sendReport };
}

it('passes shellcheck', () => {
  const config = buildHttpConfig({ keyword: `it's "$(id)" \\\n‘a’` });
  const checks = [{ id: "a'b", config, httpSecrets: null }];
  const { text } = buildReportScript({
    serverId: 'db',
    reportUrl: 'https://relay.test/',
    checks,
    unitNames: ['a\\x2db'],
  });

  expect(spawnSync('shellcheck', ['-'], { input: text, encoding: 'utf8' })).toMatchObject({
    stdout: '',
    status: 0,
  });
});

it.each(SHELL_NAMES)('reports this machine under %s', async (shellName) => {
  const server = await installScript(shellName);
  await addDockerEngine(server, 1);

  expect(await server.sendReport()).toMatchObject({
    isScheduled: false,
    diagnostics: {
      cpuPercent: expect.any(Number),
      memory: { totalBytes: totalmem() },
      disks: expect.arrayContaining([expect.objectContaining({ mountPoint: '/' })]),
    },
    containerListing: { containers: [{ name: 'container-0', health: 'healthy', restartCount: 2 }] },
  });
});

it('sends no target address, secret or response body', async () => {
  const target = await stopAfterTest(
    startHttpServer({ handler: (_request, response) => response.end('private') }),
  );
  const config = buildHttpConfig({ url: `${target.url}/private`, keyword: 'private' });
  const httpSecrets = { credentials: null, headers: [{ name: 'X-Key', value: 'private' }] };
  const server = await installScript('dash', [{ id: 'web', config, httpSecrets }]);

  await server.sendReport();

  expect(server.receiver.requests[0]?.body).not.toMatch(/private|127\.0\.0\.1/);
});

it('sends no address of a remote disk or of a container runtime', async () => {
  const server = await installScript();
  server.replaceProgram('mount', 'echo "private:/a on /a type nfs (rw,addr=private)"');
  server.replaceProgram('df', 'echo "private:/a 9 3 6 33% /a"; echo "//ops@private/b 9 3 6 33% /b"');
  server.replaceProgram('docker', 'echo Cannot connect to the Docker daemon at tcp://private:2375; exit 1');

  await server.sendReport();

  expect(server.receiver.requests[0]?.body).not.toContain('private');
});

it.each(SHELL_NAMES)('sends no description of a failed unit under %s', async (shellName) => {
  const line = 'failedUnits run-u7.service loaded failed failed /bin/backup --password private';

  const { stdout } = await createScriptSandbox(shellName).runCommand(
    `${REDACTION_FUNCTION}\nredact_sections`,
    {
      stdin: `${line}\n`,
    },
  );

  expect(stdout).toBe('failedUnits run-u7.service loaded failed failed\n');
});

describe.each(SHELL_NAMES)('under %s, no process is left', (shellName) => {
  /** Every process of the script has the sandbox as its working directory. */
  function listProcesses(homeDirectory: string): string {
    return spawnSync('sh', ['-c', 'find /proc/[0-9]*/cwd -maxdepth 0 -lname "$0"', homeDirectory], {
      encoding: 'utf8',
    }).stdout;
  }

  it('after a run', async () => {
    const server = await installScript(shellName);
    // A timer would otherwise end by itself.
    server.replaceProgram('sleep', '[ "$1" -lt 5 ] || set 600; exec /bin/sleep "$1"');

    await server.sendReport();

    await expect(waitUntil(() => listProcesses(server.homeDirectory) === '')).resolves.toBeUndefined();
  });

  it('after a command’s child has hung', async () => {
    const server = await installScript(shellName);
    server.replaceProgram('ps', '/bin/sleep 600; exit');

    await server.sendReport();

    await expect(waitUntil(() => listProcesses(server.homeDirectory) === '')).resolves.toBeUndefined();
  });
});

it('repeats a failed check in the same run', async () => {
  const target = await stopAfterTest(startHttpServer());
  target.setHandler((_request, response) =>
    response.writeHead(target.requests.length === 1 ? 502 : 200).end(),
  );
  const config = buildHttpConfig({ url: target.url });
  const server = await installScript('dash', [{ id: 'my web', config, httpSecrets: null }]);

  expect((await server.sendReport()).checkResults.get('my%20web')?.status).toBe(200);
});

it('reports a container runtime that hangs', async () => {
  const server = await installScript();
  server.replaceProgram('docker', 'exec sleep 60');

  expect((await server.sendReport()).containerListing.problems).toEqual([
    { runtime: 'docker', failure: 'timeout' },
  ]);
});

describe('mounts', () => {
  async function installWithMounts(lines: string[]) {
    const server = await installScript();
    writeFileSync(`${server.homeDirectory}/mounts`, `${lines.join('\n')}\n`);
    server.replaceProgram('mount', 'cat mounts');
    server.replaceProgram('df', DF_SCRIPT);
    server.replaceProgram('zfs', 'exit 127');
    return server;
  }

  const NAS_MOUNTS = [
    '/dev/sda1 on / type ext4 (rw,relatime,errors=remount-ro)',
    '/dev/sdb1 on /mnt/usb type xfs (rw)',
    'nas:/media on /mnt/nas1 type nfs4 (rw,addr=192.0.2.9)',
    `//nas/a on /mnt/it's "a" $(b) & \\c type cifs (rw,username=ops)`,
  ];

  it('are read in the formats of Linux, macOS and FreeBSD', async () => {
    const server = await installWithMounts([
      '/dev/sda1 on / type ext4 (ro,relatime,errors=remount-ro)',
      '/dev/sdb1 on /data type ext4 (rw,relatime,emergency_ro)',
      '/var/lib/snapd/snaps/core_1.snap on /snap/core/1 type squashfs (ro,nodev)',
      'overlay on /var/lib/docker/overlay2/5c1e/merged type overlay (rw,lowerdir=/a)',
      'systemd-1 on /mnt/auto type autofs (rw,fd=30)',
      'systemd-1 on /mnt/used type autofs (rw,fd=31)',
      'nas:/a on /mnt/used type nfs (rw)',
      '/dev/disk5s1 on /Volumes/Time Machine (old) (apfs, local, nodev, journaled)',
      '/dev/disk6s2 on /Volumes/Setup (hfs, local, nodev, read-only, noowners)',
      'zroot/usr/home on /usr/home (zfs, local, noatime, nfsv4acls)',
      'devfs on /dev (devfs)',
    ]);

    expect(Object.fromEntries((await server.sendReport()).mountTable.mounts)).toEqual({
      '/': { type: 'ext4', mode: 'failed' },
      '/data': { type: 'ext4', mode: 'failed' },
      '/mnt/auto': { type: 'autofs', mode: 'rw' },
      '/mnt/used': { type: 'nfs', mode: 'rw' },
      '/Volumes/Time Machine (old)': { type: 'apfs', mode: 'rw' },
      '/Volumes/Setup': { type: 'hfs', mode: 'ro' },
      '/usr/home': { type: 'zfs', mode: 'rw' },
    });
  });

  it.each([
    ['/mnt/nas1', '/mnt/usb'],
    ['/mnt/usb', '/mnt/nas1'],
  ])('are measured although %s hangs', async (hangingPath, otherPath) => {
    const server = await installWithMounts(NAS_MOUNTS);
    writeFileSync(`${server.homeDirectory}/hanging`, hangingPath);

    const { measuredMounts, unresponsiveMountPoints } = (await server.sendReport()).mountTable;

    expect({ measured: [...measuredMounts.keys()].sort(), unresponsiveMountPoints }).toEqual({
      measured: ['/', `/mnt/it's "a" $(b) & \\c`, otherPath],
      unresponsiveMountPoints: [hangingPath],
    });
  });

  it('get no further df while an earlier one is blocked', async () => {
    const server = await installWithMounts(NAS_MOUNTS);
    server.replaceProgram('ps', 'echo "D    df -kP /mnt/nas1"');

    expect((await server.sendReport()).mountTable.unresponsiveMountPoints).toEqual(['/mnt/nas1']);
  });
});

describe('the lock', () => {
  it('keeps two runs from overlapping', async () => {
    const server = await installScript();
    server.replaceProgram('docker', 'mkdir running || touch overlapped; sleep 2; rmdir running');

    await Promise.all([server.sendReport(), server.sendReport()]);

    expect(existsSync(`${server.homeDirectory}/overlapped`)).toBe(false);
  });

  it.each([
    ['a run that crashed', () => `${spawnSync('true').pid}:${Math.floor(Date.now() / 1000)}`],
    ['a run before a reboot, whose process id is in use again', () => `${process.pid}:1000000000`],
  ])('is taken over from %s', async (_name, getOwner) => {
    const server = await installScript();
    symlinkSync(getOwner(), server.lockPath);

    expect((await server.runCommand('sh report.sh')).exitStatus).toBe(0);
  });

  it('is not needed on a disk that cannot hold it', async () => {
    const server = await installScript();
    server.replaceProgram('ln', 'echo No space left on device >&2; exit 1');

    expect((await server.runCommand('sh report.sh')).exitStatus).toBe(0);
  });
});
