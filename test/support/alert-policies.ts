import type { AlertPolicies, AlertPolicy } from '@uptime/core/alerting/alert-policy';

export const PRODUCTION_GROUP = { id: 'production', name: 'Production' };

export function buildPolicies(...fieldSets: Partial<AlertPolicy>[]): AlertPolicies {
  const policies = fieldSets.map((fields): AlertPolicy => ({
    monitorId: 'storefront',
    name: 'Storefront',
    group: null,
    isCritical: true,
    notificationsEnabled: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    dependsOnMonitorId: null,
    mutedUntil: null,
    maintenanceSchedules: [],
    ...fields,
  }));
  return new Map(policies.map((policy) => [policy.monitorId, policy]));
}
