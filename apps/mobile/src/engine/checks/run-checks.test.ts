import type { Monitor } from '@uptime/core/monitors/monitor';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildGroup, buildHttpConfig, buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { CELLULAR_NETWORK, HOME_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { interceptNextRequest } from '@uptime/test/support/intercept-request';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertHttpMonitor,
  insertRows,
  startTestHttpServer,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { groupsTable } from '../../database/tables/groups';
import { queryIncidents } from '../../database/tables/incidents';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { commitChanges } from '../commit/commit-changes';
import { deleteMonitors } from '../edits/delete-monitors';
import { updateMonitors } from '../edits/update-monitors';
import { checkMonitorsNow, runDueChecks } from './run-checks';

it('confirms a first failure in the same run', async () => {
  const services = createTestServices();
  await insertHttpMonitor(services, 500);

  await runDueChecks(services);

  expect((await fetchMonitor(services)).state.status).toBe('down');
});

it('opens no incident when the confirmation succeeds', async () => {
  const services = createTestServices();
  const server = await insertHttpMonitor(services, 200);
  server.setHandler((_request, response) =>
    response.writeHead(server.requests.length === 1 ? 500 : 200).end(),
  );

  await runDueChecks(services);

  expect(await queryIncidents(services.database).fetch()).toEqual([]);
});

it('skips a monitor that is not due', async () => {
  const services = createTestServices();
  const server = await insertHttpMonitor(services, 200, {
    state: buildMonitorState({ status: 'up', checkedAt: START_AT - 30_000 }),
  });

  await runDueChecks(services);

  expect(server.requests).toEqual([]);
});

it('retries an unknown result after a minute, whatever the interval', async () => {
  const services = createTestServices();
  const state = buildMonitorState({ status: 'unknown', checkedAt: START_AT - MINUTE_MS });
  const server = await insertHttpMonitor(services, 200, { intervalSec: 86_400, state });

  await runDueChecks(services);

  expect(server.requests).toHaveLength(1);
});

it('checks a monitor once when runs overlap', async () => {
  const services = createTestServices();
  const server = await insertHttpMonitor(services, 200);

  await Promise.all([runDueChecks(services), runDueChecks(services), runDueChecks(services)]);

  expect(server.requests).toHaveLength(1);
});

it('sends one notification for monitors of a group that fail in the same run', async () => {
  const services = createTestServices();
  await insertRows(services, groupsTable, [buildGroup()]);
  for (const id of ['api', 'storefront', 'wiki'])
    await insertHttpMonitor(services, 500, { id, groupId: 'production' });

  await runDueChecks(services);

  expect(getDeliveredTitles(services)).toEqual(['Production is down']);
});

it('alerts while a check outside the group is still running', async () => {
  const services = createTestServices();
  await insertHttpMonitor(services, 500);
  const slowResponse = interceptNextRequest(await insertHttpMonitor(services, 200, { id: 'slow' }));
  const delivery = new Promise<void>((resolve) => services.notifications.subscribeToDeliveries(resolve));

  const run = runDueChecks(services);
  await delivery;

  expect((await fetchMonitor(services, 'slow')).state.checkedAt).toBeNull();
  (await slowResponse).end();
  await run;
});

describe('during a check', () => {
  async function runInterruptedCheck(
    interruptCheck: (services: ReturnType<typeof createTestServices>) => unknown,
  ): Promise<Monitor[]> {
    const services = createTestServices();
    const request = interceptNextRequest(await insertHttpMonitor(services, 200));
    const run = runDueChecks(services);
    const response = await request;
    await interruptCheck(services);
    response.end();
    await run;
    return queryMonitors(services.database).fetch();
  }

  it('leaving the foreground changes nothing', async () => {
    const monitors = await runInterruptedCheck(({ appLifecycle }) => appLifecycle.setInForeground(false));

    expect(monitors).toMatchObject([{ state: { status: 'pending', checkedAt: null } }]);
  });

  it('deleting the monitor discards the result', async () => {
    expect(await runInterruptedCheck((services) => deleteMonitors(services, ['storefront']))).toEqual([]);
  });

  it('changing the target checks the new one instead', async () => {
    const { url } = await startTestHttpServer({ status: 503 });

    const monitors = await runInterruptedCheck((services) =>
      updateMonitors(services, ['storefront'], () => ({ config: buildHttpConfig({ url }) })),
    );

    expect(monitors).toMatchObject([{ state: { status: 'down', summary: 'HTTP 503' } }]);
  });

  it('saving a header sends it without waiting for the running request', async () => {
    const services = createTestServices();
    const server = await startTestHttpServer({ status: 200 });
    const monitor = buildMonitor({ config: buildHttpConfig({ url: server.url, hasSecrets: true }) });
    const saveHeader = (value: string) =>
      commitChanges(services, () => [{ monitor, transition: 'none', periods: [], results: [] }], [
        {
          kind: 'httpSecrets',
          ownerId: 'storefront',
          value: JSON.stringify({ credentials: null, headers: [{ name: 'x-key', value }] }),
        },
      ]);
    await saveHeader('old');
    const request = interceptNextRequest(server);
    const run = runDueChecks(services);
    await request;
    server.setHandler(({ headers }, response) =>
      response.writeHead(headers['x-key'] === 'new' ? 200 : 401).end(),
    );

    await saveHeader('new');
    await run;

    expect((await fetchMonitor(services)).state.status).toBe('up');
  });
});

describe('a first failure in a group whose other monitors are not due', () => {
  it('sends one notification for all that fail', async () => {
    const services = createTestServices();
    await insertRows(services, groupsTable, [buildGroup()]);
    await insertHttpMonitor(services, 500, { groupId: 'production' });
    const state = buildMonitorState({ status: 'up', checkedAt: START_AT - MINUTE_MS });
    for (const id of ['api', 'wiki'])
      await insertHttpMonitor(services, 500, { id, groupId: 'production', intervalSec: 900, state });

    await runDueChecks(services);

    expect(services.notifications.deliveredAlerts).toMatchObject([
      { title: 'Production is down', body: expect.stringContaining('3 monitors') },
    ]);
  });

  it('sends no request for a paused one', async () => {
    const services = createTestServices();
    await insertRows(services, groupsTable, [buildGroup()]);
    await insertHttpMonitor(services, 500, { groupId: 'production' });
    const server = await insertHttpMonitor(services, 500, {
      id: 'api',
      groupId: 'production',
      isPaused: true,
    });

    await runDueChecks(services);

    expect(server.requests).toEqual([]);
  });
});

it.each([
  [null, HOME_NETWORK],
  ['This phone is offline', NO_NETWORK],
  ['This phone is on another network', CELLULAR_NETWORK],
])('checkMonitorsNow returns %p as the reason that nothing was checked', async (expected, network) => {
  const services = createTestServices();
  await insertHttpMonitor(services, 500, { allowedNetworks: [HOME_WIFI] });
  services.networkInfo.setNetworkState(network);

  expect(await checkMonitorsNow(services, ['storefront'])).toBe(expected);
});

describe('a maintenance window', () => {
  const schedule = { kind: 'once', startAt: START_AT, endAt: START_AT + HOUR_MS } as const;
  const maintenanceWindow = {
    id: 'window',
    name: 'Upgrade',
    schedule,
    monitorIds: ['storefront'],
    groupIds: [],
  };

  it.each([
    ['suppresses the alert while it lasts', HOUR_MS - 1, []],
    ['lets a monitor that is still down alert when it ends', HOUR_MS, ['Storefront is down']],
  ])('%s', async (_title, elapsedMs, expected) => {
    const services = createTestServices();
    await insertHttpMonitor(services, 500);
    await insertRows(services, maintenanceWindowsTable, [maintenanceWindow]);
    services.clock.advanceTime(elapsedMs);

    await runDueChecks(services);

    expect(getDeliveredTitles(services)).toEqual(expected);
  });
});

describe('queueing', () => {
  async function recordRequests(
    monitors: Monitor[],
  ): Promise<{ paths: string[]; maxConcurrentCount: number }> {
    const record = { paths: [] as string[], maxConcurrentCount: 0 };
    let concurrentCount = 0;
    const services = createTestServices({
      httpClient: {
        async sendRequest({ url }) {
          record.paths.push(new URL(url).pathname);
          concurrentCount += 1;
          record.maxConcurrentCount = Math.max(record.maxConcurrentCount, concurrentCount);
          await new Promise(setImmediate);
          concurrentCount -= 1;
          return { status: 200, headers: {}, body: new Uint8Array(), isBodyTruncated: false };
        },
      },
    });
    await insertRows(services, monitorsTable, monitors);
    await runDueChecks(services);
    return record;
  }

  function buildHostMonitor(id: string, host: string, fields: Partial<Monitor> = {}): Monitor {
    return buildMonitor({
      id,
      config: buildHttpConfig({ url: `http://${host}.home.arpa/${id}` }),
      ...fields,
    });
  }

  it.each([
    [1, 5],
    [100, 64],
  ])('runs 100 monitors on %i hosts %i at a time', async (hostCount, expected) => {
    const monitors = Array.from({ length: 100 }, (_, index) =>
      buildHostMonitor(`monitor-${index}`, `host-${index % hostCount}`),
    );

    expect((await recordRequests(monitors)).maxConcurrentCount).toBe(expected);
  });

  it('takes critical monitors first, then the longest waiting', async () => {
    const { paths } = await recordRequests([
      buildHostMonitor('minor', 'nas', { isCritical: false, state: buildMonitorState({ lastKnownAt: 1 }) }),
      buildHostMonitor('recent', 'nas', { state: buildMonitorState({ lastKnownAt: 3 }) }),
      buildHostMonitor('oldest', 'nas', { state: buildMonitorState({ lastKnownAt: 2 }) }),
    ]);

    expect(paths).toEqual(['/oldest', '/recent', '/minor']);
  });
});
