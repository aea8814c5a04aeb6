import { deliverNextMessage } from '../contacts/deliver-next-message';
import { CONTACT_LEASE_MS } from '../contacts/send-to-contact';
import { claimContacts } from '../database/contact-outbox';
import type { RelayContext } from '../runtime/context';

const BATCH_SIZE = 50;

/** Handles the oldest unsent message of some contacts, and returns their count. */
export async function deliverContactMessages(context: RelayContext): Promise<number> {
  const now = context.clock.now();
  const contacts = await claimContacts(context.database, now, now + CONTACT_LEASE_MS, BATCH_SIZE);
  await Promise.all(contacts.map((contact) => deliverNextMessage(context, contact)));
  return contacts.length;
}
