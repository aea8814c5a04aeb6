import type { TagAction } from '@uptime/core/automation/nfc-tag';
import type { Server } from '@uptime/core/servers/server';
import ServerIcon from 'lucide-react-native/icons/server';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { RadioRow } from '../../../components/option-row';
import { Section } from '../../../components/section';
import type { TagAssignment } from '../actions/tags';
import { TagActionPicker } from './tag-actions';

interface TagAssignmentFormProps {
  servers: readonly Server[];
  submitLabel: string;
  onSubmit: (assignment: TagAssignment) => void;
}

/** Renders nothing when `servers` is empty. */
export function TagAssignmentForm({ servers, submitLabel, onSubmit }: TagAssignmentFormProps): ReactNode {
  const [selectedId, setSelectedId] = useState<string | null>(null);
  const [action, setAction] = useState<TagAction>('identify');
  const serverId = selectedId ?? servers[0]?.id;

  if (serverId === undefined) return null;
  return (
    <>
      <Section title="Server">
        <RowCard>
          {servers.map(({ id, name }) => (
            <RadioRow
              key={id}
              title={name}
              leading={<Icon icon={ServerIcon} />}
              isSelected={id === serverId}
              onPress={() => setSelectedId(id)}
            />
          ))}
        </RowCard>
      </Section>
      <TagActionPicker value={action} onChange={setAction} />
      <Button label={submitLabel} onPress={() => onSubmit({ serverId, action })} />
    </>
  );
}
