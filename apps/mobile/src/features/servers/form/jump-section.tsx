import { formatEndpoint } from '@uptime/core/endpoint';
import { hasValidJumpChains } from '@uptime/core/servers/jump-chain';
import { DEFAULT_SSH_PORT, type Server } from '@uptime/core/servers/server';
import { router } from 'expo-router';
import Waypoints from 'lucide-react-native/icons/waypoints';
import { type ReactNode, useState } from 'react';
import { useController, useWatch } from 'react-hook-form';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { RadioRow } from '../../../components/option-row';
import { Sheet } from '../../../components/sheet';
import { queryServers } from '../../../database/tables/servers';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { matchJumpHosts } from '../actions/jump-hosts';
import type { ServerFormValues } from '../actions/server-form-schema';
import { formatSshAddress, type SshAddress } from '../actions/ssh-address';

/** Leaves out the choices that would form a cycle or too long a chain. */
function listJumpCandidates(servers: Server[], serverId: string): Server[] {
  const otherServers = servers.filter(({ id }) => id !== serverId);
  return otherServers.filter(({ id }) =>
    hasValidJumpChains([...otherServers, { id: serverId, jumpServerId: id }]),
  );
}

function MissingJumpHostBanner({
  address,
  jumpServerId,
}: {
  address: SshAddress;
  jumpServerId: string | null;
}): ReactNode {
  const port = address.port ?? DEFAULT_SSH_PORT;
  const params = {
    host: address.host,
    port,
    username: address.username ?? '',
    name: address.alias ?? '',
    jumpServerId: jumpServerId ?? '',
  };
  return (
    <Banner
      tone="accent"
      icon={Waypoints}
      title="Add the jump server first"
      message={`${formatEndpoint({ host: address.host, port }, DEFAULT_SSH_PORT)} is not saved yet. It needs its own password or key.`}
      // It has a route of its own, so that this form stays open below it.
      action={{
        label: 'Add jump server',
        onPress: () => router.navigate({ pathname: '/jump-server-form', params }),
      }}
    />
  );
}

/** Pasted jump hosts take precedence over `jumpServerId` until the user picks a server. */
export function JumpSection(): ReactNode {
  const servers = useLiveQuery(queryServers);
  const serverId = useWatch<ServerFormValues, 'id'>({ name: 'id' });
  const { field: idField } = useController<ServerFormValues, 'jumpServerId'>({ name: 'jumpServerId' });
  const { field: hostsField } = useController<ServerFormValues, 'jumpHosts'>({ name: 'jumpHosts' });
  const [isOpen, setIsOpen] = useState(false);
  if (servers === undefined) return null;

  const { jumpServerId, missingHost } =
    hostsField.value.length > 0
      ? matchJumpHosts(servers, hostsField.value)
      : { jumpServerId: idField.value, missingHost: null };
  const selectedName = missingHost ? 'Not saved' : servers.find(({ id }) => id === jumpServerId)?.name;
  const isSelected = (id: string | null): boolean => missingHost === null && id === jumpServerId;

  function selectServer(id: string | null): void {
    setIsOpen(false);
    idField.onChange(id);
    hostsField.onChange([]);
  }

  return (
    <>
      <RowCard>
        <ListRow title="Connect through" value={selectedName ?? 'None'} onPress={() => setIsOpen(true)} />
      </RowCard>
      {missingHost !== null && <MissingJumpHostBanner address={missingHost} jumpServerId={jumpServerId} />}
      <Sheet title="Connect through" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <RowCard>
          <RadioRow
            title="None"
            subtitle="Connect directly. To use a jump server, save it as a server first."
            isSelected={isSelected(null)}
            onPress={() => selectServer(null)}
          />
          {isOpen &&
            listJumpCandidates(servers, serverId ?? '').map((server) => (
              <RadioRow
                key={server.id}
                title={server.name}
                subtitle={server.isLocked ? 'Locked on the free plan' : formatSshAddress(server)}
                isDisabled={server.isLocked}
                isSelected={isSelected(server.id)}
                onPress={() => selectServer(server.id)}
              />
            ))}
        </RowCard>
      </Sheet>
    </>
  );
}
