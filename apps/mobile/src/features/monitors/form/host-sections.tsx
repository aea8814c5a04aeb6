import { HTTPS_PORT } from '@uptime/core/endpoint';
import { getStartTlsMode } from '@uptime/core/monitors/monitor-config';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { type SelectOption, SelectRow } from '../../../components/select-row';
import type { MonitorFormValues } from '../actions/form-values';
import { PinRow } from './certificate-pin';
import { AddressField, LatencyThresholdField, SuggestedNameField } from './common-fields';
import type { FirstFieldProps, TypeSection } from './type-section';
import { useField, useParsedTarget } from './use-monitor-form';

/** An empty field saves the port that the host field includes, so the placeholder shows that one. */
function PortField({ placeholder }: { placeholder: string }): ReactNode {
  const config = useParsedTarget()?.config;
  const port = config?.type === 'tcp' || config?.type === 'tls' ? config.port : null;
  return (
    <FormTextField
      name="port"
      kind="number"
      label="Port"
      placeholder={port === null ? placeholder : `Default: ${port}`}
      hasNextField
    />
  );
}

function TcpRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="e.g. db.example.com" autoFocus={autoFocus} />
      <PortField placeholder="e.g. 22 or 5432" />
      <SuggestedNameField />
    </>
  );
}

export const TCP_SECTION: TypeSection = {
  Rows: TcpRows,
  advanced: { summary: 'Slow connections', fieldNames: ['latencyThresholdMs'], Rows: LatencyThresholdField },
};

function PingRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="e.g. nas.local or 10.0.0.2" autoFocus={autoFocus} />
      <SuggestedNameField />
    </>
  );
}

export const PING_SECTION: TypeSection = {
  Rows: PingRows,
  advanced: { summary: 'Slow replies', fieldNames: ['latencyThresholdMs'], Rows: LatencyThresholdField },
};

function TlsRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="e.g. example.com" autoFocus={autoFocus} />
      <PortField placeholder={`Default: ${HTTPS_PORT}`} />
      <FormTextField
        name="certificateWarningDays"
        kind="number"
        label="Warn this many days before expiry"
        hasNextField
      />
      <SuggestedNameField />
    </>
  );
}

const START_TLS_OPTIONS: SelectOption<MonitorFormValues['startTls']>[] = [
  { value: 'auto', label: 'By port', description: 'SMTP on 25, 587 and 2525, and IMAP on 143' },
  { value: 'smtp', label: 'SMTP' },
  { value: 'imap', label: 'IMAP' },
  { value: 'none', label: 'Off', description: 'TLS from the start, as on 443, 465 and 993' },
];

function TlsAdvancedRows(): ReactNode {
  const { value, onChange } = useField('startTls');
  const config = useParsedTarget()?.config;
  const mode = value === 'auto' && config?.type === 'tls' ? getStartTlsMode(config) : 'none';
  return (
    <>
      <SelectRow
        title="STARTTLS"
        subtitle={mode === 'none' ? undefined : `This port uses ${mode.toUpperCase()}`}
        options={START_TLS_OPTIONS}
        value={value}
        onChange={onChange}
      />
      <FormTextField
        name="serverName"
        kind="address"
        label="Server name"
        placeholder="Same as the host"
        hint="The name that the certificate must have, if you connect to another address"
      />
      <PinRow />
    </>
  );
}

export const TLS_SECTION: TypeSection = {
  Rows: TlsRows,
  advanced: {
    summary: 'STARTTLS, server name, self-signed certificate',
    fieldNames: ['startTls', 'serverName', 'pin'],
    Rows: TlsAdvancedRows,
  },
};
