import { getMemberIncidents } from '@uptime/core/alerting/incident';
import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { clearInvalidDependencies } from '@uptime/core/monitors/dependency-validation';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { DAY_MS } from '@uptime/core/time';

import { deleteMonitorHistory } from '../../database/queries/monitor-history';
import { queryDailyTotals } from '../../database/tables/daily-totals';
import { groupsTable } from '../../database/tables/groups';
import {
  incidentsTable,
  queryChildIncidents,
  queryDependentIncidents,
  queryIncidentsById,
  queryMonitorIncidents,
} from '../../database/tables/incidents';
import { maintenanceWindowsTable, queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { fetchAllMonitorDays, monitorDaysTable } from '../../database/tables/monitor-days';
import { monitorsTable, queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges } from '../commit/commit-changes';
import { fetchDependencyRows } from '../context/dependencies';
import { buildDashboardTotalChanges } from '../history/daily-totals';
import type { MonitorUpdate } from '../monitors/store-changes';
import { enforcePlanLimits } from '../plan/item-locks';
import { listSecretDeletions } from '../secrets/secrets';
import { listUnwatchEffects } from '../servers/server-rules';
import { buildNoteRemovalChanges } from './edit-notes';
import { updateMonitors } from './update-monitors';

/** Ends the monitor's part in the phone's group incident. The deletion of its rows overrides the rest of the update. */
function buildRemovalUpdate(monitor: Monitor): MonitorUpdate {
  return { monitor, transition: 'close', closeReason: 'removed', periods: [], results: [] };
}

/**
 * A group incident is deleted with its last child. The copy of one that the relay owns closes with its last
 * unresolved child, as the relay's will after the next upload.
 */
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
    const hasEnded = parent.resolvedAt === null && children.every(({ resolvedAt }) => resolvedAt !== null);
    if (parent.owner === 'phone' || !hasEnded) return [];
    const resolvedAt = Math.max(clock.now(), parent.startedAt);
    return [putRow(incidentsTable, { ...parent, resolvedAt, closeReason: 'removed' })];
  });
  // `applyDependencies` updates the cause of an unresolved incident.
  const dependentChanges = (await queryDependentIncidents(database, [...deletedIds]).fetch())
    .filter(({ resolvedAt }) => resolvedAt !== null)
    .map((incident) => putRow(incidentsTable, { ...incident, causeIncidentId: null }));
  return [...dependentChanges, ...incidents.map(({ id }) => deleteRow(incidentsTable, id)), ...parentChanges];
}

async function buildDependencyChanges(
  { database }: Services,
  monitorIds: readonly string[],
): Promise<Change[]> {
  const deletedIds = new Set(monitorIds);
  const stored = await fetchDependencyRows(database);
  const storedRows = new Set([...stored.monitors, ...stored.groups]);
  const remainingMonitors = stored.monitors.filter(({ id }) => !deletedIds.has(id));
  const { monitors, groups } = clearInvalidDependencies({ ...stored, monitors: remainingMonitors });
  return [
    ...monitors.filter((row) => !storedRows.has(row)).map((row) => putRow(monitorsTable, row)),
    ...groups.filter((row) => !storedRows.has(row)).map((row) => putRow(groupsTable, row)),
  ];
}

async function buildWindowChanges({ database }: Services, monitorIds: readonly string[]): Promise<Change[]> {
  return (await queryMaintenanceWindows(database).fetch()).map((window) =>
    putRow(maintenanceWindowsTable, {
      ...window,
      monitorIds: window.monitorIds.filter((id) => !monitorIds.includes(id)),
    }),
  );
}

/** Only the days that the Dashboard sums go in one transaction, with their part of its totals. */
async function deleteHistory({ database }: Services, monitorId: string): Promise<void> {
  await runTransaction(database, async () => {
    const dashboardDays = (await queryDailyTotals(database).fetch()).map(({ startAt }) => startAt / DAY_MS);
    const days = await fetchAllMonitorDays(database, monitorId);
    const recentDays = days.filter(({ day }) => dashboardDays.includes(day));
    return [
      ...recentDays.map(({ id }) => deleteRow(monitorDaysTable, id)),
      ...(await buildDashboardTotalChanges(database, recentDays, -1)),
    ];
  });
  await deleteMonitorHistory(database, monitorId);
}

/** Returns `monitorIds` with the readings that depend on a report monitor among them, and moves its checks. */
async function releaseServerMonitors(services: Services, monitorIds: readonly string[]): Promise<string[]> {
  const allMonitors = await queryMonitors(services.database).fetch();
  const { deletedMonitors, pausedMonitors } = listUnwatchEffects(allMonitors, monitorIds);
  const pausedIds = pausedMonitors.map(({ id }) => id);
  if (pausedIds.length > 0)
    await updateMonitors(services, pausedIds, () => ({ checkLocation: PHONE_LOCATION, isPaused: true }));
  return [...monitorIds, ...deletedMonitors.map(({ id }) => id)];
}

/** History goes last because it is large. If the app ends before that, pruning removes the rest. */
export async function deleteMonitors(services: Services, requestedIds: readonly string[]): Promise<void> {
  const monitorIds = await releaseServerMonitors(services, requestedIds);
  const monitorsQuery = queryMonitorsById(services.database, monitorIds);
  const freesPlanSlot = (await monitorsQuery.fetch()).some(isOwnMonitor);
  const deletions = monitorIds.flatMap((id) => listSecretDeletions('monitor', id));
  await commitChanges(
    services,
    async () => [
      ...(await monitorsQuery.fetch()).map(buildRemovalUpdate),
      ...monitorIds.map((id) => deleteRow(monitorsTable, id)),
      ...(await buildIncidentChanges(services, monitorIds)),
      ...(await buildNoteRemovalChanges(services.database, monitorIds)),
      ...(await buildDependencyChanges(services, monitorIds)),
      ...(await buildWindowChanges(services, monitorIds)),
    ],
    deletions,
  );
  if (freesPlanSlot) await enforcePlanLimits(services);
  for (const monitorId of monitorIds) await deleteHistory(services, monitorId);
}
