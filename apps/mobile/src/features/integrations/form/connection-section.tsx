import type { ProviderId } from '@uptime/core/monitors/integration';
import { CONNECTION_FIELD_NAMES } from '@uptime/providers/connection-form';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ConnectionFieldName } from '@uptime/providers/shared/provider';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { AppText } from '../../../components/app-text';
import { RowCard } from '../../../components/card';
import { FormTextField } from '../../../components/form-text-field';
import { IconButton } from '../../../components/icon-button';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { ProviderList, ProviderRow } from './provider-picker';
import { useField, useFormAddress } from './use-integration-form';

const FIELD_KINDS = { baseUrl: 'address', username: 'code', apiKey: 'secret' } as const;

interface ConnectionFieldProps {
  provider: ProviderId;
  name: ConnectionFieldName;
  autoFocus: boolean;
}

function ConnectionField({ provider, name, autoFocus }: ConnectionFieldProps): ReactNode {
  const field = PROVIDERS[provider].form[name];
  const address = useFormAddress();
  if (field === null) return null;
  const instruction = field.isRequired ? 'Paste it here' : 'Optional';
  return (
    <FormTextField
      name={name}
      label={field.label}
      kind={FIELD_KINDS[name]}
      placeholder={field.placeholder === undefined ? instruction : `e.g. ${field.placeholder}`}
      autoFocus={autoFocus}
      hint={name === 'baseUrl' && address !== null ? `Reads from ${address.baseUrl}` : field.helpText}
    />
  );
}

/** Without `onChange` the provider is fixed. */
export function ProviderCard({ onChange }: { onChange?: (provider: ProviderId) => void }): ReactNode {
  const provider = useField('provider').value;
  const [isOpen, setIsOpen] = useState(false);

  function selectProvider(selectedProvider: ProviderId): void {
    setIsOpen(false);
    if (selectedProvider !== provider) onChange?.(selectedProvider);
  }

  return (
    <RowCard>
      <ProviderRow
        provider={provider}
        trailing={
          onChange && (
            <AppText variant="captionStrong" color="primary">
              Change
            </AppText>
          )
        }
        onPress={onChange && (() => setIsOpen(true))}
      />
      <Sheet title="Service" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <ProviderList onSelect={selectProvider} />
      </Sheet>
    </RowCard>
  );
}

export function ConnectionSection({
  isKeyShared,
  isNew,
}: {
  isKeyShared: boolean;
  isNew: boolean;
}): ReactNode {
  const provider = useField('provider').value;
  const firstRequiredName = CONNECTION_FIELD_NAMES.find((name) => PROVIDERS[provider].form[name]?.isRequired);
  const pinField = useField('pin');
  const isPinned = Boolean(useFormAddress()?.pinnedFingerprint);
  const footer = isKeyShared
    ? 'You share this key with the alert relay, so a new one is shared too.'
    : 'Keys and passwords are kept in this phone’s keychain.';
  return (
    <Section title="Connection" footer={footer}>
      <RowCard>
        {CONNECTION_FIELD_NAMES.map((name) => (
          <ConnectionField
            key={name}
            provider={provider}
            name={name}
            autoFocus={isNew && name === firstRequiredName}
          />
        ))}
        {isPinned && (
          <ListRow
            title="Trusted certificate"
            subtitle="No other is accepted from this server"
            control={
              <IconButton icon={Trash} label="Stop trusting" onPress={() => pinField.onChange(null)} />
            }
          />
        )}
        <FormTextField name="name" label="Name" placeholder={`Default: ${PROVIDERS[provider].displayName}`} />
      </RowCard>
    </Section>
  );
}
