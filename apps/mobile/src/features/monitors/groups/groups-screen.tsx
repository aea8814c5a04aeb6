import Folders from 'lucide-react-native/icons/folders';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../../components/button';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { IconButton } from '../../../components/icon-button';
import { useDependencyRows } from '../../../components/monitors/dependency-picker';
import { PagedRowList } from '../../../components/paged-row-list';
import { ScreenScroll } from '../../../components/screen-scroll';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { StackScreen } from '../../../components/stack-screen';
import { queryVisibleMonitors } from '../../../database/tables/monitors';
import { createGroup, moveGroup } from '../../../engine/edits/edit-groups';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { describeGroupDependency } from './group-dependency';
import { GroupNameForm } from './group-name-form';
import { GroupRow } from './group-row';

const CORRELATION_NOTE = 'When several monitors of a group fail together, you get one alert.';

function GroupList({ onCreate }: { onCreate: () => void }): ReactNode {
  const services = useServices();
  const rows = useDependencyRows();
  const monitors = useLiveQuery(queryVisibleMonitors);
  const moveAction = useAction((groupId: string, offset: -1 | 1) => {
    services.haptics.playFeedback('selection');
    return moveGroup(services, groupId, offset);
  });

  if (rows === undefined || monitors === undefined) return <LoadingState />;
  const { groups } = rows;
  if (groups.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={Folders}
          title="No groups yet"
          message={`Groups sort the Dashboard. ${CORRELATION_NOTE}`}
        >
          <Button label="New group" icon={Plus} onPress={onCreate} />
        </EmptyState>
      </ScreenScroll>
    );
  }
  return (
    <PagedRowList
      rows={groups}
      renderRow={(group) => {
        const index = groups.indexOf(group);
        return (
          <GroupRow
            key={group.id}
            group={group}
            monitorCount={monitors.filter(({ groupId }) => groupId === group.id).length}
            dependencyText={describeGroupDependency(rows, group.id)}
            isFirst={index === 0}
            isLast={index === groups.length - 1}
            onMove={(offset) => moveAction.run(group.id, offset)}
          />
        );
      }}
      header={
        <View style={styles.header}>
          <Section title="Dashboard order" footer={`Tap a group to edit it. ${CORRELATION_NOTE}`} />
        </View>
      }
    />
  );
}

export function GroupsScreen(): ReactNode {
  const services = useServices();
  const [isCreating, setIsCreating] = useState(false);
  const openSheet = (): void => setIsCreating(true);
  const closeSheet = (): void => setIsCreating(false);
  return (
    <StackScreen
      title="Groups"
      action={<IconButton icon={Plus} label="Add group" isPrimary onPress={openSheet} />}
    >
      <GroupList onCreate={openSheet} />
      <Sheet title="New group" isVisible={isCreating} onClose={closeSheet}>
        <GroupNameForm
          submitLabel="Create group"
          onSubmit={(name) => createGroup(services, name).then(closeSheet)}
        />
      </Sheet>
    </StackScreen>
  );
}

const styles = StyleSheet.create({ header: { paddingTop: 8, paddingBottom: 12 } });
