import { HTTPS_PORT } from '@uptime/core/endpoint';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { PinRow } from './certificate-pin';
import { AddressField, LatencyThresholdField, SuggestedNameField } from './common-fields';
import type { TypeSection } from './type-section';

function TcpRows(): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="db.example.com" />
      <FormTextField name="port" kind="number" label="Port" placeholder="Such as 22 or 5432" hasNextField />
      <SuggestedNameField />
    </>
  );
}

export const TCP_SECTION: TypeSection = {
  Rows: TcpRows,
  advanced: { summary: 'Slow connections', fieldNames: ['latencyThresholdMs'], Rows: LatencyThresholdField },
};

function PingRows(): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="nas.local or 192.168.1.10" />
      <SuggestedNameField />
    </>
  );
}

export const PING_SECTION: TypeSection = {
  Rows: PingRows,
  advanced: { summary: 'Slow replies', fieldNames: ['latencyThresholdMs'], Rows: LatencyThresholdField },
};

function TlsRows(): ReactNode {
  return (
    <>
      <AddressField label="Host" placeholder="example.com" />
      <FormTextField name="port" kind="number" label="Port" placeholder={String(HTTPS_PORT)} hasNextField />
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

export const TLS_SECTION: TypeSection = {
  Rows: TlsRows,
  advanced: { summary: 'Self-signed certificate', fieldNames: ['pin'], Rows: PinRow },
};
