import type { Group } from '@uptime/core/monitors/group';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import Plug from 'lucide-react-native/icons/plug';
import Wrench from 'lucide-react-native/icons/wrench';
import { type ReactNode, useState } from 'react';

import { type MenuItem, MenuSheet } from '../../components/menu-sheet';
import { MuteSheet } from '../../components/monitors/mute-sheet';
import { muteGroup } from '../../engine/edits/silence-alerts';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { GroupDependencySheet } from '../monitors/groups/group-dependency';
import { MANAGE_GROUPS_ITEM } from './dashboard-menu';

interface GroupMenuProps {
  group: Group;
  isVisible: boolean;
  onClose: () => void;
}

export function GroupMenu({ group, ...sheetProps }: GroupMenuProps): ReactNode {
  const services = useServices();
  const [visibleSheet, setVisibleSheet] = useState<'mute' | 'dependency' | null>(null);
  const closeSheet = (): void => setVisibleSheet(null);
  const muteAction = useAction((mutedUntil: number) => muteGroup(services, group.id, mutedUntil));
  const items: MenuItem[] = [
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
    { label: 'Depends on', icon: CornerDownRight, onPress: () => setVisibleSheet('dependency') },
    MANAGE_GROUPS_ITEM,
  ];
  if (group.isIntegration) {
    const openIntegration = (): void =>
      router.navigate({ pathname: '/integration/[id]', params: { id: group.id } });
    items.unshift({ label: 'Service settings', icon: Plug, onPress: openIntegration });
  }
  return (
    <>
      <MenuSheet {...sheetProps} title={group.name} items={items} />
      <MuteSheet
        title={`Mute ${group.name}`}
        mutedUntil={group.mutedUntil}
        isVisible={visibleSheet === 'mute'}
        onClose={closeSheet}
        onSelect={muteAction.run}
      />
      <GroupDependencySheet group={group} isVisible={visibleSheet === 'dependency'} onClose={closeSheet} />
    </>
  );
}
