import { FLAP_WINDOW_MS } from '@uptime/core/alerting/flapping';
import type { CloseReason, Incident } from '@uptime/core/alerting/incident';
import {
  applyTransitions,
  type MonitorTransition,
  type TransitionOutput,
} from '@uptime/core/alerting/incident-transitions';
import { mapInBatches } from '@uptime/core/event-loop';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { IncidentTransition } from '@uptime/core/monitors/monitor-state';
import { applyVerification } from '@uptime/core/monitors/unverified';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import { incidentsTable, queryRecentlyResolvedIncidents } from '../../database/tables/incidents';
import { monitorsTable, queryMonitorsById } from '../../database/tables/monitors';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { buildHistoryChanges, type HistoryAddition } from '../history/history-changes';
import {
  applyDeliveredAlerts,
  convertToLocalIncident,
  fetchLocalIncidents,
} from '../incidents/local-incidents';
import { buildQueuedRecoveryAlerts } from '../incidents/recovery-alerts';
import { createId } from '../runtime/random-ids';
import { abortOutdatedChecks } from '../runtime/running-checks';
import { commitWithSecrets, type SecretEntry } from '../secrets/secrets';

/** Its `periods` are the timeline between the previous and the new `state.aggregatedUntil`. */
export interface MonitorUpdate extends HistoryAddition {
  /** The row to store. */
  monitor: Monitor;
  /** Applies only to incidents that the phone owns. */
  transition: IncidentTransition;
  closeReason?: CloseReason;
  previousResultAt?: MonitorTransition['previousResultAt'];
  evidence?: string;
  outage?: MonitorTransition['outage'];
}

/** A list of these has at most one `MonitorUpdate` for each monitor. */
export type AppChange = Change | MonitorUpdate;

/** Runs inside the transaction, so it must not start another. */
export type ChangeBuilder = () => readonly AppChange[] | Promise<readonly AppChange[]>;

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
  const recentIncidents = await queryRecentlyResolvedIncidents(
    services.database,
    getBucketStart(now - FLAP_WINDOW_MS, HOUR_MS),
  ).fetch();
  return applyTransitions({
    incidents,
    // `resolvedAt` is later than `now` after the clock was set back.
    recentIncidents: recentIncidents.filter(
      ({ resolvedAt }) => Math.abs(now - (resolvedAt ?? now)) <= FLAP_WINDOW_MS,
    ),
    transitions: relevantUpdates.map(
      ({ monitor, transition, closeReason, previousResultAt, outage, evidence }) => ({
        monitorId: monitor.id,
        transition,
        closeReason,
        previousResultAt,
        outage,
        evidence,
        detail: monitor.state.detail,
      }),
    ),
    policies: await loadAlertPolicies(services, monitors),
    now,
    createId,
  });
}

/**
 * Stores rows, `secrets`, and monitors with their history and incidents in one transaction. It is for a run
 * that publishes once after several writes. All others call `commitChanges`.
 */
export async function storeChanges(
  services: Services,
  buildChanges: ChangeBuilder,
  secrets: readonly SecretEntry[] = [],
): Promise<void> {
  const { database } = services;
  let storedMonitors: Monitor[] = [];
  await commitWithSecrets(services, secrets, async () => {
    const changes = await buildChanges();
    const updates = changes.filter((change) => 'monitor' in change);
    const rowChanges = changes.filter((change) => 'tableName' in change);
    if (updates.length === 0) return rowChanges;
    const { changedIncidents, recoveryAlerts } = await evaluateTransitions(services, updates);
    const additions = updates.map((update) => ({ ...update, monitorId: update.monitor.id }));
    storedMonitors = updates.map(({ monitor }) => applyVerification(monitor));
    return [
      ...(await mapInBatches(storedMonitors, (monitor) => putRow(monitorsTable, monitor))),
      ...(await mapInBatches(changedIncidents, (incident) =>
        putRow(incidentsTable, convertToLocalIncident(incident)),
      )),
      ...(await buildHistoryChanges(services, additions)),
      ...(await buildQueuedRecoveryAlerts(database, recoveryAlerts)),
      ...rowChanges,
    ];
  });
  abortOutdatedChecks(
    services,
    storedMonitors,
    secrets.map(({ ownerId }) => ownerId),
  );
}
