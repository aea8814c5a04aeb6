import type { Server } from '@uptime/core/servers/server';
import { formatNameList } from '@uptime/core/text';
import { type Container, RUNTIME_NAMES } from '@uptime/host/containers/container';
import {
  formatRunningCount,
  getContainerStatus,
  groupContainers,
  isContainerFailing,
  sortContainers,
} from '@uptime/host/containers/container-status';
import type { ReactNode } from 'react';
import { SectionList, StyleSheet, View } from 'react-native';

import { Banner } from '../../../components/banner';
import { CardSegment } from '../../../components/card';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SectionHeader } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import type { Action } from '../../../hooks/use-action';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { loadContainers } from '../actions/server-containers';
import { UnlistedRuntimeBanners } from '../components/container-notices';
import { ContainerRow } from '../components/container-row';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import type { ContainerControlProps } from '../components/use-container-control';
import { useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { useServerReading } from '../hooks/use-server-reading';
import { ContainerNotice, ContainersGate } from './container-notice';

function SummaryBanner({ containers }: { containers: Container[] }): ReactNode {
  const failingContainers = sortContainers(containers).filter(isContainerFailing);
  const [worstContainer] = failingContainers;
  const runtimeNames = new Set(containers.map(({ runtime }) => RUNTIME_NAMES[runtime]));
  const message = `${formatRunningCount(containers)} on ${[...runtimeNames].join(' and ')}`;
  if (worstContainer === undefined)
    return <Banner {...STATUS_APPEARANCE.up} title="No container is failing" message={message} />;
  return (
    <Banner
      {...STATUS_APPEARANCE[getContainerStatus(worstContainer)]}
      title={`Failing: ${formatNameList(failingContainers.map(({ name }) => name))}`}
      message={message}
    />
  );
}

interface ContainerSectionsProps extends Omit<ContainerControlProps, 'container'> {
  containers: Container[];
  header: ReactNode;
  refreshAction: Action<[]>;
}

/** Not a `VirtualList`, whose recycling could move a row's open confirmation to another container. */
export function ContainerSections({
  containers,
  header,
  refreshAction,
  ...rowProps
}: ContainerSectionsProps): ReactNode {
  const sections = groupContainers(containers).map((group) => ({
    key: `project.${group.composeProject ?? ''}`,
    title: group.composeProject ?? 'Standalone',
    data: group.containers,
  }));
  return (
    <SectionList
      sections={sections}
      keyExtractor={({ id }) => id}
      renderSectionHeader={({ section }) => (
        <View style={styles.sectionHeader}>
          <SectionHeader title={section.title} detail={formatRunningCount(section.data)} />
        </View>
      )}
      renderItem={({ item, index, section }) => (
        <CardSegment isFirst={index === 0} isLast={index === section.data.length - 1}>
          <ContainerRow {...rowProps} container={item} alwaysOffersRestart />
        </CardSegment>
      )}
      ListHeaderComponent={<View style={styles.header}>{header}</View>}
      stickySectionHeadersEnabled={false}
      refreshing={refreshAction.isRunning}
      onRefresh={refreshAction.run}
      contentContainerStyle={styles.content}
    />
  );
}

function ContainerList({ server }: { server: Server }): ReactNode {
  const connection = useServerConnection(server.id);
  const { client } = connection;
  const reading = useServerReading(client, loadContainers);
  const refreshAction = useServerRefresh(connection, [reading.refresh]);
  const result = reading.value;
  const containers = result?.status === 'ok' ? result.containers : [];
  const notices = (
    <>
      <ReadingStatus connection={connection} reading={reading} />
      {result && containers.length === 0 && (
        <ContainerNotice type={result.status === 'ok' ? 'empty' : result.status} connection={connection} />
      )}
      {result?.status === 'ok' && <UnlistedRuntimeBanners runtimes={result.unlistedRuntimes} />}
      {containers.length > 0 && <SummaryBanner containers={containers} />}
    </>
  );
  return (
    <StackScreen
      title="Containers"
      subtitle={<ReadingSubtitle serverName={server.name} readAt={reading.readAt} />}
    >
      {containers.length > 0 ? (
        <ContainerSections
          serverId={server.id}
          containers={containers}
          header={notices}
          refreshAction={refreshAction}
          onChanged={reading.refresh}
        />
      ) : (
        <ScreenScroll refreshAction={refreshAction}>{notices}</ScreenScroll>
      )}
    </StackScreen>
  );
}

export function ContainersScreen(): ReactNode {
  return <ContainersGate>{(server) => <ContainerList server={server} />}</ContainersGate>;
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SCREEN_PADDING, paddingTop: 8, paddingBottom: 24 },
  header: { gap: 12 },
  sectionHeader: { paddingTop: 16, paddingBottom: 8 },
});
