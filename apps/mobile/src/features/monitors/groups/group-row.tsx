import type { Group } from '@uptime/core/monitors/group';
import { formatCount } from '@uptime/core/text';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { IconButton } from '../../../components/icon-button';
import { ListRow } from '../../../components/list-row';
import { MenuSheet } from '../../../components/menu-sheet';
import { Sheet } from '../../../components/sheet';
import { deleteGroup, renameGroup } from '../../../engine/edits/edit-groups';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { GroupDependencySheet } from './group-dependency';
import { GroupNameForm } from './group-name-form';

interface GroupRowProps {
  group: Group;
  monitorCount: number;
  dependencyText: string | null;
  isFirst: boolean;
  isLast: boolean;
  onMove: (offset: -1 | 1) => void;
}

export function GroupRow({
  group,
  monitorCount,
  dependencyText,
  isFirst,
  isLast,
  onMove,
}: GroupRowProps): ReactNode {
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'menu' | 'dependency' | 'rename' | 'delete' | null>(null);
  const closeSheet = (): void => setOpenSheet(null);
  const deleteAction = useAction(() => deleteGroup(services, group.id));
  const countText = formatCount(monitorCount, 'monitor');
  const summary = group.isIntegration ? `${countText} · Connected service` : countText;

  return (
    <>
      <ListRow
        title={group.name}
        subtitle={dependencyText === null ? summary : `${summary}\n${dependencyText}`}
        trailing={null}
        onPress={() => setOpenSheet(group.isIntegration ? 'dependency' : 'menu')}
        control={
          <>
            <IconButton
              icon={ArrowUp}
              label={`Move ${group.name} up`}
              isDisabled={isFirst}
              onPress={() => onMove(-1)}
            />
            <IconButton
              icon={ArrowDown}
              label={`Move ${group.name} down`}
              isDisabled={isLast}
              onPress={() => onMove(1)}
            />
          </>
        }
      />
      <MenuSheet
        title={group.name}
        isVisible={openSheet === 'menu'}
        onClose={closeSheet}
        items={[
          { label: 'Rename', icon: Pencil, onPress: () => setOpenSheet('rename') },
          { label: 'Depends on', icon: CornerDownRight, onPress: () => setOpenSheet('dependency') },
          { label: 'Delete', icon: Trash, isDestructive: true, onPress: () => setOpenSheet('delete') },
        ]}
      />
      <GroupDependencySheet group={group} isVisible={openSheet === 'dependency'} onClose={closeSheet} />
      <Sheet title="Rename group" isVisible={openSheet === 'rename'} onClose={closeSheet}>
        <GroupNameForm
          initialName={group.name}
          submitLabel="Save"
          onSubmit={(name) => renameGroup(services, group.id, name).then(closeSheet)}
        />
      </Sheet>
      <ConfirmSheet
        title={`Delete “${group.name}”?`}
        message="Its monitors and their history stay, without a group."
        confirmLabel="Delete group"
        isDestructive
        isVisible={openSheet === 'delete'}
        onClose={closeSheet}
        onConfirm={deleteAction.run}
      />
    </>
  );
}
