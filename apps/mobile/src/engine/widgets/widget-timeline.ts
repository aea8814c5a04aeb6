import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { buildStatusStrip, splitPeriod, type StripLayout } from '@uptime/core/history/uptime';
import {
  DISPLAY_STATUS_LABELS,
  type DisplayStatus,
  type StatusContext,
} from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { countStatuses, formatStatusCounts, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import { formatCount, formatNameList, truncateText } from '@uptime/core/text';
import { getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';

import type { WidgetContent, WidgetRow, WidgetTimeline } from '../../services/widgets';
import { getCheckedAt, getRowItems, type WidgetItem } from './widget-items';

export const WIDGET_STRIP_LAYOUT: StripLayout = { barCount: 24, barMs: HOUR_MS };
const APP_URL = 'uptimeconsole://';
// WidgetKit expects entries about 5 minutes apart, and renders all of them ahead within a small memory limit.
const ENTRY_SPACING_MS = 5 * MINUTE_MS;
const MAX_FUTURE_ENTRY_COUNT = 4;
// Leaves room for the age in the header of the large widget.
const MAX_SUBTITLE_LENGTH = 22;

export const STORAGE_FAILURE_TIMELINE: WidgetTimeline = {
  current: {
    status: 'stale',
    title: 'Stopped',
    subtitle: 'Storage problem',
    detail: 'Free up space',
    upRatio: '',
    rows: [],
    url: APP_URL,
  },
  futureEntries: [],
};

export interface WidgetSource {
  items: readonly WidgetItem[];
  /** True when the app has a monitor, selected or not. */
  hasMonitors: boolean;
  /** The aggregates of `getRowItems(items)` within `WIDGET_STRIP_LAYOUT`. */
  aggregates: readonly HourlyAggregate[];
  context: StatusContext;
  now: number;
}

function getMonitorUrl({ id }: Monitor): string {
  return `${APP_URL}monitor/${encodeURIComponent(id)}`;
}

function buildRow(
  { monitor, status, causeName }: WidgetItem,
  { aggregates, context, now }: WidgetSource,
): WidgetRow {
  const buckets = [
    ...aggregates.filter(({ monitorId }) => monitorId === monitor.id),
    ...getUnaggregatedPeriods(monitor, context, now).flatMap((period) => splitPeriod(period, HOUR_MS)),
  ];
  // A heartbeat's summary is a countdown, which a widget would freeze.
  const hasCountdown = monitor.config.type === 'heartbeat' && status === 'up';
  const summary = hasCountdown ? 'On time' : getMonitorSummary(monitor, status, now, causeName);
  return {
    name: monitor.name,
    status,
    summary,
    accessibilityLabel: [monitor.name, ...new Set([DISPLAY_STATUS_LABELS[status], summary])].join(', '),
    bars: buildStatusStrip(buckets, WIDGET_STRIP_LAYOUT, now).map((bar) => bar ?? 'gap'),
    url: getMonitorUrl(monitor),
  };
}

function buildEmptyContent(hasMonitors: boolean): WidgetContent {
  const hint = hasMonitors ? 'Tap to choose some' : 'Tap to add one';
  return {
    status: 'pending',
    title: 'No monitors',
    subtitle: hint,
    detail: hint,
    upRatio: '',
    rows: [],
    url: hasMonitors ? `${APP_URL}widgets` : APP_URL,
  };
}

type WidgetHeadline = Omit<WidgetContent, 'checkedAt' | 'rows' | 'url'>;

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
function buildWidgetHeadline(items: readonly WidgetItem[]): WidgetHeadline {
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

export function buildWidgetContent(source: WidgetSource): WidgetContent {
  const { items } = source;
  const [firstItem] = items;
  if (firstItem === undefined) return buildEmptyContent(source.hasMonitors);
  const checkedAt = getCheckedAt(items, source.context);
  return {
    ...buildWidgetHeadline(items),
    ...(checkedAt !== null && { checkedAt }),
    rows: getRowItems(items).map((item) => buildRow(item, source)),
    url: items.length === 1 ? getMonitorUrl(firstItem.monitor) : APP_URL,
  };
}

function expireItems(items: readonly WidgetItem[], endAt: number): WidgetItem[] {
  return items.map((item) => (item.staleAt < endAt ? { ...item, status: 'stale' } : item));
}

/** An entry shows a status only if it stays valid until the next entry, so a monitor turns stale early, never late. */
export function buildWidgetTimeline(source: WidgetSource): WidgetTimeline {
  const expiryBuckets = source.items
    .filter(({ staleAt }) => staleAt !== Infinity)
    .map(({ staleAt }) => getBucketStart(staleAt, ENTRY_SPACING_MS));
  const startTimes = [...new Set(expiryBuckets)]
    .filter((startAt) => startAt > source.now)
    .sort((first, second) => first - second)
    .slice(0, MAX_FUTURE_ENTRY_COUNT);

  function buildContentUntil(endAt = Infinity): WidgetContent {
    return buildWidgetContent({ ...source, items: expireItems(source.items, endAt) });
  }

  return {
    current: buildContentUntil(startTimes[0]),
    futureEntries: startTimes.map((startAt, index) => ({
      startAt,
      content: buildContentUntil(startTimes[index + 1]),
    })),
  };
}

export function getContentAt({ current, futureEntries }: WidgetTimeline, timestamp: number): WidgetContent {
  return futureEntries.filter(({ startAt }) => startAt <= timestamp).at(-1)?.content ?? current;
}
