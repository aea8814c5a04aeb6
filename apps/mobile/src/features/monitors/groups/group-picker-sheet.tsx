import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { RadioRow } from '../../../components/option-row';
import { Sheet } from '../../../components/sheet';
import { queryGroups } from '../../../database/tables/groups';
import { createGroup } from '../../../engine/edits/edit-groups';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { GroupNameForm } from './group-name-form';

interface GroupPickerProps {
  /** Null is "No group". Undefined marks no option, as for monitors from several groups. */
  groupId?: string | null;
  onSelect: (groupId: string | null) => void;
}

function GroupPicker({ groupId, onSelect }: GroupPickerProps): ReactNode {
  const services = useServices();
  const groups = useLiveQuery(queryGroups) ?? [];
  const [isCreating, setIsCreating] = useState(false);

  if (isCreating) {
    return (
      <GroupNameForm
        submitLabel="Create group"
        onSubmit={async (name) => onSelect(await createGroup(services, name))}
      />
    );
  }
  const options = [{ id: null, name: 'No group' }, ...groups.filter(({ isIntegration }) => !isIntegration)];
  return (
    <>
      <RowCard>
        {options.map(({ id, name }) => (
          <RadioRow key={String(id)} title={name} isSelected={id === groupId} onPress={() => onSelect(id)} />
        ))}
      </RowCard>
      <Button label="New group" variant="secondary" icon={Plus} onPress={() => setIsCreating(true)} />
    </>
  );
}

export function GroupPickerSheet({
  groupId,
  isVisible,
  onClose,
  onSelect,
}: GroupPickerProps & { isVisible: boolean; onClose: () => void }): ReactNode {
  function selectGroup(selectedId: string | null): void {
    onClose();
    onSelect(selectedId);
  }

  return (
    <Sheet title="Group" isVisible={isVisible} onClose={onClose}>
      <GroupPicker groupId={groupId} onSelect={selectGroup} />
    </Sheet>
  );
}
