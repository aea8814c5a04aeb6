import { generateSteps } from './commands';
import { listFalseAlerts, listSilencedAlerts, listUnendedAlerts, listUnreportedFailures } from './invariants';
import { listRedundantAlerts } from './redundant-alerts';
import { runSteps } from './run-steps';
import { formatTrace } from './trace';

/** To run other seeds: `ALERT_MODEL_SEEDS="$(seq 100)" npx jest alert-model.test`. */
const SEEDS = (process.env.ALERT_MODEL_SEEDS ?? '1 4 15').split(/\s+/).map(Number);

it.each(SEEDS)('the notifications of a random sequence violate no invariant, seed=%d', async (seed) => {
  const trace = await runSteps(generateSteps(seed));

  const violations = [
    ...listUnreportedFailures(trace).map((text) => `Unreported failure at ${text}`),
    ...listFalseAlerts(trace).map((text) => `False alert at ${text}`),
    ...listSilencedAlerts(trace).map((text) => `Silenced alert at ${text}`),
    ...listRedundantAlerts(trace).map((text) => `Redundant alert at ${text}`),
    ...listUnendedAlerts(trace).map((text) => `Unended alert at ${text}`),
  ];
  expect(violations.length === 0 ? [] : [...violations, formatTrace(trace)]).toEqual([]);
});
