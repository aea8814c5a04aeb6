import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import { wasMemberAlerted } from '@uptime/core/alerting/incident';
import { formatNameList } from '@uptime/core/text';

import { loadAlertPolicies } from '../database/alert-policies';
import { loadRelatedIncidents } from '../database/incidents';
import { type DeviceAlert, enqueueAlerts } from '../database/outbox';
import type { Database, MonitorKey } from '../database/schema';

export interface FurtherFailure extends MonitorKey {
  unitNames: string[];
}

/**
 * Alerts once for units that failed while their monitor's incident was open, acknowledged or not. A monitor that has
 * not alerted yet, or is muted, names them in its next alert instead.
 */
export async function enqueueFurtherFailures(
  transaction: Database,
  failures: readonly FurtherFailure[],
  now: number,
): Promise<void> {
  if (failures.length === 0) return;
  const incidents = await loadRelatedIncidents(transaction, failures);
  const policyRows = await loadAlertPolicies(transaction, failures);

  const alerts = failures.flatMap(({ deviceId, monitorId, unitNames }): DeviceAlert[] => {
    const isOfMonitor = (row: { deviceId: number; monitorId: string | null }): boolean =>
      row.deviceId === deviceId && row.monitorId === monitorId;
    const incident = incidents.find(isOfMonitor);
    const policy = policyRows.find(isOfMonitor)?.policy;
    if (incident === undefined || policy === undefined || !canAlertAt(policy, now)) return [];
    const root = incidents.find(({ id }) => id === incident.parentIncidentId) ?? incident;
    if (!wasMemberAlerted(root, incident)) return [];
    const alert = {
      title: `${formatNameList(unitNames)} failed too`,
      body: `${policy.name}: ${incident.detail}`,
      data: { incidentId: root.id, monitorId, step: root.escalationStep },
      urgency: policy.isCritical ? 'critical' : 'normal',
      collapseId: root.collapseId,
      hasIncidentActions: true,
    } as const;
    return [{ deviceId, alert }];
  });
  await enqueueAlerts(transaction, alerts, now);
}
