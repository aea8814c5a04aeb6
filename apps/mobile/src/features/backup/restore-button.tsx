import { useNavigation } from 'expo-router';
import { CommonActions } from 'expo-router/react-navigation';
import { type ReactNode, useRef, useState } from 'react';

import { Button } from '../../components/button';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { ProgressBar } from '../../components/progress-bar';
import { fetchConfiguration } from '../../database/queries/export-rows';
import type { TransferOutcome } from '../../engine/relay/device-transfer';
import { useAction } from '../../hooks/use-action';
import { useProgressAction } from '../../hooks/use-progress-action';
import { useRemovalGuard } from '../../hooks/use-removal-guard';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { assertNoRunningCommandOnAnyServer } from '../servers/actions/command-runs';
import type { RestoreSource } from './actions/read-restore-file';
import { restoreData } from './actions/restore-data';

const OUTCOME_MESSAGES: Record<TransferOutcome, string> = {
  completed: 'Your data is restored.',
  pending: 'Your data is restored. The app asks the relay for its alerts as soon as it can be reached.',
  conflict:
    'Your data is restored, but its URLs stay with another phone. A new backup made there moves them.',
};

function describeReplacement({ backupSecrets }: RestoreSource): string {
  const secretsText =
    backupSecrets === null
      ? 'Every password, API key and SSH key saved on this phone is deleted, and an export has none to replace them.'
      : 'So are the passwords, API keys and SSH keys that aren’t in the backup.';
  return `Your monitors, servers, connected services, contacts and profiles are replaced by those in the file. Monitors that aren’t in it are deleted, with their history. ${secretsText}`;
}

interface RestoreButtonProps {
  source: RestoreSource;
  isDisabled: boolean;
  onRunningChange: (isRunning: boolean) => void;
}

export function RestoreButton({ source, isDisabled, onRunningChange }: RestoreButtonProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const navigation = useNavigation();
  const isRestoredRef = useRef(false);
  const [isConfirming, setIsConfirming] = useState(false);
  const [isStopping, setIsStopping] = useState(false);

  const restoreAction = useProgressAction(async (reportProgress) => {
    onRunningChange(true);
    setIsStopping(false);
    const outcome = await restoreData(services, source, reportProgress).finally(() => onRunningChange(false));
    isRestoredRef.current = true;
    // A restore on a new phone skips Onboarding, which would have asked.
    await services.notifications.requestPermission();
    showToast(OUTCOME_MESSAGES[outcome], outcome === 'completed' ? 'success' : 'info');
    // Restored history notifies no live query, so the tabs have to mount again.
    navigation.dispatch((state) => CommonActions.reset({ ...state, index: 0, routes: [{ name: '(tabs)' }] }));
  });
  useRemovalGuard(restoreAction.isRunning, (action) => {
    if (isRestoredRef.current) navigation.dispatch(action);
    else if (restoreAction.isCancellable) setIsStopping(true);
    else showToast('The restore can no longer be stopped. Wait until it has finished.');
  });
  const requestAction = useAction(async () => {
    await assertNoRunningCommandOnAnyServer(services);
    const hasData = Object.values(await fetchConfiguration(services.database)).some(
      (rows) => rows.length > 0,
    );
    if (hasData) setIsConfirming(true);
    else restoreAction.run();
  });

  return (
    <>
      <ProgressBar progress={restoreAction.progress} />
      <Button
        label="Restore this file"
        isDisabled={isDisabled}
        isLoading={restoreAction.isRunning}
        onPress={requestAction.run}
      />
      <ConfirmSheet
        title="Replace what is on this phone?"
        message={describeReplacement(source)}
        confirmLabel="Replace and restore"
        isDestructive
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={restoreAction.run}
      />
      <ConfirmSheet
        title="Stop the restore?"
        message="This phone keeps what it had."
        confirmLabel="Stop restoring"
        cancelLabel="Keep going"
        isDestructive
        isVisible={isStopping && restoreAction.isRunning && restoreAction.isCancellable}
        onClose={() => setIsStopping(false)}
        onConfirm={restoreAction.cancel}
      />
    </>
  );
}
