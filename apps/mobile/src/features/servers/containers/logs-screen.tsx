import type { Server } from '@uptime/core/servers/server';
import type { Container, ContainerListResult } from '@uptime/host/containers/container';
import {
  canStopContainer,
  formatContainerStatus,
  getContainerStatus,
  isContainerFailing,
} from '@uptime/host/containers/container-status';
import type { SshClient } from '@uptime/ssh/shared/types';
import { useLocalSearchParams } from 'expo-router';
import Play from 'lucide-react-native/icons/play';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { type ReactNode, useCallback } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView, useKeyboardState } from 'react-native-keyboard-controller';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { StatusPill } from '../../../components/detail-header';
import { IconButton } from '../../../components/icon-button';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import type { Services } from '../../../services/services';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { findContainer, loadContainers } from '../actions/server-containers';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import { StopIcon } from '../components/stop-icon';
import { type ContainerControlProps, useContainerControl } from '../components/use-container-control';
import { type ConnectionView, useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { type ServerReading, STATE_POLL_INTERVAL_MS, useServerReading } from '../hooks/use-server-reading';
import { ContainerNotice, ContainersGate } from './container-notice';
import { LogViewer } from './log-viewer';
import { readStyledLogs } from './read-logs';

function ContainerButtons(controlProps: ContainerControlProps): ReactNode {
  const { requestAction, runningAction, sheets } = useContainerControl(controlProps);
  const canStop = canStopContainer(controlProps.container);
  const canRestart = canStop || isContainerFailing(controlProps.container);
  return (
    <View style={styles.buttons}>
      <Button
        label={canRestart ? 'Restart' : 'Start'}
        icon={canRestart ? RotateCw : Play}
        isLoading={runningAction === 'restart' || runningAction === 'start'}
        onPress={() => requestAction(canRestart ? 'restart' : 'start')}
        style={styles.button}
      />
      {canStop && (
        <Button
          label="Stop"
          icon={StopIcon}
          variant="secondary"
          isLoading={runningAction === 'stop'}
          onPress={() => requestAction('stop')}
          style={styles.button}
        />
      )}
      {sheets}
    </View>
  );
}

interface ContainerPageProps {
  server: Server;
  /** From the latest successful read, which is outdated while `list.value` is undefined. */
  container: Container;
  connection: ConnectionView;
  list: ServerReading<ContainerListResult>;
}

/** The state is polled. The lines are read again only when it changes, because new lines move the scroll position. */
function ContainerPage({ server, container, connection, list }: ContainerPageProps): ReactNode {
  const { runtime, id, state, health, exitedAt } = container;
  // While the user searches, the log lines need all the space above the keyboard.
  const isKeyboardVisible = useKeyboardState((keyboard) => keyboard.isVisible);
  const readLogs = useCallback(
    (_services: Services, client: SshClient, signal: AbortSignal) =>
      readStyledLogs(client, { runtime, id }, signal),
    [runtime, id],
  );
  const logs = useServerReading(connection.client, readLogs, {
    shouldPoll: false,
    refreshKey: `${state} ${health} ${exitedAt}`,
  });
  const refreshAction = useServerRefresh(connection, [list.refresh, logs.refresh]);
  const isCurrent = list.value !== undefined;
  return (
    <StackScreen
      title={container.name}
      subtitle={<ReadingSubtitle serverName={server.name} readAt={logs.readAt} />}
      action={
        <IconButton
          icon={RefreshCw}
          label="Refresh logs"
          isLoading={refreshAction.isRunning}
          onPress={refreshAction.run}
        />
      }
    >
      <KeyboardAvoidingView behavior="padding" style={styles.content}>
        <View style={[styles.status, isKeyboardVisible && styles.hidden]}>
          <StatusPill
            {...STATUS_APPEARANCE[isCurrent ? getContainerStatus(container) : 'unknown']}
            label={isCurrent ? formatContainerStatus(container) : 'State unknown'}
          />
          <AppText
            variant="footnote"
            color="onSurfaceVariant"
            isMono
            numberOfLines={1}
            ellipsizeMode="head"
            style={styles.image}
          >
            {container.image}
          </AppText>
        </View>
        {(!isCurrent || logs.value === undefined) && (
          <ScrollView style={logs.lastValue && styles.noticeAboveLines} contentContainerStyle={styles.notice}>
            <ReadingStatus
              connection={connection}
              reading={isCurrent ? logs : list}
              placeholder={logs.lastValue && <></>}
            />
          </ScrollView>
        )}
        {logs.lastValue && <LogViewer lines={logs.lastValue} />}
        <View style={isKeyboardVisible && styles.hidden}>
          <ContainerButtons
            serverId={server.id}
            container={container}
            onChanged={async () => void (await Promise.all([list.refresh(), logs.refresh()]))}
          />
        </View>
      </KeyboardAvoidingView>
    </StackScreen>
  );
}

function ContainerLogs({ server }: { server: Server }): ReactNode {
  const params = useLocalSearchParams();
  const selector = { name: String(params.container ?? ''), runtime: params.runtime?.toString() };
  const connection = useServerConnection(server.id);
  const list = useServerReading(connection.client, loadContainers, {
    pollIntervalMs: STATE_POLL_INTERVAL_MS,
  });
  const refreshAction = useServerRefresh(connection, [list.refresh]);
  const container =
    list.lastValue?.status === 'ok' ? findContainer(list.lastValue.containers, selector) : undefined;
  if (container !== undefined)
    return (
      <ContainerPage
        key={container.id}
        server={server}
        container={container}
        connection={connection}
        list={list}
      />
    );
  return (
    <StackScreen title="Logs" subtitle={<ReadingSubtitle serverName={server.name} readAt={list.readAt} />}>
      <ScreenScroll refreshAction={refreshAction}>
        <ReadingStatus connection={connection} reading={list} />
        {list.value && (
          <ContainerNotice
            type={list.value.status === 'ok' ? 'not_found' : list.value.status}
            connection={connection}
          />
        )}
      </ScreenScroll>
    </StackScreen>
  );
}

export function LogsScreen(): ReactNode {
  return <ContainersGate>{(server) => <ContainerLogs server={server} />}</ContainersGate>;
}

const styles = StyleSheet.create({
  content: { flex: 1, gap: 12, paddingHorizontal: SCREEN_PADDING, marginVertical: 8 },
  notice: { flexGrow: 1, gap: 12 },
  noticeAboveLines: { flexGrow: 0, maxHeight: '40%' },
  hidden: { display: 'none' },
  status: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 8,
  },
  image: { flexShrink: 1, paddingHorizontal: 4 },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  button: { flexGrow: 1, minWidth: '45%' },
});
