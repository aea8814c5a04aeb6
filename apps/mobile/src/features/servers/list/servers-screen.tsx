import { createServerState } from '@uptime/core/servers/server-state';
import { MINUTE_MS } from '@uptime/core/time';
import Plus from 'lucide-react-native/icons/plus';
import ServerIcon from 'lucide-react-native/icons/server';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { IconButton } from '../../../components/icon-button';
import { ScreenScroll } from '../../../components/screen-scroll';
import { TabScreen } from '../../../components/tab-screen';
import { VirtualList } from '../../../components/virtual-list';
import { queryServerStates } from '../../../database/tables/server-states';
import { queryServers } from '../../../database/tables/servers';
import { openServerForm } from '../../../hooks/navigation';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { useRefreshAction } from '../../../hooks/use-refresh-action';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { useLinkedMonitors } from '../hooks/use-linked-monitors';
import { ServerCard, type ServerCardProps } from './server-card';
import { buildServerOverview } from './server-overview';

/** Problems come first, and locked servers last. */
function getSortRank({ server, headline }: ServerCardProps): number {
  if (server.isLocked) return 3;
  if (headline?.status === 'down') return 0;
  return headline?.status === 'degraded' ? 1 : 2;
}

function ServerList(): ReactNode {
  const servers = useLiveQuery(queryServers);
  const states = useLiveQuery(queryServerStates);
  const linkedMonitors = useLinkedMonitors();
  const networkState = useNetworkState();
  const refreshAction = useRefreshAction();
  const now = useCurrentTime(MINUTE_MS);
  if (servers === undefined || states === undefined || linkedMonitors === undefined) return <LoadingState />;
  if (servers.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={ServerIcon}
          title="No servers yet"
          message="Add one you reach over SSH to open its terminal, restart its containers and hear when a disk fills up. It needs no agent."
        >
          <Button label="Add server" icon={Plus} onPress={openServerForm} />
        </EmptyState>
      </ScreenScroll>
    );
  }
  const cards = servers
    .map((server): ServerCardProps => {
      const state = states.find(({ id }) => id === server.id) ?? createServerState(server.id);
      const monitors = linkedMonitors.filter(({ monitor }) => monitor.serverId === server.id);
      const jumpServerName = servers.find(({ id }) => id === server.jumpServerId)?.name;
      return { server, jumpServerName, ...buildServerOverview(state, monitors, now) };
    })
    .sort((first, second) => getSortRank(first) - getSortRank(second));
  const header = (
    <View style={styles.header}>
      {networkState?.isConnected === false && (
        <Banner
          tone="neutral"
          icon={WifiOff}
          title="No network"
          message="Servers can’t be reached until this phone is back online."
        />
      )}
    </View>
  );
  return (
    <VirtualList
      data={cards}
      keyExtractor={({ server }) => server.id}
      renderItem={({ item }) => <ServerCard {...item} />}
      ListHeaderComponent={header}
      refreshing={refreshAction.isRunning}
      onRefresh={refreshAction.run}
      contentContainerStyle={styles.content}
    />
  );
}

export function ServersScreen(): ReactNode {
  return (
    <TabScreen
      title="Servers"
      actions={<IconButton icon={Plus} label="New server" isPrimary onPress={openServerForm} />}
    >
      <ServerList />
    </TabScreen>
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: 8 },
  content: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 12 },
});
