import { DISPLAY_STATUS_LABELS, type DisplayStatus } from '@uptime/core/display-status';
import { countStatuses, formatStatusCounts } from '@uptime/core/monitor-summary';
import { formatCount, formatNameList, truncateText } from '@uptime/core/text';

import type { WidgetContent } from '../../services/widgets';
import type { WidgetItem } from './widget-items';

type WidgetHeadline = Omit<WidgetContent, 'checkedAt' | 'rows' | 'url'>;

// Leaves room for the age in the header of the large widget.
const MAX_SUBTITLE_LENGTH = 22;

// `up` follows every status that could hide a failure.
const STATUS_PRIORITY: DisplayStatus[] = [
  'down',
  'degraded',
  'unknown',
  'stale',
  'pending',
  'locked',
  'up',
  'maintenance',
  'paused',
];

function formatTitles(
  status: DisplayStatus,
  statusCount: number,
  monitorCount: number,
): Pick<WidgetHeadline, 'title' | 'subtitle'> {
  const totalText = formatCount(monitorCount, 'monitor');
  if (status === 'maintenance' || status === 'paused' || status === 'unlisted')
    return { title: DISPLAY_STATUS_LABELS[status], subtitle: totalText };
  if (statusCount === monitorCount) return { title: `All ${status}`, subtitle: totalText };
  return { title: `${statusCount} ${status}`, subtitle: `of ${totalText}` };
}

function formatItemNames(items: readonly WidgetItem[]): string {
  return formatNameList(items.map(({ monitor }) => monitor.name));
}

/** `items` must not be empty. */
export function buildWidgetHeadline(items: readonly WidgetItem[]): WidgetHeadline {
  const counts = countStatuses(items.map((item) => item.status));
  const status = STATUS_PRIORITY.find((candidate) => counts[candidate] > 0) ?? 'unlisted';
  const names = formatItemNames(items.filter((item) => item.status === status));
  const upRatio = counts.up + counts.down > 0 ? `${counts.up}/${items.length}` : '';
  const unlistedFailures = items.filter((item) => item.status === 'unlisted' && item.hasUnresolvedIncident);
  if (status === 'up' && unlistedFailures.length > 0)
    return {
      status: 'unlisted',
      upRatio,
      title: DISPLAY_STATUS_LABELS.unlisted,
      subtitle: `${unlistedFailures.length} last reported down`,
      detail: formatItemNames(unlistedFailures),
    };
  if (items.length === 1)
    return {
      status,
      upRatio,
      title: DISPLAY_STATUS_LABELS[status],
      subtitle: truncateText(names, MAX_SUBTITLE_LENGTH),
      detail: names,
    };
  return {
    status,
    upRatio,
    ...formatTitles(status, counts[status], items.length),
    detail: status === 'up' ? formatStatusCounts(counts) : names,
  };
}
