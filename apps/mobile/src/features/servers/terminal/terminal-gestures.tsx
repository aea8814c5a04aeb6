import { type ReactNode, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { useServices } from '../../../services/services-context';
import type { Point, TerminalCommand } from './terminal-command';

const LONG_PRESS_MS = 400;

interface TerminalGesturesProps {
  fontSize: number;
  onFontSizeChange: (fontSize: number) => void;
  onCommand: (command: TerminalCommand) => void;
  onTap: () => void;
  children: ReactNode;
}

/** Handles every touch natively. xterm.js 6 has no touch support, and a touched web view would take the keyboard. */
export function TerminalGestures({
  fontSize,
  onFontSizeChange,
  onCommand,
  onTap,
  children,
}: TerminalGesturesProps): ReactNode {
  const { haptics } = useServices();
  const pinchStartSizeRef = useRef(fontSize);
  const anchorRef = useRef<Point>({ x: 0, y: 0 });

  const zoomGesture = Gesture.Pinch()
    .runOnJS(true)
    .onStart(() => {
      pinchStartSizeRef.current = fontSize;
    })
    .onUpdate(({ scale }) => onFontSizeChange(pinchStartSizeRef.current * scale));
  const selectGesture = Gesture.Pan()
    .runOnJS(true)
    .maxPointers(1)
    .activateAfterLongPress(LONG_PRESS_MS)
    .onStart(({ x, y }) => {
      anchorRef.current = { x, y };
      haptics.playFeedback('selection');
      onCommand({ type: 'select', anchor: { x, y }, focus: { x, y } });
    })
    .onUpdate(({ x, y }) => onCommand({ type: 'select', anchor: anchorRef.current, focus: { x, y } }))
    .onEnd(() => onCommand({ type: 'copy_selection' }));
  const scrollGesture = Gesture.Pan()
    .runOnJS(true)
    .maxPointers(1)
    .onChange(({ changeY }) => onCommand({ type: 'scroll', distancePx: -changeY }));
  const tapGesture = Gesture.Tap()
    .runOnJS(true)
    .onStart(() => onTap());

  return (
    <GestureDetector gesture={Gesture.Race(zoomGesture, selectGesture, scrollGesture, tapGesture)}>
      <View collapsable={false} style={styles.surface}>
        <View style={styles.content}>{children}</View>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  // xterm.js reserves the right margin for its scrollbar.
  surface: { flex: 1, minHeight: 48, marginLeft: 14, marginVertical: 4 },
  content: { flex: 1, pointerEvents: 'none' },
});
