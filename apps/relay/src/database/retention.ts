import { sql } from 'kysely';

import type { Database } from './schema';

export async function deleteResolvedIncidents(
  database: Database,
  cutoffAt: number,
  limit: number,
): Promise<number> {
  const { numAffectedRows } = await sql`
    DELETE FROM incidents WHERE id = ANY(ARRAY(
      SELECT id FROM incidents WHERE resolved_at < ${cutoffAt} LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
  `.execute(database);
  return Number(numAffectedRows);
}

/** Deletes devices with no app contact, ping or webhook since `cutoffAt`. */
export async function deleteInactiveDevices(
  database: Database,
  cutoffAt: number,
  limit: number,
): Promise<number> {
  const { numAffectedRows } = await sql`
    DELETE FROM devices WHERE id = ANY(ARRAY(
      SELECT id FROM devices
      WHERE contacted_at < ${cutoffAt}
        AND NOT EXISTS (SELECT FROM push_monitors WHERE device_id = devices.id AND last_ping_at >= ${cutoffAt})
        AND NOT EXISTS (SELECT FROM integrations WHERE device_id = devices.id AND last_webhook_at >= ${cutoffAt})
      LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
  `.execute(database);
  return Number(numAffectedRows);
}

export async function deleteOutagesAndTransfers(database: Database, cutoffAt: number): Promise<void> {
  await database.deleteFrom('outages').where('endAt', '<', cutoffAt).execute();
  await database.deleteFrom('transfers').where('transferredAt', '<', cutoffAt).execute();
}
