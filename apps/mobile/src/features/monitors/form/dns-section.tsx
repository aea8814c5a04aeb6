import { DNS_RECORD_TYPES } from '@uptime/core/monitors/monitor-config';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { SelectRow } from '../../../components/select-row';
import { AddressField, SuggestedNameField } from './common-fields';
import type { FirstFieldProps, TypeSection } from './type-section';
import { useField } from './use-monitor-form';

const RECORD_TYPE_OPTIONS = DNS_RECORD_TYPES.map((recordType) => ({ value: recordType, label: recordType }));

function DnsRows({ autoFocus }: FirstFieldProps): ReactNode {
  const { value, onChange } = useField('recordType');
  return (
    <>
      <AddressField
        label="Domain"
        placeholder={value === 'PTR' ? 'e.g. 192.0.2.10' : 'e.g. example.com'}
        autoFocus={autoFocus}
      />
      <SelectRow title="Record type" options={RECORD_TYPE_OPTIONS} value={value} onChange={onChange} />
      <FormTextField
        name="expectedValue"
        kind="code"
        label="Expected value"
        placeholder="Any value"
        hint={value === 'TXT' ? 'One record must contain this text' : undefined}
        hasNextField
      />
      <SuggestedNameField />
    </>
  );
}

function ResolverField(): ReactNode {
  return (
    <FormTextField
      name="resolver"
      kind="address"
      label="Resolver"
      placeholder="This phone’s resolver"
      hint="The DNS server to ask, such as your Pi-hole"
    />
  );
}

export const DNS_SECTION: TypeSection = {
  Rows: DnsRows,
  advanced: { summary: 'Resolver', fieldNames: ['resolver'], Rows: ResolverField },
};
