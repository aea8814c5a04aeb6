import { buildStatusStrip, formatUptime, type StripLayout } from '@uptime/core/history/uptime';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { StatusStrip } from '../../../components/status-strip';
import type { MonitorTimeline } from './monitor-timeline';
import { describeUptime } from './timeline-text';

const UPTIME_RANGES = [
  { label: '24 hours', rangeMs: DAY_MS },
  { label: '7 days', rangeMs: 7 * DAY_MS },
  { label: '30 days', rangeMs: 30 * DAY_MS },
];
const STRIP_LAYOUT: StripLayout = { barCount: 48, barMs: HOUR_MS };
const MIN_WIDTH_FOR_LARGE_FIGURES = 350;

export function UptimeCard({ timeline, now }: { timeline: MonitorTimeline; now: number }): ReactNode {
  const { width, fontScale } = useWindowDimensions();
  const isNarrow = width < MIN_WIDTH_FOR_LARGE_FIGURES;
  // Large text moves a range to the next row, instead of breaking its figure.
  const flexBasis = `${Math.min(100, 30 * fontScale)}%` as const;
  return (
    <Card>
      <View style={styles.ranges}>
        {UPTIME_RANGES.map(({ label, rangeMs }) => {
          const { percentText, observedText } = describeUptime(timeline, rangeMs, now);
          return (
            <View
              key={label}
              accessible
              aria-label={`Uptime in ${label}: ${percentText ?? 'no data'}${observedText === null ? '' : `, ${observedText}`}`}
              style={[styles.range, { flexBasis }]}
            >
              <AppText variant="caption" color="onSurfaceVariant">
                {label}
              </AppText>
              <AppText variant={isNarrow ? 'heading' : 'title'}>{percentText ?? formatUptime(null)}</AppText>
              {observedText !== null && (
                <AppText variant="footnote" color="onSurfaceVariant">
                  {observedText}
                </AppText>
              )}
            </View>
          );
        })}
      </View>
      <StatusStrip bars={buildStatusStrip(timeline.hours, STRIP_LAYOUT, now)} height={26} />
      <View aria-hidden style={styles.axis}>
        <AppText variant="footnote" color="onSurfaceVariant">
          {STRIP_LAYOUT.barCount} hours ago
        </AppText>
        <AppText variant="footnote" color="onSurfaceVariant">
          Now
        </AppText>
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  ranges: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 12, rowGap: 6, marginBottom: 12 },
  range: { flexGrow: 1, minWidth: '30%' },
  axis: { flexDirection: 'row', justifyContent: 'space-between', marginTop: 6, marginBottom: -4 },
});
