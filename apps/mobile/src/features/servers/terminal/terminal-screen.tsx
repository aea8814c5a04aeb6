import type { Server } from '@uptime/core/servers/server';
import { Stack, useLocalSearchParams } from 'expo-router';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { Button } from '../../../components/button';
import { EmptyState } from '../../../components/empty-state';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { AppThemeProvider } from '../../../theme/app-theme-provider';
import { getTappedServerIds, requestTerminalAccess, type TerminalAccess } from '../actions/terminal-access';
import { ServerGate } from '../components/server-gate';
import { TerminalSession } from './terminal-session';

// `default` follows the device and its rotation lock. A back swipe would end the session during a selection drag.
const SCREEN_OPTIONS = { orientation: 'default', gestureEnabled: false } as const;

interface OwnerGateProps {
  server: Server;
  wasOpenedInApp: boolean;
  children: ReactNode;
}

/** Unless `wasOpenedInApp`, it mounts `children`, and thereby connects, only after the owner has authenticated. */
export function OwnerGate({ server, wasOpenedInApp, children }: OwnerGateProps): ReactNode {
  const services = useServices();
  const [access, setAccess] = useState<TerminalAccess>(wasOpenedInApp ? 'granted' : 'denied');
  const unlockAction = useAction(async () => setAccess(await requestTerminalAccess(services, server.name)));
  const requestAccess = useEffectEvent(unlockAction.run);

  useEffect(() => {
    if (!wasOpenedInApp) requestAccess();
  }, [wasOpenedInApp]);

  if (access === 'granted') return children;
  return (
    <StackScreen title={server.name} isModal>
      <ScreenScroll>
        <EmptyState
          icon={LockKeyhole}
          title="Confirm it’s you"
          message={
            access === 'no_passcode'
              ? 'A tag or link opens a terminal only on a phone with a screen lock. Set one, or open the terminal from Servers.'
              : 'A tag or link asked to open a terminal on this server.'
          }
        >
          <Button label="Unlock terminal" isLoading={unlockAction.isRunning} onPress={unlockAction.run} />
        </EmptyState>
      </ScreenScroll>
    </StackScreen>
  );
}

function ServerTerminal({ serverId }: { serverId: string }): ReactNode {
  const tappedServerIds = getTappedServerIds(useServices());
  const [wasOpenedInApp] = useState(() => tappedServerIds.has(serverId));
  useEffect(() => {
    tappedServerIds.clear();
    // The second tap of a double tap arrives after the mount.
    return () => tappedServerIds.clear();
  }, [tappedServerIds]);
  return (
    <ServerGate>
      {(server) => (
        <OwnerGate server={server} wasOpenedInApp={wasOpenedInApp}>
          <AppThemeProvider isDark>
            <TerminalSession server={server} />
          </AppThemeProvider>
        </OwnerGate>
      )}
    </ServerGate>
  );
}

export function TerminalScreen(): ReactNode {
  const serverId = String(useLocalSearchParams().id);
  return (
    <>
      <Stack.Screen options={SCREEN_OPTIONS} />
      <ServerTerminal key={serverId} serverId={serverId} />
    </>
  );
}
