import { sumLengths } from '@uptime/core/monitors/status-period';
import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { CheckResult, Outcome } from '@uptime/core/monitors/check-result';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import type { CheckHistory } from '@uptime/core/relay/checks';
import { getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildMonitor, START_AT } from '@uptime/dev/builders';
import fc from 'fast-check';

import { buildCheckHistoryUpdate, splitHistory } from './check-updates';

const CHECK_INTERVAL_MS = 25 * MINUTE_MS;

/** Returns the relay's answer from `since` while it has `results`. */
function buildHistory(results: readonly CheckResult[], since: number): CheckHistory {
  const changes = results.filter(({ outcome }, index) => outcome !== results[index - 1]?.outcome);
  const heldCount = changes.filter(({ checkedAt }) => checkedAt <= since).length;
  const hourStarts = new Set(results.map(({ checkedAt }) => getBucketStart(checkedAt, HOUR_MS)));
  return {
    id: 'storefront',
    until: results.at(-1)?.checkedAt ?? since,
    statusChanges: changes
      .slice(Math.max(0, heldCount - 1))
      .map(({ checkedAt, ...report }) => ({ ...report, changedAt: checkedAt })),
    hours: [...hourStarts]
      .filter((startAt) => startAt >= getBucketStart(since, HOUR_MS))
      .map((startAt) => {
        const latencyCount = results.filter(
          ({ checkedAt }) => getBucketStart(checkedAt, HOUR_MS) === startAt,
        ).length;
        return { startAt, latencyCount, latencySumMs: 10 * latencyCount };
      }),
  };
}

/** Downloads after each of `resultCounts`, and sums what the updates add. */
function sumDownloads(
  results: readonly CheckResult[],
  resultCounts: readonly number[],
  sliceSize = 100,
): object {
  let monitor = buildMonitor({ checkLocation: RELAY_LOCATION });
  const updates = resultCounts.flatMap((count) => {
    const since = monitor.historyCursor?.since ?? 0;
    return splitHistory(buildHistory(results.slice(0, count), since), since, sliceSize).map((slice) => {
      const update = buildCheckHistoryUpdate(monitor, slice, []);
      ({ monitor } = update);
      return update;
    });
  });
  const periods = updates.flatMap((update) => update.periods);
  return {
    observedMs: sumLengths(periods),
    downMs: sumLengths(periods.filter(({ status }) => status === 'down')),
    changes: updates.flatMap((update) => update.results),
    latencyCount: updates
      .flatMap(({ measurements = [] }) => measurements)
      .reduce((sum, { latencyCount = 0 }) => sum + latencyCount, 0),
  };
}

it('adds the same history however its downloads are timed and sliced', () => {
  const outcomesArbitrary = fc.array(fc.constantFrom<Outcome>('up', 'degraded', 'down', 'unknown'), {
    maxLength: 30,
  });
  fc.assert(
    fc.property(
      outcomesArbitrary,
      fc.array(fc.nat(30)),
      fc.integer({ min: 1, max: 5 }),
      (outcomes, resultCounts, sliceSize) => {
        const results = outcomes.map((outcome, index) =>
          buildCheckResult({ outcome, checkedAt: START_AT + index * CHECK_INTERVAL_MS }),
        );
        const sortedCounts = [...resultCounts, 30].sort((first, second) => first - second);

        expect(sumDownloads(results, sortedCounts, sliceSize)).toEqual(sumDownloads(results, [30]));
      },
    ),
    { seed: 1 },
  );
});

it.each<[string, Outcome[], number[]]>([
  ['hours', ['up'], [4, 4, 4, 1]],
  ['changes', ['up', 'down'], [2, 2, 2, 3, 2, 2, 2, 2]],
])('ends a slice at the limit of %s', (_limit, outcomes, expectedHourCounts) => {
  const results = Array.from({ length: 24 }, (_item, index) =>
    buildCheckResult({ outcome: outcomes[index % outcomes.length], checkedAt: index * CHECK_INTERVAL_MS }),
  );

  const slices = splitHistory(buildHistory(results, 0), 0, 3);

  expect(slices.map(({ hours }) => hours.length)).toEqual(expectedHourCounts);
});

it('marks unknown time inside a maintenance window as maintenance', () => {
  const range = { startAt: START_AT, endAt: START_AT + MINUTE_MS };
  const window: MaintenanceWindow = {
    id: 'upgrade',
    name: 'Upgrade',
    schedule: { kind: 'once', ...range },
    monitorIds: ['storefront'],
    groupIds: [],
  };
  const results = [START_AT, START_AT + HOUR_MS].map((checkedAt) =>
    buildCheckResult({ outcome: 'unknown', checkedAt }),
  );

  const { periods } = buildCheckHistoryUpdate(
    buildMonitor({ checkLocation: RELAY_LOCATION }),
    buildHistory(results, 0),
    [window],
  );

  expect(periods).toEqual([{ status: 'unknown', isMaintenance: true, ...range }]);
});
