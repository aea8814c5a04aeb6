import type { ContactActivity, ContactAttempt } from '@uptime/core/relay/contacts';
import { type Insertable, sql } from 'kysely';

import { writeRows } from './bulk-rows';
import type { ContactRow, Database, Tables } from './schema';

export function listContacts(database: Database, deviceIds: readonly number[]): Promise<ContactRow[]> {
  return database
    .selectFrom('contacts')
    .selectAll()
    .where('deviceId', '=', sql<number>`ANY(${deviceIds})`)
    .orderBy('publicId')
    .execute();
}

/** Deletes the device's other contacts with their messages. `transaction` must hold the device's lock. */
export async function saveContacts(
  transaction: Database,
  deviceId: number,
  rows: readonly Insertable<Tables['contacts']>[],
): Promise<void> {
  const ids = rows.map(({ id }) => id);
  await sql`DELETE FROM contacts WHERE device_id = ${deviceId} AND id <> ALL(${ids})`.execute(transaction);
  await writeRows(transaction, 'contacts', rows, ['id']);
}

export async function updateContact(
  database: Database,
  id: string,
  values: { lastAttempt?: ContactAttempt; availableAt?: number },
): Promise<void> {
  await database.updateTable('contacts').set(values).where('id', '=', id).execute();
}

/** Makes the job evaluate every incident of the device. `transaction` must hold the device's lock. */
export async function markIncidentsDue(transaction: Database, deviceId: number, now: number): Promise<void> {
  await sql`
    UPDATE incidents SET due_at = least(due_at, ${now})
    WHERE device_id = ${deviceId} AND resolved_at IS NULL AND parent_incident_id IS NULL
  `.execute(transaction);
}

/** Earliest first. */
export async function listScheduledMessages(
  database: Database,
  deviceId: number,
  limit: number,
): Promise<ContactActivity['scheduled']> {
  const { rows } = await sql<ContactActivity['scheduled'][number]>`
    SELECT public_id AS contact_id, incidents.id AS incident_id, (state ->> 'dueAt')::bigint AS due_at
    FROM incidents, jsonb_array_elements(contact_progress -> 'states') AS state, contacts
    WHERE incidents.device_id = ${deviceId} AND resolved_at IS NULL
      AND state ->> 'phase' = 'waiting' AND contacts.id = state ->> 'contactId'
    ORDER BY 3, 1 LIMIT ${limit}
  `.execute(database);
  return rows;
}

/** It takes no lock that an evaluation holds, so that one device cannot delay the delivery job. */
export async function recordUndeliveredPushes(
  database: Database,
  deviceId: number,
  incidentIds: readonly string[],
): Promise<void> {
  if (incidentIds.length === 0) return;
  await sql`
    INSERT INTO undelivered_pushes
    SELECT ${deviceId}, incident_id FROM unnest(${incidentIds}::text[]) AS incident_id
    WHERE EXISTS (SELECT FROM contacts WHERE device_id = ${deviceId} AND delay_sec > 0)
    ORDER BY incident_id ON CONFLICT DO NOTHING
  `.execute(database);
}

export async function findUndeliveredDeviceIds(database: Database, limit: number): Promise<number[]> {
  const query = database.selectFrom('undeliveredPushes').select('deviceId').distinct().limit(limit);
  return (await query.execute()).map(({ deviceId }) => deviceId);
}

/** Moves the recorded pushes to their root incidents, which become due. `transaction` must hold the devices' locks. */
export async function applyUndeliveredPushes(
  transaction: Database,
  deviceIds: readonly number[],
  now: number,
): Promise<void> {
  await sql`
    WITH pushes AS (DELETE FROM undelivered_pushes WHERE device_id = ANY(${deviceIds}) RETURNING incident_id)
    UPDATE incidents
    SET due_at = least(due_at, ${now}), contact_progress = contact_progress || '{"isPushUndelivered": true}'
    WHERE resolved_at IS NULL AND contact_progress IS NOT NULL AND id = ANY(ARRAY(
      SELECT coalesce(parent_incident_id, id) FROM incidents WHERE id = ANY(ARRAY(SELECT incident_id FROM pushes))
    ))
  `.execute(transaction);
}
