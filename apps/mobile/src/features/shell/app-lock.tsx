import LockKeyholeOpen from 'lucide-react-native/icons/lock-keyhole-open';
import { type ReactNode, useCallback, useEffect, useRef, useState } from 'react';
import { AppState, Keyboard, Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';

import { AppMark } from '../../components/app-mark';
import { Button } from '../../components/button';
import { EmptyState } from '../../components/empty-state';
import { ScreenScroll } from '../../components/screen-scroll';
import { SheetHost } from '../../components/sheet-host';
import { useBackButton } from '../../hooks/use-back-button';
import { useServices } from '../../services/services-context';
import { useColors } from '../../theme/use-colors';
import { confirmOwner, isLockDue } from '../settings/actions/app-lock';

/** iOS presents a modal above the root view, so the overlay attaches to the window there. */
function WindowOverlay({ children }: { children: ReactNode }): ReactNode {
  const { top, bottom } = useSafeAreaInsets();
  const style = { backgroundColor: useColors().background, paddingTop: top, paddingBottom: bottom };
  const overlay = <View style={[StyleSheet.absoluteFill, style]}>{children}</View>;
  if (Platform.OS !== 'ios') return overlay;
  return <FullWindowOverlay unstable_accessibilityContainerViewIsModal>{overlay}</FullWindowOverlay>;
}

/** Locks at launch and after a stay in the background, and then prompts once. Turning it on does not lock. */
function useAppLock(isEnabled: boolean): { isLocked: boolean; requestUnlock: () => void } {
  const services = useServices();
  const [isLocked, setIsLocked] = useState(isEnabled);
  const isPromptOpenRef = useRef(false);
  const needsLaunchPromptRef = useRef(isEnabled);

  const requestUnlock = useCallback(() => {
    if (isPromptOpenRef.current) return;
    isPromptOpenRef.current = true;
    needsLaunchPromptRef.current = false;
    void confirmOwner(services, 'Unlock Uptime Console')
      .then(
        (isOwner) => setIsLocked(!isOwner),
        (error: unknown) => services.crashReporter.reportError(error),
      )
      .finally(() => (isPromptOpenRef.current = false));
  }, [services]);

  useEffect(() => {
    if (!isEnabled) return;
    const { appLifecycle, clock } = services;
    let leftAt = clock.now();
    if (needsLaunchPromptRef.current && appLifecycle.isInForeground()) requestUnlock();
    return appLifecycle.subscribe((isInForeground) => {
      if (!isInForeground) {
        leftAt = clock.now();
      } else if (needsLaunchPromptRef.current || isLockDue(clock.now() - leftAt)) {
        setIsLocked(true);
        requestUnlock();
      }
    });
  }, [isEnabled, requestUnlock, services]);

  return { isLocked, requestUnlock };
}

/** Turns true as iOS's app switcher opens, which is earlier than `AppLifecycle` reports the background. */
function useIsAppInactive(): boolean {
  const [isInactive, setIsInactive] = useState(false);

  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => setIsInactive(state !== 'active'));
    return () => subscription.remove();
  }, []);

  return isInactive;
}

function LockScreen({ onUnlock }: { onUnlock: () => void }): ReactNode {
  // Neither the keyboard nor the back button may reach the screen below.
  useEffect(() => Keyboard.dismiss(), []);
  useBackButton(true, () => {});

  return (
    <ScreenScroll>
      <EmptyState
        illustration={<AppMark />}
        title="Uptime Console is locked"
        message="Your monitors and alerts keep running."
      >
        <Button label="Unlock" icon={LockKeyholeOpen} onPress={onUnlock} />
      </EmptyState>
    </ScreenScroll>
  );
}

/** Covers `children` without unmounting them, so that a typed draft and an open terminal survive. */
export function AppLock({ isEnabled, children }: { isEnabled: boolean; children: ReactNode }): ReactNode {
  const { appSwitcher, crashReporter } = useServices();
  const { isLocked, requestUnlock } = useAppLock(isEnabled);
  const isInactive = useIsAppInactive();

  useEffect(() => {
    appSwitcher.setThumbnailHidden(isEnabled).catch((error: unknown) => crashReporter.reportError(error));
  }, [appSwitcher, crashReporter, isEnabled]);

  return (
    <>
      <View collapsable={false} aria-hidden={isLocked} style={styles.content}>
        {/* Without this host, an open sheet would render above the overlay. */}
        <SheetHost>{children}</SheetHost>
      </View>
      {(isLocked || (isEnabled && isInactive)) && (
        <WindowOverlay>{isLocked && <LockScreen onUnlock={requestUnlock} />}</WindowOverlay>
      )}
    </>
  );
}

const styles = StyleSheet.create({ content: { flex: 1 } });
