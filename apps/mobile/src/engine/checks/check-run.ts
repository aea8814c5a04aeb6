import type { Outcome } from '@uptime/core/monitors/check-result';
import type { DependencyGraph } from '@uptime/core/monitors/dependency-graph';
import { getEvaluator, isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { queryIntegrations } from '../../database/tables/integrations';
import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { fetchEffectiveGraph } from '../context/dependencies';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { hasDeferredAlerts, updateIncidentAlerts } from '../incidents/incident-alerts';
import { syncIntegration } from '../polling/sync-integrations';
import { syncWithRelay } from '../relay/relay-sync';
import { getRunningChecks, type RunningCheck } from '../runtime/running-checks';
import { runUntilSuspended } from '../runtime/suspension';
import { hasLongTimeout } from './background-budget';
import { checkAndConfirm } from './check-and-confirm';
import type { CheckedMonitor, CheckRun } from './check-monitor';
import {
  fetchRefreshableMonitors,
  isCheckedMonitor,
  isFailureChange,
  listRelatedIds,
} from './check-schedule';
import { sendExpiryWarnings } from './expiry-warnings';
import { createConnectivity } from '../context/connectivity';

// A timeout is confirmed after 22 s, and the OS can end a background run after 25 s.
const PUBLISH_TIMEOUT_MS = 23 * SECOND_MS;
// With a strict priority, critical monitors that time out could fill every background run on their host.
const CRITICAL_PRIORITY_OFFSET_MS = 30 * MINUTE_MS;

interface Dependencies {
  graph: DependencyGraph;
  /** The monitors that have dependents. */
  dependencyIds: ReadonlySet<string>;
}

async function fetchDependencies({ database }: Services): Promise<Dependencies> {
  const graph = await fetchEffectiveGraph(database);
  return { graph, dependencyIds: new Set(graph.values()) };
}

interface RunState extends CheckRun {
  /** The monitors whose check this run has started or joined. */
  monitorIds: Set<string>;
  /** The monitors that have added their related checks. Each does so once, or two could check each other forever. */
  changedMonitorIds: Set<string>;
  startedChecks: RunningCheck[];
  /** What the run has yet to await. A check can add to it. */
  pendingSteps: Promise<void>[];
  /** A promise, so that the run registers its checks before any alert can be sent. */
  dependencies: Promise<Dependencies>;
  /** Loaded at the first failure change. */
  refreshableMonitors?: Promise<Monitor[]>;
}

/** Registers `task` as the running check of `monitor`, and updates the alerts when it ends. */
function startCheck(
  services: Services,
  monitor: Monitor,
  run: RunState,
  task: (signal: AbortSignal) => Promise<Outcome | null>,
): RunningCheck {
  const controller = new AbortController();
  if (run.signal.aborted) controller.abort();

  async function checkAndAlert(): Promise<void> {
    const outcome = await task(controller.signal).finally(() =>
      getRunningChecks(services).delete(monitor.id),
    );
    const mayAffectIncident = outcome === 'down' || monitor.state.consecutiveFailureCount > 0;
    // Neither an alert nor the cancellation of an escalation waits for slower, unrelated checks.
    if (mayAffectIncident || hasDeferredAlerts(services)) await updateIncidentAlerts(services);
  }

  const check = { monitor, defersRelatedAlerts: true, controller, completion: checkAndAlert() };
  getRunningChecks(services).set(monitor.id, check);
  run.startedChecks.push(check);
  return check;
}

/** A check that an edit or the suspension of another run has aborted gives no result, so it is started again. */
async function joinOrStartCheck(services: Services, monitor: CheckedMonitor, run: RunState): Promise<void> {
  const check =
    getRunningChecks(services).get(monitor.id) ??
    startCheck(services, monitor, run, async (signal) =>
      checkAndConfirm(services, {
        monitor,
        run,
        signal,
        hasDependents: (await run.dependencies).dependencyIds.has(monitor.id),
        onFirstOutcome: (outcome) => addRelatedChecks(services, monitor, outcome, run),
      }),
    );
  await check.completion;
  if (!check.controller.signal.aborted || run.signal.aborted) return;
  const [currentMonitor] = await queryMonitorsById(services.database, [monitor.id]).fetch();
  if (currentMonitor && isCheckedMonitor(currentMonitor))
    await joinOrStartCheck(services, currentMonitor, run);
}

async function syncMonitor(services: Services, monitor: Monitor, signal: AbortSignal): Promise<void> {
  const { config } = monitor;
  const integrations = await queryIntegrations(services.database).fetch();
  const isPolledByPhone = config.type === 'external' && getEvaluator(monitor, integrations) === 'phone';
  return isPolledByPhone ? syncIntegration(services, config.integrationId, signal) : syncWithRelay(services);
}

/** A sync takes the place of the check for a monitor of the relay or of an integration. */
function joinOrStartSync(services: Services, monitor: Monitor, run: RunState): Promise<void> {
  run.monitorIds.add(monitor.id);
  const check =
    getRunningChecks(services).get(monitor.id) ??
    startCheck(services, monitor, run, () => syncMonitor(services, monitor, run.signal).then(() => null));
  return check.completion;
}

function hasUnconfirmedFailure({ state }: CheckedMonitor): boolean {
  return state.consecutiveFailureCount === 1;
}

/** An earlier time goes first. */
function getPriorityTime({ state, isCritical }: CheckedMonitor): number {
  return (state.lastKnownAt ?? 0) - (isCritical ? CRITICAL_PRIORITY_OFFSET_MS : 0);
}

/** A check that outlasts a background run stays the oldest, so it would otherwise take a slot first in every run. */
function compareByPriority(first: CheckedMonitor, second: CheckedMonitor): number {
  return (
    Number(hasLongTimeout(first)) - Number(hasLongTimeout(second)) ||
    Number(hasUnconfirmedFailure(second)) - Number(hasUnconfirmedFailure(first)) ||
    getPriorityTime(first) - getPriorityTime(second)
  );
}

function addChecks(services: Services, monitors: readonly CheckedMonitor[], run: RunState): void {
  for (const { id } of monitors) run.monitorIds.add(id);
  const checks = [...monitors]
    .sort(compareByPriority)
    .map((monitor) => joinOrStartCheck(services, monitor, run));
  run.pendingSteps.push(awaitAndReportErrors(services, checks));
}

/** Resolves once the checks have started, so that the alerts that follow from `outcome` wait for them. */
async function addRelatedChecks(
  services: Services,
  monitor: Monitor,
  outcome: Outcome,
  run: RunState,
): Promise<void> {
  if (run.signal.aborted || !isFailureChange(monitor, outcome) || run.changedMonitorIds.has(monitor.id))
    return;
  run.changedMonitorIds.add(monitor.id);
  const { graph } = await run.dependencies;
  run.refreshableMonitors ??= fetchRefreshableMonitors(services);
  const relatedIds = listRelatedIds(graph, await run.refreshableMonitors, monitor, outcome, run.monitorIds);
  if (relatedIds.length === 0) return;
  const relatedMonitors = await queryMonitorsById(services.database, relatedIds).fetch();
  addChecks(services, relatedMonitors.filter(isCheckedMonitor), run);
  const syncs = relatedMonitors
    .filter((related) => !isPhoneMonitor(related))
    .map((related) => joinOrStartSync(services, related, run));
  run.pendingSteps.push(awaitAndReportErrors(services, syncs));
}

/**
 * Checks `monitors` and those related to their failures, and publishes the results. `backgroundSignal` aborts when
 * the OS ends a background task.
 */
export async function runChecks(
  services: Services,
  monitors: readonly CheckedMonitor[],
  backgroundSignal?: AbortSignal,
): Promise<void> {
  const startedChecks: RunningCheck[] = [];

  function publishPartialResults(): void {
    for (const check of startedChecks) {
      if (backgroundSignal !== undefined || hasLongTimeout(check.monitor)) check.defersRelatedAlerts = false;
    }
    void publishChanges(services);
  }

  const cancelTimer = services.clock.setTimer(publishPartialResults, PUBLISH_TIMEOUT_MS);
  await runUntilSuspended(services, backgroundSignal, async (signal) => {
    signal.addEventListener('abort', () => startedChecks.forEach(({ controller }) => controller.abort()));
    const dependencies = fetchDependencies(services);
    const run: RunState = {
      signal,
      connectivity: createConnectivity(services),
      monitorIds: new Set(),
      changedMonitorIds: new Set(),
      startedChecks,
      pendingSteps: [awaitAndReportErrors(services, [dependencies])],
      dependencies,
    };
    addChecks(services, monitors, run);
    while (run.pendingSteps.length > 0) await Promise.all(run.pendingSteps.splice(0));
  });
  cancelTimer();
  await awaitAndReportErrors(services, [sendExpiryWarnings(services), publishChanges(services)]);
}
