import { useFonts } from 'expo-font';
import { Stack, useIsFocused } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import * as SystemUI from 'expo-system-ui';
import { type ReactNode, useEffect } from 'react';
import { Appearance as NativeAppearance, useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { DoubleTapGuard } from '../../components/double-tap-guard';
import { startForegroundScheduler } from '../../engine/cycle/foreground-scheduler';
import { awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { verifyPlan } from '../../engine/plan/verify-plan';
import { useSetting } from '../../hooks/use-live-query';
import { ToastProvider } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { AppThemeProvider } from '../../theme/app-theme-provider';
import { darkColors, lightColors } from '../../theme/colors';
import { FONT_ASSETS } from '../../theme/typography';
import { cleanUpInterruptedRestore } from '../backup/actions/restore-data';
import { APP_LOCK_SETTING } from '../settings/actions/app-lock';
import { type Appearance, APPEARANCE_SETTING } from '../settings/actions/appearance';
import { AppLock } from './app-lock';
import { useIncomingLinks } from './incoming-links';
import { startScriptUpdater } from '../servers/actions/script-updater';

/** Applies the appearance to what the OS draws: the keyboard, system sheets, the map and the window. */
export function useNativeAppearance(appearance: Appearance | undefined, isDark: boolean): void {
  useEffect(() => {
    if (appearance === undefined || appearance === 'system') return;
    NativeAppearance.setColorScheme(appearance);
    return () => NativeAppearance.setColorScheme('unspecified');
  }, [appearance]);

  useEffect(() => {
    void SystemUI.setBackgroundColorAsync((isDark ? darkColors : lightColors).background);
  }, [isDark]);
}

/** Each screen has its own guard, because a native modal covers the root view. */
function GuardedScreen({ children }: { children: ReactNode }): ReactNode {
  return (
    <>
      {children}
      <DoubleTapGuard contentKey={useIsFocused()} blocksOnMount />
    </>
  );
}

export function RootStack(): ReactNode {
  useIncomingLinks();

  return (
    <Stack
      screenLayout={({ children }) => <GuardedScreen>{children}</GuardedScreen>}
      screenOptions={({ route }) => ({
        headerShown: false,
        orientation: 'portrait',
        presentation: route.name.startsWith('(modals)/') ? 'modal' : undefined,
      })}
    />
  );
}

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
        () => void awaitAndReportErrors(services, [verifyPlan(services)]),
      ),
    [services],
  );
  useEffect(() => startForegroundScheduler(services), [services]);
  useEffect(() => startScriptUpdater(services), [services]);
  useEffect(
    () =>
      void awaitAndReportErrors(services, [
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
