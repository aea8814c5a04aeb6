import type { ResultCause } from '@uptime/core/monitors/check-result';
import { getEvaluator, isRemoteCheck } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';

const UNCHECKED_CAUSES: readonly (ResultCause | null)[] = ['relay_refused', 'secret_missing'];

export interface Coverage {
  /** The monitors that alert with the app closed. */
  watchedCount: number;
  /** Those that only the phone evaluates, and those that the relay should check but does not. */
  uncoveredMonitors: Monitor[];
}

/** True for a monitor that has left the phone, and that the relay has refused or was not given. */
export function isUncheckedOnRelay(monitor: Monitor): boolean {
  return isRemoteCheck(monitor) && UNCHECKED_CAUSES.includes(monitor.state.cause);
}

/** Paused, locked and hidden monitors are in neither part. */
export function getCoverage(monitors: readonly Monitor[], integrations: readonly Integration[]): Coverage {
  const activeMonitors = monitors.filter(
    (monitor) => isMonitorActive(monitor) && !getAbsence(monitor.config)?.isHidden,
  );
  const uncoveredMonitors = activeMonitors.filter(
    (monitor) => getEvaluator(monitor, integrations) === 'phone' || isUncheckedOnRelay(monitor),
  );
  return { watchedCount: activeMonitors.length - uncoveredMonitors.length, uncoveredMonitors };
}
