import { type Contact, type ContactTarget, MAX_CONTACT_COUNT } from '@uptime/core/contacts/contact';
import { type ContactAttempt, contactAttemptSchema } from '@uptime/core/relay/contacts';
import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { contactsTable, queryContact, queryContacts } from '../../../database/tables/contacts';
import { deleteRow, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { RelayError, sendRelayRequest } from '../../../engine/relay/relay-client';
import { runRelaySession } from '../../../engine/relay/relay-session';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { createId } from '../../../engine/runtime/random-ids';
import { buildTargetEntry } from '../../../engine/secrets/contact-targets';
import { listSecretDeletions } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';
import { CONTACT_KIND_NAMES, type ContactDraft } from './contact-form';

/** Longer than the relay's own timeout for the contact, which the relay awaits before it responds. */
const TEST_TIMEOUT_MS = 20 * SECOND_MS;

export const CONTACT_LIMIT_MESSAGE = `You can have ${MAX_CONTACT_COUNT} contacts. Delete one to add another.`;

function applyDraft(
  contact: Pick<Contact, 'id' | 'kind' | 'createdAt'>,
  { target, ...fields }: ContactDraft,
): Contact {
  const kind = target?.kind ?? contact.kind;
  return { ...contact, ...fields, kind, name: fields.name || CONTACT_KIND_NAMES[kind] };
}

/** Works offline: the contact is uploaded until the relay accepts it. Returns the new id. */
export async function createContact(
  services: Services,
  draft: ContactDraft & { target: ContactTarget },
): Promise<string> {
  const contact = applyDraft(
    { id: createId(), kind: draft.target.kind, createdAt: services.clock.now() },
    draft,
  );
  await commitChanges(services, async () => {
    if ((await queryContacts(services.database).fetch()).length >= MAX_CONTACT_COUNT)
      throw new UserFacingError(CONTACT_LIMIT_MESSAGE);
    return [putRow(contactsTable, contact)];
  }, [buildTargetEntry(contact.id, draft.target)]);
  return contact.id;
}

export function editContact(services: Services, contactId: string, draft: ContactDraft): Promise<void> {
  return commitChanges(
    services,
    async () => {
      const contact = await queryContact(services.database, contactId).fetch();
      if (contact === null) throw new UserFacingError('This contact has been deleted.');
      return [putRow(contactsTable, applyDraft(contact, draft))];
    },
    draft.target === null ? [] : [buildTargetEntry(contactId, draft.target)],
  );
}

export function deleteContact(services: Services, contactId: string): Promise<void> {
  return commitChanges(
    services,
    () => [deleteRow(contactsTable, contactId)],
    listSecretDeletions('contact', contactId),
  );
}

/** Sends a test through the relay, like a real message. `contactId` is undefined before the contact is saved. */
export async function testContact(
  services: Services,
  target: ContactTarget,
  contactId?: string,
): Promise<ContactAttempt> {
  const request = {
    method: 'POST',
    path: '/contacts/test',
    body: { id: contactId, target },
    timeoutMs: TEST_TIMEOUT_MS,
  } as const;
  try {
    // The request stays outside the session, because a slow contact must not delay uploads.
    await runRelaySession(services, () => Promise.resolve());
    const attempt = await sendRelayRequest(services, request, contactAttemptSchema);
    // The relay has recorded the attempt as the saved contact's latest.
    if (contactId !== undefined) await syncWithRelay(services);
    return attempt;
  } catch (error) {
    if (error instanceof RelayError && error.code === 'rate_limited')
      throw new UserFacingError('Too many messages for now. Try again in a minute.');
    throw error;
  }
}
