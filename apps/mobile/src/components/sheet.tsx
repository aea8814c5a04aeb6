import { useIsFocused } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { Activity, type ReactNode, useEffect, useState } from 'react';
import { Keyboard, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { Modal, Portal } from 'react-native-paper';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useRemovalGuard } from '../hooks/use-removal-guard';
import { useSheetMotion } from '../hooks/use-sheet-motion';
import { useToast } from '../hooks/use-toast';
import { SCREEN_PADDING } from '../theme/metrics';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { Button } from './button';
import { DoubleTapGuard } from './double-tap-guard';
import { IconButton } from './icon-button';
import { SetEditedFieldCountContext, useSheetRegistration } from './sheet-host';

export interface SheetProps {
  title: string;
  isVisible: boolean;
  onClose: () => void;
}

interface SheetContentProps extends SheetProps {
  /** Stays below the scrolling content. */
  footer?: ReactNode;
  children: ReactNode;
}

export const DISCARD_QUESTION = {
  title: 'Discard changes?',
  message: 'What you entered has not been saved.',
  confirmLabel: 'Discard',
  cancelLabel: 'Keep editing',
};

/** Mounted only while the sheet is open or closing. */
function SheetPanel({ title, isVisible, onClose, footer, children }: SheetContentProps): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const maxHeight = useWindowDimensions().height - insets.top - 32;
  const keyboardHeight = useKeyboardState((state) => state.height);
  const { dragGesture, animatedStyle } = useSheetMotion(isVisible, onClose);

  return (
    <Animated.View
      role="dialog"
      aria-label={title}
      style={[
        styles.sheet,
        {
          maxHeight,
          backgroundColor: colors.background,
          borderColor: colors.outlineVariant,
          paddingBottom: Math.max(keyboardHeight, insets.bottom),
        },
        animatedStyle,
      ]}
    >
      <GestureDetector gesture={dragGesture}>
        <View collapsable={false}>
          <View style={[styles.handle, { backgroundColor: colors.statusUnknownFill }]} />
          <View style={styles.header}>
            <AppText role="heading" variant="title" numberOfLines={3} style={styles.title}>
              {title}
            </AppText>
            <IconButton icon={X} label="Close sheet" onPress={onClose} />
          </View>
        </View>
      </GestureDetector>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        alwaysBounceVertical={false}
        contentContainerStyle={styles.content}
      >
        {children}
      </ScrollView>
      {footer !== undefined && <View style={styles.footer}>{footer}</View>}
    </Animated.View>
  );
}

function SheetModal(props: SheetContentProps): ReactNode {
  // The sheet of a tab renders above the whole stack, where it would cover a screen that a notification opens.
  const isVisible = useIsFocused() && props.isVisible;
  const isCovered = props.isVisible && !isVisible;
  const showToast = useToast();
  useSheetRegistration(isVisible);

  useEffect(() => {
    if (!isVisible) return;
    // The keyboard and a toast would cover the sheet's controls.
    Keyboard.dismiss();
    showToast(null);
  }, [isVisible, showToast]);

  return (
    <Portal>
      {/* A hidden Activity keeps the typed text, and removes the modal's back button listener. */}
      <Activity mode={isCovered ? 'hidden' : 'visible'}>
        <Modal
          visible={props.isVisible}
          onDismiss={props.onClose}
          overlayAccessibilityLabel="Dismiss"
          style={styles.wrapper}
          contentContainerStyle={styles.container}
        >
          <SheetPanel {...props} />
        </Modal>
      </Activity>
      <DoubleTapGuard contentKey={isVisible} />
    </Portal>
  );
}

/** A link, or a swipe on iOS, can close the screen while its sheet is open. */
function NavigationBlocker({ onBlocked }: { onBlocked: () => void }): ReactNode {
  useRemovalGuard(true, onBlocked);
  return null;
}

/**
 * `children` render in a portal, outside the form and route contexts of the caller. When a `TextField` among them
 * holds typed text, the close button, the backdrop, a drag and going back ask before `onClose` is called.
 */
export function Sheet({ children, ...props }: SheetContentProps): ReactNode {
  const [editedFieldCount, setEditedFieldCount] = useState(0);
  const [isCloseRequested, setIsCloseRequested] = useState(false);
  const hasTypedText = props.isVisible && editedFieldCount > 0;
  // The caller can close the sheet while the question is open, such as when a save finishes.
  if (isCloseRequested && !hasTypedText) setIsCloseRequested(false);
  const requestClose = (): void => setIsCloseRequested(true);
  const keepEditing = (): void => setIsCloseRequested(false);

  return (
    <>
      <SheetModal {...props} onClose={hasTypedText ? requestClose : props.onClose}>
        <SetEditedFieldCountContext value={setEditedFieldCount}>{children}</SetEditedFieldCountContext>
      </SheetModal>
      {hasTypedText && <NavigationBlocker onBlocked={requestClose} />}
      {hasTypedText && (
        <SheetModal title={DISCARD_QUESTION.title} isVisible={isCloseRequested} onClose={keepEditing}>
          <AppText color="onSurfaceVariant" style={styles.message}>
            {DISCARD_QUESTION.message}
          </AppText>
          <Button label={DISCARD_QUESTION.confirmLabel} variant="destructive" onPress={props.onClose} />
          <Button label={DISCARD_QUESTION.cancelLabel} variant="secondary" onPress={keepEditing} />
        </SheetModal>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  wrapper: { justifyContent: 'flex-end', marginTop: 0, marginBottom: 0 },
  container: { width: '100%', maxWidth: 600, alignSelf: 'center' },
  sheet: {
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
    borderTopWidth: 1,
  },
  handle: { alignSelf: 'center', width: 36, height: 5, marginTop: 6, borderRadius: 3 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingLeft: 20,
    paddingRight: 12,
    paddingTop: 2,
  },
  title: { flex: 1 },
  content: { gap: 12, padding: SCREEN_PADDING, paddingTop: 8 },
  message: { paddingHorizontal: 4, paddingBottom: 8 },
  footer: { paddingHorizontal: SCREEN_PADDING, paddingVertical: 8 },
});
