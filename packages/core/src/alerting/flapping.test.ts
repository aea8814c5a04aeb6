import { PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import {
  buildOutage,
  listAlertLines,
  simulateAlerts,
  type TimelineEvent,
  type TimelineMonitors,
} from '@uptime/test/support/alert-timeline';

const MONITORS = { API: {} };
const FIRST_LINES = [
  '0 s, critical: API is down',
  '120 s, critical: API is down',
  '240 s, critical: API is flapping',
];

/** Outages of 1 minute that start 2 minutes apart. */
function buildFlaps(name: string, flapCount: number): TimelineEvent[] {
  return Array.from({ length: flapCount }, (_, index) =>
    buildOutage(name, index * 120, index * 120 + 60),
  ).flat();
}

function listAudibleLines(monitors: TimelineMonitors, events: TimelineEvent[]): string[] {
  return listAlertLines(monitors, events).filter((line) => !line.includes('passive'));
}

describe('a monitor', () => {
  it('is audible for the last time with its third incident', () => {
    expect(listAudibleLines(MONITORS, buildFlaps('API', 30))).toEqual(FIRST_LINES);
  });

  it('updates one notification from its third incident on', () => {
    const alerts = simulateAlerts(MONITORS, buildFlaps('API', 5)).filter(({ offsetSec }) => offsetSec >= 240);

    expect(new Set(alerts.map(({ collapseId }) => collapseId)).size).toBe(1);
  });

  it('says in a recovery that it is still flapping', () => {
    expect(simulateAlerts(MONITORS, buildFlaps('API', 4)).at(-1)?.body).toBe(
      'Was down for 1 min · Still flapping',
    );
  });

  it('is not flapping when three incidents span more than 30 minutes', () => {
    expect(listAlertLines(MONITORS, [...buildFlaps('API', 2), ...buildOutage('API', 1801)]).at(-1)).toBe(
      '1801 s, critical: API is down',
    );
  });

  it('does not count an incident that a pause closed', () => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0),
      [60, 'API', 'close'],
      ...buildOutage('API', 120, 180),
      ...buildOutage('API', 240),
    ];

    expect(listAlertLines(MONITORS, events).at(-1)).toBe('240 s, critical: API is down');
  });

  it('is audible for each incident when damping is off', () => {
    expect(listAudibleLines({ API: { flapDampingEnabled: false } }, buildFlaps('API', 5))).toHaveLength(5);
  });

  it('is audible again after 15 stable minutes', () => {
    const events = [...buildFlaps('API', 4), ...buildOutage('API', 420 + 900, 1400)];

    expect(listAudibleLines(MONITORS, events)).toEqual([...FIRST_LINES, '1320 s, critical: API is flapping']);
  });

  it.each([true, false])(
    'is audible once an outage lasts 5 minutes, with escalationEnabled=%s',
    (escalationEnabled) => {
      const events = [...buildFlaps('API', 4), ...buildOutage('API', 480, 1000)];

      expect(listAudibleLines({ API: { escalationEnabled } }, events)).toEqual([
        ...FIRST_LINES,
        '780 s, critical: API is still down',
      ]);
    },
  );

  it('notifies nobody when each outage ends within the alert delay', () => {
    expect(listAlertLines({ API: { alertDelaySec: 300 } }, buildFlaps('API', 5))).toEqual([]);
  });

  it('says audibly that it is flapping when notifications were off during the third incident', () => {
    const events: TimelineEvent[] = [...buildFlaps('API', 5), [330, 'API', { notificationsEnabled: true }]];

    expect(listAudibleLines({ API: { notificationsEnabled: false } }, events)).toEqual([
      '360 s, critical: API is flapping',
    ]);
  });
});

describe('a group', () => {
  const member = { group: PRODUCTION_GROUP, isCritical: false };
  const monitors = { API: member, Web: member };

  it('is damped as a whole when its members flap together', () => {
    expect(listAudibleLines(monitors, [...buildFlaps('API', 6), ...buildFlaps('Web', 6)])).toEqual([
      '0 s, normal: Production is down',
      '120 s, normal: Production is down',
      '240 s, normal: Production is flapping',
    ]);
  });

  it('is audible once an outage of its flapping members lasts 5 minutes', () => {
    const events = ['API', 'Web'].flatMap((name) => [...buildFlaps(name, 4), ...buildOutage(name, 480)]);

    expect(listAudibleLines(monitors, events).at(-1)).toBe('780 s, normal: Production is still down');
  });

  it('is audible when a stable member joins the silent incident of a flapping one', () => {
    expect(listAudibleLines(monitors, [...buildFlaps('API', 4), ...buildOutage('Web', 370)]).at(-1)).toBe(
      '370 s, normal: Production is down',
    );
  });

  it('stays silent while one member flaps and another stays down', () => {
    expect(listAudibleLines(monitors, [...buildFlaps('API', 6), ...buildOutage('Web', 0)])).toEqual([
      '0 s, normal: Production is down',
    ]);
  });
});
