import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import {
  buildStatusStrip,
  formatUptime,
  getStripStartAt,
  getUptimeRatio,
  splitPeriod,
  type StripLayout,
  sumDurations,
} from '@uptime/core/history/uptime';
import { HOUR_MS } from '@uptime/core/time';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { StatusStrip } from '../../../components/status-strip';
import type { MonitorDetail } from './use-monitor-detail';

const UPTIME_RANGES = [
  { label: '24 hours', hourCount: 24 },
  { label: '7 days', hourCount: 7 * 24 },
  { label: '30 days', hourCount: 30 * 24 },
];
const STRIP_LAYOUT: StripLayout = { barCount: 48, barMs: HOUR_MS };
const MIN_WIDTH_FOR_LARGE_FIGURES = 350;

interface UptimeCardProps {
  detail: MonitorDetail;
  aggregates: readonly HourlyAggregate[];
}

export function UptimeCard({ detail: { monitor, context, now }, aggregates }: UptimeCardProps): ReactNode {
  const isNarrow = useWindowDimensions().width < MIN_WIDTH_FOR_LARGE_FIGURES;
  const buckets = [
    ...aggregates,
    ...getUnaggregatedPeriods(monitor, context, now).flatMap((period) => splitPeriod(period, HOUR_MS)),
  ];

  function getRangeRatio(hourCount: number): number | null {
    const rangeStartAt = getStripStartAt({ barCount: hourCount, barMs: HOUR_MS }, now);
    return getUptimeRatio(
      sumDurations(buckets.filter(({ startAt }) => startAt >= rangeStartAt && startAt <= now)),
    );
  }

  return (
    <Card>
      <View style={styles.ranges}>
        {UPTIME_RANGES.map(({ label, hourCount }) => {
          const ratio = getRangeRatio(hourCount);
          return (
            <View
              key={label}
              accessible
              aria-label={`Uptime in ${label}: ${ratio === null ? 'no data' : formatUptime(ratio)}`}
              style={styles.range}
            >
              <AppText variant="caption" color="onSurfaceVariant">
                {label}
              </AppText>
              <AppText variant={isNarrow ? 'heading' : 'title'}>{formatUptime(ratio)}</AppText>
            </View>
          );
        })}
      </View>
      <StatusStrip bars={buildStatusStrip(buckets, STRIP_LAYOUT, now)} height={26} />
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
