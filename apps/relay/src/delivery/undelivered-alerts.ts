import { compareUrgencies } from '@uptime/core/alerting/alert';
import type { Receipt } from '@uptime/core/relay/incidents';

import { updateAlertTime } from '../database/alert-subjects';
import { recordUndeliveredPushes } from '../database/contacts';
import { markDelivered, markUndelivered } from '../database/incidents';
import { updateIntegration } from '../database/integrations';
import {
  deleteAlerts,
  deleteShownAlerts,
  listBacklog,
  releaseAlerts,
  scheduleRetries,
  silenceBacklog,
} from '../database/outbox';
import type { IntegrationKey, OutboxRow } from '../database/schema';
import { PUSH_RETRY_DELAYS_MS, type PushFailure } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { type AlertSubject, getAlertSubject, isRecoveryAlert, refreshAlert } from './refresh-alert';

/** Follows `PUSH_RETRY_DELAYS_MS`. With `PUSH_TIMEOUT_MS` it is less than a minute. */
const BACKLOG_RETRY_DELAY_MS = 30_000;
const MAX_RETRY_AFTER_MS = 300_000;
/** An alert is in its device's backlog once the first attempt and three retries have failed. */
const BACKLOG_FAILURE_COUNT = PUSH_RETRY_DELAYS_MS.length + 1;

/** Most urgent first, then oldest first. */
export function sortByUrgency<Row extends OutboxRow>(rows: readonly Row[]): Row[] {
  return [...rows].sort(
    (first, second) => compareUrgencies(first.alert, second.alert) || first.id - second.id,
  );
}

function getIntegrationKey({ deviceId, alert }: OutboxRow): IntegrationKey {
  return { deviceId, id: alert.data.integrationId ?? '' };
}

/** Stores the alert where the phone's next sync finds it. The phone recognizes a repeated one by `createdAt`. */
function storeAlertForSync({ database, clock }: RelayContext, row: OutboxRow): Promise<void> {
  if (getAlertSubject(row.alert) !== 'connection') return markUndelivered(database, row, clock.now());
  const values = { undeliveredAlert: row.alert, undeliveredAt: row.createdAt };
  return updateIntegration(database, getIntegrationKey(row), values);
}

/** Ends the contacts' delay for the failures among `rows`, which must be of the device `deviceId`. */
function escalateToContacts(
  { database }: RelayContext,
  deviceId: number,
  rows: readonly OutboxRow[],
): Promise<void> {
  const failureRows = rows.filter(({ alert }) => alert.hasIncidentActions);
  return recordUndeliveredPushes(
    database,
    deviceId,
    failureRows.flatMap(({ alert }) => alert.data.incidentId ?? []),
  );
}

/** Stops the retries, and leaves the alert to the contacts and the phone's next sync. */
export async function storeUndeliveredAlert(context: RelayContext, row: OutboxRow): Promise<void> {
  await escalateToContacts(context, row.deviceId, [row]);
  await storeAlertForSync(context, row);
  await deleteAlerts(context.database, [row]);
}

/** `waitingRows` are leased rows of the same device. An unavailable service counts as their failure too. */
export async function storeFailure(
  context: RelayContext,
  failure: PushFailure,
  row: OutboxRow,
  waitingRows: readonly OutboxRow[] = [],
): Promise<void> {
  const { database, clock } = context;
  if (failure.outcome !== 'unavailable') {
    await storeUndeliveredAlert(context, row);
    return releaseAlerts(database, waitingRows, clock.now());
  }
  const delayMs = Math.max(
    PUSH_RETRY_DELAYS_MS[row.failureCount] ?? BACKLOG_RETRY_DELAY_MS,
    Math.min(failure.retryAfterMs ?? 0, MAX_RETRY_AFTER_MS),
  );
  const failedRows = [row, ...waitingRows];
  const backlogRows = failedRows.filter(({ failureCount }) => failureCount + 1 >= BACKLOG_FAILURE_COUNT);
  await escalateToContacts(context, row.deviceId, backlogRows);
  return scheduleRetries(database, failedRows, clock.now() + delayMs);
}

/** After a retried alert has reached the user, silences the rest of the backlog and spaces the next reminder. */
async function storeLateDelivery({ database, clock }: RelayContext, row: OutboxRow): Promise<void> {
  if (row.failureCount >= BACKLOG_FAILURE_COUNT) await silenceBacklog(database, row, BACKLOG_FAILURE_COUNT);
  if (row.alert.hasIncidentActions) await updateAlertTime(database, row, clock.now());
}

/** A sync whose response was lost may have listed the alert, and the next one must not. */
export async function storeAcceptedRetry(context: RelayContext, row: OutboxRow): Promise<void> {
  const { database, clock } = context;
  if (getAlertSubject(row.alert) === 'connection') {
    await updateIntegration(database, getIntegrationKey(row), {
      undeliveredAlert: null,
      undeliveredAt: null,
    });
  } else {
    await markDelivered(database, [row.alert], clock.now());
  }
  await deleteAlerts(database, [row]);
  await storeLateDelivery(context, row);
}

/** Stops the retries of the alerts that the phone has shown. */
export async function storeReceipts(
  context: RelayContext,
  deviceId: number,
  receipts: readonly Receipt[],
): Promise<void> {
  if (receipts.length === 0) return;
  const rows = await deleteShownAlerts(context.database, deviceId, receipts);
  // A recovery was shown as passive, whatever urgency its row has.
  for (const row of rows.filter(({ alert }) => !isRecoveryAlert(alert)))
    await storeLateDelivery(context, row);
}

/** Runs before a sync lists the alerts about `subject`. Only the most urgent one is audible. */
export async function storeBacklogForSync(
  context: RelayContext,
  deviceId: number,
  subject: AlertSubject,
  { sendsReceipts }: { sendsReceipts: boolean },
): Promise<void> {
  const backlog = await listBacklog(context.database, deviceId, BACKLOG_FAILURE_COUNT);
  const rows: OutboxRow[] = [];
  for (const failedRow of backlog.filter(({ alert }) => getAlertSubject(alert) === subject)) {
    const row = await refreshAlert(context, failedRow);
    if (row !== null) rows.push(row);
  }
  for (const [index, row] of sortByUrgency(rows).entries()) {
    const urgency = index === 0 ? row.alert.urgency : 'passive';
    await storeAlertForSync(context, { ...row, alert: { ...row.alert, urgency } });
  }
  if (sendsReceipts) return;
  const receipts = rows.map(({ collapseId, createdAt }) => ({ collapseId, undeliveredAt: createdAt }));
  await storeReceipts(context, deviceId, receipts);
}
