import { useNavigation } from 'expo-router';
import { CommonActions, usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, useRef, useState } from 'react';

import type { TransferOutcome } from '../../actions/backup/pending-transfer';
import type { RestoreSource } from '../../actions/backup/read-restore-file';
import { restoreData } from '../../actions/backup/restore-data';
import { Button } from '../../components/button';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { fetchConfiguration } from '../../database/queries/export-rows';
import { useAction } from '../../hooks/use-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { ProgressBar, useProgressAction } from './progress-bar';

const OUTCOME_MESSAGES: Record<TransferOutcome, string> = {
  completed: 'Your data is restored',
  pending: 'Restored. Heartbeat alerts move to this phone as soon as the relay can be reached.',
  conflict: 'Restored, but another phone already uses this backup’s heartbeat URLs.',
};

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

  const restoreAction = useProgressAction(async (reportProgress) => {
    onRunningChange(true);
    const outcome = await restoreData(services, source, reportProgress).finally(() => onRunningChange(false));
    isRestoredRef.current = true;
    // A restore on a new phone skips Onboarding, which would have asked.
    await services.notifications.requestPermission();
    showToast(OUTCOME_MESSAGES[outcome]);
    // Restored history notifies no live query, so the tabs have to mount again.
    navigation.dispatch((state) => CommonActions.reset({ ...state, index: 0, routes: [{ name: '(tabs)' }] }));
  });
  usePreventRemove(restoreAction.isRunning, ({ data }) => {
    if (isRestoredRef.current) navigation.dispatch(data.action);
    else showToast('Wait until the restore has finished.');
  });
  const requestAction = useAction(async () => {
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
        message="The monitors, servers, connected services and profiles on this phone are replaced by those in the file, along with their saved passwords and keys."
        confirmLabel="Replace and restore"
        isDestructive
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={restoreAction.run}
      />
    </>
  );
}
