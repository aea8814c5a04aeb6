import { formatNameList } from '@uptime/core/text';
import { generateKeyPair, importKeyPair } from '@uptime/ssh/key-pair';
import { KeyImportError } from '@uptime/ssh/shared/errors';
import type { KeyPair } from '@uptime/ssh/shared/types';
import { useFocusEffect } from 'expo-router';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import Copy from 'lucide-react-native/icons/copy';
import FileKey from 'lucide-react-native/icons/file-key';
import KeyRound from 'lucide-react-native/icons/key-round';
import { type ReactNode, useCallback, useState } from 'react';
import { useController, useFormContext } from 'react-hook-form';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { FormTextField } from '../../../components/form-text-field';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { MenuSheet } from '../../../components/menu-sheet';
import { Section } from '../../../components/section';
import { SegmentedControl } from '../../../components/segmented-control';
import { Sheet } from '../../../components/sheet';
import { useAction } from '../../../hooks/use-action';
import { useSystemValue } from '../../../hooks/use-system-value';
import { useServices } from '../../../services/services-context';
import { listSavedKeys, pickKeyText, type SavedKey } from '../actions/credentials';
import type { ServerFormValues } from '../actions/server-form-schema';
import { PassphraseForm } from './passphrase-form';

// Short enough for one line.
const FINGERPRINT_PREFIX_LENGTH = 15;

const AUTH_OPTIONS = [
  { value: 'password', label: 'Password' },
  { value: 'key', label: 'Key' },
] as const;

const KEY_TYPES = [
  { type: 'ssh-ed25519', label: 'Ed25519', description: 'For most servers' },
  {
    type: 'ecdsa-sha2-nistp256',
    label: 'ECDSA P-256',
    description: 'For servers in FIPS mode, which refuse Ed25519',
  },
] as const;

const FOOTERS = {
  password: 'The password is saved in this phone’s keychain once it has worked.',
  key: 'The private key stays in this phone’s keychain. Its public key belongs in ~/.ssh/authorized_keys on the server.',
};

/** Reads them again on focus, so that the key of a jump server that was just added is offered. */
function useSavedKeys(): SavedKey[] {
  const { value = [], refresh } = useSystemValue(listSavedKeys);
  useFocusEffect(useCallback(() => void refresh(), [refresh]));
  return value;
}

/** The private key is never displayed: it goes from the clipboard or the file straight into the form's state. */
function KeyField(): ReactNode {
  const services = useServices();
  const { setError, clearErrors } = useFormContext<ServerFormValues>();
  const { field, fieldState } = useController<ServerFormValues, 'keyPair'>({ name: 'keyPair' });
  const [encryptedKeyText, setEncryptedKeyText] = useState<string | null>(null);
  const [openSheet, setOpenSheet] = useState<'generate' | 'saved' | null>(null);
  const savedKeys = useSavedKeys();

  function setKeyPair(keyPair: KeyPair | null): void {
    setEncryptedKeyText(null);
    clearErrors('keyPair');
    field.onChange(keyPair);
  }

  function importKeyText(keyText: string | null): void {
    if (keyText === null) return;
    try {
      setKeyPair(importKeyPair(keyText));
    } catch (error) {
      if (!(error instanceof KeyImportError)) throw error;
      if (error.code === 'passphrase_required') setEncryptedKeyText(keyText);
      else setError('keyPair', { message: error.message });
    }
  }

  const pasteAction = useAction(() => services.clipboard.readText().then(importKeyText));
  const pickAction = useAction(() => pickKeyText(services).then(importKeyText));
  const savedKeySource = { title: 'Use a saved key', icon: Copy, onPress: () => setOpenSheet('saved') };
  const keySources = [
    ...(savedKeys.length > 0 ? [savedKeySource] : []),
    { title: 'Paste a private key', icon: ClipboardPaste, onPress: pasteAction.run },
    { title: 'Choose a key file', icon: FileKey, onPress: pickAction.run },
    { title: 'Generate a new key', icon: KeyRound, onPress: () => setOpenSheet('generate') },
  ];

  if (field.value !== null) {
    return (
      <RowCard>
        <CopyableText label="Public key" text={field.value.publicKey} error={fieldState.error?.message} />
        <ListRow
          title="Use another key"
          titleColor="primary"
          trailing={null}
          onPress={() => setKeyPair(null)}
        />
      </RowCard>
    );
  }
  return (
    <>
      {fieldState.error?.message !== undefined && (
        <Banner tone="down" icon={CircleAlert} title={fieldState.error.message} />
      )}
      <RowCard>
        {keySources.map(({ title, icon, onPress }) => (
          <ListRow
            key={title}
            title={title}
            leading={<Icon icon={icon} color="primary" />}
            trailing={null}
            onPress={onPress}
          />
        ))}
      </RowCard>
      <MenuSheet
        title="Generate a new key"
        isVisible={openSheet === 'generate'}
        onClose={() => setOpenSheet(null)}
        items={KEY_TYPES.map(({ type, ...item }) => ({
          ...item,
          icon: KeyRound,
          onPress: () => setKeyPair(generateKeyPair(type)),
        }))}
      />
      <MenuSheet
        title="Use a saved key"
        isVisible={openSheet === 'saved'}
        onClose={() => setOpenSheet(null)}
        items={savedKeys.map(({ keyPair, serverNames }) => ({
          label: `Key of ${formatNameList(serverNames)}`,
          description: `${keyPair.fingerprint.slice(0, FINGERPRINT_PREFIX_LENGTH)}…`,
          icon: KeyRound,
          onPress: () => setKeyPair(keyPair),
        }))}
      />
      {encryptedKeyText !== null && (
        <Sheet title="This key is protected" isVisible onClose={() => setEncryptedKeyText(null)}>
          <PassphraseForm keyText={encryptedKeyText} onDecrypted={setKeyPair} />
        </Sheet>
      )}
    </>
  );
}

export function CredentialSection({ hasSavedPassword }: { hasSavedPassword: boolean }): ReactNode {
  const { field } = useController<ServerFormValues, 'authType'>({ name: 'authType' });
  return (
    <Section title="Sign in with" footer={FOOTERS[field.value]}>
      <SegmentedControl
        label="Sign in with"
        options={AUTH_OPTIONS}
        value={field.value}
        onChange={field.onChange}
      />
      {field.value === 'key' ? (
        <KeyField />
      ) : (
        <RowCard>
          <FormTextField
            name="password"
            label="Password"
            kind="secret"
            placeholder={hasSavedPassword ? 'Unchanged' : 'The user’s password'}
          />
        </RowCard>
      )}
    </Section>
  );
}
