import { PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import {
  buildOutage,
  getTimestamp,
  listAlertLines,
  simulateAlerts,
  type TimelineAlert,
  type TimelineEvent,
  type TimelineMonitors,
} from '@uptime/test/support/alert-timeline';
import fc from 'fast-check';

import type { AlertPolicy } from './alert-policy';

const MEMBER = { group: PRODUCTION_GROUP };
const GROUP = { API: MEMBER, Web: MEMBER, Database: MEMBER };

describe('alert delay', () => {
  it('notifies nobody of an incident that ends within it', () => {
    expect(listAlertLines({ API: { alertDelaySec: 300 } }, buildOutage('API', 0, 299))).toEqual([]);
  });

  it('keeps the reminders relative to the start of the incident', () => {
    expect(
      listAlertLines({ API: { alertDelaySec: 300, escalationEnabled: true } }, buildOutage('API', 0, 1000)),
    ).toEqual([
      '300 s, critical: API is down',
      '900 s, critical: API is still down',
      '1000 s, passive: API is back up',
    ]);
  });

  it('omits a delayed member from the alert of its group', () => {
    const monitors = { ...GROUP, Web: { ...MEMBER, alertDelaySec: 300 } };

    expect(listAlertLines(monitors, [...buildOutage('API', 0), ...buildOutage('Web', 0, 200)])).toEqual([
      '0 s, critical: API is down',
    ]);
  });
});

describe('a former member of a group incident', () => {
  const events = [...buildOutage('API', 0), ...buildOutage('Web', 0, 60)];

  it('rejoins silently and is audible after 5 minutes', () => {
    expect(listAlertLines(GROUP, [...events, ...buildOutage('Web', 3000)]).slice(1)).toEqual([
      '3000 s, passive: Production is down',
      '3300 s, critical: Production is still down',
    ]);
  });

  it('alerts by itself once the incident is acknowledged', () => {
    expect(
      listAlertLines(GROUP, [...events, [90, 'API', 'acknowledge'], ...buildOutage('Web', 100)]).slice(1),
    ).toEqual(['100 s, critical: Web is down']);
  });

  it('alerts after its delay although a reminder of another member came in between', () => {
    const monitors = { API: { ...MEMBER, escalationEnabled: true }, Web: { ...MEMBER, alertDelaySec: 900 } };
    const outages = [
      ...buildOutage('API', 0, 3700),
      ...buildOutage('Web', 0, 1000),
      ...buildOutage('Web', 3000),
    ];

    expect(listAlertLines(monitors, outages).at(-1)).toBe('3900 s, critical: Web is down');
  });
});

describe('spacing', () => {
  it('merges a reminder into the end of a mute 4 s earlier', () => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0),
      [10, 'API', { mutedUntil: getTimestamp(296) }],
    ];

    const alerts = simulateAlerts({ API: { escalationEnabled: true } }, events);

    expect(alerts.map(({ offsetSec }) => offsetSec)).toEqual([0, 296, 900, 3600, 14_400]);
  });

  it("postpones the end of a member's mute to 1 minute after the alert of another", () => {
    const monitors = { ...GROUP, Web: { ...MEMBER, mutedUntil: getTimestamp(10) } };

    const alerts = simulateAlerts(monitors, [...buildOutage('API', 0), ...buildOutage('Web', 0)]);

    expect(alerts.map(({ offsetSec }) => offsetSec)).toEqual([0, 60]);
  });

  it('replaces the first alert at once for a second member, and after 1 minute for a third', () => {
    expect(
      listAlertLines(GROUP, [
        ...buildOutage('API', 0),
        ...buildOutage('Web', 5),
        ...buildOutage('Database', 10),
      ]),
    ).toEqual([
      '0 s, critical: API is down',
      '5 s, passive: Production is down',
      '65 s, passive: Production is down',
    ]);
  });
});

describe('an acknowledged incident', () => {
  it.each<[string, Partial<AlertPolicy>]>([
    ['mute', { mutedUntil: getTimestamp(600) }],
    [
      'window',
      { maintenanceSchedules: [{ kind: 'once', startAt: getTimestamp(60), endAt: getTimestamp(600) }] },
    ],
  ])('alerts once at the end of a %s', (_kind, fields) => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0),
      [10, 'API', 'acknowledge'],
      [20, 'API', fields],
    ];

    expect(listAlertLines({ API: { escalationEnabled: true } }, events).slice(1)).toEqual([
      '600 s, critical: API is still down',
    ]);
  });
});

describe('recovery', () => {
  it('is sent during a mute', () => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0, 60),
      [10, 'API', { mutedUntil: getTimestamp(600) }],
    ];

    expect(listAlertLines({ API: {} }, events).at(-1)).toBe('60 s, passive: API is back up');
  });

  it.each([30, 90])('names only the recovered member when the other is paused at %d s', (pauseSec) => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0, 60),
      ...buildOutage('Web', 0),
      [pauseSec, 'Web', 'close'],
    ];

    expect(simulateAlerts(GROUP, events).at(-1)?.title).toBe('API is back up');
  });

  it('names the members while another incident of their group is open', () => {
    const events = [
      ...buildOutage('API', 0, 600),
      ...buildOutage('Web', 0, 600),
      ...buildOutage('Database', 300),
    ];

    expect(simulateAlerts(GROUP, events).at(-1)?.title).toBe('API, Web are back up');
  });
});

