// Each contact has its own queue, lease and retries, so that it delays neither a push nor another contact.
import type { AddressedMessage, ContactEvent, ContactMessage } from '@uptime/core/contacts/contact-message';
import type { ContactActivity } from '@uptime/core/relay/contacts';
import { sql } from 'kysely';

import { buildRowSet } from './bulk-rows';
import type { ContactOutboxRow, ContactRow, Database } from './schema';

/** A contact with this many unsent messages gets no further failures. */
export const MAX_PENDING_FAILURE_COUNT = 1000;
/** Leaves room for the acknowledgement and the end of each failure. */
const MAX_PENDING_MESSAGE_COUNT = 3 * MAX_PENDING_FAILURE_COUNT;

export interface PendingMessage extends ContactOutboxRow {
  message: ContactMessage;
  /** Of the latest message of the same incident that the contact accepted. */
  deliveredEvent: ContactEvent | null;
  /** True when the incident's recovery or closure waits behind this message. */
  hasEnded: boolean;
}

export async function enqueueContactMessages(
  transaction: Database,
  messages: readonly AddressedMessage[],
  now: number,
): Promise<void> {
  if (messages.length === 0) return;
  const rows = messages.map(({ contactId, message }) => ({
    contactId,
    incidentId: message.incidentId ?? '',
    event: message.event,
    message,
  }));
  await sql`
    WITH new_rows AS (SELECT * FROM ${buildRowSet('contactOutbox', rows)} WITH ORDINALITY),
    pending AS (
      SELECT contact_id, count(*) AS pending_count FROM contact_outbox
      WHERE delivered_at IS NULL AND contact_id IN (SELECT contact_id FROM new_rows) GROUP BY contact_id
    )
    INSERT INTO contact_outbox (contact_id, incident_id, event, message, created_at)
    SELECT contact_id, incident_id, event, message, ${now} FROM new_rows LEFT JOIN pending USING (contact_id)
    WHERE coalesce(pending_count, 0) <
      CASE event WHEN 'down' THEN ${MAX_PENDING_FAILURE_COUNT}::integer ELSE ${MAX_PENDING_MESSAGE_COUNT}::integer END
    ORDER BY ordinality
  `.execute(transaction);
}

/** Leases contacts that have an unsent message. */
export async function claimContacts(
  database: Database,
  now: number,
  leaseEndAt: number,
  limit: number,
): Promise<ContactRow[]> {
  const { rows } = await sql<ContactRow>`
    UPDATE contacts SET available_at = ${leaseEndAt} WHERE id = ANY(ARRAY(
      SELECT id FROM contacts
      WHERE available_at <= ${now} AND id IN (SELECT contact_id FROM contact_outbox WHERE delivered_at IS NULL)
      ORDER BY available_at LIMIT ${limit} FOR NO KEY UPDATE SKIP LOCKED
    ))
    RETURNING *
  `.execute(database);
  return rows;
}

export async function findNextMessage(
  database: Database,
  contactId: string,
): Promise<PendingMessage | undefined> {
  const isOfIncident = sql`(contact_id, incident_id) = (next.contact_id, next.incident_id)`;
  const { rows } = await sql<PendingMessage>`
    SELECT *,
      (
        SELECT event FROM contact_outbox WHERE ${isOfIncident} AND delivered_at IS NOT NULL ORDER BY id DESC LIMIT 1
      ) AS delivered_event,
      EXISTS (
        SELECT FROM contact_outbox WHERE ${isOfIncident} AND id > next.id AND event IN ('recovered', 'closed')
      ) AS has_ended
    FROM contact_outbox AS next WHERE contact_id = ${contactId} AND delivered_at IS NULL ORDER BY id LIMIT 1
  `.execute(database);
  return rows[0];
}

/** The row remains without its text, as the record of who was told. */
export async function markMessageDelivered(database: Database, id: number, now: number): Promise<void> {
  await database
    .updateTable('contactOutbox')
    .set({ message: null, deliveredAt: now })
    .where('id', '=', id)
    .execute();
}

export async function countMessageFailure(database: Database, id: number): Promise<void> {
  await sql`UPDATE contact_outbox SET failure_count = failure_count + 1 WHERE id = ${id}`.execute(database);
}

export async function deleteMessage(database: Database, id: number): Promise<void> {
  await database.deleteFrom('contactOutbox').where('id', '=', id).execute();
}

/** Newest first. */
export async function listDeliveries(
  database: Database,
  deviceId: number,
  limit: number,
): Promise<ContactActivity['deliveries']> {
  const { rows } = await sql<ContactActivity['deliveries'][number]>`
    SELECT public_id AS contact_id, incident_id, event, delivered_at FROM contacts, LATERAL (
      SELECT * FROM contact_outbox WHERE contact_id = contacts.id AND delivered_at IS NOT NULL
      ORDER BY delivered_at DESC LIMIT ${limit}
    ) AS delivery
    WHERE device_id = ${deviceId} ORDER BY delivered_at DESC, delivery.id DESC LIMIT ${limit}
  `.execute(database);
  return rows;
}

/** A delivery outlives `cutoffAt` while its incident is stored, because the recovery is sent only after it. */
export async function deleteOldDeliveries(
  database: Database,
  cutoffAt: number,
  limit: number,
): Promise<number> {
  const { numAffectedRows } = await sql`
    DELETE FROM contact_outbox WHERE id = ANY(ARRAY(
      SELECT id FROM contact_outbox
      WHERE delivered_at < ${cutoffAt} AND NOT EXISTS (SELECT FROM incidents WHERE incidents.id = incident_id)
      LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
  `.execute(database);
  return Number(numAffectedRows);
}
