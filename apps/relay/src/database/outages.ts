import { MAX_SCAN_GAP_MS } from '@uptime/core/monitors/heartbeat';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { type RawBuilder, sql } from 'kysely';

import type { Database } from './schema';

/** A failed probe counts only when no instance has had a successful one for this long. */
const MIN_UNREACHABLE_MS = 3 * SECOND_MS;
/** A longer failure is no longer an outage, so that a blocked probe cannot suspend alerts for good. */
const MAX_UNREACHABLE_MS = HOUR_MS;

const MERGE_OUTAGES = sql`ON CONFLICT (end_at) DO UPDATE SET start_at = least(outages.start_at, excluded.start_at)`;

/** Stores the time of a deadline scan, at most once a second, and an outage when the last scan is too long ago. */
export async function recordScan(database: Database, now: number): Promise<void> {
  await sql`
    WITH previous AS (
      SELECT scanned_at FROM deadline_scan WHERE scanned_at IS NULL OR scanned_at <= ${now - SECOND_MS} FOR UPDATE
    ),
    updated AS (UPDATE deadline_scan SET scanned_at = ${now} FROM previous)
    INSERT INTO outages (start_at, end_at)
    SELECT scanned_at, ${now} FROM previous WHERE scanned_at < ${now - MAX_SCAN_GAP_MS}
    ${MERGE_OUTAGES}
  `.execute(database);
}

/** Selects the `start_at` and `end_at` of each failing URL's outage, as far as it has lasted at `now`. */
function selectOngoingOutages(now: number): RawBuilder<TimeRange> {
  return sql`
    SELECT reached_at AS start_at, least(${now}, failing_since + ${MAX_UNREACHABLE_MS}) AS end_at
    FROM public_urls WHERE failing_since IS NOT NULL`;
}

/** Ends the outage of `url`, if it has one. */
export async function recordProbeSuccess(database: Database, url: string, now: number): Promise<void> {
  await sql`
    WITH ended AS (
      INSERT INTO outages (start_at, end_at) ${selectOngoingOutages(now)} AND url = ${url} ${MERGE_OUTAGES}
    )
    INSERT INTO public_urls (url, reached_at) VALUES (${url}, ${now})
    ON CONFLICT (url) DO UPDATE SET reached_at = ${now}, failing_since = NULL
  `.execute(database);
}

/** Starts an outage, unless `url` has never reached the relay: it is then mistyped or blocked, and pings may arrive. */
export async function recordProbeFailure(database: Database, url: string, probedAt: number): Promise<void> {
  await database
    .updateTable('publicUrls')
    .set({ failingSince: probedAt })
    .where('url', '=', url)
    .where('failingSince', 'is', null)
    .where('reachedAt', '<', probedAt - MIN_UNREACHABLE_MS)
    .execute();
}

/** Returns the outages that ended after `since`, and those in progress. */
export async function listOutages(database: Database, since: number, now: number): Promise<TimeRange[]> {
  const { rows } = await sql<TimeRange>`
    SELECT start_at, end_at FROM outages WHERE end_at > ${since} UNION ALL ${selectOngoingOutages(now)}
  `.execute(database);
  return rows;
}
