import { FREE_LIMITS, type LimitedResource } from '@uptime/core/entitlements';
import type { LucideIcon } from 'lucide-react-native';
import Plug from 'lucide-react-native/icons/plug';
import Server from 'lucide-react-native/icons/server';

import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import type { LimitedRows } from './lapse-banner';
import { formatCount } from '@uptime/core/text';
import { isPaidMonitor } from '../../../engine/plan/limited-items';

interface ItemLabel {
  id: string;
  name: string;
  icon: LucideIcon;
}

interface HeaderEntry {
  kind: 'header';
  id: string;
  title: string;
  detail: string;
}

export interface ItemEntry extends ItemLabel {
  kind: 'item';
  resource: LimitedResource;
  isActive: boolean;
  isFirst: boolean;
  isLast: boolean;
}

export type ListEntry = HeaderEntry | ItemEntry;

/** Lists only the resources that exceed their limit, because the others leave nothing to choose. */
export function buildListEntries(items: LimitedRows, activeIds: ReadonlySet<string>): ListEntry[] {
  function buildSection(resource: LimitedResource, title: string, labels: ItemLabel[]): ListEntry[] {
    if (labels.length <= FREE_LIMITS[resource]) return [];
    const activeCount = labels.filter(({ id }) => activeIds.has(id)).length;
    return [
      { kind: 'header', id: resource, title, detail: `${activeCount} of ${FREE_LIMITS[resource]} chosen` },
      ...labels.map((label, index): ItemEntry => ({
        ...label,
        kind: 'item',
        resource,
        isActive: activeIds.has(label.id),
        isFirst: index === 0,
        isLast: index === labels.length - 1,
      })),
    ];
  }

  const monitorLabels = items.monitors
    .filter((monitor) => !isPaidMonitor(monitor))
    .map(({ id, name, config }) => ({
      id,
      name,
      icon: MONITOR_TYPE_APPEARANCE[config.type].icon,
    }));
  const integrationLabels = items.integrations.map(({ id, name }) => ({ id, name, icon: Plug }));
  const serverLabels = items.servers.map(({ id, name }) => ({ id, name, icon: Server }));
  const paidCount = items.monitors.filter(isPaidMonitor).length;
  const paidHeader: ListEntry = {
    kind: 'header',
    id: 'containers',
    title: formatCount(paidCount, 'container monitor'),
    detail: 'Part of Pro',
  };
  return [
    ...(paidCount > 0 ? [paidHeader] : []),
    ...buildSection('monitors', 'Monitors', monitorLabels),
    ...buildSection('integrations', 'Connected services', integrationLabels),
    ...buildSection('servers', 'Servers', serverLabels),
  ];
}
