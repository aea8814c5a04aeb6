import { getCauseNames } from '@uptime/core/alerting/outages';
import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { RESULT_RETENTION_MS } from '@uptime/core/monitors/check-result';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import { DAY_MS, getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { useMemo } from 'react';

import { queryGroups } from '../../database/tables/groups';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { useClockValue, useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useStatusContext } from '../../hooks/use-status-context';
import { type DisplayedIncident, listFailing } from '../incidents/components/displayed-incident';
import { useOpenIncidents } from '../incidents/components/use-incidents';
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
  // No sync reports a missed deadline while the relay is unreachable, so the deadline itself causes a render.
  const deadlines = storedContext?.hasRelaySyncFailed
    ? monitors?.flatMap(({ state }) => state.deadlineAt ?? [])
    : [];
  useClockValue((currentTime) => deadlines?.filter((deadlineAt) => deadlineAt < currentTime).length ?? 0);

  const dayStartAt = getBucketStart(now, DAY_MS);
  const storedWindows = storedContext?.maintenanceWindows;
  const maintenanceWindows = useMemo(() => {
    const range = { startAt: dayStartAt - RESULT_RETENTION_MS, endAt: dayStartAt + DAY_MS };
    return expandMaintenanceWindows(storedWindows ?? [], range);
  }, [storedWindows, dayStartAt]);

  if (!monitors || !groups || !openIncidents || !storedContext || !network) return undefined;
  const context = { ...storedContext, maintenanceWindows };
  const failures = openIncidents.flatMap(({ members, dependents }) =>
    listFailing([...members, ...dependents]),
  );
  return {
    entries: buildMonitorEntries(monitors, groups, getCauseNames(failures), context, now),
    groups,
    openIncidents,
    context,
    network,
    now,
  };
}
