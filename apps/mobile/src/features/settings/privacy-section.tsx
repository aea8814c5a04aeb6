import { SECOND_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Bug from 'lucide-react-native/icons/bug';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import Trash from 'lucide-react-native/icons/trash';
import Upload from 'lucide-react-native/icons/upload';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { SwitchRow } from '../../components/switch-row';
import { queryServers } from '../../database/tables/servers';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { assertNoRunningCommandOnAnyServer } from '../servers/actions/command-runs';
import { useDeletionWithScripts } from '../servers/components/script-removal';
import { ActionRow } from './action-row';
import { APP_LOCK_SETTING, LOCK_DELAY_MS, setAppLockEnabled } from './actions/app-lock';
import { CRASH_REPORTS_SETTING, setCrashReportsEnabled } from './actions/crash-reports';
import { deleteAllData } from './actions/delete-all-data';
import { describeLastBackup, LAST_BACKUP_AT_SETTING } from './actions/last-backup';

function DeleteDataRow(): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const [isConfirming, setIsConfirming] = useState(false);
  const confirmAction = useAction(async () => {
    await assertNoRunningCommandOnAnyServer(services);
    setIsConfirming(true);
  });
  async function deleteData(): Promise<void> {
    const { isRelayDeletionPending } = await deleteAllData(services);
    showToast(
      isRelayDeletionPending
        ? 'Your data was deleted from this phone. The alert relay follows as soon as it can be reached.'
        : 'All your data was deleted.',
      isRelayDeletionPending ? 'info' : 'success',
    );
  }
  const { deleteAction, commandsSheet } = useDeletionWithScripts({
    listServerIds: async () => (await queryServers(services.database).fetch()).map(({ id }) => id),
    deleteData,
    confirmLabel: 'Delete everything anyway',
  });

  return (
    <>
      <ActionRow
        title="Delete all data"
        icon={Trash}
        color="statusDown"
        isLoading={deleteAction.isRunning}
        onPress={confirmAction.run}
      />
      <ConfirmSheet
        title="Delete all data?"
        message="This deletes every monitor, server, password and key, and all history, from this phone and the alert relay. Heartbeat URLs stop working, and report scripts are removed from your servers. It can’t be undone, and it does not cancel a subscription."
        confirmLabel="Delete everything"
        isDestructive
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={deleteAction.run}
      />
      {commandsSheet}
    </>
  );
}

export function PrivacySection(): ReactNode {
  const lastBackupAt = useSetting(LAST_BACKUP_AT_SETTING);
  const services = useServices();
  const isAppLockEnabled = useSetting(APP_LOCK_SETTING) ?? false;
  const areReportsEnabled = useSetting(CRASH_REPORTS_SETTING) ?? false;
  const lockAction = useAction((isEnabled: boolean) => setAppLockEnabled(services, isEnabled));
  const reportsAction = useAction((isEnabled: boolean) => setCrashReportsEnabled(services, isEnabled));

  return (
    <Section
      title="Privacy and data"
      footer="Crash reports never include names, addresses or your device ID."
    >
      <RowCard>
        <SwitchRow
          title="App lock"
          subtitle={`Biometrics or passcode after ${LOCK_DELAY_MS / SECOND_MS}\u00A0s`}
          leading={<Icon icon={LockKeyhole} />}
          isOn={isAppLockEnabled}
          onChange={lockAction.run}
        />
        <SwitchRow
          title="Anonymous crash reports"
          leading={<Icon icon={Bug} />}
          isOn={areReportsEnabled}
          onChange={reportsAction.run}
        />
        <ListRow
          title="Back up or export"
          subtitle={lastBackupAt === undefined ? undefined : describeLastBackup(lastBackupAt)}
          leading={<Icon icon={Upload} />}
          onPress={() => router.navigate('/backup')}
        />
        <ListRow
          title="Restore"
          leading={<Icon icon={ArchiveRestore} />}
          onPress={() => router.navigate('/restore')}
        />
        <DeleteDataRow />
      </RowCard>
    </Section>
  );
}
