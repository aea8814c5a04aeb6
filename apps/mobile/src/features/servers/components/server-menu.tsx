import type { Server } from '@uptime/core/servers/server';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { IconButton } from '../../../components/icon-button';
import { MenuSheet } from '../../../components/menu-sheet';
import { openServerForm, useNavigateBack } from '../../../hooks/navigation';
import { useServices } from '../../../services/services-context';
import { assertNoRunningCommand } from '../actions/command-runs';
import { assertServerDeletable, deleteServer } from '../actions/stored-server';
import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import { describeUnwatchEffects } from '../../../components/monitors/unwatch-text';
import { queryServerLocatedMonitors } from '../../../database/tables/server-states';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useDeletionWithScripts } from './script-removal';
import { useAction } from '../../../hooks/use-action';

export function ServerMenu({ server }: { server: Server }): ReactNode {
  const navigateBack = useNavigateBack();
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'menu' | 'delete' | null>(null);
  const confirmAction = useAction(async () => {
    await assertServerDeletable(services, server.id);
    assertNoRunningCommand(services, server);
    setOpenSheet('delete');
  });
  const serverMonitors = useLiveQuery(queryServerLocatedMonitors) ?? [];
  const reportMonitor = findReportMonitor(serverMonitors, server.id);
  const watchText = reportMonitor
    ? `\n\n${describeUnwatchEffects(serverMonitors, [reportMonitor])}\n\nIts other monitors are kept.`
    : ' Its monitors are kept.';
  const { deleteAction, commandsSheet } = useDeletionWithScripts({
    async listServerIds() {
      await assertServerDeletable(services, server.id);
      return [server.id];
    },
    async deleteData() {
      await deleteServer(services, server.id);
      navigateBack();
    },
    confirmLabel: 'Delete server',
  });
  return (
    <>
      <IconButton
        icon={Ellipsis}
        label="Server options"
        isLoading={deleteAction.isRunning}
        onPress={() => setOpenSheet('menu')}
      />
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
        message={`Its password or key, its saved commands and its NFC tags are removed from this phone.${watchText}`}
        confirmLabel="Delete"
        isDestructive
        isVisible={openSheet === 'delete'}
        onClose={() => setOpenSheet(null)}
        onConfirm={deleteAction.run}
      />
      {commandsSheet}
    </>
  );
}
