import { claimLiveActivities } from '../database/live-activities';
import { syncLiveActivity } from '../live-activity/sync-live-activity';
import { PUSH_LEASE_MS } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';

/** Small, so that few of this job's queries are ever ahead of an alert's in the connection pool. */
const BATCH_SIZE = 8;

/** Runs the next step of one batch of due Live Activities, and returns their count. */
export async function syncLiveActivities(context: RelayContext): Promise<number> {
  const now = context.clock.now();
  const rows = await claimLiveActivities(context.database, now, now + PUSH_LEASE_MS, BATCH_SIZE);
  await Promise.all(rows.map((row) => syncLiveActivity(context, row)));
  return rows.length;
}
