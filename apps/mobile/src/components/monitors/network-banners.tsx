import type { WifiNetwork } from '@uptime/core/monitors/allowed-networks';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList } from '@uptime/core/text';
import Network from 'lucide-react-native/icons/network';
import Wifi from 'lucide-react-native/icons/wifi';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useState } from 'react';

import { checkMonitorsNow } from '../../engine/checks/run-checks';
import { allowCurrentNetwork } from '../../engine/edits/update-monitors';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { Banner } from '../banner';
import { ConfirmSheet } from '../confirm-sheet';

export function OfflineBanner(): ReactNode {
  return (
    <Banner
      tone="neutral"
      icon={WifiOff}
      title="This phone is offline"
      message="It notices no failure or recovery until it reconnects. Being offline doesn’t count as downtime."
    />
  );
}

export function LocalNetworkBanner(): ReactNode {
  const { systemLinks } = useServices();
  const settingsAction = useAction(() => systemLinks.openAppSettings());
  return (
    <Banner
      tone="degraded"
      icon={Network}
      title="Local Network is off"
      message="Turn it on to check the devices on your network."
      action={{ label: 'Open Settings', onPress: settingsAction.run }}
    />
  );
}

interface OtherNetworkBannerProps {
  /** The monitors whose `allowedNetworks` exclude the current network. */
  monitors: readonly Monitor[];
  wifi: WifiNetwork | null;
}

export function OtherNetworkBanner({ monitors, wifi }: OtherNetworkBannerProps): ReactNode {
  const services = useServices();
  const [isConfirming, setIsConfirming] = useState(false);
  const names = formatNameList(monitors.map(({ name }) => name));
  const allowAction = useAction(async () => {
    const monitorIds = monitors.map(({ id }) => id);
    await allowCurrentNetwork(services, monitorIds);
    await checkMonitorsNow(services, monitorIds);
  });
  return (
    <>
      <Banner
        tone="neutral"
        icon={Wifi}
        title="Not checked from this network"
        message={`${names} ${monitors.length === 1 ? 'is' : 'are'} only checked from the Wi-Fi you chose.`}
        isLoading={allowAction.isRunning}
        action={
          wifi ? { label: 'Also check from this network', onPress: () => setIsConfirming(true) } : undefined
        }
      />
      <ConfirmSheet
        title={`Also check from ${wifi?.ssid ?? 'this network'}?`}
        message={`Do this only if ${names} can be reached from here. On someone else’s network, the checks and any saved credentials go to whichever device has the same address.`}
        confirmLabel="Check from here"
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={allowAction.run}
      />
    </>
  );
}
