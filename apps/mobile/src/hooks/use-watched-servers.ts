import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import type { Server } from '@uptime/core/servers/server';

import { queryReportMonitors } from '../database/tables/server-states';
import { queryServers } from '../database/tables/servers';
import { useLiveQuery } from './use-live-query';

/** Returns the servers that have a report monitor, or undefined while loading. */
export function useWatchedServers(): Server[] | undefined {
  const servers = useLiveQuery(queryServers);
  const reportMonitors = useLiveQuery(queryReportMonitors);
  if (reportMonitors === undefined) return undefined;
  return servers?.filter(({ id }) => findReportMonitor(reportMonitors, id) !== undefined);
}
