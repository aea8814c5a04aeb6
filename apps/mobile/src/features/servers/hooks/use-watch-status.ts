import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { findReportMonitor, type ReportMonitor } from '@uptime/core/monitors/server-monitors';
import type { ServerState } from '@uptime/core/servers/server-state';
import { getWatchStatus, type WatchStatus } from '@uptime/core/servers/watch-status';
import { SECOND_MS } from '@uptime/core/time';
import { useEffect } from 'react';

import { queryServerLocatedMonitors, queryServerState } from '../../../database/tables/server-states';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { useClockValue, useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useStatusContext } from '../../../hooks/use-status-context';
import { useServices } from '../../../services/services-context';

const POLL_INTERVAL_MS = 5 * SECOND_MS;
const POLLED_STATUSES: readonly (WatchStatus | undefined)[] = ['waiting', 'needs_scheduler', 'not_scheduled'];

export interface WatchView {
  status: WatchStatus;
  state: ServerState;
  reportMonitor: ReportMonitor | undefined;
  serverMonitors: readonly Monitor[];
}

/** Returns undefined while loading. It polls the relay for a first report, which causes no push. */
export function useWatchStatus(serverId: string): WatchView | undefined {
  const services = useServices();
  const state = useLiveQuery((database) => queryServerState(database, serverId), [serverId]);
  const serverMonitors = useLiveQuery(queryServerLocatedMonitors);
  const context = useStatusContext();
  const now = useCurrentTime(POLL_INTERVAL_MS);
  const isRelayConnected = useSetting(RELAY_STATUS_SETTING) === 'connected';

  const reportMonitor = serverMonitors && findReportMonitor(serverMonitors, serverId);
  const reportStatus = reportMonitor && context ? getDisplayStatus(reportMonitor, context, now) : null;
  const status = state && serverMonitors && context && getWatchStatus(state, reportStatus, now);
  const shouldPoll = isRelayConnected && POLLED_STATUSES.includes(status);
  const pollIndex = useClockValue((time) => (shouldPoll ? Math.floor(time / POLL_INTERVAL_MS) : null));
  useEffect(() => {
    if (pollIndex !== null && services.appLifecycle.isInForeground())
      void awaitAndReportErrors(services, [syncWithRelay(services)]);
  }, [services, pollIndex]);

  return status && state && serverMonitors && { status, state, reportMonitor, serverMonitors };
}
