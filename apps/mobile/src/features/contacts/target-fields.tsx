import {
  type ContactKind,
  contactKindSchema,
  type ContactTarget,
  PUBLIC_NTFY_LIMIT_TEXT,
} from '@uptime/core/contacts/contact';
import type { ReactNode } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';

import { RowCard } from '../../components/card';
import { FormTextField } from '../../components/form-text-field';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { type SelectOption, SelectRow } from '../../components/select-row';
import { CONTACT_KIND_NAMES, type ContactFormValues, getFormKind } from './actions/contact-form';
import { isPublicNtfyAddress, KINDS_WITH_CREDENTIAL } from './actions/parse-target';
import { CONTACT_KIND_ICONS } from './contact-status';

const KIND_DESCRIPTIONS: Record<ContactKind, string> = {
  ntfy: 'A topic on ntfy.sh or on your own server',
  slack: 'An incoming webhook',
  discord: 'A channel’s webhook',
  mattermost: 'An incoming webhook',
  webhook: 'Any URL that accepts JSON',
};

const KIND_OPTIONS: SelectOption<ContactKind | null>[] = [
  { value: null, label: 'Automatic', description: 'Recognized from the address' },
  ...contactKindSchema.options.map((kind) => ({
    value: kind,
    label: CONTACT_KIND_NAMES[kind],
    description: KIND_DESCRIPTIONS[kind],
  })),
];

function getAddressHint(address: string, kind: ContactKind | null): string | undefined {
  if (kind === null)
    return 'A Slack, Discord or Mattermost webhook, an ntfy topic, or any URL that accepts JSON.';
  if (/^\s*http:\/\//i.test(address))
    return 'With http://, the messages and this address travel unencrypted.';
  const isBareTopic = kind === 'ntfy' && !address.includes('/');
  return isBareTopic ? 'A topic on ntfy.sh. Anyone who guesses its name can read it.' : undefined;
}

function SavedTargetRow({ target, onChange }: { target: ContactTarget; onChange: () => void }): ReactNode {
  const credentialText = target.authorization?.scheme === 'basic' ? ' · with a password' : ' · with a token';
  return (
    <ListRow
      title={CONTACT_KIND_NAMES[target.kind]}
      subtitle={new URL(target.url).host + (target.authorization === null ? '' : credentialText)}
      value="Change"
      leading={<IconBadge icon={CONTACT_KIND_ICONS[target.kind]} tone="accent" />}
      onPress={onChange}
    />
  );
}

/** A new address starts without the saved credential, so that none follows to another host. */
export function TargetFields({ savedTarget }: { savedTarget: ContactTarget | null }): ReactNode {
  const { setValue, getValues } = useFormContext<ContactFormValues>();
  useWatch<ContactFormValues>();
  const values = getValues();
  if (savedTarget !== null && !values.isTargetEdited) {
    return (
      <RowCard>
        <SavedTargetRow target={savedTarget} onChange={() => setValue('isTargetEdited', true)} />
      </RowCard>
    );
  }
  const kind = getFormKind(values);
  return (
    <RowCard>
      <FormTextField
        name="address"
        label="Webhook URL or ntfy topic"
        kind="address"
        placeholder="Paste it here"
        autoFocus
        hint={getAddressHint(values.address, kind)}
      />
      <SelectRow
        title="Service"
        options={KIND_OPTIONS}
        value={kind}
        onChange={(selectedKind) => setValue('selectedKind', selectedKind, { shouldDirty: true })}
      />
      {kind !== null && KINDS_WITH_CREDENTIAL.includes(kind) && (
        <FormTextField
          name="credential"
          label="Token, or user:password"
          kind="secret"
          placeholder="Optional"
          hint={isPublicNtfyAddress(values.address) ? `${PUBLIC_NTFY_LIMIT_TEXT}.` : undefined}
        />
      )}
      {savedTarget !== null && (
        <ListRow
          title="Keep the saved address"
          titleColor="primary"
          trailing={null}
          onPress={() => setValue('isTargetEdited', false)}
        />
      )}
    </RowCard>
  );
}
