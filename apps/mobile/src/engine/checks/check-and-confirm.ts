import { isSameJson } from '@uptime/core/edits';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import type { CheckResult, Outcome } from '@uptime/core/monitors/check-result';
import { getStatusValidUntil, type StatusContext } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { applyCheckResult, isUnconfirmedSlowReport } from '@uptime/core/monitors/monitor-state';
import { maskUnverifiedFailure } from '@uptime/core/monitors/unverified';

import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { type AppChange, type MonitorUpdate, storeChanges } from '../monitors/store-changes';
import { defineRuntimeState, runCoalesced } from '../runtime/concurrency';
import { getRunningChecks } from '../runtime/running-checks';
import { sleepUntilSuspended } from '../runtime/suspension';
import { type CheckedMonitor, checkMonitor, type CheckRun } from './check-monitor';
import { isCheckedMonitor } from './check-schedule';
import { runInSlot } from './check-slots';
import { getNetworksAfterResult } from './default-networks';
import { checkWithLatency } from './missing-latency';

const CONFIRMATION_DELAY_MS = 2000;
const SLOW_FAILURE_MS = 2500;
// Each transaction syncs the disk and renders the Dashboard, so a large run collects its results for this long.
const BATCH_DELAY_MS = 200;
const LARGE_RUN_CHECK_COUNT = 10;

interface CheckRequest {
  monitor: CheckedMonitor;
  run: CheckRun;
  /** Aborts with `run.signal`, and when the monitor is edited. */
  signal: AbortSignal;
  /** Its check then goes first, like a confirmation, because their alerts wait for it. */
  hasDependents: boolean;
  /** Awaited before the first result is stored. */
  onFirstOutcome: (outcome: Outcome) => Promise<void>;
}

/** Returns null when the check was cancelled, or aborted by an edit. The previous result then stays valid. */
async function runCheckRequest(
  services: Services,
  { monitor, run, signal }: CheckRequest,
): Promise<CheckResult | null> {
  if (signal.aborted) return null;
  const report = await checkMonitor(services, monitor, { signal, connectivity: run.connectivity });
  const wasEdited = signal.aborted && !run.signal.aborted;
  if (wasEdited || report.cause === 'cancelled') return null;
  return { ...maskUnverifiedFailure(monitor, report), checkedAt: services.clock.now() };
}

/** A first slow answer is measured again, because waking a disk, a cache or the phone's radio can cause it. */
async function checkOnce(services: Services, request: CheckRequest): Promise<CheckResult | null> {
  const { state } = request.monitor;
  const runCheck = () =>
    checkWithLatency(services, request.monitor, () => runCheckRequest(services, request));
  const result = await runCheck();
  if (result === null || !isUnconfirmedSlowReport(state, result)) return result;
  // The end of a background run must not lose a recovery.
  return (await runCheck()) ?? (state.consecutiveFailureCount > 0 ? result : null);
}

interface QueuedResult {
  /** The monitor as it was when its check started. */
  monitor: Monitor;
  result: CheckResult;
}

const getQueuedResults = defineRuntimeState((): QueuedResult[] => []);

function buildUpdate(monitor: Monitor, result: CheckResult, context: StatusContext): MonitorUpdate {
  const { checkedAt } = result;
  const validUntil = getStatusValidUntil(monitor, context, checkedAt);
  const { state, transition, outage, elapsedStatus, statusChanges } = applyCheckResult(
    monitor.state,
    result,
    validUntil,
  );
  return {
    monitor: { ...monitor, state },
    transition,
    outage,
    evidence: result.evidence,
    periods: getUnaggregatedPeriods(monitor, context, checkedAt, elapsedStatus),
    results: [{ ...result, isStatusChange: statusChanges.includes(result) }],
    confirmedFailureAt: statusChanges.find((change) => change !== result)?.checkedAt,
  };
}

async function buildUpdates(services: Services, queuedResults: QueuedResult[]): Promise<AppChange[]> {
  const queuedById = new Map(queuedResults.map((queued) => [queued.monitor.id, queued]));
  const monitors = await queryMonitorsById(services.database, [...queuedById.keys()]).fetch();
  const context = await loadStatusContext(services);
  const network = await services.networkInfo.getNetworkState();
  return monitors.flatMap((monitor) => {
    const queued = queuedById.get(monitor.id);
    // The user may have paused, edited or moved the monitor during its check.
    if (!queued || !isCheckedMonitor(monitor) || !isSameJson(monitor.config, queued.monitor.config))
      return [];
    const allowedNetworks = getNetworksAfterResult(monitor, queued.result.outcome, network);
    const update = buildUpdate({ ...monitor, allowedNetworks }, queued.result, context);
    return [{ ...update, previousResultAt: queued.monitor.state.lastKnownAt }];
  });
}

/** Results that arrive during a write share the next transaction. */
export function storeResult(
  services: Services,
  monitor: Monitor,
  result: CheckResult,
  runSignal?: AbortSignal,
): Promise<void> {
  const queuedResults = getQueuedResults(services);
  queuedResults.push({ monitor, result });
  return runCoalesced(services, 'storeResults', async () => {
    const isLargeRun = getRunningChecks(services).size >= LARGE_RUN_CHECK_COUNT;
    if (isLargeRun) await sleepUntilSuspended(services, runSignal, BATCH_DELAY_MS);
    const batchResults = queuedResults.splice(0);
    await storeChanges(services, () => buildUpdates(services, batchResults));
  });
}

async function storeAndAwaitDelay(
  services: Services,
  { monitor, signal }: CheckRequest,
  failure: CheckResult,
): Promise<void> {
  await Promise.all([
    storeResult(services, monitor, failure, signal),
    sleepUntilSuspended(services, signal, CONFIRMATION_DELAY_MS),
  ]);
}

/**
 * Checks `monitor` and stores its results. It confirms a first failure in the same run, because the next run may be
 * hours away. A slow failure keeps its slot, or its confirmation would wait for another timeout on the same host.
 * A quick one frees it for the delay. Returns null when the last check gave no result.
 */
export async function checkAndConfirm(services: Services, request: CheckRequest): Promise<Outcome | null> {
  const { monitor, run } = request;
  const { config } = monitor;

  async function checkInFirstSlot(): Promise<{ result: CheckResult | null; needsConfirmation?: boolean }> {
    const startedAt = services.clock.now();
    const result = await checkOnce(services, request);
    if (result !== null) await request.onFirstOutcome(result.outcome);
    if (result?.outcome !== 'down' || monitor.state.consecutiveFailureCount > 0) return { result };
    if (result.checkedAt - startedAt < SLOW_FAILURE_MS) return { result, needsConfirmation: true };
    await storeAndAwaitDelay(services, request, result);
    return { result: await checkOnce(services, request) };
  }

  const firstSlot = await runInSlot(
    services,
    { config, hasPriority: request.hasDependents },
    checkInFirstSlot,
  );
  let { result } = firstSlot;
  if (result !== null && firstSlot.needsConfirmation) {
    await storeAndAwaitDelay(services, request, result);
    result = await runInSlot(services, { config, hasPriority: true }, () => checkOnce(services, request));
  }
  if (result === null) return null;
  await storeResult(services, monitor, result, run.signal);
  return result.outcome;
}
