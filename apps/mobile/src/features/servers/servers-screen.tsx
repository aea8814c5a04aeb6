import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import type { Server } from '@uptime/core/servers/server';
import { formatCount, formatNameList } from '@uptime/core/text';
import { router } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import Plus from 'lucide-react-native/icons/plus';
import ServerIcon from 'lucide-react-native/icons/server';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { PagedRowList } from '../../components/paged-row-list';
import { ScreenScroll } from '../../components/screen-scroll';
import { STATUS_APPEARANCE } from '../../components/status-appearance';
import { TabScreen } from '../../components/tab-screen';
import { formatAge, TimeText } from '../../components/time-text';
import { queryServers } from '../../database/tables/servers';
import { openServerForm } from '../../hooks/navigation';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { TONE_COLORS } from '../../theme/colors';
import { formatSshAddress } from './actions/ssh-address';
import { type LinkedMonitor, useLinkedMonitors } from './hooks/use-linked-monitors';
import { useOpenTerminal } from './hooks/use-open-terminal';

export interface ServerRowProps {
  server: Server;
  /** Problems first. */
  monitors: LinkedMonitor[];
}

/** Describes the monitors that have the worst status, on a line of its own. */
function MonitorSummary({ monitors }: Pick<ServerRowProps, 'monitors'>): ReactNode {
  const [worstEntry] = monitors;
  if (worstEntry === undefined) return null;
  const { status } = worstEntry;
  const { checkedAt } = worstEntry.monitor.state;
  const names = monitors.filter((entry) => entry.status === status).map(({ monitor }) => monitor.name);
  const summary =
    status === 'up'
      ? `${formatCount(names.length, 'monitor')} up`
      : `${DISPLAY_STATUS_LABELS[status]}: ${formatNameList(names, 2)}`;
  return (
    <>
      <AppText variant="captionMedium" color={TONE_COLORS[STATUS_APPEARANCE[status].tone].text}>
        {`\n${summary}`}
      </AppText>
      {checkedAt !== null && (
        <TimeText
          variant="caption"
          color="onSurfaceVariant"
          getText={(now) => ` · ${formatAge(checkedAt, now)}`}
        />
      )}
    </>
  );
}

export function ServerRow({ server, monitors }: ServerRowProps): ReactNode {
  const openTerminal = useOpenTerminal();
  const tone = monitors[0]?.status === 'down' ? 'down' : 'accent';
  return (
    <ListRow
      title={server.name}
      leading={server.isLocked ? <IconBadge icon={Lock} /> : <IconBadge icon={ServerIcon} tone={tone} />}
      subtitle={
        <>
          <AppText variant="footnote" color="onSurfaceVariant" isMono>
            {formatSshAddress(server)}
          </AppText>
          {server.isLocked ? '\nLocked on the free plan' : <MonitorSummary monitors={monitors} />}
        </>
      }
      trailing={server.isLocked ? undefined : null}
      onPress={() => router.navigate({ pathname: '/server/[id]', params: { id: server.id } })}
      control={
        server.isLocked ? undefined : (
          <IconButton
            icon={SquareTerminal}
            label={`Terminal on ${server.name}`}
            onPress={() => openTerminal(server.id)}
          />
        )
      }
    />
  );
}

/** Servers with a monitor that is down come first, and locked ones last. */
function getSortRank({ server, monitors }: ServerRowProps): number {
  if (server.isLocked) return 2;
  return monitors[0]?.status === 'down' ? 0 : 1;
}

function ServerList(): ReactNode {
  const servers = useLiveQuery(queryServers);
  const linkedMonitors = useLinkedMonitors();
  const networkState = useNetworkState();
  if (servers === undefined || linkedMonitors === undefined) return <LoadingState />;
  if (servers.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={ServerIcon}
          title="No servers yet"
          message="Add one you reach over SSH to open its terminal, see its load and restart its containers. There is nothing to install."
        >
          <Button label="Add server" icon={Plus} onPress={openServerForm} />
        </EmptyState>
      </ScreenScroll>
    );
  }
  const rows = servers
    .map((server) => ({
      id: server.id,
      server,
      monitors: linkedMonitors.filter(({ monitor }) => monitor.serverId === server.id),
    }))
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
    <PagedRowList
      rows={rows}
      renderRow={({ server, monitors }) => <ServerRow server={server} monitors={monitors} />}
      header={header}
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

const styles = StyleSheet.create({ header: { paddingBottom: 8 } });
