import { SECOND_MS } from '@uptime/core/time';

import { type ClaimedAlert, claimRetries, releaseAlerts } from '../database/outbox';
import { refreshAlert } from '../delivery/refresh-alert';
import {
  sortByUrgency,
  storeAcceptedRetry,
  storeFailure,
  storeUndeliveredAlert,
} from '../delivery/undelivered-alerts';
import { PUSH_LEASE_MS, PUSH_LIFETIME_SEC } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { sendToDevice } from '../runtime/send-to-device';

const MAX_DEVICE_COUNT = 25;

/** Returns the alert to send, or null when it is obsolete, held or expired. */
async function prepareRetry(context: RelayContext, claimedRow: ClaimedAlert): Promise<ClaimedAlert | null> {
  const row = await refreshAlert(context, claimedRow);
  if (row === null) return null;
  if (context.clock.now() < row.createdAt + PUSH_LIFETIME_SEC * SECOND_MS) return { ...claimedRow, ...row };
  await storeUndeliveredAlert(context, row);
  return null;
}

async function sendRetry(
  context: RelayContext,
  row: ClaimedAlert,
  waitingRows: ClaimedAlert[],
): Promise<void> {
  const { database, clock } = context;
  const result = await sendToDevice(context, row.deviceId, row, row.alert);
  if (result.outcome !== 'accepted') return storeFailure(context, result, row, waitingRows);
  await storeAcceptedRetry(context, row);
  await releaseAlerts(database, waitingRows, clock.now());
}

/**
 * Retries the most urgent due alert of some devices, and returns the count of devices. A device's other alerts
 * wait for its outcome, so that a backlog makes one sound.
 */
export async function retryAlerts(context: RelayContext): Promise<number> {
  const { database, clock } = context;
  const now = clock.now();
  const rows = sortByUrgency(await claimRetries(database, now, now + PUSH_LEASE_MS, MAX_DEVICE_COUNT));
  const deviceIds = new Set(rows.map(({ deviceId }) => deviceId));

  // Preparing one device at a time takes one connection, and leaves the others to first attempts.
  const retries: { row: ClaimedAlert; waitingRows: ClaimedAlert[] }[] = [];
  for (const deviceId of deviceIds) {
    const [firstRow, ...waitingRows] = rows.filter((row) => row.deviceId === deviceId);
    const row = firstRow && (await prepareRetry(context, firstRow));
    if (row) retries.push({ row, waitingRows });
    else await releaseAlerts(database, waitingRows, now);
  }
  await Promise.all(retries.map(({ row, waitingRows }) => sendRetry(context, row, waitingRows)));
  return deviceIds.size;
}
