import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { mapInBatches } from '@uptime/core/event-loop';
import type { Outcome } from '@uptime/core/monitors/check-result';
import { type DependencyGraph, listAncestorIds } from '@uptime/core/monitors/dependency-graph';
import { isPhoneMonitor, isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { getMaintenanceSchedules, isInMaintenance } from '@uptime/core/monitors/maintenance-window';
import {
  getCheckDelaySec,
  getNextCheckAt,
  isMonitorActive,
  isOwnMonitor,
  MIN_INTERVAL_SEC,
  type Monitor,
} from '@uptime/core/monitors/monitor';

import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { fetchAncestorGraph, fetchEffectiveGraph, queryEffectiveWindows } from '../context/dependencies';
import { isStorageWritable } from '../delivery/app-failures';
import type { CheckedMonitor } from './check-monitor';

/** How often the foreground scheduler looks for due monitors. */
export const SCHEDULER_INTERVAL_MS = 5000;
// Monitors that come due within this time join the run, so that they stay in one run and alert together.
const DUE_TOLERANCE_MS = 3000;
// The OS shows a scheduled alert on time in the foreground too, so the check that can cancel it starts earlier.
const ALERT_LEAD_TIME_MS = SCHEDULER_INTERVAL_MS + DUE_TOLERANCE_MS;

export function isCheckedMonitor(monitor: Monitor): monitor is CheckedMonitor {
  return isMonitorActive(monitor) && isPhoneMonitor(monitor);
}

/** A registry limits the rate, so only the schedule and "Check now" repeat a domain check that it has answered. */
export function canCheckEarly(monitor: Monitor): boolean {
  return monitor.config.type !== 'domain' || getCheckDelaySec(monitor) === MIN_INTERVAL_SEC;
}

/** Omits a monitor in maintenance unless it has an incident, which a repair must resolve. */
export async function fetchScheduledMonitors(services: Services): Promise<CheckedMonitor[]> {
  const { database, clock } = services;
  // A monitor whose result cannot be stored stays due, and would be checked every few seconds.
  if (!isStorageWritable(services)) return [];
  const windows = await queryEffectiveWindows(database).fetch();
  const failingIds = new Set(
    (await queryUnresolvedIncidents(database).fetch()).map(({ monitorId }) => monitorId),
  );
  return (await queryMonitors(database).fetch())
    .filter(isCheckedMonitor)
    .filter(
      (monitor) =>
        failingIds.has(monitor.id) ||
        !isInMaintenance(getMaintenanceSchedules(windows, monitor), clock.now()),
    );
}

/** Returns the time of each monitor's latest alert that is scheduled up to `maxDueAt`, by monitor id. */
function getScheduledAlertTimes(incidents: readonly PhoneIncident[], maxDueAt: number): Map<string, number> {
  const incidentsById = new Map(incidents.map((incident) => [incident.id, incident]));
  const alertTimes = new Map<string, number>();
  for (const { id, monitorId, parentIncidentId } of incidents) {
    const records = incidentsById.get(parentIncidentId ?? id)?.scheduledAlertRecords ?? [];
    const record = records.filter(({ alertedAt }) => alertedAt <= maxDueAt).at(-1);
    if (monitorId !== null && record !== undefined) alertTimes.set(monitorId, record.alertedAt);
  }
  return alertTimes;
}

/**
 * Returns the monitors whose interval has passed, those of a group in which the relay has found a failure since
 * their last check, and those about to alert together with their ancestors. A background run also gets every
 * dependency, because it is too short to confirm a dependency's timeout after that of its dependent.
 */
export async function fetchDueMonitors(
  services: Services,
  { isBackgroundRun }: { isBackgroundRun: boolean },
): Promise<CheckedMonitor[]> {
  const { database, clock } = services;
  const monitors = await fetchScheduledMonitors(services);
  const incidents = await queryUnresolvedIncidents(database).fetch();
  const now = clock.now();

  const alertTimes = getScheduledAlertTimes(incidents, now + ALERT_LEAD_TIME_MS);
  const alertingMonitors = monitors.filter(
    ({ id, state }) => (state.checkedAt ?? 0) < (alertTimes.get(id) ?? 0) - ALERT_LEAD_TIME_MS,
  );
  const graph = await fetchAncestorGraph(database, alertingMonitors);
  const urgentIds = new Set(alertingMonitors.flatMap(({ id }) => [id, ...listAncestorIds(graph, id)]));
  if (isBackgroundRun) for (const id of (await fetchEffectiveGraph(database)).values()) urgentIds.add(id);
  const relayFailureTimes = new Map(
    incidents
      .filter(({ owner, groupId, startedAt }) => owner === 'relay' && groupId !== null && startedAt <= now)
      .map(({ groupId, startedAt }) => [groupId, startedAt]),
  );
  const isDue = (monitor: Monitor): boolean =>
    getNextCheckAt(monitor, now) <= now + DUE_TOLERANCE_MS ||
    (canCheckEarly(monitor) &&
      ((monitor.state.checkedAt ?? 0) < (relayFailureTimes.get(monitor.groupId) ?? 0) ||
        urgentIds.has(monitor.id)));
  const dueIds = (await mapInBatches(monitors, (monitor) => (isDue(monitor) ? [monitor.id] : []))).flat();
  // They are read again, because an edit or the result of a running check can be stored during a yield.
  const currentMonitors = await queryMonitorsById(database, dueIds).fetch();
  const currentById = new Map(currentMonitors.map((monitor) => [monitor.id, monitor]));
  return dueIds
    .flatMap((id) => currentById.get(id) ?? [])
    .filter(isCheckedMonitor)
    .filter(isDue);
}

/** Returns the ancestors of the integrations' monitors, as far as the phone checks them. */
export async function fetchIntegrationAncestors(services: Services): Promise<CheckedMonitor[]> {
  const { database } = services;
  const externalMonitors = (await queryMonitors(database).fetch()).filter(
    (monitor) => !isOwnMonitor(monitor),
  );
  const graph = await fetchAncestorGraph(database, externalMonitors);
  const ancestorIds = new Set(graph.values());
  if (ancestorIds.size === 0) return [];
  return (await fetchScheduledMonitors(services)).filter(({ id }) => ancestorIds.has(id));
}

/** Returns the monitors whose status a run can refresh, by a check or by a sync with the relay. */
export async function fetchRefreshableMonitors(services: Services): Promise<Monitor[]> {
  const relayMonitors = (await queryMonitors(services.database).fetch()).filter(isRelayMonitor);
  return [...(await fetchScheduledMonitors(services)), ...relayMonitors.filter(isMonitorActive)];
}

/** True when `outcome` starts or ends the time in which `monitor` is known to fail. */
export function isFailureChange({ state }: Monitor, outcome: Outcome): boolean {
  if (outcome === 'down') return state.status !== 'down';
  return outcome === 'unknown' ? state.status === 'down' : state.consecutiveFailureCount > 0;
}

/**
 * Returns the monitors whose status decides who alerts after a failure change of `monitor`: at the start of a
 * failure its ancestors and the rest of its group, except for `checkedIds`, and at the end its failing dependents.
 */
export function listRelatedIds(
  graph: DependencyGraph,
  candidates: readonly Monitor[],
  monitor: Monitor,
  outcome: Outcome,
  checkedIds: ReadonlySet<string>,
): string[] {
  if (outcome !== 'down')
    return candidates
      .filter(({ id, state }) => state.consecutiveFailureCount > 0 && graph.get(id) === monitor.id)
      .map(({ id }) => id);
  const checksGroup = monitor.groupId !== null && monitor.state.consecutiveFailureCount === 0;
  const members = checksGroup
    ? candidates
        .filter(canCheckEarly)
        .filter(({ id, groupId }) => groupId === monitor.groupId && !checkedIds.has(id))
    : [];
  return [...listAncestorIds(graph, monitor.id), ...members.map(({ id }) => id)];
}
