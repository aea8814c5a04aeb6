import { checkHistoryResponseSchema, type UploadedCheckInput } from '@uptime/core/relay/checks';
import { MAX_REPORT_BYTES } from '@uptime/core/relay/server-reports';
import { MINUTE_MS } from '@uptime/core/time';
import { formatSampleReport, type SampleReportOptions } from '@uptime/dev/servers/ssh/sample-report';
import { buildServerCheck, registerReportingServer } from '@uptime/test/support/relay/reporting-server';
import { listPushTitles, START_TIME, startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { fetchJson } from '@uptime/test/support/relay/test-device';

const DISK = buildServerCheck('Disk', { type: 'disk', mountPoint: '/', thresholdPercent: 90 });
const MEMORY = buildServerCheck('Memory', { type: 'memory', thresholdPercent: 95 });
const UNITS = buildServerCheck('Services', { type: 'service', unitName: null }, { escalationEnabled: false });
const POSTGRES = buildServerCheck('postgres', { type: 'container', containerName: 'postgres' });
const REDIS = buildServerCheck('redis', { type: 'container', containerName: 'redis' });
const STOPPED_DOCKER = { sections: { docker: ['Cannot connect to the Docker daemon', '@@exit 1'] } };
const FULL_MEMORY = { sections: { memory: ['MemTotal: 100 kB', 'MemAvailable: 2 kB'] } };

function withDisk(percent: number): SampleReportOptions {
  return { sections: { disks: [`/dev/sda1 100 ${percent} ${100 - percent} ${percent}% /`] } };
}

function withPostgres(status: string): SampleReportOptions {
  return { containers: [{ id: 'a'.repeat(12), name: 'postgres', status }] };
}

function withFailedUnits(...names: string[]): SampleReportOptions {
  const rows = names.map((name) => `${name} loaded failed failed A unit`);
  return { sections: { failedUnits: [...rows, `${names.length} loaded units listed.`] } };
}

async function startWatchedServer(checks: UploadedCheckInput[], environment?: Record<string, string>) {
  const relay = await startTestRelay({ environment });
  const server = await registerReportingServer(relay, checks);

  /** Posts each report a minute after the previous one. */
  async function sendReports(...reports: SampleReportOptions[]): Promise<void> {
    for (const options of reports) {
      await relay.advanceTime(MINUTE_MS);
      await server.postReport(formatSampleReport(options));
      await relay.runJobs();
    }
  }

  async function loadHistory(id: string) {
    const response = await server.device.sendRequest('POST', '/checks/history', {
      monitors: [{ id, since: 0 }],
    });
    return checkHistoryResponseSchema.parse(response.body).monitors[0];
  }

  return { relay, server, sendReports, loadHistory };
}

describe('a report', () => {
  it('gives the phone the server’s readings', async () => {
    const { server, sendReports } = await startWatchedServer([]);

    await sendReports({});

    expect((await server.downloadStatuses()).servers).toMatchObject([
      {
        reportMonitorId: 'db-01',
        scheduledAt: START_TIME + MINUTE_MS,
        osName: 'Debian 13',
        memoryPercent: 61,
      },
    ]);
  });

  it('does not count as scheduled when the app started it', async () => {
    const { server, sendReports } = await startWatchedServer([]);

    await sendReports({ trigger: 'manual' });

    expect((await server.downloadStatuses()).servers).toMatchObject([{ scheduledAt: null }]);
  });

  it('adds its reading to the hourly history', async () => {
    const { sendReports, loadHistory } = await startWatchedServer([DISK]);

    await sendReports(withDisk(40), withDisk(42));

    expect((await loadHistory('Disk'))?.hours).toMatchObject([{ readingSum: 82, readingCount: 2 }]);
  });

  it('leaves a paused monitor paused', async () => {
    const { server, sendReports } = await startWatchedServer([{ ...DISK, isPaused: true }]);

    await sendReports(withDisk(99));

    expect(await server.listCheckStatuses()).toEqual(['Disk: paused']);
  });

  it('is forgotten with its heartbeat monitor', async () => {
    const { server, sendReports } = await startWatchedServer([DISK]);
    await sendReports({});

    await server.device.putMonitors([]);

    expect((await server.downloadStatuses()).servers).toEqual([]);
  });

  it('is stored although its text has characters that PostgreSQL rejects', async () => {
    const { server } = await startWatchedServer([]);

    const response = await server.postReport(
      formatSampleReport({ sections: { os: ['NAME=a\0\\u0000\ud800'] } }),
    );

    expect(response.status).toBe(200);
  });
});

describe('a refused report', () => {
  const body = formatSampleReport(withDisk(10));
  const refusals: [string, string, number][] = [
    ['truncated', body.slice(0, -20), 400],
    ['malformed', '{"ok":true}', 400],
    ['empty', '', 400],
    ['oversized', '\n'.repeat(MAX_REPORT_BYTES) + body, 413],
  ];

  it.each(refusals)('is answered with an error when it is %s', async (_name, refusedBody, status) => {
    const { server } = await startWatchedServer([DISK]);

    expect((await server.postReport(refusedBody)).status).toBe(status);
  });

  it('turns nothing green', async () => {
    const { server } = await startWatchedServer([DISK]);

    for (const [, refusedBody] of refusals) await server.postReport(refusedBody);

    expect(await server.downloadStatuses()).toMatchObject({
      monitors: [{ status: 'pending' }],
      checks: [{ state: { status: 'pending' } }],
      servers: [],
    });
  });

  it('gets 404 for an unknown token', async () => {
    const { relay } = await startWatchedServer([]);

    expect((await fetchJson(`${relay.url}/reports/unknown`, { method: 'POST', body })).status).toBe(404);
  });

  it('gets 429 past the rate limit', async () => {
    const { server } = await startWatchedServer([], { PING_LIMIT_PER_MINUTE: '1' });
    await server.postReport(body);

    expect((await server.postReport(body)).status).toBe(429);
  });
});

describe('alerts', () => {
  it.each<[string, UploadedCheckInput[], SampleReportOptions[], string[]]>([
    [
      'a disk alerts with its first report above the threshold',
      [DISK],
      [withDisk(80), withDisk(91)],
      ['Disk is down'],
    ],
    ['a disk around its threshold alerts once', [DISK], [91, 90, 91, 89].map(withDisk), ['Disk is down']],
    ['memory does not alert within 5 minutes', [MEMORY], Array(5).fill(FULL_MEMORY), []],
    ['memory alerts after 5 minutes', [MEMORY], Array(6).fill(FULL_MEMORY), ['Memory is down']],
    [
      'a container that one report misses does not alert',
      [POSTGRES],
      [withPostgres('Up 2 days'), { containers: [] }, withPostgres('Up 9 seconds')],
      [],
    ],
    [
      'an exited container alerts',
      [POSTGRES],
      Array(2).fill(withPostgres('Exited (1) 1 minute ago')),
      ['postgres is down'],
    ],
    [
      'a stopped runtime alerts once, through a monitor that is not muted',
      [{ ...POSTGRES, mutedUntil: START_TIME + 60 * MINUTE_MS }, REDIS],
      Array(4).fill(STOPPED_DOCKER),
      ['redis is down'],
    ],
    [
      'a further failed unit alerts once more',
      [UNITS],
      [withFailedUnits('a.service'), ...Array(3).fill(withFailedUnits('a.service', 'b.service'))],
      ['Services is down', 'b.service failed too'],
    ],
  ])('%s', async (_name, checks, reports, expectedTitles) => {
    const { relay, sendReports } = await startWatchedServer(checks);

    await sendReports(...reports);

    expect(listPushTitles(relay)).toEqual(expectedTitles);
  });

  it('a further failed unit alerts although the first was acknowledged', async () => {
    const { relay, server, sendReports } = await startWatchedServer([UNITS]);
    await sendReports(withFailedUnits('a.service'));
    const [incident] = await server.device.getIncidents();
    await server.device.sendRequest('POST', `/incidents/${incident?.incidentId}/acknowledge`);

    await sendReports(withFailedUnits('a.service', 'b.service'));

    expect(listPushTitles(relay)).toEqual(['Services is down', 'b.service failed too']);
  });

  it('two failures of one report give one notification', async () => {
    const { relay, sendReports } = await startWatchedServer([DISK, UNITS]);

    await sendReports({});

    expect(relay.apns.pushes).toHaveLength(1);
  });
});

describe('a silent server', () => {
  it('gives one alert', async () => {
    const { relay, sendReports } = await startWatchedServer([DISK, MEMORY, POSTGRES]);
    await sendReports({ ...withPostgres('Up 2 days'), ...withDisk(10) });

    await relay.advanceTime(3 * MINUTE_MS);
    await relay.advanceTime(4 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['db-01 is down']);
  });

  it.each([false, true])('turns its monitors unknown, with its heartbeat paused: %s', async (isPaused) => {
    const { relay, server, sendReports } = await startWatchedServer([DISK, MEMORY]);
    await server.uploadChecks([DISK, MEMORY], { isPaused });
    await sendReports(withDisk(10));

    await relay.advanceTime(3 * MINUTE_MS);

    expect(await server.listCheckStatuses()).toEqual(['Disk: unknown', 'Memory: unknown']);
  });

  it('leaves a gap from the first missing report to the next', async () => {
    const { relay, sendReports, loadHistory } = await startWatchedServer([DISK]);
    await sendReports(withDisk(10));
    await relay.advanceTime(8 * MINUTE_MS);

    await sendReports(withDisk(10));

    const changes = (await loadHistory('Disk'))?.statusChanges ?? [];
    expect(changes.map(({ outcome, changedAt }) => [outcome, (changedAt - START_TIME) / MINUTE_MS])).toEqual([
      ['up', 1],
      ['unknown', 2],
      ['up', 10],
    ]);
  });

  it('does not count its silence toward the 5 minutes of memory', async () => {
    const { relay, server, sendReports } = await startWatchedServer([MEMORY]);
    await sendReports(FULL_MEMORY);
    await relay.advanceTime(10 * MINUTE_MS);

    await sendReports(FULL_MEMORY);

    expect(await server.listCheckStatuses()).toEqual(['Memory: up']);
  });

  it('keeps an open incident open', async () => {
    const { relay, server, sendReports } = await startWatchedServer([DISK]);
    await sendReports(withDisk(99));

    await relay.advanceTime(3 * MINUTE_MS);

    const incidents = await server.device.getIncidents();
    expect(incidents.find(({ monitorId }) => monitorId === 'Disk')?.state).toBe('open');
  });

  it('is not assumed after the relay’s own outage', async () => {
    const { relay, sendReports } = await startWatchedServer([DISK]);
    await sendReports(withDisk(10));

    await relay.simulateOutage(30 * MINUTE_MS);
    await sendReports(withDisk(10), withDisk(10), withDisk(10));

    expect(listPushTitles(relay)).toEqual([]);
  });
});
