import { applyAcknowledgement } from '@uptime/core/alerting/incident';

import { lockDevices } from '../database/devices';
import { loadUnresolvedIncidents, saveIncidents } from '../database/incidents';
import { markLiveActivitiesDue } from '../database/live-activities';
import { cancelAlerts } from '../database/outbox';
import type { Database } from '../database/schema';
import type { RelayContext } from '../runtime/context';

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
  const incidents = await loadUnresolvedIncidents(transaction, deviceId);
  const rows = incidentIds
    .flatMap((incidentId) => applyAcknowledgement(incidents, incidentId, now))
    .map((row) => ({ ...row, dueAt: null, updatedAt: now }));
  const collapseIds = rows.map(({ collapseId }) => collapseId);
  await saveIncidents(transaction, rows);
  await cancelAlerts(transaction, deviceId, collapseIds);
  await markLiveActivitiesDue(transaction, [deviceId], now);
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
