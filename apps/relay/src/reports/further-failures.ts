import type { Alert } from '@uptime/core/alerting/alert';
import { type AlertPolicy, canAlertAt } from '@uptime/core/alerting/alert-policy';
import { wasMemberAlerted } from '@uptime/core/alerting/incident';
import { formatNameList } from '@uptime/core/text';
import type { AddressedMessage } from '@uptime/core/contacts/contact-message';

import { loadAlertPolicies } from '../database/alert-policies';
import { enqueueContactMessages } from '../database/contact-outbox';
import { loadRelatedIncidents } from '../database/incidents';
import { type DeviceAlert, enqueueAlerts } from '../database/outbox';
import type { Database, IncidentRow, MonitorKey } from '../database/schema';

export interface FurtherFailure extends MonitorKey {
  unitNames: string[];
}

/** A contact that has not been told of the monitor yet gets the units in its first message. */
function listContactMessages(
  root: IncidentRow,
  policy: AlertPolicy,
  { title, body }: Alert,
): AddressedMessage[] {
  return (root.contactProgress?.states ?? []).flatMap((state) => {
    if (state.phase === 'waiting' || !state.monitorIds.includes(policy.monitorId)) return [];
    const { contactId, incidentId } = state;
    const subject = { startedAt: root.startedAt, isCritical: policy.isCritical, monitorNames: [policy.name] };
    return [{ contactId, message: { event: 'down', title, body, incidentId, ...subject } }];
  });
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

  const alerts: DeviceAlert[] = [];
  const contactMessages: AddressedMessage[] = [];
  for (const { deviceId, monitorId, unitNames } of failures) {
    const isOfMonitor = (row: { deviceId: number; monitorId: string | null }): boolean =>
      row.deviceId === deviceId && row.monitorId === monitorId;
    const incident = incidents.find(isOfMonitor);
    const policy = policyRows.find(isOfMonitor)?.policy;
    if (incident === undefined || policy === undefined || !canAlertAt(policy, now)) continue;
    const root = incidents.find(({ id }) => id === incident.parentIncidentId) ?? incident;
    if (!wasMemberAlerted(root, incident)) continue;
    const alert: Alert = {
      title: `${formatNameList(unitNames)} failed too`,
      body: `${policy.name}: ${incident.detail}`,
      data: { incidentId: root.id, monitorId, step: root.escalationStep },
      urgency: policy.isCritical ? 'critical' : 'normal',
      collapseId: root.collapseId,
      hasIncidentActions: true,
    };
    alerts.push({ deviceId, alert });
    contactMessages.push(...listContactMessages(root, policy, alert));
  }
  await enqueueAlerts(transaction, alerts, now);
  await enqueueContactMessages(transaction, contactMessages, now);
}
