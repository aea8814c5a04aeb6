import { formatRemovalCommands } from '@uptime/host/reports/install-report';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { CopyableText } from '../../../components/copyable-text';
import { Section } from '../../../components/section';
import { queryServers } from '../../../database/tables/servers';
import { type Action, useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { removeReportScripts } from '../actions/report-script';

export function RemovalCommandRows({ serverId }: { serverId: string }): ReactNode {
  const [firstCommand, secondCommand] = formatRemovalCommands(serverId);
  return (
    <>
      <CopyableText label="First command" text={firstCommand} />
      <CopyableText label="Second command" text={secondCommand} />
    </>
  );
}

interface ScriptRemovalOptions {
  listServerIds: () => Promise<string[]>;
  /** Deletes the servers' credentials, without which the app can no longer remove a script. */
  deleteData: () => Promise<void>;
  confirmLabel: string;
}

/** Removes the servers' report scripts and then calls `deleteData`. If a script is left, its commands come first. */
export function useDeletionWithScripts({ listServerIds, deleteData, confirmLabel }: ScriptRemovalOptions): {
  deleteAction: Action<[]>;
  commandsSheet: ReactNode;
} {
  const services = useServices();
  const [remainingIds, setRemainingIds] = useState<string[]>([]);
  const [isSheetVisible, setIsSheetVisible] = useState(false);
  const remainingServers = (useLiveQuery(queryServers) ?? []).filter(({ id }) => remainingIds.includes(id));
  const dataAction = useAction(deleteData);
  const removalAction = useAction(async () => {
    const serverIds = await removeReportScripts(services, await listServerIds());
    if (serverIds.length === 0) return deleteData();
    setRemainingIds(serverIds);
    setIsSheetVisible(true);
  });
  const commandsSheet = (
    <ConfirmSheet
      title="The script is still there"
      message="The app couldn’t connect to remove it. It keeps running each minute, and its reports are refused. To remove it, run these commands there."
      confirmLabel={confirmLabel}
      cancelLabel="Not now"
      isDestructive
      isVisible={isSheetVisible}
      onClose={() => setIsSheetVisible(false)}
      onConfirm={dataAction.run}
    >
      {remainingServers.map(({ id, name }) => (
        <Section key={id} title={name}>
          <RowCard>
            <RemovalCommandRows serverId={id} />
          </RowCard>
        </Section>
      ))}
    </ConfirmSheet>
  );
  const isRunning = removalAction.isRunning || dataAction.isRunning;
  return { deleteAction: { run: removalAction.run, isRunning }, commandsSheet };
}
