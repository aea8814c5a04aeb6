import type { Configuration } from '@uptime/core/export/export-format';
import { UserFacingError } from '@uptime/core/user-error';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import FileLock from 'lucide-react-native/icons/file-lock';
import FileX from 'lucide-react-native/icons/file-x';
import { type ReactNode, useState } from 'react';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { EmptyState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ProgressBar } from '../../components/progress-bar';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { TextField } from '../../components/text-field';
import { fetchConfiguration } from '../../database/queries/export-rows';
import { useProgressAction } from '../../hooks/use-progress-action';
import { useServices } from '../../services/services-context';
import { WrongPassphraseError } from './actions/backup-encryption';
import {
  type EncryptedFile,
  pickRestoreFile,
  type RestoreSource,
  unlockBackup,
} from './actions/read-restore-file';
import { RestoreButton } from './restore-button';
import { RestorePreview } from './restore-preview';
import { usePassphraseReveal } from './use-passphrase-reveal';

type Selection =
  | { state: 'none' }
  | { state: 'refused'; message: string }
  | EncryptedFile
  | { state: 'parsed'; source: RestoreSource; stored: Configuration };

interface UnlockStepProps {
  backup: EncryptedFile;
  onUnlock: (source: RestoreSource) => Promise<void>;
  onRefuse: (message: string) => void;
}

function UnlockStep({ backup, onUnlock, onRefuse }: UnlockStepProps): ReactNode {
  const [passphrase, setPassphrase] = useState('');
  const [errorMessage, setErrorMessage] = useState<string>();
  const revealProps = usePassphraseReveal();
  const unlockAction = useProgressAction(async (reportProgress) => {
    setErrorMessage(undefined);
    try {
      await onUnlock(await unlockBackup(backup, passphrase, reportProgress));
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      if (error instanceof WrongPassphraseError) setErrorMessage(error.message);
      else onRefuse(error.message);
    }
  });

  return (
    <>
      <RowCard>
        <ListRow
          title="Encrypted backup"
          subtitle={backup.file.name}
          leading={<IconBadge icon={FileLock} tone="accent" />}
        />
        <TextField
          label="Passphrase"
          kind="secret"
          {...revealProps}
          autoFocus
          autoComplete="current-password"
          enterKeyHint="go"
          value={passphrase}
          error={errorMessage}
          onChangeText={(text) => {
            setErrorMessage(undefined);
            setPassphrase(text);
          }}
          onSubmitEditing={() => unlockAction.run()}
        />
      </RowCard>
      <Button
        label="Open backup"
        isDisabled={passphrase.trim() === ''}
        isLoading={unlockAction.isRunning}
        onPress={unlockAction.run}
      />
      <ProgressBar progress={unlockAction.progress} />
    </>
  );
}

export function RestoreScreen(): ReactNode {
  const services = useServices();
  const [selection, setSelection] = useState<Selection>({ state: 'none' });
  const [isRestoring, setIsRestoring] = useState(false);

  async function showPreview(source: RestoreSource): Promise<void> {
    setSelection({ state: 'parsed', source, stored: await fetchConfiguration(services.database) });
  }

  function showRefusal(message: string): void {
    setSelection({ state: 'refused', message });
  }

  const pickAction = useProgressAction(async (reportProgress) => {
    try {
      const file = await pickRestoreFile(services, reportProgress);
      if (file?.state === 'encrypted') setSelection(file);
      else if (file !== null) await showPreview(file);
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      showRefusal(error.message);
    }
  });
  const pickProps = { isLoading: pickAction.isRunning, onPress: pickAction.run };

  return (
    <StackScreen
      title="Restore"
      footer={
        selection.state === 'parsed' ? (
          <RestoreButton
            source={selection.source}
            isDisabled={pickAction.isRunning}
            onRunningChange={setIsRestoring}
          />
        ) : undefined
      }
    >
      <ScreenScroll>
        {selection.state === 'none' && (
          <EmptyState
            icon={ArchiveRestore}
            title="Bring your setup back"
            message="Choose an encrypted backup or a JSON export. You see what it holds before anything changes."
          >
            <Button label="Choose a file" {...pickProps} />
          </EmptyState>
        )}
        {selection.state === 'refused' && (
          <EmptyState icon={FileX} tone="neutral" title="Nothing was restored" message={selection.message}>
            <Button label="Choose another file" {...pickProps} />
          </EmptyState>
        )}
        {selection.state === 'encrypted' && (
          <UnlockStep
            key={selection.file.name}
            backup={selection}
            onUnlock={showPreview}
            onRefuse={showRefusal}
          />
        )}
        {selection.state === 'parsed' && (
          <RestorePreview source={selection.source} stored={selection.stored} />
        )}
        {(selection.state === 'encrypted' || selection.state === 'parsed') && (
          <Button label="Choose another file" variant="text" isDisabled={isRestoring} {...pickProps} />
        )}
        <ProgressBar progress={pickAction.progress} />
      </ScreenScroll>
    </StackScreen>
  );
}
