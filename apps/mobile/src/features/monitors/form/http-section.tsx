import { formatExpectedStatuses, parseExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { acceptValue } from '@uptime/checks/targets/parse-result';
import { DEFAULT_TIMEOUT_SEC, HTTP_METHODS } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { SelectRow } from '../../../components/select-row';
import { SwitchRow } from '../../../components/switch-row';
import {
  BACKGROUND_RUN_SEC,
  MAX_BACKGROUND_TIMEOUT_SEC,
  MAX_CONFIRMED_TIMEOUT_SEC,
} from '../../../engine/checks/background-budget';
import { PinRow } from './certificate-pin';
import { AddressField, LatencyThresholdField, SuggestedNameField } from './common-fields';
import { JsonConditionRows } from './json-condition-rows';
import { PresetRow } from './preset-row';
import { type FirstFieldProps, RowHeading, type TypeSection } from './type-section';
import { useField, useFormLocation } from './use-monitor-form';

const STATUS_PRESETS = ['200–399', '200–299', '200', '300–399', '200–399, 401, 403'];
const METHOD_OPTIONS = HTTP_METHODS.map((method) => ({ value: method, label: method }));

function normalizeStatuses(text: string): ParseResult<string> {
  const statuses = parseExpectedStatuses(text);
  return statuses.isValid ? acceptValue(formatExpectedStatuses(statuses.value)) : statuses;
}

function HttpRows({ autoFocus }: FirstFieldProps): ReactNode {
  const { value, onChange } = useField('expectedStatuses');
  return (
    <>
      <AddressField label="URL" placeholder="e.g. example.com/health" autoFocus={autoFocus} />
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

function ResponseRows(): ReactNode {
  return (
    <>
      <RowHeading title="Response" />
      <FormTextField
        name="keyword"
        kind="code"
        label="Required keyword"
        placeholder="Optional"
        hint="Down unless the response has exactly this text"
      />
      <FormTextField name="forbiddenKeyword" kind="code" label="Must not contain" placeholder="Optional" />
      <JsonConditionRows />
      <LatencyThresholdField />
    </>
  );
}

function describeBackgroundLimit(timeoutSec: number): string | undefined {
  if (timeoutSec > MAX_BACKGROUND_TIMEOUT_SEC)
    return `Too long for a background run, which can end after ${BACKGROUND_RUN_SEC} s. A server that hangs is noticed only while the app is open.`;
  return timeoutSec > MAX_CONFIRMED_TIMEOUT_SEC
    ? 'Too long to confirm in one background run. While the app is closed, a server that hangs alerts one run later.'
    : undefined;
}

function TimeoutField(): ReactNode {
  const timeoutSec = Number(useField('timeoutSec').value);
  const isOnPhone = useFormLocation().kind === 'phone';
  return (
    <FormTextField
      name="timeoutSec"
      kind="number"
      label="Timeout (seconds)"
      placeholder={`Default: ${DEFAULT_TIMEOUT_SEC}`}
      hint={isOnPhone ? describeBackgroundLimit(timeoutSec) : undefined}
    />
  );
}

function RequestRows(): ReactNode {
  const method = useField('method');
  const redirects = useField('followsRedirects');
  const hasBody = useField('body').value !== '';
  return (
    <>
      <RowHeading title="Request" />
      <SelectRow title="Method" options={METHOD_OPTIONS} value={method.value} onChange={method.onChange} />
      {(hasBody || (method.value !== 'GET' && method.value !== 'HEAD')) && (
        <FormTextField
          name="body"
          kind="code"
          multiline
          label="Body"
          placeholder={'e.g. {"query": "{ health }"}'}
          hint="JSON, XML, a form or text. Kept in the keychain."
        />
      )}
      <FormTextField
        name="headers"
        kind="code"
        multiline
        label="Headers"
        placeholder="e.g. Authorization: Bearer …"
        hint="One per line. Kept in the keychain."
      />
      <FormTextField
        name="username"
        kind="code"
        label="Basic auth user"
        placeholder="Optional"
        hasNextField
      />
      <FormTextField name="password" kind="secret" label="Basic auth password" placeholder="Optional" />
      <TimeoutField />
      <SwitchRow title="Follow redirects" isOn={redirects.value} onChange={redirects.onChange} />
    </>
  );
}

function HttpAdvancedRows(): ReactNode {
  return (
    <>
      <ResponseRows />
      <RequestRows />
      <RowHeading title="Certificate" />
      <FormTextField
        name="certificateWarningDays"
        kind="number"
        label="Warn this many days before expiry"
        placeholder="No warning"
      />
      <PinRow />
    </>
  );
}

export const HTTP_SECTION: TypeSection = {
  Rows: HttpRows,
  advanced: {
    summary: 'Keywords, JSON conditions, request, timeout, certificate',
    fieldNames: [
      'keyword',
      'forbiddenKeyword',
      'jsonConditions',
      'latencyThresholdMs',
      'method',
      'body',
      'headers',
      'username',
      'password',
      'timeoutSec',
      'followsRedirects',
      'certificateWarningDays',
      'pin',
    ],
    Rows: HttpAdvancedRows,
  },
};
