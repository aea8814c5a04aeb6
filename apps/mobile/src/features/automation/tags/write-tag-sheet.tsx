import type { Server } from '@uptime/core/servers/server';
import Nfc from 'lucide-react-native/icons/nfc';
import ServerIcon from 'lucide-react-native/icons/server';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { EmptyState } from '../../../components/empty-state';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Sheet, type SheetProps } from '../../../components/sheet';
import { openServerForm } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { type AssignedTag, assignTag, type TagAssignment, writeTag } from '../actions/tags';
import { TAG_ACTIONS } from './tag-actions';
import { TagAssignmentForm } from './tag-assignment-form';
import { TagSessionState } from './tag-session-state';
import { useTagSession } from './use-tag-session';

interface WriteRequest {
  assignment: TagAssignment;
  shouldOverwrite?: boolean;
}

interface Reassignment {
  storedTag: AssignedTag;
  assignment: TagAssignment;
}

interface ReassignSheetProps extends Reassignment, Omit<SheetProps, 'title'> {
  servers: readonly Server[];
  onAssigned: () => void;
}

/** The tag keeps its id, so confirming needs no second tap. */
function ReassignSheet({
  storedTag,
  assignment,
  servers,
  onAssigned,
  ...sheetProps
}: ReassignSheetProps): ReactNode {
  const services = useServices();
  const assignAction = useAction(() => assignTag(services, storedTag.id, assignment).then(onAssigned));
  const serverName = servers.find(({ id }) => id === assignment.serverId)?.name ?? 'Deleted server';
  return (
    <ConfirmSheet
      {...sheetProps}
      title="Reassign this tag?"
      message="It is already in use on this phone."
      confirmLabel="Reassign"
      cancelLabel="Keep it"
      isDestructive
      onConfirm={assignAction.run}
    >
      <RowCard>
        <ListRow
          title={storedTag.serverName}
          subtitle={TAG_ACTIONS[storedTag.action].description}
          value="Before"
          leading={<IconBadge icon={Nfc} />}
        />
        <ListRow
          title={serverName}
          subtitle={TAG_ACTIONS[assignment.action].description}
          value="After"
          leading={<IconBadge icon={Nfc} tone="accent" />}
        />
      </RowCard>
    </ConfirmSheet>
  );
}

interface WriteTagSheetProps extends Omit<SheetProps, 'title'> {
  servers: readonly Server[];
}

export function WriteTagSheet({ servers, isVisible, onClose }: WriteTagSheetProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const [lastAssignment, setLastAssignment] = useState<TagAssignment | null>(null);
  // It outlives `isReassigning`, because the sheet keeps its content while it fades out.
  const [reassignment, setReassignment] = useState<Reassignment | null>(null);
  const [isReassigning, setIsReassigning] = useState(false);
  const showReadyToast = (): void =>
    showToast('The tag is ready. Tap it with your phone to try it.', 'success');
  const session = useTagSession(async (signal, { assignment, shouldOverwrite }: WriteRequest) => {
    setLastAssignment(assignment);
    const storedTag = await writeTag(services, assignment, { signal, shouldOverwrite });
    onClose();
    if (storedTag === null) return showReadyToast();
    setReassignment({ storedTag, assignment });
    setIsReassigning(true);
  });

  function closeSheet(): void {
    session.reset();
    onClose();
  }

  return (
    <>
      <Sheet title="Write a tag" isVisible={isVisible} onClose={closeSheet}>
        {servers.length === 0 && (
          <EmptyState
            icon={ServerIcon}
            title="Add a server first"
            message="A tag belongs to one of your servers."
          >
            <Button label="Add server" onPress={openServerForm} />
          </EmptyState>
        )}
        {session.status === 'idle' || lastAssignment === null ? (
          <TagAssignmentForm
            servers={servers}
            submitLabel="Write"
            onSubmit={(assignment) => session.start({ assignment })}
          />
        ) : (
          <TagSessionState
            status={session.status}
            onRetry={() => session.start({ assignment: lastAssignment })}
            onCancel={closeSheet}
            writeAction={{
              label: 'Erase and write',
              variant: 'destructive',
              onPress: () => session.start({ assignment: lastAssignment, shouldOverwrite: true }),
            }}
          />
        )}
      </Sheet>
      {reassignment !== null && (
        <ReassignSheet
          {...reassignment}
          servers={servers}
          isVisible={isReassigning}
          onClose={() => setIsReassigning(false)}
          onAssigned={showReadyToast}
        />
      )}
    </>
  );
}
