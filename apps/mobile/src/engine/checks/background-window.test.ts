import type { Monitor } from '@uptime/core/monitors/monitor';
import { type HttpClient, NetworkError } from '@uptime/core/network';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildGroup, buildHttpConfig, buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { addCleanup } from '@uptime/test/support/cleanup';
import { fetchMonitor, getDeliveredTitles, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { runDueChecks } from './run-checks';

const BACKGROUND_WINDOW_MS = 25 * SECOND_MS;
const TIME_STEP_MS = 100;

let services: TestServices;
let requestedIds: string[];

/** The monitors `refused-*` fail after 0.5 s, `busy-*` respond after 4 s, and all others time out. */
const httpClient: HttpClient = {
  isLimitedPerHost: true,
  async sendRequest({ url }) {
    const monitorId = new URL(url).pathname.slice(1);
    requestedIds.push(monitorId);
    if (monitorId.startsWith('busy-')) {
      await services.clock.sleep(4 * SECOND_MS);
      return { status: 200, headers: {}, body: new Uint8Array(), isBodyTruncated: false };
    }
    const isRefused = monitorId.startsWith('refused-');
    await services.clock.sleep(isRefused ? 500 : 10 * SECOND_MS);
    throw new NetworkError(isRefused ? 'connection_refused' : 'timeout');
  },
};

function buildHostMonitor(id: string, fields: Partial<Monitor> = {}): Monitor {
  return buildMonitor({
    id,
    name: id,
    config: buildHttpConfig({ url: `http://nas.home.arpa/${id}` }),
    ...fields,
  });
}

function buildHostMonitors(idPrefix: string, count: number, fields: Partial<Monitor> = {}): Monitor[] {
  return Array.from({ length: count }, (_, index) =>
    buildHostMonitor(`${idPrefix}-${index}`, { createdAt: START_AT + index, ...fields }),
  );
}

/** Lets the pending promises settle before each step. */
async function advanceTimeInSteps(durationMs: number): Promise<void> {
  for (let elapsedMs = 0; elapsedMs < durationMs; elapsedMs += TIME_STEP_MS) {
    await new Promise(setImmediate);
    services.clock.advanceTime(TIME_STEP_MS);
  }
}

/** Returns the titles delivered before the window ends, because the OS may end the app without notice. */
async function runBackgroundWindow(durationMs = BACKGROUND_WINDOW_MS): Promise<string[]> {
  const controller = new AbortController();
  requestedIds = [];
  const run = runDueChecks(services, controller.signal);
  await advanceTimeInSteps(durationMs);
  const titles = getDeliveredTitles(services);
  controller.abort();
  await advanceTimeInSteps(10 * SECOND_MS);
  await run;
  return titles;
}

beforeEach(async () => {
  // Node yields with a timer, during which the simulated time would advance by many steps.
  Object.assign(globalThis, { requestIdleCallback: queueMicrotask });
  addCleanup(() => Reflect.deleteProperty(globalThis, 'requestIdleCallback'));
  services = createTestServices({ httpClient });
  const { clock } = services;
  // The fake clock's own `sleep` jumps forward, so concurrent sleeps would not end in the order of their durations.
  clock.sleep = (durationMs) => new Promise((resolve) => clock.setTimer(resolve, durationMs));
  await insertRows(services, groupsTable, [buildGroup()]);
});

describe('with 20 monitors on an unresponsive host', () => {
  it('alerts for the first five within one background window', async () => {
    await insertRows(services, monitorsTable, buildHostMonitors('app', 20));

    expect(await runBackgroundWindow()).toHaveLength(5);
  });

  it("sends their group's alert within one background window", async () => {
    await insertRows(services, monitorsTable, buildHostMonitors('app', 20, { groupId: 'production' }));

    expect(await runBackgroundWindow()).toEqual(['Production is down']);
  });

  it("adds those that the next run reaches to their group's incident", async () => {
    const state = buildMonitorState({ checkedAt: START_AT, lastKnownAt: START_AT });
    await insertRows(services, monitorsTable, buildHostMonitors('app', 20, { groupId: 'production', state }));
    services.clock.advanceTime(15 * MINUTE_MS);
    await runBackgroundWindow();
    services.clock.advanceTime(15 * MINUTE_MS);

    await runBackgroundWindow();

    const incidents = await queryUnresolvedIncidents(services.database).fetch();
    expect(incidents.filter(({ parentIncidentId }) => parentIncidentId === null)).toHaveLength(1);
  });

  it.each([true, false])(
    'alerts within 5 s for another port when isLimitedPerHost is %p',
    async (isLimitedPerHost) => {
      services.httpClient = { ...httpClient, isLimitedPerHost };
      const config = buildHttpConfig({ url: 'http://nas.home.arpa:8080/refused-0' });
      await insertRows(services, monitorsTable, [
        ...buildHostMonitors('app', 20),
        buildHostMonitor('refused-0', { config, createdAt: START_AT + 20 }),
      ]);

      expect(await runBackgroundWindow(5 * SECOND_MS)).toEqual(['refused-0 is down']);
    },
  );

  it('starts the next run with the monitors that have no result', async () => {
    await insertRows(services, monitorsTable, buildHostMonitors('app', 20));
    await runBackgroundWindow();
    services.clock.advanceTime(15 * MINUTE_MS);

    await runBackgroundWindow();

    expect(requestedIds.slice(0, 5)).toEqual(['app-5', 'app-6', 'app-7', 'app-8', 'app-9']);
  });

  it('reaches a non-critical monitor of that host once it has waited 30 minutes longer', async () => {
    const buildState = (ageMs: number, consecutiveFailureCount: number) =>
      buildMonitorState({ consecutiveFailureCount, lastKnownAt: START_AT - ageMs });
    await insertRows(services, monitorsTable, [
      ...buildHostMonitors('app', 20, { state: buildState(15 * MINUTE_MS, 2) }),
      buildHostMonitor('busy-0', { isCritical: false, state: buildState(46 * MINUTE_MS, 0) }),
    ]);

    await runBackgroundWindow();

    expect((await fetchMonitor(services, 'busy-0')).state.status).toBe('up');
  });

  it('starts with a failure that the previous run could not confirm', async () => {
    const checkedAt = START_AT - 15 * MINUTE_MS;
    const state = buildMonitorState({ consecutiveFailureCount: 1, checkedAt, lastKnownAt: checkedAt });
    await insertRows(services, monitorsTable, [
      ...buildHostMonitors('app', 19),
      buildHostMonitor('unconfirmed', { state }),
    ]);

    await runBackgroundWindow();

    expect(requestedIds[0]).toBe('unconfirmed');
  });
});

it('checks a sixth port in the run after five ports of its host have timed out', async () => {
  const buildPortMonitor = (id: string, port: number, index: number) =>
    buildHostMonitor(id, {
      config: buildHttpConfig({ url: `http://nas.home.arpa:${port}/${id}` }),
      createdAt: START_AT + index,
    });
  await insertRows(services, monitorsTable, [
    ...Array.from({ length: 20 }, (_, index) => buildPortMonitor(`app-${index}`, 8000 + (index % 5), index)),
    buildPortMonitor('refused-0', 9000, 20),
  ]);
  await runBackgroundWindow();
  services.clock.advanceTime(15 * MINUTE_MS);

  expect(await runBackgroundWindow()).toContain('refused-0 is down');
});

it("confirms a quick failure ahead of its host's queued checks", async () => {
  await insertRows(services, monitorsTable, [
    buildHostMonitor('refused-0', { createdAt: 0 }),
    ...buildHostMonitors('busy', 40),
  ]);

  expect(await runBackgroundWindow()).toEqual(['refused-0 is down']);
});

it('confirms the quick failures of 50 monitors on one host within one background window', async () => {
  await insertRows(services, monitorsTable, buildHostMonitors('refused', 50));

  expect(await runBackgroundWindow()).toHaveLength(50);
});

describe('with a dependency that is not due and times out', () => {
  function insertMonitors(dependentId: string): Promise<void> {
    const state = buildMonitorState({ status: 'up', checkedAt: START_AT });
    return insertRows(services, monitorsTable, [
      buildHostMonitor('router', { intervalSec: 3600, state }),
      buildHostMonitor(dependentId, { dependsOnMonitorId: 'router' }),
    ]);
  }

  it('alerts only for the dependency after a quick failure', async () => {
    await insertMonitors('refused-0');

    expect(await runBackgroundWindow()).toEqual(['router is down']);
  });

  it('alerts only for the dependency after a slow failure', async () => {
    await insertMonitors('app');

    expect(await runBackgroundWindow()).toEqual(['router is down']);
  });

  it('alerts only for the dependency after a slow failure in the foreground', async () => {
    await insertMonitors('app');

    await Promise.all([runDueChecks(services), advanceTimeInSteps(40 * SECOND_MS)]);

    expect(getDeliveredTitles(services)).toEqual(['router is down']);
  });
});

it('checks a dependency before the dependents that would fill every slot', async () => {
  const state = buildMonitorState({ lastKnownAt: START_AT });
  await insertRows(services, monitorsTable, [
    ...buildHostMonitors('app', 20, { dependsOnMonitorId: 'proxy' }),
    buildHostMonitor('proxy', { state }),
  ]);

  expect(await runBackgroundWindow()).toEqual(['proxy is down']);
});

describe('a large run', () => {
  it('delays a result, so that later ones share its transaction', async () => {
    await insertRows(services, monitorsTable, buildHostMonitors('refused', 20));
    const controller = new AbortController();
    addCleanup(() => controller.abort());
    void runDueChecks(services, controller.signal);

    await advanceTimeInSteps(600);

    expect((await fetchMonitor(services, 'refused-0')).state.checkedAt).toBeNull();
  });

  it('stores its results without a timer when the app leaves the foreground', async () => {
    await insertRows(services, monitorsTable, buildHostMonitors('refused', 20));
    const run = runDueChecks(services);
    await advanceTimeInSteps(600);

    services.appLifecycle.setInForeground(false);
    await run;

    expect((await fetchMonitor(services, 'refused-0')).state.consecutiveFailureCount).toBe(1);
  });
});
