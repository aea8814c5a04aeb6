import type { KnownStatus } from '@uptime/core/monitors/status-period';
import type { DisplayStatus } from '@uptime/core/monitors/display-status';

export interface WidgetRow {
  name: string;
  status: DisplayStatus;
  /** "84 ms", "HTTP 502" or "Paused". */
  summary: string;
  accessibilityLabel: string;
  /** One bar for each hour, oldest first. */
  bars: (KnownStatus | 'gap')[];
  url: string;
}

/** iOS stores this as a property list, so no value may be null or undefined. */
export interface WidgetContent {
  /** The worst status of the selected monitors. */
  status: DisplayStatus;
  /** "2 down" or "All up". */
  title: string;
  /** "of 14 monitors". */
  subtitle: string;
  /** The names of the monitors that `title` counts, or the counts by status when there is no problem. */
  detail: string;
  /** "10/14". Empty when "0/14" would report an outage that is not known. */
  upRatio: string;
  /** The time of the data. The key is absent before the first check or sync. */
  checkedAt?: number;
  rows: WidgetRow[];
  url: string;
}

export interface WidgetTimeline {
  current: WidgetContent;
  /** What to show as results expire without another update, in ascending order of `startAt`. */
  futureEntries: { startAt: number; content: WidgetContent }[];
}

export const WIDGET_ROW_COUNTS = { medium: 4, large: 8 } as const;

export interface Widgets {
  platform: 'ios' | 'android';
  setTimeline(timeline: WidgetTimeline): Promise<void>;
  /** Android calls `loadTimeline` when a widget is added or resized, and periodically, also with the app closed. */
  setTimelineLoader(loadTimeline: () => Promise<WidgetTimeline>): void;
}
