import type { AlertPolicies, AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { isSameOutage } from '@uptime/core/alerting/outages';
import { isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { type InboundConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { type AlertSettings, type MonitorReference } from '@uptime/core/relay/alert-settings';
import { type InboundMonitorInput, putMonitorsResponseSchema } from '@uptime/core/relay/monitors';
import { z } from 'zod';

import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { isRelayFailure, sendRelayRequest } from './relay-client';
import { CONFLICTING_MONITOR_IDS_SETTING } from './relay-settings';
import { sendIfChanged } from './upload-records';

/** The other fields are only compared with those of the next upload. */
export const uploadedMonitorSchema = z.looseObject({
  id: z.string(),
  name: z.string(),
  pingToken: z.string(),
});

/** The last upload that the relay accepted. */
export const UPLOADED_MONITORS_SETTING = defineSetting(
  'uploadedMonitors',
  z.array(uploadedMonitorSchema),
  [],
);

/** Returns, by monitor id, the reference by which the relay knows each dependency in `policies`. */
export async function loadDependencyReferences(
  { database }: Services,
  policies: AlertPolicies,
): Promise<ReadonlyMap<string | null, MonitorReference>> {
  const ids = new Set([...policies.values()].flatMap(({ dependsOnMonitorId }) => dependsOnMonitorId ?? []));
  if (ids.size === 0) return new Map();
  return new Map(
    (await queryMonitorsById(database, [...ids]).fetch()).map(({ id, config }) => [
      id,
      config.type === 'external'
        ? { integrationId: config.integrationId, remoteId: config.remoteId }
        : { monitorId: id },
    ]),
  );
}

export function buildAlertSettings(policy: AlertPolicy): AlertSettings {
  return {
    isCritical: policy.isCritical,
    notificationsEnabled: policy.notificationsEnabled,
    escalationEnabled: policy.escalationEnabled,
    alertDelaySec: policy.alertDelaySec,
    flapDampingEnabled: policy.flapDampingEnabled,
    mutedUntil: policy.mutedUntil,
    maintenanceWindows: policy.maintenanceSchedules,
  };
}

function buildInboundMonitor(
  monitor: Monitor,
  config: InboundConfig,
  policy: AlertPolicy,
): InboundMonitorInput {
  const cron = config.type === 'heartbeat' ? config.cron : null;
  return {
    id: monitor.id,
    type: config.type,
    name: monitor.name,
    pingToken: config.pingToken,
    intervalSec: monitor.intervalSec,
    graceSec: config.graceSec,
    cronExpression: cron?.expression,
    timeZone: cron?.timeZone,
    groupId: policy.group?.id,
    groupName: policy.group?.name,
    isPaused: !isMonitorActive(monitor),
    ...buildAlertSettings(policy),
  };
}

/**
 * Returns the audible alerts of the phone's open incidents, by group id. It omits an outage that the relay has
 * reported, because the phone's alert may then have been passive in favor of the relay's.
 */
async function loadGroupAlerts({
  database,
}: Services): Promise<Map<string | null, AlertPolicy['groupAlert']>> {
  const roots = (await queryUnresolvedIncidents(database).fetch()).filter(
    ({ groupId, parentIncidentId }) => groupId !== null && parentIncidentId === null,
  );
  return new Map(
    roots
      .filter(({ owner, acknowledgedAt }) => owner === 'phone' && acknowledgedAt === null)
      .filter(({ alertedAt, flapState }) => alertedAt !== null && flapState !== 'alerted')
      .filter((root) => !roots.some((otherRoot) => isSameOutage(root, otherRoot)))
      .map(({ groupId, startedAt, wasAlertCritical }) => [
        groupId,
        { startedAt, isCritical: wasAlertCritical },
      ]),
  );
}

export async function loadDesiredMonitors(services: Services): Promise<InboundMonitorInput[]> {
  const monitors = (await queryMonitors(services.database).fetch()).filter(isRelayMonitor);
  if (monitors.length === 0) return [];
  const policies = await loadAlertPolicies(services, monitors);
  const references = await loadDependencyReferences(services, policies);
  const groupAlerts = await loadGroupAlerts(services);
  return monitors.flatMap((monitor) => {
    const policy = policies.get(monitor.id);
    if (policy === undefined || !isInboundConfig(monitor.config)) return [];
    return {
      ...buildInboundMonitor(monitor, monitor.config, policy),
      dependsOn: references.get(policy.dependsOnMonitorId),
      groupAlert: groupAlerts.get(monitor.groupId),
    };
  });
}

/** When the relay rejects single monitors, it uploads the others before it rejects with that `RelayError`. */
async function putMonitors(services: Services, monitors: InboundMonitorInput[]): Promise<void> {
  try {
    const request = { method: 'PUT', path: '/monitors', body: { monitors } } as const;
    const { conflictingMonitorIds } = await sendRelayRequest(services, request, putMonitorsResponseSchema);
    await applyChanges(services.database, [
      putSetting(CONFLICTING_MONITOR_IDS_SETTING, conflictingMonitorIds),
      putSetting(UPLOADED_MONITORS_SETTING, monitors),
    ]);
  } catch (error) {
    if (!isRelayFailure(error, 'rejected')) throw error;
    const invalidIndexes = error.invalidFields.map(([, index]) => Number(index));
    const otherMonitors = monitors.filter((_monitor, index) => !invalidIndexes.includes(index));
    if (otherMonitors.length < monitors.length) await putMonitors(services, otherMonitors);
    throw error;
  }
}

/** Returns true when the upload can have changed the status or the incident of a stored monitor. */
export async function uploadMonitors(services: Services): Promise<boolean> {
  const monitors = await loadDesiredMonitors(services);
  const previousMonitors = await querySetting(services.database, UPLOADED_MONITORS_SETTING).fetch();
  const isChanged = await sendIfChanged(services, 'monitors', monitors, () =>
    putMonitors(services, monitors),
  );
  return isChanged && (monitors.length > 0 || previousMonitors.length > 0);
}
