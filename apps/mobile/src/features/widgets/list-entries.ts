import type { Monitor } from '@uptime/core/monitors/monitor';
import { matchesSearch } from '@uptime/core/text';

export interface MonitorEntry {
  kind: 'monitor';
  key: string;
  monitor: Monitor;
  isSelected: boolean;
  isFirst: boolean;
  isLast: boolean;
}

export type ListEntry = MonitorEntry | { kind: 'selectedHeader' | 'otherHeader'; key: string; count: number };

function buildMonitorEntries(monitors: readonly Monitor[], isSelected: boolean): MonitorEntry[] {
  return monitors.map((monitor, index) => ({
    kind: 'monitor',
    key: `monitor:${monitor.id}`,
    monitor,
    isSelected,
    isFirst: index === 0,
    isLast: index === monitors.length - 1,
  }));
}

/** `searchText` filters only the monitors that are not selected. */
export function buildListEntries(
  monitors: readonly Monitor[],
  selectedMonitors: readonly Monitor[],
  searchText: string,
): ListEntry[] {
  const selectedEntries: ListEntry[] = [
    { kind: 'selectedHeader', key: 'selectedHeader', count: selectedMonitors.length },
    ...buildMonitorEntries(selectedMonitors, true),
  ];
  if (selectedMonitors.length === monitors.length) return selectedEntries;
  const selectedIds = new Set(selectedMonitors.map(({ id }) => id));
  const matches = monitors.filter(({ id, name }) => !selectedIds.has(id) && matchesSearch(name, searchText));
  return [
    ...selectedEntries,
    { kind: 'otherHeader', key: 'otherHeader', count: matches.length },
    ...buildMonitorEntries(matches, false),
  ];
}
