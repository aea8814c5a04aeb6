import type { AllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { AllowedNetworksRow } from '../../../components/monitors/allowed-networks-row';
import { queryProfiles } from '../../../database/tables/profiles';
import { getDefaultAllowedNetworks, isLanHost } from '../../../engine/checks/default-networks';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { getChosenNetworks, getConfigHost } from '../actions/form-values';
import { useField, useParsedTarget } from './use-monitor-form';
import { findLocationProblem } from '@uptime/checks/location-support';
import { router } from 'expo-router';
import { useServerOffer } from '../../../hooks/use-watched-servers';

function useNetworkChoice(): { host: string | null; allowedNetworks: AllowedNetworks } {
  const network = useNetworkState();
  const target = useParsedTarget();
  const host = target === null ? null : getConfigHost(target.config);
  const chosenNetworks = getChosenNetworks(useField('networkChoice').value, host);
  const defaultNetworks = network === undefined ? null : getDefaultAllowedNetworks(host, network);
  return { host, allowedNetworks: chosenNetworks === undefined ? defaultNetworks : chosenNetworks };
}

export function PhoneNetworksRow(): ReactNode {
  const { onChange } = useField('networkChoice');
  return (
    <AllowedNetworksRow
      title="Phone’s networks"
      allowedNetworks={useNetworkChoice().allowedNetworks}
      onChange={(allowedNetworks) => onChange({ allowedNetworks, hostScope: null })}
    />
  );
}

/** Offers a watched server first, then watching one, and otherwise a heartbeat. */
function LeavingBanner({ profileName }: { profileName: string }): ReactNode {
  const typeField = useField('type');
  const locationField = useField('checkLocation');
  const rememberedField = useField('isLocationRemembered');
  const linkedServerId = useField('serverId').value;
  const config = useParsedTarget()?.config;
  const offer = useServerOffer(linkedServerId);
  const server = offer?.server;
  const location = server && ({ kind: 'server', serverId: server.id } as const);
  const bannerProps = { tone: 'accent', icon: WifiOff, title: 'It can’t be checked from outside' } as const;
  const cause = `“${profileName}” starts when you leave, but this is checked only on your Wi-Fi.`;

  if (!server || !location || !config || findLocationProblem(config, location) !== null) {
    return (
      <Banner
        {...bannerProps}
        message={`${cause} A heartbeat sent from that network reaches you anywhere.`}
        action={{ label: 'Use a heartbeat', onPress: () => typeField.onChange('heartbeat') }}
      />
    );
  }
  const selectAction = {
    label: `Check from ${server.name}`,
    onPress() {
      locationField.onChange(location);
      rememberedField.onChange(false);
    },
  };
  const watchAction = {
    label: `Watch ${server.name}`,
    onPress: () => router.navigate({ pathname: '/watch-server', params: { id: server.id } }),
  };
  return (
    <Banner
      {...bannerProps}
      message={`${cause} A server in that network checks it wherever you are.`}
      action={offer?.isWatched ? selectAction : watchAction}
    />
  );
}

/** Warns about the settings that give a false or a missed alert away from home. */
export function LanWarning(): ReactNode {
  const { host, allowedNetworks } = useNetworkChoice();
  const profileIds = useField('profileIds').value;
  const leaveProfile = useLiveQuery(queryProfiles)?.find(
    ({ id, geofence }) => profileIds.includes(id) && geofence?.trigger === 'leave',
  );

  if (allowedNetworks !== null && leaveProfile !== undefined)
    return <LeavingBanner profileName={leaveProfile.name} />;
  if (allowedNetworks !== null || !isLanHost(host)) return null;
  return (
    <Banner
      tone="accent"
      icon={WifiOff}
      title="This is a local address"
      message="Without a VPN it will look down whenever you are away. Choose its Wi-Fi network under “Phone’s networks”."
    />
  );
}
