import { compareUrgencies } from '@uptime/core/alerting/alert';

import { updateAlertTime } from '../database/alert-subjects';
import { markUndelivered } from '../database/incidents';
import { updateIntegration } from '../database/integrations';
import {
  deleteAlerts,
  listBacklog,
  releaseAlerts,
  scheduleRetries,
  silenceBacklog,
} from '../database/outbox';
import type { OutboxRow } from '../database/schema';
import { PUSH_RETRY_DELAYS_MS, type PushFailure } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { type AlertSubject, getAlertSubject, refreshAlert } from './refresh-alert';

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

/** Stops the retries, and stores the alert where the phone's next sync finds it. */
export async function storeUndeliveredAlert(
  { database, clock }: RelayContext,
  row: OutboxRow,
): Promise<void> {
  const { deviceId, alert } = row;
  if (getAlertSubject(alert) === 'connection') {
    const key = { deviceId, id: alert.data.integrationId ?? '' };
    await updateIntegration(database, key, { undeliveredAlert: alert, undeliveredAt: clock.now() });
  } else {
    await markUndelivered(database, alert, clock.now());
  }
  await deleteAlerts(database, [row]);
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
  return scheduleRetries(database, [row, ...waitingRows], clock.now() + delayMs);
}

/** After a retried alert has reached the user, silences the rest of the backlog and spaces the next reminder. */
export async function storeLateDelivery({ database, clock }: RelayContext, row: OutboxRow): Promise<void> {
  if (row.failureCount >= BACKLOG_FAILURE_COUNT) await silenceBacklog(database, row, BACKLOG_FAILURE_COUNT);
  if (row.alert.hasIncidentActions) await updateAlertTime(database, row, clock.now());
}

/** Runs before a sync lists the alerts about `subject`. The phone shows them, so the relay no longer pushes them. */
export async function transferBacklogToPhone(
  context: RelayContext,
  deviceId: number,
  subject: AlertSubject,
): Promise<void> {
  const backlog = await listBacklog(context.database, deviceId, BACKLOG_FAILURE_COUNT);
  for (const failedRow of sortByUrgency(backlog.filter(({ alert }) => getAlertSubject(alert) === subject))) {
    const row = await refreshAlert(context, failedRow);
    if (row === null) continue;
    await storeUndeliveredAlert(context, row);
    await storeLateDelivery(context, row);
  }
}
