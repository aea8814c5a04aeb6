import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import {
  buildCheckedMonitor,
  buildTimeline,
  DOWN_STATE,
  SAMPLE_TIMELINES,
} from '@uptime/test/support/widgets/samples';
import fc from 'fast-check';

import { getContentAt } from './widget-timeline';

const NAS = buildCheckedMonitor('NAS');
const HEARTBEAT = buildCheckedMonitor(
  'Backup',
  { checkedAt: START_AT - 7 * HOUR_MS, deadlineAt: START_AT + 17 * HOUR_MS },
  { config: { type: 'heartbeat', pingToken: 'token', graceSec: 60, cron: null } },
);

it.each<[keyof typeof SAMPLE_TIMELINES, string]>([
  ['healthy', 'All up'],
  ['outage', '1 down'],
  ['offline', 'All unknown'],
  ['stale', 'All stale'],
  ['paused', 'Paused'],
  ['empty', 'No monitors'],
])('titles the %s state "%s"', (name, expectedTitle) => {
  expect(SAMPLE_TIMELINES[name].current.title).toBe(expectedTitle);
});

it('does not say "All up" beside a paused monitor', () => {
  const timeline = buildTimeline([NAS, buildCheckedMonitor('API', {}, { isPaused: true })]);

  expect(timeline.current.title).toBe('1 up');
});

it('is not green beside a locked monitor', () => {
  const timeline = buildTimeline([NAS, buildCheckedMonitor('API', {}, { isLocked: true })]);

  expect(timeline.current.status).toBe('locked');
});

it('lists a root cause before a dependent, which names it', () => {
  const monitors = ['Gitea', 'Traefik'].map((name) => buildCheckedMonitor(name, DOWN_STATE));

  const timeline = buildTimeline(monitors, {}, [
    buildIncident({ id: 'cause', monitorId: 'traefik', name: 'Traefik' }),
    buildIncident({ monitorId: 'gitea', causeIncidentId: 'cause' }),
  ]);

  expect(timeline.current.rows.map(({ summary }) => summary)).toEqual(['HTTP 502', 'Needs Traefik']);
});

it('names and opens a single monitor', () => {
  expect(buildTimeline([NAS]).current).toMatchObject({
    title: 'Up',
    subtitle: 'NAS',
    url: 'uptimeconsole://monitor/nas',
  });
});

it('encodes the id in the link of a row', () => {
  const timeline = buildTimeline([{ ...NAS, id: 'kuma:a/b?c' }]);

  expect(timeline.current.rows[0]?.url).toBe('uptimeconsole://monitor/kuma%3Aa%2Fb%3Fc');
});

it('has no ratio when no status is known', () => {
  expect(SAMPLE_TIMELINES.stale.current.upRatio).toBe('');
});

it('lists a down monitor first, also from beyond the last row', () => {
  const upMonitors = Array.from({ length: 20 }, (_, index) => buildCheckedMonitor(`Node ${index}`));

  const timeline = buildTimeline([...upMonitors, buildCheckedMonitor('API', DOWN_STATE)]);

  expect(timeline.current.rows.slice(0, 2).map(({ name }) => name)).toEqual(['API', 'Node 0']);
});

it('shows no countdown for a heartbeat', () => {
  expect(buildTimeline([HEARTBEAT]).current.rows[0]?.summary).toBe('On time');
});

it('dates a heartbeat by the last sync, not the last ping', () => {
  const timeline = buildTimeline([HEARTBEAT], { relaySyncedAt: START_AT - MINUTE_MS });

  expect(timeline.current.checkedAt).toBe(START_AT - MINUTE_MS);
});

it('keeps the age of local checks after a later sync', () => {
  const api = buildCheckedMonitor('API', { checkedAt: START_AT - 40 * MINUTE_MS });

  const timeline = buildTimeline([HEARTBEAT, api], { relaySyncedAt: START_AT });

  expect(timeline.current.checkedAt).toBe(START_AT - 40 * MINUTE_MS);
});

it('turns each monitor stale when its own result expires', () => {
  const timeline = buildTimeline([NAS, buildCheckedMonitor('Certificate', {}, { intervalSec: 3600 })]);

  expect(timeline.futureEntries).toMatchObject([
    { startAt: Date.UTC(2027, 0, 8, 10, 40), content: { title: '1 stale' } },
    { startAt: Date.UTC(2027, 0, 8, 12, 40), content: { title: 'All stale' } },
  ]);
});

it('turns stale when maintenance ends', () => {
  const schedule = { kind: 'once', startAt: START_AT, endAt: Date.UTC(2027, 0, 8, 15) } as const;
  const maintenanceWindows = [
    { id: 'upgrade', name: 'Upgrade', monitorIds: ['nas'], groupIds: [], schedule },
  ];

  const timeline = buildTimeline([NAS], { maintenanceWindows });

  expect(timeline).toMatchObject({
    current: { title: 'Maintenance' },
    futureEntries: [{ startAt: schedule.endAt, content: { title: 'Stale' } }],
  });
});

describe('for any intervals and ages', () => {
  const monitorsArbitrary = fc
    .array(fc.record({ intervalSec: fc.integer({ min: 60, max: 7200 }), ageMs: fc.nat(2 * HOUR_MS) }), {
      minLength: 1,
      maxLength: 8,
    })
    .map((entries) =>
      entries.map(({ intervalSec, ageMs }, index) =>
        buildCheckedMonitor(`Node ${index}`, { checkedAt: START_AT - ageMs }, { intervalSec }),
      ),
    );
  const context = {
    integrations: [],
    maintenanceWindows: [],
    relaySyncedAt: null,
    hasRelaySyncFailed: false,
    appFailure: null,
  };

  it('never shows as up a monitor that the app shows as stale', () => {
    fc.assert(
      fc.property(monitorsArbitrary, fc.nat(DAY_MS / 3), (monitors, elapsedMs) => {
        const now = START_AT + elapsedMs;

        const { rows } = getContentAt(buildTimeline(monitors), now);

        const upMonitors = monitors.filter((_, index) => rows[index]?.status === 'up');
        expect(upMonitors.map((monitor) => getDisplayStatus(monitor, context, now))).not.toContain('stale');
      }),
    );
  });

  it('has at most 4 future entries', () => {
    fc.assert(
      fc.property(monitorsArbitrary, (monitors) => {
        expect(buildTimeline(monitors).futureEntries.length).toBeLessThanOrEqual(4);
      }),
    );
  });
});
