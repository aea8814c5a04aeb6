import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { type StatusDurations, sumDurations } from '@uptime/core/history/uptime';
import { DAY_MS, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildGroup, START_AT } from '@uptime/dev/builders';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { advanceRunDays } from '@uptime/test/support/clock';
import { insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import {
  checkResultsTable,
  queryRecentResults,
  queryStatusChanges,
} from '../../database/tables/check-results';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { groupsTable } from '../../database/tables/groups';
import {
  hourlyAggregatesTable,
  queryHourlyAggregates,
  queryHourlyAggregatesById,
} from '../../database/tables/hourly-aggregates';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { runDueChecks } from '../checks/run-checks';
import { deleteMonitors } from '../edits/delete-monitors';
import { moveMonitors, setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { pruneHistory } from './retention';

let services: TestServices;

beforeEach(() => {
  services = createTestServices();
});

describe('after a successful check', () => {
  let server: HttpServer;

  async function checkAfter(durationMs: number): Promise<void> {
    services.clock.advanceTime(durationMs);
    await runDueChecks(services);
  }

  async function fetchDurations(): Promise<StatusDurations> {
    return sumDurations(await queryHourlyAggregates(services.database, 'storefront', 0).fetch());
  }

  beforeEach(async () => {
    server = await insertHttpMonitor(services, 200);
    await runDueChecks(services);
  });

  it('weights uptime by time, from the first failed check', async () => {
    server.setStatus(500);
    await checkAfter(30 * MINUTE_MS);
    await checkAfter(MINUTE_MS);

    expect(await fetchDurations()).toEqual({ upMs: 30 * MINUTE_MS, degradedMs: 0, downMs: MINUTE_MS + 2000 });
  });

  it('counts a result for at most its validity', async () => {
    await checkAfter(5 * HOUR_MS);

    expect((await fetchDurations()).upMs).toBe(HOUR_MS);
  });

  it('excludes the time after an unknown result', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await checkAfter(MINUTE_MS);
    await checkAfter(10 * MINUTE_MS);

    expect(await fetchDurations()).toEqual({ upMs: MINUTE_MS, degradedMs: 0, downMs: 0 });
  });

  it('excludes the time in a maintenance window', async () => {
    const schedule = {
      kind: 'once',
      startAt: START_AT + MINUTE_MS,
      endAt: START_AT + 9 * MINUTE_MS,
    } as const;
    await insertRows(services, maintenanceWindowsTable, [
      { id: 'window', name: 'Upgrade', schedule, monitorIds: ['storefront'], groupIds: [] },
    ]);

    await checkAfter(10 * MINUTE_MS);

    expect((await fetchDurations()).upMs).toBe(2 * MINUTE_MS);
  });

  it('keeps a past gap when the interval is lengthened', async () => {
    services.clock.advanceTime(5 * HOUR_MS);

    await updateMonitors(services, ['storefront'], () => ({ intervalSec: 4 * 3600 }));
    await runDueChecks(services);

    expect((await fetchDurations()).upMs).toBe(HOUR_MS);
  });

  it("excludes the time in a group's maintenance window after the monitor leaves the group", async () => {
    const schedule = { kind: 'once', startAt: START_AT + MINUTE_MS, endAt: START_AT + HOUR_MS } as const;
    await insertRows(services, maintenanceWindowsTable, [
      { id: 'window', name: 'Upgrade', schedule, monitorIds: [], groupIds: ['production'] },
    ]);
    await insertRows(services, groupsTable, [buildGroup()]);
    await moveMonitors(services, ['storefront'], 'production');
    services.clock.advanceTime(30 * MINUTE_MS);

    await moveMonitors(services, ['storefront'], null);
    await runDueChecks(services);

    expect((await fetchDurations()).upMs).toBe(MINUTE_MS);
  });

  it('lists only confirmed changes of status', async () => {
    server.setStatus(500);
    await checkAfter(MINUTE_MS);
    await checkAfter(MINUTE_MS);

    const changes = await queryStatusChanges(services.database, 'storefront', 10).fetch();

    expect(changes.map(({ outcome }) => outcome)).toEqual(['down', 'up']);
  });

  it('lists a pause as a change of status', async () => {
    services.clock.advanceTime(MINUTE_MS);

    await setMonitorsPaused(services, ['storefront'], true);

    expect(await queryStatusChanges(services.database, 'storefront', 1).fetch()).toMatchObject([
      { summary: 'Paused' },
    ]);
  });

  it('adds the time to the daily totals', async () => {
    await checkAfter(MINUTE_MS);

    expect(sumDurations(await queryDailyTotals(services.database).fetch()).upMs).toBe(MINUTE_MS);
  });

  it("subtracts a deleted monitor's time from the daily totals", async () => {
    await checkAfter(MINUTE_MS);

    await deleteMonitors(services, ['storefront']);

    expect(sumDurations(await queryDailyTotals(services.database).fetch()).upMs).toBe(0);
  });
});

describe('pruneHistory after 33 days of use', () => {
  beforeEach(() => advanceRunDays(services, 33));

  /** Only `result-0` is within the retention period. */
  function insertOldResults(count: number): Promise<void> {
    const results = Array.from({ length: count }, (_, index) => ({
      ...buildCheckResult({ checkedAt: getBucketStart(START_AT, DAY_MS) - index }),
      id: `result-${index}`,
      monitorId: 'storefront',
      isStatusChange: false,
    }));
    return insertRows(services, checkResultsTable, results);
  }

  it('deletes the results of earlier days, across batches', async () => {
    await insertOldResults(2500);

    await pruneHistory(services);

    expect(await queryRecentResults(services.database, 'storefront', 10).fetch()).toMatchObject([
      { id: 'result-0' },
    ]);
  });

  it('starts no further batch after 2 s', async () => {
    await insertOldResults(1000);
    const { adapter } = services.database;
    jest.spyOn(adapter, 'batch').mockImplementationOnce((operations) => {
      services.clock.advanceTime(2000);
      return adapter.batch(operations);
    });

    await pruneHistory(services);

    expect(await queryRecentResults(services.database, 'storefront', 1000).fetch()).toHaveLength(500);
  });

  it('removes a deleted aggregate from the record cache', async () => {
    const aggregate = createHourlyAggregate('storefront', START_AT - DAY_MS);
    await insertRows(services, hourlyAggregatesTable, [aggregate]);

    await pruneHistory(services);

    expect(await queryHourlyAggregatesById(services.database, [aggregate.id]).fetch()).toEqual([]);
  });

  it('deletes the aggregates of days before the retention period', async () => {
    const aggregates = [1, 0].map((dayCount) =>
      createHourlyAggregate('storefront', START_AT - dayCount * DAY_MS),
    );
    await insertRows(services, hourlyAggregatesTable, aggregates);

    await pruneHistory(services);

    expect(await queryHourlyAggregates(services.database, 'storefront', 0).fetch()).toMatchObject([
      { startAt: START_AT },
    ]);
  });
});
