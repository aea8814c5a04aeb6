import { router } from 'expo-router';
import Cog from 'lucide-react-native/icons/cog';
import SearchX from 'lucide-react-native/icons/search-x';
import type { ReactNode } from 'react';

import { Button } from '../../../components/button';
import { EmptyState } from '../../../components/empty-state';
import { useOpenTerminal } from '../hooks/use-open-terminal';

export function UnitNotice({
  type,
  serverId,
}: {
  type: 'no_systemd' | 'not_found';
  serverId: string;
}): ReactNode {
  const openTerminal = useOpenTerminal();
  if (type === 'not_found') {
    return (
      <EmptyState
        icon={SearchX}
        tone="neutral"
        title="Unit not found"
        message="This server has no system unit of that name."
      >
        <Button
          label="Show all units"
          onPress={() => router.dismissTo({ pathname: '/server/[id]/units', params: { id: serverId } })}
        />
      </EmptyState>
    );
  }
  return (
    <EmptyState
      icon={Cog}
      tone="neutral"
      title="No systemd on this server"
      message="Manage its services with a saved command or in the terminal."
    >
      <Button label="Open terminal" onPress={() => openTerminal(serverId)} />
    </EmptyState>
  );
}
