// A suspended check is one that the relay runs, that is not paused, and whose `due_at` is null. Its `expected_at`
// stays, so it is unknown meanwhile, and its next result records the gap.
import { MINUTE_MS } from '@uptime/core/time';
import { sql } from 'kysely';

import type { Database } from './schema';

/**
 * Suspends the checks of up to `deviceLimit` devices that have no push token, no contact, and no request from their
 * app since `cutoffAt`. Returns the count of checks.
 */
export async function suspendAbandonedChecks(
  database: Database,
  cutoffAt: number,
  deviceLimit: number,
): Promise<number> {
  const { numAffectedRows } = await sql`
    UPDATE checks SET due_at = NULL, lease_id = NULL
    WHERE due_at IS NOT NULL AND device_id = ANY(ARRAY(
      SELECT id FROM devices
      WHERE contacted_at < ${cutoffAt} AND apns_token IS NULL AND fcm_token IS NULL
        AND NOT EXISTS (SELECT FROM contacts WHERE device_id = devices.id)
        AND EXISTS (SELECT FROM checks WHERE device_id = devices.id AND due_at IS NOT NULL)
      LIMIT ${deviceLimit} FOR NO KEY UPDATE SKIP LOCKED
    ))
  `.execute(database);
  return Number(numAffectedRows);
}

/** Makes the device's suspended checks due within a minute. `transaction` must hold the lock of the device. */
export async function resumeSuspendedChecks(
  transaction: Database,
  deviceId: number,
  now: number,
): Promise<void> {
  await sql`
    UPDATE checks SET due_at = ${now}::bigint + phase_ms % ${MINUTE_MS}
    WHERE device_id = ${deviceId} AND due_at IS NULL
      AND source ->> 'kind' = 'relay' AND state ->> 'status' <> 'paused'
  `.execute(transaction);
}
