import { zodResolver } from '@hookform/resolvers/zod';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import Shield from 'lucide-react-native/icons/shield';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { Keyboard, StyleSheet } from 'react-native';

import { Button } from '../../components/button';
import { RowCard, RowFrame } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { CopyableText } from '../../components/copyable-text';
import { FormTextField } from '../../components/form-text-field';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ProgressBar } from '../../components/progress-bar';
import { Section } from '../../components/section';
import { SegmentedControl } from '../../components/segmented-control';
import { savePreference } from '../../engine/commit/commit-changes';
import { useAction } from '../../hooks/use-action';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useSetting } from '../../hooks/use-live-query';
import { useProgressAction } from '../../hooks/use-progress-action';
import { useServices } from '../../services/services-context';
import { describeLastBackup, LAST_BACKUP_AT_SETTING } from '../settings/actions/last-backup';
import {
  generatePassphrase,
  MIN_PASSPHRASE_LENGTH,
  type Passphrase,
  passphraseFormSchema,
  type PassphraseFormValues,
  type PassphraseKind,
} from './actions/passphrase-form';
import { shareBackup } from './actions/share-data';
import { usePassphraseReveal } from './use-passphrase-reveal';

const KIND_OPTIONS: { value: PassphraseKind; label: string }[] = [
  { value: 'generated', label: 'Generated' },
  { value: 'typed', label: 'Type my own' },
];

const EMPTY_FIELDS = { savedText: '', passphrase: '', confirmation: '' };

export function BackupForm(): ReactNode {
  const services = useServices();
  const [generatedText] = useState(() => generatePassphrase().text);
  const form = useForm<PassphraseFormValues, unknown, Passphrase>({
    resolver: zodResolver(passphraseFormSchema),
    defaultValues: { kind: 'generated', generatedText, ...EMPTY_FIELDS },
  });
  const kind = useWatch({ control: form.control, name: 'kind' });
  useErrorRevalidation(form);
  const revealProps = usePassphraseReveal();
  const lastBackupAt = useSetting(LAST_BACKUP_AT_SETTING);
  const [isConfirming, setIsConfirming] = useState(false);

  const backupAction = useProgressAction((reportProgress) =>
    form.handleSubmit(async (passphrase) => {
      Keyboard.dismiss();
      setIsConfirming(await shareBackup(services, passphrase, reportProgress));
    })(),
  );
  // Until then the fields keep their text, for another try after a dismissed share sheet.
  const confirmAction = useAction(async () => {
    await savePreference(services.database, LAST_BACKUP_AT_SETTING, services.clock.now());
    form.reset({ ...form.getValues(), ...EMPTY_FIELDS });
  });

  function selectKind(selectedKind: PassphraseKind): void {
    // The screen must keep showing the passphrase that encrypts the file.
    if (!backupAction.isRunning) form.setValue('kind', selectedKind);
  }

  return (
    <FormProvider {...form}>
      <Section title="Encrypted backup" footer="Keep the passphrase somewhere safe. Nobody can recover it.">
        <RowCard>
          <ListRow
            title={lastBackupAt === undefined ? '' : describeLastBackup(lastBackupAt)}
            subtitle="Moves your setup, passwords, keys and history to a new phone."
            leading={
              lastBackupAt ? <IconBadge icon={ShieldCheck} tone="accent" /> : <IconBadge icon={Shield} />
            }
          />
          <RowFrame style={styles.kinds}>
            <SegmentedControl
              label="Kind of passphrase"
              options={KIND_OPTIONS}
              value={kind}
              onChange={selectKind}
            />
          </RowFrame>
          {kind === 'generated' && (
            <>
              <CopyableText label="Passphrase" text={generatedText} />
              <FormTextField
                name="savedText"
                label="Your saved copy"
                kind="code"
                placeholder="Type or paste it"
                enterKeyHint="done"
                onSubmitEditing={() => backupAction.run()}
              />
            </>
          )}
          {kind === 'typed' && (
            <>
              <FormTextField
                name="passphrase"
                label="Passphrase"
                kind="secret"
                {...revealProps}
                autoComplete="new-password"
                placeholder={`At least ${MIN_PASSPHRASE_LENGTH} characters`}
                enterKeyHint="next"
                onSubmitEditing={() => form.setFocus('confirmation')}
              />
              <FormTextField
                name="confirmation"
                label="Repeat passphrase"
                kind="secret"
                secureTextEntry={revealProps.secureTextEntry}
                autoComplete="new-password"
                placeholder="The same again"
                enterKeyHint="done"
                onSubmitEditing={() => backupAction.run()}
              />
            </>
          )}
        </RowCard>
      </Section>
      <ProgressBar progress={backupAction.progress} />
      <Button
        label="Create backup"
        icon={LockKeyhole}
        isLoading={backupAction.isRunning}
        onPress={backupAction.run}
      />
      <ConfirmSheet
        title="Did you save the backup?"
        message="The app can’t see where the file went. Keep it somewhere other than this phone."
        confirmLabel="Yes, it’s saved"
        cancelLabel="Not yet"
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={confirmAction.run}
      />
    </FormProvider>
  );
}

const styles = StyleSheet.create({ kinds: { paddingHorizontal: 16, paddingVertical: 4 } });
