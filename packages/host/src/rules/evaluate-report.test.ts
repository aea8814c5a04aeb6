import {
  formatSampleReport,
  type SampleReportContainer,
  type SampleReportOptions,
} from '@uptime/dev/servers/ssh/sample-report';

import { parseServerReport } from '../reports/parse-report';
import { evaluateReport, type ServerMonitor } from './evaluate-report';
import type { Evaluation } from './evaluation';

type Config = ServerMonitor['config'];

const DISK: Config = { type: 'disk', mountPoint: '/', thresholdPercent: 90 };
const MEMORY: Config = { type: 'memory', thresholdPercent: 95 };
const CONTAINER: Config = { type: 'container', containerName: 'db' };
const ANY_UNIT: Config = { type: 'service', unitName: null };
const NAMED_UNIT: Config = { type: 'service', unitName: 'nginx' };
const REVISION = 'ab'.repeat(8);
const HTTP: Config = {
  type: 'http',
  revision: REVISION,
  targetRevision: REVISION,
  latencyThresholdMs: 500,
  expectedStatuses: [{ min: 200, max: 399 }],
};
const STOPPED_DOCKER = {
  sections: { docker: ['Cannot connect to the Docker daemon at unix:///x', '@@exit 1'] },
};

function evaluateMonitors(monitors: ServerMonitor[], options: SampleReportOptions, now = 0): Evaluation[] {
  const report = parseServerReport(formatSampleReport(options));
  if (!report.isValid) throw new Error(report.message);
  return evaluateReport(monitors, report.value, now).map(({ evaluation }) => evaluation);
}

function buildMonitor(config: Config, overrides: Partial<ServerMonitor> = {}): ServerMonitor {
  return { id: 'm', config, state: {}, isDown: false, alertPriority: 0, ...overrides };
}

/** Evaluates one report a minute. */
function evaluateSeries(config: Config, reports: SampleReportOptions[]): Evaluation[] {
  let monitor = buildMonitor(config);
  return reports.flatMap((options, index) => {
    const evaluations = evaluateMonitors([monitor], options, index * 60_000);
    for (const { state, report } of evaluations) {
      const isDown = report.outcome === 'unknown' ? monitor.isDown : report.outcome === 'down';
      monitor = { ...monitor, state, isDown };
    }
    return evaluations;
  });
}

function listOutcomes(config: Config, reports: SampleReportOptions[]): string {
  return evaluateSeries(config, reports)
    .map(({ report }) => report.outcome)
    .join(' ');
}

function describeResult(config: Config, options: SampleReportOptions): string {
  return evaluateSeries(config, [options])
    .map(({ report }) => `${report.outcome}: ${report.detail}`)
    .join();
}

function withDisk(percent: number): SampleReportOptions {
  return {
    sections: { disks: [`/dev/sda1 102400 ${percent * 1024} ${(100 - percent) * 1024} ${percent}% /`] },
  };
}

function withMemory(percent: number): SampleReportOptions {
  return { sections: { memory: ['MemTotal: 100 kB', `MemAvailable: ${100 - percent} kB`] } };
}

function withContainer(status: string, overrides: Partial<SampleReportContainer> = {}): SampleReportOptions {
  return { containers: [{ id: 'a'.repeat(12), name: 'db', status, ...overrides }] };
}

function withFailedUnits(...names: string[]): SampleReportOptions {
  const rows = names.map((name) => `${name} loaded failed failed A unit`);
  return { sections: { failedUnits: [...rows, `${names.length} loaded units listed.`] } };
}

