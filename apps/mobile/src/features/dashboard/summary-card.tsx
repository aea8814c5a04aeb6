import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { type RecentUptime, summarizeRecentDays } from '@uptime/core/history/recent-uptime';
import { isObservedPeriod } from '@uptime/core/monitors/status-period';
import { describeMeanObservedTime, formatUptime, getUptimeRatio } from '@uptime/core/history/uptime';
import type { StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';
import Check from 'lucide-react-native/icons/check';
import { type ReactNode, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { getStripStyle } from '../../components/monitors/tile-strip';
import { STATUS_APPEARANCE } from '../../components/status-appearance';
import { StatusStrip } from '../../components/status-strip';
import { formatAge, TimeText } from '../../components/time-text';
import { queryResolvedIncidents } from '../../database/queries/incident-history';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { useCalendar } from '../../hooks/use-calendar';
import { useLiveQuery } from '../../hooks/use-live-query';
import { MAX_CHIP_FONT_SCALE } from '../../theme/typography';
import { describeUpCount, getOverallStatus } from './overall-status';
import type { DashboardData } from './use-dashboard-data';
import { useIsNarrow } from './use-is-narrow';

/** Reads every monitor's timeline, so it is computed each minute and when a status changes, not for each result. */
function useRecentUptime({ entries, context, now }: DashboardData, counts: StatusCounts): RecentUptime {
  const dailyTotals = useLiveQuery(queryDailyTotals);
  const calendar = useCalendar();
  const inputsKey = JSON.stringify([getBucketStart(now, MINUTE_MS), counts, calendar, dailyTotals?.length]);
  return useMemo(
    () => {
      const periods = entries
        .flatMap(({ monitor }) => getUnaggregatedPeriods(monitor, context, now))
        .filter(isObservedPeriod);
      return summarizeRecentDays(dailyTotals ?? [], periods, calendar, now);
    },
    // eslint-disable-next-line react-hooks/exhaustive-deps -- A result only moves time from `entries` to `dailyTotals`.
    [inputsKey, context],
  );
}

export function SummaryCard({ data, counts }: { data: DashboardData; counts: StatusCounts }): ReactNode {
  const { entries, network } = data;
  const isNarrow = useIsNarrow();
  const lastIncidents = useLiveQuery((database) => queryResolvedIncidents(database, 1));
  const { status, sentence } = getOverallStatus(counts, !network.isConnected);
  const { icon, tone } = STATUS_APPEARANCE[status];
  const { bars, durations, rangeMs } = useRecentUptime(data, counts);
  const observedText = describeMeanObservedTime(durations, entries.length, rangeMs);

  function getSubtitle(currentTime: number): string {
    if (status !== 'up' || lastIncidents === undefined)
      return describeUpCount(counts, entries.length - counts.unlisted, !network.isConnected);
    const resolvedAt = lastIncidents[0]?.resolvedAt ?? null;
    return resolvedAt === null
      ? 'No recent incidents'
      : `Last incident ${formatAge(resolvedAt, currentTime)}`;
  }

  return (
    <Card accessible style={styles.card}>
      <View style={styles.header}>
        {!isNarrow && <IconBadge icon={status === 'up' ? Check : icon} tone={tone} isRound />}
        <View style={styles.texts}>
          <AppText variant="heading" maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}>
            {sentence}
          </AppText>
          <TimeText variant="caption" color="onSurfaceVariant" getText={getSubtitle} />
        </View>
        <View style={styles.uptime}>
          <AppText variant="heading" isTabular maxFontSizeMultiplier={1.3}>
            {formatUptime(getUptimeRatio(durations))}
          </AppText>
          <AppText variant="caption" color="onSurfaceVariant" maxFontSizeMultiplier={1.3}>
            30 days
          </AppText>
        </View>
      </View>
      <View style={getStripStyle(status)}>
        <StatusStrip bars={bars} height={24} />
      </View>
      {observedText !== null && (
        <AppText
          variant="footnote"
          color="onSurfaceVariant"
          maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}
          style={styles.observed}
        >
          {observedText}
        </AppText>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 12, padding: 14 },
  header: { flexDirection: 'row', alignItems: 'center', gap: 10 },
  texts: { flex: 1 },
  observed: { marginTop: -8, marginBottom: -4, textAlign: 'right' },
  uptime: { alignItems: 'flex-end' },
});
