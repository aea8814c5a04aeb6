import type { Server } from '@uptime/core/servers/server';
import { formatCount, matchesSearch } from '@uptime/core/text';
import { formatUnitState, getUnitStatus, sortUnits, type Unit } from '@uptime/host/units/unit';
import { listUnits, type UnitListResult } from '@uptime/host/units/unit-commands';
import type { SshClient } from '@uptime/ssh/shared/types';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ListRow } from '../../../components/list-row';
import { PagedRowList } from '../../../components/paged-row-list';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SearchField } from '../../../components/search-field';
import { SectionHeader } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { StatusIcon } from '../../../components/status-appearance';
import { openUnit } from '../../../hooks/navigation';
import type { Services } from '../../../services/services';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import { ServerGate } from '../components/server-gate';
import { useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { useServerReading } from '../hooks/use-server-reading';
import { UnitNotice } from './unit-notice';

function readUnits(_services: Services, client: SshClient, signal: AbortSignal): Promise<UnitListResult> {
  return listUnits(client, signal);
}

function UnitRow({ serverId, unit }: { serverId: string; unit: Unit }): ReactNode {
  return (
    <ListRow
      title={unit.name}
      subtitle={[formatUnitState(unit), unit.description].filter(Boolean).join(' · ')}
      leading={<StatusIcon status={getUnitStatus(unit)} />}
      onPress={() => openUnit(serverId, unit.name)}
    />
  );
}

function UnitList({ server }: { server: Server }): ReactNode {
  const connection = useServerConnection(server.id);
  const reading = useServerReading(connection.client, readUnits);
  const refreshAction = useServerRefresh(connection, [reading.refresh]);
  const [query, setQuery] = useState('');
  const result = reading.value;
  const units = useMemo(() => (result?.status === 'ok' ? sortUnits(result.units) : []), [result]);
  const rows = units
    .filter(({ name, description }) => matchesSearch(`${name} ${description}`, query))
    .map((unit) => ({ id: unit.name, unit }));
  const failedCount = rows.filter(({ unit }) => getUnitStatus(unit) === 'down').length;
  const header = (
    <View style={styles.header}>
      <SearchField label="Search units" value={query} onChangeText={setQuery} />
      <SectionHeader
        title={rows.length === 0 ? 'No unit matches' : formatCount(rows.length, 'unit')}
        detail={failedCount > 0 ? `${failedCount} failed` : undefined}
      />
    </View>
  );
  return (
    <StackScreen
      title="Services"
      subtitle={<ReadingSubtitle serverName={server.name} readAt={reading.readAt} />}
    >
      {result?.status === 'ok' ? (
        <PagedRowList
          rows={rows}
          header={header}
          refreshAction={refreshAction}
          renderRow={({ unit }) => <UnitRow serverId={server.id} unit={unit} />}
        />
      ) : (
        <ScreenScroll refreshAction={refreshAction}>
          <ReadingStatus connection={connection} reading={reading} />
          {result && <UnitNotice type={result.status} serverId={server.id} />}
        </ScreenScroll>
      )}
    </StackScreen>
  );
}

export function UnitsScreen(): ReactNode {
  return <ServerGate>{(server) => <UnitList server={server} />}</ServerGate>;
}

const styles = StyleSheet.create({ header: { gap: 12, paddingVertical: 8 } });
