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
import { queryMonitor } from '../../../database/tables/monitors';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { usePagedQuery } from '../../../hooks/use-paged-query';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { MAX_HEADER_FONT_SCALE } from '../../../theme/typography';
import { ResultRow } from './result-row';
import { addClosures, getChangeTitle, getResultTitle } from './result-titles';
import { useRecentIncidents } from './use-monitor-detail';

const SCOPE_OPTIONS = [
  { value: 'changes', label: 'Status changes' },
  { value: 'results', label: 'All results' },
] as const;
type HistoryScope = (typeof SCOPE_OPTIONS)[number]['value'];

function HistoryList({ monitorId, scope }: { monitorId: string; scope: HistoryScope }): ReactNode {
  const queryResults = scope === 'changes' ? queryStatusChanges : queryRecentResults;
  const { rows: results, loadNextPage } = usePagedQuery((database, maxCount) =>
    queryResults(database, monitorId, maxCount),
  );
  const incidents = useRecentIncidents(monitorId);
  if (results === undefined || incidents === undefined) return <LoadingState />;
  const rows = addClosures(results, incidents);
  if (rows.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={Clock}
          tone="neutral"
          title={scope === 'changes' ? 'No status changes' : 'No results yet'}
          message="History is kept for 30 days."
        />
      </ScreenScroll>
    );
  }
  return (
    <PagedRowList
      rows={rows}
      renderRow={(result) => (
        <ResultRow
          result={result}
          title={scope === 'changes' ? getChangeTitle(result, rows) : getResultTitle(result)}
        />
      )}
      onEndReached={loadNextPage}
    />
  );
}

export function MonitorHistoryScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const monitor = useLiveQuery((database) => queryMonitor(database, id), [id]);
  const [scope, setScope] = useState<HistoryScope>('changes');
  if (monitor === null) return <MissingItemScreen itemName="Monitor" />;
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
          {monitor?.name}
        </AppText>
      }
    >
      <View style={styles.scopes}>
        <SegmentedControl label="Show" options={SCOPE_OPTIONS} value={scope} onChange={setScope} />
      </View>
      <HistoryList key={`${id}.${scope}`} monitorId={id} scope={scope} />
    </StackScreen>
  );
}

const styles = StyleSheet.create({ scopes: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 8 } });
