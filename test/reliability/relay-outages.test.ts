import { once } from 'node:events';
import { createServer, request as createRequest } from 'node:http';
import type { AddressInfo } from 'node:net';

import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { addCleanup } from '../support/cleanup';
import { makeReadOnly } from '../support/relay/database-failures';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '../support/relay/start-test-relay';
import { buildInboundMonitor, fetchJson, registerTestDevice } from '../support/relay/test-device';

/** Runs one minute after `START_TIME`. */
const DAILY_MONITOR = buildInboundMonitor({ cronExpression: '1 9 * * *', timeZone: 'UTC' });
const MINUTELY_MONITORS = Array.from({ length: 50 }, (_, index) =>
  buildInboundMonitor({ id: `job-${index}` }),
);

interface ReverseProxy {
  /** While it is set, the proxy answers with this status code and forwards nothing. */
  ownStatusCode: number | null;
}

async function startProxiedRelay(proxy: ReverseProxy): Promise<TestRelay> {
  const server = createServer((request, response) => {
    if (proxy.ownStatusCode !== null) response.writeHead(proxy.ownStatusCode).end('<h1>Back soon</h1>');
    else createRequest(`${relay.url}${request.url}`, (upstream) => upstream.pipe(response)).end();
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  addCleanup(() => server.close());
  const publicUrl = `http://127.0.0.1:${(server.address() as AddressInfo).port}/`;
  const relay = await startTestRelay({ environment: { TRUST_PROXY: '127.0.0.1', PUBLIC_URL: publicUrl } });
  await relay.runJobs();
  return relay;
}

async function advanceInSteps(relay: TestRelay, stepCount: number, stepMs: number): Promise<void> {
  for (let stepIndex = 0; stepIndex < stepCount; stepIndex += 1) await relay.advanceTime(stepMs);
}

describe("after an outage across a daily job's run", () => {
  it('reports the monitor as unknown, with a status that version 1.0 of the app parses', async () => {
    const relay = await startTestRelay();
    const device = await registerTestDevice(relay, [DAILY_MONITOR]);

    await relay.simulateOutage(2 * MINUTE_MS);

    expect(await device.getMonitors()).toMatchObject([{ status: 'pending', isUnknown: true }]);
  });

  it('sends only one passive notice before the next run', async () => {
    const relay = await startTestRelay();
    await registerTestDevice(relay, [DAILY_MONITOR]);
    await relay.simulateOutage(2 * MINUTE_MS);

    await advanceInSteps(relay, 23, HOUR_MS);

    expect(relay.apns.requests).toMatchObject([
      { payload: { aps: { alert: { title: 'Backup: status unknown' }, 'interruption-level': 'passive' } } },
    ]);
  });

  it("sends one notice for all of a device's monitors", async () => {
    const relay = await startTestRelay();
    const monitors = MINUTELY_MONITORS.map(({ id, pingToken }) => ({ ...DAILY_MONITOR, id, pingToken }));
    await registerTestDevice(relay, monitors);

    await relay.simulateOutage(2 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['50 monitors: status unknown']);
  });

  it('sends no notice for a muted monitor', async () => {
    const relay = await startTestRelay();
    await registerTestDevice(relay, [{ ...DAILY_MONITOR, mutedUntil: START_TIME + HOUR_MS }]);

    await relay.simulateOutage(2 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('alerts when the next run is missed too', async () => {
    const relay = await startTestRelay();
    await registerTestDevice(relay, [DAILY_MONITOR]);
    await relay.simulateOutage(2 * MINUTE_MS);

    await relay.advanceTime(DAY_MS);

    expect(listPushTitles(relay)).toEqual(['Backup: status unknown', 'Backup is down']);
  });
});

it.each([2 * MINUTE_MS, 3 * DAY_MS])(
  'sends no alert for an outage 4 s after one of %d ms',
  async (durationMs) => {
    const relay = await startTestRelay();
    await registerTestDevice(relay, MINUTELY_MONITORS);
    await relay.simulateOutage(durationMs);
    await relay.advanceTime(4 * SECOND_MS);

    await relay.simulateOutage(2 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual([]);
  },
);

describe('behind a proxy', () => {
  it('alerts for a missed ping while the proxy works', async () => {
    const relay = await startProxiedRelay({ ownStatusCode: null });
    await registerTestDevice(relay);

    await advanceInSteps(relay, 9, 10 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it.each([502, 200])(
    'sends no alert while the proxy itself answers %d for 2 minutes',
    async (statusCode) => {
      const proxy: ReverseProxy = { ownStatusCode: null };
      const relay = await startProxiedRelay(proxy);
      await registerTestDevice(relay, MINUTELY_MONITORS);
      proxy.ownStatusCode = statusCode;

      await advanceInSteps(relay, 12, 10 * SECOND_MS);

      expect(listPushTitles(relay)).toEqual([]);
    },
  );

  it('sends no alert when the proxy returns between a lost ping and its deadline', async () => {
    const proxy: ReverseProxy = { ownStatusCode: null };
    const relay = await startProxiedRelay(proxy);
    await registerTestDevice(relay);
    proxy.ownStatusCode = 502;
    await advanceInSteps(relay, 7, 10 * SECOND_MS);
    proxy.ownStatusCode = null;

    await advanceInSteps(relay, 4, 10 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('sends no alert when the proxy returns just after a second lost ping', async () => {
    const proxy: ReverseProxy = { ownStatusCode: null };
    const relay = await startProxiedRelay(proxy);
    await registerTestDevice(relay, [buildInboundMonitor({ intervalSec: 300, graceSec: 60 })]);
    proxy.ownStatusCode = 502;
    await advanceInSteps(relay, 10, MINUTE_MS);
    proxy.ownStatusCode = null;
    await relay.advanceTime(10 * SECOND_MS);

    await advanceInSteps(relay, 4, MINUTE_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('does not count one failed probe as an outage', async () => {
    const proxy: ReverseProxy = { ownStatusCode: null };
    const relay = await startProxiedRelay(proxy);
    await registerTestDevice(relay);
    await relay.advanceTime(MINUTE_MS);
    proxy.ownStatusCode = 502;
    await relay.advanceTime(2 * SECOND_MS);
    proxy.ownStatusCode = null;

    await relay.advanceTime(28 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('alerts on time when PUBLIC_URL has never reached the relay', async () => {
    const relay = await startProxiedRelay({ ownStatusCode: 404 });
    await registerTestDevice(relay);

    await advanceInSteps(relay, 9, 10 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('logs once a minute that PUBLIC_URL does not reach the relay', async () => {
    const relay = await startProxiedRelay({ ownStatusCode: 404 });

    await advanceInSteps(relay, 9, 10 * SECOND_MS);

    expect(relay.logLines.filter((line) => line.includes('PUBLIC_URL'))).toHaveLength(2);
  });

  it('alerts again when PUBLIC_URL has failed for over an hour', async () => {
    const proxy: ReverseProxy = { ownStatusCode: null };
    const relay = await startProxiedRelay(proxy);
    await registerTestDevice(relay, [buildInboundMonitor({ escalationEnabled: false })]);
    proxy.ownStatusCode = 502;

    await advanceInSteps(relay, 14, 5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });
});

it('answers the health check with 503 while the database is read-only', async () => {
  const relay = await startTestRelay();

  await makeReadOnly(relay.databaseUrl);

  expect(await fetchJson(`${relay.url}/health`)).toMatchObject({
    status: 503,
    body: { error: 'database_read_only' },
  });
});
