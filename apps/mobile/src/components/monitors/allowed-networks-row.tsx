import {
  addAllowedNetwork,
  type AllowedNetworks,
  isNetworkAllowed,
  type WifiNetwork,
} from '@uptime/core/monitors/allowed-networks';
import { formatNameList } from '@uptime/core/text';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import Wifi from 'lucide-react-native/icons/wifi';
import { type ReactNode, useState } from 'react';

import { getIdentifiableWifi, requestNetworkState } from '../../engine/checks/default-networks';
import { useAction } from '../../hooks/use-action';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { Banner } from '../banner';
import { Button } from '../button';
import { RowCard } from '../card';
import { Icon } from '../icon';
import { IconButton } from '../icon-button';
import { ListRow } from '../list-row';
import { RadioRow } from '../option-row';
import { Sheet } from '../sheet';

interface AllowedNetworksProps {
  allowedNetworks: AllowedNetworks;
  onChange: (allowedNetworks: AllowedNetworks) => void;
}

function getNetworkName({ ssid }: WifiNetwork): string {
  return ssid ?? 'Unnamed Wi-Fi';
}

function AllowedNetworksEditor({ allowedNetworks, onChange }: AllowedNetworksProps): ReactNode {
  const services = useServices();
  const network = useNetworkState();
  const isOnWifi = network !== undefined && getIdentifiableWifi(network) !== null;
  const addAction = useAction(async () => {
    const wifi = getIdentifiableWifi(await requestNetworkState(services));
    if (wifi !== null) onChange(addAllowedNetwork(allowedNetworks, wifi));
  });
  const isRestricted = allowedNetworks !== null;
  const canRestrict = isRestricted || isOnWifi;

  return (
    <>
      <RowCard>
        <RadioRow
          title="Any network"
          subtitle="For the internet or an always-on VPN"
          isSelected={!isRestricted}
          onPress={() => onChange(null)}
        />
        <RadioRow
          title="Only chosen Wi-Fi networks"
          subtitle={canRestrict ? 'No checks or false alerts elsewhere' : 'Join the Wi-Fi network first'}
          isSelected={isRestricted}
          isDisabled={!canRestrict}
          onPress={() => {
            if (!isRestricted) addAction.run();
          }}
        />
      </RowCard>
      {isRestricted && (
        <RowCard>
          {allowedNetworks.map((wifi) => (
            <ListRow
              key={`${wifi.ssid}/${wifi.ipAddress}`}
              title={getNetworkName(wifi)}
              subtitle={wifi.ssid === null ? `Where this phone’s address is ${wifi.ipAddress}` : undefined}
              leading={<Icon icon={Wifi} />}
              control={
                allowedNetworks.length > 1 ? (
                  <IconButton
                    icon={Minus}
                    label={`Remove ${getNetworkName(wifi)}`}
                    onPress={() => onChange(allowedNetworks.filter((other) => other !== wifi))}
                  />
                ) : undefined
              }
            />
          ))}
          {isOnWifi && !isNetworkAllowed(allowedNetworks, network) && (
            <ListRow
              title="Also check from this network"
              titleColor="primary"
              subtitle={network.wifi?.ssid}
              leading={<Icon icon={Plus} color="primary" />}
              trailing={null}
              onPress={addAction.run}
            />
          )}
        </RowCard>
      )}
      {allowedNetworks?.some(({ ssid }) => ssid === null) && (
        <Banner
          tone="neutral"
          icon={MapPinOff}
          title="The network’s name is hidden"
          message="Your phone shows Wi-Fi names only to apps with precise location access. Without it, checks stop when the phone gets another address."
          action={{ label: 'Open Settings', onPress: () => void services.systemLinks.openAppSettings() }}
        />
      )}
    </>
  );
}

/** A row of a `RowCard`. */
export function AllowedNetworksRow({
  title = 'Check from',
  allowedNetworks,
  onChange,
}: AllowedNetworksProps & { title?: string }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const summary =
    allowedNetworks === null ? 'Any network' : formatNameList(allowedNetworks.map(getNetworkName), 2);
  return (
    <>
      <ListRow title={title} value={summary} onPress={() => setIsOpen(true)} />
      <Sheet title={title} isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <AllowedNetworksEditor allowedNetworks={allowedNetworks} onChange={onChange} />
        <Button label="Done" onPress={() => setIsOpen(false)} />
      </Sheet>
    </>
  );
}
