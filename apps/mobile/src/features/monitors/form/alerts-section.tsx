import type { AllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { ALERT_ROW_PROPS } from '../../../components/monitors/alert-settings';
import { AllowedNetworksRow } from '../../../components/monitors/allowed-networks-row';
import { DependencyRow } from '../../../components/monitors/dependency-picker';
import { Section } from '../../../components/section';
import { SelectRow } from '../../../components/select-row';
import { SwitchRow } from '../../../components/switch-row';
import { queryGroups } from '../../../database/tables/groups';
import { queryProfiles } from '../../../database/tables/profiles';
import { getDefaultAllowedNetworks, isLanHost } from '../../../engine/checks/default-networks';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { ProfilePickerRow } from '../../automation/profiles/profile-picker-row';
import { ServerPickerRow } from '../../servers/components/server-picker-row';
import { getChosenNetworks, getConfigHost, isInboundType } from '../actions/form-values';
import { GroupPickerSheet } from '../groups/group-picker-sheet';
import { IntervalRow } from './interval-row';
import { useField, useParsedTarget } from './use-monitor-form';

function GroupRow(): ReactNode {
  const { value, onChange } = useField('groupId');
  const group = useLiveQuery(queryGroups)?.find(({ id }) => id === value);
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <ListRow title="Group" value={group?.name ?? 'None'} onPress={() => setIsOpen(true)} />
      <GroupPickerSheet
        groupId={value}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
        onSelect={onChange}
      />
    </>
  );
}

interface LanWarningProps {
  isLanTarget: boolean;
  allowedNetworks: AllowedNetworks;
}

/** Warns about the settings that give a false or a missed alert away from home. */
function LanWarning({ isLanTarget, allowedNetworks }: LanWarningProps): ReactNode {
  const typeField = useField('type');
  const profileIds = useField('profileIds').value;
  const leaveProfile = useLiveQuery(queryProfiles)?.find(
    ({ id, geofence }) => profileIds.includes(id) && geofence?.trigger === 'leave',
  );

  if (allowedNetworks !== null && leaveProfile !== undefined) {
    return (
      <Banner
        tone="accent"
        icon={WifiOff}
        title="It can’t be checked from outside"
        message={`“${leaveProfile.name}” starts when you leave, but this is checked only on your Wi-Fi. A heartbeat sent from that network reaches you anywhere.`}
        action={{ label: 'Use a heartbeat', onPress: () => typeField.onChange('heartbeat') }}
      />
    );
  }
  if (allowedNetworks !== null || !isLanTarget) return null;
  return (
    <Banner
      tone="accent"
      icon={WifiOff}
      title="This is a local address"
      message="Without a VPN it will look down whenever you are away. Choose its Wi-Fi network under “Check from”."
    />
  );
}

/** `monitorId` is null when the form creates a monitor. */
export function AlertsSection({ monitorId }: { monitorId: string | null }): ReactNode {
  const isCheck = !isInboundType(useField('type').value);
  const profiles = useField('profileIds');
  const escalation = useField('escalationEnabled');
  const critical = useField('isCritical');
  const flapDamping = useField('flapDampingEnabled');
  const alertDelay = useField('alertDelaySec');
  const dependency = useField('dependsOnMonitorId');
  const groupId = useField('groupId').value;
  const server = useField('serverId');
  const networkChoice = useField('networkChoice');
  const network = useNetworkState();
  const target = useParsedTarget();

  const host = target === null ? null : getConfigHost(target.config);
  const chosenNetworks = getChosenNetworks(networkChoice.value, host);
  const defaultNetworks = network === undefined ? null : getDefaultAllowedNetworks(host, network);
  const allowedNetworks = chosenNetworks === undefined ? defaultNetworks : chosenNetworks;

  return (
    <Section title={isCheck ? 'Schedule and alerts' : 'Alerts'}>
      <RowCard>
        {isCheck && <IntervalRow title="Check every" />}
        <SelectRow
          {...ALERT_ROW_PROPS.alertDelaySec}
          value={alertDelay.value}
          onChange={alertDelay.onChange}
        />
        <GroupRow />
        <DependencyRow
          dependents={{
            monitorIds: monitorId === null ? [] : [monitorId],
            evaluator: isCheck ? 'phone' : 'relay',
          }}
          groupId={groupId}
          dependsOnMonitorId={dependency.value}
          onChange={dependency.onChange}
        />
      </RowCard>
      <RowCard>
        <ProfilePickerRow profileIds={profiles.value} onChange={profiles.onChange} />
        <SwitchRow
          {...ALERT_ROW_PROPS.escalationEnabled}
          isOn={escalation.value}
          onChange={escalation.onChange}
        />
        <SwitchRow {...ALERT_ROW_PROPS.isCritical} isOn={critical.value} onChange={critical.onChange} />
        <SwitchRow
          {...ALERT_ROW_PROPS.flapDampingEnabled}
          isOn={flapDamping.value}
          onChange={flapDamping.onChange}
        />
        <ServerPickerRow serverId={server.value} host={host} onChange={server.onChange} />
        {isCheck && (
          <AllowedNetworksRow
            allowedNetworks={allowedNetworks}
            onChange={(networks) => networkChoice.onChange({ allowedNetworks: networks, hostScope: null })}
          />
        )}
      </RowCard>
      {isCheck && <LanWarning isLanTarget={isLanHost(host)} allowedNetworks={allowedNetworks} />}
    </Section>
  );
}