describe('a disk', () => {
  it.each([
    [
      'is degraded within 5 points and down above its threshold',
      [84, 85, 90, 91],
      'up degraded degraded down',
    ],
    ['recovers 2 points below its threshold', [91, 90, 89, 88, 90], 'down down down degraded degraded'],
  ])('%s', (_name, percents, expected) => {
    expect(listOutcomes(DISK, percents.map(withDisk))).toBe(expected);
  });

  it('stays down across a report without its reading', () => {
    expect(listOutcomes(DISK, [withDisk(91), { sections: { disks: [] } }, withDisk(90)])).toBe(
      'down unknown down',
    );
  });

  it('recovers when its threshold is raised above its usage', () => {
    const monitor = buildMonitor({ ...DISK, thresholdPercent: 93 }, { state: { exceededPercent: 90 } });

    expect(evaluateMonitors([monitor], withDisk(92))[0]?.report.outcome).toBe('degraded');
  });

  it.each<[Record<string, string[]>, string]>([
    [{ disks: ['/dev/sda1 102400 99328 3072 97% /'] }, 'down: / is 97% full, 3 MB free'],
    [{ inodes: ['/dev/nvme0n1p2 100 99 1 99% /'] }, 'down: / has used 99% of its inodes'],
    [{ mounts: ['ext4 ro /'], disks: [] }, 'down: / is read-only'],
    [{ mounts: ['ext4 rw /data'], disks: [] }, 'down: / is not mounted'],
    [{ mounts: ['@@exit timeout'], disks: [] }, 'unknown: df could not read /'],
    [{ disks: [], unresponsiveMounts: ['/'] }, 'unknown: / is not responding'],
    [{ mounts: ['autofs rw /'], disks: [] }, 'unknown: / is mounted on demand, and is not mounted now'],
    [{ mounts: ['zfs rw /'], zfsPools: ['@@exit timeout'] }, 'unknown: The ZFS pool of / is not responding'],
  ])('with %j is %s', (sections, expected) => {
    expect(describeResult(DISK, { sections })).toBe(expected);
  });
});

describe('memory', () => {
  it.each([
    ['is down after 5 minutes above its threshold', [96, 96, 96, 96, 96, 96, 95], 'up up up up up down up'],
    ['counts again after a dip', [96, 96, 96, 90, 96, 96, 96], 'up up up up up up up'],
  ])('%s', (_name, percents, expected) => {
    expect(listOutcomes(MEMORY, percents.map(withMemory))).toBe(expected);
  });

  it('does not recover while it is above its threshold after a gap', () => {
    const [evaluation] = evaluateMonitors([buildMonitor(MEMORY, { isDown: true })], withMemory(97));

    expect(evaluation?.report.outcome).toBe('down');
  });

  it('is unknown without a reading', () => {
    expect(listOutcomes(MEMORY, [{ sections: { memory: [] } }])).toBe('unknown');
  });
});

describe('a container', () => {
  it.each<[SampleReportOptions, string]>([
    [withContainer('Up 2 days (healthy)'), 'up: db is healthy'],
    [withContainer('Up 2 days', { name: 'web/db,db' }), 'up: db is running'],
    [withContainer('Up 2 days (unhealthy)'), 'down: db is unhealthy'],
    [withContainer('Up 2 days (Paused)'), 'down: db is paused'],
    [withContainer('Up 3 seconds (health: starting)'), 'unknown: db has not passed its health check yet'],
    [withContainer('Exited (0) 1 minute ago'), 'down: db exited with code 0'],
    [withContainer('Restarting (1) 4 seconds ago'), 'down: db keeps restarting'],
    [{ containers: [] }, 'down: No container is named db'],
    [{}, 'unknown: Docker or Podman was not found on the server'],
    [{ sections: { docker: ['@@exit timeout'] } }, 'down: Docker does not answer'],
    [
      { sections: { docker: ['permission denied while trying to connect', '@@exit 1'], podman: [] } },
      'unknown: This user may not list Docker’s containers',
    ],
  ])('with %j is %s', (options, expected) => {
    expect(describeResult(CONTAINER, options)).toBe(expected);
  });

  it('is degraded for one report after it restarted by itself', () => {
    const reports = [3, 4, 4].map((restartCount) => withContainer('Up 20 seconds', { restartCount }));

    expect(listOutcomes(CONTAINER, reports)).toBe('up degraded up');
  });

  it('stays up when it is recreated', () => {
    const reports = [
      withContainer('Up 9 days', { restartCount: 3 }),
      withContainer('Up 5 seconds', { id: 'b'.repeat(12) }),
    ];

    expect(listOutcomes(CONTAINER, reports)).toBe('up up');
  });

  it('stays down when a report finds it running within a restart loop', () => {
    const reports = [
      withContainer('Restarting (1) 9 seconds ago', { restartCount: 7 }),
      withContainer('Up 2 seconds', { restartCount: 8 }),
    ];

    expect(listOutcomes(CONTAINER, reports)).toBe('down down');
  });

  it('is down in a restart loop in which every report finds it running', () => {
    const reports = [0, 4, 8].map((restartCount) => withContainer('Up 6 seconds', { restartCount }));

    expect(listOutcomes(CONTAINER, reports)).toBe('up degraded down');
  });

  it('stays up when a reboot resets its restart count', () => {
    const reports = [5, 0].map((restartCount) => withContainer('Up 20 seconds', { restartCount }));

    expect(listOutcomes(CONTAINER, reports)).toBe('up up');
  });

  it.each(['permission denied while trying to connect', 'Cannot connect to the Docker daemon'])(
    'is missing from Podman although Docker says "%s"',
    (message) => {
      const docker = [message, '@@exit 1'];
      const reports = [[`${'a'.repeat(12)}|db|Up 2 days`], []].map((podman) => ({
        sections: { docker, podman },
      }));

      expect(evaluateSeries(CONTAINER, reports)[1]?.report.detail).toBe('No container is named db');
    },
  );

  it.each<[string, Partial<ServerMonitor>[], string[]]>([
    ['the one that alerts most surely', [{}, { alertPriority: 2 }, {}], ['unknown', 'down', 'unknown']],
    ['one that is not down already', [{ isDown: true }, {}], ['unknown', 'down']],
    [
      'the one that has alerted, although it is muted now',
      [{ alertPriority: 2 }, { isDown: true, state: { runtimeProxy: 'alerting' } }],
      ['unknown', 'down'],
    ],
    [
      'the same one as before while all are muted',
      [{}, { isDown: true, state: { runtimeProxy: 'muted' } }],
      ['unknown', 'down'],
    ],
    [
      'one that can alert instead of one that never could',
      [{ alertPriority: 1 }, { isDown: true, state: { runtimeProxy: 'muted' } }],
      ['down', 'unknown'],
    ],
  ])('is down for a stopped runtime only once: %s', (_name, overrides, expected) => {
    const monitors = overrides.map((override) => buildMonitor(CONTAINER, override));

    expect(evaluateMonitors(monitors, STOPPED_DOCKER).map(({ report }) => report.outcome)).toEqual(expected);
  });
});

