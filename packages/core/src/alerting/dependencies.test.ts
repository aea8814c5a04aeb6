import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildPolicies, PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import {
  buildOutage,
  getTimestamp,
  listAlertLines,
  simulateAlerts,
} from '@uptime/test/support/alert-timeline';

import type { AlertPolicy } from './alert-policy';
import { applyDependencies } from './dependencies';

const ON_ROUTER = { dependsOnMonitorId: 'Router' };
const MONITORS = { Router: {}, NAS: ON_ROUTER, Plex: { dependsOnMonitorId: 'NAS' } };
const BOTH_DOWN = [...buildOutage('NAS', 0), ...buildOutage('Router', 0)];

describe('a dependency that is down', () => {
  it('alerts instead of its dependent', () => {
    expect(listAlertLines(MONITORS, BOTH_DOWN)).toEqual(['0 s, critical: Router is down']);
  });

  it('counts the dependents of a whole chain in its alert', () => {
    expect(simulateAlerts(MONITORS, [...buildOutage('Plex', 0), ...BOTH_DOWN])).toMatchObject([
      { body: 'HTTP 502 · 2 monitors that depend on it are down too' },
    ]);
  });

  it('suppresses a later failure after its acknowledgement', () => {
    expect(
      listAlertLines(MONITORS, [
        ...buildOutage('Router', 0),
        [10, 'Router', 'acknowledge'],
        ...buildOutage('NAS', 600),
      ]),
    ).toEqual(['0 s, critical: Router is down']);
  });

  it('suppresses its dependent while it is muted', () => {
    expect(listAlertLines({ ...MONITORS, Router: { mutedUntil: getTimestamp(600) } }, BOTH_DOWN)).toEqual([
      '600 s, critical: Router is down',
    ]);
  });

  it('stops the reminders of a dependent that alerted less than 2 minutes earlier', () => {
    const monitors = { Router: {}, NAS: { ...ON_ROUTER, escalationEnabled: true } };

    expect(listAlertLines(monitors, [...buildOutage('NAS', 0), ...buildOutage('Router', 60)])).toEqual([
      '0 s, critical: NAS is down',
      '60 s, critical: Router is down',
    ]);
  });

  it('keeps the reminders of a dependent that alerted long before', () => {
    const monitors = { Router: {}, NAS: { ...ON_ROUTER, escalationEnabled: true } };

    expect(listAlertLines(monitors, [...buildOutage('NAS', 0), ...buildOutage('Router', 200)])).toContain(
      '300 s, critical: NAS is still down',
    );
  });

  it.each<[string, Partial<AlertPolicy>]>([
    ['unknown', { unknownReason: 'Not on Home' }],
    ['not listed', { absentSince: START_AT }],
    ['outside the active profiles', { notificationsEnabled: false }],
  ])('suppresses nothing while it is %s', (_state, fields) => {
    expect(listAlertLines({ ...MONITORS, Router: fields }, BOTH_DOWN)).toContain(
      '0 s, critical: NAS is down',
    );
  });

  it('keeps suppressing while the phone can check neither monitor', () => {
    const offline = { unknownReason: 'This phone is offline' };

    expect(listAlertLines(MONITORS, [...BOTH_DOWN, [60, 'Router', offline], [60, 'NAS', offline]])).toEqual([
      '0 s, critical: Router is down',
    ]);
  });

  it('releases its dependent at once when it is paused', () => {
    expect(
      listAlertLines(MONITORS, [
        ...BOTH_DOWN,
        [60, 'Router', 'close'],
        [60, 'NAS', { dependsOnMonitorId: null }],
      ]),
    ).toEqual(['0 s, critical: Router is down', '60 s, critical: NAS is down']);
  });
});

describe('a dependency with an alert delay', () => {
  it('does not postpone the alert of a dependent without one', () => {
    expect(listAlertLines({ ...MONITORS, Router: { alertDelaySec: 300 } }, BOTH_DOWN)).toEqual([
      '0 s, critical: NAS is down',
      '300 s, critical: Router is down',
    ]);
  });

  it('suppresses a dependent with the same delay that failed seconds earlier', () => {
    const monitors = { Router: { alertDelaySec: 300 }, NAS: { ...ON_ROUTER, alertDelaySec: 300 } };

    expect(listAlertLines(monitors, [...buildOutage('NAS', 0), ...buildOutage('Router', 5)])).toEqual([
      '305 s, critical: Router is down',
    ]);
  });

  it('is the cause from the start when the dependent has the same delay, so that only one alert is scheduled', () => {
    const incidents = ['Router', 'NAS'].map((id) => buildIncident({ id, monitorId: id }));
    const policies = buildPolicies(
      { monitorId: 'Router', alertDelaySec: 300 },
      { monitorId: 'NAS', alertDelaySec: 300, ...ON_ROUTER },
    );

    expect(applyDependencies({ incidents, policies, now: START_AT })[1]?.causeIncidentId).toBe('Router');
  });
});

