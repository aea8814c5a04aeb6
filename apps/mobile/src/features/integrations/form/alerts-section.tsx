import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { AllowedNetworksRow } from '../../../components/monitors/allowed-networks-row';
import { Section } from '../../../components/section';
import { SwitchRow } from '../../../components/switch-row';
import { getDefaultAllowedNetworks, isLanHost } from '../../../engine/checks/default-networks';
import { useNetworkState } from '../../../hooks/use-network-state';
import { ProfilePickerRow } from '../../automation/profiles/profile-picker-row';
import { useField, useFormAddress } from './use-integration-form';

const SWITCH_TEXTS = {
  escalationEnabled: { title: 'Escalate', subtitle: 'Again at 5 min, 15 min, 1 h and 4 h' },
  isCritical: { title: 'Critical', subtitle: 'Alerts are delivered as urgent' },
};

function AlertSwitch({ name }: { name: keyof typeof SWITCH_TEXTS }): ReactNode {
  const { value, onChange } = useField(name);
  return <SwitchRow {...SWITCH_TEXTS[name]} isOn={value} onChange={onChange} />;
}

function getLanHint(isRestricted: boolean): string {
  return isRestricted
    ? 'This server can’t be reached from other networks. For alerts there, turn on its webhook once it is connected.'
    : 'This address works only on your own network. Choose that network, or it is reported unreachable when you leave.';
}

export function AlertsSection(): ReactNode {
  const profiles = useField('profileIds');
  const networkChoice = useField('networkChoice');
  const network = useNetworkState();
  const host = useFormAddress()?.host ?? null;
  const defaultNetworks = network ? getDefaultAllowedNetworks(host, network) : null;
  const allowedNetworks = networkChoice.value ? networkChoice.value.allowedNetworks : defaultNetworks;
  const isRestricted = allowedNetworks !== null;
  return (
    <Section
      title="Alerts"
      detail="For all its monitors"
      footer={isLanHost(host) ? getLanHint(isRestricted) : undefined}
    >
      <RowCard>
        <ProfilePickerRow profileIds={profiles.value} onChange={profiles.onChange} />
        <AlertSwitch name="escalationEnabled" />
        <AlertSwitch name="isCritical" />
        {(host !== null || isRestricted) && (
          <AllowedNetworksRow
            allowedNetworks={allowedNetworks}
            onChange={(networks) => networkChoice.onChange({ allowedNetworks: networks })}
          />
        )}
      </RowCard>
    </Section>
  );
}
