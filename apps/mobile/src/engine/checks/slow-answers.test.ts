import type { MonitorStatus } from '@uptime/core/monitors/monitor-state';
import { buildHttpConfig, buildMonitor, buildMonitorState } from '@uptime/dev/builders';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { monitorsTable } from '../../database/tables/monitors';
import { runDueChecks } from './run-checks';

const EMPTY_RESPONSE = { status: 200, headers: {}, body: new Uint8Array(), isBodyTruncated: false };

it.each<[MonitorStatus, (number | undefined)[], object]>([
  ['up', [2000, 15], { status: 'up', latencyMs: 15 }],
  ['up', [2000, 1900], { status: 'degraded', latencyMs: 1900 }],
  ['degraded', [2000, 15], { status: 'degraded', latencyMs: 2000 }],
  ['up', [undefined, 2000, undefined, 1900], { status: 'degraded', latencyMs: 1900 }],
  ['degraded', [undefined, 15], { status: 'up', latencyMs: 15 }],
  ['degraded', [undefined, undefined], { status: 'degraded', latencyMs: null }],
])('takes a monitor that is %s, with the latencies %j, to %j', async (status, latenciesMs, expectedState) => {
  const pendingLatenciesMs = [...latenciesMs];
  const sendRequest = async () => ({ ...EMPTY_RESPONSE, latencyMs: pendingLatenciesMs.shift() });
  const services = createTestServices({ httpClient: { sendRequest } });
  const config = buildHttpConfig({ latencyThresholdMs: 500 });
  await insertRows(services, monitorsTable, [buildMonitor({ config, state: buildMonitorState({ status }) })]);

  await runDueChecks(services);

  expect((await fetchMonitor(services)).state).toMatchObject(expectedState);
});

it.each([
  [null, 15],
  [20, null],
])(
  'follows the latency %j and an unmeasured answer with the latency %j',
  async (latencyMs, expectedLatencyMs) => {
    const pendingLatenciesMs = [undefined, 15];
    const sendRequest = async () => ({ ...EMPTY_RESPONSE, latencyMs: pendingLatenciesMs.shift() });
    const services = createTestServices({ httpClient: { sendRequest } });
    const state = buildMonitorState({ status: 'up', latencyMs });
    await insertRows(services, monitorsTable, [buildMonitor({ state })]);

    await runDueChecks(services);

    expect((await fetchMonitor(services)).state.latencyMs).toBe(expectedLatencyMs);
  },
);

it('checks monitors with a long timeout after the others on their host', async () => {
  const paths: string[] = [];
  const services = createTestServices({
    httpClient: {
      async sendRequest({ url }) {
        paths.push(new URL(url).pathname);
        return EMPTY_RESPONSE;
      },
    },
  });
  await insertRows(services, monitorsTable, [
    buildMonitor({
      id: 'slow',
      config: buildHttpConfig({ url: 'https://example.com/slow', timeoutSec: 60 }),
    }),
    buildMonitor({
      config: buildHttpConfig({ url: 'https://example.com/fast' }),
      state: buildMonitorState({ lastKnownAt: 1 }),
    }),
  ]);

  await runDueChecks(services);

  expect(paths).toEqual(['/fast', '/slow']);
});
