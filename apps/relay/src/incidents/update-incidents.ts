import { FLAP_WINDOW_MS } from '@uptime/core/alerting/flapping';
import type { MonitorTransition } from '@uptime/core/alerting/incident-transitions';
import { getReportedTransition, type ReportedStatus } from '@uptime/core/monitors/monitor-state';

import { deleteAlertPolicies, loadAlertPolicies, saveAlertPolicies } from '../database/alert-policies';
import {
  deleteMonitorIncidents,
  loadRecentIncidents,
  loadRelatedIncidents,
  saveIncidents,
} from '../database/incidents';
import { markLiveActivitiesDue } from '../database/live-activities';
import { cancelAlerts, enqueueAlerts } from '../database/outbox';
import type { Database } from '../database/schema';
import { type DeviceSnapshot, evaluateIncidents } from './evaluate-incidents';
import { loadIntegrationIds } from './internal-ids';

export interface DeviceTransition extends MonitorTransition {
  deviceId: number;
}

interface MonitorReport {
  deviceId: number;
  id: string;
  status: ReportedStatus;
  detail: string;
}

export function buildTransition({ deviceId, id, status, detail }: MonitorReport): DeviceTransition {
  return { deviceId, monitorId: id, transition: getReportedTransition(status), detail };
}

async function loadSnapshots(
  transaction: Database,
  transitions: readonly DeviceTransition[],
  now: number,
): Promise<DeviceSnapshot[]> {
  const incidents = await loadRelatedIncidents(transaction, transitions);
  // A group's recovery alert also depends on the policies of its members that have already recovered.
  const incidentMonitors = incidents.flatMap(({ deviceId, monitorId, alertedMonitorIds }) => {
    const monitorIds = monitorId === null ? alertedMonitorIds : [monitorId];
    return monitorIds.map((id) => ({ deviceId, monitorId: id }));
  });
  const policyRows = await loadAlertPolicies(transaction, [...transitions, ...incidentMonitors]);

  const deviceIds = [...new Set(transitions.map(({ deviceId }) => deviceId))];
  const getIntegrationIds = await loadIntegrationIds(transaction, deviceIds);
  const snapshots = new Map<number, DeviceSnapshot>(
    deviceIds.map((deviceId) => [
      deviceId,
      {
        deviceId,
        transitions: [],
        incidents: [],
        recentIncidents: [],
        policyRows: [],
        integrationIds: getIntegrationIds(deviceId),
      },
    ]),
  );
  for (const transition of transitions) snapshots.get(transition.deviceId)?.transitions.push(transition);
  for (const incident of incidents) snapshots.get(incident.deviceId)?.incidents.push(incident);
  const openings = transitions.filter(({ transition }) => transition === 'open');
  for (const incident of await loadRecentIncidents(transaction, openings, now - FLAP_WINDOW_MS))
    snapshots.get(incident.deviceId)?.recentIncidents.push(incident);
  for (const policyRow of policyRows) snapshots.get(policyRow.deviceId)?.policyRows.push(policyRow);
  return [...snapshots.values()];
}

/**
 * Opens, correlates and resolves incidents, enqueues the alerts that are due and stores the time of the next.
 * It works for any monitor with a row in `alert_policies`. After a policy changes, pass the monitor's current
 * transition or `none`. `transaction` must hold the lock of every device in `transitions`.
 */
export async function updateIncidents(
  transaction: Database,
  transitions: readonly DeviceTransition[],
  now: number,
): Promise<void> {
  if (transitions.length === 0) return;
  const snapshots = await loadSnapshots(transaction, transitions, now);
  const changes = snapshots.map((snapshot) => evaluateIncidents(snapshot, now));
  const incidents = changes.flatMap((change) => change.incidents);
  const policyRows = changes.flatMap((change) => change.policyRows);
  const alerts = changes.flatMap((change) => change.alerts);
  const deviceIds = snapshots.map(({ deviceId }) => deviceId);
  await saveIncidents(transaction, incidents);
  await saveAlertPolicies(transaction, policyRows);
  for (const { deviceId, cancelledCollapseIds } of changes) {
    await cancelAlerts(transaction, deviceId, cancelledCollapseIds);
  }
  await enqueueAlerts(transaction, alerts, now);
  await markLiveActivitiesDue(transaction, deviceIds, now);
}

/**
 * Deletes the policies and incidents of removed monitors, and closes a group incident that has no other
 * failing monitor. `transaction` must hold the device's lock.
 */
export async function removeAlertState(
  transaction: Database,
  deviceId: number,
  monitorIds: readonly string[],
  now: number,
): Promise<void> {
  if (monitorIds.length === 0) return;
  const transitions = monitorIds.map((monitorId): DeviceTransition => ({
    deviceId,
    monitorId,
    transition: 'close',
    detail: '',
  }));
  await updateIncidents(transaction, transitions, now);
  await deleteMonitorIncidents(transaction, deviceId, monitorIds);
  await deleteAlertPolicies(transaction, deviceId, monitorIds);
}
