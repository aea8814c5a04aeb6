import { MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, START_AT } from '@uptime/dev/builders';

import { getChangeTitle } from './result-titles';

const FAILURE = { ...buildCheckResult({ outcome: 'down', checkedAt: START_AT }), id: 'failure' };
const RECOVERY = {
  ...buildCheckResult({ outcome: 'up', checkedAt: START_AT + 50 * MINUTE_MS }),
  id: 'recovery',
};
const CHANGES = [RECOVERY, FAILURE];

describe('getChangeTitle', () => {
  it('measures an outage until the next change', () => {
    expect(getChangeTitle(FAILURE, CHANGES)).toBe('Down for 50 min');
  });

  it('gives no duration when an unknown result follows', () => {
    expect(getChangeTitle(FAILURE, [{ ...RECOVERY, outcome: 'unknown' }, FAILURE])).toBe('Down');
  });
});
