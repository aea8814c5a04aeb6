import type { ObservedMonitor, StatusUpload } from '@uptime/core/relay/integration-protocol';
import { diffListing, type MonitorDiff, type StoredListing } from '@uptime/providers/monitor-diff';

import { saveAlertPolicies } from '../database/alert-policies';
import { updateIntegration } from '../database/integrations';
import { deleteRemoteMonitors, listRemoteMonitors, saveRemoteMonitors } from '../database/remote-monitors';
import type { Database, IntegrationKey, IntegrationRow } from '../database/schema';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import { buildInternalGroupId, buildInternalMonitorId } from '../incidents/internal-ids';
import { buildTransition, removeAlertState, updateIncidents } from '../incidents/update-incidents';

// Each `transaction` in this file must hold the locks of `lockIntegration`.

export async function loadStoredListing(
  transaction: Database,
  integration: IntegrationRow,
): Promise<StoredListing> {
  const { provider, listedAt } = integration;
  return { provider, listedAt, monitors: await listRemoteMonitors(transaction, integration) };
}

/** Stores the current alert policy of each monitor, and applies its status to its incident. */
export async function evaluateRemoteMonitors(
  transaction: Database,
  { deviceId, id, name, alertSettings, monitorSettings }: IntegrationRow,
  monitors: readonly ObservedMonitor[],
  now: number,
): Promise<void> {
  const group = { id: buildInternalGroupId(id), name };
  const settingsByRemoteId = new Map(monitorSettings.map((settings) => [settings.remoteId, settings]));
  const policyRows = monitors.map((monitor) => {
    const monitorId = buildInternalMonitorId(id, monitor.remoteId);
    const ownSettings = settingsByRemoteId.get(monitor.remoteId);
    const settings = {
      ...alertSettings,
      mutedUntil: Math.max(alertSettings.mutedUntil ?? 0, ownSettings?.mutedUntil ?? 0) || null,
      maintenanceWindows: [...alertSettings.maintenanceWindows, ...(ownSettings?.maintenanceWindows ?? [])],
    };
    const policy = buildAlertPolicy({ monitorId, name: monitor.name, group }, settings);
    return { deviceId, monitorId, policy: { ...policy, absentSince: monitor.absence?.startedAt } };
  });
  const transitions = monitors.map(({ remoteId, status, detail }) =>
    buildTransition({ deviceId, id: buildInternalMonitorId(id, remoteId), status, detail }),
  );
  await saveAlertPolicies(transaction, policyRows);
  await updateIncidents(transaction, transitions, now);
}

export async function removeRemoteMonitors(
  transaction: Database,
  integration: IntegrationKey,
  monitors: readonly ObservedMonitor[],
  now: number,
): Promise<void> {
  const remoteIds = monitors.map(({ remoteId }) => remoteId);
  const monitorIds = remoteIds.map((remoteId) => buildInternalMonitorId(integration.id, remoteId));
  await removeAlertState(transaction, integration.deviceId, monitorIds, now);
  await deleteRemoteMonitors(transaction, integration, remoteIds);
}

/** The failures of one `diff` correlate, so the monitors that are down in a first listing give one alert. */
export async function storeMonitorDiff(
  transaction: Database,
  integration: IntegrationRow,
  { added, changed, removed, listedAt }: MonitorDiff,
  now: number,
): Promise<void> {
  const changedMonitors = changed.map(({ monitor }) => monitor);
  const reevaluatedMonitors = changed
    .filter(({ kind }) => kind === 'status' || kind === 'description')
    .map(({ monitor }) => monitor);
  await saveRemoteMonitors(transaction, integration, [...added, ...changedMonitors]);
  await removeRemoteMonitors(transaction, integration, removed, now);
  await evaluateRemoteMonitors(transaction, integration, [...added, ...reevaluatedMonitors], now);
  await updateIntegration(transaction, integration, { listedAt });
}

export async function diffStatusUpload(
  transaction: Database,
  integration: IntegrationRow,
  { observedAt, sentAt = 0, monitors }: StatusUpload,
  now: number,
): Promise<MonitorDiff> {
  const stored = await loadStoredListing(transaction, integration);
  // A phone whose clock is ahead would otherwise override a webhook that followed its poll.
  const clockLeadMs = Math.max(0, sentAt - now);
  return diffListing(stored, { observedAt: Math.max(0, observedAt - clockLeadMs), monitors }, now);
}
