import { buildCheckResult, buildMonitorState } from '@uptime/dev/builders';
import fc from 'fast-check';

import { applyCheckResult, getReportedTransition, INITIAL_MONITOR_STATE } from './monitor-state';

const DOWN_STATE = buildMonitorState({ status: 'down', consecutiveFailureCount: 2 });

describe('applyCheckResult', () => {
  it('sets pending on the first failure', () => {
    const { state } = applyCheckResult(
      buildMonitorState({ status: 'up' }),
      buildCheckResult({ outcome: 'down' }),
    );

    expect(state.status).toBe('pending');
  });

  it('keeps statusChangedAt on an unconfirmed failure', () => {
    const upState = buildMonitorState({ status: 'up', statusChangedAt: 5 });

    const { state } = applyCheckResult(upState, buildCheckResult({ outcome: 'down' }));

    expect(state.statusChangedAt).toBe(5);
  });

  it.each([
    ['up', 'resolve'],
    ['degraded', 'resolve'],
    ['unknown', 'none'],
  ] as const)('maps the outcome %s of a down monitor to the transition %s', (outcome, expected) => {
    expect(applyCheckResult(DOWN_STATE, buildCheckResult({ outcome })).transition).toBe(expected);
  });

  it('has an open incident exactly when the last two known outcomes are down', () => {
    const outcomesArbitrary = fc.array(fc.constantFrom('up', 'degraded', 'down', 'unknown'));
    fc.assert(
      fc.property(outcomesArbitrary, (outcomes) => {
        let state = INITIAL_MONITOR_STATE;
        let isOpen = false;
        for (const outcome of outcomes) {
          const next = applyCheckResult(state, buildCheckResult({ outcome }));
          state = next.state;
          if (next.transition !== 'none') isOpen = next.transition === 'open';
        }

        const lastKnownOutcomes = outcomes.filter((outcome) => outcome !== 'unknown').slice(-2);
        expect(isOpen).toBe(lastKnownOutcomes.join() === 'down,down');
      }),
    );
  });
});

it.each([
  ['down', 'open'],
  ['up', 'resolve'],
  ['paused', 'close'],
  ['degraded', 'none'],
  ['pending', 'none'],
] as const)('maps the reported status %s to the transition %s', (status, expected) => {
  expect(getReportedTransition(status)).toBe(expected);
});
