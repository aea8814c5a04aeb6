import type { CloseReason } from '@uptime/core/alerting/incident';
import { getReportedTransition, type ReportedStatus } from '@uptime/core/monitors/monitor-state';

import { deleteAlertPolicies, saveDeferredTransitions } from '../database/alert-policies';
import { enqueueContactMessages } from '../database/contact-outbox';
import { deleteMonitorIncidents, saveIncidents } from '../database/incidents';
import { markDependentsDue } from '../database/linked-incidents';
import { markLiveActivitiesDue } from '../database/live-activities';
import { cancelFailureAlerts, enqueueAlerts } from '../database/outbox';
import type { Database, MonitorKey } from '../database/schema';
import { evaluateIncidents } from './evaluate-incidents';
import { type DeviceTransition, loadSnapshots, splitDevices } from './load-snapshots';

export type { DeviceTransition };

interface MonitorReport {
  deviceId: number;
  id: string;
  status: ReportedStatus;
  detail: string;
}

export function buildTransition({ deviceId, id, status, detail }: MonitorReport): DeviceTransition {
  return { deviceId, monitorId: id, transition: getReportedTransition(status), detail };
}

async function evaluateMonitors(
  transaction: Database,
  keys: readonly MonitorKey[],
  transitions: readonly DeviceTransition[],
  now: number,
): Promise<void> {
  const snapshots = await loadSnapshots(transaction, keys, transitions, now);
  const changes = snapshots.map((snapshot) => evaluateIncidents(snapshot, now));
  const incidents = changes.flatMap((change) => change.incidents);
  const deferredTransitions = changes.flatMap((change) => change.deferredTransitions);
  const changedDependencies = changes.flatMap((change) => change.changedDependencies);
  const evaluatedIds = [...snapshots.flatMap((snapshot) => snapshot.incidents), ...incidents].map(
    ({ id }) => id,
  );
  const alerts = changes.flatMap((change) => change.alerts);
  const contactMessages = changes.flatMap((change) => change.contactMessages);
  const deviceIds = snapshots.map(({ deviceId }) => deviceId);
  await saveIncidents(transaction, incidents);
  await saveDeferredTransitions(transaction, deferredTransitions);
  await markDependentsDue(transaction, changedDependencies, evaluatedIds, now);
  for (const { deviceId, cancelledCollapseIds } of changes) {
    await cancelFailureAlerts(transaction, deviceId, cancelledCollapseIds);
  }
  await enqueueAlerts(transaction, alerts, now);
  await enqueueContactMessages(transaction, contactMessages, now);
  await markLiveActivitiesDue(transaction, deviceIds, now);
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
  const deviceIds = [...new Set(transitions.map(({ deviceId }) => deviceId))];
  for (const batch of await splitDevices(transaction, deviceIds)) {
    const batchTransitions = transitions.filter(({ deviceId }) => batch.deviceIds.includes(deviceId));
    await evaluateMonitors(transaction, batchTransitions, batchTransitions, now);
  }
}

/** Like `updateIncidents`, for monitors with no new status or policy. `keys` must be of one batch of `splitDevices`. */
export async function replanIncidents(
  transaction: Database,
  keys: readonly MonitorKey[],
  now: number,
): Promise<void> {
  if (keys.length > 0) await evaluateMonitors(transaction, keys, [], now);
}

export interface Removal {
  monitorId: string;
  closeReason: CloseReason;
}

/**
 * Deletes the policies and incidents of removed monitors, and closes a group incident that has no other
 * failing monitor. `transaction` must hold the device's lock.
 */
export async function removeAlertState(
  transaction: Database,
  deviceId: number,
  removals: readonly Removal[],
  now: number,
): Promise<void> {
  if (removals.length === 0) return;
  const monitorIds = removals.map(({ monitorId }) => monitorId);
  const transitions = removals.map((removal): DeviceTransition => ({
    ...removal,
    deviceId,
    transition: 'close',
    detail: '',
  }));
  await updateIncidents(transaction, transitions, now);
  await deleteMonitorIncidents(transaction, deviceId, monitorIds);
  await deleteAlertPolicies(transaction, deviceId, monitorIds);
}
