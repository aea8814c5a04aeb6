import { findLocationProblem } from '@uptime/checks/location-support';
import { type AlertPath, isRealTimePath } from '@uptime/core/monitors/alert-path';
import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import { getEvaluator } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { sortByName } from '@uptime/core/text';

import type { Coverage } from '../../../engine/context/coverage';

export interface ExplainedMonitor {
  monitor: Monitor;
  /** User-facing. */
  reason: string;
}

/** The monitors that are not watched around the clock, by what would change that. */
export interface CoverageReview {
  watchedCount: number;
  uncoveredCount: number;
  uncheckedCount: number;
  unchecked: ExplainedMonitor[];
  movable: Monitor[];
  moving: Monitor[];
  unmovable: ExplainedMonitor[];
  /** The integrations whose real-time alerts are off or not working. Their monitors are not listed singly. */
  integrations: { integration: Integration; alertPath: AlertPath; monitorCount: number }[];
}

export interface RelayState {
  hasRelayChecks: boolean;
  /** By monitor id, why the relay refused its last move. */
  refusedMoves: Record<string, string>;
}

/** The relay evaluates a dependency only when it evaluates both monitors. */
function findBlockingDependency(
  monitor: Monitor,
  movingIds: ReadonlySet<string>,
  { monitors, integrations }: DependencyRows,
): Monitor | undefined {
  if (monitor.dependsOnMonitorId === null || movingIds.has(monitor.dependsOnMonitorId)) return undefined;
  const dependency = monitors.find(({ id }) => id === monitor.dependsOnMonitorId);
  if (dependency === undefined || dependency.checkLocation.kind !== 'phone') return undefined;
  return getEvaluator(dependency, integrations) === 'phone' ? dependency : undefined;
}

/** Returns, by monitor id, why each of `monitors` that cannot move to the relay together with the others cannot. */
function findMoveProblems(
  monitors: readonly Monitor[],
  rows: DependencyRows,
  { hasRelayChecks, refusedMoves }: RelayState,
): Map<string, string> {
  const problems = new Map<string, string>();
  for (const { id, config } of monitors) {
    const problem =
      findLocationProblem(config, RELAY_LOCATION) ??
      (hasRelayChecks ? refusedMoves[id] : 'The relay doesn’t run checks');
    if (problem !== undefined) problems.set(id, problem);
  }

  // A monitor that stays can block its own dependents.
  let previousCount: number;
  do {
    previousCount = problems.size;
    const candidates = monitors.filter(({ id }) => !problems.has(id));
    const candidateIds = new Set(candidates.map(({ id }) => id));
    for (const monitor of candidates) {
      const dependency = findBlockingDependency(monitor, candidateIds, rows);
      if (dependency) problems.set(monitor.id, `Depends on ${dependency.name}, which only this phone checks`);
    }
  } while (problems.size > previousCount);
  return problems;
}

function explainMonitors(
  monitors: readonly Monitor[],
  reasons: ReadonlyMap<string, string>,
): ExplainedMonitor[] {
  return monitors.flatMap((monitor) => {
    const reason = reasons.get(monitor.id);
    return reason === undefined ? [] : { monitor, reason };
  });
}

export function reviewCoverage(
  { watchedCount, uncoveredMonitors, uncheckedReasons, alertPaths }: Coverage,
  rows: DependencyRows,
  relayState: RelayState,
): CoverageReview {
  const checkedMonitors = uncoveredMonitors.filter(({ id }) => !uncheckedReasons.has(id));
  const ownMonitors = sortByName(checkedMonitors.filter(isOwnMonitor));
  const phoneMonitors = ownMonitors.filter(({ checkLocation }) => checkLocation.kind === 'phone');
  const problems = findMoveProblems(phoneMonitors, rows, relayState);
  const integrations = rows.integrations.flatMap((integration) => {
    const alertPath = alertPaths.get(integration.id);
    const monitorCount = uncoveredMonitors.filter(({ groupId }) => groupId === integration.id).length;
    if (alertPath === undefined || isRealTimePath(integration, alertPath) || monitorCount === 0) return [];
    return { integration, alertPath, monitorCount };
  });
  const singleMonitors = uncoveredMonitors.filter(({ groupId }) =>
    integrations.every(({ integration }) => integration.id !== groupId),
  );
  return {
    watchedCount,
    uncoveredCount: uncoveredMonitors.length,
    uncheckedCount: uncheckedReasons.size,
    unchecked: explainMonitors(sortByName(singleMonitors), uncheckedReasons),
    movable: phoneMonitors.filter(({ id }) => !problems.has(id)),
    moving: ownMonitors.filter(({ previousCheckLocation }) => previousCheckLocation?.kind === 'phone'),
    unmovable: explainMonitors(phoneMonitors, problems),
    integrations,
  };
}
