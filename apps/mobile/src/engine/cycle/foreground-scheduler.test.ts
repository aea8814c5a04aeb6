import { MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { addCleanup } from '@uptime/test/support/cleanup';
import { getDeliveredTitles, insertHttpMonitor } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryRecentResults, type StoredResult } from '../../database/tables/check-results';
import { registerBackgroundHandlers } from './background-handlers';
import { startForegroundScheduler } from './foreground-scheduler';
import { runMonitoringCycle } from './monitoring-cycle';

let services: TestServices;

beforeEach(() => {
  services = createTestServices();
});

function waitForResults(resultCount: number): Promise<StoredResult[]> {
  return new Promise((resolve) => {
    const query = queryRecentResults(services.database, 'storefront', resultCount);
    addCleanup(query.subscribe((results) => results.length === resultCount && resolve(results)));
  });
}

/** Returns once the scheduler's first cycle has finished. */
async function startInForeground(): Promise<void> {
  await insertHttpMonitor(services, 200);
  services.appLifecycle.setInForeground(true);
  addCleanup(startForegroundScheduler(services));
  await waitForResults(1);
  await runMonitoringCycle(services);
}

it('checks again after the interval', async () => {
  await startInForeground();

  services.clock.advanceTime(MINUTE_MS);

  expect((await waitForResults(2)).map(({ checkedAt }) => checkedAt - START_AT)).toEqual([MINUTE_MS, 0]);
});

it('checks at once when the network returns', async () => {
  services.networkInfo.setNetworkState(NO_NETWORK);
  await startInForeground();
  services.clock.advanceTime(1);

  services.networkInfo.setNetworkState(HOME_NETWORK);

  expect((await waitForResults(2)).map(({ outcome }) => outcome)).toEqual(['up', 'unknown']);
});

it('keeps no timer in the background', async () => {
  await startInForeground();

  services.appLifecycle.setInForeground(false);

  expect(services.clock.getTimerCount()).toBe(0);
});

it('alerts from the OS background task', async () => {
  await insertHttpMonitor(services, 500);
  registerBackgroundHandlers(services);

  await services.backgroundTask.runTask();

  expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
});
