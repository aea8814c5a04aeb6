import type { Server } from '@uptime/core/servers/server';
import type { UnitDetail } from '@uptime/host/units/unit';
import { readJournal, readUnit, type UnitResult } from '@uptime/host/units/unit-commands';
import type { SshClient } from '@uptime/ssh/shared/types';
import { useLocalSearchParams } from 'expo-router';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import List from 'lucide-react-native/icons/list';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { type ReactNode, useCallback, useState } from 'react';

import { IconButton } from '../../../components/icon-button';
import { MenuSheet } from '../../../components/menu-sheet';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { openUnits } from '../../../hooks/navigation';
import type { Services } from '../../../services/services';
import { SavedCommandsSection } from '../commands/saved-commands-section';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import { StopIcon } from '../components/stop-icon';
import { ServerGate } from '../components/server-gate';
import { type ConnectionView, useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { type ServerReading, STATE_POLL_INTERVAL_MS, useServerReading } from '../hooks/use-server-reading';
import { JournalSection } from './journal-section';
import { UnitCard } from './unit-card';
import { UnitNotice } from './unit-notice';
import { useUnitControl } from './use-unit-control';

interface UnitPageProps {
  server: Server;
  unit: UnitDetail;
  connection: ConnectionView;
  reading: ServerReading<UnitResult>;
}

function UnitPage({ server, unit, connection, reading }: UnitPageProps): ReactNode {
  const { name, activeState, changeTimestamp } = unit;
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const readLines = useCallback(
    (_services: Services, client: SshClient, signal: AbortSignal) => readJournal(client, name, null, signal),
    [name],
  );
  const journal = useServerReading(connection.client, readLines, {
    shouldPoll: false,
    refreshKey: `${activeState} ${changeTimestamp}`,
  });
  const refreshAction = useServerRefresh(connection, [reading.refresh, journal.refresh]);
  const control = useUnitControl(server, unit, refreshAction.run);
  const canStop = activeState !== 'inactive' && activeState !== 'failed';
  const stopItem = {
    label: 'Stop',
    icon: StopIcon,
    isDestructive: true,
    onPress: () => control.requestAction('stop'),
  };
  return (
    <StackScreen
      title={name}
      subtitle={<ReadingSubtitle serverName={server.name} readAt={undefined} />}
      action={<IconButton icon={Ellipsis} label="Unit options" onPress={() => setIsMenuOpen(true)} />}
    >
      <ScreenScroll refreshAction={refreshAction}>
        <UnitCard serverId={server.id} unit={unit} readAt={reading.readAt} control={control} />
        <ReadingStatus connection={connection} reading={reading} placeholder={<></>} />
        <SavedCommandsSection server={server} onFinished={refreshAction.run} />
        <JournalSection
          server={server}
          unitName={name}
          connection={connection}
          journal={journal}
          showsStatus={reading.value !== undefined}
        />
      </ScreenScroll>
      <MenuSheet
        title={name}
        isVisible={isMenuOpen}
        onClose={() => setIsMenuOpen(false)}
        items={[
          { label: 'Refresh', icon: RefreshCw, onPress: refreshAction.run },
          { label: 'All units', icon: List, onPress: () => openUnits(server.id) },
          ...(canStop ? [stopItem] : []),
        ]}
      />
      {control.sheets}
    </StackScreen>
  );
}

function UnitLoader({ server, name }: { server: Server; name: string }): ReactNode {
  const connection = useServerConnection(server.id);
  const readState = useCallback(
    (_services: Services, client: SshClient, signal: AbortSignal) => readUnit(client, name, signal),
    [name],
  );
  const reading = useServerReading(connection.client, readState, { pollIntervalMs: STATE_POLL_INTERVAL_MS });
  const refreshAction = useServerRefresh(connection, [reading.refresh]);
  const result = reading.lastValue;
  if (result?.status === 'ok')
    return <UnitPage server={server} unit={result.unit} connection={connection} reading={reading} />;
  return (
    <StackScreen title={name} subtitle={<ReadingSubtitle serverName={server.name} readAt={undefined} />}>
      <ScreenScroll refreshAction={refreshAction}>
        <ReadingStatus connection={connection} reading={reading} />
        {result && reading.value && <UnitNotice type={result.status} serverId={server.id} />}
      </ScreenScroll>
    </StackScreen>
  );
}

export function UnitScreen(): ReactNode {
  const name = String(useLocalSearchParams().name ?? '');
  return <ServerGate>{(server) => <UnitLoader key={name} server={server} name={name} />}</ServerGate>;
}
