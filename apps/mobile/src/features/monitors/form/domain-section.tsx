import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { AddressField, SuggestedNameField } from './common-fields';
import type { FirstFieldProps, TypeSection } from './type-section';

function DomainRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <AddressField label="Domain" placeholder="e.g. example.com" autoFocus={autoFocus} />
      <FormTextField
        name="domainWarningDays"
        kind="number"
        label="Warn this many days before expiry"
        hasNextField
      />
      <SuggestedNameField />
    </>
  );
}

export const DOMAIN_SECTION: TypeSection = {
  footer: 'Reads the expiry date from the domain’s registry once a day.',
  Rows: DomainRows,
};