describe('a service', () => {
  it.each<[string[], string]>([
    [['LoadState=loaded', 'ActiveState=active'], 'up: nginx is active'],
    [['LoadState=loaded', 'ActiveState=failed'], 'down: nginx failed'],
    [['LoadState=loaded', 'ActiveState=inactive'], 'down: nginx is inactive'],
    [['LoadState=not-found', 'ActiveState=inactive'], 'down: nginx does not exist'],
    [['ActiveState=activating', 'SubState=auto-restart'], 'down: nginx keeps restarting'],
    [['@@exit 127'], 'unknown: The server does not use systemd'],
    [['@@exit timeout'], 'unknown: systemd does not answer'],
  ])('with %j is %s', (lines, expected) => {
    expect(describeResult(NAMED_UNIT, { sections: { 'unit:nginx': lines } })).toBe(expected);
  });

  it('is unknown while the script does not name its unit', () => {
    expect(describeResult(NAMED_UNIT, {})).toBe('unknown: Not updated on the server yet');
  });

  it('without a name is down while any unit has failed', () => {
    expect(listOutcomes(ANY_UNIT, [withFailedUnits('a.service'), withFailedUnits()])).toBe('down up');
  });

  it('without a name announces each further failed unit once', () => {
    const reports = [['a.service'], ['a.service', 'b.mount'], ['a.service'], ['a.service', 'b.mount']];

    const evaluations = evaluateSeries(
      ANY_UNIT,
      reports.map((names) => withFailedUnits(...names)),
    );

    expect(evaluations.map(({ furtherFailedUnits }) => furtherFailedUnits)).toEqual([
      [],
      ['b.mount'],
      [],
      [],
    ]);
  });
});

describe('a check of the script', () => {
  it.each([
    [`${REVISION} 0 200 0.084 ok`, 'up: HTTP 200 in 84 ms'],
    [`${REVISION} 0 200 0.900 none`, 'degraded: HTTP 200 in 900 ms, slower than 500 ms'],
    [`${REVISION} 28 200 10.001 none`, 'up: HTTP 200'],
    [`${REVISION} 28 302 10.001 none`, 'down: No response within 10 s'],
    [`${REVISION} 137 0 0 none`, 'unknown: curl failed on the server with exit code 137'],
    [`${'cd'.repeat(8)} 0 200 0.084 none`, 'unknown: Not updated on the server yet'],
  ])('with the result "%s" is %s', (result, expected) => {
    expect(describeResult(HTTP, { sections: { checks: [`m ${result}`] } })).toBe(expected);
  });
});
