import { buildDependencyGraph, canDependOn, listAncestorIds } from '@uptime/core/monitors/dependency-graph';
import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import { type Evaluator, getEvaluator } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';
import { formatNameList, matchesSearch, sortByName } from '@uptime/core/text';

import { getMonitorTarget } from './monitor-text';

// The picker's sheet is not virtualized.
const MAX_OPTION_COUNT = 30;

/** What a chosen dependency applies to. */
export interface Dependents {
  /** Empty for a monitor or an integration that is not saved yet. */
  monitorIds: readonly string[];
  /** For one monitor's form, whose type can differ from the stored one. That monitor is not offered. */
  evaluator?: Evaluator;
}

export interface DependencyOption {
  monitor: Monitor;
  description: string;
  isAvailable: boolean;
}

/** Names the `dependents` to which `dependency` cannot apply. Returns undefined when there are none. */
export function describeExcludedDependents(
  dependents: readonly Monitor[],
  dependency: Monitor,
  { integrations }: DependencyRows,
): string | undefined {
  const names = dependents
    .filter((monitor) => !canDependOn(monitor, dependency, integrations))
    .map(({ name }) => name);
  return names.length === 0 ? undefined : `Not for the relay’s monitors: ${formatNameList(names)}`;
}

/**
 * Returns the first options that match `query` by name, address or group, and the number of further matches. The
 * option of `selectedId` is first, so that it is never omitted.
 */
export function searchDependencyOptions(
  rows: DependencyRows,
  { monitorIds, evaluator }: Dependents,
  query: string,
  selectedId: string | null,
): { options: DependencyOption[]; omittedCount: number } {
  const { monitors, groups, integrations } = rows;
  const dependentIds = new Set(monitorIds);
  const dependents = evaluator === undefined ? monitors.filter(({ id }) => dependentIds.has(id)) : [];
  const isRelayOnly =
    evaluator === 'relay' ||
    (dependents.length > 0 && dependents.every((monitor) => getEvaluator(monitor, integrations) === 'relay'));
  const graph = buildDependencyGraph(monitors, groups, integrations);
  const groupNames = new Map<string | null, string>(groups.map(({ id, name }) => [id, name]));

  function describeMonitor(monitor: Monitor): string {
    return [groupNames.get(monitor.groupId), getMonitorTarget(monitor)].filter(Boolean).join(' · ');
  }

  function isEvaluable(monitor: Monitor): boolean {
    return !isRelayOnly || getEvaluator(monitor, integrations) === 'relay';
  }

  function buildOption(monitor: Monitor): DependencyOption {
    if (!isEvaluable(monitor))
      return { monitor, description: 'Checked by this phone, which the relay can’t see', isAvailable: false };
    // One of several dependents can be the dependency of the others.
    const isCycle =
      !dependentIds.has(monitor.id) && listAncestorIds(graph, monitor.id).some((id) => dependentIds.has(id));
    if (isCycle) return { monitor, description: 'They would depend on each other', isAvailable: false };
    return { monitor, description: describeMonitor(monitor), isAvailable: true };
  }

  const matches = monitors
    .filter(
      ({ id, config }) => !getAbsence(config)?.isHidden && !(evaluator !== undefined && dependentIds.has(id)),
    )
    .filter(
      (monitor) => matchesSearch(monitor.name, query) || matchesSearch(describeMonitor(monitor), query),
    );
  const options = sortByName(matches)
    .sort((first, second) => Number(isEvaluable(second)) - Number(isEvaluable(first)))
    .sort((first, second) => Number(second.id === selectedId) - Number(first.id === selectedId))
    .slice(0, MAX_OPTION_COUNT)
    .map(buildOption);
  return { options, omittedCount: matches.length - options.length };
}
