import type { FlashListProps, FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';

import { VirtualList } from '../../components/virtual-list';
import { MIN_TOUCH_SIZE, SCREEN_PADDING } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';

interface PinnedBarListProps<T> extends FlashListProps<T> {
  data: readonly T[];
  /** Scrolls away above the bar. Null pins the bar at once. */
  overview: ReactNode;
  bar: ReactNode;
  /** When it changes, the list returns to its first item. */
  scrollResetKey: unknown;
}

/**
 * A list whose `bar` stays at the top once `overview` has scrolled away. FlashList's own sticky headers mount a
 * second copy of the item, which would give the search two fields.
 */
export function PinnedBarList<T>({
  overview,
  bar,
  scrollResetKey,
  ...listProps
}: PinnedBarListProps<T>): ReactNode {
  const colors = useColors();
  const listRef = useRef<FlashListRef<T>>(null);
  const metricsRef = useRef({ scrollOffset: 0, overviewHeight: 0 });
  const [isScrolledPastOverview, setIsScrolledPastOverview] = useState(false);
  const [barHeight, setBarHeight] = useState(MIN_TOUCH_SIZE);
  const hasOverview = overview !== null;
  const isPinned = isScrolledPastOverview || !hasOverview;

  function updateMetrics(changes: Partial<typeof metricsRef.current>): void {
    metricsRef.current = { ...metricsRef.current, ...changes };
    setIsScrolledPastOverview(metricsRef.current.scrollOffset > metricsRef.current.overviewHeight);
  }

  useEffect(() => {
    const { scrollOffset, overviewHeight } = metricsRef.current;
    const offset = hasOverview ? overviewHeight : 0;
    if (scrollOffset > offset) listRef.current?.scrollToOffset({ offset, animated: false });
  }, [scrollResetKey, hasOverview]);

  const barView = (
    <View onLayout={({ nativeEvent }: LayoutChangeEvent) => setBarHeight(nativeEvent.layout.height)}>
      {bar}
    </View>
  );
  return (
    <View style={styles.container}>
      {/* It precedes the list, so that a screen reader reaches it first. */}
      {isPinned && (
        <View
          style={[
            styles.pinnedBar,
            { backgroundColor: colors.background },
            isScrolledPastOverview && { borderBottomColor: colors.outlineVariant },
          ]}
        >
          {barView}
        </View>
      )}
      <VirtualList
        {...listProps}
        ref={listRef}
        onScroll={({ nativeEvent }) => updateMetrics({ scrollOffset: nativeEvent.contentOffset.y })}
        ListHeaderComponent={
          <View style={styles.header}>
            <View
              onLayout={({ nativeEvent }) => updateMetrics({ overviewHeight: nativeEvent.layout.height })}
            >
              {hasOverview && <View style={styles.overview}>{overview}</View>}
            </View>
            {isPinned ? <View style={{ height: barHeight }} /> : barView}
          </View>
        }
        contentContainerStyle={styles.content}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { flex: 1 },
  content: { paddingBottom: 24 },
  header: { marginBottom: -4 },
  overview: { gap: 10, paddingHorizontal: SCREEN_PADDING, paddingVertical: 8 },
  pinnedBar: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    zIndex: 1,
    paddingBottom: 2,
    borderBottomWidth: 1,
    borderBottomColor: 'transparent',
  },
});
