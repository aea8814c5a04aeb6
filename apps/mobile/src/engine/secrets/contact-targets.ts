import { type Contact, type ContactTarget, contactTargetSchema } from '@uptime/core/contacts/contact';

import { queryContacts } from '../../database/tables/contacts';
import { runReadTransaction } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { readSecret, type SecretEntry } from './secrets';

export interface StoredContact {
  contact: Contact;
  /** Null when the keychain gives no valid entry, as after the restore of a plain export. */
  target: ContactTarget | null;
  /** True when the keychain gave an error. The relay then keeps the target that it has. */
  isUnreadable: boolean;
}

function parseTarget(json: string | null): ContactTarget | null {
  try {
    return contactTargetSchema.parse(JSON.parse(json ?? ''));
  } catch {
    return null;
  }
}

async function readContact(services: Services, contact: Contact): Promise<StoredContact> {
  try {
    const target = parseTarget(await readSecret(services, 'contactTarget', contact.id));
    return { contact, target, isUnreadable: false };
  } catch (error) {
    if (error instanceof KeychainError) return { contact, target: null, isUnreadable: true };
    throw error;
  }
}

/** Reads the rows and their targets in one committed state. */
export function readContacts(services: Services): Promise<StoredContact[]> {
  return runReadTransaction(services.database, async () => {
    const storedContacts: StoredContact[] = [];
    for (const contact of await queryContacts(services.database).fetch())
      storedContacts.push(await readContact(services, contact));
    return storedContacts;
  });
}

export function buildTargetEntry(contactId: string, target: ContactTarget): SecretEntry {
  return { kind: 'contactTarget', ownerId: contactId, value: JSON.stringify(target) };
}
