import { generateSteps } from './commands';
import { runSteps } from './run-steps';
import { formatTrace } from './trace';
import { listViolations } from './violations';

/** To run other seeds: `REMOTE_MODEL_SEEDS="$(seq 100)" npx jest remote-model.test`. */
const SEEDS = (process.env.REMOTE_MODEL_SEEDS ?? '102 108').split(/\s+/).map(Number);

it.each(SEEDS)(
  'a random sequence of moves, reports and failures violates no invariant, seed=%d',
  async (seed) => {
    const run = await runSteps(generateSteps(seed));

    const violations = listViolations(run);

    expect(violations.length === 0 ? [] : [...violations, formatTrace(run.trace)]).toEqual([]);
  },
);
