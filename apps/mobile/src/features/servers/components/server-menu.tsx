import type { Server } from '@uptime/core/servers/server';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { IconButton } from '../../../components/icon-button';
import { MenuSheet } from '../../../components/menu-sheet';
import { openServerForm, useNavigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { assertServerDeletable, deleteServer } from '../actions/stored-server';

export function ServerMenu({ server }: { server: Server }): ReactNode {
  const navigateBack = useNavigateBack();
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'menu' | 'delete' | null>(null);
  const confirmAction = useAction(async () => {
    await assertServerDeletable(services, server.id);
    setOpenSheet('delete');
  });
  const deleteAction = useAction(async () => {
    await deleteServer(services, server.id);
    navigateBack();
  });
  return (
    <>
      <IconButton icon={Ellipsis} label="Server options" onPress={() => setOpenSheet('menu')} />
      <MenuSheet
        title={server.name}
        isVisible={openSheet === 'menu'}
        onClose={() => setOpenSheet(null)}
        items={[
          { label: 'Edit server', icon: Pencil, onPress: () => openServerForm({ id: server.id }) },
          { label: 'Delete server', icon: Trash, isDestructive: true, onPress: confirmAction.run },
        ]}
      />
      <ConfirmSheet
        title={`Delete ${server.name}?`}
        message="Its password or key and its NFC tags are removed from this phone. Its monitors are kept."
        confirmLabel="Delete"
        isDestructive
        isVisible={openSheet === 'delete'}
        onClose={() => setOpenSheet(null)}
        onConfirm={deleteAction.run}
      />
    </>
  );
}
