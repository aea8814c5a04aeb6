// Compares the stored timeline with a simulation that labels every second and uses none of the app's rules.
import { getFailedAt } from '@uptime/core/alerting/incident';
import { getDayRange } from '@uptime/core/history/calendar';
import { getCoveredMs } from '@uptime/core/history/daily-total';
import { sumRange } from '@uptime/core/history/timeline';
import type { Outcome } from '@uptime/core/monitors/check-result';
import { SECOND_MS } from '@uptime/core/time';
import { buildCheckResult, buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { maintenanceWindowsTable } from '@uptime/mobile/src/database/tables/maintenance-windows';
import { fetchAllMonitorDays } from '@uptime/mobile/src/database/tables/monitor-days';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { storeResult } from '@uptime/mobile/src/engine/checks/check-and-confirm';
import { reconcileClock } from '@uptime/mobile/src/engine/cycle/reconcile-clock';
import { setMonitorsPaused } from '@uptime/mobile/src/engine/edits/update-monitors';
import { fetchMonitorMonths } from '@uptime/mobile/src/engine/history/month-history';
import fc from 'fast-check';

import { readMonitorPage } from '../support/monitor-page';
import { fetchMonitor, insertRows } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

// Seconds count from 21:00 on 14 January in Kathmandu, whose midnight is at 18:15 UTC.
const ORIGIN_AT = Date.UTC(2027, 0, 14, 15, 15);
const FIRST_MIDNIGHT_SEC = 3 * 3600;
const CALENDAR = [{ firstDay: 0, timeZone: 'Asia/Kathmandu' }];
const VALIDITY_SEC = 3600;
const PROPERTY_OPTIONS = { seed: 20, numRuns: 25 };

/** `set_clock_back` is between two successes. `shift_clock` sets it back in any status, and is not simulated. */
type Action = Outcome | 'toggle_pause' | 'set_clock_back' | 'shift_clock';
interface Step {
  delaySec: number;
  action: Action;
}
interface Scenario {
  steps: Step[];
  maintenance: { startSec: number; durationSec: number };
}
type Label = 'up' | 'degraded' | 'down' | 'paused';
interface Outage {
  startSec: number;
  endSec: number | null;
}
interface Simulation {
  /** By second of the clock. An unobserved second has none. */
  labels: (Label | undefined)[];
  outages: Outage[];
  nowSec: number;
}

const SET_BACK_SEC = 5000;
const SEVERITY_ORDER = [undefined, 'paused', 'up', 'degraded', 'down'];

function buildScenario(actions: Action[], maxMaintenanceSec: number): fc.Arbitrary<Scenario> {
  const delaySec = fc.oneof(fc.integer({ min: 1, max: 90 }), fc.integer({ min: 1, max: 9000 }));
  const action = fc.constantFrom<Action>('up', 'down', 'down', 'down', 'degraded', 'unknown', ...actions);
  return fc.record({
    steps: fc.array(fc.record({ delaySec, action }), { minLength: 5, maxLength: 25, size: 'max' }),
    maintenance: fc.record({ startSec: fc.nat(20_000), durationSec: fc.nat(maxMaintenanceSec) }),
  });
}

function runSimulation({ steps }: Scenario): Simulation {
  const labels: Simulation['labels'] = [];
  const outages: Outage[] = [];
  let nowSec = 0;
  let lastResult: { outcome: Outcome; checkedSec: number } | null = null;
  let failureCount = 0;
  let firstFailureSec = 0;
  let isPaused = false;

  function getLabel(nextAction: Action): Label | undefined {
    if (isPaused) return 'paused';
    if (lastResult === null || lastResult.outcome === 'unknown') return undefined;
    if (nowSec >= lastResult.checkedSec + VALIDITY_SEC) return undefined;
    const isUnconfirmed = lastResult.outcome === 'down' && failureCount === 1 && nextAction !== 'down';
    return isUnconfirmed ? undefined : lastResult.outcome;
  }

  for (const { delaySec, action } of steps) {
    for (const endSec = nowSec + delaySec; nowSec < endSec; nowSec += 1) {
      const label = getLabel(action);
      if (SEVERITY_ORDER.indexOf(label) > SEVERITY_ORDER.indexOf(labels[nowSec])) labels[nowSec] = label;
    }
    if (action === 'shift_clock') throw new Error('simulate does not support the action shift_clock');
    if (action === 'toggle_pause') isPaused = !isPaused;
    else if (isPaused) continue;
    // The clock is set back right after a successful check, and the monitor is checked again at once.
    if (action === 'set_clock_back') nowSec = Math.max(0, nowSec - SET_BACK_SEC);
    const outcome = action === 'set_clock_back' ? 'up' : action;
    lastResult = outcome === 'toggle_pause' ? null : { outcome, checkedSec: nowSec };
    if (outcome === 'down') {
      failureCount += 1;
      if (failureCount === 1) firstFailureSec = nowSec;
      if (failureCount === 2) outages.push({ startSec: firstFailureSec, endSec: null });
    } else if (outcome !== 'unknown') {
      const outage = outages.at(-1);
      if (outage?.endSec === null) outage.endSec = nowSec;
      failureCount = 0;
    }
  }
  return { labels, outages, nowSec };
}

function getTime(second: number): number {
  return ORIGIN_AT + second * SECOND_MS;
}

async function runScenario({ steps, maintenance }: Scenario): Promise<TestServices> {
  const clock = createFakeClock(ORIGIN_AT);
  clock.setTimeZone('Asia/Kathmandu');
  const services = createTestServices({ clock });
  const { startSec, durationSec } = maintenance;
  const schedule = {
    kind: 'once',
    startAt: getTime(startSec),
    endAt: getTime(startSec + durationSec),
  } as const;
  await insertRows(services, monitorsTable, [buildMonitor({ createdAt: ORIGIN_AT })]);
  await insertRows(services, maintenanceWindowsTable, [
    {
      id: 'window',
      name: 'Upgrade',
      schedule,
      monitorIds: durationSec > 0 ? ['storefront'] : [],
      groupIds: [],
    },
  ]);

  async function storeOutcome(outcome: Outcome): Promise<void> {
    await reconcileClock(services);
    await storeResult(
      services,
      await fetchMonitor(services),
      buildCheckResult({ outcome, checkedAt: clock.now() }),
    );
  }

  function setClockBack(): Promise<void> {
    clock.shiftTime(-Math.min(SET_BACK_SEC * SECOND_MS, clock.now() - ORIGIN_AT));
    return reconcileClock(services);
  }

  for (const { delaySec, action } of steps) {
    clock.advanceTime(delaySec * SECOND_MS);
    const { isPaused } = await fetchMonitor(services);
    if (action === 'toggle_pause') await setMonitorsPaused(services, ['storefront'], !isPaused);
    else if (action === 'shift_clock') await reconcileClock(services).then(setClockBack);
    else if (!isPaused) await storeOutcome(action === 'set_clock_back' ? 'up' : action);
    if (isPaused || action !== 'set_clock_back') continue;
    await setClockBack();
    await storeOutcome('up');
  }
  return services;
}

function countMs(startSec: number, endSec: number, isCounted: (second: number) => boolean): number {
  let secondCount = 0;
  for (let second = Math.max(0, startSec); second < endSec; second += 1)
    if (isCounted(second)) secondCount += 1;
  return secondCount * SECOND_MS;
}

function countDurations(
  { maintenance }: Scenario,
  { labels }: Simulation,
  startSec: number,
  endSec: number,
): object {
  const isMaintenance = (second: number): boolean =>
    second >= maintenance.startSec && second < maintenance.startSec + maintenance.durationSec;
  const countLabel = (label: Label): number =>
    countMs(startSec, endSec, (second) => labels[second] === label && !isMaintenance(second));
  return { upMs: countLabel('up'), degradedMs: countLabel('degraded'), downMs: countLabel('down') };
}

function getDaySeconds(dayOffset: number): [startSec: number, endSec: number] {
  return [FIRST_MIDNIGHT_SEC + (dayOffset - 1) * 86_400, FIRST_MIDNIGHT_SEC + dayOffset * 86_400];
}

async function fetchSimulatedDays(services: TestServices): Promise<object[] | undefined> {
  const [figures] = await fetchMonitorMonths(services, { year: 2027, monthIndex: 0 }, ['storefront']);
  return figures?.days.slice(13, 16);
}

const SCENARIO_WITH_CLOCK_CHANGES = buildScenario(['toggle_pause', 'set_clock_back'], 8000);
const SCENARIO_WITH_ANY_CLOCK_CHANGE = buildScenario(['toggle_pause', 'shift_clock', 'shift_clock'], 8000);

it('sums any range as the simulation does', () =>
  fc.assert(
    fc.asyncProperty(
      SCENARIO_WITH_CLOCK_CHANGES,
      fc.nat(20_000),
      fc.nat(40_000),
      async (scenario, startSec, lengthSec) => {
        const { timeline } = await readMonitorPage(await runScenario(scenario));

        expect(
          sumRange(timeline.hours, { startAt: getTime(startSec), endAt: getTime(startSec + lengthSec) }),
        ).toEqual(countDurations(scenario, runSimulation(scenario), startSec, startSec + lengthSec));
      },
    ),
    PROPERTY_OPTIONS,
  ));

it('sums each local day as the simulation does', () =>
  fc.assert(
    fc.asyncProperty(SCENARIO_WITH_CLOCK_CHANGES, async (scenario) => {
      const simulation = runSimulation(scenario);

      const days = await fetchSimulatedDays(await runScenario(scenario));

      expect(days).toMatchObject(
        [0, 1, 2].map((offset) => countDurations(scenario, simulation, ...getDaySeconds(offset))),
      );
    }),
    PROPERTY_OPTIONS,
  ));

it('accounts for the paused and the unobserved time of each day', () =>
  fc.assert(
    fc.asyncProperty(buildScenario(['toggle_pause'], 0), async (scenario) => {
      const { labels, nowSec } = runSimulation(scenario);

      const days = await fetchSimulatedDays(await runScenario(scenario));

      expect(days).toMatchObject(
        [0, 1, 2].map(getDaySeconds).map(([startSec, endSec]) => ({
          pausedMs: countMs(startSec, endSec, (second) => labels[second] === 'paused'),
          unobservedMs: countMs(startSec, Math.min(endSec, nowSec), (second) => labels[second] === undefined),
        })),
      );
    }),
    PROPERTY_OPTIONS,
  ));

it('counts no second twice when the clock is set back, in any status', () =>
  fc.assert(
    fc.asyncProperty(SCENARIO_WITH_ANY_CLOCK_CHANGE, async (scenario) => {
      const services = await runScenario(scenario);

      const days = (await fetchAllMonitorDays(services.database, 'storefront')).map((row) => ({
        ...row,
        maxCoveredMs: Math.max(
          0,
          row.countedUntil - Math.max(ORIGIN_AT, getDayRange(CALENDAR, row.day).startAt),
        ),
      }));

      expect(days.filter((row) => getCoveredMs(row) > row.maxCoveredMs)).toEqual([]);
    }),
    PROPERTY_OPTIONS,
  ));

it('lists the outages of the simulation in History, during maintenance too', () =>
  fc.assert(
    fc.asyncProperty(buildScenario(['toggle_pause'], 8000), async (scenario) => {
      const { labels, outages, nowSec } = runSimulation(scenario);

      const { timeline } = await readMonitorPage(await runScenario(scenario));

      expect(timeline.entries.filter(({ kind }) => kind === 'outage').reverse()).toMatchObject(
        outages.map(({ startSec, endSec }) => ({
          checkedAt: getTime(startSec),
          endAt: endSec === null ? null : getTime(endSec),
          unobservedMs: countMs(startSec, endSec ?? nowSec, (second) => labels[second] === undefined),
        })),
      );
    }),
    PROPERTY_OPTIONS,
  ));

it('opens one incident for each outage of the simulation, from its first failure', () =>
  fc.assert(
    fc.asyncProperty(buildScenario(['toggle_pause'], 0), async (scenario) => {
      const { timeline } = await readMonitorPage(await runScenario(scenario));

      expect(timeline.incidents.map(getFailedAt).reverse()).toEqual(
        runSimulation(scenario).outages.map(({ startSec }) => getTime(startSec)),
      );
    }),
    PROPERTY_OPTIONS,
  ));

it('gives no outage a negative duration when the clock is set back', () =>
  fc.assert(
    fc.asyncProperty(SCENARIO_WITH_ANY_CLOCK_CHANGE, async (scenario) => {
      const { timeline } = await readMonitorPage(await runScenario(scenario));

      const outages = timeline.entries.filter((entry) => entry.kind === 'outage');
      expect(outages.filter(({ checkedAt, endAt }) => endAt !== null && endAt < checkedAt)).toEqual([]);
    }),
    PROPERTY_OPTIONS,
  ));
