import Menu from 'lucide-react-native/icons/menu';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  clamp,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { Icon } from '../../../components/icon';
import { useColors } from '../../../theme/use-colors';
import type { ListGeometry } from './drag-geometry';

// Less than a scroll view needs, so that a drag on the handle does not scroll.
const MIN_DRAG_DISTANCE = 2;
const TIMING = { duration: 160 };

interface SortableRowProps {
  /** Names the handle. */
  name: string;
  index: number;
  geometry: ListGeometry;
  scrollOffset: SharedValue<number>;
  /** The dragged row's offset in the viewport, which this row writes while it is dragged. */
  viewportTop: SharedValue<number>;
  isDragged: boolean;
  /** False while another row is dragged or saved. */
  isEnabled: boolean;
  onDragStart: () => void;
  /** `wasReleased` is false when the system cancels the gesture. */
  onDragEnd: (wasReleased: boolean) => void;
  children: ReactNode;
}

/** Follows the finger on its handle, and otherwise slides to `index`. */
export function SortableRow({
  name,
  index,
  geometry: { rowCount, rowHeight },
  scrollOffset,
  viewportTop,
  isDragged,
  isEnabled,
  onDragStart,
  onDragEnd,
  children,
}: SortableRowProps): ReactNode {
  const colors = useColors();
  const isHeld = useSharedValue(false);
  // The touch's offset on the screen minus the row's offset in the viewport.
  const grabOffset = useSharedValue(0);

  const dragGesture = Gesture.Pan()
    .enabled(isEnabled)
    .minDistance(MIN_DRAG_DISTANCE)
    .onBegin(({ absoluteY }) => {
      grabOffset.set(absoluteY - (index * rowHeight - scrollOffset.get()));
    })
    .onStart(({ absoluteY }) => {
      viewportTop.set(absoluteY - grabOffset.get());
      isHeld.set(true);
      scheduleOnRN(onDragStart);
    })
    .onUpdate(({ absoluteY }) => {
      viewportTop.set(absoluteY - grabOffset.get());
    })
    .onEnd((_event, wasReleased) => {
      isHeld.set(false);
      scheduleOnRN(onDragEnd, wasReleased);
    });
  const animatedStyle = useAnimatedStyle(() => ({
    transform: [
      {
        translateY: isHeld.get()
          ? clamp(viewportTop.get() + scrollOffset.get(), 0, (rowCount - 1) * rowHeight)
          : withTiming(index * rowHeight, TIMING),
      },
    ],
  }));

  return (
    <Animated.View
      style={[
        styles.row,
        {
          height: rowHeight,
          zIndex: isDragged ? 1 : 0,
          backgroundColor: isDragged ? colors.primaryContainer : colors.surface,
          borderTopColor: colors.outlineVariant,
        },
        animatedStyle,
      ]}
    >
      {children}
      <GestureDetector gesture={dragGesture}>
        <View role="img" aria-label={`Drag ${name}`} collapsable={false} style={styles.handle}>
          <Icon icon={Menu} color={isDragged ? 'primary' : undefined} />
        </View>
      </GestureDetector>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  row: { position: 'absolute', top: -1, left: 0, right: 0, flexDirection: 'row', borderTopWidth: 1 },
  handle: { width: 56, alignItems: 'center', justifyContent: 'center' },
});
