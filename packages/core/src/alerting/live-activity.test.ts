import { buildPolicies, PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import fc from 'fast-check';

import { HOUR_MS, MINUTE_MS } from '../time';
import type { Incident } from './incident';
import { createIncident } from './incident-transitions';
import {
  buildLiveActivityProps,
  type LiveActivityInput,
  type LiveActivityState,
  planLiveActivity,
} from './live-activity';

const MONITOR_IDS = ['API', 'NAS', 'PostgreSQL'];
const POLICIES = buildPolicies(...MONITOR_IDS.map((name) => ({ monitorId: name, name })));

function buildIncident(monitorId: string, fields: Partial<Incident> = {}): Incident {
  const subject = { monitorId, groupId: null, name: monitorId, detail: 'HTTP 502' };
  return { ...createIncident(`incident-${monitorId}`, subject, 1000), ...fields };
}

function buildInput(fields: Partial<LiveActivityInput> = {}): LiveActivityInput {
  return {
    incidents: [buildIncident('API')],
    upMonitorIds: new Set(),
    policies: POLICIES,
    now: 5000,
    ...fields,
  };
}

function applyPlan(current: LiveActivityState | null, input: LiveActivityInput): LiveActivityState | null {
  const plan = planLiveActivity(current, input);
  if (plan.action === 'none') return current;
  return 'state' in plan ? plan.state : null;
}

it('describes one monitor with its cause', () => {
  expect(buildLiveActivityProps(buildInput())).toEqual({
    title: 'API is down',
    names: 'API',
    detail: 'HTTP 502',
    monitorCount: 1,
    startedAt: 1000,
    isAcknowledged: false,
    resolvedAt: null,
  });
});

it('does not say "is down" while the status is unknown', () => {
  const policies = buildPolicies({ monitorId: 'API', name: 'API', unknownReason: 'This phone is offline' });

  expect(buildLiveActivityProps(buildInput({ policies }))?.title).toBe('API was last reported down');
});

it('counts the failures that the input omits', () => {
  const input = buildInput({ incidents: MONITOR_IDS.map((id) => buildIncident(id)), omittedFailureCount: 7 });

  expect(buildLiveActivityProps(input)).toMatchObject({
    title: '10 monitors are down',
    names: 'API, NAS, PostgreSQL and 7 more',
    monitorCount: 10,
  });
});

it('describes a group incident by its name and its monitors in order of failure', () => {
  const incidents = [
    buildIncident('API', { parentIncidentId: 'group', startedAt: 2000 }),
    buildIncident('PostgreSQL', { parentIncidentId: 'group' }),
    buildIncident(PRODUCTION_GROUP.name, { id: 'group', monitorId: null }),
  ];

  expect(buildLiveActivityProps(buildInput({ incidents }))).toMatchObject({
    title: 'Production is down',
    names: 'PostgreSQL, API',
  });
});

it('counts unrelated incidents, and is unacknowledged while one of them is', () => {
  const incidents = [buildIncident('API', { acknowledgedAt: 2000 }), buildIncident('NAS')];

  expect(buildLiveActivityProps(buildInput({ incidents }))).toMatchObject({
    title: '2 monitors are down',
    isAcknowledged: false,
  });
});

it('ends as resolved after the last recovery', () => {
  const incidents = [buildIncident('API', { resolvedAt: 4000 })];
  const input = buildInput({ incidents, upMonitorIds: new Set(['API']) });

  const plan = planLiveActivity(applyPlan(null, buildInput()), input);

  expect(plan).toMatchObject({
    action: 'resolve',
    props: { resolvedAt: 4000 },
    dismissAt: 5000 + 5 * MINUTE_MS,
  });
});

it.each([
  ['deleted', []],
  ['closed without a recovery', [buildIncident('NAS', { resolvedAt: 4000 })]],
])(
  'is dismissed when one monitor recovers and the incident of the other is %s',
  (_change, otherIncidents) => {
    const current = applyPlan(null, buildInput({ incidents: [buildIncident('API'), buildIncident('NAS')] }));
    const incidents = [buildIncident('API', { resolvedAt: 4000 }), ...otherIncidents];

    const plan = planLiveActivity(current, buildInput({ incidents, upMonitorIds: new Set(['API']) }));

    expect(plan).toEqual({ action: 'dismiss' });
  },
);

it.each([{ isCritical: false }, { notificationsEnabled: false }, { mutedUntil: HOUR_MS }])(
  'is dismissed for a monitor with %j',
  (fields) => {
    const policies = buildPolicies({ monitorId: 'API', ...fields });

    const plan = planLiveActivity(applyPlan(null, buildInput()), buildInput({ policies }));

    expect(plan).toEqual({ action: 'dismiss' });
  },
);

it.each([
  [7, 'none'],
  [8, 'restart'],
])('after %d hours without a change plans %s', (hourCount, action) => {
  const input = buildInput({ now: 5000 + hourCount * HOUR_MS });

  expect(planLiveActivity(applyPlan(null, buildInput()), input)).toMatchObject({ action });
});

it('converges in one step to a current activity younger than 8 h', () => {
  const stepArbitrary = fc.record({
    downIds: fc.shuffledSubarray(MONITOR_IDS),
    delayMs: fc.nat(9 * HOUR_MS),
  });
  fc.assert(
    fc.property(fc.array(stepArbitrary), (steps) => {
      let state: LiveActivityState | null = null;
      let now = 5000;
      for (const { downIds, delayMs } of steps) {
        now += delayMs;
        const input = buildInput({ incidents: downIds.map((id) => buildIncident(id)), now });
        state = applyPlan(state, input);

        expect(state?.props ?? null).toEqual(buildLiveActivityProps(input));
        expect(now - (state?.activityStartedAt ?? now)).toBeLessThan(8 * HOUR_MS);
        expect(planLiveActivity(state, input)).toEqual({ action: 'none' });
      }
    }),
  );
});
