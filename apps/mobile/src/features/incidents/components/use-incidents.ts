import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { Server } from '@uptime/core/servers/server';

import { queryGroups } from '../../../database/tables/groups';
import { queryChildIncidents, queryUnresolvedIncidents } from '../../../database/tables/incidents';
import { queryMonitorsById } from '../../../database/tables/monitors';
import { queryServers } from '../../../database/tables/servers';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { buildOpenIncidents, type DisplayedIncident, getMonitorIds } from './displayed-incident';

/** Includes the children that have recovered. Returns undefined while loading. */
export function useChildIncidents(roots: readonly PhoneIncident[]): PhoneIncident[] | undefined {
  const parentIds = roots.filter(({ monitorId }) => monitorId === null).map(({ id }) => id);
  return useLiveQuery((database) => queryChildIncidents(database, parentIds), [parentIds.join()]);
}

/** Returns undefined while loading. */
export function useOpenIncidents(): DisplayedIncident[] | undefined {
  const unresolvedIncidents = useLiveQuery(queryUnresolvedIncidents);
  const groups = useLiveQuery(queryGroups);
  const roots = (unresolvedIncidents ?? []).filter(({ parentIncidentId }) => parentIncidentId === null);
  // The failing children come from the same query as their parent, so that a group incident is never empty.
  const recoveredChildren = (useChildIncidents(roots) ?? []).filter(({ resolvedAt }) => resolvedAt !== null);
  if (unresolvedIncidents === undefined || groups === undefined) return undefined;
  return buildOpenIncidents(roots, [...unresolvedIncidents, ...recoveredChildren], groups);
}

/** Returns undefined while loading. */
export function useIncidentMonitors(incidents: readonly PhoneIncident[]): Monitor[] | undefined {
  const monitorIds = getMonitorIds(incidents);
  return useLiveQuery((database) => queryMonitorsById(database, monitorIds), [monitorIds.join()]);
}

/** Returns the servers linked to the incident's monitors, that of the first failure first. */
export function useLinkedServers(
  { members }: DisplayedIncident,
  monitors: readonly Monitor[] = [],
): Server[] {
  const servers = useLiveQuery(queryServers) ?? [];
  const serverIds = members.map(({ monitorId }) => monitors.find(({ id }) => id === monitorId)?.serverId);
  return [...new Set(serverIds)].flatMap((serverId) => servers.find(({ id }) => id === serverId) ?? []);
}
