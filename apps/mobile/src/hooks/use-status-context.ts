import type { StatusContext } from '@uptime/core/monitors/display-status';
import { useMemo } from 'react';

import { queryIntegrations } from '../database/tables/integrations';
import { queryEffectiveWindows } from '../engine/context/dependencies';
import { hasRelaySyncFailed, RELAY_STATUS_SETTING } from '../engine/context/relay-status';
import { RELAY_SYNCED_AT_SETTING } from '../engine/context/status-context';
import { useAppFailure } from './use-app-failure';
import { useLiveQuery, useSetting } from './use-live-query';

/** Returns undefined while loading. */
export function useStatusContext(): StatusContext | undefined {
  const integrations = useLiveQuery(queryIntegrations);
  const maintenanceWindows = useLiveQuery(queryEffectiveWindows);
  const relaySyncedAt = useSetting(RELAY_SYNCED_AT_SETTING);
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const appFailure = useAppFailure();
  return useMemo(() => {
    if (!integrations || !maintenanceWindows || !relayStatus || relaySyncedAt === undefined) return undefined;
    return {
      integrations,
      maintenanceWindows,
      relaySyncedAt,
      hasRelaySyncFailed: hasRelaySyncFailed(relayStatus),
      appFailure,
    };
  }, [integrations, maintenanceWindows, relaySyncedAt, relayStatus, appFailure]);
}
