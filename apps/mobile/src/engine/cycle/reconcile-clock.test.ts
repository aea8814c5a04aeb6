import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { getTotalMs, sumDurations } from '@uptime/core/history/uptime';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildGroup, START_AT } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { advanceRunDays } from '@uptime/test/support/clock';
import { connectTestProvider, fetchDisplayStatuses } from '@uptime/test/support/integration-fixture';
import { getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';
import fc from 'fast-check';

import { queryRecentResults, queryStatusChanges } from '../../database/tables/check-results';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { groupsTable, queryGroups } from '../../database/tables/groups';
import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { queryIncidents } from '../../database/tables/incidents';
import { muteGroup, muteMonitors } from '../edits/silence-alerts';
import { setMonitorsPaused } from '../edits/update-monitors';
import { runMonitoringCycle } from './monitoring-cycle';

let services: TestServices;
let server: HttpServer;

/** Each cycle gets a copy of `services`, which has no in-memory state, as after a restart. */
async function runCycleAfter(durationMs: number): Promise<void> {
  services.clock.advanceTime(durationMs);
  await runMonitoringCycle({ ...services });
}

async function shiftClockAndRunCycle(offsetMs: number): Promise<void> {
  services.clock.shiftTime(offsetMs);
  await runCycleAfter(0);
}

async function startUpMonitor(): Promise<void> {
  services = createTestServices();
  server = await insertHttpMonitor(services, 200);
  await runCycleAfter(0);
}

async function countResults(): Promise<number> {
  return (await queryRecentResults(services.database, 'storefront', 1000).fetch()).length;
}

function fetchAggregates(): Promise<HourlyAggregate[]> {
  return queryHourlyAggregates(services.database, 'storefront', 0).fetch();
}

function getNextReminderDelayMs(): number {
  return (services.notifications.scheduledAlerts[0]?.dueAt ?? Infinity) - services.clock.now();
}

describe('with a monitor that is up', () => {
  beforeEach(startUpMonitor);

  it.each([31, 3650])('keeps 30-day-old results when the clock is set %i days ahead', async (dayCount) => {
    await advanceRunDays(services, 30);

    await shiftClockAndRunCycle(dayCount * DAY_MS);
    await runCycleAfter(DAY_MS);

    expect(await countResults()).toBe(3);
  });

  it('keeps the results that a clock a year behind has dated', async () => {
    await advanceRunDays(services, 30);
    await shiftClockAndRunCycle(-365 * DAY_MS);

    await shiftClockAndRunCycle(365 * DAY_MS);

    expect(await countResults()).toBe(3);
  });

  it('prunes on a phone that runs once a week', async () => {
    for (let weekIndex = 0; weekIndex < 50; weekIndex += 1) await runCycleAfter(7 * DAY_MS);

    expect(await countResults()).toBe(34);
  });

  it('counts 60 minutes in an hour that passes twice', async () => {
    await runCycleAfter(19 * MINUTE_MS);
    await runCycleAfter(HOUR_MS);
    await shiftClockAndRunCycle(-HOUR_MS);

    await runCycleAfter(HOUR_MS);

    expect((await fetchAggregates()).map(getTotalMs)).toEqual([19 * MINUTE_MS, HOUR_MS, 0]);
  });

  it('counts an outage in an hour that passes twice', async () => {
    await runCycleAfter(19 * MINUTE_MS);
    await runCycleAfter(HOUR_MS);
    server.setStatus(500);
    await shiftClockAndRunCycle(-HOUR_MS);

    await runCycleAfter(10 * MINUTE_MS);

    expect((await fetchAggregates())[1]).toMatchObject({ upMs: 2_998_000, downMs: 602_000 });
  });

  it('shows a result from the future as stale', async () => {
    await shiftClockAndRunCycle(31 * DAY_MS);

    services.clock.shiftTime(-31 * DAY_MS);

    expect(await fetchDisplayStatuses(services)).toEqual(['stale']);
  });

  it('alerts in the first cycle after a correction', async () => {
    await shiftClockAndRunCycle(31 * DAY_MS);
    server.setStatus(500);

    await shiftClockAndRunCycle(-31 * DAY_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('does not restart a mute that has ended', async () => {
    await muteMonitors(services, ['storefront'], START_AT + MINUTE_MS);
    await runCycleAfter(2 * MINUTE_MS);
    server.setStatus(500);

    await shiftClockAndRunCycle(-DAY_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('keeps the remaining time of a group’s mute', async () => {
    await insertRows(services, groupsTable, [buildGroup()]);
    await shiftClockAndRunCycle(31 * DAY_MS);
    await muteGroup(services, 'production', services.clock.now() + HOUR_MS);

    await shiftClockAndRunCycle(-31 * DAY_MS);

    expect(await queryGroups(services.database).fetch()).toMatchObject([{ mutedUntil: START_AT + HOUR_MS }]);
  });
});

describe('2 minutes into an outage', () => {
  beforeEach(async () => {
    await startUpMonitor();
    server.setStatus(500);
    await runCycleAfter(2 * HOUR_MS);
    await runCycleAfter(2 * MINUTE_MS);
  });

  it('keeps the delay of the next reminder when the clock is set back', async () => {
    await shiftClockAndRunCycle(-DAY_MS);

    expect(getNextReminderDelayMs()).toBe(3 * MINUTE_MS);
  });

  it('does not repeat the alert when the clock is corrected by 2 s', async () => {
    await shiftClockAndRunCycle(-2000);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('restores the reminders that a clock set ahead has skipped', async () => {
    await shiftClockAndRunCycle(31 * DAY_MS);

    await shiftClockAndRunCycle(-31 * DAY_MS);

    expect(getNextReminderDelayMs()).toBe(3 * MINUTE_MS);
  });

  it('gives no negative duration to an incident that closes before the next cycle', async () => {
    services.clock.shiftTime(-HOUR_MS);

    await setMonitorsPaused(services, ['storefront'], true);

    const incidents = await queryIncidents(services.database).fetch();
    expect(incidents.map(({ startedAt, resolvedAt }) => (resolvedAt ?? NaN) - startedAt)).toEqual([0]);
  });

  describe('when the clock is set back an hour, and the target recovers a minute later', () => {
    beforeEach(async () => {
      await shiftClockAndRunCycle(-HOUR_MS);
      server.setStatus(200);
      await runCycleAfter(MINUTE_MS);
    });

    it('names the true duration in the recovery alert', () => {
      expect(services.notifications.deliveredAlerts.at(-1)?.body).toBe('Was down for 3 min');
    });

    it('lists the recovery after the failure', async () => {
      const changes = await queryStatusChanges(services.database, 'storefront', 10).fetch();

      expect(changes.map(({ outcome }) => outcome)).toEqual(['up', 'down', 'up']);
    });
  });
});

it('alerts for a provider’s monitor in the first cycle after a correction', async () => {
  services = createTestServices();
  const { setStatuses } = await connectTestProvider(services);
  await shiftClockAndRunCycle(31 * DAY_MS);
  setStatuses('down');

  await shiftClockAndRunCycle(-31 * DAY_MS);

  expect(getDeliveredTitles(services)).toEqual(['Monitor 1 is down']);
});

describe('after each of a random series of clock changes and outages', () => {
  const offsetArbitrary = fc.oneof(
    fc.constant(0),
    ...[MINUTE_MS, HOUR_MS, 10 * DAY_MS].map((unitMs) =>
      fc.integer({ min: -90, max: 90 }).map((unitCount) => unitCount * unitMs),
    ),
  );
  const stepArbitrary = fc.record({
    offsetMs: offsetArbitrary,
    elapsedMs: fc.integer({ min: 1, max: 90 }).map((minuteCount) => minuteCount * MINUTE_MS),
    isUp: fc.boolean(),
  });

  type Assertion = (step: { isUp: boolean; previousResultCount: number }) => Promise<void>;

  function assertAfterEachStep(assertInvariant: Assertion): Promise<void> {
    const property = fc.asyncProperty(
      fc.array(stepArbitrary, { minLength: 8, maxLength: 12 }),
      async (steps) => {
        await startUpMonitor();
        for (const { offsetMs, elapsedMs, isUp } of steps) {
          const previousResultCount = await countResults();
          server.setStatus(isUp ? 200 : 500);
          await shiftClockAndRunCycle(offsetMs);
          await runCycleAfter(elapsedMs);
          await assertInvariant({ isUp, previousResultCount });
        }
      },
    );
    return fc.assert(property, { numRuns: 6 });
  }

  it('has more results than before', () =>
    assertAfterEachStep(async ({ previousResultCount }) => {
      expect(await countResults()).toBeGreaterThan(previousResultCount);
    }));

  it('has at most 60 minutes in any hour', () =>
    assertAfterEachStep(async () => {
      expect(Math.max(...(await fetchAggregates()).map(getTotalMs))).toBeLessThanOrEqual(HOUR_MS);
    }));

  it('has daily totals that equal the sum of the hours', () =>
    assertAfterEachStep(async () => {
      const dailyTotals = await queryDailyTotals(services.database).fetch();
      expect(sumDurations(dailyTotals)).toEqual(sumDurations(await fetchAggregates()));
    }));

  it('has no incident with a negative duration', () =>
    assertAfterEachStep(async () => {
      const incidents = await queryIncidents(services.database).fetch();
      const now = services.clock.now();
      expect(incidents.filter(({ startedAt, resolvedAt }) => (resolvedAt ?? now) < startedAt)).toEqual([]);
    }));

  it('shows the true status', () =>
    assertAfterEachStep(async ({ isUp }) => {
      expect(await fetchDisplayStatuses(services)).toEqual([isUp ? 'up' : 'down']);
    }));

  it('has sent one first alert for each incident', () =>
    assertAfterEachStep(async () => {
      const incidents = await queryIncidents(services.database).fetch();
      const firstAlerts = getDeliveredTitles(services).filter((title) => title === 'Storefront is down');
      expect(firstAlerts).toHaveLength(incidents.length);
    }));
});
