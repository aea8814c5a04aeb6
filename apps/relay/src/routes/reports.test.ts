import { MAX_REPORT_BYTES } from '@uptime/core/relay/server-reports';
import { MINUTE_MS } from '@uptime/core/time';
import { runQuery } from '@uptime/dev/relay/postgres';
import { formatSampleReport } from '@uptime/dev/servers/ssh/sample-report';
import { DISK, startReportingRelay, withDisk } from '@uptime/test/support/relay/reporting-relay';
import { listPushTitles, START_TIME } from '@uptime/test/support/relay/start-test-relay';
import { fetchJson } from '@uptime/test/support/relay/test-device';
import { waitUntil } from '@uptime/test/support/relay/wait-until';

describe('a report', () => {
  it('gives the phone the server’s readings', async () => {
    const { server, sendReports } = await startReportingRelay([]);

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
    const { server, sendReports } = await startReportingRelay([]);

    await sendReports({ trigger: 'manual' });

    expect((await server.downloadStatuses()).servers).toMatchObject([{ scheduledAt: null }]);
  });

  it('adds its reading to the hourly history', async () => {
    const { sendReports, loadHistory } = await startReportingRelay([DISK]);

    await sendReports(withDisk(40), withDisk(42));

    expect((await loadHistory('Disk'))?.hours).toMatchObject([{ readingSum: 82, readingCount: 2 }]);
  });

  it('leaves a paused monitor paused', async () => {
    const { server, sendReports } = await startReportingRelay([{ ...DISK, isPaused: true }]);

    await sendReports(withDisk(99));

    expect(await server.listCheckStatuses()).toEqual(['Disk: paused']);
  });

  it('is forgotten with its heartbeat monitor', async () => {
    const { server, sendReports } = await startReportingRelay([DISK]);
    await sendReports({});

    await server.device.putMonitors([]);

    expect((await server.downloadStatuses()).servers).toEqual([]);
  });

  it('is stored although its text has characters that PostgreSQL rejects', async () => {
    const { server } = await startReportingRelay([]);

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
    const { server } = await startReportingRelay([DISK]);

    expect((await server.postReport(refusedBody)).status).toBe(status);
  });

  it('turns nothing green', async () => {
    const { server } = await startReportingRelay([DISK]);

    for (const [, refusedBody] of refusals) await server.postReport(refusedBody);

    expect(await server.downloadStatuses()).toMatchObject({
      monitors: [{ status: 'pending' }],
      checks: [{ state: { status: 'pending' } }],
      servers: [],
    });
  });

  it('gets 404 for an unknown token', async () => {
    const { relay } = await startReportingRelay([]);

    expect((await fetchJson(`${relay.url}/reports/unknown`, { method: 'POST', body })).status).toBe(404);
  });

  it('gets 429 past the rate limit', async () => {
    const { server } = await startReportingRelay([], { PING_LIMIT_PER_MINUTE: '1' });
    await server.postReport(body);

    expect((await server.postReport(body)).status).toBe(429);
  });

  it('counts as silence when it is malformed', async () => {
    const { relay, server, sendReports } = await startReportingRelay([]);
    await sendReports({});
    await relay.advanceTime(2 * MINUTE_MS);
    await server.postReport('');

    await relay.advanceTime(MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['db-01 is down']);
  });

  it('does not count as silence when the relay could not store it', async () => {
    const { relay, server, sendReports } = await startReportingRelay([]);
    await sendReports({});
    await runQuery(relay.databaseUrl, 'ALTER TABLE server_reports ADD CHECK (false) NOT VALID');
    await relay.advanceTime(2 * MINUTE_MS);
    await server.postReport(body);
    await waitUntil(
      async () => (await server.downloadStatuses()).monitors[0]?.deadlineAt === START_TIME + 6 * MINUTE_MS,
    );

    await relay.advanceTime(2 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });
});
