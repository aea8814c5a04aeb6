import { buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';

import { HOUR_MS } from '../time';
import { getDisplayStatus, type StatusContext } from './display-status';

const CONTEXT: StatusContext = {
  integrations: [],
  maintenanceWindows: [],
  relaySyncedAt: START_AT,
  hasRelaySyncFailed: false,
  appFailure: null,
};
const UP_STATE = buildMonitorState({ status: 'up', checkedAt: START_AT });

it.each([
  [60, HOUR_MS, 'up'],
  [60, HOUR_MS + 1, 'stale'],
  [3600, 3 * HOUR_MS, 'up'],
  [3600, 3 * HOUR_MS + 1, 'stale'],
])('with intervalSec %i shows a result that is %i ms old as %s', (intervalSec, ageMs, expected) => {
  expect(getDisplayStatus(buildMonitor({ intervalSec, state: UP_STATE }), CONTEXT, START_AT + ageMs)).toBe(
    expected,
  );
});

it('shows a relay monitor as stale an hour after the last sync', () => {
  const config = { type: 'script', pingToken: 'token', graceSec: 60 } as const;
  const monitor = buildMonitor({ config, intervalSec: 86_400, state: UP_STATE });

  expect(getDisplayStatus(monitor, CONTEXT, START_AT + HOUR_MS + 1)).toBe('stale');
});

it.each([
  [{ deadlineAt: START_AT + 2000 }, true, 'up'],
  [{ deadlineAt: START_AT + 1 }, true, 'stale'],
  [{ deadlineAt: START_AT + 1 }, false, 'up'],
  [{ status: 'down' }, true, 'stale'],
] as const)(
  'shows a relay monitor with %j and hasRelaySyncFailed=%s as %s',
  (fields, hasRelaySyncFailed, expected) => {
    const config = { type: 'script', pingToken: 'token', graceSec: 60 } as const;
    const monitor = buildMonitor({ config, state: { ...UP_STATE, ...fields } });

    expect(getDisplayStatus(monitor, { ...CONTEXT, hasRelaySyncFailed }, START_AT + 1000)).toBe(expected);
  },
);

describe('an imported monitor', () => {
  const config = { type: 'external', integrationId: 'kuma', remoteId: '1', target: null } as const;

  it.each([
    [{}, 'up'],
    [{ isStale: true }, 'stale'],
    [{ state: 'auth_failed' }, 'stale'],
    [{ syncedAt: START_AT - HOUR_MS - 1 }, 'stale'],
  ] as const)('of an integration with %j shows as %s', (fields, expected) => {
    const context = { ...CONTEXT, integrations: [buildIntegration(fields)] };

    expect(getDisplayStatus(buildMonitor({ config, state: UP_STATE }), context, START_AT)).toBe(expected);
  });

  it.each([
    ['up', HOUR_MS, 'up'],
    ['up', HOUR_MS + 1, 'stale'],
    ['down', HOUR_MS + 1, 'down'],
  ] as const)(
    'that a webhook reported %s %i ms ago, after the last sync, shows as %s',
    (status, ageMs, expected) => {
      const now = START_AT + ageMs;
      const integration = buildIntegration({ hasWebhook: true, isStale: true, syncedAt: START_AT - 1 });
      const monitor = buildMonitor({ config, state: buildMonitorState({ status, checkedAt: START_AT }) });

      expect(
        getDisplayStatus(monitor, { ...CONTEXT, integrations: [integration], relaySyncedAt: now }, now),
      ).toBe(expected);
    },
  );
});
