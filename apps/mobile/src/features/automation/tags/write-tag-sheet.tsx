import type { Server } from '@uptime/core/servers/server';
import { router } from 'expo-router';
import ServerIcon from 'lucide-react-native/icons/server';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { EmptyState } from '../../../components/empty-state';
import { Sheet, type SheetProps } from '../../../components/sheet';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { type TagAssignment, writeTag } from '../actions/tags';
import { TagAssignmentForm } from './tag-assignment-form';
import { TagSessionState } from './tag-session-state';
import { useTagSession } from './use-tag-session';

interface WriteRequest {
  assignment: TagAssignment;
  shouldOverwrite?: boolean;
}

interface WriteTagSheetProps extends Omit<SheetProps, 'title'> {
  servers: readonly Server[];
}

export function WriteTagSheet({ servers, isVisible, onClose }: WriteTagSheetProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const [lastAssignment, setLastAssignment] = useState<TagAssignment | null>(null);
  const session = useTagSession(async (signal, { assignment, shouldOverwrite }: WriteRequest) => {
    setLastAssignment(assignment);
    await writeTag(services, assignment, { signal, shouldOverwrite });
    onClose();
    showToast('The tag is ready. Tap it with your phone to try it.', 'success');
  });

  function closeSheet(): void {
    session.reset();
    onClose();
  }

  function openServerForm(): void {
    onClose();
    router.navigate('/server-form');
  }

  return (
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
  );
}
