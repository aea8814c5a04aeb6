import { readFileSync } from 'node:fs';

import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { getListedMonitors, pollResponses } from '@uptime/dev/servers/providers/poll-responses';
import fc from 'fast-check';

import { markAbsent } from '../absence';
import type { SeriesHistory } from '../shared/series-history';
import { parseWebhook } from '../webhook';

const CAPTURE = readFileSync(`${__dirname}/../fixtures/kuma-metrics.txt`, 'utf8');

async function listMonitors(...lines: string[]): Promise<ObservedMonitor[]> {
  const monitors = getListedMonitors(await pollResponses('uptime_kuma', [{ body: lines.join('\n') }]));
  return monitors.map((monitor) => ({ ...monitor, statusChangedAt: 0, observedAt: 0 }));
}

async function findCapturedMonitor(remoteId: string): Promise<ObservedMonitor | undefined> {
  return (await listMonitors(CAPTURE)).find((monitor) => monitor.remoteId === remoteId);
}

function buildLegacySample(name: string, url: string): string {
  return `monitor_status{monitor_name="${name}",monitor_type="http",monitor_url="${url}",monitor_hostname="null",monitor_port="null"} 1`;
}

function buildWebhookBody(monitor: object): string {
  return JSON.stringify({
    heartbeat: { status: 0, msg: 'timeout', ping: null },
    monitor: { id: 4, ...monitor },
  });
}

describe('a captured 2.5 response', () => {
  it('has the status of every monitor except the group', async () => {
    const monitors = await listMonitors(CAPTURE);

    expect(monitors.map(({ remoteId, status }) => `${remoteId}:${status}`).join(' ')).toBe(
      '14:up 15:up 2:up 3:up 4:up 5:up 6:down 10:down 11:down 12:degraded 13:paused 9:down',
    );
  });

  it.each([
    ['14', { target: 'http://127.0.0.1:38102/api/entry-page', latencyMs: 3 }],
    ['15', { target: '127.0.0.1:38102', latencyMs: 0 }],
    ['2', { name: 'Database backup', target: null, latencyMs: 123 }],
    ['3', { name: 'Sauvegarde café 日本語 🚀', latencyMs: null }],
    ['4', { name: 'Backup "nightly" C:\\data ew, {a="b"} \\' }],
  ])('describes monitor %s as %j', async (remoteId, expectedFields) => {
    expect(await findCapturedMonitor(remoteId)).toMatchObject(expectedFields);
  });
});

describe('a monitor with series of several targets', () => {
  /** By host, in the order of the response. */
  type SeriesValues = Record<string, [status: number, responseTimeMs: number]>;

  function buildMetrics(values: SeriesValues): string {
    return Object.entries(values)
      .flatMap(([host, [status, responseTimeMs]]) => {
        const labels = `{monitor_id="1",monitor_name="Shop",monitor_type="http",monitor_url="http://${host}"}`;
        return [`monitor_status${labels} ${status}`, `monitor_response_time${labels} ${responseTimeMs}`];
      })
      .join('\n');
  }

  async function pollLastStatus(...responses: SeriesValues[]): Promise<string | undefined> {
    let seriesHistory: SeriesHistory | undefined;
    let status: string | undefined;
    for (const values of responses) {
      const result = await pollResponses('uptime_kuma', [{ body: buildMetrics(values) }], { seriesHistory });
      if (!result.isSuccess) throw result.error;
      seriesHistory = result.seriesHistory;
      status = result.listing.monitors[0]?.status;
    }
    return status;
  }

  const UP: SeriesValues[string] = [1, 40];
  const UP_SLOWER: SeriesValues[string] = [1, 41];
  const DOWN: SeriesValues[string] = [0, -1];

  it('is pending while they differ and neither changes', async () => {
    expect(await pollLastStatus({ a: UP, b: DOWN }, { a: UP, b: DOWN })).toBe('pending');
  });

  it('is up while they agree', async () => {
    expect(await pollLastStatus({ a: UP, b: UP_SLOWER })).toBe('up');
  });

  it('stays up once the response time of the up series has changed', async () => {
    const changed = { a: UP_SLOWER, b: DOWN };

    expect(await pollLastStatus({ a: UP, b: DOWN }, changed, changed)).toBe('up');
  });

  it.each(['a', 'b'])('is down when series %s fails and the other stays up', async (host) => {
    expect(await pollLastStatus({ a: UP, b: UP }, { a: UP, b: UP, [host]: DOWN })).toBe('down');
  });

  it('follows the new series after another edit', async () => {
    expect(await pollLastStatus({ a: UP, b: UP }, { a: UP, b: UP_SLOWER }, { a: UP, c: DOWN })).toBe('down');
  });

  it('follows the outdated series when that changes again', async () => {
    expect(await pollLastStatus({ a: UP, b: UP }, { a: UP, b: UP_SLOWER }, { a: DOWN })).toBe('down');
  });

  it('is pending when only the outdated series remains', async () => {
    expect(await pollLastStatus({ a: UP, b: UP }, { a: UP, b: DOWN }, { a: UP })).toBe('pending');
  });
});

