import type { Server } from '@uptime/core/servers/server';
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
import Square from 'lucide-react-native/icons/square';
import { type ReactNode, useCallback } from 'react';
import { StyleSheet, View } from 'react-native';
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
import { loadContainerLogs } from '../actions/server-containers';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import { type ContainerControlProps, useContainerControl } from '../components/use-container-control';
import { useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { useServerReading } from '../hooks/use-server-reading';
import { ContainerNotice, ContainersGate } from './container-notice';
import { LogViewer } from './log-viewer';

function ContainerButtons(controlProps: ContainerControlProps): ReactNode {
  const { requestAction, runningAction, confirmSheet } = useContainerControl(controlProps);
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
          icon={Square}
          variant="secondary"
          isLoading={runningAction === 'stop'}
          onPress={() => requestAction('stop')}
          style={styles.button}
        />
      )}
      {confirmSheet}
    </View>
  );
}

function ContainerLogs({ server }: { server: Server }): ReactNode {
  const params = useLocalSearchParams();
  const name = String(params.container ?? '');
  const runtime = params.runtime?.toString();
  // While the user searches, the log lines need all the space above the keyboard.
  const isKeyboardVisible = useKeyboardState((state) => state.isVisible);
  const connection = useServerConnection(server.id);
  const readLogs = useCallback(
    (services: Services, client: SshClient, signal: AbortSignal) =>
      loadContainerLogs(services, client, { name, runtime }, signal),
    [name, runtime],
  );
  const reading = useServerReading(connection.client, readLogs, { shouldPoll: false });
  const refreshAction = useServerRefresh(connection, [reading.refresh]);
  const result = reading.value;
  return (
    <StackScreen
      title={result?.status === 'ok' ? result.container.name : 'Logs'}
      subtitle={<ReadingSubtitle serverName={server.name} readAt={reading.readAt} />}
      action={
        <IconButton
          icon={RefreshCw}
          label="Refresh logs"
          isLoading={refreshAction.isRunning}
          onPress={refreshAction.run}
        />
      }
    >
      {result?.status === 'ok' && connection.client !== null ? (
        <KeyboardAvoidingView behavior="padding" style={styles.content}>
          <View style={[styles.status, isKeyboardVisible && styles.hidden]}>
            <StatusPill
              {...STATUS_APPEARANCE[getContainerStatus(result.container)]}
              label={formatContainerStatus(result.container)}
            />
            <AppText
              variant="footnote"
              color="onSurfaceVariant"
              isMono
              numberOfLines={1}
              ellipsizeMode="head"
              style={styles.image}
            >
              {result.container.image}
            </AppText>
          </View>
          <LogViewer lines={result.lines} />
          <View style={isKeyboardVisible && styles.hidden}>
            <ContainerButtons
              client={connection.client}
              container={result.container}
              onChanged={reading.refresh}
            />
          </View>
        </KeyboardAvoidingView>
      ) : (
        <ScreenScroll>
          <ReadingStatus connection={connection} reading={reading} />
          {result && result.status !== 'ok' && (
            <ContainerNotice type={result.status} connection={connection} />
          )}
        </ScreenScroll>
      )}
    </StackScreen>
  );
}

export function LogsScreen(): ReactNode {
  return <ContainersGate>{(server) => <ContainerLogs server={server} />}</ContainersGate>;
}

const styles = StyleSheet.create({
  content: { flex: 1, gap: 12, paddingHorizontal: SCREEN_PADDING, marginVertical: 8 },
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
