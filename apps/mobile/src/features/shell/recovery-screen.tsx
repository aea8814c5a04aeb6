import type { ErrorBoundaryProps } from 'expo-router';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useEffect } from 'react';
import { ScrollView, StyleSheet, useColorScheme } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { Button } from '../../components/button';
import { EmptyState } from '../../components/empty-state';
import { useServices } from '../../services/services-context';
import { AppThemeProvider } from '../../theme/app-theme-provider';
import { SCREEN_PADDING } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';

function RecoveryMessage({ onRetry }: { onRetry: () => void }): ReactNode {
  return (
    <SafeAreaView style={[styles.screen, { backgroundColor: useColors().background }]}>
      <ScrollView contentContainerStyle={styles.content}>
        <EmptyState
          icon={TriangleAlert}
          tone="neutral"
          title="Something went wrong"
          message="The app couldn’t show this screen. Your monitors and their history are safe."
        >
          <Button label="Reopen the app" icon={RotateCcw} onPress={onRetry} />
        </EmptyState>
      </ScrollView>
    </SafeAreaView>
  );
}

/** Replaces the root layout after a render error, so it cannot use that layout's providers. */
export function RecoveryScreen({ error, retry }: ErrorBoundaryProps): ReactNode {
  const { crashReporter } = useServices();
  useEffect(() => crashReporter.reportError(error), [crashReporter, error]);
  return (
    <AppThemeProvider isDark={useColorScheme() === 'dark'}>
      <RecoveryMessage onRetry={() => void retry()} />
    </AppThemeProvider>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  content: { flexGrow: 1, padding: SCREEN_PADDING },
});
