import type { DashboardLayout } from '@uptime/core/monitors/dashboard-layout';
import { DISPLAY_STATUS_ORDER, type DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { countStatuses, type StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { normalizeSearchText } from '@uptime/core/text';

import { getMonitorTarget } from '../../components/monitors/monitor-text';
import type { MonitorEntry } from './monitor-entries';

export interface DashboardFilter {
  searchText: string;
  status: DisplayStatus | null;
  groupId: string | null;
}

export const EMPTY_FILTER: DashboardFilter = { searchText: '', status: null, groupId: null };

export interface GroupSection {
  /** Null for the monitors that have no group. */
  group: Group | null;
  /** Counts all monitors of the group, whatever the filter. */
  counts: StatusCounts;
  isCollapsed: boolean;
  /** The monitors that match the filter, problems first. */
  entries: MonitorEntry[];
}

export type DashboardItem =
  | { kind: 'header'; key: string; section: GroupSection }
  | { kind: 'row'; key: string; entry: MonitorEntry; isFirst: boolean; isLast: boolean }
  | { kind: 'tiles'; key: string; entries: MonitorEntry[] };

export function isFilterActive({ searchText, status, groupId }: DashboardFilter): boolean {
  return searchText.trim() !== '' || status !== null || groupId !== null;
}

/** Returns the groups that have a monitor. Only these can be the filter. */
export function listUsedGroups(entries: readonly MonitorEntry[], groups: readonly Group[]): Group[] {
  const groupIds = new Set(entries.map(({ monitor }) => monitor.groupId));
  return groups.filter(({ id }) => groupIds.has(id));
}

// A search runs again for each typed character and each result, and a monitor is the same object until it changes.
const searchTexts = new WeakMap<Monitor, string>();

function getSearchText(monitor: Monitor): string {
  const cachedText = searchTexts.get(monitor);
  if (cachedText !== undefined) return cachedText;
  const { name, config } = monitor;
  const address = config.type === 'http' ? config.url : getMonitorTarget(monitor);
  const searchText = normalizeSearchText([name, address, config.type].join(' '));
  searchTexts.set(monitor, searchText);
  return searchText;
}

/** Each word of `searchText` must occur in a monitor's name, address, type or group name. */
function searchEntries(
  entries: readonly MonitorEntry[],
  group: Group | null,
  searchText: string,
): readonly MonitorEntry[] {
  if (searchText === '') return entries;
  const groupText = normalizeSearchText(group?.name ?? '');
  const words = normalizeSearchText(searchText)
    .split(/\s+/)
    .filter((word) => !groupText.includes(word));
  return entries.filter(({ monitor }) => words.every((word) => getSearchText(monitor).includes(word)));
}

function buildSection(
  group: Group | null,
  entries: readonly MonitorEntry[],
  filter: DashboardFilter,
): GroupSection {
  const counts = countStatuses(entries.map(({ status }) => status));
  const matches = searchEntries(entries, group, filter.searchText);
  const statuses = filter.status === null ? DISPLAY_STATUS_ORDER : [filter.status];
  return {
    group,
    counts,
    // A collapsed group would hide the monitors that the user is looking for.
    isCollapsed: group !== null && group.isCollapsed && !isFilterActive(filter),
    entries: statuses
      .filter((status) => counts[status] > 0)
      .flatMap((status) => matches.filter((entry) => entry.status === status)),
  };
}

/** Returns the sections that have a matching monitor. Those with a monitor down precede the user's order. */
export function buildSections(
  entries: readonly MonitorEntry[],
  groups: readonly Group[],
  filter: DashboardFilter,
): GroupSection[] {
  const ungroupedEntries: MonitorEntry[] = [];
  const entriesByGroupId = new Map<string | null, MonitorEntry[]>(groups.map(({ id }) => [id, []]));
  for (const entry of entries) (entriesByGroupId.get(entry.monitor.groupId) ?? ungroupedEntries).push(entry);

  const sections = [null, ...groups]
    .filter((group) => filter.groupId === null || group?.id === filter.groupId)
    .map((group) => buildSection(group, entriesByGroupId.get(group?.id ?? null) ?? ungroupedEntries, filter))
    .filter((section) => section.entries.length > 0);
  return [
    ...sections.filter(({ counts }) => counts.down > 0),
    ...sections.filter(({ counts }) => counts.down === 0),
  ];
}

/** Returns the user's own monitors that no filter, search or collapsed group hides. */
export function listSelectableMonitors(sections: readonly GroupSection[]): Monitor[] {
  return sections
    .flatMap(({ isCollapsed, entries }) => (isCollapsed ? [] : entries))
    .map(({ monitor }) => monitor)
    .filter(isOwnMonitor);
}

function buildRowItems({ entries }: GroupSection): DashboardItem[] {
  return entries.map((entry, index) => ({
    kind: 'row',
    key: entry.monitor.id,
    entry,
    isFirst: index === 0,
    isLast: index === entries.length - 1,
  }));
}

/** Builds whole rows, because FlashList's `numColumns` lets rows overlap after tiles of unequal height move. */
function buildTileItems({ group, entries }: GroupSection, columnCount: number): DashboardItem[] {
  return Array.from({ length: Math.ceil(entries.length / columnCount) }, (_, rowIndex) => ({
    kind: 'tiles',
    key: `tiles.${group?.id ?? ''}.${rowIndex}`,
    entries: entries.slice(rowIndex * columnCount, (rowIndex + 1) * columnCount),
  }));
}

/** `columnCount` applies to tiles. */
export function buildItems(
  sections: readonly GroupSection[],
  layout: DashboardLayout,
  columnCount: number,
): DashboardItem[] {
  return sections.flatMap((section) => {
    const header: DashboardItem = { kind: 'header', key: `header.${section.group?.id ?? ''}`, section };
    if (section.isCollapsed) return [header];
    return [header, ...(layout === 'list' ? buildRowItems(section) : buildTileItems(section, columnCount))];
  });
}
