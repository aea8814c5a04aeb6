import { DISPLAY_STATUS_ORDER, type DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import { countStatuses, type StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { matchesSearch } from '@uptime/core/text';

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
  | { kind: 'row'; key: string; entries: MonitorEntry[] };

export function isFilterActive({ searchText, status, groupId }: DashboardFilter): boolean {
  return searchText.trim() !== '' || status !== null || groupId !== null;
}

/** Each word must occur in the name, address, type or group name, in any letter case. */
function matchesEveryWord({ monitor }: MonitorEntry, group: Group | null, searchText: string): boolean {
  if (searchText === '') return true;
  const { name, config } = monitor;
  const address = config.type === 'http' ? config.url : getMonitorTarget(monitor);
  const searchedText = [name, address, config.type, group?.name].join(' ');
  return searchText.split(/\s+/).every((word) => matchesSearch(searchedText, word));
}

function buildSection(
  group: Group | null,
  entries: readonly MonitorEntry[],
  filter: DashboardFilter,
): GroupSection {
  return {
    group,
    counts: countStatuses(entries.map(({ status }) => status)),
    // A collapsed group would hide the monitors that the user is looking for.
    isCollapsed: group !== null && group.isCollapsed && !isFilterActive(filter),
    entries: entries
      .filter(({ status }) => filter.status === null || status === filter.status)
      .filter((entry) => matchesEveryWord(entry, group, filter.searchText))
      .sort(
        (first, second) =>
          DISPLAY_STATUS_ORDER.indexOf(first.status) - DISPLAY_STATUS_ORDER.indexOf(second.status),
      ),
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

  return [
    buildSection(null, ungroupedEntries, filter),
    ...groups.map((group) => buildSection(group, entriesByGroupId.get(group.id) ?? [], filter)),
  ]
    .filter((section) => section.entries.length > 0)
    .filter(({ group }) => filter.groupId === null || group?.id === filter.groupId)
    .sort((first, second) => Number(second.counts.down > 0) - Number(first.counts.down > 0));
}

/** Builds whole rows, because FlashList's `numColumns` lets rows overlap after tiles of unequal height move. */
export function buildItems(sections: readonly GroupSection[], columnCount: number): DashboardItem[] {
  const items: DashboardItem[] = [];
  for (const section of sections) {
    const groupId = section.group?.id ?? '';
    items.push({ kind: 'header', key: `header.${groupId}`, section });
    if (section.isCollapsed) continue;
    for (let index = 0; index < section.entries.length; index += columnCount) {
      const entries = section.entries.slice(index, index + columnCount);
      items.push({ kind: 'row', key: `row.${groupId}.${index}`, entries });
    }
  }
  return items;
}
