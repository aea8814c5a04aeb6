import type { CheckReport, Outcome } from '@uptime/core/monitors/check-result';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';
import { HOUR_MS } from '@uptime/core/time';
import fc from 'fast-check';

import type { CheckRow } from '../database/check-schema';
import { buildCheckUpdate, type CheckUpdate } from './check-update';

const START_AT = Date.UTC(2027, 0, 8, 9);
const PROPERTY_OPTIONS = { seed: 16, numRuns: 200 };

const INITIAL_ROW: CheckRow = {
  deviceId: 1,
  id: 'shop',
  type: 'http',
  source: { kind: 'relay' },
  reportMonitorId: null,
  encryptedTarget: '',
  intervalSec: 300,
  timeoutMs: 10_000,
  phaseMs: 17_400,
  groupId: null,
  dependsOnId: null,
  isUnverified: false,
  state: INITIAL_MONITOR_STATE,
  currentHour: null,
  expectedAt: START_AT,
  dueAt: START_AT,
  leaseId: null,
  requestedAt: null,
  heldUntil: null,
  heldEvidence: null,
};

interface Step {
  outcome: Outcome;
  /** From the scheduled start to the result. */
  delayMs: number;
}

const stepsArbitrary = fc.array(
  fc.record({
    outcome: fc.constantFrom<Outcome>('up', 'degraded', 'down', 'down', 'unknown'),
    delayMs: fc.constantFrom(0, 80, 10_000, 2 * HOUR_MS),
  }),
  { minLength: 1, maxLength: 40 },
);

function buildReport(outcome: Outcome): CheckReport {
  return { outcome, latencyMs: outcome === 'up' ? 10 : null, summary: '', detail: '', cause: null };
}

function applySteps(steps: readonly Step[]): CheckUpdate[] {
  let row = INITIAL_ROW;
  return steps.map(({ outcome, delayMs }) => {
    const update = buildCheckUpdate(row, [buildReport(outcome)], Number(row.dueAt) + delayMs);
    row = update.row;
    return update;
  });
}

it('counts each latency in exactly one hour', () => {
  const property = fc.property(stepsArbitrary, (steps) => {
    const updates = applySteps(steps);

    const hours = [...updates.map(({ endedHour }) => endedHour), updates.at(-1)?.row.currentHour];
    const latencyCount = hours.reduce((sum, hour) => sum + (hour?.latencyCount ?? 0), 0);
    expect(latencyCount).toBe(steps.filter(({ outcome }) => outcome === 'up').length);
  });
  fc.assert(property, PROPERTY_OPTIONS);
});

it('ends the history with the confirmed status', () => {
  const property = fc.property(stepsArbitrary, (steps) => {
    const updates = applySteps(steps);

    const changes = updates.flatMap(({ statusChanges }) => statusChanges);
    const lastChange = changes.sort((first, second) => first.changedAt - second.changedAt).at(-1);
    expect(lastChange?.report.outcome ?? 'pending').toBe(updates.at(-1)?.row.state.confirmedStatus);
  });
  fc.assert(property, PROPERTY_OPTIONS);
});

it('schedules the next check after the result and within the interval', () => {
  const property = fc.property(stepsArbitrary, (steps) => {
    const delaysMs = applySteps(steps).map(({ row }) => Number(row.dueAt) - Number(row.state.checkedAt));

    expect(delaysMs.filter((delayMs) => !(delayMs > 0 && delayMs <= 300_000))).toEqual([]);
  });
  fc.assert(property, PROPERTY_OPTIONS);
});
