import type { AlertPolicies, AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { isSameOutage } from '@uptime/core/alerting/outages';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import type { AlertSettings, MonitorReference } from '@uptime/core/relay/alert-settings';
import type { UploadedCheckInput } from '@uptime/core/relay/checks';

import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';

/** The fields that every entry of `PUT /monitors` has. */
export type UploadedFields = Omit<UploadedCheckInput, 'source'>;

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

export async function loadUploadedFields(
  services: Services,
  monitors: readonly Monitor[],
): Promise<ReadonlyMap<string, UploadedFields>> {
  const fieldsById = new Map<string, UploadedFields>();
  if (monitors.length === 0) return fieldsById;
  const policies = await loadAlertPolicies(services, monitors);
  const references = await loadDependencyReferences(services, policies);
  const groupAlerts = await loadGroupAlerts(services);
  for (const monitor of monitors) {
    const policy = policies.get(monitor.id);
    if (policy === undefined) continue;
    fieldsById.set(monitor.id, {
      id: monitor.id,
      name: monitor.name,
      intervalSec: monitor.intervalSec,
      groupId: policy.group?.id,
      groupName: policy.group?.name,
      isPaused: !isMonitorActive(monitor),
      ...(monitor.isUnverified && { isUnverified: true }),
      ...buildAlertSettings(policy),
      dependsOn: references.get(policy.dependsOnMonitorId),
      groupAlert: groupAlerts.get(monitor.groupId),
    });
  }
  return fieldsById;
}
