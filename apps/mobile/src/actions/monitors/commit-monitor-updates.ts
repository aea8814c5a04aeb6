import type { Alert } from '@uptime/core/alert';
import type { Incident } from '@uptime/core/incident';
import { applyTransitions, type TransitionOutput } from '@uptime/core/incident-transitions';
import type { Monitor } from '@uptime/core/monitor';
import type { IncidentTransition } from '@uptime/core/monitor-state';
import type { StatusPeriod } from '@uptime/core/uptime';

import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable, queryMonitorsById } from '../../database/tables/monitors';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { buildHistoryChanges, type HistoryResult } from '../history/history-changes';
import { loadAlertPolicies } from '../incidents/alert-policies';
import { applyDeliveredAlerts } from '../incidents/delivered-alerts';
import { convertToLocalIncident, fetchLocalIncidents } from '../incidents/local-incidents';
import { createId } from '../random-ids';

export interface MonitorUpdate {
  /** The row to store. */
  monitor: Monitor;
  /** Applies only to incidents that the phone owns. */
  transition: IncidentTransition;
  /** The time between the previous and the new `state.aggregatedUntil` that counts toward uptime. */
  periods: readonly StatusPeriod[];
  results: readonly HistoryResult[];
}

export interface UpdateBatch {
  /** At most one for each monitor. */
  updates: readonly MonitorUpdate[];
  otherChanges?: readonly Change[];
}

/** A group's recovery alert also depends on the members that recovered earlier. */
function fetchAlertedGroupMembers(
  { database }: Services,
  incidents: readonly Incident[],
): Promise<Monitor[]> {
  const monitorIds = incidents
    .filter(({ monitorId }) => monitorId === null)
    .flatMap(({ alertedMonitorIds }) => alertedMonitorIds);
  return queryMonitorsById(database, monitorIds).fetch();
}

async function evaluateTransitions(
  services: Services,
  updates: readonly MonitorUpdate[],
): Promise<TransitionOutput> {
  const storedIncidents = await fetchLocalIncidents(services.database);
  const failingIds = new Set(storedIncidents.map(({ monitorId }) => monitorId));
  const relevantUpdates = updates.filter(
    ({ monitor, transition }) => transition === 'open' || failingIds.has(monitor.id),
  );
  if (relevantUpdates.length === 0) return { changedIncidents: [], recoveryAlerts: [] };
  const now = services.clock.now();
  const incidents = await applyDeliveredAlerts(services, storedIncidents, now);
  // An updated monitor goes last, so that it replaces its stored row.
  const monitors = [
    ...(await fetchAlertedGroupMembers(services, incidents)),
    ...relevantUpdates.map(({ monitor }) => monitor),
  ];
  return applyTransitions({
    incidents,
    transitions: relevantUpdates.map(({ monitor, transition }) => ({
      monitorId: monitor.id,
      transition,
      detail: monitor.state.detail,
    })),
    policies: await loadAlertPolicies(services, monitors),
    now,
    createId,
  });
}

/**
 * Stores monitors together with their history and incidents in one transaction, inside which `buildBatch` runs,
 * and then sends the recovery alerts. `publishChanges` sends the alerts of new incidents.
 */
export async function commitMonitorUpdates(
  services: Services,
  buildBatch: () => Promise<UpdateBatch>,
): Promise<void> {
  const { database, notifications } = services;
  const alerts: Alert[] = [];
  await runTransaction(database, async () => {
    const { updates, otherChanges = [] } = await buildBatch();
    const { changedIncidents, recoveryAlerts } = await evaluateTransitions(services, updates);
    const additions = updates.map(({ monitor, periods, results }) => ({
      monitorId: monitor.id,
      periods,
      results,
    }));
    alerts.push(...recoveryAlerts);
    return [
      ...updates.map(({ monitor }) => putRow(monitorsTable, monitor)),
      ...changedIncidents.map((incident) => putRow(incidentsTable, convertToLocalIncident(incident))),
      ...(await buildHistoryChanges(database, additions, services.clock.now())),
      ...otherChanges,
    ];
  });
  await awaitIndependently(
    services,
    alerts.map((alert) => notifications.presentAlert(alert)),
  );
}
