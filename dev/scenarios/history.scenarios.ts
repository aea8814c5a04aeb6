import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { storeResult } from '@uptime/mobile/src/engine/checks/check-and-confirm';

import { buildCheckResult, buildMonitor, START_AT } from '../builders';
import type { FakeServices, Scenario } from './scenario';

type Check = [ageMs: number, report: Partial<CheckReport>];

const FAILURE: Partial<CheckReport> = { outcome: 'down', summary: 'HTTP 503', detail: 'HTTP 503' };
const OFFLINE = buildUnknownReport('offline', 'No network', 'This phone was offline');

/** Successful checks from `startAgeMs` down to `endAgeMs`, which is included. */
function listSuccesses(startAgeMs: number, endAgeMs: number, stepMs: number): Check[] {
  return Array.from({ length: Math.floor((startAgeMs - endAgeMs) / stepMs) + 1 }, (_, index) => {
    const ageMs = startAgeMs - index * stepMs;
    const latencyMs = Math.round(90 + 22 * Math.sin(ageMs / (5 * HOUR_MS)) + 9 * Math.sin(index * 1.7));
    return [ageMs, { latencyMs, detail: `HTTP 200 in ${latencyMs} ms` }];
  });
}

function listFirstFailure(ageMs: number): Check[] {
  return [
    [ageMs, FAILURE],
    [ageMs - 2 * SECOND_MS, FAILURE],
  ];
}

/** Stores each result at its own time, as the app would have. `checks` are oldest first. */
async function replayChecks(
  services: FakeServices,
  intervalSec: number,
  checks: readonly Check[],
): Promise<void> {
  const { database, clock } = services;
  const monitor = buildMonitor({ intervalSec, createdAt: START_AT - (checks[0]?.[0] ?? 0) });
  await applyChanges(database, [putRow(monitorsTable, monitor)]);
  const realStartAt = clock.now();
  for (const [ageMs, report] of checks) {
    clock.shiftTime(START_AT - ageMs - clock.now());
    await storeResult(services, monitor, buildCheckResult({ ...report, checkedAt: START_AT - ageMs }));
  }
  clock.shiftTime(realStartAt - clock.now());
}

export const scenarios: Record<string, Scenario> = {
  'history-unobserved-outage': (services) =>
    replayChecks(services, 90, [
      ...listSuccesses(23 * HOUR_MS, 12 * HOUR_MS, HOUR_MS),
      ...listFirstFailure(11 * HOUR_MS),
      [8 * HOUR_MS, FAILURE],
      ...listSuccesses(5 * HOUR_MS, 0, HOUR_MS),
    ]),
  'history-open-outage': (services) =>
    replayChecks(services, 60, [
      ...listSuccesses(20 * HOUR_MS, 7 * HOUR_MS, HOUR_MS),
      ...listFirstFailure(6 * HOUR_MS),
      [3 * HOUR_MS, FAILURE],
      [2 * HOUR_MS, OFFLINE],
      [0, FAILURE],
    ]),
  'history-week': (services) =>
    replayChecks(services, 3600, [
      ...listSuccesses(7 * DAY_MS, 5 * DAY_MS, 3 * HOUR_MS),
      ...listSuccesses(4 * DAY_MS, 2 * DAY_MS, 3 * HOUR_MS),
      ...listFirstFailure(47 * HOUR_MS),
      ...listSuccesses(45 * HOUR_MS, 0, 3 * HOUR_MS),
    ]),
  'history-first-result': (services) =>
    replayChecks(services, 60, listSuccesses(14 * SECOND_MS, 0, MINUTE_MS)),
};
