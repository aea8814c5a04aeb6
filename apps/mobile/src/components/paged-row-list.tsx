import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { Row } from '../database/table';
import type { Action } from '../hooks/use-action';
import { SCREEN_PADDING } from '../theme/metrics';
import { CardSegment } from './card';
import { useTitleScrollHandler } from './scrolled-title';
import { VirtualList } from './virtual-list';

interface PagedRowListProps<T> {
  rows: readonly T[];
  /** Must return a `ListRow`. */
  renderRow: (row: T) => ReactNode;
  onEndReached?: () => void;
  header?: ReactElement;
  footer?: ReactElement;
  refreshAction?: Action<[]>;
}

/** The virtualized equivalent of a `RowCard`. */
export function PagedRowList<T extends Row>({
  rows,
  renderRow,
  onEndReached,
  header,
  footer,
  refreshAction,
}: PagedRowListProps<T>): ReactNode {
  const handleScroll = useTitleScrollHandler();
  return (
    <VirtualList
      data={rows}
      keyExtractor={({ id }) => id}
      renderItem={({ item, index }) => (
        <CardSegment isFirst={index === 0} isLast={index === rows.length - 1}>
          {renderRow(item)}
        </CardSegment>
      )}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      onScroll={handleScroll}
      onEndReached={onEndReached}
      refreshing={refreshAction?.isRunning}
      onRefresh={refreshAction?.run}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 24 },
});
