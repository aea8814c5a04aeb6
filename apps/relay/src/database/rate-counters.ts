import { getBucketStart } from '@uptime/core/time';
import { sql } from 'kysely';

import type { Database } from './schema';

/** Adds `count` to the counter that all instances share, and returns its total in the current window. */
export async function addToCounter(
  database: Database,
  key: string,
  count: number,
  windowMs: number,
  now: number,
): Promise<number> {
  // `greatest` keeps an instance whose clock lags from restarting the previous window.
  const { rows } = await sql<{ count: number }>`
    INSERT INTO rate_counters AS stored (key, count, window_end_at)
    VALUES (${key}, ${count}, ${getBucketStart(now, windowMs) + windowMs})
    ON CONFLICT (key) DO UPDATE SET
      count = excluded.count + CASE WHEN stored.window_end_at < excluded.window_end_at THEN 0 ELSE stored.count END,
      window_end_at = greatest(stored.window_end_at, excluded.window_end_at)
    RETURNING count
  `.execute(database);
  return rows[0]?.count ?? count;
}

export async function deleteExpiredCounters(database: Database, now: number): Promise<void> {
  await database.deleteFrom('rateCounters').where('windowEndAt', '<', now).execute();
}
