import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import type { Subnet } from '@uptime/core/servers/wake-on-lan';

export interface NetworkInfo {
  getNetworkState(): Promise<NetworkState>;
  /** Null without an IPv4 address on Wi-Fi or Ethernet. */
  getSubnet(): Promise<Subnet | null>;
  /** Calls `listener` after each change of network. Returns the unsubscribe function. */
  subscribe(listener: (state: NetworkState) => void): () => void;
  /** Asks for the location permission, without which the OS hides the SSID. */
  requestSsidPermission(): Promise<void>;
}
