import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { DAY_MS } from '@uptime/core/time';
import { buildGroup, buildHttpConfig, buildMonitor, START_AT } from '@uptime/dev/builders';

import { buildItems, buildSections, type DashboardFilter, EMPTY_FILTER } from './dashboard-items';
import { expandMaintenanceWindows, type MonitorEntry } from './monitor-entries';

function buildEntry(name: string, status: DisplayStatus, fields: Partial<Monitor>): MonitorEntry {
  return { monitor: buildMonitor({ id: name, name, ...fields }), status, isMuted: false, staleAt: null };
}

const GROUPS = [
  buildGroup(),
  buildGroup({ id: 'lab', name: 'Home lab' }),
  buildGroup({ id: 'archive', isCollapsed: true }),
];
const ENTRIES = [
  buildEntry('API', 'up', {
    groupId: 'production',
    config: buildHttpConfig({ url: 'https://api.example.com/' }),
  }),
  buildEntry('Wiki', 'up', { groupId: 'lab' }),
  buildEntry('NAS', 'down', { groupId: 'lab' }),
  buildEntry('Blog', 'paused', { groupId: 'archive' }),
];

function getTileNames(filter: Partial<DashboardFilter>, entries = ENTRIES): string[] {
  const items = buildItems(buildSections(entries, GROUPS, { ...EMPTY_FILTER, ...filter }), 2);
  return items.flatMap((item) =>
    item.kind === 'row' ? item.entries.map(({ monitor }) => monitor.name) : [],
  );
}

it('lists a monitor that is down first, with its group', () => {
  expect(getTileNames({})).toEqual(['NAS', 'Wiki', 'API']);
});

it('splits a group into rows of columnCount tiles', () => {
  const entries = ['API', 'Blog', 'Wiki'].map((name) => buildEntry(name, 'up', { groupId: 'lab' }));

  const items = buildItems(buildSections(entries, GROUPS, EMPTY_FILTER), 2);

  expect(items.flatMap((item) => (item.kind === 'row' ? [item.entries.length] : []))).toEqual([2, 1]);
});

it('shows a match inside a collapsed group', () => {
  expect(getTileNames({ status: 'paused' })).toEqual(['Blog']);
});

it('filters by group', () => {
  expect(getTileNames({ groupId: 'production' })).toEqual(['API']);
});

it.each([
  [' nas ', ['NAS']],
  ['https://API.example.com', ['API']],
  ['wiki home', ['Wiki']],
  ['.*', []],
])('searches for "%s"', (searchText, expectedNames) => {
  expect(getTileNames({ searchText })).toEqual(expectedNames);
});

it('lists a monitor whose group does not exist', () => {
  expect(getTileNames({}, [buildEntry('Mail', 'up', { groupId: 'deleted' })])).toEqual(['Mail']);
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
