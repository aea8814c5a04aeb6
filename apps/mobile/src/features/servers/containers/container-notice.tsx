import { hasPaidFeatures } from '@uptime/core/entitlements';
import { router } from 'expo-router';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { EmptyState } from '../../../components/empty-state';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { openPaywall } from '../../../hooks/navigation';
import { useSetting } from '../../../hooks/use-live-query';
import { CONTAINER_NOTICES, type ContainerNoticeType } from '../components/container-notices';
import { ServerGate, type ServerGateProps } from '../components/server-gate';
import { useOpenTerminal } from '../hooks/use-open-terminal';
import type { ConnectionView } from '../hooks/use-server-connection';

const FIX_COMMANDS: Partial<Record<ContainerNoticeType, string>> = {
  permission_denied: 'sudo usermod -aG docker "$USER"',
  daemon_stopped: 'sudo systemctl start docker',
};

export function ContainerNotice({
  type,
  connection,
}: {
  type: ContainerNoticeType;
  connection: ConnectionView;
}): ReactNode {
  const openTerminal = useOpenTerminal();
  const command = FIX_COMMANDS[type];
  if (type === 'not_found') {
    const listRoute = { pathname: '/server/[id]/containers', params: { id: connection.serverId } };
    return (
      <EmptyState {...CONTAINER_NOTICES.not_found}>
        <Button label="Show all containers" onPress={() => router.dismissTo(listRoute)} />
      </EmptyState>
    );
  }
  return (
    <EmptyState {...CONTAINER_NOTICES[type]}>
      {command !== undefined && (
        <RowCard>
          <CopyableText label="On most Linux servers" text={command} />
        </RowCard>
      )}
      <Button label="Open terminal" icon={SquareTerminal} onPress={() => openTerminal(connection.serverId)} />
      {/* A new group membership applies only to a new login, so a refresh would not be enough. */}
      <Button label="Reconnect" variant="secondary" onPress={connection.restartConnection} />
    </EmptyState>
  );
}

/** A `ServerGate` that also requires the paid plan. */
export function ContainersGate({ children }: ServerGateProps): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  if (plan === undefined) return <StackScreen>{null}</StackScreen>;
  if (hasPaidFeatures(plan)) return <ServerGate>{children}</ServerGate>;
  return (
    <StackScreen title="Containers">
      <ScreenScroll>
        <EmptyState {...CONTAINER_NOTICES.paid_feature}>
          <Button label="See Pro" onPress={() => openPaywall('containers')} />
        </EmptyState>
      </ScreenScroll>
    </StackScreen>
  );
}
