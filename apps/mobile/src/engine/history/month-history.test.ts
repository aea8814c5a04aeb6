import { createMonitorDay } from '@uptime/core/history/daily-total';
import { summarizeRecentDays } from '@uptime/core/history/recent-uptime';
import type { Outcome } from '@uptime/core/monitors/check-result';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { advanceRunDays } from '@uptime/test/support/clock';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryDailyTotals } from '../../database/tables/daily-totals';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { fetchAllMonitorDays, monitorDaysTable } from '../../database/tables/monitor-days';
import { monitorsTable } from '../../database/tables/monitors';
import { storeResult } from '../checks/check-and-confirm';
import { reconcileClock } from '../cycle/reconcile-clock';
import { deleteMonitors } from '../edits/delete-monitors';
import { setMonitorsPaused } from '../edits/update-monitors';
import { fetchCalendar } from './calendar';
import { fetchMonitorMonths, type MonitorMonth } from './month-history';
import { pruneHistory } from './retention';

// 23:30 on 31 December in Kolkata.
const CREATED_AT = Date.UTC(2026, 11, 31, 18);
const DECEMBER = { year: 2026, monthIndex: 11 };
const JANUARY = { year: 2027, monthIndex: 0 };

let services: TestServices;

async function storeOutcomeAfter(delayMs: number, outcome: Outcome): Promise<void> {
  services.clock.advanceTime(delayMs);
  await reconcileClock(services);
  const result = buildCheckResult({ outcome, checkedAt: services.clock.now() });
  await storeResult(services, await fetchMonitor(services), result);
}

async function fetchMonth(month = JANUARY): Promise<MonitorMonth | undefined> {
  return (await fetchMonitorMonths(services, month, ['storefront']))[0];
}

beforeEach(async () => {
  services = createTestServices({ clock: createFakeClock(CREATED_AT) });
  services.clock.setTimeZone('Asia/Kolkata');
  await insertRows(services, monitorsTable, [buildMonitor({ createdAt: CREATED_AT })]);
  await storeOutcomeAfter(0, 'up');
});

describe('after an outage from 23:50 to 00:15 local time', () => {
  beforeEach(async () => {
    await storeOutcomeAfter(20 * MINUTE_MS, 'down');
    await storeOutcomeAfter(MINUTE_MS, 'down');
    await storeOutcomeAfter(24 * MINUTE_MS, 'up');
  });

  it.each([
    [DECEMBER, { upMs: 20 * MINUTE_MS, downMs: 10 * MINUTE_MS, incidentCount: 1, unobservedMs: 0 }],
    [JANUARY, { upMs: 0, downMs: 15 * MINUTE_MS, incidentCount: 0, unobservedMs: 0 }],
  ])('gives %o its part', async (month, expectedFigures) => {
    expect(await fetchMonth(month)).toMatchObject(expectedFigures);
  });

  it('draws it on two days of the Dashboard', async () => {
    const totals = await queryDailyTotals(services.database).fetch();

    const { bars } = summarizeRecentDays(totals, [], await fetchCalendar(services), services.clock.now());

    expect(bars.slice(-3)).toEqual([null, 'down', 'down']);
  });

  it('keeps its downtime after its hours are pruned', async () => {
    await advanceRunDays(services, 40);

    await pruneHistory(services);

    expect((await fetchMonth(DECEMBER))?.downMs).toBe(10 * MINUTE_MS);
  });

  it('deletes its days with the monitor', async () => {
    await deleteMonitors(services, ['storefront']);

    expect(await fetchAllMonitorDays(services.database, 'storefront')).toEqual([]);
  });
});

it('counts the time after a result has expired as unobserved', async () => {
  services.clock.advanceTime(5 * HOUR_MS);

  expect(await fetchMonth()).toMatchObject({ upMs: 30 * MINUTE_MS, unobservedMs: 4 * HOUR_MS });
});

it('counts a pause that has not ended', async () => {
  await setMonitorsPaused(services, ['storefront'], true);
  services.clock.advanceTime(40 * DAY_MS);

  expect(await fetchMonth()).toMatchObject({ pausedMs: 31 * DAY_MS, unobservedMs: 0 });
});

