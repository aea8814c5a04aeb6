import type { AppFailureKind } from '@uptime/core/monitors/display-status';
import { useCallback, useSyncExternalStore } from 'react';

import { getAppFailure, subscribeToAppFailure } from '../engine/delivery/app-failures';
import { useServices } from '../services/services-context';

export function useAppFailure(): AppFailureKind | null {
  const services = useServices();
  const subscribe = useCallback(
    (listener: () => void) => subscribeToAppFailure(services, listener),
    [services],
  );
  return useSyncExternalStore(subscribe, () => getAppFailure(services));
}
