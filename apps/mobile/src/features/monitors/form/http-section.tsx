import { formatExpectedStatuses, parseExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { acceptValue } from '@uptime/checks/targets/parse-result';
import { HTTP_METHODS } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { SelectRow } from '../../../components/select-row';
import { PinRow } from './certificate-pin';
import { AddressField, LatencyThresholdField, SuggestedNameField } from './common-fields';
import { PresetRow } from './preset-row';
import type { TypeSection } from './type-section';
import { useField } from './use-monitor-form';

const STATUS_PRESETS = ['200–399', '200–299', '200', '300–399', '200–399, 401, 403'];
const METHOD_OPTIONS = HTTP_METHODS.map((method) => ({ value: method, label: method }));

function normalizeStatuses(text: string): ParseResult<string> {
  const statuses = parseExpectedStatuses(text);
  return statuses.isValid ? acceptValue(formatExpectedStatuses(statuses.value)) : statuses;
}

function HttpRows(): ReactNode {
  const { value, onChange } = useField('expectedStatuses');
  return (
    <>
      <AddressField label="URL" placeholder="https://example.com/health" />
      <SuggestedNameField />
      <PresetRow
        title="Expected status"
        presets={STATUS_PRESETS}
        customHint="Codes and ranges, such as 200, 204 or 200-299"
        formatValue={String}
        parseText={normalizeStatuses}
        value={value}
        onChange={onChange}
      />
    </>
  );
}

function HttpAdvancedRows(): ReactNode {
  const { value, onChange } = useField('method');
  return (
    <>
      <SelectRow title="Method" options={METHOD_OPTIONS} value={value} onChange={onChange} />
      <FormTextField
        name="keyword"
        kind="code"
        label="Required keyword"
        placeholder="None"
        hint="Down unless the response has exactly this text"
      />
      <LatencyThresholdField />
      <FormTextField
        name="headers"
        kind="code"
        multiline
        label="Headers"
        placeholder="Authorization: Bearer …"
        hint="One per line. Kept in the keychain."
      />
      <FormTextField name="username" kind="code" label="Basic auth user" placeholder="None" hasNextField />
      <FormTextField name="password" kind="secret" label="Basic auth password" placeholder="None" />
      <PinRow />
    </>
  );
}

export const HTTP_SECTION: TypeSection = {
  Rows: HttpRows,
  advanced: {
    summary: 'Method, keyword, slow responses, headers, sign-in, certificate',
    fieldNames: ['method', 'keyword', 'latencyThresholdMs', 'headers', 'username', 'password', 'pin'],
    Rows: HttpAdvancedRows,
  },
};
