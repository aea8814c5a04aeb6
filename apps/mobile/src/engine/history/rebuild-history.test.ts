import { sumDurations } from '@uptime/core/history/uptime';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { advanceRunDays } from '@uptime/test/support/clock';
import { readMonitorPage } from '@uptime/test/support/monitor-page';
import { createTestServices, openVersion1Database } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { fetchMonitorAggregates } from '../../database/queries/export-rows';
import { StorageError } from '../../database/storage-error';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { queryIncident } from '../../database/tables/incidents';
import { fetchAllMonitorDays } from '../../database/tables/monitor-days';
import { fetchMonitorMonths } from './month-history';
import { continueHistoryRebuild, rebuildAllHistory } from './rebuild-history';
import { pruneHistory } from './retention';

const JANUARY = { year: 2027, monthIndex: 0 };
const HOUR_AT = Date.UTC(2027, 0, 8, 3);

function getTime(minuteCount: number): number {
  return HOUR_AT + minuteCount * MINUTE_MS;
}

// As version 1 stored an outage from 03:20 to 03:50, in which the phone was offline from 03:30 to 03:35.
const STATUS_CHANGES = { '-10': 'up', 20: 'down', 30: 'unknown', 35: 'down', 50: 'up' };
const OUTAGE_SQL = `
  delete from hourly_aggregates; delete from check_results; delete from incidents;
  insert into hourly_aggregates values
    ('storefront.${HOUR_AT}', '', 'created', 'storefront', ${HOUR_AT}, ${30 * MINUTE_MS}, 0, ${25 * MINUTE_MS}, 2400, 30);
  insert into check_results values ${Object.entries(STATUS_CHANGES)
    .map(
      ([minute, outcome]) =>
        `('r${minute}', '', 'created', 'storefront', ${getTime(Number(minute))}, '${outcome}', null, '', '', null, 1)`,
    )
    .join()};
  insert into incidents values ('outage', '', 'created', 'storefront', null, null, 'Storefront', 'HTTP 503',
    ${getTime(20)}, null, ${getTime(50)}, 0, 'outage', null, '[]', 0, 'phone', '[]');`;

let services: TestServices;

beforeEach(() => {
  services = createTestServices({ database: openVersion1Database(OUTAGE_SQL) });
});

describe('after the rebuild of a database of version 1', () => {
  beforeEach(() => continueHistoryRebuild(services));

  it('has the periods of an hour at the times of its status changes', async () => {
    expect(await fetchMonitorAggregates(services.database, 'storefront')).toMatchObject([
      { periods: 'u0-1200000,d1200000-1800000,d2100000-3000000,u3000000-3600000' },
    ]);
  });

  it("has the hour in its monitor's day", async () => {
    expect(await fetchAllMonitorDays(services.database, 'storefront')).toMatchObject([
      {
        day: Math.floor(HOUR_AT / DAY_MS),
        upMs: 1_800_000,
        downMs: 1_500_000,
        latencySumMs: 2400,
        latencyCount: 30,
      },
    ]);
  });

  it("has the hour in the Dashboard's totals", async () => {
    expect(sumDurations(await queryDailyTotals(services.database).fetch()).downMs).toBe(25 * MINUTE_MS);
  });

  it("has the incident's unobserved time", async () => {
    expect(await queryIncident(services.database, 'outage').fetch()).toMatchObject({
      unobservedMs: 5 * MINUTE_MS,
    });
  });

  it('lists one outage', async () => {
    expect((await readMonitorPage(services)).historyTitles).toEqual([
      'Recovered',
      'Down for 30 min, 5 min of it not checked',
      'Up',
    ]);
  });

  it('changes no day in a second rebuild', async () => {
    const expectedDays = await fetchAllMonitorDays(services.database, 'storefront');

    await rebuildAllHistory(services, () => undefined);

    expect(await fetchAllMonitorDays(services.database, 'storefront')).toEqual(expectedDays);
  });
});

it('stops after 2 s', async () => {
  let now = START_AT;
  jest.spyOn(services.clock, 'now').mockImplementation(() => (now += HOUR_MS));

  await continueHistoryRebuild(services);

  expect(await fetchAllMonitorDays(services.database, 'storefront')).toEqual([]);
});

it('prunes no hour before it is part of its day', async () => {
  await advanceRunDays(services, 40);

  await pruneHistory(services);

  expect(await fetchMonitorAggregates(services.database, 'storefront')).toHaveLength(1);
});

it("completes the rebuild for a month's figures", async () => {
  expect(await fetchMonitorMonths(services, JANUARY, ['storefront'])).toMatchObject([
    { downMs: 25 * MINUTE_MS, incidentCount: 1 },
  ]);
});

describe('an outage that version 1 confirmed 2 minutes after its first failure', () => {
  const FIRST_FAILURE_SQL = `${OUTAGE_SQL}
    update hourly_aggregates set upMs = ${28 * MINUTE_MS};
    insert into check_results values ('first', '', 'created', 'storefront', ${getTime(18)}, 'down', null, '', '', null, 0);`;

  beforeEach(() => {
    services = createTestServices({ database: openVersion1Database(FIRST_FAILURE_SQL) });
    return continueHistoryRebuild(services);
  });

  it('lasts from the first failure', async () => {
    expect((await readMonitorPage(services)).historyTitles[1]).toBe(
      'Down for 32 min, 5 min of it not checked',
    );
  });

  it("has those minutes in its day's downtime", async () => {
    expect(await fetchAllMonitorDays(services.database, 'storefront')).toMatchObject([
      { upMs: 28 * MINUTE_MS, downMs: 27 * MINUTE_MS },
    ]);
  });
});

it('completes a rebuild that ended between its days and its cursor', async () => {
  const executeSql = (sql: string): Promise<void> =>
    services.database.adapter.unsafeExecute({ sqls: [[sql, []]] });
  await executeSql(
    `create trigger fail before update on hourly_aggregates begin select raise(abort, 'ended'); end;`,
  );
  await expect(continueHistoryRebuild(services)).rejects.toThrow(StorageError);
  await executeSql('drop trigger fail;');

  await continueHistoryRebuild(services);

  expect(sumDurations(await queryDailyTotals(services.database).fetch()).downMs).toBe(25 * MINUTE_MS);
});
