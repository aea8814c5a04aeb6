import { getCheckHost } from '@uptime/checks/registry';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import {
  type AllowedNetworks,
  type NetworkState,
  type WifiNetwork,
  refreshAllowedNetworks,
} from '@uptime/core/monitors/allowed-networks';
import type { Outcome } from '@uptime/core/monitors/check-result';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';

import type { Services } from '../../services/services';

/** Returns null off Wi-Fi, and for a network with neither SSID nor address, which could never match again. */
export function getIdentifiableWifi({ wifi }: NetworkState): WifiNetwork | null {
  return wifi !== null && (wifi.ssid !== null || wifi.ipAddress !== null) ? wifi : null;
}

/** Asks for the location permission first when the OS hides the SSID. */
export async function requestNetworkState({ networkInfo }: Services): Promise<NetworkState> {
  const network = await networkInfo.getNetworkState();
  if (network.wifi === null || network.wifi.ssid !== null) return network;
  await networkInfo.requestSsidPermission();
  return networkInfo.getNetworkState();
}

export function isLanHost(host: string | null): boolean {
  return host !== null && getHostScope(host) === 'lan';
}

/** A LAN host defaults to the current Wi-Fi network, and every other host to any network. */
export function getDefaultAllowedNetworks(host: string | null, network: NetworkState): AllowedNetworks {
  const wifi = getIdentifiableWifi(network);
  return isLanHost(host) && wifi !== null ? [wifi] : null;
}

/** Returns the network for `getDefaultAllowedNetworks`. It asks for a permission only for LAN hosts. */
export function readNetworkForHosts(
  services: Services,
  hosts: readonly (string | null)[],
): Promise<NetworkState> {
  return hosts.some(isLanHost) ? requestNetworkState(services) : services.networkInfo.getNetworkState();
}

/** Call it on save, because it may show the location permission prompt. */
export async function requestDefaultAllowedNetworks(
  services: Services,
  host: string | null,
): Promise<AllowedNetworks> {
  return getDefaultAllowedNetworks(host, await readNetworkForHosts(services, [host]));
}

/** A LAN monitor that was imported away from home gets the network on which it is first up. */
export function getNetworksAfterResult(
  monitor: Monitor,
  outcome: Outcome,
  network: NetworkState,
): AllowedNetworks {
  const { allowedNetworks, config, isUnverified } = monitor;
  const isFirstSuccess = isUnverified && (outcome === 'up' || outcome === 'degraded');
  return isFirstSuccess && allowedNetworks === null && isCheckConfig(config)
    ? getDefaultAllowedNetworks(getCheckHost(config), network)
    : refreshAllowedNetworks(allowedNetworks, network);
}
