import type { Alert } from '@uptime/core/alerting/alert';
import { providerIdSchema } from '@uptime/core/monitors/integration';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import fc from 'fast-check';

import {
  applyPollResult,
  type ConnectionState,
  connectionStateSchema,
  INITIAL_CONNECTION_STATE,
  isPollAllowed,
  type PollContext,
} from './connection-state';
import type { PollResult } from './poll';
import { ProviderError, type ProviderErrorCode } from './shared/provider-error';

type Poll = [timeSec: number, outcome: ProviderErrorCode | 'success', context?: Partial<PollContext>];

function applyPolls(
  polls: Poll[],
  provider: PollContext['integration']['provider'] = 'uptime_kuma',
): ConnectionState & { alerts: Alert[] } {
  const integration = { id: 'lab', provider, name: 'Lab', isCritical: true };
  const alerts: Alert[] = [];
  let state = INITIAL_CONNECTION_STATE;
  for (const [timeSec, outcome, context] of polls) {
    const now = timeSec * 1000;
    const nextRequestAt = now + 5000;
    const result: PollResult =
      outcome === 'success'
        ? { isSuccess: true, listing: { observedAt: now, monitors: [] }, nextRequestAt }
        : { isSuccess: false, error: new ProviderError(outcome), nextRequestAt };
    const output = applyPollResult(state, result, {
      integration,
      isOnline: true,

      now,
      ...context,
    });
    state = output.alert === null ? output.connectionState : { ...output.connectionState, isAlertSent: true };
    if (output.alert !== null) alerts.push(output.alert);
  }
  return { ...state, alerts };
}

describe('a rejected key', () => {
  it('fails at once when it never worked', () => {
    expect(applyPolls([[0, 'auth_failed']]).state).toBe('auth_failed');
  });

  it('fails at once for a provider other than Uptime Kuma', () => {
    expect(
      applyPolls(
        [
          [0, 'success'],
          [30, 'auth_failed'],
        ],
        'gatus',
      ).state,
    ).toBe('auth_failed');
  });

  it.each([
    [59, 'ok'],
    [60, 'auth_failed'],
  ])('leaves Uptime Kuma, after two rejections %d s apart, %s', (gapSec, expectedState) => {
    const { state } = applyPolls([
      [0, 'success'],
      [10, 'auth_failed'],
      [10 + gapSec, 'auth_failed'],
    ]);

    expect(state).toBe(expectedState);
  });

  it('is not confirmed by a rejection before the last success', () => {
    const { state } = applyPolls([
      [0, 'success'],
      [30, 'auth_failed'],
      [60, 'success'],
      [120, 'auth_failed'],
    ]);

    expect(state).toBe('ok');
  });

  it('alerts with the cause', () => {
    expect(applyPolls([[0, 'auth_failed']]).alerts).toEqual([
      {
        title: 'Lab rejected the key',
        body: 'Its monitors are not being updated. Authentication failed. Check the key or password.',
        data: { integrationId: 'lab' },
        urgency: 'critical',
        collapseId: 'integration-lab',
        hasIncidentActions: false,
      },
    ]);
  });
});

describe('an unreachable provider', () => {
  it('is unreachable after one timeout', () => {
    expect(applyPolls([[0, 'timeout']]).state).toBe('unreachable');
  });

  it.each([
    [[0, 119], 0],
    [[0, 120], 1],
    [[0, 120, 150, 9000], 1],
  ])('after timeouts at %j s has sent %d alerts', (timesSec, expectedCount) => {
    expect(applyPolls(timesSec.map((timeSec) => [timeSec, 'timeout'])).alerts).toHaveLength(expectedCount);
  });

  it('alerts again after a recovery', () => {
    const { alerts } = applyPolls([
      [0, 'timeout'],
      [120, 'timeout'],
      [150, 'success'],
      [180, 'timeout'],
      [300, 'timeout'],
    ]);

    expect(alerts.map(({ title }) => title)).toEqual(['Lab is unreachable', 'Lab is unreachable']);
  });

  it('returns the alert again while it is not recorded as sent', () => {
    const result: PollResult = { isSuccess: false, error: new ProviderError('timeout'), nextRequestAt: 0 };
    const context = { integration: buildIntegration(), isOnline: true, now: 120_000 };
    const { connectionState } = applyPollResult(
      { ...INITIAL_CONNECTION_STATE, unreachableSince: 0 },
      result,
      context,
    );

    const { alert } = applyPollResult(connectionState, result, context);

    expect(alert).not.toBeNull();
  });

  it('is not inferred while the caller is offline', () => {
    expect(applyPolls([[0, 'timeout', { isOnline: false }]]).state).toBe('ok');
  });

  it.each(['rate_limited', 'cancelled', 'local_network_denied'] as const)(
    'is not inferred from %s',
    (code) => {
      expect(applyPolls([[0, code]]).state).toBe('ok');
    },
  );
});

describe('a rate limit', () => {
  it('alerts once it has lasted 2 minutes', () => {
    const { alerts } = applyPolls([
      [0, 'rate_limited'],
      [120, 'rate_limited'],
    ]);

    expect(alerts).toMatchObject([{ title: expect.stringMatching(/ is limiting requests$/) }]);
  });

  it('does not alert when a poll succeeds in between', () => {
    const { alerts } = applyPolls([
      [0, 'rate_limited'],
      [100, 'success'],
      [200, 'rate_limited'],
    ]);

    expect(alerts).toEqual([]);
  });
});

it.each([
  [10_004_999, false],
  [10_005_000, true],
  [0, true],
])('isPollAllowed at %d, after a 429 that ends at 10005000, is %s', (now, expected) => {
  expect(isPollAllowed(applyPolls([[10_000, 'rate_limited']]), now)).toBe(expected);
});

describe('any series of polls', () => {
  const providers = fc.constantFrom(...providerIdSchema.options);
  const outcomes = fc.constantFrom('success', 'auth_failed', 'timeout', 'rate_limited', 'invalid_response');
  const contexts = fc.record({ isOnline: fc.boolean(), canAlert: fc.boolean() });
  const pollSeries = fc.array(fc.tuple(fc.nat(600), outcomes, contexts), { maxLength: 30, size: 'max' });

  it('alerts at most once without a success', () => {
    fc.assert(
      fc.property(pollSeries, providers, (polls, provider) => {
        const failedPolls = polls.filter(([, outcome]) => outcome !== 'success');

        expect(applyPolls([[0, 'success'], ...failedPolls], provider).alerts.length).toBeLessThanOrEqual(1);
      }),
    );
  });

  it('has alerted once a failure persists', () => {
    fc.assert(
      fc.property(
        pollSeries,
        providers,
        fc.constantFrom('auth_failed', 'timeout'),
        (polls, provider, code) => {
          expect(applyPolls([...polls, [700, code], [820, code]], provider).isAlertSent).toBe(true);
        },
      ),
    );
  });

  it('is ok after a success', () => {
    fc.assert(
      fc.property(pollSeries, (polls) => {
        expect(applyPolls([...polls, [700, 'success']])).toMatchObject({ state: 'ok', detail: '' });
      }),
    );
  });

  it('leaves a state that survives JSON storage', () => {
    fc.assert(
      fc.property(pollSeries, (polls) => {
        const { alerts, ...state } = applyPolls(polls);

        expect(connectionStateSchema.parse(JSON.parse(JSON.stringify(state)))).toEqual(state);
      }),
    );
  });
});