describe('metrics', () => {
  it('keeps the last series of a repeated monitor id', async () => {
    const monitors = await listMonitors(
      'monitor_status{monitor_id="4",monitor_name="Old"} 0',
      'monitor_status{monitor_id="4",monitor_name="New"} 1',
    );

    expect(monitors).toMatchObject([{ name: 'New', status: 'up' }]);
  });

  it.each([
    [1, 0, 'up'],
    [1, 2, 'up'],
    [3, 0, 'paused'],
    [0, 2, 'down'],
  ])(
    'treats the series %i before an outdated series %i of another URL as %s',
    async (value, outdatedValue, status) => {
      const labels = 'monitor_id="1",monitor_name="Shop",monitor_type="http"';

      const monitors = await listMonitors(
        `monitor_status{${labels},monitor_url="http://shop.example.org/ok"} ${value}`,
        `monitor_status{${labels},monitor_url="http://shop.example.org/no-response"} ${outdatedValue}`,
      );

      expect(monitors).toMatchObject([{ status, target: 'http://shop.example.org/ok' }]);
    },
  );

  it.each([
    [0, 1, 'pending'],
    [1, 0, 'down'],
    [1, 1, 'up'],
  ])('treats an inbound monitor with the series %i and %i as %s', async (firstValue, lastValue, status) => {
    const monitors = await listMonitors(
      `monitor_status{prod="",monitor_id="4",monitor_name="Backup",monitor_type="push"} ${firstValue}`,
      `monitor_status{monitor_id="4",monitor_name="Backup",monitor_type="push"} ${lastValue}`,
    );

    expect(monitors).toMatchObject([{ status }]);
  });

  it('reads the status whatever characters the name has', async () => {
    const names = fc.string({ unit: fc.constantFrom(...'\\n"\n\r\u2028,{}=# 1') });

    await fc.assert(
      fc.asyncProperty(names, async (name) => {
        // The escaping of prom-client 13, which leaves a backslash before "n" unescaped.
        const label = name.replaceAll('\n', '\\n').replace(/\\(?!n)|"/g, '\\$&');

        const monitors = await listMonitors(`monitor_status{monitor_name="${label}",monitor_id="4"} 0`);

        expect(monitors).toMatchObject([{ remoteId: '4', status: 'down' }]);
      }),
    );
  });

  it.each(['# TYPE node_load1 gauge\nnode_load1 0.2\n', 'monitor_status{monitor_name=Wiki} 1\n'])(
    'rejects %j',
    async (body) => {
      expect(await pollResponses('uptime_kuma', [{ body }])).toMatchObject({
        error: { code: 'invalid_response' },
      });
    },
  );

  it('keeps the credentials of a URL out of a 1.x monitor', async () => {
    const monitors = await listMonitors(buildLegacySample('Wiki', 'https://admin:hunter2@a.example'));

    expect(JSON.stringify(monitors)).not.toContain('hunter2');
  });
});

describe('webhooks', () => {
  it('matches a 1.x monitor by name', async () => {
    const stored = await listMonitors(buildLegacySample('Wiki', 'https://a.example'));

    const event = parseWebhook('uptime_kuma', buildWebhookBody({ name: 'Wiki' }), stored);

    expect(event).toMatchObject({ monitor: { remoteId: stored[0]?.remoteId } });
  });

  it('distinguishes 1.x monitors of one name by their URL', async () => {
    const stored = await listMonitors(
      buildLegacySample('Wiki', 'https://a.example'),
      buildLegacySample('Wiki', 'https://b.example'),
    );
    const body = buildWebhookBody({
      name: 'Wiki',
      type: 'http',
      url: 'https://b.example',
      hostname: null,
      port: null,
    });

    expect(parseWebhook('uptime_kuma', body, stored)).toMatchObject({
      monitor: { remoteId: stored[1]?.remoteId },
    });
  });

  it('matches by id after an upgrade to 2.x', async () => {
    const legacyMonitors = await listMonitors(buildLegacySample('Wiki', 'https://a.example'));
    const stored = legacyMonitors.flatMap((monitor) => [
      markAbsent('uptime_kuma', monitor, 1),
      { ...monitor, remoteId: '4' },
    ]);

    const event = parseWebhook('uptime_kuma', buildWebhookBody({ name: 'Wiki' }), stored);

    expect(event).toMatchObject({ monitor: { remoteId: '4' } });
  });

  it('matches a 1.x monitor while a restarted server lists nothing', async () => {
    const listed = await listMonitors(buildLegacySample('Wiki', 'https://a.example'));
    const stored = listed.map((monitor) => markAbsent('uptime_kuma', monitor, 1));
    const body = buildWebhookBody({ name: 'Wiki', type: 'http', url: 'https://a.example' });

    expect(parseWebhook('uptime_kuma', body, stored)).toMatchObject({
      monitor: { remoteId: stored[0]?.remoteId },
    });
  });

  it('gives an inbound monitor 35 days of absence', () => {
    const event = parseWebhook('uptime_kuma', buildWebhookBody({ name: 'Backup', type: 'push' }), []);

    expect(event).toMatchObject({ monitor: { hideAfterDays: 35 } });
  });

  it('uses the message of a failure as the detail', () => {
    expect(parseWebhook('uptime_kuma', buildWebhookBody({ name: 'Wiki' }), [])).toMatchObject({
      monitor: { detail: 'timeout' },
    });
  });

  it.each([
    ['a test message', '{"heartbeat":null,"monitor":null,"msg":"Testing"}'],
    ['a group', buildWebhookBody({ name: 'Lab', type: 'group' })],
  ])('reports no status for %s', (_description, body) => {
    expect(parseWebhook('uptime_kuma', body, [])).toEqual({ kind: 'no_status' });
  });
});
