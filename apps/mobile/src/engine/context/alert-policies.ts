import type { AlertPolicies, AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { Incident } from '@uptime/core/alerting/incident';
import { areNotificationsEnabled } from '@uptime/core/automation/profile';
import { mapInBatches } from '@uptime/core/event-loop';
import { isNetworkAllowed, type NetworkState } from '@uptime/core/monitors/allowed-networks';
import { getDisplayStatus, type StatusContext } from '@uptime/core/monitors/display-status';
import { getEvaluator, isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { getMaintenanceSchedules } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';
import { getLaterTime } from '@uptime/core/time';

import { queryGroup, queryGroups } from '../../database/tables/groups';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryMonitorsById } from '../../database/tables/monitors';
import { queryProfiles } from '../../database/tables/profiles';
import type { Services } from '../../services/services';
import { fetchAncestorGraph } from './dependencies';
import { getPlan } from './plan';
import { loadStatusContext } from './status-context';

/** Returns why the phone cannot determine the status of `monitor` now, in the user's words, or else undefined. */
function getUnknownReason(
  monitor: Monitor,
  context: StatusContext,
  network: NetworkState,
  now: number,
): string | undefined {
  const { state } = monitor;
  const integration = context.integrations.find(({ id }) => id === monitor.groupId);
  if (!network.isConnected) return 'This phone is offline';
  const { allowedNetworks } = integration ?? monitor;
  if (getEvaluator(monitor, context.integrations) === 'phone' && !isNetworkAllowed(allowedNetworks, network))
    return 'This phone is on another network';
  // The OS cancels a check whenever it suspends the app, which says nothing about the next check.
  if (state.status === 'unknown' && state.cause !== 'cancelled') return state.detail;
  // An old result of the phone's own check is no obstacle either. An alert states its age.
  if (isPhoneMonitor(monitor)) return undefined;
  const isStale = getDisplayStatus(monitor, { ...context, maintenanceWindows: [] }, now) === 'stale';
  return isStale ? `${integration?.name ?? 'The relay'} is not syncing` : undefined;
}

export async function loadAlertPolicies(
  services: Services,
  monitors: readonly Monitor[],
): Promise<AlertPolicies> {
  if (monitors.length === 0) return new Map();
  const groups = await queryGroups(services.database).fetch();
  const profiles = await queryProfiles(services.database).fetch();
  const context = await loadStatusContext(services);
  const { integrations, maintenanceWindows } = context;
  const plan = await getPlan(services);
  const network = await services.networkInfo.getNetworkState();
  const graph = await fetchAncestorGraph(services.database, monitors);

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
      alertDelaySec: monitor.alertDelaySec,
      flapDampingEnabled: monitor.flapDampingEnabled,
      dependsOnMonitorId: graph.get(monitor.id) ?? null,
      mutedUntil: getLaterTime(monitor.mutedUntil, group?.mutedUntil ?? null),
      maintenanceSchedules: getMaintenanceSchedules(maintenanceWindows, monitor),
      lastCheckedAt: integration?.syncedAt ?? monitor.state.lastKnownAt,
      absentSince: getAbsence(monitor.config)?.startedAt,
      unknownReason: getUnknownReason(monitor, context, network, services.clock.now()),
    };
  }

  return new Map(await mapInBatches(monitors, (monitor) => [monitor.id, buildPolicy(monitor)] as const));
}

export async function loadIncidentPolicies(
  services: Services,
  incidents: readonly Incident[],
): Promise<AlertPolicies> {
  const monitorIds = incidents.flatMap(({ monitorId }) => monitorId ?? []);
  return loadAlertPolicies(services, await queryMonitorsById(services.database, monitorIds).fetch());
}

/** Returns the policy that applies to the integration as a whole, without the mutes and windows of its monitors. */
export async function loadIntegrationPolicy(
  services: Services,
  { id, name, profileIds, isCritical, escalationEnabled, alertDelaySec, flapDampingEnabled }: Integration,
): Promise<AlertPolicy> {
  const { database } = services;
  const profiles = await queryProfiles(database).fetch();
  const windows = await queryMaintenanceWindows(database).fetch();
  return {
    monitorId: id,
    name,
    group: null,
    isCritical,
    escalationEnabled,
    alertDelaySec,
    flapDampingEnabled,
    dependsOnMonitorId: null,
    notificationsEnabled: areNotificationsEnabled(profileIds, profiles, await getPlan(services)),
    mutedUntil: (await queryGroup(database, id).fetch())?.mutedUntil ?? null,
    maintenanceSchedules: getMaintenanceSchedules(windows, { id, groupId: id }),
  };
}
