import { setTimeout as sleep } from 'node:timers/promises';

import { markDelivered } from '../database/incidents';
import { claimAlerts, type ClaimedAlert, deleteAlerts } from '../database/outbox';
import { storeFailure } from '../delivery/undelivered-alerts';
import { PUSH_LEASE_MS } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { sendToDevice } from '../runtime/send-to-device';

const BATCH_SIZE = 250;
/** An accepted row blocks the next alert of its incident, so it cannot wait for the slowest send of its batch. */
const FLUSH_INTERVAL_MS = 200;

async function storeDeliveries(
  { database, clock }: RelayContext,
  rows: readonly ClaimedAlert[],
): Promise<void> {
  if (rows.length === 0) return;
  const alerts = rows.map(({ alert }) => alert);
  await markDelivered(database, alerts, clock.now());
  await deleteAlerts(database, rows);
}

/** Makes the first attempt for one batch, and returns its size. A row is deleted only after its outcome is stored. */
export async function deliverAlerts(context: RelayContext): Promise<number> {
  const now = context.clock.now();
  const rows = await claimAlerts(context.database, now, now + PUSH_LEASE_MS, BATCH_SIZE);
  if (rows.length === 0) return 0;

  const acceptedRows: ClaimedAlert[] = [];
  async function attemptDelivery(row: ClaimedAlert): Promise<void> {
    const result = await sendToDevice(context, row.deviceId, row, row.alert);
    if (result.outcome === 'accepted') acceptedRows.push(row);
    else await storeFailure(context, result, row);
  }

  const completion = Promise.all(rows.map(attemptDelivery)).then(() => true);
  let isComplete = false;
  while (!isComplete) {
    isComplete = await Promise.race([completion, sleep(FLUSH_INTERVAL_MS, false, { ref: false })]);
    await storeDeliveries(context, acceptedRows.splice(0));
  }
  return rows.length;
}
