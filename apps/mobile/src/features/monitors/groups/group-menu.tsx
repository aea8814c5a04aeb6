import type { Group } from '@uptime/core/monitors/group';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import Pencil from 'lucide-react-native/icons/pencil';
import Plug from 'lucide-react-native/icons/plug';
import Trash from 'lucide-react-native/icons/trash';
import Wrench from 'lucide-react-native/icons/wrench';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { type MenuItem, MenuSheet } from '../../../components/menu-sheet';
import { MuteSheet } from '../../../components/monitors/mute-sheet';
import { Sheet } from '../../../components/sheet';
import { deleteGroup, renameGroup } from '../../../engine/edits/edit-groups';
import { muteGroup } from '../../../engine/edits/silence-alerts';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { GroupDependencySheet } from './group-dependency';
import { GroupNameForm } from './group-name-form';

interface GroupMenuState {
  /** Stays set after the menu has closed, because its items open a second sheet. Undefined once it is deleted. */
  group: Group | undefined;
  isVisible: boolean;
  openMenu: (group: Group) => void;
  closeMenu: () => void;
}

/** The state of one `GroupMenu` that serves all of `groups`. */
export function useGroupMenu(groups: readonly Group[]): GroupMenuState {
  const [groupId, setGroupId] = useState<string | null>(null);
  const [isVisible, setIsVisible] = useState(false);
  return {
    group: groups.find(({ id }) => id === groupId),
    isVisible,
    openMenu({ id }) {
      setGroupId(id);
      setIsVisible(true);
    },
    closeMenu: () => setIsVisible(false),
  };
}

interface GroupMenuProps {
  group: Group;
  /** The items that change the group's position. */
  orderItems: readonly MenuItem[];
  dependencyText?: string;
  isVisible: boolean;
  onClose: () => void;
}

export function GroupMenu({ group, orderItems, dependencyText, ...sheetProps }: GroupMenuProps): ReactNode {
  const services = useServices();
  const [visibleSheet, setVisibleSheet] = useState<'rename' | 'mute' | 'dependency' | 'delete' | null>(null);
  const closeSheet = (): void => setVisibleSheet(null);
  const muteAction = useAction((mutedUntil: number) => muteGroup(services, group.id, mutedUntil));
  const deleteAction = useAction(() => deleteGroup(services, group.id));

  const commonItems: MenuItem[] = [
    ...orderItems,
    {
      label: isMutedAt(group, services.clock.now()) ? 'Unmute or change' : 'Mute',
      icon: BellOff,
      onPress: () => setVisibleSheet('mute'),
    },
    {
      label: 'Schedule maintenance',
      icon: Wrench,
      onPress: () => router.navigate({ pathname: '/maintenance-form', params: { groupId: group.id } }),
    },
    {
      label: 'Depends on',
      description: dependencyText,
      icon: CornerDownRight,
      onPress: () => setVisibleSheet('dependency'),
    },
  ];
  // An integration's group has the integration's name, and is deleted with it.
  const items: MenuItem[] = group.isIntegration
    ? [
        {
          label: 'Service settings',
          description: 'Rename or disconnect',
          icon: Plug,
          onPress: () => router.navigate({ pathname: '/integration/[id]', params: { id: group.id } }),
        },
        ...commonItems,
      ]
    : [
        { label: 'Rename', icon: Pencil, onPress: () => setVisibleSheet('rename') },
        ...commonItems,
        { label: 'Delete', icon: Trash, isDestructive: true, onPress: () => setVisibleSheet('delete') },
      ];

  return (
    <>
      <MenuSheet {...sheetProps} title={group.name} items={items} />
      <Sheet title="Rename group" isVisible={visibleSheet === 'rename'} onClose={closeSheet}>
        <GroupNameForm
          initialName={group.name}
          submitLabel="Save"
          onSubmit={(name) => renameGroup(services, group.id, name).then(closeSheet)}
        />
      </Sheet>
      <MuteSheet
        title={`Mute ${group.name}`}
        mutedUntil={group.mutedUntil}
        isVisible={visibleSheet === 'mute'}
        onClose={closeSheet}
        onSelect={muteAction.run}
      />
      <GroupDependencySheet group={group} isVisible={visibleSheet === 'dependency'} onClose={closeSheet} />
      <ConfirmSheet
        title={`Delete “${group.name}”?`}
        message="Its monitors and their history stay, without a group."
        confirmLabel="Delete group"
        isDestructive
        isVisible={visibleSheet === 'delete'}
        onClose={closeSheet}
        onConfirm={deleteAction.run}
      />
    </>
  );
}
