import { describeMeanObservedTime, formatUptime, getUptimeRatio } from '@uptime/core/history/uptime';
import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { formatDuration } from '@uptime/core/time';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Card, RowFrame } from '../../components/card';
import { StatusStrip } from '../../components/status-strip';
import { Touchable } from '../../components/touchable';
import type { Report, ReportRow } from './actions/fetch-report';
import { describeRow, formatMeanLatency, formatTotalDuration } from './actions/report-text';

const MIN_WIDTH_FOR_LARGE_FIGURES = 350;

export function ReportSummary({
  report: { total, rows, elapsedMs, isMonthComplete },
}: {
  report: Report;
}): ReactNode {
  const { width, fontScale } = useWindowDimensions();
  const figures = [
    { label: 'Uptime', value: formatUptime(getUptimeRatio(total)) },
    { label: 'Incidents', value: String(total.incidentCount) },
    { label: 'Downtime', value: formatTotalDuration(total.downMs) },
  ];
  const latencyText = formatMeanLatency(total);
  const observedText = describeMeanObservedTime(total, rows.length, elapsedMs);
  const notes = [
    isMonthComplete ? null : 'So far',
    latencyText === null ? null : `${latencyText} mean latency`,
    total.unobservedMs < MIN_GAP_MS ? null : `${formatDuration(total.unobservedMs)} not checked`,
  ].filter((note) => note !== null);
  return (
    <Card style={styles.summary}>
      <View style={styles.figures}>
        {figures.map(({ label, value }) => (
          <View
            key={label}
            accessible
            aria-label={`${label}: ${value}`}
            style={[styles.figure, { minWidth: 72 * fontScale }]}
          >
            <AppText variant="caption" color="onSurfaceVariant">
              {label}
            </AppText>
            <AppText variant={width < MIN_WIDTH_FOR_LARGE_FIGURES ? 'heading' : 'title'}>{value}</AppText>
          </View>
        ))}
      </View>
      {observedText !== null && (
        <AppText variant="caption" color="onSurfaceVariant">
          {observedText}
        </AppText>
      )}
      {notes.length > 0 && (
        <AppText variant="caption" color="onSurfaceVariant">
          {notes.join(' · ')}
        </AppText>
      )}
    </Card>
  );
}

export function ReportMonitorRow({ row, report }: { row: ReportRow; report: Report }): ReactNode {
  return (
    <RowFrame>
      <Touchable
        onPress={() => router.navigate({ pathname: '/monitor/[id]', params: { id: row.monitorId } })}
        style={styles.row}
      >
        <View style={styles.titles}>
          <AppText variant="row" numberOfLines={2} style={styles.name}>
            {row.name}
          </AppText>
          <AppText variant="heading">{formatUptime(getUptimeRatio(row))}</AppText>
        </View>
        <StatusStrip bars={row.dayStatuses} />
        <AppText variant="caption" color="onSurfaceVariant">
          {describeRow(row, report)}
        </AppText>
      </Touchable>
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  summary: { gap: 8 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 12, rowGap: 6 },
  figure: { flexGrow: 1 },
  row: { gap: 6, paddingHorizontal: 16, paddingVertical: 12 },
  titles: { flexDirection: 'row', gap: 12 },
  name: { flex: 1 },
});
