import type { CloseReason } from '@uptime/core/alerting/incident';
import type { ObservedMonitor, StatusUpload } from '@uptime/core/relay/integration-protocol';
import { getLaterTime } from '@uptime/core/time';
import { diffListing, type MonitorDiff, type StoredListing } from '@uptime/providers/monitor-diff';
import type { Insertable } from 'kysely';

import { saveAlertPolicies, saveDeferredTransitions } from '../database/alert-policies';
import { type IntegrationSummary, updateIntegration } from '../database/integrations';
import { deleteRemoteMonitors, listRemoteMonitors, saveRemoteMonitors } from '../database/remote-monitors';
import type { AlertPolicyRow, Database, IntegrationKey, IntegrationRow } from '../database/schema';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import { buildInternalGroupId, buildInternalMonitorId } from '../incidents/internal-ids';
import {
  buildTransition,
  type DeviceTransition,
  removeAlertState,
  updateIncidents,
} from '../incidents/update-incidents';
import { recordListedStatuses } from './monitor-coverage';

// Each `transaction` in this file must hold the locks of `lockIntegration`.

export async function loadStoredListing(
  transaction: Database,
  integration: IntegrationRow,
): Promise<StoredListing> {
  const { provider, listedAt } = integration;
  return { provider, listedAt, monitors: await listRemoteMonitors(transaction, integration) };
}

/** `monitorSettings` must cover the monitors that are evaluated. */
type IntegrationSettings = IntegrationSummary & Pick<IntegrationRow, 'monitorSettings'>;

function buildPolicyRows(
  { deviceId, id, name, alertSettings, monitorSettings, encryptedConnection }: IntegrationSettings,
  monitors: readonly ObservedMonitor[],
): Insertable<AlertPolicyRow>[] {
  const group = { id: buildInternalGroupId(id), name };
  const settingsByRemoteId = new Map(monitorSettings.map((settings) => [settings.remoteId, settings]));
  return monitors.map((monitor) => {
    const monitorId = buildInternalMonitorId(id, monitor.remoteId);
    const {
      mutedUntil = null,
      maintenanceWindows = [],
      dependsOn = alertSettings.dependsOn,
    } = settingsByRemoteId.get(monitor.remoteId) ?? {};
    const settings = {
      ...alertSettings,
      mutedUntil: getLaterTime(alertSettings.mutedUntil ?? null, mutedUntil),
      // `loadAlertPolicies` adds the integration's windows.
      maintenanceWindows,
      dependsOn,
    };
    const policy = {
      ...buildAlertPolicy({ monitorId, name: monitor.name, group }, settings),
      absentSince: monitor.absence?.startedAt,
      isWebhookOnly: encryptedConnection === null,
    };
    return { deviceId, monitorId, integrationId: id, policy };
  });
}

function buildRemoteTransition(
  { deviceId, id }: IntegrationKey,
  { remoteId, status, detail, absence }: ObservedMonitor,
): DeviceTransition {
  const transition = buildTransition({ deviceId, id: buildInternalMonitorId(id, remoteId), status, detail });
  return { ...transition, closeReason: absence === undefined ? 'paused' : 'removed' };
}

/** Stores the current alert policy of each monitor, and applies its status to its incident. */
export async function evaluateRemoteMonitors(
  transaction: Database,
  integration: IntegrationSettings,
  monitors: readonly ObservedMonitor[],
  now: number,
): Promise<void> {
  const transitions = monitors.map((monitor) => buildRemoteTransition(integration, monitor));
  await saveAlertPolicies(transaction, buildPolicyRows(integration, monitors));
  await updateIncidents(transaction, transitions, now);
}

/** Like `evaluateRemoteMonitors`, but the job applies the statuses at `deferredUntil`. */
export async function deferRemoteMonitors(
  transaction: Database,
  integration: IntegrationSettings,
  monitors: readonly ObservedMonitor[],
  deferredUntil: number,
): Promise<void> {
  const deferredTransitions = monitors
    .map((monitor) => buildRemoteTransition(integration, monitor))
    .filter(({ transition }) => transition !== 'none')
    .map(({ deviceId, monitorId, transition, detail }) => ({
      deviceId,
      monitorId,
      deferredTransition: transition,
      deferredDetail: detail,
      deferredUntil,
    }));
  await saveAlertPolicies(transaction, buildPolicyRows(integration, monitors));
  await saveDeferredTransitions(transaction, deferredTransitions);
}

export async function removeRemoteMonitors(
  transaction: Database,
  integration: IntegrationKey,
  monitors: readonly ObservedMonitor[],
  closeReason: CloseReason,
  now: number,
): Promise<void> {
  const remoteIds = monitors.map(({ remoteId }) => remoteId);
  const removals = remoteIds.map((remoteId) => ({
    monitorId: buildInternalMonitorId(integration.id, remoteId),
    closeReason,
  }));
  await removeAlertState(transaction, integration.deviceId, removals, now);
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
  const statusChanges = changed.filter(({ kind }) => kind === 'status').map(({ monitor }) => monitor);
  await saveRemoteMonitors(transaction, integration, [...added, ...changedMonitors]);
  await recordListedStatuses(transaction, integration, [...added, ...statusChanges], now);
  await removeRemoteMonitors(transaction, integration, removed, 'removed', now);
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
