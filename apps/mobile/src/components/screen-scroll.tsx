import type { ReactNode } from 'react';
import { RefreshControl, StyleSheet } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import type { Action } from '../hooks/use-action';
import { SCREEN_PADDING } from '../theme/metrics';
import { useColors } from '../theme/use-colors';
import { useTitleScrollHandler } from './scrolled-title';

interface ScreenScrollProps {
  /** Enables pull to refresh. */
  refreshAction?: Action<[]>;
  children: ReactNode;
}

/** A screen's padded content. It keeps the focused field and its message above the keyboard. */
export function ScreenScroll({ refreshAction, children }: ScreenScrollProps): ReactNode {
  const colors = useColors();
  const handleScroll = useTitleScrollHandler();
  return (
    <KeyboardAwareScrollView
      bottomOffset={56}
      // On iOS, a number pad has no key that closes it.
      keyboardDismissMode="interactive"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      onScroll={handleScroll}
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