it('counts a maintenance window without checks as maintenance', async () => {
  const schedule = {
    kind: 'once',
    startAt: CREATED_AT + 2 * HOUR_MS,
    endAt: CREATED_AT + 5 * HOUR_MS,
  } as const;
  await insertRows(services, maintenanceWindowsTable, [
    { id: 'window', name: 'Upgrade', schedule, monitorIds: ['storefront'], groupIds: [] },
  ]);

  await storeOutcomeAfter(6 * HOUR_MS, 'up');

  expect(await fetchMonth()).toMatchObject({ maintenanceMs: 3 * HOUR_MS, unobservedMs: 2 * HOUR_MS });
});

it('loses and repeats no time when the time zone changes', async () => {
  services.clock.setTimeZone('America/Los_Angeles');

  for (let hourIndex = 0; hourIndex < 72; hourIndex += 1) await storeOutcomeAfter(HOUR_MS, 'up');

  expect((await fetchMonth())?.days.slice(0, 3)).toMatchObject([
    { upMs: 24 * HOUR_MS, unobservedMs: 0 },
    { upMs: 37.5 * HOUR_MS, unobservedMs: 0 },
    { upMs: 10 * HOUR_MS, unobservedMs: 0 },
  ]);
});

it('keeps the 25 months before the current one, and prunes what is older than 27', async () => {
  const days = [Date.UTC(2024, 10, 30), Date.UTC(2025, 0, 1)].map((timestamp) => timestamp / DAY_MS);
  await insertRows(
    services,
    monitorDaysTable,
    days.map((day) => createMonitorDay('old', day)),
  );
  await advanceRunDays(services, 40);

  await pruneHistory(services);

  expect(await fetchAllMonitorDays(services.database, 'old')).toMatchObject([{ day: days[1] }]);
});

describe('when the clock is set back by an hour', () => {
  async function pauseFor(durationMs: number): Promise<void> {
    await setMonitorsPaused(services, ['storefront'], true);
    services.clock.advanceTime(durationMs);
    await setMonitorsPaused(services, ['storefront'], false);
  }

  function setClockBack(): Promise<void> {
    services.clock.shiftTime(-HOUR_MS);
    return reconcileClock(services);
  }

  // Midnight, when January starts.
  beforeEach(() => storeOutcomeAfter(30 * MINUTE_MS, 'up'));

  it('counts an hour that was paused twice once', async () => {
    await pauseFor(HOUR_MS);
    await setClockBack();

    await pauseFor(HOUR_MS);

    expect((await fetchMonth())?.pausedMs).toBe(HOUR_MS);
  });

  it('does not count an observed hour as paused', async () => {
    await storeOutcomeAfter(HOUR_MS, 'up');
    await setClockBack();

    await pauseFor(HOUR_MS);

    expect(await fetchMonth()).toMatchObject({ upMs: HOUR_MS, pausedMs: 0 });
  });

  it('replaces the part of a pause that is then observed', async () => {
    await pauseFor(HOUR_MS);
    await setClockBack();
    await storeOutcomeAfter(0, 'up');

    await storeOutcomeAfter(20 * MINUTE_MS, 'up');

    expect(await fetchMonth()).toMatchObject({ upMs: 20 * MINUTE_MS, pausedMs: 40 * MINUTE_MS });
  });

  it('counts the time since the last result once', async () => {
    await storeOutcomeAfter(HOUR_MS, 'up');
    await setClockBack();
    await storeOutcomeAfter(0, 'up');

    services.clock.advanceTime(20 * MINUTE_MS);

    expect((await fetchMonth())?.upMs).toBe(HOUR_MS);
  });

  it('counts a maintenance window without checks once', async () => {
    const startAt = services.clock.now();
    const schedule = { kind: 'once', startAt, endAt: startAt + HOUR_MS } as const;
    await insertRows(services, maintenanceWindowsTable, [
      { id: 'window', name: 'Upgrade', schedule, monitorIds: ['storefront'], groupIds: [] },
    ]);
    await storeOutcomeAfter(0, 'unknown');
    await storeOutcomeAfter(HOUR_MS, 'unknown');
    await setClockBack();

    await storeOutcomeAfter(HOUR_MS, 'unknown');

    expect((await fetchMonth())?.maintenanceMs).toBe(HOUR_MS);
  });
});

it('counts an incident in the month of its first failed check', async () => {
  await storeOutcomeAfter(29 * MINUTE_MS, 'down');

  await storeOutcomeAfter(2 * MINUTE_MS, 'down');

  expect([await fetchMonth(DECEMBER), await fetchMonth(JANUARY)]).toMatchObject([
    { incidentCount: 1 },
    { incidentCount: 0 },
  ]);
});
