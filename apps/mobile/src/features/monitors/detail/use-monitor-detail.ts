import { getCauseNames } from '@uptime/core/alerting/outages';
import { canDependOn, getDependencyId } from '@uptime/core/monitors/dependency-graph';
import {
  type DisplayStatus,
  getDisplayStatus,
  type StatusContext,
} from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import type { Integration } from '@uptime/core/monitors/integration';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { Server } from '@uptime/core/servers/server';
import { MINUTE_MS } from '@uptime/core/time';

import { queryGroups } from '../../../database/tables/groups';
import { queryUnresolvedIncidents } from '../../../database/tables/incidents';
import { queryMonitor } from '../../../database/tables/monitors';
import { queryServers } from '../../../database/tables/servers';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useStatusContext } from '../../../hooks/use-status-context';

export interface MonitorDetail {
  monitor: Monitor;
  status: DisplayStatus;
  group: Group | undefined;
  server: Server | undefined;
  /** Set for an external monitor. */
  integration: Integration | undefined;
  /** The monitor that it depends on, directly or through its group. */
  dependency: Monitor | undefined;
  /** Set while its failure is attributed to a root cause that is still down. */
  causeName: string | undefined;
  context: StatusContext;
  now: number;
}

/** Returns undefined while loading, and null when no monitor has `monitorId`. */
export function useMonitorDetail(monitorId: string): MonitorDetail | null | undefined {
  const monitor = useLiveQuery((database) => queryMonitor(database, monitorId), [monitorId]);
  const groups = useLiveQuery(queryGroups);
  const servers = useLiveQuery(queryServers);
  const dependencyId = (monitor && getDependencyId(monitor, groups ?? [])) ?? '';
  const dependency = useLiveQuery((database) => queryMonitor(database, dependencyId), [dependencyId]);
  const unresolvedIncidents = useLiveQuery(queryUnresolvedIncidents);
  const context = useStatusContext();
  const now = useCurrentTime(MINUTE_MS);
  if (monitor === null) return null;
  if (!monitor || !groups || !servers || !unresolvedIncidents || !context) return undefined;
  const { config } = monitor;
  return {
    monitor,
    status: getDisplayStatus(monitor, context, now),
    group: groups.find(({ id }) => id === monitor.groupId),
    server: servers.find(({ id }) => id === monitor.serverId),
    integration: context.integrations.find(
      ({ id }) => config.type === 'external' && id === config.integrationId,
    ),
    dependency: dependency && canDependOn(monitor, dependency, context.integrations) ? dependency : undefined,
    causeName: getCauseNames(unresolvedIncidents).get(monitorId),
    context,
    now,
  };
}
