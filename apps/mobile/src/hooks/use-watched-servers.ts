import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import type { Server } from '@uptime/core/servers/server';

import { queryReportMonitors } from '../database/tables/server-states';
import { queryServers } from '../database/tables/servers';
import { RELAY_CAPABILITIES_SETTING } from '../engine/context/relay-status';
import { useLiveQuery, useSetting } from './use-live-query';

/** Returns the servers that have a report monitor, or undefined while loading. */
export function useWatchedServers(): Server[] | undefined {
  const servers = useLiveQuery(queryServers);
  const reportMonitors = useLiveQuery(queryReportMonitors);
  if (reportMonitors === undefined) return undefined;
  return servers?.filter(({ id }) => findReportMonitor(reportMonitors, id) !== undefined);
}

export interface ServerOffer {
  server: Server;
  isWatched: boolean;
}

/** Returns the server to offer for a LAN check: a watched one, otherwise one that can be watched, or null. */
export function useServerOffer(preferredServerId: string | null): ServerOffer | null {
  const watchedServers = useWatchedServers() ?? [];
  const unlockedServers = useLiveQuery(queryServers)?.filter(({ isLocked }) => !isLocked) ?? [];
  const hasServerReports = useSetting(RELAY_CAPABILITIES_SETTING)?.serverReports === true;
  const isWatched = watchedServers.length > 0;
  const candidates = isWatched ? watchedServers : unlockedServers;
  const server = candidates.find(({ id }) => id === preferredServerId) ?? candidates[0];
  return hasServerReports && server !== undefined ? { server, isWatched } : null;
}
