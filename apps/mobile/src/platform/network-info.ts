import NetInfo, { type NetInfoState, NetInfoStateType } from '@react-native-community/netinfo';
import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { requestForegroundPermissionsAsync } from 'expo-location';

import type { NetworkInfo } from '../services/network-info';

// NetInfo reports this address when the interface has no IPv4 address, so it identifies no network.
const UNSPECIFIED_ADDRESS = '0.0.0.0';

function convertState(state: NetInfoState): NetworkState {
  // An undetermined state counts as connected. The connectivity test then decides whether a failure counts.
  const isConnected = state.type !== NetInfoStateType.none;
  if (state.type !== NetInfoStateType.wifi) return { isConnected, wifi: null };
  const { ssid, ipAddress } = state.details;
  return {
    isConnected,
    wifi: {
      ssid: ssid || null,
      ipAddress: ipAddress && ipAddress !== UNSPECIFIED_ADDRESS ? ipAddress : null,
    },
  };
}

export function createNetworkInfo(): NetworkInfo {
  NetInfo.configure({ shouldFetchWiFiSSID: true, reachabilityShouldRun: () => false });
  return {
    // `fetch` returns a cached state, which is out of date after the app was suspended.
    getNetworkState: async () => convertState(await NetInfo.refresh()),
    async getSubnet() {
      const state = await NetInfo.refresh();
      if (state.type !== NetInfoStateType.wifi && state.type !== NetInfoStateType.ethernet) return null;
      const { ipAddress, subnet } = state.details;
      return ipAddress && ipAddress !== UNSPECIFIED_ADDRESS && subnet ? { ipAddress, mask: subnet } : null;
    },
    subscribe(listener) {
      let previousJson: string | null = null;
      // NetInfo also calls its listeners on subscription, on `refresh` and when the signal strength changes.
      return NetInfo.addEventListener((netInfoState) => {
        const state = convertState(netInfoState);
        const isChanged = previousJson !== null && previousJson !== JSON.stringify(state);
        previousJson = JSON.stringify(state);
        if (isChanged) listener(state);
      });
    },
    async requestSsidPermission() {
      await requestForegroundPermissionsAsync();
      await NetInfo.refresh();
    },
  };
}
