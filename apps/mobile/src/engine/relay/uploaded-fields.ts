import type { AlertPolicies, AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { isSameOutage } from '@uptime/core/alerting/outages';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import type { AlertSettings, MonitorReference } from '@uptime/core/relay/alert-settings';
import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { SECOND_MS } from '@uptime/core/time';

import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { loadAlertPolicies, loadIncidentPolicies } from '../context/alert-policies';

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

/** True when `relayRoot` has not alerted, and no alert delay of its monitors had ended by `timestamp`. */
async function wasDelayedPast(
  services: Services,
  relayRoot: PhoneIncident,
  incidents: readonly PhoneIncident[],
  timestamp: number,
): Promise<boolean> {
  if (relayRoot.alertedAt !== null) return false;
  const members = getMemberIncidents(relayRoot, incidents);
  const policies = await loadIncidentPolicies(services, members);
  return members.every(({ monitorId, startedAt }) => {
    const alertDelaySec = policies.get(monitorId ?? '')?.alertDelaySec ?? 0;
    return startedAt + alertDelaySec * SECOND_MS > timestamp;
  });
}

/**
 * Returns the audible alerts of the phone's open incidents, by group id. It omits an outage for which the relay can
 * have alerted first, because the phone's alert may then have been passive in favor of the relay's.
 */
async function loadGroupAlerts(services: Services): Promise<Map<string | null, AlertPolicy['groupAlert']>> {
  const incidents = await queryUnresolvedIncidents(services.database).fetch();
  const roots = incidents.filter(
    ({ groupId, parentIncidentId }) => groupId !== null && parentIncidentId === null,
  );
  const groupAlerts = new Map<string | null, AlertPolicy['groupAlert']>();
  for (const root of roots) {
    const { owner, acknowledgedAt, alertedAt, flapState } = root;
    if (owner !== 'phone' || acknowledgedAt !== null || alertedAt === null || flapState === 'alerted')
      continue;
    const relayRoots = roots.filter((otherRoot) => isSameOutage(root, otherRoot));
    const delayFlags = await Promise.all(
      relayRoots.map((relayRoot) => wasDelayedPast(services, relayRoot, incidents, alertedAt)),
    );
    if (delayFlags.includes(false)) continue;
    // The relay applies the alert only to its incidents that start at or after `startedAt`.
    const startedAt = Math.min(root.startedAt, ...relayRoots.map((relayRoot) => relayRoot.startedAt));
    groupAlerts.set(root.groupId, { startedAt, isCritical: root.wasAlertCritical });
  }
  return groupAlerts;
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
