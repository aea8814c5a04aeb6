import type { ContainerListResult } from '@uptime/host/containers/container';
import { formatRunningCount, sortContainers } from '@uptime/host/containers/container-status';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { openContainers } from '../../../hooks/navigation';
import { CONTAINER_NOTICES, UnlistedRuntimeBanners } from '../components/container-notices';
import { ContainerRow } from '../components/container-row';
import { ReadingStatus } from '../components/reading-status';
import type { ConnectionView } from '../hooks/use-server-connection';
import type { ServerReading } from '../hooks/use-server-reading';

const MAX_ROW_COUNT = 6;

interface ContainersSectionProps {
  connection: ConnectionView;
  containers: ServerReading<ContainerListResult>;
}

export function ContainersSection({ connection, containers }: ContainersSectionProps): ReactNode {
  const { client, serverId } = connection;
  const result = containers.value;
  if (client === null) return null;
  if (result?.status !== 'ok' || result.containers.length === 0) {
    return (
      <Section title="Containers">
        <ReadingStatus connection={connection} reading={containers} />
        {result && <Banner {...CONTAINER_NOTICES[result.status === 'ok' ? 'empty' : result.status]} />}
      </Section>
    );
  }
  return (
    <Section title="Containers" detail={formatRunningCount(result.containers)}>
      <UnlistedRuntimeBanners runtimes={result.unlistedRuntimes} />
      <RowCard>
        {sortContainers(result.containers)
          .slice(0, MAX_ROW_COUNT)
          .map((container) => (
            <ContainerRow
              key={container.id}
              serverId={serverId}
              container={container}
              onChanged={containers.refresh}
            />
          ))}
        {result.containers.length > MAX_ROW_COUNT && (
          <ListRow
            title={`All ${result.containers.length} containers`}
            titleColor="primary"
            onPress={() => openContainers(serverId)}
          />
        )}
      </RowCard>
    </Section>
  );
}
