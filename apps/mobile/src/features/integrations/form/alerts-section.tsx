import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ALERT_ROW_PROPS } from '../../../components/monitors/alert-settings';
import { AllowedNetworksRow } from '../../../components/monitors/allowed-networks-row';
import { DependencyRow } from '../../../components/monitors/dependency-picker';
import { Section } from '../../../components/section';
import { SelectRow } from '../../../components/select-row';
import { SwitchRow } from '../../../components/switch-row';
import { queryGroupMonitors } from '../../../database/tables/monitors';
import { getDefaultAllowedNetworks, isLanHost } from '../../../engine/checks/default-networks';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { ProfilePickerRow } from '../../automation/profiles/profile-picker-row';
import { useField, useFormAddress } from './use-integration-form';

function AlertSwitch({
  name,
}: {
  name: 'escalationEnabled' | 'isCritical' | 'flapDampingEnabled';
}): ReactNode {
  const { value, onChange } = useField(name);
  return <SwitchRow {...ALERT_ROW_PROPS[name]} isOn={value} onChange={onChange} />;
}

interface AlertsSectionProps {
  /** Null for a new integration. */
  integrationId: string | null;
}

function IntegrationDependencyRow({ integrationId }: AlertsSectionProps): ReactNode {
  const { value, onChange } = useField('dependsOnMonitorId');
  const monitors = useLiveQuery(
    (database) => queryGroupMonitors(database, integrationId ?? ''),
    [integrationId],
  );
  const monitorIds = monitors?.map(({ id }) => id) ?? [];
  return <DependencyRow dependents={{ monitorIds }} dependsOnMonitorId={value} onChange={onChange} />;
}

function getLanHint(isRestricted: boolean): string {
  return isRestricted
    ? 'This server can’t be reached from other networks. For alerts there, turn on its webhook once it is connected.'
    : 'This address works only on your own network. Choose that network, or it is reported unreachable when you leave.';
}

export function AlertsSection({ integrationId }: AlertsSectionProps): ReactNode {
  const alertDelay = useField('alertDelaySec');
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
        <SelectRow
          {...ALERT_ROW_PROPS.alertDelaySec}
          value={alertDelay.value}
          onChange={alertDelay.onChange}
        />
        <IntegrationDependencyRow integrationId={integrationId} />
        <ProfilePickerRow profileIds={profiles.value} onChange={profiles.onChange} />
        <AlertSwitch name="escalationEnabled" />
        <AlertSwitch name="isCritical" />
        <AlertSwitch name="flapDampingEnabled" />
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
