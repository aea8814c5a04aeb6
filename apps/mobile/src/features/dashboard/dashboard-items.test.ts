import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';

import { buildItems, buildSections, type DashboardFilter, EMPTY_FILTER } from './dashboard-items';
import type { MonitorEntry } from './monitor-entries';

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

function getShownNames(filter: Partial<DashboardFilter>, entries = ENTRIES): string[] {
  const items = buildItems(buildSections(entries, GROUPS, { ...EMPTY_FILTER, ...filter }), 'list', 1);
  return items.flatMap((item) => (item.kind === 'row' ? item.entry.monitor.name : []));
}

it('lists a monitor that is down first, with its group', () => {
  expect(getShownNames({})).toEqual(['NAS', 'Wiki', 'API']);
});

it('splits a group into rows of columnCount tiles', () => {
  const entries = ['API', 'Blog', 'Wiki'].map((name) => buildEntry(name, 'up', { groupId: 'lab' }));

  const items = buildItems(buildSections(entries, GROUPS, EMPTY_FILTER), 'tiles', 2);

  expect(items.flatMap((item) => (item.kind === 'tiles' ? [item.entries.length] : []))).toEqual([2, 1]);
});

it('shows a match inside a collapsed group', () => {
  expect(getShownNames({ status: 'paused' })).toEqual(['Blog']);
});

it('filters by group', () => {
  expect(getShownNames({ groupId: 'production' })).toEqual(['API']);
});

it.each([
  [' nas ', ['NAS']],
  ['https://API.example.com', ['API']],
  ['wiki home', ['Wiki']],
  ['.*', []],
])('searches for "%s"', (searchText, expectedNames) => {
  expect(getShownNames({ searchText })).toEqual(expectedNames);
});

it('finds a name without its accents', () => {
  expect(getShownNames({ searchText: 'zurich' }, [buildEntry('Zürich', 'up', {})])).toEqual(['Zürich']);
});

it('lists a monitor whose group does not exist', () => {
  expect(getShownNames({}, [buildEntry('Mail', 'up', { groupId: 'deleted' })])).toEqual(['Mail']);
});
