import { MAX_SCAN_GAP_MS } from '@uptime/core/monitors/heartbeat';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import { SECOND_MS } from '@uptime/core/time';
import { sql } from 'kysely';

import type { Database } from './schema';

/** Stores the time of a deadline scan, at most once a second, and an outage when the last scan is too long ago. */
export async function recordScan(database: Database, now: number): Promise<void> {
  await sql`
    WITH previous AS (
      SELECT scanned_at FROM deadline_scan WHERE scanned_at IS NULL OR scanned_at <= ${now - SECOND_MS} FOR UPDATE
    ),
    updated AS (UPDATE deadline_scan SET scanned_at = ${now} FROM previous)
    INSERT INTO outages (start_at, end_at)
    SELECT scanned_at, ${now} FROM previous WHERE scanned_at < ${now - MAX_SCAN_GAP_MS}
  `.execute(database);
}

export function listOutages(database: Database): Promise<TimeRange[]> {
  return database.selectFrom('outages').selectAll().execute();
}
