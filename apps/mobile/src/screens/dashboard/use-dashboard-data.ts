import type { NetworkState } from '@uptime/core/allowed-networks';
import { RESULT_RETENTION_MS } from '@uptime/core/check-result';
import type { StatusContext } from '@uptime/core/display-status';
import type { Group } from '@uptime/core/group';
import { DAY_MS, getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { useMemo } from 'react';

import type { DisplayedIncident } from '../../components/incidents/displayed-incident';
import { useOpenIncidents } from '../../components/incidents/use-incidents';
import { queryGroups } from '../../database/tables/groups';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { useCurrentTime } from '../../hooks/use-current-time';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useStatusContext } from '../../hooks/use-status-context';
import { buildMonitorEntries, expandMaintenanceWindows, type MonitorEntry } from './monitor-entries';

export interface DashboardData {
  entries: MonitorEntry[];
  groups: Group[];
  openIncidents: DisplayedIncident[];
  context: StatusContext;
  network: NetworkState;
  now: number;
}

/** Returns undefined while loading. */
export function useDashboardData(): DashboardData | undefined {
  const monitors = useLiveQuery(queryVisibleMonitors);
  const groups = useLiveQuery(queryGroups);
  const openIncidents = useOpenIncidents();
  const storedContext = useStatusContext();
  const network = useNetworkState();
  const now = useCurrentTime(MINUTE_MS);

  const dayStartAt = getBucketStart(now, DAY_MS);
  const storedWindows = storedContext?.maintenanceWindows;
  const maintenanceWindows = useMemo(() => {
    const range = { startAt: dayStartAt - RESULT_RETENTION_MS, endAt: dayStartAt + DAY_MS };
    return expandMaintenanceWindows(storedWindows ?? [], range);
  }, [storedWindows, dayStartAt]);

  if (!monitors || !groups || !openIncidents || !storedContext || !network) return undefined;
  const context = { ...storedContext, maintenanceWindows };
  return {
    entries: buildMonitorEntries(monitors, groups, context, now),
    groups,
    openIncidents,
    context,
    network,
    now,
  };
}
