import { isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import { getMaintenanceSchedules, isInMaintenance } from '@uptime/core/monitors/maintenance-window';
import { getNextCheckAt, isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { awaitAndReportErrors, isStorageWritable } from '../delivery/app-failures';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { type AppChange, type ChangeBuilder, storeChanges } from '../monitors/store-changes';
import { uploadPendingChanges } from '../relay/relay-sync';
import { getRunningChecks, isGroupBeingChecked } from '../runtime/running-checks';
import { runUntilSuspended } from '../runtime/suspension';
import { sendCertificateWarnings } from './certificate-warnings';
import { checkAndConfirm } from './check-and-confirm';
import type { CheckedMonitor, CheckRun } from './check-monitor';
import { createConnectivity } from './connectivity';

// A timeout is confirmed after 22 s, and the OS can end a background run after 25 s.
const PUBLISH_TIMEOUT_MS = 23 * SECOND_MS;
// With a strict priority, critical monitors that time out could fill every background run on their host.
const CRITICAL_PRIORITY_OFFSET_MS = 30 * MINUTE_MS;
// Monitors that come due within this time join the run, so that they stay in one run and alert together.
const DUE_TOLERANCE_MS = 3000;

async function checkAndAlert(services: Services, monitor: CheckedMonitor, run: CheckRun): Promise<void> {
  const outcome = await checkAndConfirm(services, monitor, run).finally(() =>
    getRunningChecks(services).delete(monitor.id),
  );
  const isLastOfGroup = monitor.groupId !== null && !isGroupBeingChecked(services, monitor.groupId);
  const mayAffectIncident = outcome === 'down' || monitor.state.consecutiveFailureCount > 0;
  // Neither an alert nor the cancellation of an escalation waits for slower checks outside the group.
  if (mayAffectIncident || isLastOfGroup) await updateIncidentAlerts(services);
}

/** The check of a run that the OS suspended gives no result, so a run that joined it checks again. */
async function joinOrStartCheck(services: Services, monitor: CheckedMonitor, run: CheckRun): Promise<void> {
  const runningChecks = getRunningChecks(services);
  const check = runningChecks.get(monitor.id) ?? {
    deferredGroupId: monitor.groupId,
    signal: run.signal,
    completion: checkAndAlert(services, monitor, run),
  };
  runningChecks.set(monitor.id, check);
  await check.completion;
  if (check.signal.aborted && !run.signal.aborted) await joinOrStartCheck(services, monitor, run);
}

/** Publishes the results so far, with the alerts that waited for the checks of `monitors`. */
function publishPartialResults(services: Services, monitors: readonly CheckedMonitor[]): void {
  const checks = monitors.flatMap(({ id }) => getRunningChecks(services).get(id) ?? []);
  for (const check of checks) check.deferredGroupId = null;
  void publishChanges(services);
}

function hasUnconfirmedFailure({ state }: CheckedMonitor): boolean {
  return state.consecutiveFailureCount === 1;
}

/** An earlier time goes first. */
function getPriorityTime({ state, isCritical }: CheckedMonitor): number {
  return (state.lastKnownAt ?? 0) - (isCritical ? CRITICAL_PRIORITY_OFFSET_MS : 0);
}

function compareByPriority(first: CheckedMonitor, second: CheckedMonitor): number {
  return (
    Number(hasUnconfirmedFailure(second)) - Number(hasUnconfirmedFailure(first)) ||
    getPriorityTime(first) - getPriorityTime(second)
  );
}

async function runChecks(
  services: Services,
  monitors: readonly CheckedMonitor[],
  parentSignal?: AbortSignal,
): Promise<void> {
  const cancelTimer = services.clock.setTimer(
    () => publishPartialResults(services, monitors),
    PUBLISH_TIMEOUT_MS,
  );
  await runUntilSuspended(services, parentSignal, (signal) => {
    const run = { signal, connectivity: createConnectivity(services) };
    const checks = [...monitors]
      .sort(compareByPriority)
      .map((monitor) => joinOrStartCheck(services, monitor, run));
    return awaitAndReportErrors(services, checks);
  });
  cancelTimer();
  await awaitAndReportErrors(services, [sendCertificateWarnings(services), publishChanges(services)]);
}

function isCheckedMonitor(monitor: Monitor): monitor is CheckedMonitor {
  return isMonitorActive(monitor) && isPhoneMonitor(monitor);
}

async function fetchScheduledMonitors(services: Services): Promise<CheckedMonitor[]> {
  const { database, clock } = services;
  // A monitor whose result cannot be stored stays due, and would be checked every few seconds.
  if (!isStorageWritable(services)) return [];
  const windows = await queryMaintenanceWindows(database).fetch();
  return (await queryMonitors(database).fetch())
    .filter(isCheckedMonitor)
    .filter((monitor) => !isInMaintenance(getMaintenanceSchedules(windows, monitor), clock.now()));
}

export async function runDueChecks(services: Services, signal?: AbortSignal): Promise<void> {
  const monitors = await fetchScheduledMonitors(services);
  const now = services.clock.now();
  const dueMonitors = monitors.filter((monitor) => getNextCheckAt(monitor, now) <= now + DUE_TOLERANCE_MS);
  if (dueMonitors.length > 0) await runChecks(services, dueMonitors, signal);
}

export async function runAllChecks(services: Services, signal?: AbortSignal): Promise<void> {
  await runChecks(services, await fetchScheduledMonitors(services), signal);
}

/** Checks the monitors whose status is unknown, which a change of network can settle. */
export async function recheckUnknownMonitors(services: Services): Promise<void> {
  const monitors = (await fetchScheduledMonitors(services)).filter(({ state }) => state.status === 'unknown');
  if (monitors.length > 0) await runChecks(services, monitors);
}

export async function checkMonitorsNow(services: Services, monitorIds: readonly string[]): Promise<void> {
  const monitors = await queryMonitorsById(services.database, monitorIds).fetch();
  await runChecks(services, monitors.filter(isCheckedMonitor));
}

/** Like `commitChanges`, but it checks the updated monitors before it alerts. The caller does not wait for that. */
export async function commitAndCheck(services: Services, buildChanges: ChangeBuilder): Promise<void> {
  let changes: readonly AppChange[] = [];
  await storeChanges(services, async () => (changes = await buildChanges()));
  const monitors = changes
    .flatMap((change) => ('monitor' in change ? change.monitor : []))
    .filter(isCheckedMonitor);
  if (monitors.length === 0) return publishChanges(services);
  void awaitAndReportErrors(services, [runChecks(services, monitors), uploadPendingChanges(services)]);
}
