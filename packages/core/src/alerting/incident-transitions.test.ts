import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildPolicies, PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import fc from 'fast-check';

import type { IncidentTransition } from '../monitors/monitor-state';
import { MINUTE_MS } from '../time';
import { closeReasonSchema, type Incident } from './incident';
import { applyTransitions, type TransitionInput, type TransitionOutput } from './incident-transitions';

const MONITOR_IDS = ['storefront', 'api', 'database'];
const GROUP_POLICIES = buildPolicies(
  ...MONITOR_IDS.map((monitorId) => ({ monitorId, group: PRODUCTION_GROUP })),
);
const ALERTED_INCIDENT = buildIncident({ groupId: 'production', alertedAt: START_AT });
const GROUP_INCIDENT = {
  ...ALERTED_INCIDENT,
  id: 'parent',
  monitorId: null,
  name: 'Production',
  alertedMonitorIds: ['storefront', 'api'],
};
const CHILD_INCIDENT = { ...ALERTED_INCIDENT, parentIncidentId: 'parent' };

let idCount = 0;

function runTransitions(
  transitions: Record<string, IncidentTransition>,
  input: Partial<TransitionInput> = {},
): TransitionOutput {
  return applyTransitions({
    recentIncidents: [],
    incidents: [],
    transitions: Object.entries(transitions).map(([monitorId, transition]) => ({
      monitorId,
      transition,
      detail: 'HTTP 502',
    })),
    policies: GROUP_POLICIES,
    now: START_AT,
    createId: () => `id-${(idCount += 1)}`,
    ...input,
  });
}

function getChangedMonitorIds({ changedIncidents }: TransitionOutput): (string | null)[] {
  return changedIncidents.map(({ monitorId }) => monitorId);
}

describe('opening', () => {
  it('opens no second incident for a monitor', () => {
    expect(
      runTransitions({ storefront: 'open' }, { incidents: [ALERTED_INCIDENT] }).changedIncidents,
    ).toEqual([]);
  });

  it('opens no incident during maintenance', () => {
    const policies = buildPolicies({
      maintenanceSchedules: [{ kind: 'once', startAt: START_AT, endAt: START_AT + 1 }],
    });

    expect(runTransitions({ storefront: 'open' }, { policies }).changedIncidents).toEqual([]);
  });

  it('creates a group incident for a failure 2 minutes after the first', () => {
    const output = runTransitions(
      { api: 'open' },
      { incidents: [ALERTED_INCIDENT], now: START_AT + 2 * MINUTE_MS },
    );

    expect(getChangedMonitorIds(output)).toEqual([null, 'storefront', 'api']);
  });

  it('does not correlate a failure more than 2 minutes after the first', () => {
    const output = runTransitions(
      { api: 'open' },
      { incidents: [ALERTED_INCIDENT], now: START_AT + 2 * MINUTE_MS + 1 },
    );

    expect(getChangedMonitorIds(output)).toEqual(['api']);
  });

  it('does not correlate with an incident that starts in the future because the clock was set back', () => {
    const output = runTransitions(
      { api: 'open' },
      { incidents: [ALERTED_INCIDENT], now: START_AT - 10 * MINUTE_MS },
    );

    expect(getChangedMonitorIds(output)).toEqual(['api']);
  });

  it('does not join an acknowledged incident', () => {
    const output = runTransitions(
      { api: 'open' },
      { incidents: [{ ...ALERTED_INCIDENT, acknowledgedAt: START_AT }] },
    );

    expect(getChangedMonitorIds(output)).toEqual(['api']);
  });

  it("gives the group incident its first child's collapseId", () => {
    const { changedIncidents } = runTransitions({ api: 'open' }, { incidents: [ALERTED_INCIDENT] });

    expect(changedIncidents[0]?.collapseId).toBe('incident');
  });

  it('adds a further failure to the existing group incident', () => {
    const { changedIncidents } = runTransitions(
      { api: 'open' },
      { incidents: [GROUP_INCIDENT, CHILD_INCIDENT] },
    );

    expect(changedIncidents).toMatchObject([{ monitorId: 'api', parentIncidentId: 'parent' }]);
  });
});

describe('an unresolved incident', () => {
  it('takes the latest failure message', () => {
    const incidents = [{ ...ALERTED_INCIDENT, detail: 'Connection refused' }];

    expect(runTransitions({ storefront: 'open' }, { incidents }).changedIncidents).toMatchObject([
      { detail: 'HTTP 502' },
    ]);
  });

  it('follows a rename of its monitor', () => {
    const input = { incidents: [ALERTED_INCIDENT], policies: buildPolicies({ name: 'Shop' }) };

    expect(runTransitions({ storefront: 'none' }, input).changedIncidents).toMatchObject([{ name: 'Shop' }]);
  });

  it('follows a rename of its group', () => {
    const incidents = [{ ...GROUP_INCIDENT, name: 'Staging' }, CHILD_INCIDENT];

    expect(runTransitions({ storefront: 'none' }, { incidents }).changedIncidents).toMatchObject([
      { name: 'Production' },
    ]);
  });
});

