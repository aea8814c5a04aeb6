import { PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import { buildOutage, getTimestamp, type TimelineEvent } from '@uptime/test/support/alert-timeline';
import { listMessageLines, simulateContact } from '@uptime/test/support/contact-timeline';

const MEMBER = { group: PRODUCTION_GROUP };
const GROUP = { API: MEMBER, Web: MEMBER, Database: MEMBER };
const AT_ONCE = {};
const AFTER_5_MINUTES = { delaySec: 300 } as const;
const CRITICAL_ONLY = { isCriticalOnly: true };

describe('a single monitor', () => {
  it('is reported at once, without reminders, and then its acknowledgement and recovery', () => {
    const events: TimelineEvent[] = [...buildOutage('API', 0, 2000), [1000, 'API', 'acknowledge']];

    expect(listMessageLines(AT_ONCE, { API: {} }, events)).toEqual([
      '0 s: API is down',
      '1000 s: API: acknowledged',
      '2000 s: API is back up',
    ]);
  });

  it.each([300, 900, 3600] as const)(
    'is reported after %d unacknowledged seconds, without escalation too',
    (delaySec) => {
      expect(
        listMessageLines({ delaySec }, { API: { escalationEnabled: false } }, buildOutage('API', 0)),
      ).toEqual([`${delaySec} s: API is down`]);
    },
  );

  it('is not reported when it recovers within the delay', () => {
    expect(listMessageLines(AFTER_5_MINUTES, { API: {} }, buildOutage('API', 0, 299))).toEqual([]);
  });

  it('is not reported when it is acknowledged within the delay', () => {
    const events: TimelineEvent[] = [...buildOutage('API', 0, 2000), [299, 'API', 'acknowledge']];

    expect(listMessageLines(AFTER_5_MINUTES, { API: {} }, events)).toEqual([]);
  });

  it('is not reported to a contact for critical monitors when it is not critical', () => {
    expect(
      listMessageLines(CRITICAL_ONLY, { API: { isCritical: false } }, buildOutage('API', 0, 60)),
    ).toEqual([]);
  });

  it('is reported as closed, not as recovered, when it is paused', () => {
    const messages = simulateContact(AT_ONCE, { API: {} }, [...buildOutage('API', 0), [60, 'API', 'close']]);

    expect(messages.at(-1)).toMatchObject({
      event: 'closed',
      title: 'API: incident closed',
      body: 'The monitor was paused · It may still be down',
    });
  });
});

describe('the delay', () => {
  const maintenance = { kind: 'once', startAt: getTimestamp(100), endAt: getTimestamp(1000) } as const;

  it('counts from the end of the alert delay', () => {
    expect(listMessageLines(AFTER_5_MINUTES, { API: { alertDelaySec: 60 } }, buildOutage('API', 0))).toEqual([
      '360 s: API is down',
    ]);
  });

  it.each<[string, TimelineEvent[]]>([
    ['a mute', [[100, 'API', { mutedUntil: getTimestamp(1000) }]]],
    ['a maintenance window', [[50, 'API', { maintenanceSchedules: [maintenance] }]]],
    [
      'an inactive profile',
      [
        [100, 'API', { notificationsEnabled: false }],
        [1000, 'API', { notificationsEnabled: true }],
      ],
    ],
  ])('starts over after %s', (_name, events) => {
    expect(listMessageLines(AFTER_5_MINUTES, { API: {} }, [...buildOutage('API', 0), ...events])).toEqual([
      '1300 s: API is down',
    ]);
  });

  it('ends with an undelivered push', () => {
    expect(
      listMessageLines({ delaySec: 3600, arePushesFailing: true }, { API: {} }, buildOutage('API', 0)),
    ).toEqual(['0 s: API is down']);
  });
});

it('reports a recovery during a mute', () => {
  const events: TimelineEvent[] = [
    ...buildOutage('API', 0, 60),
    [10, 'API', { mutedUntil: getTimestamp(1000) }],
  ];

  expect(listMessageLines(AT_ONCE, { API: {} }, events)).toEqual([
    '0 s: API is down',
    '60 s: API is back up',
  ]);
});

describe('a group', () => {
  const outages = [
    ...buildOutage('API', 0, 500),
    ...buildOutage('Web', 10, 600),
    ...buildOutage('Database', 20, 700),
  ];

  it('adds its later members in one message, and recovers with the last', () => {
    expect(listMessageLines(AT_ONCE, GROUP, outages)).toEqual([
      '0 s: API is down',
      '60 s: Production is down',
      '700 s: Production is back up',
    ]);
  });

  it('keeps the incident id of its first message', () => {
    expect(new Set(simulateContact(AT_ONCE, GROUP, outages).map(({ incidentId }) => incidentId)).size).toBe(
      1,
    );
  });

  it('counts the delay from its first failure', () => {
    expect(listMessageLines(AFTER_5_MINUTES, GROUP, outages)[0]).toBe('300 s: Production is down');
  });

  it('shows only its critical member to a contact for critical monitors', () => {
    const monitors = {
      API: MEMBER,
      Web: { ...MEMBER, isCritical: false },
      Database: { ...MEMBER, isCritical: false },
    };

    expect(listMessageLines(CRITICAL_ONLY, monitors, outages)).toEqual([
      '0 s: API is down',
      '500 s: API is back up',
    ]);
  });

  it('does not report a paused member as recovered', () => {
    const events: TimelineEvent[] = [
      ...buildOutage('API', 0, 500),
      ...buildOutage('Web', 0),
      [100, 'Web', 'close'],
    ];

    expect(listMessageLines(AT_ONCE, GROUP, events).at(-1)).toBe('500 s: API is back up');
  });
});

describe('a dependent', () => {
  const NAS = { dependsOnMonitorId: 'Router' };

  it('is reported only when it stays down after its dependency has recovered', () => {
    expect(
      listMessageLines(AT_ONCE, { Router: {}, NAS }, [
        ...buildOutage('Router', 0, 600),
        ...buildOutage('NAS', 5),
      ]),
    ).toEqual(['0 s: Router is down', '600 s: Router is back up', '720 s: NAS is down']);
  });

  it('is reported to a contact for critical monitors that does not hear of its dependency', () => {
    const events = [...buildOutage('Router', 0), ...buildOutage('NAS', 5)];

    expect(listMessageLines(CRITICAL_ONLY, { Router: { isCritical: false }, NAS }, events)).toEqual([
      '5 s: NAS is down',
    ]);
  });
});

describe('a flapping monitor', () => {
  const flaps = [0, 100, 200, 300, 400].flatMap((startSec) => buildOutage('API', startSec, startSec + 50));

  it('is reported once as flapping, also when pushes fail', () => {
    expect(listMessageLines({ arePushesFailing: true }, { API: {} }, flaps).slice(4)).toEqual([
      '200 s: API is flapping',
      '250 s: API is back up',
    ]);
  });

  it('is reported again when it stays down for 5 minutes', () => {
    expect(listMessageLines(AT_ONCE, { API: {} }, [...flaps, ...buildOutage('API', 500)]).at(-1)).toBe(
      '800 s: API is down',
    );
  });
});
