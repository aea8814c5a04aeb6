import { UserFacingError } from '@uptime/core/user-error';
import FileLock from 'lucide-react-native/icons/file-lock';
import { type ReactNode, useState } from 'react';

import { type EncryptedFile, type RestoreSource, unlockBackup } from '../../actions/backup/read-restore-file';
import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { TextField } from '../../components/text-field';
import { ProgressBar, useProgressAction } from './progress-bar';

interface UnlockStepProps {
  backup: EncryptedFile;
  onUnlock: (source: RestoreSource) => Promise<void>;
}

export function UnlockStep({ backup, onUnlock }: UnlockStepProps): ReactNode {
  const [passphrase, setPassphrase] = useState('');
  const [errorMessage, setErrorMessage] = useState<string>();
  const unlockAction = useProgressAction(async (reportProgress) => {
    setErrorMessage(undefined);
    try {
      await onUnlock(await unlockBackup(backup, passphrase, reportProgress));
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      setErrorMessage(error.message);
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
          autoFocus
          autoComplete="current-password"
          enterKeyHint="go"
          value={passphrase}
          error={errorMessage}
          onChangeText={setPassphrase}
          onSubmitEditing={() => unlockAction.run()}
        />
      </RowCard>
      <Button label="Open backup" isLoading={unlockAction.isRunning} onPress={unlockAction.run} />
      <ProgressBar progress={unlockAction.progress} />
    </>
  );
}
