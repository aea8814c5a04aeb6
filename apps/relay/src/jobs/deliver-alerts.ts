import { MINUTE_MS } from '@uptime/core/time';

import { markDelivered, markUndelivered } from '../database/incidents';
import { updateIntegration } from '../database/integrations';
import { claimAlerts, type ClaimedAlert, deleteAlerts, scheduleRetry } from '../database/outbox';
import { PUSH_LEASE_MS, PUSH_RETRY_DELAYS_MS, type PushResult } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { sendToDevice } from '../runtime/send-to-device';

const BATCH_SIZE = 250;
const MAX_RETRY_AFTER_MS = 5 * MINUTE_MS;

/** Returns null when no retry follows. */
function getRetryDelayMs(result: PushResult, failureCount: number): number | null {
  const delayMs = PUSH_RETRY_DELAYS_MS[failureCount];
  if (result.outcome !== 'unavailable' || delayMs === undefined) return null;
  return Math.max(delayMs, Math.min(result.retryAfterMs ?? 0, MAX_RETRY_AFTER_MS));
}

/** An alert without an incident reports the connection of an integration. */
function storeUndeliveredAlert(
  { database, clock }: RelayContext,
  { deviceId, alert }: ClaimedAlert,
): Promise<void> {
  const { incidentId, integrationId } = alert.data;
  if (incidentId !== undefined || integrationId === undefined)
    return markUndelivered(database, alert, clock.now());
  const values = { undeliveredAlert: alert, undeliveredAt: clock.now() };
  return updateIntegration(database, { deviceId, id: integrationId }, values);
}

/** Returns whether the push service accepted the alert. A failure is recorded at once. */
async function attemptDelivery(context: RelayContext, row: ClaimedAlert): Promise<boolean> {
  const { database, clock } = context;
  const result = await sendToDevice(context, row.deviceId, row, row.alert);
  if (result.outcome === 'accepted') return true;

  const retryDelayMs = getRetryDelayMs(result, row.failureCount);
  if (retryDelayMs === null) {
    await storeUndeliveredAlert(context, row);
    await deleteAlerts(database, [row]);
  } else {
    await scheduleRetry(database, row, clock.now() + retryDelayMs);
  }
  return false;
}

/** Sends one batch from the outbox, and returns its size. A row is deleted only after its outcome is stored. */
export async function deliverAlerts(context: RelayContext): Promise<number> {
  const { database, clock } = context;
  const now = clock.now();
  const rows = await claimAlerts(database, now, now + PUSH_LEASE_MS, BATCH_SIZE);
  if (rows.length === 0) return 0;

  const acceptedFlags = await Promise.all(rows.map((row) => attemptDelivery(context, row)));
  const acceptedRows = rows.filter((_row, index) => acceptedFlags[index]);
  const acceptedAlerts = acceptedRows.map(({ alert }) => alert);
  await markDelivered(database, acceptedAlerts, clock.now());
  await deleteAlerts(database, acceptedRows);
  return rows.length;
}
