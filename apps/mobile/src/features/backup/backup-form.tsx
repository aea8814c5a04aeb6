import { zodResolver } from '@hookform/resolvers/zod';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { Keyboard, StyleSheet } from 'react-native';

import { Button } from '../../components/button';
import { RowCard, RowFrame } from '../../components/card';
import { CopyableText } from '../../components/copyable-text';
import { FormTextField } from '../../components/form-text-field';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { SegmentedControl } from '../../components/segmented-control';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useServices } from '../../services/services-context';
import {
  generatePassphrase,
  MIN_PASSPHRASE_LENGTH,
  type Passphrase,
  passphraseFormSchema,
  type PassphraseFormValues,
  type PassphraseKind,
} from './actions/passphrase-form';
import { shareBackup } from './actions/share-data';
import { ProgressBar, useProgressAction } from './progress-bar';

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

  const backupAction = useProgressAction((reportProgress) =>
    form.handleSubmit(async (passphrase) => {
      Keyboard.dismiss();
      if (await shareBackup(services, passphrase, reportProgress))
        form.reset({ ...form.getValues(), ...EMPTY_FIELDS });
    })(),
  );

  function selectKind(selectedKind: PassphraseKind): void {
    // The screen must keep showing the passphrase that encrypts the file.
    if (!backupAction.isRunning) form.setValue('kind', selectedKind);
  }

  return (
    <FormProvider {...form}>
      <Section title="Encrypted backup" footer="Keep the passphrase somewhere safe. Nobody can recover it.">
        <RowCard>
          <ListRow
            title="For a new phone"
            subtitle="Your setup, passwords, keys, uptime, status changes and incidents. Heartbeat URLs keep working."
            leading={<IconBadge icon={ShieldCheck} tone="accent" />}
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
                autoComplete="new-password"
                placeholder={`At least ${MIN_PASSPHRASE_LENGTH} characters`}
                enterKeyHint="next"
                onSubmitEditing={() => form.setFocus('confirmation')}
              />
              <FormTextField
                name="confirmation"
                label="Repeat passphrase"
                kind="secret"
                autoComplete="new-password"
                placeholder="The same again"
                enterKeyHint="done"
                onSubmitEditing={() => backupAction.run()}
              />
            </>
          )}
        </RowCard>
      </Section>
      <Button
        label="Create backup"
        icon={LockKeyhole}
        isLoading={backupAction.isRunning}
        onPress={backupAction.run}
      />
      <ProgressBar progress={backupAction.progress} />
    </FormProvider>
  );
}

const styles = StyleSheet.create({ kinds: { paddingHorizontal: 16, paddingVertical: 4 } });
