import { useLocalSearchParams } from 'expo-router';
import Clock from 'lucide-react-native/icons/clock';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { PagedRowList } from '../../../components/paged-row-list';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SegmentedControl } from '../../../components/segmented-control';
import { StackScreen } from '../../../components/stack-screen';
import { queryRecentResults, queryStatusChanges } from '../../../database/tables/check-results';
import { usePagedQuery } from '../../../hooks/use-paged-query';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { MAX_HEADER_FONT_SCALE } from '../../../theme/typography';
import { HistoryRow, ResultRow } from './result-row';
import { type MonitorDetail, useMonitorDetail } from './use-monitor-detail';
import { useMonitorTimeline } from './use-monitor-timeline';

const SCOPE_OPTIONS = [
  { value: 'changes', label: 'Status changes' },
  { value: 'results', label: 'All results' },
] as const;
type HistoryScope = (typeof SCOPE_OPTIONS)[number]['value'];

function EmptyHistory({ title }: { title: string }): ReactNode {
  return (
    <ScreenScroll>
      <EmptyState icon={Clock} tone="neutral" title={title} message="History is kept for 30 days." />
    </ScreenScroll>
  );
}

function ChangeList({ detail }: { detail: MonitorDetail }): ReactNode {
  const {
    rows: changes,
    hasNextPage,
    loadNextPage,
  } = usePagedQuery((database, maxCount) => queryStatusChanges(database, detail.monitor.id, maxCount));
  const timeline = useMonitorTimeline(detail, changes, hasNextPage);
  if (timeline === undefined) return <LoadingState />;
  if (timeline.entries.length === 0) return <EmptyHistory title="No status changes" />;
  return (
    <PagedRowList
      rows={timeline.entries}
      renderRow={(entry) => <HistoryRow entry={entry} />}
      onEndReached={loadNextPage}
    />
  );
}

function ResultList({ monitorId }: { monitorId: string }): ReactNode {
  const { rows: results, loadNextPage } = usePagedQuery((database, maxCount) =>
    queryRecentResults(database, monitorId, maxCount),
  );
  if (results === undefined) return <LoadingState />;
  if (results.length === 0) return <EmptyHistory title="No results yet" />;
  return (
    <PagedRowList
      rows={results}
      renderRow={(result) => <ResultRow result={result} />}
      onEndReached={loadNextPage}
    />
  );
}

export function MonitorHistoryScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const detail = useMonitorDetail(id);
  const [scope, setScope] = useState<HistoryScope>('changes');
  if (detail === null) return <MissingItemScreen itemName="Monitor" />;
  return (
    <StackScreen
      title="History"
      subtitle={
        <AppText
          variant="footnote"
          color="onSurfaceVariant"
          numberOfLines={1}
          maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
          isCentered
        >
          {detail?.monitor.name}
        </AppText>
      }
    >
      <View style={styles.scopes}>
        <SegmentedControl label="Show" options={SCOPE_OPTIONS} value={scope} onChange={setScope} />
      </View>
      {scope === 'results' && <ResultList key={id} monitorId={id} />}
      {scope === 'changes' && (detail ? <ChangeList key={id} detail={detail} /> : <LoadingState />)}
    </StackScreen>
  );
}

const styles = StyleSheet.create({ scopes: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 8 } });
