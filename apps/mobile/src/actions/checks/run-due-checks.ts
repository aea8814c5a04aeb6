import { getMaintenanceSchedules, isInMaintenance } from '@uptime/core/maintenance-window';
import { getNextCheckAt, isMonitorActive, type Monitor } from '@uptime/core/monitor';
import { isCheckConfig } from '@uptime/core/monitor-config';

import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { isStorageWritable } from '../app-failures';
import type { CheckedMonitor } from './check-monitor';
import { runChecks } from './run-checks';

// Monitors that come due within this time join the run, so that they stay in one run and alert together.
const DUE_TOLERANCE_MS = 3000;

function isCheckedMonitor(monitor: Monitor): monitor is CheckedMonitor {
  return isMonitorActive(monitor) && isCheckConfig(monitor.config);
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
