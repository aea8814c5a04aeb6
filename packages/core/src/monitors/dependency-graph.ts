import { type ConfiguredMonitor, getEvaluator } from './evaluator';
import type { Group } from './group';
import type { Integration } from './integration';
import type { Monitor } from './monitor';

type DependentMonitor = Pick<Monitor, 'id' | 'groupId' | 'dependsOnMonitorId'>;

/** The id of the monitor that each monitor depends on. One without a dependency has no entry. */
export type DependencyGraph = ReadonlyMap<string, string>;

/** Returns the monitor's own dependency, or else its group's. `buildDependencyGraph` says whether it applies. */
export function getDependencyId(monitor: DependentMonitor, groups: readonly Group[]): string | null {
  const dependencyId =
    monitor.dependsOnMonitorId ?? groups.find(({ id }) => id === monitor.groupId)?.dependsOnMonitorId ?? null;
  return dependencyId === monitor.id ? null : dependencyId;
}

/** The relay never learns the status of a monitor that the phone evaluates. */
export function canDependOn(
  dependent: ConfiguredMonitor,
  dependency: ConfiguredMonitor,
  integrations: readonly Integration[],
): boolean {
  return (
    getEvaluator(dependent, integrations) === 'phone' || getEvaluator(dependency, integrations) === 'relay'
  );
}

/** Omits a dependency that is not in `monitors`, and a group's for the members that fail `canDependOn`. */
export function buildDependencyGraph(
  monitors: readonly Monitor[],
  groups: readonly Group[],
  integrations: readonly Integration[],
): DependencyGraph {
  const monitorsById = new Map<string | null, Monitor>(monitors.map((monitor) => [monitor.id, monitor]));
  const graph = new Map<string, string>();
  for (const monitor of monitors) {
    const dependency = monitorsById.get(getDependencyId(monitor, groups));
    if (dependency !== undefined && canDependOn(monitor, dependency, integrations))
      graph.set(monitor.id, dependency.id);
  }
  return graph;
}

/** Nearest first. The result contains `monitorId` exactly when that monitor is part of a cycle. */
export function listAncestorIds(graph: DependencyGraph, monitorId: string): string[] {
  const ancestorIds = new Set<string>();
  for (let id = graph.get(monitorId); id !== undefined && !ancestorIds.has(id); id = graph.get(id))
    ancestorIds.add(id);
  return [...ancestorIds];
}
