import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Folders from 'lucide-react-native/icons/folders';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Button } from '../../../components/button';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { IconButton } from '../../../components/icon-button';
import type { MenuItem } from '../../../components/menu-sheet';
import { useDependencyRows } from '../../../components/monitors/dependency-picker';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SectionFooter, SectionHeader } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { StackScreen } from '../../../components/stack-screen';
import { queryVisibleMonitors } from '../../../database/tables/monitors';
import { createGroup, moveGroup } from '../../../engine/edits/edit-groups';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { describeGroupDependency } from './group-dependency';
import { GroupMenu, useGroupMenu } from './group-menu';
import { GroupNameForm } from './group-name-form';
import { getGroupRowHeight, GroupRow } from './group-row';
import { SortableList } from './sortable-list';

const CORRELATION_NOTE = 'When several monitors of a group fail together, you get one alert.';

function countMonitorsByGroupId(monitors: readonly Monitor[]): Map<string | null, number> {
  const counts = new Map<string | null, number>();
  for (const { groupId } of monitors) counts.set(groupId, (counts.get(groupId) ?? 0) + 1);
  return counts;
}

function GroupList({
  rows,
  visibleMonitors,
}: {
  rows: DependencyRows;
  visibleMonitors: readonly Monitor[];
}): ReactNode {
  const services = useServices();
  const { fontScale } = useWindowDimensions();
  const { groups, monitors } = rows;
  const menu = useGroupMenu(groups);
  const moveAction = useAction((groupId: string, toIndex: number) => moveGroup(services, groupId, toIndex));
  const monitorCounts = countMonitorsByGroupId(visibleMonitors);
  const monitorNames = new Map<string | null, string>(monitors.map(({ id, name }) => [id, name]));

  function listOrderItems(group: Group): MenuItem[] {
    const index = groups.indexOf(group);
    const moves = [
      { label: 'Move up', icon: ArrowUp, toIndex: index - 1 },
      { label: 'Move down', icon: ArrowDown, toIndex: index + 1 },
    ];
    return moves
      .filter(({ toIndex }) => toIndex >= 0 && toIndex < groups.length)
      .map(({ label, icon, toIndex }) => ({ label, icon, onPress: () => moveAction.run(group.id, toIndex) }));
  }

  return (
    <>
      <View style={styles.header}>
        <SectionHeader title="Dashboard order" />
      </View>
      <SortableList
        items={groups}
        rowHeight={getGroupRowHeight(fontScale)}
        renderRow={(group) => (
          <GroupRow
            group={group}
            monitorCount={monitorCounts.get(group.id) ?? 0}
            dependencyName={monitorNames.get(group.dependsOnMonitorId)}
            orderItems={listOrderItems(group)}
            onPress={() => menu.openMenu(group)}
          />
        )}
        onMove={(groupId, toIndex) => moveGroup(services, groupId, toIndex)}
        footer={
          <SectionFooter
            text={`Drag a handle to reorder. A group with a monitor down is shown first. ${CORRELATION_NOTE}`}
          />
        }
      />
      {menu.group && (
        <GroupMenu
          group={menu.group}
          orderItems={listOrderItems(menu.group)}
          dependencyText={describeGroupDependency(rows, menu.group.id) ?? undefined}
          isVisible={menu.isVisible}
          onClose={menu.closeMenu}
        />
      )}
    </>
  );
}

function GroupsContent({ onCreate }: { onCreate: () => void }): ReactNode {
  const rows = useDependencyRows();
  const visibleMonitors = useLiveQuery(queryVisibleMonitors);
  if (rows === undefined || visibleMonitors === undefined) return <LoadingState />;
  if (rows.groups.length > 0) return <GroupList rows={rows} visibleMonitors={visibleMonitors} />;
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
      <GroupsContent onCreate={openSheet} />
      <Sheet title="New group" isVisible={isCreating} onClose={closeSheet}>
        <GroupNameForm
          submitLabel="Create group"
          onSubmit={(name) => createGroup(services, name).then(closeSheet)}
        />
      </Sheet>
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: SCREEN_PADDING, paddingTop: 12, paddingBottom: 8 },
});
