import { isAwaitingFirstSuccess } from '@uptime/core/monitors/unverified';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { router } from 'expo-router';
import BellRing from 'lucide-react-native/icons/bell-ring';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Pause from 'lucide-react-native/icons/pause';
import Pencil from 'lucide-react-native/icons/pencil';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { HeaderButton } from '../../components/header-button';
import { type MenuItem, MenuSheet } from '../../components/menu-sheet';
import { DeleteMonitorsSheet } from '../../components/monitors/delete-monitors-sheet';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { queryMonitors } from '../../database/tables/monitors';
import { deleteMonitors } from '../../engine/edits/delete-monitors';
import { setMonitorsPaused, verifyMonitors } from '../../engine/edits/update-monitors';
import { navigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useCheckAction } from '../../hooks/use-refresh-action';
import { useServices } from '../../services/services-context';
import { SCREEN_PADDING } from '../../theme/metrics';
import { needsAttention, UnverifiedCard } from './unverified-card';

interface MonitorMenuProps {
  monitor: Monitor;
  isVisible: boolean;
  onClose: () => void;
}

function MonitorMenu({ monitor, isVisible, onClose }: MonitorMenuProps): ReactNode {
  const services = useServices();
  const { id, name, config } = monitor;
  const [isConfirmingDelete, setIsConfirmingDelete] = useState(false);
  const checkAction = useCheckAction([monitor]);
  const verifyAction = useAction(() => verifyMonitors(services, [id]));
  const pauseAction = useAction(() => setMonitorsPaused(services, [id], true));
  const deleteAction = useAction(() => deleteMonitors(services, [id]));
  const items: MenuItem[] = [
    {
      label: 'Edit',
      icon: Pencil,
      onPress: () => router.navigate({ pathname: '/monitor-form', params: { id } }),
    },
    { label: isInboundConfig(config) ? 'Refresh' : 'Check again', icon: RefreshCw, onPress: checkAction.run },
    {
      label: 'Alert anyway',
      description: 'Its settings are right, and it really is down',
      icon: BellRing,
      onPress: verifyAction.run,
    },
    { label: 'Pause', icon: Pause, onPress: pauseAction.run },
    { label: 'Delete', icon: Trash, isDestructive: true, onPress: () => setIsConfirmingDelete(true) },
  ];
  return (
    <>
      <MenuSheet title={name} items={items} isVisible={isVisible} onClose={onClose} />
      <DeleteMonitorsSheet
        monitors={[monitor]}
        isVisible={isConfirmingDelete}
        onClose={() => setIsConfirmingDelete(false)}
        onConfirm={deleteAction.run}
      />
    </>
  );
}

function UnverifiedList({
  monitors,
  onOpenMenu,
}: {
  monitors: Monitor[];
  onOpenMenu: (monitor: Monitor) => void;
}): ReactNode {
  const sortedMonitors = [
    ...monitors.filter(needsAttention),
    ...monitors.filter((monitor) => !needsAttention(monitor)),
  ];
  return (
    <VirtualList
      data={sortedMonitors}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <UnverifiedCard monitor={item} onOpenMenu={() => onOpenMenu(item)} />}
      ListHeaderComponent={
        <AppText color="onSurfaceVariant" style={styles.introduction}>
          These have not been up since the import. Each leaves this list when it is, and until then it alerts
          nobody.
        </AppText>
      }
      contentContainerStyle={styles.list}
    />
  );
}

export function UnverifiedScreen(): ReactNode {
  const monitors = useLiveQuery(queryMonitors)?.filter(isAwaitingFirstSuccess);
  // Stays set while the menu closes.
  const [menuMonitor, setMenuMonitor] = useState<Monitor | null>(null);
  const [isMenuVisible, setIsMenuVisible] = useState(false);

  function openMenu(monitor: Monitor): void {
    setMenuMonitor(monitor);
    setIsMenuVisible(true);
  }

  return (
    <StackScreen
      isModal
      title="Imported monitors"
      action={<HeaderButton label="Done" onPress={navigateBack} />}
    >
      {monitors === undefined && <LoadingState />}
      {monitors?.length === 0 && (
        <ScreenScroll>
          <EmptyState
            icon={CircleCheck}
            tone="up"
            title="Nothing needs attention"
            message="Every imported monitor that is running now alerts when it fails."
          >
            <Button label="Show the Dashboard" onPress={() => router.dismissTo('/')} />
          </EmptyState>
        </ScreenScroll>
      )}
      {monitors !== undefined && monitors.length > 0 && (
        <UnverifiedList monitors={monitors} onOpenMenu={openMenu} />
      )}
      {menuMonitor && (
        <MonitorMenu
          monitor={menuMonitor}
          isVisible={isMenuVisible}
          onClose={() => setIsMenuVisible(false)}
        />
      )}
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  introduction: { paddingVertical: 12 },
  list: { paddingHorizontal: SCREEN_PADDING },
});
