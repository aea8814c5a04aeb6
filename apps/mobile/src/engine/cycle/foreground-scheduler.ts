import type { Clock } from '../../services/clock';
import type { Services } from '../../services/services';
import { recheckUnknownMonitors, runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { syncGeofences } from '../geofences/sync-geofences';
import { verifyPlan } from '../plan/verify-plan';
import { runMonitoringCycle } from './monitoring-cycle';

const CHECK_INTERVAL_MS = 5000;
const CYCLE_INTERVAL_MS = 60_000;

function startInterval(clock: Clock, intervalMs: number, callback: () => void): () => void {
  function handleTimer(): void {
    cancelTimer = clock.setTimer(handleTimer, intervalMs);
    callback();
  }
  let cancelTimer = clock.setTimer(handleTimer, intervalMs);
  return () => cancelTimer();
}

function startForegroundWork(services: Services): () => void {
  const { clock, networkInfo, backgroundTask } = services;
  const startSteps = (...steps: Promise<void>[]): void => void awaitAndReportErrors(services, steps);
  startSteps(
    runMonitoringCycle(services),
    verifyPlan(services),
    syncGeofences(services),
    backgroundTask.registerTask(),
  );
  const stopFunctions = [
    startInterval(clock, CHECK_INTERVAL_MS, () => startSteps(runDueChecks(services))),
    startInterval(clock, CYCLE_INTERVAL_MS, () => startSteps(runMonitoringCycle(services))),
    networkInfo.subscribe(({ isConnected }) => {
      if (isConnected) startSteps(recheckUnknownMonitors(services), runMonitoringCycle(services));
      // The scheduled reminders say whether their monitors can be checked from this network.
      startSteps(publishChanges(services));
    }),
  ];
  return () => stopFunctions.forEach((stop) => stop());
}

/** Monitors while the app is in the foreground, and keeps no timer in the background. Returns a stop function. */
export function startForegroundScheduler(services: Services): () => void {
  let stopWork: (() => void) | null = null;

  function setRunning(isRunning: boolean): void {
    stopWork?.();
    stopWork = isRunning ? startForegroundWork(services) : null;
  }

  setRunning(services.appLifecycle.isInForeground());
  const unsubscribe = services.appLifecycle.subscribe(setRunning);
  return () => {
    unsubscribe();
    setRunning(false);
  };
}
