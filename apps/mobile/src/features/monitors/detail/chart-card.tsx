import { isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { SegmentedControl } from '../../../components/segmented-control';
import { formatDayAndTime } from '../../../components/time-text';
import { queryRecentResults } from '../../../database/tables/check-results';
import { useLiveQuery } from '../../../hooks/use-live-query';
import {
  buildChartSeries,
  CHART_RANGES,
  type ChartMetric,
  type ChartPoint,
  type ChartRangeId,
  getAxisMaximum,
  getDefaultRangeId,
} from './chart-series';
import type { MonitorTimeline } from './monitor-timeline';
import { CHART_HEIGHT, TimelineChart } from './timeline-chart';
import type { MonitorDetail } from './use-monitor-detail';

// One hour at the minimum interval, with room for confirmations and manual checks.
const MAX_RESULT_COUNT = 120;
const RANGE_OPTIONS = (['1h', '24h', '7d', '30d'] as const).map((value) => ({ value, label: value }));
const METRIC_TEXTS: Record<ChartMetric, { currentLabel: string; averageLabel: string; plural: string }> = {
  latency: { currentLabel: 'Response time', averageLabel: 'Average response', plural: 'responses' },
  reading: { currentLabel: 'Used', averageLabel: 'Average use', plural: 'readings' },
  restarts: { currentLabel: 'Restarts an hour', averageLabel: 'Restarts an hour', plural: 'readings' },
  failedUnits: { currentLabel: 'Failed units', averageLabel: 'Average failed units', plural: 'readings' },
};

function formatValue(metric: ChartMetric, value: number | null): string {
  if (value === null) return '–';
  if (metric === 'reading') return `${Math.round(value)}%`;
  if (metric !== 'latency') return String(Number(value.toFixed(1)));
  return value < 1 ? '<1 ms' : `${Math.round(value)} ms`;
}

function getCurrentValue({ monitor: { state }, status }: MonitorDetail, metric: ChartMetric): number | null {
  const isAnswering = status === 'up' || status === 'degraded';
  if (metric === 'latency') return isAnswering ? state.latencyMs : null;
  // The current reading counts only the restarts since the last report.
  if (metric === 'restarts') return null;
  return isAnswering || status === 'down' ? (state.reading ?? null) : null;
}

/** Shows the current value, or the average of the plotted points when the monitor has none. */
function getHeadline(
  detail: MonitorDetail,
  metric: ChartMetric,
  values: readonly number[],
): { label: string; value: number | null } {
  const { currentLabel, averageLabel } = METRIC_TEXTS[metric];
  const currentValue = getCurrentValue(detail, metric);
  if (currentValue !== null || values.length === 0) return { label: currentLabel, value: currentValue };
  return { label: averageLabel, value: values.reduce((sum, value) => sum + value, 0) / values.length };
}

interface ChartCardProps {
  detail: MonitorDetail;
  timeline: MonitorTimeline;
  metric: ChartMetric;
  /** The reading above which the monitor is down. */
  threshold?: number;
}

export function ChartCard({ detail, timeline, metric, threshold }: ChartCardProps): ReactNode {
  const { monitor, now } = detail;
  const results = useLiveQuery(
    (database) => queryRecentResults(database, monitor.id, MAX_RESULT_COUNT),
    [monitor.id],
  );
  const [selectedRangeId, setSelectedRangeId] = useState<ChartRangeId | null>(null);
  const [selectedPoint, setSelectedPoint] = useState<ChartPoint | null>(null);

  // The phone has only hourly totals of the checks that run elsewhere.
  const hasResults = isPhoneMonitor(monitor) || monitor.config.type === 'external';
  const source = { metric, createdAt: monitor.createdAt, timeline, results: (hasResults && results) || [] };
  const rangeId = selectedRangeId ?? getDefaultRangeId(source, now);
  const series = buildChartSeries(source, rangeId, now);
  const values = series.segments.flat().map(({ value }) => value);
  const headline = selectedPoint
    ? { label: formatDayAndTime(selectedPoint.timestamp, now), value: selectedPoint.value }
    : getHeadline(detail, metric, values);
  const rangeText = `the last ${CHART_RANGES[rangeId].label}`;
  const { currentLabel, plural } = METRIC_TEXTS[metric];

  return (
    <Card style={styles.card}>
      <View style={styles.header}>
        <View accessible style={styles.value}>
          <AppText variant="caption" color="onSurfaceVariant">
            {headline.label}
          </AppText>
          <AppText variant="title" isTabular>
            {formatValue(metric, headline.value)}
          </AppText>
        </View>
        <View style={styles.ranges}>
          <SegmentedControl
            label="Chart range"
            options={hasResults ? RANGE_OPTIONS : RANGE_OPTIONS.slice(1)}
            value={rangeId}
            onChange={setSelectedRangeId}
          />
        </View>
      </View>
      {values.length === 0 ? (
        <View style={styles.emptyChart}>
          <AppText color="onSurfaceVariant" isCentered>
            No {plural} in {rangeText}
          </AppText>
        </View>
      ) : (
        <TimelineChart
          series={series}
          maxValue={metric === 'reading' ? 100 : getAxisMaximum(Math.max(...values))}
          threshold={threshold}
          selectedPoint={selectedPoint}
          onSelectPoint={setSelectedPoint}
          accessibilityLabel={`${currentLabel} in ${rangeText}: from ${formatValue(metric, Math.min(...values))} to ${formatValue(metric, Math.max(...values))}`}
        />
      )}
      {values.length > 0 && series.uncheckedBands.length > 0 && (
        <AppText variant="footnote" color="onSurfaceVariant">
          Pale red is outage time that was not checked. Uptime leaves it out.
        </AppText>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 8, paddingBottom: 12 },
  header: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  // The minimum keeps the header from wrapping differently while a touch changes the text.
  value: { flexGrow: 100, minWidth: 114 },
  ranges: { flexGrow: 1 },
  emptyChart: { height: CHART_HEIGHT, justifyContent: 'center' },
});
