import { getStripStartAt } from '@uptime/core/history/uptime';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS } from '@uptime/core/time';
import { type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { SegmentedControl } from '../../components/segmented-control';
import { queryRecentAggregates } from '../../database/tables/hourly-aggregates';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { buildWidgetItems, getRowItems } from '../../engine/widgets/widget-items';
import { buildWidgetContent, WIDGET_STRIP_LAYOUT } from '../../engine/widgets/widget-timeline';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useStatusContext } from '../../hooks/use-status-context';
import { useServices } from '../../services/services-context';
import type { WidgetContent } from '../../services/widgets';
import { SCREEN_PADDING } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { HomeScreenPreview, type HomeScreenSize, WIDGET_WIDTH } from './home-screen-preview';
import { LockScreenPreview } from './lock-screen-preview';

const WALLPAPER_PADDING = 12;

type PreviewSize = HomeScreenSize | 'lockScreen';

const SIZE_OPTIONS: { value: PreviewSize; label: string }[] = [
  { value: 'small', label: 'Small' },
  { value: 'medium', label: 'Medium' },
  { value: 'large', label: 'Large' },
  { value: 'lockScreen', label: 'Lock Screen' },
];

/** Returns undefined while loading. */
function useWidgetContent(selectedMonitors: readonly Monitor[]): WidgetContent | undefined {
  const now = useCurrentTime(MINUTE_MS);
  const context = useStatusContext();
  const incidents = useLiveQuery(queryUnresolvedIncidents);
  const items = context && incidents ? buildWidgetItems(selectedMonitors, incidents, context, now) : [];
  const rowIds = getRowItems(items).map(({ monitor }) => monitor.id);
  const stripStartAt = getStripStartAt(WIDGET_STRIP_LAYOUT, now);
  const aggregates = useLiveQuery(
    (database) => queryRecentAggregates(database, rowIds, stripStartAt),
    [rowIds.join(), stripStartAt],
  );
  if (!context || !incidents || !aggregates) return undefined;
  return buildWidgetContent({ items, hasMonitors: true, aggregates, context, now });
}

export function WidgetPreview({ selectedMonitors }: { selectedMonitors: readonly Monitor[] }): ReactNode {
  const { platform } = useServices().widgets;
  const colors = useColors();
  const [size, setSize] = useState<PreviewSize>('medium');
  const content = useWidgetContent(selectedMonitors);
  const availableWidth = useWindowDimensions().width - 2 * (SCREEN_PADDING + WALLPAPER_PADDING);
  return (
    <View style={styles.preview}>
      <View
        accessible
        role="img"
        aria-label={content ? `Widget preview: ${content.title}, ${content.detail}` : 'Widget preview'}
        style={[styles.wallpaper, { backgroundColor: colors.primaryOutline }]}
      >
        <View style={{ transform: [{ scale: Math.min(1, availableWidth / WIDGET_WIDTH) }] }}>
          {content && size === 'lockScreen' && <LockScreenPreview content={content} />}
          {content && size !== 'lockScreen' && <HomeScreenPreview content={content} size={size} />}
        </View>
      </View>
      <SegmentedControl
        label="Preview size"
        options={SIZE_OPTIONS.filter(({ value }) => platform === 'ios' || value !== 'lockScreen')}
        value={size}
        onChange={setSize}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  preview: { gap: 4 },
  wallpaper: { minHeight: 182, alignItems: 'center', padding: WALLPAPER_PADDING, borderRadius: 32 },
});
