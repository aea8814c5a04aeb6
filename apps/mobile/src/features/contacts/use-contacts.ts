import type { Contact } from '@uptime/core/contacts/contact';
import { useEffect, useState } from 'react';

import { queryContacts } from '../../database/tables/contacts';
import { UNSENT_CHANGES_SETTING } from '../../engine/relay/relay-settings';
import { CONTACT_ACTIVITY_SETTING } from '../../engine/relay/sync-contacts';
import { readContacts } from '../../engine/secrets/contact-targets';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import type { ContactStatus } from './contact-status';

export interface ContactEntry {
  contact: Contact;
  status: ContactStatus;
}

async function listIdsWithoutTarget(services: Services): Promise<string[]> {
  return (await readContacts(services))
    .filter(({ target, isUnreadable }) => target === null && !isUnreadable)
    .map(({ contact }) => contact.id);
}

/** Returns undefined while loading. */
export function useContacts(): ContactEntry[] | undefined {
  const services = useServices();
  const contacts = useLiveQuery(queryContacts);
  const activity = useSetting(CONTACT_ACTIVITY_SETTING);
  const unsentChanges = useSetting(UNSENT_CHANGES_SETTING);
  const [missingIds, setMissingIds] = useState<string[]>([]);
  // The keychain cannot be observed. A new target changes the unsent changes or, once uploaded, the activity.
  useEffect(() => {
    listIdsWithoutTarget(services).then(setMissingIds, (error: unknown) =>
      services.crashReporter.reportError(error),
    );
  }, [services, contacts, activity, unsentChanges]);
  if (contacts === undefined || activity === undefined || unsentChanges === undefined) return undefined;

  return contacts.map((contact): ContactEntry => {
    if (missingIds.includes(contact.id)) return { contact, status: { kind: 'target_missing' } };
    const relayContact = activity.contacts.find(({ id }) => id === contact.id);
    if (relayContact === undefined || unsentChanges.some(({ subjectId }) => subjectId === contact.id))
      return { contact, status: { kind: 'unsent' } };
    return { contact, status: { kind: 'active', lastAttempt: relayContact.lastAttempt } };
  });
}
