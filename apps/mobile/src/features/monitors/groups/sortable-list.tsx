import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import { Card } from '../../../components/card';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { getDisplacedIndex, getDropIndex, getNextScrollOffset } from './drag-geometry';
import { SortableRow } from './sortable-row';

interface SortableListProps<T> {
  items: readonly T[];
  rowHeight: number;
  renderRow: (item: T) => ReactNode;
  /** The list shows the new order until the promise settles, and then that of `items`. */
  onMove: (id: string, toIndex: number) => Promise<void>;
  footer: ReactNode;
}

/**
 * A card of rows that are dragged by their handles. It mounts the rows near the viewport itself, because a
 * recycling list would unmount the dragged row, and with it the gesture, when it scrolls.
 */
export function SortableList<T extends { id: string; name: string }>({
  items,
  rowHeight,
  renderRow,
  onMove,
  footer,
}: SortableListProps<T>): ReactNode {
  const { haptics } = useServices();
  const windowHeight = useWindowDimensions().height;
  const [viewportHeight, setViewportHeight] = useState(windowHeight);
  const [firstVisibleIndex, setFirstVisibleIndex] = useState(0);
  const [drag, setDrag] = useState<{ id: string; toIndex: number } | null>(null);
  const scrollViewRef = useRef<ScrollView>(null);
  const scrollOffset = useSharedValue(0);
  const viewportTop = useSharedValue(0);
  const geometry = { rowCount: items.length, rowHeight, viewportHeight };
  const getHeldIndex = (): number => getDropIndex(viewportTop.get() + scrollOffset.get(), geometry);

  const dropAction = useAction((id: string, toIndex: number) => {
    setDrag({ id, toIndex });
    return onMove(id, toIndex).finally(() => setDrag(null));
  });

  const followDrag = useEffectEvent(() => {
    const nextOffset = getNextScrollOffset(scrollOffset.get(), viewportTop.get(), geometry);
    if (nextOffset !== scrollOffset.get())
      scrollViewRef.current?.scrollTo({ y: nextOffset, animated: false });
    const toIndex = getHeldIndex();
    if (drag === null || drag.toIndex === toIndex) return;
    haptics.playFeedback('selection');
    setDrag((currentDrag) => currentDrag && { ...currentDrag, toIndex });
  });

  const fromIndex = items.findIndex(({ id }) => id === drag?.id);
  const isHeld = fromIndex !== -1 && !dropAction.isRunning;
  // A finger that rests at an edge sends no events, so each frame reads its position.
  useEffect(() => {
    if (!isHeld) return;
    let frameId = requestAnimationFrame(function handleFrame() {
      followDrag();
      frameId = requestAnimationFrame(handleFrame);
    });
    return () => cancelAnimationFrame(frameId);
  }, [isHeld]);

  function startDrag(id: string, index: number): void {
    haptics.playFeedback('selection');
    setDrag({ id, toIndex: index });
  }

  function renderItem(item: T, storedIndex: number): ReactNode {
    const isDragged = storedIndex === fromIndex;
    const index =
      drag === null || fromIndex === -1
        ? storedIndex
        : getDisplacedIndex(storedIndex, fromIndex, drag.toIndex);
    const distance = Math.abs((index - firstVisibleIndex) * rowHeight - viewportHeight / 2);
    if (distance > 1.5 * viewportHeight && !isDragged) return null;
    return (
      <SortableRow
        key={item.id}
        name={item.name}
        index={index}
        geometry={geometry}
        scrollOffset={scrollOffset}
        viewportTop={viewportTop}
        isDragged={isDragged}
        isEnabled={!dropAction.isRunning && (isDragged || !isHeld)}
        onDragStart={() => startDrag(item.id, index)}
        onDragEnd={(wasReleased) => (wasReleased ? dropAction.run(item.id, getHeldIndex()) : setDrag(null))}
      >
        {renderRow(item)}
      </SortableRow>
    );
  }

  return (
    <ScrollView
      ref={scrollViewRef}
      scrollEventThrottle={16}
      onScroll={({ nativeEvent: { contentOffset } }) => {
        scrollOffset.set(contentOffset.y);
        setFirstVisibleIndex(Math.floor(contentOffset.y / rowHeight));
      }}
      onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && setViewportHeight(layout.height)}
      contentContainerStyle={styles.content}
    >
      <Card style={[styles.card, { height: items.length * rowHeight + 1 }]}>{items.map(renderItem)}</Card>
      {footer}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: 8, paddingHorizontal: SCREEN_PADDING, paddingBottom: 24 },
  card: { padding: 0, overflow: 'hidden' },
});
