import { applyAcknowledgement } from '@uptime/core/alerting/incident';

import { lockDevices } from '../database/devices';
import { loadIncidentFamilies, saveIncidents } from '../database/incidents';
import { cancelAlerts } from '../database/outbox';
import type { Database } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { replanIncidents } from './update-incidents';

/**
 * Stops the escalation of each incident and its group, including an alert that waits for a retry. `incidentIds`
 * must name each group at most once, and `transaction` must hold the device's lock.
 */
export async function storeAcknowledgements(
  transaction: Database,
  deviceId: number,
  incidentIds: readonly string[],
  now: number,
): Promise<void> {
  const incidents = await loadIncidentFamilies(transaction, deviceId, incidentIds);
  const rows = incidentIds
    .flatMap((incidentId) => applyAcknowledgement(incidents, incidentId, now))
    .map((row) => ({ ...row, updatedAt: now }));
  const collapseIds = rows.map(({ collapseId }) => collapseId);
  await saveIncidents(transaction, rows);
  await cancelAlerts(transaction, deviceId, collapseIds);
  // The end of a mute or a maintenance window still alerts.
  const keys = rows.flatMap(({ monitorId }) => (monitorId === null ? [] : [{ deviceId, monitorId }]));
  await replanIncidents(transaction, keys, now);
}

export async function acknowledgeIncident(
  { database, clock }: RelayContext,
  deviceId: number,
  incidentId: string,
): Promise<void> {
  await database.transaction().execute(async (transaction) => {
    await lockDevices(transaction, [deviceId]);
    await storeAcknowledgements(transaction, deviceId, [incidentId], clock.now());
  });
}
