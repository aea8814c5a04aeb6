import type { Configuration } from '@uptime/core/export-format';
import { UserFacingError } from '@uptime/core/user-error';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import FileX from 'lucide-react-native/icons/file-x';
import { type ReactNode, useState } from 'react';

import {
  type EncryptedFile,
  pickRestoreFile,
  type RestoreSource,
} from '../../actions/backup/read-restore-file';
import { Button } from '../../components/button';
import { EmptyState } from '../../components/empty-state';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { fetchConfiguration } from '../../database/queries/export-rows';
import { useServices } from '../../services/services-context';
import { ProgressBar, useProgressAction } from './progress-bar';
import { RestoreButton } from './restore-button';
import { RestorePreview } from './restore-preview';
import { UnlockStep } from './unlock-step';

type Selection =
  | { state: 'none' }
  | { state: 'refused'; message: string }
  | EncryptedFile
  | { state: 'parsed'; source: RestoreSource; stored: Configuration };

export function RestoreScreen(): ReactNode {
  const services = useServices();
  const [selection, setSelection] = useState<Selection>({ state: 'none' });
  const [isRestoring, setIsRestoring] = useState(false);

  async function showPreview(source: RestoreSource): Promise<void> {
    setSelection({ state: 'parsed', source, stored: await fetchConfiguration(services.database) });
  }

  const pickAction = useProgressAction(async (reportProgress) => {
    try {
      const file = await pickRestoreFile(services, reportProgress);
      if (file?.state === 'encrypted') setSelection(file);
      else if (file !== null) await showPreview(file);
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      setSelection({ state: 'refused', message: error.message });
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
          <UnlockStep key={selection.file.name} backup={selection} onUnlock={showPreview} />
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