describe('after the dependency recovers', () => {
  const routerOutage = buildOutage('Router', 0, 100);
  const routerLines = ['0 s, critical: Router is down', '100 s, passive: Router is back up'];

  it('sends nothing for a dependent that recovers within 2 minutes', () => {
    expect(listAlertLines(MONITORS, [...routerOutage, ...buildOutage('NAS', 0, 219)])).toEqual(routerLines);
  });

  it('alerts for a dependent that is still down after 2 minutes', () => {
    expect(listAlertLines(MONITORS, [...routerOutage, ...buildOutage('NAS', 0)])).toEqual([
      ...routerLines,
      '220 s, critical: NAS is down',
    ]);
  });

  it('waits as long for a dependent whose failure is detected after the recovery', () => {
    expect(listAlertLines(MONITORS, [...routerOutage, ...buildOutage('NAS', 130)])).toEqual([
      ...routerLines,
      '220 s, critical: NAS is down',
    ]);
  });

  it('alerts only for the next monitor of a chain', () => {
    expect(
      listAlertLines(MONITORS, [...routerOutage, ...buildOutage('NAS', 0), ...buildOutage('Plex', 0)]),
    ).toEqual([...routerLines, '220 s, critical: NAS is down']);
  });

  it('suppresses the dependent again when the dependency fails again', () => {
    expect(
      listAlertLines(MONITORS, [...routerOutage, ...buildOutage('NAS', 0), ...buildOutage('Router', 160)]),
    ).toEqual([...routerLines, '160 s, critical: Router is down']);
  });
});

describe('groups', () => {
  const group = PRODUCTION_GROUP;
  const monitors = { Router: { group }, NAS: { group, ...ON_ROUTER }, Plex: { group } };

  it('names only the dependency when it is in the group of its dependent', () => {
    expect(
      listAlertLines(monitors, [...buildOutage('NAS', 0, 130), ...buildOutage('Router', 0, 100)]),
    ).toEqual(['0 s, critical: Router is down', '130 s, passive: Router is back up']);
  });

  it('alerts audibly for a member that stays down after the dependency in its group recovers', () => {
    expect(listAlertLines(monitors, [...buildOutage('NAS', 0), ...buildOutage('Router', 0, 100)])).toEqual([
      '0 s, critical: Router is down',
      '220 s, critical: NAS is down',
    ]);
  });

  it('silently replaces the alert of a member when the dependency in its group fails 1 minute later', () => {
    expect(listAlertLines(monitors, [...buildOutage('NAS', 0), ...buildOutage('Router', 60)])).toEqual([
      '0 s, critical: NAS is down',
      '60 s, passive: Router is down',
    ]);
  });

  it('alerts for an independent member that joins a suppressed one', () => {
    expect(listAlertLines({ ...monitors, Router: {} }, [...BOTH_DOWN, ...buildOutage('Plex', 30)])).toEqual([
      '0 s, critical: Router is down',
      '30 s, critical: Plex is down',
    ]);
  });

  it.each([
    ['Router', 'Router'],
    [null, null],
  ])(
    'gives a group incident the cause %s when its second member depends on %s',
    (expectedId, dependsOnMonitorId) => {
      const incidents = [
        buildIncident({ id: 'group', monitorId: null }),
        buildIncident({ id: 'Router', monitorId: 'Router' }),
        ...['NAS', 'Plex'].map((id) => buildIncident({ id, monitorId: id, parentIncidentId: 'group' })),
      ];
      const policies = buildPolicies(
        { monitorId: 'Router' },
        { monitorId: 'NAS', ...ON_ROUTER },
        { monitorId: 'Plex', dependsOnMonitorId },
      );

      expect(applyDependencies({ incidents, policies, now: START_AT })[0]?.causeIncidentId).toBe(expectedId);
    },
  );
});

describe('a cycle', () => {
  const monitors = { Router: { dependsOnMonitorId: 'NAS' }, NAS: ON_ROUTER };

  it.each([[BOTH_DOWN], [[...BOTH_DOWN].reverse()]])('alerts for the same monitor in order %#', (events) => {
    expect(listAlertLines(monitors, events)).toEqual(['0 s, critical: Router is down']);
  });
});

it("adds a monitor that failed just after its dependency's recovery to its group's alert silently", () => {
  const group = { id: 'lab', name: 'Lab' };
  const monitors = { Router: {}, NAS: { group, dependsOnMonitorId: 'Router' }, Plex: { group } };
  const events = [...buildOutage('Router', 0, 60), ...buildOutage('NAS', 120), ...buildOutage('Plex', 120)];

  expect(listAlertLines(monitors, events).slice(2)).toEqual([
    '120 s, critical: Plex is down',
    '180 s, passive: Lab is down',
  ]);
});
