import type { Incident } from '@uptime/core/alerting/incident';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { SegmentedControl } from '../../../components/segmented-control';
import { formatDayAndTime } from '../../../components/time-text';
import { queryRecentResults } from '../../../database/tables/check-results';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { CHART_HEIGHT, LatencyChart } from './latency-chart';
import {
  buildLatencySeries,
  getDefaultRangeId,
  LATENCY_RANGES,
  type LatencyPoint,
  type LatencyRangeId,
} from './latency-series';
import type { MonitorDetail } from './use-monitor-detail';

// One hour at the minimum interval, with room for confirmations and manual checks.
const MAX_RESULT_COUNT = 120;
const RANGE_OPTIONS = (['1h', '24h', '7d', '30d'] as const).map((value) => ({ value, label: value }));

function formatLatency(latencyMs: number | null): string {
  if (latencyMs === null) return '–';
  return latencyMs < 1 ? '<1 ms' : `${Math.round(latencyMs)} ms`;
}

/** Shows the current latency, or the average of the plotted points when the monitor has none. */
function getHeadline(
  { monitor, status }: MonitorDetail,
  latencies: readonly number[],
): { label: string; latencyMs: number | null } {
  const currentLatencyMs = status === 'up' || status === 'degraded' ? monitor.state.latencyMs : null;
  if (currentLatencyMs !== null || latencies.length === 0)
    return { label: 'Response time', latencyMs: currentLatencyMs };
  const latencySumMs = latencies.reduce((sum, latencyMs) => sum + latencyMs, 0);
  return { label: 'Average response', latencyMs: latencySumMs / latencies.length };
}

interface LatencyCardProps {
  detail: MonitorDetail;
  aggregates: readonly HourlyAggregate[];
  incidents: readonly Incident[];
}

export function LatencyCard({ detail, aggregates, incidents }: LatencyCardProps): ReactNode {
  const { monitor, now } = detail;
  const results = useLiveQuery(
    (database) => queryRecentResults(database, monitor.id, MAX_RESULT_COUNT),
    [monitor.id],
  );
  const [selectedRangeId, setSelectedRangeId] = useState<LatencyRangeId | null>(null);
  const [selectedPoint, setSelectedPoint] = useState<LatencyPoint | null>(null);

  const source = { monitor, aggregates, results: results ?? [] };
  const rangeId = selectedRangeId ?? getDefaultRangeId(source, now);
  const series = buildLatencySeries(source, rangeId, now);
  const latencies = series.segments.flat().map(({ latencyMs }) => latencyMs);
  const headline = selectedPoint
    ? { label: formatDayAndTime(selectedPoint.timestamp, now), latencyMs: selectedPoint.latencyMs }
    : getHeadline(detail, latencies);
  const rangeText = `the last ${LATENCY_RANGES[rangeId].label}`;

  function selectRange(nextRangeId: LatencyRangeId): void {
    setSelectedRangeId(nextRangeId);
    setSelectedPoint(null);
  }

  return (
    <Card style={styles.card}>
      <View style={styles.header}>
        <View accessible style={styles.value}>
          <AppText variant="caption" color="onSurfaceVariant">
            {headline.label}
          </AppText>
          <AppText variant="title" isTabular>
            {formatLatency(headline.latencyMs)}
          </AppText>
        </View>
        <View style={styles.ranges}>
          <SegmentedControl
            label="Chart range"
            options={RANGE_OPTIONS}
            value={rangeId}
            onChange={selectRange}
          />
        </View>
      </View>
      {latencies.length === 0 ? (
        <View style={styles.emptyChart}>
          <AppText color="onSurfaceVariant" isCentered>
            No responses in {rangeText}
          </AppText>
        </View>
      ) : (
        <LatencyChart
          series={series}
          incidents={incidents}
          selectedPoint={selectedPoint}
          onSelectPoint={setSelectedPoint}
          accessibilityLabel={`Response time in ${rangeText}: from ${formatLatency(Math.min(...latencies))} to ${formatLatency(Math.max(...latencies))}`}
        />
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
