import { getMemberIncidents } from '@uptime/core/alerting/incident';

import { deleteMonitorResults } from '../../database/tables/check-results';
import { hourlyAggregatesTable, queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import {
  incidentsTable,
  queryChildIncidents,
  queryIncidentsById,
  queryMonitorIncidents,
} from '../../database/tables/incidents';
import { maintenanceWindowsTable, queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { monitorsTable } from '../../database/tables/monitors';
import { type Change, deleteRow, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges } from '../commit/commit-changes';
import { buildDailyTotalChanges } from '../history/history-changes';
import { listSecretDeletions } from '../secrets/secrets';

/** A group incident is deleted with its last child, and resolves silently with its last unresolved child. */
async function buildIncidentChanges(
  { database, clock }: Services,
  monitorIds: readonly string[],
): Promise<Change[]> {
  const incidents = await queryMonitorIncidents(database, monitorIds).fetch();
  const deletedIds = new Set(incidents.map(({ id }) => id));
  const parentIds = incidents.flatMap(({ parentIncidentId }) => parentIncidentId ?? []);
  const parents = await queryIncidentsById(database, parentIds).fetch();
  const remainingChildren = (await queryChildIncidents(database, parentIds).fetch()).filter(
    ({ id }) => !deletedIds.has(id),
  );

  const parentChanges = parents.flatMap((parent) => {
    const children = getMemberIncidents(parent, remainingChildren);
    if (children.length === 0) return [deleteRow(incidentsTable, parent.id)];
    if (children.some(({ resolvedAt }) => resolvedAt === null)) return [];
    return [
      putRow(incidentsTable, {
        ...parent,
        resolvedAt: parent.resolvedAt ?? Math.max(clock.now(), parent.startedAt),
      }),
    ];
  });
  return [...incidents.map(({ id }) => deleteRow(incidentsTable, id)), ...parentChanges];
}

async function buildWindowChanges({ database }: Services, monitorIds: readonly string[]): Promise<Change[]> {
  return (await queryMaintenanceWindows(database).fetch()).map((window) =>
    putRow(maintenanceWindowsTable, {
      ...window,
      monitorIds: window.monitorIds.filter((id) => !monitorIds.includes(id)),
    }),
  );
}

async function deleteHistory(services: Services, monitorId: string): Promise<void> {
  const { database } = services;
  await commitChanges(services, async () => {
    const aggregates = await queryHourlyAggregates(database, monitorId, 0).fetch();
    const totalChanges = await buildDailyTotalChanges(database, aggregates, -1);
    return [...aggregates.map(({ id }) => deleteRow(hourlyAggregatesTable, id)), ...totalChanges];
  });
  await deleteMonitorResults(database, monitorId);
}

/** History goes last because it is large. If the app ends before that, pruning removes the rest. */
export async function deleteMonitors(services: Services, monitorIds: readonly string[]): Promise<void> {
  const deletions = monitorIds.flatMap((id) => listSecretDeletions('monitor', id));
  await commitChanges(
    services,
    async () => [
      ...monitorIds.map((id) => deleteRow(monitorsTable, id)),
      ...(await buildIncidentChanges(services, monitorIds)),
      ...(await buildWindowChanges(services, monitorIds)),
    ],
    deletions,
  );
  for (const monitorId of monitorIds) await deleteHistory(services, monitorId);
}
