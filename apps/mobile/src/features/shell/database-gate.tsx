import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useCallback, useEffect, useState } from 'react';
import { ScrollView, StyleSheet, useColorScheme } from 'react-native';

import { Button } from '../../components/button';
import { EmptyState } from '../../components/empty-state';
import { querySetting } from '../../database/tables/settings';
import { APP_FAILURE_TEXTS, awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { useServices } from '../../services/services-context';
import { AppThemeProvider } from '../../theme/app-theme-provider';
import { darkColors, lightColors } from '../../theme/colors';
import { FONT_ASSETS } from '../../theme/typography';
import { APPEARANCE_SETTING } from '../settings/actions/appearance';

function StorageFailureScreen({ onRetry }: { onRetry: () => void }): ReactNode {
  const [areFontsLoaded, fontError] = useFonts(FONT_ASSETS);
  const isDark = useColorScheme() === 'dark';
  useEffect(() => SplashScreen.hide(), []);
  if (!areFontsLoaded && fontError === null) return null;
  const backgroundColor = (isDark ? darkColors : lightColors).background;
  return (
    <AppThemeProvider isDark={isDark}>
      <ScrollView style={{ backgroundColor }} contentContainerStyle={styles.content}>
        <EmptyState icon={TriangleAlert} tone="down" {...APP_FAILURE_TEXTS.storage}>
          <Button label="Try again" onPress={onRetry} />
        </EmptyState>
      </ScrollView>
    </AppThemeProvider>
  );
}

/** Renders `children` once the database has opened, because a live query that fails is a fatal error. */
export function DatabaseGate({ children }: { children: ReactNode }): ReactNode {
  const services = useServices();
  const [state, setState] = useState<'opening' | 'open' | 'failed'>('opening');
  const readDatabase = useCallback(() => {
    const read = querySetting(services.database, APPEARANCE_SETTING).fetch();
    read.then(
      () => setState('open'),
      () => setState('failed'),
    );
    void awaitAndReportErrors(services, [read]);
  }, [services]);
  useEffect(() => {
    if (state === 'open') return;
    if (state === 'opening') readDatabase();
    return services.appLifecycle.subscribe(readDatabase);
  }, [services, state, readDatabase]);

  if (state === 'failed') return <StorageFailureScreen onRetry={readDatabase} />;
  return state === 'open' ? children : null;
}

const styles = StyleSheet.create({ content: { flexGrow: 1, padding: 16 } });
