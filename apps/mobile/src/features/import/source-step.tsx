import { UserFacingError } from '@uptime/core/user-error';
import { router } from 'expo-router';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import FileUp from 'lucide-react-native/icons/file-up';
import FileX from 'lucide-react-native/icons/file-x';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { ProgressBar } from '../../components/progress-bar';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { Spinner } from '../../components/spinner';
import { TextField } from '../../components/text-field';
import type { ReportProgress } from '../../engine/runtime/progress';
import { useAction } from '../../hooks/use-action';
import { useProgressAction } from '../../hooks/use-progress-action';
import { useServices } from '../../services/services-context';
import { MAX_ENTRY_COUNT, MAX_IMPORT_MB, MAX_TEXT_KB } from './actions/sources/import-entry';
import type { ImportInput } from './actions/sources/detect-format';
import { OwnFileError, readImportFile } from './actions/sources/read-source';

const LIMITS_NOTE = `Up to ${MAX_ENTRY_COUNT} monitors and ${MAX_TEXT_KB} KB, or ${MAX_IMPORT_MB} MB of JSON. The file is read on this phone, and you see a preview first.`;

interface SourceStepProps {
  text: string;
  onChangeText: (text: string) => void;
  /** Rejects with `UserFacingError` for an input that cannot be read. */
  onOpen: (input: ImportInput, reportProgress: ReportProgress) => Promise<void>;
}

interface Failure {
  /** Null for pasted text. */
  fileName: string | null;
  error: UserFacingError;
}

function FailureBanner({ fileName, error }: Failure): ReactNode {
  if (error instanceof OwnFileError) {
    return (
      <Banner
        tone="accent"
        icon={ArchiveRestore}
        title="This file is from Uptime Console"
        message="Restore brings it back with its history and settings."
        action={{ label: 'Open Restore', onPress: () => router.replace('/restore') }}
      />
    );
  }
  if (fileName === null) return null;
  return <Banner tone="down" icon={FileX} title={`Couldn’t read ${fileName}`} message={error.message} />;
}

export function SourceStep({ text, onChangeText, onOpen }: SourceStepProps): ReactNode {
  const services = useServices();
  const [failure, setFailure] = useState<Failure | null>(null);

  async function openInput(
    fileName: string | null,
    input: Promise<ImportInput> | ImportInput,
    reportProgress: ReportProgress,
  ): Promise<void> {
    setFailure(null);
    try {
      await onOpen(await input, reportProgress);
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      services.haptics.playFeedback('error');
      setFailure({ fileName, error });
    }
  }

  function changeText(nextText: string): void {
    setFailure(null);
    onChangeText(nextText);
  }

  const fileAction = useProgressAction(async (reportProgress) => {
    const file = await services.files.pickFile();
    if (file !== null) await openInput(file.name, readImportFile(file, reportProgress), reportProgress);
  });
  const textAction = useProgressAction((reportProgress) =>
    openInput(null, { text, fileName: '' }, reportProgress),
  );
  const pasteAction = useAction(async () => changeText(await services.clipboard.readText()));

  return (
    <ScreenScroll>
      <Section title="From a file" footer={LIMITS_NOTE}>
        <RowCard>
          <ListRow
            title="Choose a file"
            subtitle="Uptime Kuma, Gatus, UptimeRobot, Upptime, blackbox_exporter or CSV"
            leading={<IconBadge icon={FileUp} tone="accent" />}
            trailing={fileAction.isRunning ? <Spinner /> : undefined}
            onPress={() => !textAction.isRunning && fileAction.run()}
          />
        </RowCard>
        <ProgressBar progress={fileAction.progress} />
        {failure !== null && <FailureBanner {...failure} />}
      </Section>
      <Section title="From a list">
        <RowCard>
          <TextField
            label="URLs or hosts, one per line"
            kind="code"
            multiline
            placeholder={'Paste here, e.g.\nhttps://example.com\ndb.example.com:5432'}
            value={text}
            readOnly={textAction.isRunning}
            error={failure?.fileName === null ? failure.error.message : undefined}
            control={
              text === '' ? (
                <IconButton icon={ClipboardPaste} label="Paste" onPress={pasteAction.run} />
              ) : undefined
            }
            onChangeText={changeText}
          />
        </RowCard>
      </Section>
      <ProgressBar progress={textAction.progress} />
      <Button
        label="Preview"
        isDisabled={text.trim() === '' || fileAction.isRunning}
        isLoading={textAction.isRunning}
        onPress={textAction.run}
      />
    </ScreenScroll>
  );
}
