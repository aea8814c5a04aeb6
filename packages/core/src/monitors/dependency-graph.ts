import type { Group } from './group';
import type { Monitor } from './monitor';

type DependentMonitor = Pick<Monitor, 'id' | 'groupId' | 'dependsOnMonitorId'>;

/** The id of the monitor that each monitor depends on. One without a dependency has no entry. */
export type DependencyGraph = ReadonlyMap<string, string>;

/** Returns the monitor's own dependency, or else its group's. */
export function getDependencyId(monitor: DependentMonitor, groups: readonly Group[]): string | null {
  const dependencyId =
    monitor.dependsOnMonitorId ?? groups.find(({ id }) => id === monitor.groupId)?.dependsOnMonitorId ?? null;
  return dependencyId === monitor.id ? null : dependencyId;
}

export function buildDependencyGraph(
  monitors: readonly DependentMonitor[],
  groups: readonly Group[],
): DependencyGraph {
  const graph = new Map<string, string>();
  for (const monitor of monitors) {
    const dependencyId = getDependencyId(monitor, groups);
    if (dependencyId !== null) graph.set(monitor.id, dependencyId);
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
