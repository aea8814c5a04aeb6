import type { AlertPolicies, AlertPolicy } from '@uptime/core/alert-policy';
import type { Incident } from '@uptime/core/incident';
import { getMaintenanceSchedules } from '@uptime/core/maintenance-window';
import type { Monitor } from '@uptime/core/monitor';
import { getAbsence } from '@uptime/core/monitor-config';
import { areNotificationsEnabled } from '@uptime/core/profile';

import { queryGroups } from '../../database/tables/groups';
import { queryMonitorsById } from '../../database/tables/monitors';
import { queryProfiles } from '../../database/tables/profiles';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../monitors/status-context';
import { getPlan } from '../plan/plan';

export function getLaterTime(first: number | null, second: number | null): number | null {
  return first === null || second === null ? (first ?? second) : Math.max(first, second);
}

export async function loadAlertPolicies(
  services: Services,
  monitors: readonly Monitor[],
): Promise<AlertPolicies> {
  const groups = await queryGroups(services.database).fetch();
  const profiles = await queryProfiles(services.database).fetch();
  const { integrations, maintenanceWindows } = await loadStatusContext(services);
  const plan = await getPlan(services);

  function buildPolicy(monitor: Monitor): AlertPolicy {
    const group = groups.find(({ id }) => id === monitor.groupId);
    const integration = integrations.find(({ id }) => id === monitor.groupId);
    return {
      monitorId: monitor.id,
      name: monitor.name,
      group: group === undefined ? null : { id: group.id, name: group.name },
      isCritical: monitor.isCritical,
      notificationsEnabled: areNotificationsEnabled(monitor.profileIds, profiles, plan),
      escalationEnabled: monitor.escalationEnabled,
      mutedUntil: getLaterTime(monitor.mutedUntil, group?.mutedUntil ?? null),
      maintenanceSchedules: getMaintenanceSchedules(maintenanceWindows, monitor),
      lastCheckedAt: integration?.syncedAt ?? monitor.state.lastKnownAt,
      absentSince: getAbsence(monitor.config)?.startedAt,
    };
  }

  return new Map(monitors.map((monitor) => [monitor.id, buildPolicy(monitor)]));
}

export async function loadIncidentPolicies(
  services: Services,
  incidents: readonly Incident[],
): Promise<AlertPolicies> {
  const monitorIds = incidents.flatMap(({ monitorId }) => monitorId ?? []);
  return loadAlertPolicies(services, await queryMonitorsById(services.database, monitorIds).fetch());
}
