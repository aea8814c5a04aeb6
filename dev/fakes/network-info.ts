import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import type { NetworkInfo } from '@uptime/mobile/src/services/network-info';

import { createListeners } from './listeners';

export const HOME_WIFI = { ssid: 'Home', ipAddress: '192.168.1.23' };
export const HOME_NETWORK: NetworkState = { isConnected: true, wifi: HOME_WIFI };
export const CAFE_NETWORK: NetworkState = {
  isConnected: true,
  wifi: { ssid: 'Cafe', ipAddress: '192.168.1.87' },
};
export const CELLULAR_NETWORK: NetworkState = { isConnected: true, wifi: null };
export const NO_NETWORK: NetworkState = { isConnected: false, wifi: null };

export interface FakeNetworkInfo extends NetworkInfo {
  setNetworkState(state: NetworkState): void;
}

export function createFakeNetworkInfo(): FakeNetworkInfo {
  const listeners = createListeners<NetworkState>();
  let currentState = HOME_NETWORK;
  return {
    getNetworkState: async () => currentState,
    async getSubnet() {
      const ipAddress = currentState.wifi?.ipAddress;
      return ipAddress ? { ipAddress, mask: '255.255.255.0' } : null;
    },
    subscribe: listeners.subscribe,
    requestSsidPermission: async () => {},
    setNetworkState(state) {
      currentState = state;
      listeners.notify(state);
    },
  };
}
