import { RESULT_RETENTION_MS } from '@uptime/core/check-result';
import { SECOND_MS } from '@uptime/core/time';

import { deleteResultsBefore } from '../../database/tables/check-results';
import { deleteDailyTotalsBefore } from '../../database/tables/daily-totals';
import { deleteHourlyAggregatesBefore } from '../../database/tables/hourly-aggregates';
import type { Services } from '../../services/services';
import { runCoalesced } from '../concurrency';
import { fetchDeletionCutoff } from './retention';

// A background run and pull to refresh wait for pruning, and a backlog of days would take minutes.
const MAX_DURATION_MS = 2 * SECOND_MS;

async function deleteExpiredHistory(services: Services, signal: AbortSignal): Promise<void> {
  const { database } = services;
  // The cutoff is the start of a day, so that each daily total stays the sum of its hours.
  const cutoffAt = await fetchDeletionCutoff(services, RESULT_RETENTION_MS);
  await deleteResultsBefore(database, cutoffAt, signal);
  await deleteHourlyAggregatesBefore(database, cutoffAt, signal);
  await deleteDailyTotalsBefore(database, cutoffAt);
}

/** Stops after `MAX_DURATION_MS`, but not before one batch of each table. The next call continues. */
export function pruneHistory(services: Services): Promise<void> {
  return runCoalesced(services, 'pruneHistory', () => {
    const controller = new AbortController();
    const cancelTimer = services.clock.setTimer(() => controller.abort(), MAX_DURATION_MS);
    return deleteExpiredHistory(services, controller.signal).finally(cancelTimer);
  });
}
