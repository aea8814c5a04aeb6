import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { Server } from '@uptime/core/servers/server';
import { useMemo } from 'react';

import type { LiveQuery } from '../../../database/live-query';
import { queryRelatedIncidents } from '../../../database/queries/related-incidents';
import type { AppDatabase } from '../../../database/table';
import { queryGroups } from '../../../database/tables/groups';
import { queryIncidentsById, queryUnresolvedIncidents } from '../../../database/tables/incidents';
import { queryMonitorsById } from '../../../database/tables/monitors';
import { queryServers } from '../../../database/tables/servers';
import { useLiveQuery } from '../../../hooks/use-live-query';
import {
  buildDisplayedIncidents,
  type DisplayedIncident,
  findDisplayedIncident,
  getMonitorIds,
} from './displayed-incident';

/** Returns undefined while loading. */
export function useIncidentMonitors(incidents: readonly PhoneIncident[]): Monitor[] | undefined {
  const monitorIds = getMonitorIds(incidents);
  return useLiveQuery((database) => queryMonitorsById(database, monitorIds), [monitorIds.join()]);
}

function useDisplayedIncidents(
  incidents: readonly PhoneIncident[] | undefined,
): DisplayedIncident[] | undefined {
  const groups = useLiveQuery(queryGroups);
  const monitors = useIncidentMonitors(incidents ?? []);
  const names = groups && monitors && [...groups, ...monitors].map(({ id, name }) => [id, name] as const);
  return useMemo(
    () => incidents && names && buildDisplayedIncidents(incidents, new Map(names)),
    // eslint-disable-next-line react-hooks/exhaustive-deps -- Every result changes `monitors`, but rarely a name.
    [incidents, names?.join()],
  );
}

function queryOpenOutages(database: AppDatabase): LiveQuery<PhoneIncident[]> {
  return queryRelatedIncidents(database, queryUnresolvedIncidents(database));
}

/** Returns undefined while loading. */
export function useOpenIncidents(): DisplayedIncident[] | undefined {
  return useDisplayedIncidents(useLiveQuery(queryOpenOutages))?.filter(
    ({ resolvedAt }) => resolvedAt === null,
  );
}

/** Returns the outage that contains `incidentId`: undefined while loading, and null when the id is not stored. */
export function useDisplayedIncident(incidentId: string): DisplayedIncident | null | undefined {
  const storedIncidents = useLiveQuery(
    (database) => queryRelatedIncidents(database, queryIncidentsById(database, [incidentId])),
    [incidentId],
  );
  const incidents = useDisplayedIncidents(storedIncidents);
  return incidents && (findDisplayedIncident(incidents, incidentId) ?? null);
}

/** Returns the servers linked to the incident's monitors, that of the first member first. */
export function useLinkedServers(
  { members, dependents }: DisplayedIncident,
  monitors: readonly Monitor[] = [],
): Server[] {
  const servers = useLiveQuery(queryServers) ?? [];
  const serverIdsByMonitorId = new Map(monitors.map(({ id, serverId }) => [id, serverId]));
  const serverIds = getMonitorIds([...members, ...dependents]).map((id) => serverIdsByMonitorId.get(id));
  return [...new Set(serverIds)].flatMap((serverId) => servers.find(({ id }) => id === serverId) ?? []);
}
