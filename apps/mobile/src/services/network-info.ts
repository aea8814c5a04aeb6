import type { NetworkState } from '@uptime/core/monitors/allowed-networks';

export interface NetworkInfo {
  getNetworkState(): Promise<NetworkState>;
  /** Calls `listener` after each change of network. Returns the unsubscribe function. */
  subscribe(listener: (state: NetworkState) => void): () => void;
  /** Asks for the location permission, without which the OS hides the SSID. */
  requestSsidPermission(): Promise<void>;
}
