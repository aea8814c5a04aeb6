import type { Server } from '@uptime/core/servers/server';
import { router, useLocalSearchParams } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import { Fragment, type ReactNode } from 'react';

import { Button } from '../../../components/button';
import { EmptyState } from '../../../components/empty-state';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { queryServer } from '../../../database/tables/servers';
import { openPaywall } from '../../../hooks/navigation';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { RunningCommandBanners } from './running-command-banners';
import { ServerMenu } from './server-menu';

function LockedServerScreen({ server }: { server: Server }): ReactNode {
  return (
    <StackScreen title={server.name} action={<ServerMenu server={server} />}>
      <ScreenScroll>
        <RunningCommandBanners serverId={server.id} />
        <EmptyState
          icon={Lock}
          tone="neutral"
          title="This server is locked"
          message="The free plan includes one server. This one is kept with all its settings."
        >
          <Button label="Choose the active server" onPress={() => router.navigate('/active-items')} />
          <Button label="See Pro" variant="secondary" onPress={() => openPaywall('servers')} />
        </EmptyState>
      </ScreenScroll>
    </StackScreen>
  );
}

export interface ServerGateProps {
  children: (server: Server) => ReactNode;
}

/** Renders `children` for the route's `id` only when that server exists and is not locked. */
export function ServerGate({ children }: ServerGateProps): ReactNode {
  const serverId = String(useLocalSearchParams().id);
  const server = useLiveQuery((database) => queryServer(database, serverId), [serverId]);
  if (server === undefined) return <StackScreen>{null}</StackScreen>;
  if (server === null) return <MissingItemScreen itemName="Server" />;
  if (server.isLocked) return <LockedServerScreen server={server} />;
  // A link can change `id` on a mounted route, and no state may carry over to the other server.
  return <Fragment key={server.id}>{children(server)}</Fragment>;
}
