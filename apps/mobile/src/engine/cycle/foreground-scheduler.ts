import type { Clock } from '../../services/clock';
import type { Services } from '../../services/services';
import { SCHEDULER_INTERVAL_MS } from '../checks/check-schedule';
import { handleNetworkChange, runDueChecks } from '../checks/run-checks';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { syncGeofences } from '../geofences/sync-geofences';
import { verifyPlan } from '../plan/verify-plan';
import { runMonitoringCycle } from './monitoring-cycle';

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
    startInterval(clock, SCHEDULER_INTERVAL_MS, () => startSteps(runDueChecks(services))),
    startInterval(clock, CYCLE_INTERVAL_MS, () => startSteps(runMonitoringCycle(services))),
    networkInfo.subscribe(({ isConnected }) => {
      startSteps(handleNetworkChange(services));
      if (isConnected) startSteps(runMonitoringCycle(services));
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
