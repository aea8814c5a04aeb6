import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Chip } from '../../../components/chip';
import { ListRow } from '../../../components/list-row';
import { RadioRow } from '../../../components/option-row';
import { Sheet } from '../../../components/sheet';
import { queryServers } from '../../../database/tables/servers';
import { openServerForm } from '../../../hooks/navigation';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { formatSshAddress } from '../actions/ssh-address';

interface ServerPickerRowProps {
  serverId: string | null;
  /** The monitor's normalized host. A server with the same one is suggested. */
  host: string | null;
  /** False leaves the suggestion to the caller. */
  isSuggesting?: boolean;
  onChange: (serverId: string | null) => void;
}

export function ServerPickerRow({
  serverId,
  host,
  isSuggesting = true,
  onChange,
}: ServerPickerRowProps): ReactNode {
  const servers = useLiveQuery(queryServers) ?? [];
  const [isOpen, setIsOpen] = useState(false);
  const selectedServer = servers.find(({ id }) => id === serverId);
  const suggestedServer =
    selectedServer || !isSuggesting ? undefined : servers.find((server) => server.host === host);

  function selectServer(id: string | null): void {
    setIsOpen(false);
    onChange(id);
  }

  function addServer(): void {
    setIsOpen(false);
    openServerForm(host === null ? {} : { host });
  }

  return (
    <>
      {suggestedServer ? (
        <ListRow
          title="Server"
          subtitle={`${suggestedServer.name} has the same host`}
          trailing={null}
          onPress={() => setIsOpen(true)}
          control={
            <Chip
              label="Link"
              accessibilityLabel={`Link ${suggestedServer.name}`}
              onPress={() => onChange(suggestedServer.id)}
            />
          }
        />
      ) : (
        <ListRow title="Server" value={selectedServer?.name ?? 'None'} onPress={() => setIsOpen(true)} />
      )}
      <Sheet title="Server" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <RowCard>
          <RadioRow
            title="None"
            isSelected={selectedServer === undefined}
            onPress={() => selectServer(null)}
          />
          {servers.map((server) => (
            <RadioRow
              key={server.id}
              title={server.name}
              subtitle={formatSshAddress(server) + (server.host === host ? ' · Same host' : '')}
              isSelected={server.id === serverId}
              onPress={() => selectServer(server.id)}
            />
          ))}
        </RowCard>
        <Button label="Add server" icon={Plus} variant="secondary" onPress={addServer} />
      </Sheet>
    </>
  );
}
