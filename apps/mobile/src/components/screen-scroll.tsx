import { createContext, type ReactNode, useContext } from 'react';
import { RefreshControl, StyleSheet } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import type { Action } from '../hooks/use-action';
import { SCREEN_PADDING } from '../theme/metrics';
import { useColors } from '../theme/use-colors';

// The top padding and one line of a `DetailHeader`'s title.
const TITLE_SCROLL_OFFSET = 40;

/** Receives whether the page's own title has scrolled out of view. */
export const SetIsScrolledContext = createContext<((isScrolled: boolean) => void) | null>(null);

interface ScreenScrollProps {
  /** Enables pull to refresh. */
  refreshAction?: Action<[]>;
  children: ReactNode;
}

/** A screen's padded content. It keeps the focused field and its message above the keyboard. */
export function ScreenScroll({ refreshAction, children }: ScreenScrollProps): ReactNode {
  const colors = useColors();
  const setIsScrolled = useContext(SetIsScrolledContext);
  return (
    <KeyboardAwareScrollView
      bottomOffset={56}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      onScroll={({ nativeEvent }) => setIsScrolled?.(nativeEvent.contentOffset.y > TITLE_SCROLL_OFFSET)}
      refreshControl={
        refreshAction && (
          <RefreshControl
            refreshing={refreshAction.isRunning}
            onRefresh={refreshAction.run}
            tintColor={colors.onSurfaceVariant}
          />
        )
      }
    >
      {children}
    </KeyboardAwareScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: 12, paddingHorizontal: SCREEN_PADDING, paddingTop: 8, paddingBottom: 24 },
});
