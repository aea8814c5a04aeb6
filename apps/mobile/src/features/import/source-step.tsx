import { UserFacingError } from '@uptime/core/user-error';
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
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { Spinner } from '../../components/spinner';
import { TextField } from '../../components/text-field';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { buildImportPreview, type ImportPreview } from './actions/build-preview';
import { type ImportSource, MAX_ENTRY_COUNT, MAX_IMPORT_MB, MAX_TEXT_KB } from './actions/import-entry';
import { readImportFile, readImportText } from './actions/read-source';

const LIMITS_NOTE = `Up to ${MAX_ENTRY_COUNT} monitors and ${MAX_TEXT_KB} KB, or ${MAX_IMPORT_MB} MB from Uptime Kuma. The file is read on this phone, and you see a preview first.`;

interface SourceStepProps {
  text: string;
  onChangeText: (text: string) => void;
  onPreview: (preview: ImportPreview) => void;
}

export function SourceStep({ text, onChangeText, onPreview }: SourceStepProps): ReactNode {
  const services = useServices();
  /** `fileName` is null for pasted text. */
  const [failure, setFailure] = useState<{ fileName: string | null; message: string } | null>(null);

  async function previewSource(
    fileName: string | null,
    readSource: () => ImportSource | Promise<ImportSource>,
  ): Promise<void> {
    try {
      onPreview(await buildImportPreview(services, await readSource()));
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      services.haptics.playFeedback('error');
      setFailure({ fileName, message: error.message });
    }
  }

  function changeText(nextText: string): void {
    setFailure(null);
    onChangeText(nextText);
  }

  const fileAction = useAction(async () => {
    const file = await services.files.pickFile();
    if (file !== null) await previewSource(file.name, () => readImportFile(file));
  });
  const textAction = useAction(() => previewSource(null, () => readImportText(text)));
  const pasteAction = useAction(async () => changeText(await services.clipboard.readText()));

  return (
    <ScreenScroll>
      <Section title="From a file" footer={LIMITS_NOTE}>
        <RowCard>
          <ListRow
            title="Choose a file"
            subtitle="CSV, Uptime Kuma backup or Gatus configuration"
            leading={<IconBadge icon={FileUp} tone="accent" />}
            trailing={fileAction.isRunning ? <Spinner /> : undefined}
            onPress={fileAction.run}
          />
        </RowCard>
        {failure !== null && failure.fileName !== null && (
          <Banner
            tone="down"
            icon={FileX}
            title={`Couldn’t read ${failure.fileName}`}
            message={failure.message}
          />
        )}
      </Section>
      <Section title="From a list">
        <RowCard>
          <TextField
            label="URLs or hosts, one per line"
            kind="code"
            multiline
            placeholder={'https://example.com\nnas.local\ndb.example.com:5432'}
            value={text}
            error={failure?.fileName === null ? failure.message : undefined}
            control={
              text === '' ? (
                <IconButton icon={ClipboardPaste} label="Paste" onPress={pasteAction.run} />
              ) : undefined
            }
            onChangeText={changeText}
          />
        </RowCard>
      </Section>
      <Button
        label="Preview"
        isDisabled={text.trim() === ''}
        isLoading={textAction.isRunning}
        onPress={textAction.run}
      />
    </ScreenScroll>
  );
}