describe('any timeline', () => {
  const NAMES = ['Router', 'NAS', 'Plex', 'Web'];
  const END_SEC = 1_000_000;

  function buildPolicyArbitrary(dependencyIds: string[]): fc.Arbitrary<Partial<AlertPolicy>> {
    return fc.record({
      group: fc.constantFrom(null, PRODUCTION_GROUP),
      isCritical: fc.boolean(),
      escalationEnabled: fc.boolean(),
      flapDampingEnabled: fc.boolean(),
      alertDelaySec: fc.constantFrom(0, 0, 60, 300, 900),
      dependsOnMonitorId: fc.constantFrom(null, ...dependencyIds),
    });
  }

  const monitorsArbitrary: fc.Arbitrary<TimelineMonitors> = fc.record(
    Object.fromEntries(NAMES.map((name, index) => [name, buildPolicyArbitrary(NAMES.slice(0, index))])),
  );
  const stepArbitrary = fc.record({
    delaySec: fc.constantFrom(1, 20, 70, 130, 400),
    name: fc.constantFrom(...NAMES),
    kind: fc.constantFrom('open', 'open', 'open', 'resolve', 'resolve', 'mute'),
  });
  const eventsArbitrary = fc.array(stepArbitrary, { maxLength: 50, size: 'max' }).map((steps) => {
    let offsetSec = 0;
    return steps.map(({ delaySec, name, kind }): TimelineEvent => {
      offsetSec += delaySec;
      return [offsetSec, name, kind === 'mute' ? { mutedUntil: getTimestamp(offsetSec + 200) } : kind];
    });
  });

  /** Returns the start of the outage that each monitor is in after `events`, by name. */
  function getOutageStarts(events: TimelineEvent[]): Map<string, number> {
    const startsByName = new Map<string, number>();
    for (const [offsetSec, name, change] of events) {
      if (change === 'resolve') startsByName.delete(name);
      if (change === 'open' && !startsByName.has(name)) startsByName.set(name, offsetSec);
    }
    return startsByName;
  }

  function assertProperty(
    assertTimeline: (monitors: TimelineMonitors, events: TimelineEvent[]) => void,
  ): void {
    fc.assert(fc.property(monitorsArbitrary, eventsArbitrary, assertTimeline));
  }

  it('names each lasting failure whose dependency is up, in a notification that was audible', () => {
    assertProperty((monitors, events) => {
      const alerts = simulateAlerts(monitors, events);

      const outageStarts = getOutageStarts(events);
      const untoldOutages = [...outageStarts].filter(([name, startSec]) => {
        const naming = alerts.find(({ names, offsetSec }) => offsetSec >= startSec && names.includes(name));
        // A group's alert also stands for the members that fail within the next 2 minutes.
        const wasAudible = alerts.some(
          ({ collapseId, urgency, offsetSec }) =>
            collapseId === naming?.collapseId && urgency !== 'passive' && offsetSec >= startSec - 120,
        );
        return !wasAudible && !outageStarts.has(monitors[name]?.dependsOnMonitorId ?? '');
      });
      expect(untoldOutages).toEqual([]);
    });
  });

  it('names only monitors that are down', () => {
    assertProperty((monitors, events) => {
      const falseAlerts = simulateAlerts(monitors, events).filter(({ names, offsetSec }) => {
        const outageStarts = getOutageStarts(events.filter(([eventSec]) => eventSec <= offsetSec));
        return names.some((name) => !outageStarts.has(name));
      });

      expect(falseAlerts).toEqual([]);
    });
  });

  it('leaves at least 1 minute between the audible alerts of an incident, unless the urgency rises', () => {
    assertProperty((monitors, events) => {
      const alerts = simulateAlerts(monitors, events).filter(({ urgency }) => urgency !== 'passive');

      const earlyAlerts = alerts.filter(({ data, offsetSec, urgency }, index) => {
        const previous = alerts
          .slice(0, index)
          .findLast((alert) => alert.data.incidentId === data.incidentId);
        const raisesUrgency = previous?.urgency === 'normal' && urgency === 'critical';
        return previous !== undefined && offsetSec - previous.offsetSec < 60 && !raisesUrgency;
      });
      expect(earlyAlerts).toEqual([]);
    });
  });

  it('ends each notification with a recovery once everything is up', () => {
    assertProperty((monitors, events) => {
      const recoveries = NAMES.map((name): TimelineEvent => [END_SEC, name, 'resolve']);

      const alerts = simulateAlerts(monitors, [...events, ...recoveries]);

      const latestAlerts = new Map<string, TimelineAlert>(alerts.map((alert) => [alert.collapseId, alert]));
      expect([...latestAlerts.values()].filter(({ names }) => names.length > 0)).toEqual([]);
    });
  });
});
