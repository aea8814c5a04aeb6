import { formatDiagnosticsOutput, SAMPLE_SECTIONS } from '@uptime/dev/servers/ssh/sample-diagnostics';
import { connectTestClient, startTestSshServer } from '@uptime/test/support/ssh/test-client';
import fc from 'fast-check';

import { parseDiagnostics } from './diagnostics-output';
import { readDiagnostics } from './diagnostics-script';

function parseSection(name: string, lines: string[]) {
  return parseDiagnostics(formatDiagnosticsOutput({ [name]: lines }));
}

function listNumbers(value: unknown): number[] {
  if (typeof value === 'number') return [value];
  return typeof value === 'object' && value !== null ? Object.values(value).flatMap(listNumbers) : [];
}

it('reads the report of a Linux server', async () => {
  const report = await readDiagnostics(await connectTestClient(await startTestSshServer()));

  expect(report).toMatchObject({
    osName: 'Debian 13',
    uptimeSec: 3_553_920,
    cpuCount: 4,
    cpuPercent: 23,
    loadAverages: [0.92, 1.14, 1.08],
    memory: { totalBytes: 17_179_869_184, usedBytes: 10_522_670_080 },
    disks: [
      { mountPoint: '/', usedPercent: 97, availableBytes: 15_032_385_536 },
      { mountPoint: '/mnt/backup', usedPercent: 42 },
    ],
    topProcesses: [
      { pid: 20_417, name: 'redis-server', cpuPercent: 46 },
      { name: 'pgbouncer', memoryBytes: 18_874_368 },
      { name: 'dockerd' },
      { name: 'containerd' },
      { name: 'node_exporter' },
    ],
    failedUnits: ['logrotate.service'],
  });
});

it.each([
  [
    'os',
    ['ProductName:\t\tmacOS', 'ProductVersion:\t\t15.3', 'BuildVersion:\t\t24D60'],
    { osName: 'macOS 15.3' },
  ],
  [
    'uptime',
    ['{ sec = 1799000000, usec = 51234 } Sun Jan  3 18:13:20 2027', '1799003600'],
    { uptimeSec: 3600 },
  ],
  [
    'cpu',
    ['CPU usage: 9.0% user, 21.0% sys, 70.0% idle ', 'CPU usage: 5.1% user, 6.9% sys, 88.0% idle '],
    { cpuPercent: 12 },
  ],
  ['load', ['{ 1.52 1.80 2.05 }'], { loadAverages: [1.52, 1.8, 2.05] }],
  [
    'memory',
    [
      'hw.memsize: 17179869184',
      'Mach Virtual Memory Statistics: (page size of 16384 bytes)',
      'Pages active:                            700.',
      'Pages inactive:                          900.',
      'Pages wired down:                        200.',
      'Pages occupied by compressor:            100.',
    ],
    { memory: { totalBytes: 17_179_869_184, usedBytes: 16_384_000 } },
  ],
  [
    'disks',
    [
      '/dev/disk3s1s1  1000  100  400  20%  /',
      'devfs            200  200    0 100%  /dev',
      '/dev/disk3s6    1000   10  400   3%  /System/Volumes/VM',
      '/dev/disk3s5    1000  400  400  50%  /System/Volumes/Data',
      'map auto_home      0    0    0 100%  /System/Volumes/Data/home',
      '/dev/disk5s1    1000  100  900  10%  /Volumes/Time Machine',
    ],
    {
      disks: [
        { mountPoint: '/System/Volumes/Data' },
        { mountPoint: '/' },
        { mountPoint: '/Volumes/Time Machine' },
      ],
    },
  ],
  [
    'processes',
    ['  PID  %CPU    RSS COMM', '  412  12.5   1000 /Applications/Plex.app/Contents/MacOS/Plex Media Server'],
    { topProcesses: [{ pid: 412, name: 'Plex Media Server', cpuPercent: 12.5, memoryBytes: 1_024_000 }] },
  ],
])('reads the %s section of macOS', (name, lines, expected) => {
  expect(parseSection(name, lines)).toMatchObject(expected);
});

it('counts the ZFS ARC as free memory', () => {
  const lines = ['MemTotal: 32000000 kB', 'MemAvailable: 1300000 kB', 'size                4    24883200000'];

  expect(parseSection('memory', lines).memory).toEqual({
    totalBytes: 32_768_000_000,
    usedBytes: 6_553_600_000,
  });
});

it.each([
  ['cpu', ['kern.cp_time: 100 0 50 10 840', 'kern.cp_time: 120 0 54 11 915'], { cpuPercent: 25 }],
  [
    'memory',
    [
      'vm.stats.vm.v_page_count: 1000',
      'vm.stats.vm.v_free_count: 100',
      'vm.stats.vm.v_inactive_count: 200',
      'hw.pagesize: 4096',
      'vfs.bufspace: 0',
      'kstat.zfs.misc.arcstats.size: 2048000',
    ],
    { memory: { totalBytes: 4_096_000, usedBytes: 819_200 } },
  ],
])('reads the %s section of FreeBSD', (name, lines, expected) => {
  expect(parseSection(name, lines)).toMatchObject(expected);
});

it('says that a server has no POSIX shell', async () => {
  const result = { stdout: '', stderr: "'sh' is not recognized as an internal command", exitStatus: 1 };

  const reading = readDiagnostics({ runCommand: () => Promise.resolve(result) });

  await expect(reading).rejects.toThrow('This server has no POSIX shell');
});

it('estimates available memory on a kernel without MemAvailable', () => {
  const lines = ['MemTotal: 1000 kB', 'MemFree: 100 kB', 'Buffers: 200 kB', 'Cached: 600 kB'];

  expect(parseSection('memory', lines).memory).toEqual({ totalBytes: 1_024_000, usedBytes: 102_400 });
});

it.each([
  ['a bind mount', '/dev/sda1 1000 500 500 50% /srv/data'],
  ['a snap image', '/dev/loop0 64 64 0 100% /snap/core/1'],
  ['a firmware image', '/dev/root 64 64 0 100% /rom'],
])('omits %s from the disks', (_description, line) => {
  expect(parseSection('disks', ['/dev/sda1 1000 500 500 50% /', line]).disks).toMatchObject([
    { mountPoint: '/' },
  ]);
});

it('returns an empty list when systemd reports no failed unit', () => {
  expect(
    parseSection('failedUnits', ['UNIT LOAD ACTIVE SUB DESCRIPTION', '0 loaded units listed.']).failedUnits,
  ).toEqual([]);
});

it('returns null for every part when the server prints nothing', () => {
  expect(new Set(Object.values(parseDiagnostics('')).flat())).toEqual(new Set([null]));
});

it('returns only finite numbers when any part of the output is replaced', () => {
  const output = formatDiagnosticsOutput(SAMPLE_SECTIONS);
  fc.assert(
    fc.property(fc.nat(output.length), fc.nat(80), fc.string(), (index, length, replacement) => {
      const report = parseDiagnostics(output.slice(0, index) + replacement + output.slice(index + length));

      expect(listNumbers(report).filter((value) => !Number.isFinite(value))).toEqual([]);
    }),
  );
});
