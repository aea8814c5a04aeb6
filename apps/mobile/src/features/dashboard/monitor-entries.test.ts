import type { StatusContext } from '@uptime/core/monitors/display-status';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildGroup, buildMonitor, START_AT } from '@uptime/dev/builders';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';

import { createEntryBuilder, expandMaintenanceWindows } from './monitor-entries';

const CONTEXT: StatusContext = {
  integrations: [],
  maintenanceWindows: [],
  relaySyncedAt: null,
  hasRelaySyncFailed: false,
  appFailure: null,
};
const NO_CAUSES = new Map<string, string>();

describe('createEntryBuilder', () => {
  it('reuses the entry of an unchanged monitor', () => {
    const buildEntries = createEntryBuilder([], CONTEXT);
    const monitors = [buildMonitor({ state: buildUpState(84) })];
    const [firstEntry] = buildEntries(monitors, NO_CAUSES, START_AT);

    expect(buildEntries(monitors, NO_CAUSES, START_AT + SECOND_MS)[0]).toBe(firstEntry);
  });

  it('marks a monitor as stale within the minute of its cached entry', () => {
    const buildEntries = createEntryBuilder([], CONTEXT);
    const monitors = [buildMonitor({ state: buildUpState(84, { checkedAt: START_AT - HOUR_MS }) })];
    buildEntries(monitors, NO_CAUSES, START_AT);

    expect(buildEntries(monitors, NO_CAUSES, START_AT + 1)).toMatchObject([{ status: 'stale' }]);
  });

  it('derives the status again after the clock is set back', () => {
    const buildEntries = createEntryBuilder([], CONTEXT);
    const monitors = [buildMonitor({ state: buildUpState(84) })];
    buildEntries(monitors, NO_CAUSES, START_AT);

    expect(buildEntries(monitors, NO_CAUSES, START_AT - DAY_MS)).toMatchObject([{ status: 'stale' }]);
  });

  it('ends a group’s mute in the next minute', () => {
    const buildEntries = createEntryBuilder([buildGroup({ mutedUntil: START_AT + SECOND_MS })], CONTEXT);
    const monitors = [buildMonitor({ groupId: 'production' })];
    buildEntries(monitors, NO_CAUSES, START_AT);

    expect(buildEntries(monitors, NO_CAUSES, START_AT + MINUTE_MS)).toMatchObject([{ isMuted: false }]);
  });

  it('names a root cause that is found after the monitor’s last result', () => {
    const buildEntries = createEntryBuilder([], CONTEXT);
    const monitors = [buildMonitor({ id: 'wiki', state: buildUpState(null, { status: 'down' }) })];
    buildEntries(monitors, NO_CAUSES, START_AT);

    expect(buildEntries(monitors, new Map([['wiki', 'Traefik']]), START_AT)).toMatchObject([
      { causeName: 'Traefik' },
    ]);
  });
});

it('expands a weekly window into its occurrences in the range', () => {
  const schedule = {
    kind: 'weekly' as const,
    weekdays: [0],
    startMinute: 120,
    durationMin: 60,
    timeZone: 'UTC',
  };
  const window = { id: 'patching', name: 'Patching', schedule, monitorIds: [], groupIds: [] };

  const windows = expandMaintenanceWindows([window], { startAt: START_AT, endAt: START_AT + 14 * DAY_MS });

  expect(windows.map(({ schedule: occurrence }) => occurrence)).toEqual([
    { kind: 'once', startAt: Date.UTC(2027, 0, 10, 2), endAt: Date.UTC(2027, 0, 10, 3) },
    { kind: 'once', startAt: Date.UTC(2027, 0, 17, 2), endAt: Date.UTC(2027, 0, 17, 3) },
  ]);
});