describe('resolving', () => {
  it('stores no close reason for a recovery', () => {
    const output = runTransitions({ storefront: 'resolve' }, { incidents: [ALERTED_INCIDENT] });

    expect(output.changedIncidents).toMatchObject([{ closeReason: null }]);
  });

  it.each(closeReasonSchema.options)(
    'closes a child and its group incident with the reason %s',
    (closeReason) => {
      const transitions = [
        { monitorId: 'storefront', transition: 'close', detail: '', closeReason },
      ] as const;

      const output = runTransitions({}, { transitions, incidents: [GROUP_INCIDENT, CHILD_INCIDENT] });

      expect(output.changedIncidents).toMatchObject([{ closeReason }, { closeReason }]);
    },
  );

  it('sends one passive recovery alert with the duration', () => {
    const { recoveryAlerts } = runTransitions(
      { storefront: 'resolve' },
      { incidents: [ALERTED_INCIDENT], now: START_AT + 4 * MINUTE_MS },
    );

    expect(recoveryAlerts).toMatchObject([
      { title: 'Storefront is back up', body: 'Was down for 4 min', urgency: 'passive' },
    ]);
  });

  it('sends no recovery alert on close', () => {
    expect(runTransitions({ storefront: 'close' }, { incidents: [ALERTED_INCIDENT] }).recoveryAlerts).toEqual(
      [],
    );
  });

  it('sends no recovery alert for an incident that never alerted', () => {
    expect(
      runTransitions({ storefront: 'resolve' }, { incidents: [buildIncident()] }).recoveryAlerts,
    ).toEqual([]);
  });

  it("sends the group's recovery alert with its last child", () => {
    const { recoveryAlerts } = runTransitions(
      { storefront: 'resolve' },
      { incidents: [GROUP_INCIDENT, CHILD_INCIDENT] },
    );

    expect(recoveryAlerts).toMatchObject([{ title: 'Production is back up' }]);
  });

  it('sends no recovery alert when another member fails in the same batch', () => {
    const output = runTransitions(
      { storefront: 'resolve', api: 'open' },
      { incidents: [GROUP_INCIDENT, CHILD_INCIDENT] },
    );

    expect(output.recoveryAlerts).toEqual([]);
  });
});

describe('any sequence of transitions', () => {
  const stepArbitrary = fc.record({
    monitorId: fc.constantFrom(...MONITOR_IDS),
    transition: fc.constantFrom<IncidentTransition>('open', 'resolve', 'close'),
    delayMs: fc.nat(90_000),
  });
  const stepsArbitrary = fc.array(stepArbitrary, { maxLength: 30, size: 'max' });

  function getUnresolvedAfter(
    steps: { monitorId: string; transition: IncidentTransition; delayMs: number }[],
  ): Incident[] {
    let incidents: Incident[] = [];
    let now = START_AT;
    for (const { monitorId, transition, delayMs } of steps) {
      now += delayMs;
      const { changedIncidents } = runTransitions({ [monitorId]: transition }, { incidents, now });
      const incidentsById = new Map(
        [...incidents, ...changedIncidents].map((incident) => [incident.id, incident]),
      );
      incidents = [...incidentsById.values()].filter(({ resolvedAt }) => resolvedAt === null);
    }
    return incidents;
  }

  it('leaves one unresolved incident for each monitor whose last transition is open', () => {
    fc.assert(
      fc.property(stepsArbitrary, (steps) => {
        const expectedIds = MONITOR_IDS.filter(
          (id) => steps.findLast(({ monitorId }) => monitorId === id)?.transition === 'open',
        );

        const monitorIds = getUnresolvedAfter(steps).flatMap(({ monitorId }) => monitorId ?? []);

        expect(monitorIds.sort()).toEqual(expectedIds.sort());
      }),
    );
  });

  it('leaves a group incident unresolved exactly while it has an unresolved child', () => {
    fc.assert(
      fc.property(stepsArbitrary, (steps) => {
        const incidents = getUnresolvedAfter(steps);

        const groupIncidentIds = incidents.filter(({ monitorId }) => monitorId === null).map(({ id }) => id);
        expect(new Set(groupIncidentIds)).toEqual(
          new Set(incidents.flatMap(({ parentIncidentId }) => parentIncidentId ?? [])),
        );
      }),
    );
  });
});
