import { getCauseNames } from '@uptime/core/alerting/outages';
import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { RESULT_RETENTION_MS } from '@uptime/core/monitors/check-result';
import type { DashboardLayout } from '@uptime/core/monitors/dashboard-layout';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import { DAY_MS, getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { useMemo } from 'react';

import { queryGroups } from '../../database/tables/groups';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { useClockValue, useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useStatusContext } from '../../hooks/use-status-context';
import { type DisplayedIncident, listFailing } from '../incidents/components/displayed-incident';
import { useOpenIncidents } from '../incidents/components/use-incidents';
import { DASHBOARD_LAYOUT_SETTING } from '../settings/actions/dashboard-layout';
import { createEntryBuilder, expandMaintenanceWindows, type MonitorEntry } from './monitor-entries';

export interface DashboardData {
  entries: MonitorEntry[];
  groups: Group[];
  layout: DashboardLayout;
  openIncidents: DisplayedIncident[];
  context: StatusContext;
  network: NetworkState;
  now: number;
}

/** Returns undefined while loading. */
export function useDashboardData(): DashboardData | undefined {
  const monitors = useLiveQuery(queryVisibleMonitors);
  const groups = useLiveQuery(queryGroups);
  const layout = useSetting(DASHBOARD_LAYOUT_SETTING);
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
  const context = useMemo(
    () => storedContext && { ...storedContext, maintenanceWindows },
    [storedContext, maintenanceWindows],
  );
  const buildEntries = useMemo(
    () => groups && context && createEntryBuilder(groups, context),
    [groups, context],
  );

  if (!monitors || !groups || !layout || !openIncidents || !context || !buildEntries || !network)
    return undefined;
  const failures = openIncidents.flatMap(({ members, dependents }) =>
    listFailing([...members, ...dependents]),
  );
  return {
    entries: buildEntries(monitors, getCauseNames(failures), now),
    groups,
    layout,
    openIncidents,
    context,
    network,
    now,
  };
}
