import type { StatusContext } from '@uptime/core/monitors/display-status';
import { useMemo } from 'react';

import { queryIntegrations } from '../database/tables/integrations';
import { queryMaintenanceWindows } from '../database/tables/maintenance-windows';
import { RELAY_SYNCED_AT_SETTING } from '../engine/context/status-context';
import { useAppFailure } from './use-app-failure';
import { useLiveQuery, useSetting } from './use-live-query';

/** Returns undefined while loading. */
export function useStatusContext(): StatusContext | undefined {
  const integrations = useLiveQuery(queryIntegrations);
  const maintenanceWindows = useLiveQuery(queryMaintenanceWindows);
  const relaySyncedAt = useSetting(RELAY_SYNCED_AT_SETTING);
  const appFailure = useAppFailure();
  return useMemo(() => {
    if (integrations === undefined || maintenanceWindows === undefined || relaySyncedAt === undefined)
      return undefined;
    return { integrations, maintenanceWindows, relaySyncedAt, appFailure };
  }, [integrations, maintenanceWindows, relaySyncedAt, appFailure]);
}
