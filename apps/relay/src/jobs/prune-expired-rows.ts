import {
  CHECK_HISTORY_RETENTION_MS,
  INACTIVE_DEVICE_RETENTION_MS,
  RESOLVED_INCIDENT_RETENTION_MS,
} from '@uptime/core/relay/limits';

import { deleteCheckHistory } from '../database/check-history';
import { deleteOldDeliveries } from '../database/contact-outbox';
import { deleteExpiredCounters } from '../database/rate-counters';
import {
  deleteInactiveDevices,
  deleteOutagesAndTransfers,
  deleteResolvedIncidents,
} from '../database/retention';
import { suspendAbandonedChecks } from '../database/suspended-checks';
import type { RelayContext } from '../runtime/context';

const INCIDENT_BATCH_SIZE = 5000;
const DEVICE_BATCH_SIZE = 100;

/** Deletes one batch of each kind of expired row, suspends checks that serve nobody, and returns the row count. */
export async function pruneExpiredRows({ database, clock }: RelayContext): Promise<number> {
  const incidentCutoffAt = clock.now() - RESOLVED_INCIDENT_RETENTION_MS;
  const deviceCutoffAt = clock.now() - INACTIVE_DEVICE_RETENTION_MS;
  const incidentCount = await deleteResolvedIncidents(database, incidentCutoffAt, INCIDENT_BATCH_SIZE);
  const deviceCount = await deleteInactiveDevices(database, deviceCutoffAt, DEVICE_BATCH_SIZE);
  const deliveryCount = await deleteOldDeliveries(database, incidentCutoffAt, INCIDENT_BATCH_SIZE);
  const historyCutoffAt = clock.now() - CHECK_HISTORY_RETENTION_MS;
  const historyCount = await deleteCheckHistory(database, historyCutoffAt, INCIDENT_BATCH_SIZE);
  // Until then the app can still download a whole history, also when it can be told nothing.
  const suspendedCount = await suspendAbandonedChecks(database, historyCutoffAt, DEVICE_BATCH_SIZE);
  await deleteExpiredCounters(database, clock.now());
  await deleteOutagesAndTransfers(database, deviceCutoffAt);
  return incidentCount + deliveryCount + deviceCount + historyCount + suspendedCount;
}
