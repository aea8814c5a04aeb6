import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { useEffect } from 'react';

import type { Services } from '../services/services';
import { useServices } from '../services/services-context';
import { useSystemValue } from './use-system-value';

function readNetworkState({ networkInfo }: Services): Promise<NetworkState> {
  return networkInfo.getNetworkState();
}

/** Returns undefined while loading. */
export function useNetworkState(): NetworkState | undefined {
  const { networkInfo } = useServices();
  const { value, refresh } = useSystemValue(readNetworkState);
  useEffect(() => networkInfo.subscribe(refresh), [networkInfo, refresh]);
  return value;
}
