import { isSameJson } from '@uptime/core/edits';
import {
  buildDependencyGraph,
  type DependencyGraph,
  getDependencyId,
  listAncestorIds,
} from '@uptime/core/monitors/dependency-graph';
import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import { isCoveredByWindow, type MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';

import type { LiveQuery } from '../../database/live-query';
import type { AppDatabase } from '../../database/table';
import { queryGroups } from '../../database/tables/groups';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';

/** Omits each dependency on a paused, locked or hidden monitor. */
function buildEffectiveGraph({ monitors, groups, integrations }: DependencyRows): DependencyGraph {
  const inactiveIds = new Set(
    monitors
      .filter((monitor) => !isMonitorActive(monitor) || getAbsence(monitor.config)?.isHidden)
      .map(({ id }) => id),
  );
  const edges = [...buildDependencyGraph(monitors, groups, integrations)];
  return new Map(edges.filter(([, dependencyId]) => !inactiveIds.has(dependencyId)));
}

export async function fetchDependencyRows(database: AppDatabase): Promise<DependencyRows> {
  return {
    monitors: await queryMonitors(database).fetch(),
    groups: await queryGroups(database).fetch(),
    integrations: await queryIntegrations(database).fetch(),
  };
}

export async function fetchEffectiveGraph(database: AppDatabase): Promise<DependencyGraph> {
  return buildEffectiveGraph(await fetchDependencyRows(database));
}

/** Like `fetchEffectiveGraph`, but only for `monitors` and their ancestors, so that it reads no other monitor. */
export async function fetchAncestorGraph(
  database: AppDatabase,
  monitors: readonly Monitor[],
): Promise<DependencyGraph> {
  if (monitors.length === 0) return new Map();
  const groups = await queryGroups(database).fetch();
  const monitorsById = new Map<string, Monitor>();
  let addedMonitors = monitors;
  while (addedMonitors.length > 0) {
    for (const monitor of addedMonitors) monitorsById.set(monitor.id, monitor);
    const dependencyIds = addedMonitors.flatMap((monitor) => getDependencyId(monitor, groups) ?? []);
    const missingIds = dependencyIds.filter((id) => !monitorsById.has(id));
    addedMonitors = await queryMonitorsById(database, missingIds).fetch();
  }
  const integrations = await queryIntegrations(database).fetch();
  return buildEffectiveGraph({ monitors: [...monitorsById.values()], groups, integrations });
}

function addDependents(windows: MaintenanceWindow[], rows: DependencyRows): MaintenanceWindow[] {
  if (windows.length === 0) return windows;
  const graph = buildEffectiveGraph(rows);
  if (graph.size === 0) return windows;
  const dependents = [...graph.keys()].map((id) => ({ id, ancestorIds: listAncestorIds(graph, id) }));
  const dependencyIds = new Set(graph.values());
  const dependencies = rows.monitors.filter(({ id }) => dependencyIds.has(id));
  return windows.map((window) => {
    const coveredIds = dependencies
      .filter((monitor) => isCoveredByWindow(window, monitor))
      .map(({ id }) => id);
    const dependentIds = dependents
      .filter(({ ancestorIds }) => ancestorIds.some((id) => coveredIds.includes(id)))
      .map(({ id }) => id);
    return { ...window, monitorIds: [...new Set([...window.monitorIds, ...dependentIds])] };
  });
}

/** Returns `windows` with the dependents of their monitors added to `monitorIds`. Never store the result. */
export async function fetchEffectiveWindows(
  database: AppDatabase,
  windows: MaintenanceWindow[],
): Promise<MaintenanceWindow[]> {
  return windows.length === 0 ? windows : addDependents(windows, await fetchDependencyRows(database));
}

/** The stored windows as `fetchEffectiveWindows` returns them. A check result does not notify a subscriber. */
export function queryEffectiveWindows(database: AppDatabase): LiveQuery<MaintenanceWindow[]> {
  return {
    fetch: async () => fetchEffectiveWindows(database, await queryMaintenanceWindows(database).fetch()),
    subscribe(listener) {
      let rows: Partial<DependencyRows & { windows: MaintenanceWindow[] }> = {};
      let previousWindows: MaintenanceWindow[] | null = null;

      function updateRows(changedRows: typeof rows): void {
        rows = { ...rows, ...changedRows };
        const { windows, monitors, groups, integrations } = rows;
        if (!windows || !monitors || !groups || !integrations) return;
        const effectiveWindows = addDependents(windows, { monitors, groups, integrations });
        if (isSameJson(effectiveWindows, previousWindows)) return;
        previousWindows = effectiveWindows;
        listener(effectiveWindows);
      }

      const unsubscribeFunctions = [
        queryMaintenanceWindows(database).subscribe((windows) => updateRows({ windows })),
        queryMonitors(database).subscribe((monitors) => updateRows({ monitors })),
        queryGroups(database).subscribe((groups) => updateRows({ groups })),
        queryIntegrations(database).subscribe((integrations) => updateRows({ integrations })),
      ];
      return () => unsubscribeFunctions.forEach((unsubscribe) => unsubscribe());
    },
  };
}
