import { formatTarget } from '@uptime/checks/targets/format';
import { type CheckConfig, isCheckConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { FormTextField } from '../../../components/form-text-field';
import { suggestName } from '../actions/form-schema';
import type { MonitorFormValues } from '../actions/form-values';
import type { FirstFieldProps } from './type-section';
import { useParsedTarget } from './use-monitor-form';

function useCheckConfig(): CheckConfig | null {
  const target = useParsedTarget();
  return target !== null && isCheckConfig(target.config) ? target.config : null;
}

/** Returns undefined when the parsed target would only repeat `address`. */
function getAddressHint(config: CheckConfig, address: string): string | undefined {
  const target = config.type === 'http' ? config.url : formatTarget(config);
  if (target === address || target === `${address}/`) return undefined;
  const hasUrlCredentials = config.type === 'http' && config.hasSecrets && address.includes('@');
  return hasUrlCredentials ? `Checks ${target} and keeps the sign-in in the keychain` : `Checks ${target}`;
}

interface AddressFieldProps extends FirstFieldProps {
  label: string;
  placeholder: string;
}

export function AddressField(fieldProps: AddressFieldProps): ReactNode {
  const config = useCheckConfig();
  const address = useWatch<MonitorFormValues, 'address'>({ name: 'address' });
  const hint = config === null ? undefined : getAddressHint(config, address);
  return <FormTextField {...fieldProps} name="address" kind="address" hint={hint} hasNextField />;
}

/** The placeholder shows the name that an empty field saves. */
export function SuggestedNameField(): ReactNode {
  const config = useParsedTarget()?.config;
  return (
    <FormTextField
      name="name"
      label="Name"
      placeholder={
        config === undefined || isInboundConfig(config) ? 'Optional' : `Default: ${suggestName(config)}`
      }
    />
  );
}

export function LatencyThresholdField(): ReactNode {
  return (
    <FormTextField
      name="latencyThresholdMs"
      kind="number"
      label="Degraded when slower than (ms)"
      placeholder="No limit"
    />
  );
}
