import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { type ReactNode, useEffect } from 'react';
import { useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { cleanUpInterruptedRestore } from '../../actions/backup/restore-data';
import { awaitIndependently } from '../../actions/concurrency';
import { startForegroundScheduler } from '../../actions/cycle/foreground-scheduler';
import { verifyPlan } from '../../actions/plan/verify-plan';
import { APP_LOCK_SETTING } from '../../actions/settings/app-lock';
import { APPEARANCE_SETTING } from '../../actions/settings/appearance';
import { useSetting } from '../../hooks/use-setting';
import { ToastProvider } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { AppThemeProvider } from '../../theme/app-theme-provider';
import { FONT_ASSETS } from '../../theme/typography';
import { AppLock } from './app-lock';
import { RootStack } from './root-stack';
import { useNativeAppearance } from './use-native-appearance';

export function RootLayout(): ReactNode {
  const services = useServices();
  const [areFontsLoaded, fontError] = useFonts(FONT_ASSETS);
  const appearance = useSetting(APPEARANCE_SETTING);
  const systemScheme = useColorScheme();
  const isAppLockEnabled = useSetting(APP_LOCK_SETTING);
  const isDark = (appearance === 'system' ? systemScheme : appearance) === 'dark';
  const isReady =
    (areFontsLoaded || fontError !== null) && appearance !== undefined && isAppLockEnabled !== undefined;

  useNativeAppearance(appearance, isDark);
  useEffect(
    () =>
      services.purchases.subscribeToPurchases(
        () => void awaitIndependently(services, [verifyPlan(services)]),
      ),
    [services],
  );
  useEffect(() => startForegroundScheduler(services), [services]);
  useEffect(
    () =>
      void awaitIndependently(services, [
        services.files.deleteCachedFiles(),
        cleanUpInterruptedRestore(services),
      ]),
    [services],
  );
  useEffect(() => {
    if (isReady) SplashScreen.hide();
  }, [isReady]);

  if (!isReady) return null;
  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <ToastProvider>
          <AppThemeProvider isDark={isDark}>
            <AppLock isEnabled={isAppLockEnabled}>
              <RootStack />
            </AppLock>
          </AppThemeProvider>
        </ToastProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
