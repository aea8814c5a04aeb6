import { applyChosenLocation } from './check-location';
import { buildDependencyGraph, canDependOn, listAncestorIds } from './dependency-graph';
import { getEvaluator, hasRealTimeAlerts } from './evaluator';
import type { Group } from './group';
import type { Integration } from './integration';
import type { Monitor } from './monitor';

export interface DependencyRows {
  monitors: Monitor[];
  groups: Group[];
  integrations: Integration[];
}

export interface DependencyError {
  /** The stored row whose `dependsOnMonitorId` must be cleared to remove the error. */
  row: Monitor | Group;
  message: string;
}

const DELETED_MESSAGE = 'The monitor under “Depends on” has been deleted. Choose another, or none.';

function listReferenceErrors({ monitors, groups, integrations }: DependencyRows): DependencyError[] {
  const monitorsById = new Map(monitors.map((monitor) => [monitor.id, monitor]));
  const realTimeGroupIds = new Set(integrations.filter(hasRealTimeAlerts).map(({ id }) => id));
  return [...monitors, ...groups].flatMap((row) => {
    if (row.dependsOnMonitorId === null) return [];
    const dependency = monitorsById.get(row.dependsOnMonitorId);
    if (dependency === undefined) return { row, message: DELETED_MESSAGE };
    // Any other group can mix evaluators, and its dependency applies to the members that can have it.
    const movedDependency = applyChosenLocation(dependency);
    const isAllowed =
      'config' in row
        ? canDependOn(applyChosenLocation(row), movedDependency, integrations)
        : !realTimeGroupIds.has(row.id) || getEvaluator(movedDependency, integrations) === 'relay';
    if (isAllowed) return [];
    return {
      row,
      message: `“${row.name}” can’t depend on “${dependency.name}”: the relay would send its alerts, and only this phone would know that “${dependency.name}” is down. Change its “Depends on” first.`,
    };
  });
}

/** Returns one error for each cycle, in linear time. */
function listCycleErrors({ monitors, groups, integrations }: DependencyRows): DependencyError[] {
  const graph = new Map(buildDependencyGraph(monitors.map(applyChosenLocation), groups, integrations));
  const monitorsById = new Map(monitors.map((monitor) => [monitor.id, monitor]));
  const errors: DependencyError[] = [];
  for (const monitor of monitors) {
    const pathIds = listAncestorIds(graph, monitor.id);
    // A path ends at a monitor that has no ancestors, unless it ends in a cycle.
    const cycleIds = listAncestorIds(graph, pathIds.at(-1) ?? monitor.id);
    for (const visitedId of pathIds) graph.delete(visitedId);

    const cycle = cycleIds.flatMap((id) => monitorsById.get(id) ?? []);
    const [first, second] = cycle;
    if (first === undefined || second === undefined) continue;
    const inheritingMonitor = cycle.find(({ dependsOnMonitorId }) => dependsOnMonitorId === null);
    const group = groups.find(({ id }) => id === inheritingMonitor?.groupId);
    const groupText = group === undefined ? '' : `, through the group “${group.name}”`;
    errors.push({
      row: cycle.find(({ dependsOnMonitorId }) => dependsOnMonitorId !== null) ?? group ?? first,
      message: `“${first.name}” and “${second.name}” would depend on each other${groupText}.`,
    });
  }
  return errors;
}

/** A monitor with a pending move counts as moved, so that the acceptance of a move adds no error. */
export function listDependencyErrors(rows: DependencyRows): DependencyError[] {
  return [...listReferenceErrors(rows), ...listCycleErrors(rows)];
}

/** For a deletion or a restore, which cannot be refused. An unchanged row stays the same object. */
export function clearInvalidDependencies<T extends DependencyRows>(rows: T): T {
  const invalidRows = new Set(listDependencyErrors(rows).map(({ row }) => row));
  if (invalidRows.size === 0) return rows;
  const clearIfInvalid = <Row extends Monitor | Group>(row: Row): Row =>
    invalidRows.has(row) ? { ...row, dependsOnMonitorId: null } : row;
  // A monitor that loses its own dependency inherits its group's, which can close another cycle.
  return clearInvalidDependencies({
    ...rows,
    monitors: rows.monitors.map(clearIfInvalid),
    groups: rows.groups.map(clearIfInvalid),
  });
}
